import { dayOf, HOUR_MS, MINUTE_MS, SECOND_MS } from '@qiju/core/calendar'
import { CHANNELS } from '@qiju/core/model'
import { EXPIRY_MARGIN_MS, PAYMENT_LIFETIME_MS } from '@qiju/core/payments'
import { describe, expect, test, vi } from 'vitest'

import { checkOpenPayment } from './closing'
import { sharedServer } from './testing/shared'
import { post } from './testing/till'

const { server, sandbox, till, wait } = sharedServer()
const LONG_EXPIRED_MS = PAYMENT_LIFETIME_MS + EXPIRY_MARGIN_MS

describe.each(CHANNELS)('%s', (channel) => {
  test.each([
    ['cancel', undefined, 'closed'],
    ['cancel', 'refused', 'closed'],
    ['fail', 'failed', 'failed']
  ] as const)('after %s, reported as %s, the payment is %s', async (outcome, reason, ending) => {
    const { start, status } = await till()
    const order = await start(channel)
    await order.act({ outcome })
    expect((await order.cancel(reason)).body.payment.status).toBe(ending)
    expect(await status()).toBe('unpaid')
    const calls = (await order.events()).filter((event) => /^(query|close)/.test(event))
    expect(calls.map((event) => event.split(' ')[0])).toEqual(['query', 'close', 'query'])
    expect((await order.cancel(reason)).body.payment.status).toBe(ending)
    await (await start(channel)).act()
    expect(await status()).toBe('paid')
  })

  test('an abandoned order blocks the bill until it has expired and closed', async () => {
    const { start, status, tryToPay } = await till()
    const order = await start(channel)
    await wait(PAYMENT_LIFETIME_MS - 1)
    expect((await tryToPay(channel)).body.code).toBe('payment_open')
    await wait(1)
    expect(await status()).toBe(channel === 'wechat' ? 'unpaid' : 'paying')
    await wait(EXPIRY_MARGIN_MS)
    expect(await status()).toBe('unpaid')
    expect(await order.read()).toMatchObject({ status: 'closed', closeReason: 'expired' })

    const events = await order.events()
    await wait(HOUR_MS)
    expect(await order.events()).toEqual(events)
  })

  test('a bill whose due date passed while paying comes back overdue', async () => {
    const { start, status } = await till({ dueDate: dayOf(server().clock.now()) })
    await start(channel)
    await wait(24 * HOUR_MS)
    expect(await status()).toBe('overdue')
  })

  test('without an answer the bill stays paying, and the operator is told', async () => {
    const { start, status } = await till()
    const order = await start(channel)
    sandbox().faults.add({ kind: 'error-before', outTradeNo: order.outTradeNo, times: 100 })
    expect((await order.cancel()).body.payment).toMatchObject({
      status: 'created',
      closeReason: 'refused'
    })
    expect((await order.resume()).status).toBe(409)
    await wait(2 * HOUR_MS)
    expect([await status(), await order.alerts()]).toEqual(['paying', ['no_answer']])
    sandbox().faults.clear()
    await wait(MINUTE_MS)
    expect([await status(), await order.alerts()]).toEqual(['unpaid', []])
  })

  test('a close whose reply is lost is confirmed by the next query', async () => {
    const { start, status } = await till()
    const order = await start(channel)
    await order.act({ outcome: 'fail' })
    sandbox().faults.add({ kind: 'error-after', operation: 'close', outTradeNo: order.outTradeNo })
    await order.cancel('failed')
    expect(await status()).toBe('paying')
    await wait(5 * SECOND_MS)
    expect([await status(), (await order.read()).status]).toEqual(['unpaid', 'failed'])
  })

  test('a cancel that races the wallet taking the money ends paid, once', async () => {
    const { start, status } = await till()
    const order = await start(channel)
    sandbox().faults.add({ kind: 'payment-first', outTradeNo: order.outTradeNo })
    await order.cancel()
    expect(await status()).not.toBe('unpaid')
    await sandbox().deliverDue()
    expect(await status()).toBe('paid')
    expect(await order.read()).toMatchObject({ settledBill: true, refund: null })
  })

  test('money without a callback holds the bill for as long as it takes', async () => {
    const { start, status, tryToPay, tenant } = await till({ dueDate: dayOf(server().clock.now()) })
    const order = await start(channel)
    const listed = async () => [
      (await tenant.api.get('/bills')).body.items[0].providerHasMoney,
      (await tenant.api.get('/bills/summary')).body.next.providerHasMoney
    ]
    expect(await listed()).toEqual([false, false])
    await order.act({ callback: 'never' })
    await wait(5 * SECOND_MS)
    expect(await order.read()).toMatchObject({ providerHasMoney: true, paidAt: null })
    expect(await listed()).toEqual([true, true])
    expect((await order.cancel()).body.payment.status).toBe('created')
    await wait(48 * HOUR_MS)
    expect([await status(), await order.alerts()]).toEqual(['paying', ['no_callback']])
    expect((await tryToPay(channel)).status).toBe(409)

    await post(order.callback())
    expect([await status(), await order.alerts()]).toEqual(['paid', []])
  })

  test('voiding by plain SQL closes the order', async () => {
    const { start, status, change } = await till()
    const order = await start(channel)
    await order.act({ outcome: 'fail' })
    await change({ status: 'void' })
    expect((await order.resume()).status).toBe(409)
    await wait()
    expect(order.trade().status).toBe('closed')
    expect(await order.read()).toMatchObject({ status: 'closed', closeReason: 'void' })
    expect(await status()).toBe('void')
  })

  test('a voided order can be closed without waiting for the sweep', async () => {
    const { bill, start, change } = await till()
    const order = await start(channel)
    await change({ status: 'void' })
    await checkOpenPayment(server().services, bill.id)
    expect((await order.read()).status).toBe('closed')
  })
})

test('an answer from before the money was found cannot free the bill', async () => {
  const { start, status } = await till()
  const order = await start('alipay')
  const provider = server().services.providers.alipay
  const { query } = provider
  const slow = vi.spyOn(provider, 'query')
  slow.mockImplementationOnce(query).mockImplementationOnce(async (outTradeNo) => {
    const answer = await query(outTradeNo)
    await order.act({ callback: 'never' })
    await wait(5 * SECOND_MS)
    return answer
  })
  await order.cancel()
  slow.mockRestore()
  expect([await status(), (await order.read()).providerHasMoney]).toEqual(['paying', true])
})

test("one provider's silence does not hold up the other's orders", async () => {
  const [stuck, other] = [await till(), await till()]
  await stuck.start('wechat')
  await other.start('alipay')
  let answer = () => {}
  const silence = new Promise<void>((resolve) => (answer = resolve))
  const provider = server().services.providers.wechat
  const { query } = provider
  const silent = vi
    .spyOn(provider, 'query')
    .mockImplementation((no) => silence.then(() => query(no)))

  const sweeping = wait(LONG_EXPIRED_MS)
  await vi.waitFor(async () => expect(await other.status()).toBe('unpaid'), 20_000)
  expect(await stuck.status()).toBe('paying')
  answer()
  await sweeping
  silent.mockRestore()
  expect(await stuck.status()).toBe('unpaid')
})

test('sweeps that overlap close each of many orders once', async () => {
  const orders = []
  for (let made = 0; made < 40; made++) orders.push(await (await till()).start('wechat'))
  await Promise.all([wait(LONG_EXPIRED_MS), wait(), wait()])
  for (const order of orders) {
    expect((await order.events()).filter((event) => event.startsWith('close'))).toHaveLength(1)
    expect((await order.read()).status).toBe('closed')
  }
})
