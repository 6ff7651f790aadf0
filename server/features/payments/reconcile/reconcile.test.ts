import { join } from 'node:path'

import { DAY_MS, HOUR_MS, MINUTE_MS } from '@qiju/core/calendar'
import { CHANNELS, type Channel } from '@qiju/core/model'
import { eq } from 'drizzle-orm'
import readExcelFile from 'read-excel-file/node'
import { afterEach, beforeEach, expect, test } from 'vitest'

import { payments, reconciliations, users } from '@/db/schema'
import { startTestServer, type TestServer } from '@/testing/server'

import { addSamplePayment } from '..'
import { openAlerts } from '../../alerts'
import { newNumber } from '../numbers'
import { openTill, post, sweepPayments } from '../testing/till'

const TODAY = '2027-03-10'
let server: TestServer
beforeEach(async () => void (server = await startTestServer()))
afterEach(() => server.close())

const sandbox = () => server.services.sandbox!
const runDaily = () => Promise.all(CHANNELS.map((name) => server.sweep(`reconcile-${name}`)))
const alerts = async () =>
  (await openAlerts(server.services)).map(({ kind, subject }) => `${kind} ${subject}`).sort()

async function differences(date = TODAY) {
  const { output } = await server.qiju('reconcile', date)
  return [...output.matchAll(/^ {2}(\w+) {2}(\w+)/gm)].map(([, kind, no]) => `${kind} ${no}`).sort()
}

async function pay(channel: Channel, callback: 'once' | 'never' = 'once') {
  const till = await openTill(server)
  const order = await till.start(channel)
  await order.act({ callback })
  return { ...till, ...order }
}

/** An order on the merchant account that is not in the database. */
async function payOutside(channel: Channel, outTradeNo: string) {
  const order = { outTradeNo, amountCents: 500, subject: 'x', expiresAt: new Date('2027-03-11') }
  sandbox().receiveOrder(channel, (await server.services.providers[channel].create(order)).launch)
  await sandbox().act(outTradeNo, { outcome: 'pay', callback: 'never' })
  return order
}

test('a day that agrees, with its date as people type it', async () => {
  for (const channel of CHANNELS) {
    await pay(channel)
    await server.qiju('refund', (await pay(channel, 'never')).outTradeNo)
    await (await openTill(server)).start(channel)
    await addSamplePayment(server.db, (await openTill(server)).bill, channel, server.clock.now())
  }
  const totals = `${TODAY}: payments 2 (¥6,400.00), refunds 1 (¥3,200.00), differences 0`
  for (const date of [TODAY, '2027/3/10', '20270310', ' ２０２７０３１０', '2027年3月10日']) {
    expect(await server.qiju('reconcile', date)).toEqual({
      exitCode: 0,
      output: `WeChat Pay ${totals}\nAlipay ${totals}`
    })
  }
  for (const date of ['2027-02-30', '03/04/2027', '2027-03-11']) {
    expect((await server.qiju('reconcile', date)).exitCode).toBe(1)
  }
})

test.each(CHANNELS)('every kind of difference is listed: %s', async (channel) => {
  const lost = await pay(channel, 'never')
  const altered = await pay(channel)
  altered.trade().amountCents -= 1
  altered.trade().transactionId += '0'
  const refunded = await pay(channel)
  await refunded.refundInConsole(100)
  const unconfirmed = await pay(channel, 'never')
  sandbox().faults.add({ kind: 'error-after', operation: 'refund' })
  await server.qiju('refund', unconfirmed.outTradeNo)

  const order = await payOutside(channel, newNumber('P', server.clock.now()))
  await server.db.insert(payments).values({
    ...order,
    outTradeNo: 'Invented',
    billId: (await openTill(server)).bill.id,
    channel,
    status: 'succeeded',
    paidAt: server.clock.now()
  })

  expect(await differences()).toEqual([
    `no_callback ${lost.outTradeNo}`,
    'not_in_statement Invented',
    `refund_unconfirmed ${unconfirmed.outTradeNo}`,
    `unknown_order ${order.outTradeNo}`,
    `unknown_refund ${refunded.outTradeNo}`,
    `wrong_amount ${altered.outTradeNo}`,
    `wrong_transaction ${altered.outTradeNo}`
  ])
})

test('a refund confirmed the day after it was made is no difference', async () => {
  const order = await pay('wechat', 'never')
  sandbox().faults.add({ kind: 'error-after', operation: 'refund' })
  await server.qiju('refund', order.outTradeNo)
  server.clock.advance(DAY_MS)
  await sweepPayments(server)
  expect((await order.read()).refund?.refundedAt).toMatch(/^2027-03-11/)
  expect([await differences(), await differences('2027-03-11')]).toEqual([[], []])
})

test.each(CHANNELS)(
  'trades of other apps on the account are no differences: %s',
  async (channel) => {
    await pay(channel)
    const { outTradeNo } = await payOutside(channel, 'Laundry0001')
    sandbox().ledger.find(outTradeNo)!.subject = '洗衣, 烘干, "快洗"'
    const refund = { outTradeNo, outRefundNo: 'Laundry0002', refundCents: 100, totalCents: 500 }
    await server.services.providers[channel].refund(refund)
    server.clock.advance(DAY_MS)
    expect((await server.qiju('reconcile', TODAY)).output).toContain(
      "payments 1 (¥3,200.00), refunds 0 (¥0.00), differences 0\n  Not Qiju's: payments 1 (¥5.00), refunds 1 (¥1.00)"
    )
    expect(await alerts()).toEqual([])
  }
)

test('a WeChat refund that is under way, or failed and was replaced, is no difference', async () => {
  const [slow, replaced] = [await pay('wechat', 'never'), await pay('wechat', 'never')]
  sandbox().faults.add({ kind: 'processing', times: 2 })
  for (const { outTradeNo } of [slow, replaced]) await server.qiju('refund', outTradeNo)
  sandbox().finishRefund(replaced.outTradeNo, 'failed')
  server.clock.advance(MINUTE_MS)
  await sweepPayments(server)
  await server.qiju('refund', replaced.outTradeNo)
  expect((await server.qiju('reconcile', TODAY)).output).toContain(
    'refunds 1 (¥3,200.00), differences 0'
  )
})

test.each(CHANNELS)(
  'money found after midnight counts on the day it was paid: %s',
  async (channel) => {
    server.clock.set('2027-03-10T23:59:58+08:00')
    await pay(channel, 'never')
    server.clock.advance(MINUTE_MS)
    await sweepPayments(server)
    expect((await server.qiju('reconcile', TODAY)).output).toContain(
      'payments 1 (¥3,200.00), refunds 0 (¥0.00), differences 1'
    )
    expect((await server.qiju('reconcile', '2027-03-11')).output).not.toContain('¥3,200.00')
  }
)

test('a late Alipay statement is not taken for a day without trades', async () => {
  await pay('alipay')
  sandbox().faults.add({ kind: 'not-ready', channel: 'alipay', times: Infinity })
  server.clock.set('2027-03-11T10:00+08:00')
  await runDaily()
  expect(await alerts()).toEqual([])
  server.clock.advance(DAY_MS)
  await runDaily()
  expect(await alerts()).toEqual([`statement_missing alipay ${TODAY}`])
  sandbox().faults.clear()
  await runDaily()
  expect(await alerts()).toEqual([])
})

test('a late Alipay statement is still read when we know of no money that day', async () => {
  const { outTradeNo } = await payOutside('alipay', newNumber('P', server.clock.now()))
  await (await openTill(server)).start('wechat')
  sandbox().faults.add({ kind: 'not-ready', channel: 'alipay' })
  server.clock.set('2027-03-11T10:00+08:00')
  await runDaily()
  server.clock.advance(HOUR_MS)
  await runDaily()
  expect(await alerts()).toEqual([`statement_differs alipay ${TODAY}`])
  expect(await differences()).toEqual([`unknown_order ${outTradeNo}`])
})

test('money on an order that was given up is found, and holds its bill', async () => {
  const { start, status } = await openTill(server)
  const order = await start('alipay')
  server.clock.advance(15 * MINUTE_MS)
  await sweepPayments(server)
  order.trade().expiresAt += HOUR_MS
  await order.act({ callback: 'never' })
  expect(await differences()).toEqual([`no_callback ${order.outTradeNo}`])
  await sweepPayments(server)
  expect(await status()).toBe('paying')
})

test('the daily run catches up, raises differences, and waits for late statements', async () => {
  const lost = await pay('alipay', 'never')
  server.clock.set('2027-03-11T09:59+08:00')
  await runDaily()
  expect(await server.db.$count(reconciliations)).toBe(0)

  server.clock.set('2027-03-14T10:00+08:00')
  sandbox().faults.add({ kind: 'not-ready', channel: 'wechat' })
  await runDaily()
  expect(await server.db.$count(reconciliations)).toBe(7)
  expect(await alerts()).toEqual([
    `statement_differs alipay ${TODAY}`,
    `statement_missing wechat ${TODAY}`
  ])

  await runDaily()
  expect(await server.db.$count(reconciliations)).toBe(8)
  await post(lost.callback())
  expect([await differences(), await alerts()]).toEqual([[], []])
})

test('a missing statement fails the command, and the other is still compared', async () => {
  await pay('wechat')
  sandbox().faults.add({ kind: 'corrupt-file', channel: 'wechat' })
  const { exitCode, output } = await server.qiju('reconcile', TODAY)
  expect(exitCode).toBe(1)
  expect(output).toMatch(/WeChat Pay.*not compared.*\nAlipay.*differences 0/)
})

test('the sheet keeps text as text and amounts as numbers', async () => {
  const paid = await pay('wechat')
  const returned = await pay('alipay', 'never')
  await server.qiju('refund', returned.outTradeNo)
  await server.db.update(users).set({ name: '=1+1' }).where(eq(users.id, paid.tenant.id))
  await server.db.update(users).set({ name: '<b>王</b>' }).where(eq(users.id, returned.tenant.id))
  const file = join(server.services.settings.dataDir, 'day.xlsx')
  expect((await server.qiju('reconcile', TODAY, '--sheet', file)).exitCode).toBe(0)

  const [money] = await readExcelFile(file)
  expect(money!.data.slice(1).map((row) => [row[3], row[4], row[10]])).toEqual([
    [3200, '=1+1', paid.trade().transactionId],
    [3200, '<b>王</b>', returned.trade().transactionId],
    [-3200, '<b>王</b>', returned.trade().transactionId]
  ])
  for (const bad of ['day.csv', join(file, 'day.xlsx')]) {
    expect(await server.qiju('reconcile', TODAY, '--sheet', bad)).toMatchObject({ exitCode: 1 })
  }
})

test('alerts are logged, listed and cleared', async () => {
  const order = await pay('wechat', 'never')
  await post(order.callback({ quirk: 'wrong-amount' }))
  expect(server.logLines.join()).toContain('wrong_amount')
  expect((await server.qiju('alerts')).output).toBe(
    `1  ${TODAY} 10:00  wrong_amount  ${order.outTradeNo}\n  The provider reports ¥3,199.99 for an order of ¥3,200.00.`
  )
  expect((await server.qiju('alerts', '--clear', 'x')).exitCode).toBe(1)
  expect((await server.qiju('alerts', '--clear', '1')).output).toBe('Cleared 1.\nNo open alerts.')
})
