import { id } from '@qiju/core/api/common'
import { eq } from 'drizzle-orm'

import { payments, type PaymentRow, type RefundRow } from '@/db/schema'
import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import { openAlerts, resolve } from '../alerts'
import { checkPayment } from './closing'
import { changePayment, withPayment, type LockedBill } from './lockedBill'
import { advanceRefund, dropRefund, refundOf, startRefund } from './refunds'

async function findPayment({ db }: Services, typed: string): Promise<PaymentRow> {
  // WeChat's statement puts a backtick before each value, and it comes along when copied.
  const number = typed.trim().replace(/^`/, '')
  const which = id.safeParse(number).success
    ? eq(payments.id, number)
    : eq(payments.outTradeNo, number.toUpperCase())
  const [payment] = await db.select().from(payments).where(which)
  if (!payment) throw new OperatorError(`No payment has the order number or id ${number}`)
  return payment
}

async function orderRefund(locked: LockedBill, payment: PaymentRow): Promise<void> {
  const earlier = await refundOf(locked.db, payment.id)
  if (earlier?.status === 'failed') {
    await dropRefund(locked, earlier)
    await resolve(locked, payment.outTradeNo, 'refund_stuck')
    return startRefund(locked, payment, earlier.reason)
  }
  if (payment.isReturned) return
  if (payment.status === 'succeeded') {
    throw new OperatorError('This payment paid its bill. Only held money can be returned.')
  }
  if (!payment.heldAt) throw new OperatorError('The provider shows no money for this order.')
  // It stays open, and its bill `paying`, until the provider confirms the refund.
  await changePayment(locked, payment, {
    isReturned: true,
    closeReason: 'refunded',
    nextCheckAt: null
  })
  await startRefund(locked, payment, 'operator')
}

/** The operator's remedy for money whose callback never came, and for a refund that failed. */
export async function returnPayment(
  services: Services,
  number: string
): Promise<{ outTradeNo: string; refund: RefundRow }> {
  const { db } = services
  const payment = await findPayment(services, number)
  const { outTradeNo } = payment
  const earlier = await refundOf(db, payment.id)
  // Decide on the provider's present word: it may have completed a refund that had failed.
  const hasAnswered =
    earlier?.status === 'failed'
      ? await advanceRefund(services, earlier)
      : payment.status === 'succeeded' ||
        payment.isReturned ||
        (await checkPayment(services, payment))
  if (!hasAnswered) throw new OperatorError('The provider did not answer. Nothing was changed.')

  await withPayment(services, payment, orderRefund)
  const ordered = await refundOf(db, payment.id)
  if (ordered?.nextTryAt) await advanceRefund(services, ordered)

  const refund = await refundOf(db, payment.id)
  if (!refund) throw new OperatorError("It was refunded in the provider's console.")
  const stuck = (await openAlerts(services)).find(
    ({ kind, subject }) => kind === 'refund_stuck' && subject === outTradeNo
  )
  if (stuck) throw new OperatorError(stuck.detail)
  return { outTradeNo, refund }
}
