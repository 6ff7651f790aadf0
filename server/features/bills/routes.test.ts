import { spawnSync } from 'node:child_process'

import { describe, expect, test } from 'vitest'

import { brokenConstraint } from '@/db/helpers'
import type { TestClient } from '@/testing/client'

import { addSamplePayment } from '../payments'
import { shanghai, useBilling } from './testing/billing'

const billing = useBilling()
const { lease, runOn, change } = billing
const make = () => billing.server.make

const idsIn = async (api: TestClient, tab: string) =>
  (await api.get(`/bills?tab=${tab}`)).body.items.map((bill: { id: string }) => bill.id)

describe('the tabs', () => {
  test('a bill is overdue from midnight in Shanghai after its due date', async () => {
    const { tenant, contract, bills } = await lease({ status: 'ended' })
    const bill = await make().bill(contract.id, { dueDate: '2027-03-15' })
    const { clock, sweep } = billing.server
    clock.set('2027-03-15T15:59:59.999Z')
    await sweep('overdue-bills')
    expect(await idsIn(tenant.api, 'unpaid')).toEqual([bill.id])
    clock.set('2027-03-15T16:00:00Z')
    expect((await tenant.api.get('/bills?tab=overdue')).body.items).toMatchObject([
      { dueDate: '2027-03-15', status: 'overdue' }
    ])
    await sweep('overdue-bills')
    expect(await bills()).toMatchObject([{ status: 'overdue' }])
    await change(bill.id, { dueDate: '2027-03-20' })
    await sweep('overdue-bills')
    expect(await bills()).toMatchObject([{ status: 'unpaid' }])
  })

  test('a paying bill stays in its tab, and each tab has its total', async () => {
    const { tenant, contract } = await lease({ status: 'ended' })
    const add = (dueDate: string, amountCents: number, status?: 'overdue' | 'paid' | 'void') =>
      make().bill(contract.id, { dueDate, amountCents, status })
    const late = await add('2027-03-01', 1, 'overdue')
    const [today, later] = [await add('2027-03-10', 20), await add('2027-03-20', 300)]
    await add('2027-02-01', 4000, 'paid')
    await add('2027-01-01', 50_000, 'void')
    for (const { id } of [late, today]) await change(id, { status: 'paying' })
    await runOn('2027-03-12')
    expect(await idsIn(tenant.api, 'overdue')).toEqual([late.id])
    expect(await idsIn(tenant.api, 'unpaid')).toEqual([today.id, later.id])
    expect((await tenant.api.get('/bills/summary')).body).toMatchObject({
      unpaid: { count: 2, totalCents: 320 },
      overdue: { count: 1, totalCents: 1 },
      paid: { count: 1, totalCents: 4000 },
      next: { id: later.id }
    })
  })

  test.each(['unpaid', 'paid'] as const)('%s pages give each bill once', async (status) => {
    const { tenant, contract } = await lease()
    const made = []
    for (let i = 0; i < 5; i++)
      made.push(await make().bill(contract.id, { type: 'service', status }))
    const seen = []
    let cursor = ''
    do {
      const { body } = await tenant.api.get(`/bills?tab=${status}&limit=2&cursor=${cursor}`)
      seen.push(...body.items.map((bill: { id: string }) => bill.id))
      cursor = body.nextCursor
    } while (cursor)
    expect(seen.sort()).toEqual(made.map((bill) => bill.id).sort())
  })

  test.each(['?tab=void', '?limit=51', '?cursor=x', '?cursor=WyIwMDAwLTAxLTAxIiwxXQ', '/7'])(
    '/bills%s is refused',
    async (rest) => {
      expect((await (await make().user()).api.get(`/bills${rest}`)).status).toBe(422)
    }
  )
})

test('only the tenant sees bills, also after moving out', async () => {
  const { tenant, contract, terminate } = await lease()
  const bill = await make().bill(contract.id, { status: 'paid' })
  for (const { api } of [await make().coresident(contract.id), (await lease()).tenant]) {
    expect((await api.get('/bills')).body.items).toEqual([])
    expect((await api.get('/bills/summary')).body.paid).toEqual({
      count: 0,
      totalCents: 0,
      heldCents: 0
    })
    expect(JSON.stringify((await api.get('/bills/schedule')).body)).not.toContain(contract.id)
    expect((await api.get(`/bills/${bill.id}`)).status).toBe(404)
    expect((await api.get(`/bills/${bill.id}/receipt`)).status).toBe(404)
  }
  expect((await billing.server.api.get('/bills')).status).toBe(401)
  await terminate('2027-03-09')
  expect(await idsIn(tenant.api, 'paid')).toEqual([bill.id])
})

test('the schedule lists every period, with its bill once made', async () => {
  const home = await lease({ startDate: '2027-03-15', endDate: '2027-08-24', cycle: 'quarterly' })
  await runOn('2027-03-10')
  expect((await home.tenant.api.get('/bills/schedule')).body.items).toMatchObject([
    { dueDate: '2027-03-15', amountCents: 960_000, bill: { status: 'unpaid' } },
    { dueDate: '2027-06-15', amountCents: 743_226, billedOn: '2027-06-08', bill: null }
  ])
})

describe('the receipt', () => {
  test('is refused until the bill is paid', async () => {
    const { tenant, contract } = await lease()
    const bill = await make().bill(contract.id)
    expect((await tenant.api.get(`/bills/${bill.id}/receipt`)).body.code).toBe('bill_not_paid')
  })

  const hasPdfToText = !spawnSync('pdftotext', ['-v']).error
  test.runIf(hasPdfToText).each(['<b>王</b>', '=1+1'])(
    'has the transaction number, the sum and the name %s as typed',
    async (signerName) => {
      const home = await lease({ startDate: '2027-03-15', endDate: '2027-03-24', signerName })
      await runOn('2027-03-10')
      const bill = (await home.bills('rent'))[0]!
      await addSamplePayment(billing.server.db, bill, 'alipay', shanghai('2027-03-10'))
      await change(bill.id, { status: 'paid' })
      const { attempts } = (await home.tenant.api.get(`/bills/${bill.id}`)).body
      const { headers, body } = await home.tenant.api.get(`/bills/${bill.id}/receipt`)
      expect(headers.get('content-type')).toBe('application/pdf')
      const text = spawnSync('pdftotext', ['-layout', '-', '-'], { input: body }).stdout.toString()
      const { transactionId } = attempts[0]
      for (const part of [
        signerName,
        transactionId,
        '¥1,032.26',
        '¥3,200.00 × 10 / 31',
        '支付宝'
      ]) {
        expect(text).toContain(part)
      }
    }
  )
})

describe('SQL from the console', () => {
  test.each([
    ['paying', { amountCents: 1 }, 'bills_amount_is_frozen'],
    ['paid', { amountCents: 1 }, 'bills_amount_is_frozen'],
    ['paid', { status: 'void' }, 'bills_status_is_final'],
    ['void', { status: 'unpaid' }, 'bills_status_is_final'],
    ['unpaid', { amountCents: 0 }, 'bills_amount_is_positive']
  ] as const)('cannot give a %s bill %o', async (status, changes, constraint) => {
    const bill = await make().bill((await lease()).contract.id, { status })
    expect(await change(bill.id, changes).catch(brokenConstraint)).toBe(constraint)
  })

  test('that changes an amount drops the explanation of the old one', async () => {
    const home = await lease({ startDate: '2027-03-15' })
    await runOn('2027-03-10')
    const { id } = (await home.bills('rent'))[0]!
    expect((await home.tenant.api.get(`/bills/${id}`)).body.basis).toMatchObject({ fullMonths: 1 })
    await change(id, { amountCents: 300_000 })
    expect((await home.tenant.api.get(`/bills/${id}`)).body.basis).toBeNull()
  })
})
