import { dayOf } from '@qiju/core/calendar'

import type { Services } from '@/services'

import { raise } from '../alerts'
import { readMeters } from '../usage/meters'
import { claimDueLeases, loadLeases, saveProgress } from './dueLeases'
import { withdrawPastLeaseEnd } from './leaseEnd'
import { planLease, spansOf, usageWorkOf } from './leasePlan'
import { saveBills } from './store'

const LEASES_IN_A_BATCH = 500
/** One batch is planned while the database reads and writes the others. */
export const BATCHES_AT_ONCE = 3

export interface BatchResult {
  made: number
  voided: number
  /** The tenants whose bills changed. */
  tenantIds: string[]
}

/** Bills one batch of leases in one transaction. Null when none is left to claim. */
export function billBatch(services: Services): Promise<BatchResult | null> {
  return services.db.transaction(async (tx) => {
    const now = services.clock.now()
    const today = dayOf(now)
    const { ids, changedIds } = await claimDueLeases(tx, now, LEASES_IN_A_BATCH)
    if (ids.length === 0) return null

    const withdrawn = await withdrawPastLeaseEnd(tx, changedIds, now)
    const leases = await loadLeases(tx, ids, now)
    const works = leases.map((lease) => usageWorkOf(lease, today))
    const spans = works.flatMap((work) => (work ? spansOf(work) : []))
    const counts = await readMeters(tx, spans, now)
    const plans = leases.map((lease, index) => {
      const work = works[index] ?? null
      return planLease(lease, work, counts.splice(0, work ? spansOf(work).length : 0), today)
    })

    const bills = plans.flatMap((plan) => plan.bills)
    const made = await saveBills(tx, bills, now)
    await saveProgress(
      tx,
      plans.map((plan) => plan.progress)
    )
    const alerts = [...withdrawn.alerts, ...plans.flatMap((plan) => plan.alerts)]
    await raise({ ...services, db: tx }, ...alerts)

    const changed = new Set([...withdrawn.voided, ...bills.map((bill) => bill.contractId)])
    const tenantIds = leases
      .filter((lease) => changed.has(lease.progress.contractId))
      .map((lease) => lease.tenantId)
    return { made, voided: withdrawn.voided.length, tenantIds }
  })
}

/** Makes every bill that should exist by now. Instances that run at once share the leases out. */
export async function runBills(services: Services): Promise<Omit<BatchResult, 'tenantIds'>> {
  const totals = { made: 0, voided: 0 }
  const billNext = async (): Promise<boolean> => {
    const batch = await billBatch(services)
    if (!batch) return false
    totals.made += batch.made
    totals.voided += batch.voided
    services.realtime.emit(batch.tenantIds, 'stale', { resources: ['bills'] })
    return true
  }
  const drain = async (): Promise<void> => {
    while (await billNext());
  }
  if (await billNext()) await Promise.all(Array.from({ length: BATCHES_AT_ONCE }, drain))
  return totals
}
