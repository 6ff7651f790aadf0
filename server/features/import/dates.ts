import { addDays, dayOf, type Day } from '@qiju/core/calendar'
import { formatISO } from 'date-fns/formatISO'
import { isValid } from 'date-fns/isValid'
import { parse } from 'date-fns/parse'

import { ValueError } from '@/lib/typed/error'
import { calendarDay, inOurCentury, numbersIn, yearFirstDay } from '@/lib/typed/yearFirst'

import { complain, quoted } from './problems'
import type { Sheet } from './sheet'

const EXCEL_DAY_ZERO = '1899-12-30'
const WITH_ZONE = /^(\d{4})-(\d\d)-(\d\d)T[\d:.]+(Z|[+-]\d\d:?\d\d)$/
const TIME_OF_DAY = /[T ]\d{1,2}:\d\d(:[\d.]+)?( ?[AP]M)?$/i
const YEAR_LAST = /^(\d\d?)[-/.](\d\d?)[-/.](\d{4})$/
const NOW = /^((随时|即时|立即|即日起?)可?(入住|租)?|现房|now|immediate(ly)?)$/i
const NAMED_MONTHS = ['d MMMM yy', 'd MMMM yyyy', 'MMMM d yyyy']
const ADVICE = 'write it year first, as in 2027-03-15'

/** Stands for 随时入住 until the unit is known. */
export const AT_ONCE = 'at once'

/** A date such as 1/2/2027, which only the rest of its column can settle. */
export interface YearLastDate {
  cell: string
  dayFirst: Day | null
  monthFirst: Day | null
}

function spelledDay(text: string): Day | YearLastDate {
  const zoned = WITH_ZONE.exec(text)
  if (zoned && isValid(new Date(text))) {
    calendarDay(...numbersIn(zoned))
    return dayOf(new Date(text))
  }
  // A date cell whose format was lost shows Excel's count of days.
  if (/^\d{5}(\.0+)?$/.test(text)) return addDays(EXCEL_DAY_ZERO, Number(text))

  const date = text.replace(TIME_OF_DAY, '')
  const yearFirst = yearFirstDay(date)
  if (yearFirst) return yearFirst

  const yearLast = YEAR_LAST.exec(date)
  if (yearLast) {
    const [first, second, year] = numbersIn(yearLast)
    const reading = (month: number, day: number): Day | null =>
      month > 12 && day <= 12 ? null : calendarDay(year, month, day)
    return { cell: text, dayFirst: reading(second, first), monthFirst: reading(first, second) }
  }

  const words = date.replace(/[\s,.-]+/g, ' ')
  const named = NAMED_MONTHS.map((form) => parse(words, form, new Date(2050, 0))).find(isValid)
  if (!named) throw new ValueError(`is not a date; ${ADVICE}`)
  return formatISO(named, { representation: 'date' })
}

export function readDay(cell: string): Day | YearLastDate {
  if (NOW.test(cell)) return AT_ONCE
  const date = spelledDay(cell.normalize('NFKC'))
  inOurCentury(typeof date === 'string' ? date : (date.dayFirst ?? date.monthFirst)!)
  return date
}

/** Reads year-last dates in the one order that fits all of them, as 15/3/2027 proves day first. */
export function settleDates(sheet: Sheet): void {
  const open = sheet.rows.flatMap(({ line, values }) =>
    typeof values.availableFrom === 'object' ? [{ line, values, date: values.availableFrom }] : []
  )
  const orders = (['dayFirst', 'monthFirst'] as const).filter((order) =>
    open.every(({ date }) => date[order])
  )
  for (const { line, values, date } of open) {
    const { cell, dayFirst, monthFirst } = date
    if (orders.length === 1) values.availableFrom = date[orders[0]!]!
    else if (!dayFirst || !monthFirst || dayFirst === monthFirst) {
      values.availableFrom = (dayFirst ?? monthFirst)!
    } else {
      const cause = `${quoted(cell)} could be day first or month first; ${ADVICE}`
      complain(sheet, line, 'availableFrom', cause)
    }
  }
}
