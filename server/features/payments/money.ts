import { addMs } from '@qiju/core/calendar'
import { formatMoney } from '@qiju/core/money'
import { CALLBACK_OVERDUE_MS, type RefundReason } from '@qiju/core/payments'

import type { PaymentRow } from '@/db/schema'
import type { PaidTrade } from '@/gateways/payments/provider'

import { raise, resolve } from '../alerts'
import { awaitsCallback } from './attempts'
import { changeBill, changePayment, isPaid, openAttempt, type LockedBill } from './lockedBill'
import { paidMessage } from './messages'
import { startRefund } from './refunds'

export type Settlement = 'settled' | 'repeat' | 'refunding' | 'wrong_amount'

function reasonToRefund(locked: LockedBill, payment: PaymentRow): RefundReason | null {
  if (locked.bill.status === 'void') return 'void'
  if (isPaid(locked)) return 'duplicate'
  return locked.bill.amountCents === payment.amountCents ? null : 'bill_changed'
}

/** The sweep then closes it at the provider, and refunds it if it turns out to have been paid. */
async function supersedeOthers(locked: LockedBill, payment: PaymentRow): Promise<void> {
  const open = openAttempt(locked)
  if (!open || open === payment) return
  await changePayment(locked, open, {
    status: 'closed',
    closeReason: 'superseded',
    nextCheckAt: locked.now
  })
}

function raiseWrongAmount(locked: LockedBill, payment: PaymentRow, cents: number): Promise<void> {
  return raise(locked, {
    kind: 'wrong_amount',
    subject: payment.outTradeNo,
    detail: `The provider reports ${formatMoney(cents)} for an order of ${formatMoney(payment.amountCents)}.`
  })
}

/** What a verified callback does. Nothing else marks a bill paid. */
export async function settle(
  locked: LockedBill,
  payment: PaymentRow,
  { transactionId, amountCents, paidAt }: PaidTrade
): Promise<Settlement> {
  const isDealtWith = payment.status === 'succeeded' || payment.isReturned
  if (amountCents !== payment.amountCents) {
    await raiseWrongAmount(locked, payment, amountCents)
    if (!isDealtWith) await changePayment(locked, payment, { nextCheckAt: locked.now })
    return 'wrong_amount'
  }
  if (isDealtWith) return 'repeat'

  const reason = reasonToRefund(locked, payment)
  if (payment.heldAt || payment.failedChecks > 0) {
    await resolve(locked, payment.outTradeNo, 'no_callback', 'no_answer')
  }
  await changePayment(locked, payment, {
    status: 'succeeded',
    transactionId,
    receivedCents: amountCents,
    paidAt,
    isReturned: reason !== null,
    closeReason: null,
    nextCheckAt: null
  })
  if (reason) {
    await startRefund(locked, payment, reason)
    return 'refunding'
  }
  await supersedeOthers(locked, payment)
  await changeBill(locked, { status: 'paid', paidAt })
  locked.messages.push(paidMessage(locked.bill, payment.channel))
  return 'settled'
}

/** A query found the money first. The bill waits for the callback, and cannot be paid again. */
export async function hold(
  locked: LockedBill,
  payment: PaymentRow,
  { transactionId, amountCents }: PaidTrade
): Promise<void> {
  const { now } = locked
  const heldAt = payment.heldAt ?? now
  const money = { transactionId, receivedCents: amountCents, heldAt }
  if (amountCents !== payment.amountCents) await raiseWrongAmount(locked, payment, amountCents)

  const open = openAttempt(locked)
  const isCovered = open !== undefined && open !== payment && awaitsCallback(open)
  const reason = reasonToRefund(locked, payment) ?? (isCovered ? 'duplicate' : null)
  if (reason) {
    await changePayment(locked, payment, {
      ...money,
      status: payment.status === 'created' ? 'closed' : payment.status,
      closeReason: 'refunded',
      isReturned: true,
      nextCheckAt: null
    })
    return startRefund(locked, payment, reason)
  }

  await supersedeOthers(locked, payment)
  await changePayment(locked, payment, {
    ...money,
    status: 'created',
    closeReason: null,
    nextCheckAt: addMs(now, CALLBACK_OVERDUE_MS)
  })
  if (now >= addMs(heldAt, CALLBACK_OVERDUE_MS)) {
    await raise(locked, {
      kind: 'no_callback',
      subject: payment.outTradeNo,
      detail: `The provider took ${formatMoney(amountCents)} and has sent no callback. If none comes within a day, run: qiju refund ${payment.outTradeNo}`
    })
  }
}
