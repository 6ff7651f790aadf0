import { owedStatus } from '@qiju/core/bills'
import { dayOf } from '@qiju/core/calendar'
import { and, eq, inArray } from 'drizzle-orm'

import { brokenConstraint, only } from '@/db/helpers'
import { bills, contracts, type BillRow, type ContractRow } from '@/db/schema'
import { notFound, refusal } from '@/lib/errors'
import type { Services } from '@/services'

import { checkOpenPayment } from '../payments/closing'
import { OWED_STATUSES } from './queries'

type Entry = Pick<
  BillRow,
  'type' | 'amountCents' | 'periodStart' | 'periodEnd' | 'dueDate' | 'note'
>

export async function addBill(
  { db, clock, realtime }: Services,
  contract: ContractRow,
  entry: Entry
): Promise<BillRow> {
  const createdAt = clock.now()
  const status = owedStatus(entry.dueDate, dayOf(createdAt))
  const added = await db
    .insert(bills)
    .values({ ...entry, contractId: contract.id, status, createdAt })
    .returning()
    .catch((error: unknown) => {
      if (brokenConstraint(error) !== 'bills_one_for_a_period') throw error
      const message = `The lease already has a ${entry.type} bill from ${entry.periodStart}`
      throw refusal('bill_exists', message)
    })
  realtime.emit(contract.tenantId, 'stale', { resources: ['bills'] })
  return only(added)
}

/** Waives a bill for good, and closes its open order. Voiding a void bill changes nothing. */
export async function voidBill(services: Services, billId: string): Promise<BillRow> {
  const { db, realtime } = services
  await db
    .update(bills)
    .set({ status: 'void' })
    .where(and(eq(bills.id, billId), inArray(bills.status, OWED_STATUSES)))
  const [found] = await db
    .select({ bill: bills, tenantId: contracts.tenantId })
    .from(bills)
    .innerJoin(contracts, eq(contracts.id, bills.contractId))
    .where(eq(bills.id, billId))
  if (!found) throw notFound('Bill')
  if (found.bill.status === 'paid') throw refusal('bill_paid', 'A paid bill cannot be voided')
  realtime.emit(found.tenantId, 'stale', { resources: ['bills'] })
  await checkOpenPayment(services, billId)
  return found.bill
}
