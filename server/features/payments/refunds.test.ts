import { HOUR_MS, MINUTE_MS } from '@qiju/core/calendar'
import { CHANNELS, type Channel } from '@qiju/core/model'
import { eq } from 'drizzle-orm'
import { describe, expect, test } from 'vitest'

import { notices } from '@/db/schema'

import { sharedServer } from './testing/shared'
import { post } from './testing/till'

const { server, sandbox, till, wait } = sharedServer()

/** An Alipay order that we have closed and that the wallet can still pay. */
async function closedButPayable() {
  const opened = await till()
  const late = await opened.start('alipay')
  await late.cancel()
  return { ...opened, late }
}

async function held(channel: Channel) {
  const opened = await till()
  const order = await opened.start(channel)
  await order.act({ callback: 'never' })
  return { ...opened, order, refund: () => server().qiju('refund', order.outTradeNo) }
}

async function underWay(channel: Channel) {
  const opened = await held(channel)
  sandbox().faults.add({ kind: 'processing', outTradeNo: opened.order.outTradeNo })
  await opened.refund()
  return opened
}

describe('late money', () => {
  test('settles a bill that is still owed, and closes the newer order', async () => {
    const { late, start, status } = await closedButPayable()
    const newer = await start('wechat')
    await late.act()
    expect(await status()).toBe('paid')
    await wait()
    expect(await newer.read()).toMatchObject({ status: 'closed', closeReason: 'superseded' })
    expect(newer.trade().status).toBe('closed')
  })

  test.each(['once', 'never'] as const)(
    'is refunded if the bill is paid (callback: %s)',
    async (callback) => {
      const { late, start, status, tenant } = await closedButPayable()
      const newer = await start('wechat')
      await newer.act()
      await late.act({ callback })
      await wait(MINUTE_MS)
      expect([late.centsAtProvider(), newer.centsAtProvider()]).toEqual([0, 320_000])
      expect(await late.read()).toMatchObject({
        settledBill: false,
        refund: { status: 'succeeded', reason: 'duplicate', amountCents: 320_000 }
      })
      expect(await status()).toBe('paid')
      const told = await server().db.select().from(notices).where(eq(notices.userId, tenant.id))
      expect(told.map(({ title }) => title).sort()).toEqual(['已退款', '缴费成功'].sort())
    }
  )

  test('is refunded if the bill has a new amount', async () => {
    const { late, change, status } = await closedButPayable()
    await change({ amountCents: 350_000 })
    await late.act()
    await wait()
    expect((await late.read()).refund).toMatchObject({ reason: 'bill_changed' })
    expect([await status(), late.centsAtProvider()]).toEqual(['unpaid', 0])
  })

  test('without a callback takes the bill back to paying, and closes the newer order', async () => {
    const { late, start, status } = await closedButPayable()
    const newer = await start('alipay')
    await newer.act({ outcome: 'fail' })
    await late.act({ callback: 'never' })
    await wait(MINUTE_MS)
    await wait(MINUTE_MS)
    expect(await late.read()).toMatchObject({ status: 'created', providerHasMoney: true })
    expect([await status(), newer.trade().status]).toEqual(['paying', 'closed'])
  })

  test('on two orders at once leaves one paying the bill and one refunded', async () => {
    const { late, start, status } = await closedButPayable()
    const newer = await start('wechat')
    await Promise.all([late.act({ callback: 'never' }), newer.act({ callback: 'never' })])
    await Promise.all([post(late.callback()), post(newer.callback())])
    await wait()
    expect(await status()).toBe('paid')
    expect([late.centsAtProvider(), newer.centsAtProvider()].sort()).toEqual([0, 320_000])
  })
})

describe.each(CHANNELS)('%s', (channel) => {
  test.each([true, false])('money for a void bill goes back (callback: %s)', async (calls) => {
    const { order, change, status } = await held(channel)
    await change({ status: 'void' })
    if (calls) await post(order.callback())
    await wait()
    expect((await order.read()).refund).toMatchObject({ status: 'succeeded', reason: 'void' })
    expect([await status(), order.centsAtProvider()]).toEqual(['void', 0])
  })

  test('qiju refund returns held money and frees the bill for good', async () => {
    const { order, refund, status } = await held(channel)
    const callback = order.callback()
    expect(await refund()).toEqual({
      exitCode: 0,
      output: `Refunded ¥3,200.00 of ${order.outTradeNo}.`
    })
    expect([await status(), order.centsAtProvider()]).toEqual(['unpaid', 0])
    expect((await refund()).exitCode).toBe(0)
    expect((await post(callback)).status).toBe(200)
    expect([await status(), order.trade().refunds.length]).toEqual(['unpaid', 1])
  })

  test.each(['error-before', 'error-after', 'busy'] as const)(
    'a refund that meets %s is made exactly once',
    async (kind) => {
      const { order, refund, status } = await held(channel)
      const callback = order.callback()
      sandbox().faults.add({ kind, operation: 'refund', outTradeNo: order.outTradeNo })
      expect((await refund()).output).toMatch(/^Refunding/)
      await post(callback)
      expect(await status()).toBe('paying')
      await wait(MINUTE_MS)
      expect([await status(), order.trade().refunds.length]).toEqual(['unpaid', 1])
      expect(order.centsAtProvider()).toBe(0)
    }
  )

  test('money of another amount is held, raised, and returned as it was taken', async () => {
    const { order, refund, status } = await held(channel)
    order.trade().amountCents = 319_000
    await wait(MINUTE_MS)
    expect([await status(), await order.alerts()]).toEqual(['paying', ['wrong_amount']])
    expect((await refund()).output).toContain('¥3,190.00')
    expect([await status(), order.centsAtProvider()]).toEqual(['unpaid', 0])
  })

  test('a refund that is stuck is raised, and still finishes', async () => {
    const { order, status } = await underWay(channel)
    await wait(HOUR_MS)
    expect([await status(), await order.alerts()]).toEqual(['paying', ['refund_stuck']])
    sandbox().finishRefund(order.outTradeNo)
    await wait(MINUTE_MS)
    expect([await status(), await order.alerts()]).toEqual(['unpaid', []])
  })

  test("money refunded in the provider's console never pays the bill", async () => {
    const { order, status } = await held(channel)
    const callback = order.callback()
    await order.refundInConsole()
    await wait(MINUTE_MS)
    await post(callback)
    expect([await status(), await order.alerts()]).toEqual(['unpaid', ['refunded_elsewhere']])
  })

  test('a refund that is refused says why, and is made once there are funds', async () => {
    const { order, refund, status } = await held(channel)
    sandbox().faults.add({ kind: 'no-funds', outTradeNo: order.outTradeNo })
    expect(await refund()).toEqual({ exitCode: 1, output: expect.stringContaining('NOT_ENOUGH') })
    expect([await status(), await order.alerts()]).toEqual(['paying', ['refund_stuck']])
    await wait(MINUTE_MS)
    expect([await status(), await order.alerts(), order.centsAtProvider()]).toEqual([
      'unpaid',
      [],
      0
    ])
  })

  test("a stuck refund that is then made in the provider's console frees the bill", async () => {
    const { order, refund, status } = await held(channel)
    sandbox().faults.add({ kind: 'no-funds', outTradeNo: order.outTradeNo })
    await refund()
    await order.refundInConsole()
    await wait(MINUTE_MS)
    expect([await status(), await order.alerts()]).toEqual(['unpaid', ['refunded_elsewhere']])
    expect(await refund()).toEqual({ exitCode: 1, output: expect.stringContaining('console') })

    const events = await order.events()
    await wait(HOUR_MS)
    expect([await order.events(), order.trade().refunds.length]).toEqual([events, 1])
  })
})

test('after a part was refunded in the console, the bill waits for the rest', async () => {
  const { order, refund, status } = await held('alipay')
  await order.refundInConsole(20_000)
  expect((await refund()).exitCode).toBe(1)
  expect([await status(), await order.alerts()]).toEqual(['paying', ['refund_stuck']])
  await order.refundInConsole(300_000)
  await wait(MINUTE_MS)
  expect([await status(), await order.alerts()]).toEqual(['unpaid', ['refunded_elsewhere']])
})

test("a refund that the payer's card cannot take is followed until it is finished", async () => {
  const { order, refund, status } = await underWay('wechat')
  await wait(HOUR_MS)
  sandbox().finishRefund(order.outTradeNo, 'abnormal')
  await wait(HOUR_MS)
  const told = await refund()
  const { output: alerts } = await server().qiju('alerts')
  sandbox().finishRefund(order.outTradeNo)
  await wait(HOUR_MS)
  expect([await status(), await order.alerts(), order.centsAtProvider()]).toEqual(['unpaid', [], 0])
  expect(told).toEqual({
    exitCode: 1,
    output: expect.stringContaining("Finish it in the provider's console")
  })
  expect(alerts).toContain(told.output)
})

test("our own failed refund is not taken for one made in the provider's console", async () => {
  const { order, refund, status } = await underWay('wechat')
  sandbox().finishRefund(order.outTradeNo, 'failed')
  await wait(MINUTE_MS)
  sandbox().faults.add({ kind: 'no-funds', outTradeNo: order.outTradeNo })
  await refund()
  expect([await status(), await order.alerts()]).toEqual(['paying', ['refund_stuck']])
})

test('a failed refund is raised, and qiju refund sends a new one', async () => {
  const { order, refund, status } = await underWay('wechat')
  sandbox().finishRefund(order.outTradeNo, 'failed')
  await wait(MINUTE_MS)
  expect([await status(), await order.alerts()]).toEqual(['paying', ['refund_stuck']])
  expect((await refund()).output).toMatch(/^Refunded/)
  expect([await status(), await order.alerts(), order.centsAtProvider()]).toEqual(['unpaid', [], 0])
  expect((await order.read()).refund?.status).toBe('succeeded')
})

test('qiju refund refuses what is not held', async () => {
  const { start, status } = await till()
  const order = await start('wechat')
  const refusal = async (number: string) => {
    const { exitCode, output } = await server().qiju('refund', number)
    return exitCode === 1 && output
  }
  expect(await refusal('P1')).toContain('No payment')
  expect(await refusal(order.id)).toContain('no money')
  await order.act()
  expect(await refusal(` \`${order.outTradeNo.toLowerCase()} `)).toContain('paid its bill')
  expect([await status(), order.centsAtProvider()]).toEqual(['paid', 320_000])
})
