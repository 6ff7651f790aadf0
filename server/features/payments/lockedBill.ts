import { owedStatus } from '@qiju/core/bills'
import { dayOf } from '@qiju/core/calendar'
import type { BillStatus } from '@qiju/core/model'
import { isOwed, PAYMENT_TRANSITIONS } from '@qiju/core/payments'
import { canMove } from '@qiju/core/transitions'
import { eq, sql } from 'drizzle-orm'

import { only } from '@/db/helpers'
import { reusable, rowUpdater } from '@/db/reusable'
import { bills, contracts, payments, type BillRow, type PaymentRow } from '@/db/schema'
import { notify, type Message } from '@/features/notices/notify'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

import { presentPayment } from './attempts'

/** A bill and its payments, which nothing else can change until the work ends. */
export interface LockedBill extends Pick<Services, 'db' | 'clock' | 'log'> {
  now: Date
  bill: BillRow
  tenantId: string
  attempts: PaymentRow[]
  /** Sent to the tenant after the commit. */
  messages: Message[]
}

const lockBill = reusable((db) =>
  db
    .select({ bill: bills, tenantId: contracts.tenantId })
    .from(bills)
    .innerJoin(contracts, eq(contracts.id, bills.contractId))
    .where(eq(bills.id, sql.placeholder('billId')))
    .for('no key update', { of: bills })
)
const paymentsOfBill = reusable((db) =>
  db
    .select()
    .from(payments)
    .where(eq(payments.billId, sql.placeholder('billId')))
)
const updateBill = rowUpdater(bills)
const updatePayment = rowUpdater(payments)

export function openAttempt({ attempts }: LockedBill): PaymentRow | undefined {
  return attempts.find(({ status }) => status === 'created')
}

/** A settled payment counts even if the console has since changed the bill's status. */
export function isPaid({ bill, attempts }: LockedBill): boolean {
  return bill.status === 'paid' || attempts.some((one) => presentPayment(one).settledBill)
}

export async function changePayment(
  { db }: LockedBill,
  payment: PaymentRow,
  changes: Partial<Omit<PaymentRow, 'serial'>>
): Promise<void> {
  const { status = payment.status } = changes
  if (status !== payment.status && !canMove(PAYMENT_TRANSITIONS, payment.status, status)) {
    throw new Error(`A payment cannot go from ${payment.status} to ${status}`)
  }
  await updatePayment(db, { ...changes, id: payment.id })
  Object.assign(payment, changes)
}

export async function changeBill(
  { db, bill }: LockedBill,
  changes: { status: BillStatus; paidAt?: Date }
): Promise<void> {
  await updateBill(db, { ...changes, id: bill.id })
  Object.assign(bill, changes)
}

/** A bill that is owed is `paying` exactly while it has an open payment. */
async function alignStatus(locked: LockedBill): Promise<void> {
  const { bill, now } = locked
  const isPaying = openAttempt(locked) !== undefined
  if (!isOwed(bill.status) || isPaying === (bill.status === 'paying')) return
  const payable = owedStatus(bill.dueDate, dayOf(now))
  await changeBill(locked, { status: isPaying ? 'paying' : payable })
}

function tenantsView({ bill, attempts }: LockedBill): string {
  return JSON.stringify([bill.status, attempts.map((payment) => presentPayment(payment))])
}

/** Every change to money goes through here: one transaction, bill first, then word to the tenant. */
export async function withBill<Result>(
  services: Services,
  billId: string,
  work: (locked: LockedBill) => Promise<Result>
): Promise<Result> {
  const { clock, log, realtime } = services
  const { locked, result, wasPaid, hasChanged } = await services.db.transaction(async (db) => {
    const [found] = await lockBill(db, { billId })
    if (!found) throw notFound('Bill')
    const attempts = await paymentsOfBill(db, { billId })
    const locked = { ...found, db, clock, log, now: clock.now(), attempts, messages: [] }
    const wasPaid = found.bill.status === 'paid'
    const before = tenantsView(locked)
    const result = await work(locked)
    await alignStatus(locked)
    return { locked, result, wasPaid, hasChanged: tenantsView(locked) !== before }
  })

  const { bill, tenantId, messages } = locked
  if (bill.status === 'paid' && !wasPaid) {
    realtime.emit(tenantId, 'bill:paid', { billId: bill.id })
  } else if (hasChanged || messages.length > 0) {
    realtime.emit(tenantId, 'stale', { resources: ['bills'] })
  }
  for (const message of messages) await notify(services, tenantId, message)
  return result
}

/** Gives the work the payment as it is now, which may differ from what the caller last read. */
export function withPayment<Result>(
  services: Services,
  { id, billId }: Pick<PaymentRow, 'id' | 'billId'>,
  work: (locked: LockedBill, payment: PaymentRow) => Promise<Result>
): Promise<Result> {
  return withBill(services, billId, (locked) =>
    work(locked, only(locked.attempts.filter((payment) => payment.id === id)))
  )
}
