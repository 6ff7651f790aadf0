import { join } from 'node:path'

import { DAY_MS, MINUTE_MS } from '@qiju/core/calendar'
import { CHANNELS } from '@qiju/core/model'
import { eq } from 'drizzle-orm'
import { describe, expect, test } from 'vitest'

import { notices, paymentEvents } from '@/db/schema'
import { loadKeys } from '@/sandbox/keys'
import { signatureHeaders } from '@/sandbox/wechat/signing'

import { openAlerts } from '../alerts'
import { UNVERIFIED_KEPT_A_DAY } from './callbacks'
import { sharedServer } from './testing/shared'
import { post } from './testing/till'

const { server, sandbox, till, wait } = sharedServer()

describe.each(CHANNELS)('%s', (channel) => {
  const isWechat = channel === 'wechat'
  const accepted = { status: 200, text: isWechat ? '{"code":"SUCCESS"}' : 'success' }
  const refused = { status: 400, text: isWechat ? expect.stringContaining('"FAIL"') : 'fail' }

  async function paidWithoutCallback() {
    const opened = await till()
    const order = await opened.start(channel)
    await order.act({ callback: 'never' })
    return { ...opened, order }
  }

  test('the same callback 20 times at once pays once', async () => {
    const { order, status, tenant } = await paidWithoutCallback()
    const callback = order.callback()
    const replies = await Promise.all(Array.from({ length: 20 }, () => post(callback)))
    expect(replies).toEqual(Array(20).fill(accepted))
    expect(await status()).toBe('paid')
    const events = await order.events()
    expect(events.filter((event) => event === 'callback settled')).toHaveLength(1)
    expect(events.filter((event) => event === 'callback repeat')).toHaveLength(19)
    expect(await server().db.$count(notices, eq(notices.userId, tenant.id))).toBe(1)
    expect((await order.read()).refund).toBeNull()
  })

  test('a retried callback pays nothing once its held money was refunded by hand', async () => {
    const { order, status } = await paidWithoutCallback()
    const callback = order.callback()
    await wait(MINUTE_MS)
    await order.refundInConsole()
    sandbox().faults.add({ kind: 'error-before', operation: 'query' })
    expect(await post(callback)).toEqual(refused)
    expect(await post(callback)).toEqual(accepted)
    expect(await status()).toBe('unpaid')
    expect(await order.alerts()).toEqual(['refunded_elsewhere'])
  })

  test('unsigned, probing, altered and foreign callbacks pay nothing', async () => {
    const { order, status } = await paidWithoutCallback()
    const genuine = order.callback()
    const { 'content-type': type = '' } = Object.fromEntries(new Headers(genuine.headers))
    const text = genuine.body.toString()
    const callbacks = [
      {
        ...genuine,
        headers: { 'content-type': type },
        body: Buffer.from(text.replace(/(^|&)sign=[^&]*/, ''))
      },
      order.callback({ quirk: 'signtest' }),
      { ...genuine, body: Buffer.from(text.replace('2027', '2028')) },
      order.callback({ fields: isWechat ? { mchid: '1900000999' } : { seller_id: '2088999' } }),
      { ...genuine, headers: {}, body: Buffer.alloc(0) },
      { ...genuine, body: Buffer.from([0, 255, 254, 37]) }
    ]
    for (const callback of callbacks) expect(await post(callback)).toEqual(refused)
    expect(await status()).toBe('paying')
    expect(await post(genuine)).toEqual(accepted)
  })

  test('a signed callback with the wrong amount is refused, recorded and raised', async () => {
    const { order, status } = await paidWithoutCallback()
    expect(await post(order.callback({ quirk: 'wrong-amount' }))).toEqual(refused)
    expect(await post(order.callback({ quirk: 'wrong-amount' }))).toEqual(refused)
    expect(await order.events()).toContain('callback wrong_amount')
    expect(await order.alerts()).toEqual(['wrong_amount'])
    await wait(15 * MINUTE_MS)
    expect(await status()).toBe('paying')
    expect(await order.read()).toMatchObject({ status: 'created', providerHasMoney: true })
  })

  test('a signed callback for an order that we never made is raised', async () => {
    const { order, status } = await paidWithoutCallback()
    const stranger = `Stranger${channel}`
    expect(await post(order.callback({ fields: { out_trade_no: stranger } }))).toEqual(refused)
    expect(await openAlerts(server().services)).toContainEqual(
      expect.objectContaining({ kind: 'unknown_order', subject: stranger })
    )
    expect(await status()).toBe('paying')
  })

  test('a callback whose transaction fails is not acknowledged, and its repeat pays', async () => {
    const { order, status, bill } = await paidWithoutCallback()
    const { db } = server()
    await db.execute(
      `alter table bills add constraint outage check (id <> '${bill.id}' or status <> 'paid')`
    )
    expect((await post(order.callback())).status).toBe(500)
    expect((await order.read()).status).toBe('created')
    await db.execute('alter table bills drop constraint outage')
    expect(await post(order.callback())).toEqual(accepted)
    expect(await status()).toBe('paid')
  })
})

test("one provider's callback cannot settle the other's order", async () => {
  const { start, status } = await till()
  const order = await start('wechat')
  const other = await (await till()).start('alipay')
  await other.act()
  expect((await post(other.callback({ fields: { out_trade_no: order.outTradeNo } }))).status).toBe(
    400
  )
  expect(await status()).toBe('paying')
})

test("WeChat's JSON is verified as sent, whatever its spacing and key order", async () => {
  const { start, status } = await till()
  const order = await start('wechat')
  await order.act({ callback: 'never' })
  const { url, headers, body } = order.callback()
  const fields = Object.entries(JSON.parse(body.toString())).reverse()
  const text = ` ${JSON.stringify(Object.fromEntries(fields), null, '\t')}\r\n`
  const respaced = { url, headers, body: Buffer.from(text) }
  expect((await post(respaced)).status).toBe(400)

  const keys = await loadKeys(join(server().services.settings.dataDir, 'sandbox'))
  const signed = { ...headers, ...signatureHeaders(text, keys.wechat) }
  expect((await post({ ...respaced, headers: signed })).status).toBe(200)
  expect(await status()).toBe('paid')
})

test.each(['odd-characters', 'gbk'] as const)('an Alipay notice pays: %s', async (callback) => {
  const { start, status } = await till()
  await (await start('alipay')).act({ callback })
  expect(await status()).toBe('paid')
})

test('TRADE_FINISHED months later changes nothing', async () => {
  const { start, status } = await till()
  const order = await start('alipay')
  await order.act()
  const before = await order.read()
  server().clock.advance(100 * DAY_MS)
  expect((await post(order.callback({ event: 'finished' }))).text).toBe('success')
  expect([await status(), await order.read()]).toEqual(['paid', before])
})

test('TRADE_CLOSED after a refund reopens nothing', async () => {
  const { start, status } = await till()
  const first = await start('alipay')
  await first.cancel()
  await (await start('wechat')).act()
  await first.act()
  await wait()
  await sandbox().deliverDue()
  expect((await post(first.callback({ event: 'closed' }))).text).toBe('success')
  expect(await first.events()).toEqual(
    expect.arrayContaining(['callback REFUND', 'callback TRADE_CLOSED'])
  )
  expect(await first.read()).toMatchObject({ status: 'succeeded', refund: { status: 'succeeded' } })
  expect(await status()).toBe('paid')
})

test('junk cannot fill the record', async () => {
  server().clock.advance(DAY_MS)
  const junk = { url: `${server().origin}/payments/alipay/notify`, headers: {} }
  const before = await server().db.$count(paymentEvents)
  for (let sent = 0; sent < UNVERIFIED_KEPT_A_DAY + 20; sent++) {
    await post({ ...junk, body: Buffer.alloc(60_000, 'x') })
  }
  const kept = await server()
    .db.select()
    .from(paymentEvents)
    .orderBy(paymentEvents.id)
    .offset(before)
  const invalid = kept.filter(
    ({ outcome, detail }) => outcome === 'invalid' && detail?.includes('xx')
  )
  expect(invalid).toHaveLength(UNVERIFIED_KEPT_A_DAY)
  expect(Math.max(...invalid.map(({ detail }) => detail!.length))).toBeLessThan(1100)
  expect((await post({ ...junk, body: Buffer.alloc(70_000) })).status).toBe(413)
})
