import { addMs } from '@qiju/core/calendar'
import { EXPIRY_MARGIN_MS, queryGapMs, retryGapMs, STUCK_AFTER_MS } from '@qiju/core/payments'
import { and, eq } from 'drizzle-orm'

import { payments, type PaymentRow } from '@/db/schema'
import { ProviderError, type QueryResult } from '@/gateways/payments/provider'
import type { Services } from '@/services'

import { raise, resolve } from '../alerts'
import { changePayment, withPayment, type LockedBill } from './lockedBill'
import { hold } from './money'
import { ask } from './record'
import { noteRefundElsewhere } from './refunds'

type Answer = QueryResult | ProviderError

export function isToBeClosed(payment: PaymentRow, now: Date): boolean {
  return payment.status !== 'created' || payment.closeReason !== null || now >= payment.expiresAt
}

/** Query; and for an order that is to be closed, close and query again. */
async function askProvider(services: Services, payment: PaymentRow): Promise<Answer> {
  const { db, clock, providers } = services
  const provider = providers[payment.channel]
  const query = (): Promise<Answer> => ask(db, payment, 'query', provider.query(payment.outTradeNo))

  const first = await query()
  if (first instanceof ProviderError || !isToBeClosed(payment, clock.now())) return first
  const mayBeOpen =
    first.state === 'unpaid' || (first.state === 'not_found' && payment.status === 'created')
  if (!mayBeOpen) return first
  const closing = await ask(db, payment, 'close', provider.close(payment.outTradeNo))
  return closing instanceof ProviderError ? closing : query()
}

export function endPayment(
  locked: LockedBill,
  payment: PaymentRow,
  nextCheckAt: Date | null
): Promise<void> {
  if (payment.status !== 'created') return changePayment(locked, payment, { nextCheckAt })
  const closeReason = payment.closeReason ?? 'expired'
  const status = closeReason === 'failed' || closeReason === 'not_placed' ? 'failed' : 'closed'
  return changePayment(locked, payment, { status, closeReason, nextCheckAt })
}

function nextQueryAt({ launchedAt, createdAt, expiresAt }: PaymentRow, now: Date): Date {
  const next = addMs(now, queryGapMs(now.getTime() - (launchedAt ?? createdAt).getTime()))
  return now < expiresAt && expiresAt < next ? expiresAt : next
}

async function retryLater(locked: LockedBill, payment: PaymentRow, cause: string): Promise<void> {
  const { now } = locked
  const failedChecks = payment.failedChecks + 1
  const nextCheckAt = addMs(now, retryGapMs(failedChecks))
  await changePayment(locked, payment, { failedChecks, nextCheckAt })
  if (failedChecks > 1 && now >= addMs(payment.expiresAt, STUCK_AFTER_MS)) {
    await raise(locked, {
      kind: 'no_answer',
      subject: payment.outTradeNo,
      detail: `The provider has not said how this expired order ended (${cause}).`
    })
  }
}

/** An Alipay order that has no trade can still be paid, so it is watched until that is past. */
function noteNoTrade(locked: LockedBill, payment: PaymentRow): Promise<void> {
  const { now } = locked
  if (now >= addMs(payment.expiresAt, EXPIRY_MARGIN_MS)) return endPayment(locked, payment, null)
  const nextCheckAt = nextQueryAt(payment, now)
  const mayEndNow = payment.closeReason && (payment.channel === 'alipay' || !payment.launchedAt)
  return mayEndNow
    ? endPayment(locked, payment, nextCheckAt)
    : changePayment(locked, payment, { nextCheckAt })
}

async function applyAnswer(locked: LockedBill, payment: PaymentRow, answer: Answer): Promise<void> {
  if (payment.status === 'succeeded' || payment.isReturned) {
    return changePayment(locked, payment, { nextCheckAt: null })
  }
  if (answer instanceof ProviderError) return retryLater(locked, payment, answer.code)
  const isUnpaid = answer.state === 'unpaid' || answer.state === 'not_found'
  // A slow answer can be older than the one that found the money.
  if (isUnpaid && payment.heldAt) return retryLater(locked, payment, answer.state)
  if (answer.state === 'unpaid' && isToBeClosed(payment, locked.now)) {
    return retryLater(locked, payment, 'still open')
  }
  if (payment.failedChecks > 0) {
    await changePayment(locked, payment, { failedChecks: 0 })
    await resolve(locked, payment.outTradeNo, 'no_answer')
  }

  switch (answer.state) {
    case 'paid':
      return hold(locked, payment, answer)
    case 'refunded':
      return noteRefundElsewhere(locked, payment)
    case 'closed':
      return payment.heldAt
        ? noteRefundElsewhere(locked, payment)
        : endPayment(locked, payment, null)
    case 'not_found':
      return noteNoTrade(locked, payment)
    case 'unpaid':
      return changePayment(locked, payment, { nextCheckAt: nextQueryAt(payment, locked.now) })
  }
}

/** Brings a payment in line with the provider. False if the provider gave no answer. */
export async function checkPayment(services: Services, payment: PaymentRow): Promise<boolean> {
  const askedAt = services.clock.now()
  const answer = await askProvider(services, payment)
  await withPayment(services, payment, (locked, current) => {
    // "No trade" proves an order dead only if it was asked after the margin, not merely read then.
    const isNoTrade = !(answer instanceof ProviderError) && answer.state === 'not_found'
    return applyAnswer(isNoTrade ? { ...locked, now: askedAt } : locked, current, answer)
  })
  return !(answer instanceof ProviderError)
}

/** Checks a bill's open order now, rather than at the next sweep. False if there was no answer. */
export async function checkOpenPayment(services: Services, billId: string): Promise<boolean> {
  const [open] = await services.db
    .select()
    .from(payments)
    .where(and(eq(payments.billId, billId), eq(payments.status, 'created')))
  return !open || checkPayment(services, open)
}
