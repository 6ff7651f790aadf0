import type { Bill } from '@qiju/core/api/bills'
import { addDays, addMonths, firstOfMonth } from '@qiju/core/calendar'
import { useTranslation } from 'react-i18next'

import { useFormat } from '@/lib/format'

interface BillWording {
  name: (bill: Pick<Bill, 'type' | 'note'>) => string
  period: (bill: Pick<Bill, 'periodStart' | 'periodEnd'>) => string
  /** When it is due, or was paid. */
  when: (bill: Pick<Bill, 'dueDate' | 'paidAt'>) => string
}

export function useBillWording(): BillWording {
  const { t } = useTranslation('bills')
  const { shortDay, month, range } = useFormat()
  return {
    name: ({ type, note }) => [t(`types.${type}`), note].filter(Boolean).join(' · '),
    period: ({ periodStart: start, periodEnd: end }) => {
      if (start === end) return shortDay(start)
      if (start === firstOfMonth(start) && addDays(end, 1) === addMonths(start, 1))
        return month(start)
      const spansYears = start.slice(0, 4) !== end.slice(0, 4)
      return spansYears ? range(start, end) : `${shortDay(start)} – ${shortDay(end)}`
    },
    when: ({ dueDate, paidAt }) =>
      t(paidAt ? 'paidOn' : 'due', { day: shortDay(paidAt ?? dueDate) })
  }
}
