import { nextUsageLook, nextUsagePeriod, planRent, usageDraft } from '@qiju/core/billPlan'
import type { UsagePeriod } from '@qiju/core/billPlan'
import type { BillDraft } from '@qiju/core/bills'
import { addDays, dayOf, earlierDay, endOf, instantAt, type Day } from '@qiju/core/calendar'
import { METER_KINDS, type MeterKind } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import type { Metered } from '@qiju/core/usage'

import type { MeterSpan } from '../usage/meters'
import type { Alert } from '../alerts'
import type { DueLease, Progress } from './dueLeases'
import type { NewBill } from './store'

/** All that the amount's column holds. Only a mistyped price comes near it. */
const MAX_BILL_CENTS = 2 ** 31 - 1

/** A finished period of water and electricity, and the readings that it needs. */
export interface UsageWork {
  period: UsagePeriod
  spans: MeterSpan[]
  /** From the lease's start to its first billed reading, for readings that came after that bill. */
  earlier: MeterSpan[]
}

export const spansOf = ({ spans, earlier }: UsageWork): MeterSpan[] => [...spans, ...earlier]

export interface LeasePlan {
  bills: NewBill[]
  progress: Progress
  alerts: Alert[]
}

/** Where the lease's last bill of this kind left off. A waived bill counts, a superseded one not. */
function accountedUntil(lease: DueLease, kind: MeterKind, period: UsagePeriod): number {
  const bills = lease.bills.filter((bill) => bill.type === kind)
  const marks = bills
    .filter((bill) => !bill.superseded && bill.periodStart <= period.periodEnd)
    .map((bill) => bill.meteredUntil ?? endOf(bill.periodEnd).getTime())
  const saved = lease.progress.meteredUntil[kind] ?? 0
  // After a backdated termination, only what its superseded bills held is owed again.
  const outlivesLease = saved > endOf(lease.terms.endDate).getTime()
  const reopened = outlivesLease ? bills.filter((bill) => bill.superseded) : []
  return Math.max(Math.min(saved, ...reopened.map((bill) => bill.meteredFrom)), ...marks)
}

/** One month at most, which bounds memory. A lease that is further behind is claimed again. */
export function usageWorkOf(lease: DueLease, today: Day): UsageWork | null {
  const period = nextUsagePeriod(lease.terms, lease.progress.usageThrough, today)
  if (!period || period.billedOn > today) return null
  const since = instantAt(lease.terms.startDate).getTime()
  const until = endOf(period.periodEnd).getTime()
  const spans = METER_KINDS.map((kind) => {
    const from = accountedUntil(lease, kind, period)
    return { unitId: lease.unitId, kind, since, from, until }
  })
  const earlier = spans.flatMap((span) => {
    const first = lease.progress.meteredFrom[span.kind]
    // A span that opens at the lease's start takes in those readings itself.
    const hasGap = first !== null && first > since && span.from > 0
    return hasGap ? [{ ...span, from: since, until: Math.min(first, until) }] : []
  })
  return { period, spans, earlier }
}

function noTariff({ buildingId }: DueLease, kind: MeterKind, period: UsagePeriod): Alert {
  const month = period.periodEnd.slice(0, 7)
  return {
    kind: 'no_tariff',
    subject: `${buildingId} ${kind} ${month}`,
    detail: `Building ${buildingId} has no ${kind} tariff. Its usage in ${month} waits for the first bill after it has one.`
  }
}

function tooLarge({ contractId, type, periodStart, periodEnd, amountCents }: NewBill): Alert {
  return {
    kind: 'amount_too_large',
    subject: `${contractId} ${type} ${periodStart}`,
    detail: `Contract ${contractId} was not billed ${formatMoney(amountCents)} of ${type} for ${periodStart} to ${periodEnd}. Enter the right amount.`
  }
}

function meterJumped({ contractId, type, periodStart, periodEnd }: NewBill): Alert {
  return {
    kind: 'meter_jumped',
    subject: `${contractId} ${type} ${periodStart}`,
    detail: `The ${type} readings of contract ${contractId} fell or leapt, and ${periodStart} to ${periodEnd} was billed as for a replaced meter. If none was replaced, check that bill and those next to it.`
  }
}

/** Plans a lease's bills, given what its meters counted over the spans of its usage work. */
export function planLease(
  lease: DueLease,
  work: UsageWork | null,
  counts: (Metered | null)[],
  today: Day
): LeasePlan {
  const { terms, progress } = lease
  const rent = planRent(terms, progress.rentThrough, lease.bills, today)
  const drafts: BillDraft[] = rent.drafts
  const alerts: Alert[] = []
  const meteredFrom = { ...progress.meteredFrom }
  const meteredUntil = { ...progress.meteredUntil }

  work?.spans.forEach(({ kind, from }, index) => {
    const metered = counts[index]
    const price = lease.prices[kind]
    meteredUntil[kind] = from || null
    if (!metered?.used) return
    if (price === null) return void alerts.push(noTariff(lease, kind, work.period))
    const draft = usageDraft(kind, work.period, metered, price)
    if (draft) drafts.push(draft)
    // Too little to cost a cent is carried forward; what was free is not.
    if (draft || price === 0) meteredUntil[kind] = Date.parse(metered.lastReading.readAt)
    if (from === 0) meteredFrom[kind] = draft && Date.parse(metered.firstReading.readAt)
  })

  work?.earlier.forEach(({ kind, until }, index) => {
    const metered = counts[work.spans.length + index]
    const price = lease.prices[kind]
    if (!metered?.used) return
    if (price === null) return void alerts.push(noTariff(lease, kind, work.period))
    const days = {
      periodStart: terms.startDate,
      periodEnd: earlierDay(dayOf(new Date(until)), terms.endDate)
    }
    const draft = usageDraft(kind, { ...work.period, ...days }, metered, price)
    if (draft) drafts.push(draft)
    if (draft || price === 0) meteredFrom[kind] = Date.parse(metered.firstReading.readAt)
  })

  const usageThrough = work?.period.periodEnd ?? progress.usageThrough
  const awaitsTariff = alerts.some(({ kind }) => kind === 'no_tariff')
  const usageOn =
    nextUsageLook(terms, usageThrough, today) ?? (awaitsTariff ? addDays(today, 1) : null)
  const nextOn =
    rent.nextOn && usageOn ? earlierDay(rent.nextOn, usageOn) : (rent.nextOn ?? usageOn)
  const { contractId } = progress
  const bills: NewBill[] = []
  for (const draft of drafts) {
    const bill = { ...draft, contractId }
    if (bill.amountCents > MAX_BILL_CENTS) alerts.push(tooLarge(bill))
    else bills.push(bill)
    if (bill.basis?.kind === 'usage' && bill.basis.meterReplaced) alerts.push(meterJumped(bill))
  }
  return {
    bills,
    progress: {
      contractId,
      nextOn,
      rentThrough: rent.rentThrough,
      usageThrough,
      meteredFrom,
      meteredUntil
    },
    alerts
  }
}
