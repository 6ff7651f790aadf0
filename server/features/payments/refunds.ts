import { addMs } from '@qiju/core/calendar'
import { formatMoney } from '@qiju/core/money'
import {
  REFUND_TRANSITIONS,
  retryGapMs,
  STUCK_AFTER_MS,
  type RefundReason,
  type RefundStatus
} from '@qiju/core/payments'
import { canMove } from '@qiju/core/transitions'
import { and, eq } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { only } from '@/db/helpers'
import { payments, refunds, type PaymentRow, type RefundRow } from '@/db/schema'
import { ProviderError, type RefundSendResult } from '@/gateways/payments/provider'
import type { Services } from '@/services'

import { raise, raiseOrReword, resolve } from '../alerts'
import { isCurrentRefund } from './attempts'
import { changePayment, withPayment, type LockedBill } from './lockedBill'
import { refundedMessage } from './messages'
import { newNumber } from './numbers'
import { ask } from './record'

type Progress = RefundSendResult | ProviderError
type Answer = Progress | 'refunded_elsewhere'

/** Shown to the payer in the wallet. */
const REASON_TEXTS: Record<RefundReason, string> = {
  duplicate: '重复支付',
  void: '账单已作废',
  bill_changed: '账单金额已调整',
  operator: '支付未入账'
}

/** Only writes the refund down, in the transaction that decided on it. The sweep sends it. */
export async function startRefund(
  locked: LockedBill,
  payment: PaymentRow,
  reason: RefundReason
): Promise<void> {
  const { db, now } = locked
  await db.insert(refunds).values({
    paymentId: payment.id,
    outRefundNo: newNumber('R', now),
    amountCents: payment.receivedCents ?? payment.amountCents,
    reason,
    createdAt: now,
    nextTryAt: now
  })
  await resolve(locked, payment.outTradeNo, 'no_callback')
}

export async function refundOf(db: Database, paymentId: string): Promise<RefundRow | undefined> {
  const [refund] = await db
    .select()
    .from(refunds)
    .where(and(eq(refunds.paymentId, paymentId), isCurrentRefund))
  return refund
}

/** The merchant refunded it in the provider's console, so a late callback must not count. */
export async function noteRefundElsewhere(locked: LockedBill, payment: PaymentRow): Promise<void> {
  await changePayment(locked, payment, {
    status: payment.status === 'created' ? 'closed' : payment.status,
    closeReason: 'refunded',
    isReturned: true,
    nextCheckAt: null
  })
  await resolve(locked, payment.outTradeNo, 'no_callback', 'refund_stuck')
  await raise(locked, {
    kind: 'refunded_elsewhere',
    subject: payment.outTradeNo,
    detail: 'The provider shows a refund that Qiju did not make. Check that it was in full.'
  })
}

/** Stops following a refund that returned no money, because another takes its place. */
export async function dropRefund({ db }: LockedBill, { id }: RefundRow): Promise<void> {
  await db.update(refunds).set({ status: 'failed', nextTryAt: null }).where(eq(refunds.id, id))
}

/** One refund number refunds once, so sending it again is always safe. */
async function askProvider(
  { db, providers }: Services,
  payment: PaymentRow,
  { outRefundNo, amountCents, reason, tries }: RefundRow
): Promise<Answer> {
  const provider = providers[payment.channel]
  const reference = { outTradeNo: payment.outTradeNo, outRefundNo }
  async function progressSoFar(): Promise<Progress | null> {
    const known = await ask(db, payment, 'refund_query', provider.queryRefund(reference))
    return known instanceof ProviderError || known.state !== 'not_found' ? known : null
  }

  const known = tries > 0 ? await progressSoFar() : null
  if (known) return known
  const amounts = { refundCents: amountCents, totalCents: amountCents }
  const request = { ...reference, ...amounts, reason: REASON_TEXTS[reason] }
  const sent = await ask(db, payment, 'refund', provider.refund(request))
  if (sent instanceof ProviderError || sent.state !== 'not_refundable') return sent

  const order = await ask(db, payment, 'query', provider.query(payment.outTradeNo))
  if (order instanceof ProviderError || order.state !== 'refunded') return sent
  // Asked last, in case the order's refund is ours, sent by another instance just now.
  return (await progressSoFar()) ?? 'refunded_elsewhere'
}

function statusAfter({ status }: RefundRow, answer: Progress): RefundStatus {
  if (answer instanceof ProviderError || answer.state === 'not_refundable') return status
  const told = answer.state === 'abnormal' ? 'processing' : answer.state
  return canMove(REFUND_TRANSITIONS, status, told) ? told : status
}

/** Why an unfinished refund needs a person, if it does yet. */
function troubleOf(answer: Progress, payment: PaymentRow, isLate: boolean): string | null {
  if (answer instanceof ProviderError) {
    if (answer.outcome === 'refused')
      return `is refused (${answer.message}). The server retries it.`
    return isLate ? `is not confirmed (${answer.code}).` : null
  }
  switch (answer.state) {
    case 'not_refundable':
      return `is refused (${answer.code}). If a part was refunded in the provider's console, refund the rest there.`
    case 'abnormal':
      return "cannot reach the payer's card. Finish it in the provider's console."
    case 'failed':
      return `failed. To send a new one, run: qiju refund ${payment.outTradeNo}`
    default:
      return isLate ? 'is still under way.' : null
  }
}

async function applyAnswer(
  locked: LockedBill,
  payment: PaymentRow,
  refund: RefundRow,
  answer: Answer
): Promise<void> {
  const { db, now } = locked
  if (answer === 'refunded_elsewhere') {
    await dropRefund(locked, refund)
    return noteRefundElsewhere(locked, payment)
  }
  const status = statusAfter(refund, answer)
  const tries = refund.tries + 1
  const timing =
    status === 'succeeded'
      ? { refundedAt: now, nextTryAt: null }
      : // Alipay asks for 10 s between a refund and its query.
        { nextTryAt: addMs(now, retryGapMs(tries + 1)) }
  await db
    .update(refunds)
    .set({ status, tries, ...timing })
    .where(eq(refunds.id, refund.id))

  if (status === 'succeeded') {
    if (payment.status === 'created') await changePayment(locked, payment, { status: 'closed' })
    await resolve(locked, payment.outTradeNo, 'refund_stuck')
    locked.messages.push(refundedMessage(locked.bill, payment.channel, refund))
    return
  }
  const trouble = troubleOf(answer, payment, now >= addMs(refund.createdAt, STUCK_AFTER_MS))
  if (!trouble) return
  await raiseOrReword(locked, {
    kind: 'refund_stuck',
    subject: payment.outTradeNo,
    detail: `Refund ${refund.outRefundNo} of ${formatMoney(refund.amountCents)} ${trouble}`
  })
}

/** Takes a refund one step on. False if the provider gave no answer. */
export async function advanceRefund(services: Services, refund: RefundRow): Promise<boolean> {
  const { db } = services
  const payment = only(await db.select().from(payments).where(eq(payments.id, refund.paymentId)))
  const answer = await askProvider(services, payment, refund)
  await withPayment(services, payment, async (locked, current) => {
    const latest = await refundOf(locked.db, payment.id)
    if (latest?.id !== refund.id || latest.status === 'succeeded') return
    await applyAnswer(locked, current, latest, answer)
  })
  return !(answer instanceof ProviderError)
}
