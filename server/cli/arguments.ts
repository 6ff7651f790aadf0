// Days, amounts and counts as an operator types them, read as a sheet's cells are.
import { formatMoney } from '@qiju/core/money'
import { z } from 'zod'

import { inDigits, MAX_YUAN, readYuan } from '@/lib/typed/numbers'
import { ValueError } from '@/lib/typed/error'
import { inOurCentury, yearFirstDay } from '@/lib/typed/yearFirst'

function typedAs<Value>(
  read: (text: string) => Value | null,
  message: string
): z.ZodType<Value, string> {
  return z.string().transform((typed, context) => {
    try {
      const value = read(typed.normalize('NFKC').trim())
      if (value !== null) return value
    } catch (error) {
      if (!(error instanceof ValueError)) throw error
    }
    context.addIssue({ code: 'custom', message })
    return z.NEVER
  })
}

export const typedDay = typedAs((text) => {
  const day = yearFirstDay(text)
  return day && inOurCentury(day)
}, 'Expected a day such as 2027-03-15')

/** As cents. Here 32,00 is more likely a slip for 3,200 than a decimal comma. */
export const typedYuan = typedAs(
  (text) => (/,\d\d?(?!\d)/.test(text) ? null : readYuan(text, 0)),
  `Expected yuan such as 3200.00, up to ${formatMoney(MAX_YUAN * 100)}`
)

export const typedPrice = typedYuan.refine((cents) => cents > 0, 'Expected more than 0')

/** From 1: 12, １２, 十二 or 12个月. */
export function typedCount(most: number): z.ZodType<number, string> {
  return typedAs((text) => {
    const count = Number(/^(\d+)(?:个?月|[个人位])?$/.exec(inDigits(text))?.[1])
    return count >= 1 && count <= most ? count : null
  }, `Expected a whole number from 1 to ${most}`)
}

/** One of a few terms, or the Chinese for it. */
export function typedChoice<Term extends string>(
  chinese: Record<Term, string>
): z.ZodType<Term, string> {
  const terms = Object.keys(chinese) as Term[]
  return typedAs(
    (text) => terms.find((term) => [term, chinese[term]].includes(text.toLowerCase())) ?? null,
    `Expected one of ${terms.join(', ')}`
  )
}

export const typedId = z
  .string()
  .trim()
  .toLowerCase()
  .pipe(z.guid('Expected a whole id, as qiju prints it'))
