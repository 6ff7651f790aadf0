import { describe, expect, it } from 'vitest'

import { addDays, MINUTE_MS } from '@qiju/core/calendar'
import { CHANNELS } from '@qiju/core/model'

import { heldCents } from '@/sandbox'

import { fullRefund, openRig, START, TODAY } from './testing/rig'

describe.each(CHANNELS)('%s', (channel) => {
  it('takes a payment, and tells of it alike by callback and by query', async () => {
    const { providers, sandbox, merchant, pay } = await openRig()
    const { outTradeNo } = await pay(channel)
    const { transactionId } = sandbox.ledger.find(outTradeNo)!
    const raw = expect.stringContaining(transactionId)
    const paid = { outTradeNo, transactionId, amountCents: 320_000, paidAt: START, raw }
    expect(merchant.callbacks).toEqual([{ kind: 'paid', ...paid }])
    expect(await providers[channel].query(outTradeNo)).toEqual({ state: 'paid', ...paid })
    expect(sandbox.ledger.tradesWithDeliveries()).toEqual([])
  })

  it('resumes the same order without extending it', async () => {
    const { providers, sandbox, place, advance } = await openRig()
    const order = await place(channel)
    advance(9.5 * MINUTE_MS)
    const { launch } = await providers[channel].create(order)
    expect(sandbox.receiveOrder(channel, launch)).toBe(order.cashierUrl)
    expect(sandbox.ledger.trades()).toMatchObject([{ expiresAt: order.expiresAt.getTime() }])
  })

  it('fits any subject to the rules of the provider', async () => {
    const { providers, sandbox, pay } = await openRig()
    const subject = `Rent 3/10, "A&B"=🏠\n${'租'.repeat(300)}`
    const { outTradeNo } = await pay(channel, {}, { subject })
    expect(sandbox.ledger.find(outTradeNo)?.subject).toMatch(/^Rent 3 10 A B 租+$/)
    expect(await providers[channel].statement(TODAY)).toMatchObject({ rows: [{ outTradeNo }] })
  })

  it('closes an order after a failed attempt, so that it cannot be paid', async () => {
    const { providers, sandbox, merchant, pay } = await openRig()
    const provider = providers[channel]
    const { outTradeNo } = await pay(channel, { outcome: 'fail' })
    await sandbox.deliverDue()
    expect(merchant.callbacks).toEqual([])
    expect((await provider.query(outTradeNo)).state).toBe('unpaid')
    expect((await provider.close(outTradeNo)).state).toBe('accepted')
    expect((await provider.query(outTradeNo)).state).toBe('closed')
    await expect(provider.close(outTradeNo)).resolves.toBeDefined()
    await expect(sandbox.act(outTradeNo, { outcome: 'pay' })).rejects.toThrow('closed')
  })

  it('cannot close an order whose payment wins the race', async () => {
    const { providers, sandbox, merchant, place } = await openRig()
    const { outTradeNo } = await place(channel)
    sandbox.faults.add({ kind: 'payment-first' })
    expect((await providers[channel].close(outTradeNo)).state).toBe('not_closable')
    expect((await providers[channel].query(outTradeNo)).state).toBe('paid')
    await sandbox.deliverDue()
    expect(merchant.callbacks).toMatchObject([{ kind: 'paid', outTradeNo }])
  })

  it('does not find an unknown order or refund', async () => {
    const { providers, newOrder } = await openRig()
    const order = newOrder()
    expect((await providers[channel].query(order.outTradeNo)).state).toBe('not_found')
    expect((await providers[channel].queryRefund(fullRefund(order))).state).toBe('not_found')
  })

  it('refunds once for one refund number', async () => {
    const { providers, sandbox, pay } = await openRig()
    const provider = providers[channel]
    const refund = { ...fullRefund(await pay(channel)), reason: '重复支付' }
    expect((await provider.queryRefund(refund)).state).toBe('not_found')
    expect((await provider.refund(refund)).state).toBe('succeeded')
    expect((await provider.refund(refund)).state).toBe('succeeded')
    expect((await provider.queryRefund(refund)).state).toBe('succeeded')
    expect((await provider.query(refund.outTradeNo)).state).toBe('refunded')
    expect(sandbox.ledger.trades().map(heldCents)).toEqual([0])
    expect((await provider.refund({ ...refund, outRefundNo: 'Another' })).state).toBe(
      'not_refundable'
    )
  })

  it('does not call a refund done while it is under way', async () => {
    const { providers, sandbox, pay } = await openRig()
    const provider = providers[channel]
    const refund = fullRefund(await pay(channel))
    sandbox.faults.add({ kind: 'processing' })
    expect((await provider.refund(refund)).state).toBe('processing')
    expect((await provider.refund(refund)).state).toBe('processing')
    expect((await provider.queryRefund(refund)).state).not.toBe('succeeded')
    expect(sandbox.ledger.trades().map(heldCents)).toEqual([320_000])
    sandbox.finishRefund(refund.outTradeNo)
    expect((await provider.queryRefund(refund)).state).toBe('succeeded')
  })

  it("lists each day's payments and refunds, by Shanghai's calendar", async () => {
    const { providers, sandbox, place, pay, advance } = await openRig()
    const provider = providers[channel]
    const order = await pay(channel, { callback: 'never' }, { amountCents: 1990 })
    await place(channel)
    await pay(channel === 'wechat' ? 'alipay' : 'wechat')
    advance(600 * MINUTE_MS)
    await provider.refund({ ...fullRefund(order), refundCents: 10 })

    const { outTradeNo, transactionId } = sandbox.ledger.find(order.outTradeNo)!
    const trade = { outTradeNo, transactionId, isComplete: true }
    expect(await provider.statement(TODAY)).toEqual({
      state: 'ready',
      rows: [{ ...trade, kind: 'payment', amountCents: 1990, at: START, outRefundNo: null }]
    })
    const at = new Date('2027-03-10T16:00:00Z')
    expect(await provider.statement(addDays(TODAY, 1))).toEqual({
      state: 'ready',
      rows: [{ ...trade, kind: 'refund', amountCents: 10, at, outRefundNo: `R${outTradeNo}` }]
    })
  })

  it('tells a day without trades from a statement that is not ready', async () => {
    const { providers, sandbox } = await openRig()
    expect(await providers[channel].statement(TODAY)).toEqual({ state: 'none' })
    sandbox.faults.add({ kind: 'not-ready' })
    expect(await providers[channel].statement(TODAY)).toEqual({
      state: channel === 'wechat' ? 'not_ready' : 'absent'
    })
  })
})

describe('WeChat Pay', () => {
  it('refuses a repeat with a changed field', async () => {
    const { providers, place } = await openRig()
    const order = await place('wechat')
    await expect(providers.wechat.create({ ...order, amountCents: 1 })).rejects.toMatchObject({
      outcome: 'refused',
      code: 'OUT_TRADE_NO_USED'
    })
  })

  it('stops payment at expiry and leaves the order open', async () => {
    const { providers, sandbox, place, advance } = await openRig()
    const { outTradeNo } = await place('wechat')
    advance(10 * MINUTE_MS)
    await expect(sandbox.act(outTradeNo, { outcome: 'pay' })).rejects.toThrow('expired')
    expect((await providers.wechat.query(outTradeNo)).state).toBe('unpaid')
  })

  it('accepts the closing of an unknown order', async () => {
    const { providers } = await openRig()
    expect((await providers.wechat.close('Unknown1')).state).toBe('accepted')
  })

  it.each(['failed', 'abnormal'] as const)('reports a refund that ended %s', async (ending) => {
    const { providers, sandbox, pay } = await openRig()
    const refund = fullRefund(await pay('wechat'))
    sandbox.faults.add({ kind: 'processing' })
    await providers.wechat.refund(refund)
    sandbox.finishRefund(refund.outTradeNo, ending)
    expect((await providers.wechat.queryRefund(refund)).state).toBe(ending)
  })
})

describe('Alipay', () => {
  it.each([
    [1990, '19.90'],
    [10, '0.10'],
    [320_000, '3200.00']
  ])('sends %i cents as %s and reads them back', async (amountCents, yuan) => {
    const { providers, merchant, pay } = await openRig()
    const { outTradeNo, launch } = await pay('alipay', {}, { amountCents })
    const fields = new URLSearchParams('orderString' in launch ? launch.orderString : '')
    expect(JSON.parse(fields.get('biz_content')!)).toMatchObject({
      total_amount: yuan,
      time_expire: '2027-03-10 14:10:00'
    })
    expect(merchant.callbacks).toMatchObject([{ amountCents }])
    expect(await providers.alipay.query(outTradeNo)).toMatchObject({ amountCents })
  })

  it('has no trade to query or close after a cancel, and can still be paid', async () => {
    const { providers, sandbox, pay } = await openRig()
    const { outTradeNo } = await pay('alipay', { outcome: 'cancel' })
    expect((await providers.alipay.query(outTradeNo)).state).toBe('not_found')
    expect((await providers.alipay.close(outTradeNo)).state).toBe('not_found')
    expect((await sandbox.act(outTradeNo, { outcome: 'pay' })).state).toBe('paid')
  })
})
