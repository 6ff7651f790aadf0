import { dayOf } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import { sql } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { gathered } from '@/db/gathered'
import { reusable } from '@/db/reusable'
import { payments } from '@/db/schema'
import type { Callback, CallbackReply, PaidTrade, Recorded } from '@/gateways/payments/provider'
import type { Services } from '@/services'

import { raise } from '../alerts'
import { checkOpenPayment } from './closing'
import { onPayment } from './lockedBill'
import { settle, type Settlement } from './money'
import { record } from './record'
import { withBillAmongOthers } from './together'

// Anyone can post to a callback URL. A sample is enough to diagnose a wrong key.
export const UNVERIFIED_KEPT_A_DAY = 50
const UNVERIFIED_CHARACTERS = 1000
/** Callbacks this close together are looked up, and then settled, as one. */
const GATHER_MS = 1

const ordersQuery = reusable((db) =>
  db
    .select({
      id: payments.id,
      billId: payments.billId,
      channel: payments.channel,
      heldAt: payments.heldAt,
      outTradeNo: payments.outTradeNo
    })
    .from(payments)
    .where(sql`${payments.outTradeNo} = any(${sql.placeholder('numbers')})`)
)

const findOrder = gathered(async (db: Database, numbers: readonly string[]) => {
  const found = await ordersQuery(db, { numbers })
  return numbers.map((number) => found.find(({ outTradeNo }) => outTradeNo === number))
}, GATHER_MS)

async function receivePayment(
  services: Services,
  channel: Channel,
  trade: PaidTrade & Recorded
): Promise<Settlement | 'unknown_order' | 'unchecked'> {
  const { db } = services
  const { outTradeNo, raw: detail } = trade
  const payment = await findOrder(db, outTradeNo)
  if (payment?.channel === channel) {
    // A late callback may be the retry of one whose money has been refunded by hand since.
    if (payment.heldAt && !(await checkOpenPayment(services, payment.billId))) {
      await record(db, payment, { kind: 'callback', outcome: 'unchecked', detail })
      return 'unchecked'
    }
    const work = onPayment(payment.id, async (locked, current) => {
      const outcome = await settle(locked, current, trade)
      await record(locked.db, current, { kind: 'callback', outcome, detail })
      return outcome
    })
    return withBillAmongOthers(services, payment.billId, work)
  }

  await record(db, { channel, outTradeNo }, { kind: 'callback', outcome: 'unknown_order', detail })
  await raise(services, {
    kind: 'unknown_order',
    subject: outTradeNo,
    detail: `${channel} reports ${formatMoney(trade.amountCents)} (transaction ${trade.transactionId}) for an order that is not in this database.`
  })
  return 'unknown_order'
}

/** Acknowledges only after the commit, so the provider repeats whatever a crash interrupted. */
export function callbackReceiver(
  services: Services,
  channel: Channel
): (callback: Callback) => Promise<CallbackReply> {
  const { db, clock, log } = services
  const provider = services.providers[channel]
  let unverified = { day: '', count: 0 }

  async function sampleUnverified(reason: string, raw: string): Promise<void> {
    const day = dayOf(clock.now())
    if (unverified.day !== day) unverified = { day, count: 0 }
    if (++unverified.count > UNVERIFIED_KEPT_A_DAY) return
    log.warn({ channel, reason }, 'callback refused')
    const detail = `${reason}\n${[...raw].slice(0, UNVERIFIED_CHARACTERS).join('')}`
    await record(
      db,
      { channel, outTradeNo: null },
      { kind: 'callback', outcome: 'invalid', detail }
    )
  }

  return async (callback) => {
    const result = await provider.verifyCallback(callback)
    if (result.kind === 'invalid') {
      await sampleUnverified(result.reason, result.raw)
      return provider.refuse(result.reason)
    }
    if (result.kind === 'ignored') {
      const { outTradeNo, event: outcome, raw: detail } = result
      await record(db, { channel, outTradeNo }, { kind: 'callback', outcome, detail })
      return provider.acknowledge()
    }
    const outcome = await receivePayment(services, channel, result)
    if (outcome === 'unknown_order') return provider.refuse('The order is unknown')
    if (outcome === 'unchecked') return provider.refuse('The order could not be queried')
    if (outcome === 'wrong_amount') return provider.refuse('The amount does not match the order')
    return provider.acknowledge()
  }
}
