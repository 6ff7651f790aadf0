import { isBillFor } from '@qiju/core/billPlan'
import { formatMoney } from '@qiju/core/money'
import { rentPeriods } from '@qiju/core/rent'
import { and, eq, inArray, sql, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { bills, contracts, type BillRow, type ContractRow } from '@/db/schema'

import type { Alert } from '../alerts'
import { uuidList } from './dueLeases'
import { OWED_STATUSES } from './queries'
import { termsOf } from './store'

const lastDay = sql`least(${contracts.endDate}, ${contracts.terminatedOn})`

function isPastLeaseEnd(contractIds: string[]): SQL {
  return sql`${bills.contractId} = any(${uuidList(contractIds)})
    and ${contracts.id} = ${bills.contractId}
    and case ${bills.type}
      when 'rent' then ${bills.periodEnd} > ${lastDay}
      when 'deposit' then ${lastDay} < ${contracts.startDate}
      when 'service' then false
      else coalesce(
        ${bills.meteredUntil} > (${lastDay} + 1)::timestamp at time zone 'Asia/Shanghai',
        ${bills.periodStart} > ${lastDay})
    end`
}

function overpaid(bill: BillRow, contract: ContractRow, now: Date): Alert {
  const terms = termsOf(contract, now)
  const parts = [
    `The ${bill.type} bill ${bill.id} for ${bill.periodStart} to ${bill.periodEnd} was paid`,
    `(${formatMoney(bill.amountCents)}), but the lease's last day is ${terms.endDate}.`
  ]
  if (bill.basis?.kind === 'rent') {
    const period = rentPeriods(terms).find((candidate) => isBillFor(candidate, bill))
    const owedCents = period ? period.amountCents - bill.basis.billedBeforeCents : 0
    parts.push(`${formatMoney(bill.amountCents - owedCents)} of it is for later days.`)
  }
  return {
    kind: 'paid_past_lease_end',
    subject: `${bill.id} ${terms.endDate}`,
    detail: parts.join(' ')
  }
}

/**
 * Voids what is owed for days after a lease's end, so that the run bills the right days in its
 * place. Money already paid for such days is the operator's to return.
 */
export async function withdrawPastLeaseEnd(
  tx: Database,
  contractIds: string[],
  now: Date
): Promise<{ voided: BillRow['contractId'][]; alerts: Alert[] }> {
  if (contractIds.length === 0) return { voided: [], alerts: [] }
  const voided = await tx
    .update(bills)
    .set({ status: 'void', superseded: true })
    .from(contracts)
    .where(and(isPastLeaseEnd(contractIds), inArray(bills.status, OWED_STATUSES)))
    .returning({ contractId: bills.contractId })
  // Read after the voiding, so a bill that is paid at this very moment is one or the other.
  const paid = await tx
    .select()
    .from(bills)
    .innerJoin(contracts, isPastLeaseEnd(contractIds))
    .where(eq(bills.status, 'paid'))
  return {
    voided: voided.map(({ contractId }) => contractId),
    alerts: paid.map((row) => overpaid(row.bills, row.contracts, now))
  }
}
