import { beforeAll, expect, test } from 'vitest'

import { brokenConstraint } from '@/db/helpers'
import { payments } from '@/db/schema'

import { sharedServer } from './testing/shared'
import { post } from './testing/till'

const { server, till, wait } = sharedServer()
const insertPayment = (billId: string, status: string) =>
  `insert into payments (bill_id, channel, out_trade_no, amount_cents, status, expires_at)
   values ('${billId}', 'wechat', md5(random()::text), 320000, '${status}', '2027-03-10T02:00Z')`
const broken = (statement: string) => server().db.execute(statement).then(String, brokenConstraint)

let paidBillId: string
beforeAll(async () => {
  const { bill, start } = await till()
  await (await start('wechat')).act()
  paidBillId = bill.id
})

test.each([
  ["update payment_events set outcome = 'x'", 'payment_events_are_append_only'],
  ['delete from payment_events', 'payment_events_are_append_only'],
  ['truncate payment_events', 'payment_events_are_append_only'],
  ['delete from payments', 'payments_are_kept'],
  ['delete from refunds', 'refunds_are_kept'],
  ['update payments set amount_cents = 1', 'payments_keep_their_terms'],
  ["update payments set status = 'closed'", 'payments_success_is_final'],
  ['update payments set is_returned = true', 'payments_success_is_final'],
  [
    `insert into refunds (payment_id, out_refund_no, amount_cents, reason)
     select id, 'R1', amount_cents, 'operator' from payments`,
    'refunds_return_spare_money'
  ]
])('plain SQL cannot %s', async (statement, constraint) => {
  expect(await broken(statement)).toBe(constraint)
})

test('a bill has one open payment and one that settles it', async () => {
  const { bill, start } = await till()
  await start('alipay')
  expect(await broken(insertPayment(bill.id, 'created'))).toBe('payments_one_open_for_a_bill')
  expect(await broken(insertPayment(paidBillId, 'succeeded'))).toBe('payments_one_settles_a_bill')
})

test('a payment written by SQL keeps what it was for, and expires like any other', async () => {
  const { bill, change, status } = await till()
  await server().db.execute(insertPayment(bill.id, 'created'))
  await change({ status: 'paying' })
  await wait(5 * 60_000)
  expect(await status()).toBe('unpaid')
  await change({ type: 'service' })
  expect(await server().db.select().from(payments)).toContainEqual(
    expect.objectContaining({ billId: bill.id, billType: 'rent', periodEnd: bill.periodEnd })
  )
})

test('a bill whose money is held is paid by its callback, not by hand', async () => {
  const { bill, start, status } = await till()
  const order = await start('wechat')
  await order.act({ callback: 'never' })
  await wait(60_000)
  expect(await broken(`update bills set status = 'paid' where id = '${bill.id}'`)).toBe(
    'bills_with_held_money_await_their_callback'
  )
  await post(order.callback())
  expect(await status()).toBe('paid')
  expect(order.centsAtProvider()).toBe(bill.amountCents)
})
