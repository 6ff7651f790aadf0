import { owedStatus } from '@qiju/core/bills'
import { dayOf } from '@qiju/core/calendar'
import type { BillStatus } from '@qiju/core/model'
import { isOwed, PAYMENT_TRANSITIONS } from '@qiju/core/payments'
import { canMove } from '@qiju/core/transitions'
import { eq, sql } from 'drizzle-orm'

import { rowUpdater } from '@/db/gathered'
import { only } from '@/db/helpers'
import { inForms, reusable } from '@/db/reusable'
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

export type Work<Result> = (locked: LockedBill) => Promise<Result>
/** Call it after the commit: it tells the tenant, and gives the work's result. */
export type Finish<Result> = () => Promise<Result>

const billIds = sql.placeholder('billIds')
const lockingQuery = inForms((skipLocked: boolean) =>
  reusable((db) =>
    db
      .select({ bill: bills, tenantId: contracts.tenantId })
      .from(bills)
      .innerJoin(contracts, eq(contracts.id, bills.contractId))
      .where(sql`${bills.id} = any(${billIds})`)
      .for('no key update', skipLocked ? { of: bills, skipLocked } : { of: bills })
  )
)
const paymentsQuery = reusable((db) =>
  db
    .select()
    .from(payments)
    .where(sql`${payments.billId} = any(${billIds})`)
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

/** `db` is a transaction. Payments are read once their bill is locked, so none is stale. */
export async function lockBills(
  { db, clock, log }: Services,
  billIds: string[],
  { skipLocked = false } = {}
): Promise<LockedBill[]> {
  const found = await lockingQuery(skipLocked)(db, { billIds })
  const allAttempts = await paymentsQuery(db, { billIds })
  return found.map(({ bill, tenantId }) => {
    const attempts = allAttempts.filter(({ billId }) => billId === bill.id)
    return { bill, tenantId, db, clock, log, now: clock.now(), attempts, messages: [] }
  })
}

/** Every change to money goes through here. */
export async function perform<Result>(
  services: Services,
  locked: LockedBill,
  work: Work<Result>
): Promise<Finish<Result>> {
  const { bill, tenantId, messages } = locked
  const wasPaid = bill.status === 'paid'
  const before = tenantsView(locked)
  const result = await work(locked)
  await alignStatus(locked)

  return async () => {
    if (bill.status === 'paid' && !wasPaid) {
      services.realtime.emit(tenantId, 'bill:paid', { billId: bill.id })
    } else if (messages.length > 0 || tenantsView(locked) !== before) {
      services.realtime.emit(tenantId, 'stale', { resources: ['bills'] })
    }
    for (const message of messages) await notify(services, tenantId, message)
    return result
  }
}

/** One transaction, bill first, then word to the tenant. */
export async function withBill<Result>(
  services: Services,
  billId: string,
  work: Work<Result>
): Promise<Result> {
  const finish = await services.db.transaction(async (db) => {
    const [locked] = await lockBills({ ...services, db }, [billId])
    if (!locked) throw notFound('Bill')
    return perform(services, locked, work)
  })
  return finish()
}

type PaymentWork<Result> = (locked: LockedBill, payment: PaymentRow) => Promise<Result>

/** Gives the work the payment as it is now, which may differ from what the caller last read. */
export function onPayment<Result>(id: string, work: PaymentWork<Result>): Work<Result> {
  return (locked) => work(locked, only(locked.attempts.filter((payment) => payment.id === id)))
}

export function withPayment<Result>(
  services: Services,
  { id, billId }: Pick<PaymentRow, 'id' | 'billId'>,
  work: PaymentWork<Result>
): Promise<Result> {
  return withBill(services, billId, onPayment(id, work))
}
