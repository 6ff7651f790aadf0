import { addMs, DAY_MS } from '@qiju/core/calendar'
import { eq } from 'drizzle-orm'
import { afterAll, beforeAll, expect, test } from 'vitest'

import { bills, contracts, meterReadings, payments, tariffs, users, viewings } from '@/db/schema'
import { startTestServer, type TestServer } from '@/testing/server'

import { openSession } from '../auth/sessions'

let server: TestServer
beforeAll(async () => {
  server = await startTestServer()
})
afterAll(() => server.close())

const refusalOf = async (api) => (await api.delete('/me')).body.code

test('deleting an account ends its sessions, frees its places, and leaves the number a fresh start', async () => {
  const { id, phone, api, token } = await server.make.user()
  const unit = await server.make.unit()
  const { tenant } = await server.make.lease()
  await api.put(`/saved-units/${unit.id}`)
  await api.post('/viewings', { unitId: unit.id, slotStart: addMs(server.clock.now(), DAY_MS) })
  await tenant.api.post('/occupants', { name: '赵六', phone })
  const { socket } = await server.listen(token)

  expect((await api.delete('/me')).status).toBe(200)
  expect((await api.get('/me')).status).toBe(401)
  await expect.poll(() => socket.connected, { timeout: 10_000 }).toBe(false)
  expect(await server.db.select().from(users).where(eq(users.id, id))).toMatchObject([
    { phone: null, name: '' }
  ])
  expect(await server.db.select().from(viewings)).toMatchObject([{ status: 'cancelled' }])
  expect((await tenant.api.get('/occupants')).body.items).toEqual([])

  await server.api.post('/auth/sms', { phone })
  const again = (await server.api.post('/auth/verify', { phone, code: '123456' })).body
  expect(again.user.id).not.toBe(id)
  for (const path of ['/saved-units', '/viewings', '/invitations', '/notices/history']) {
    expect((await server.withToken(again.token).get(path)).body.items).toEqual([])
  }
})

test('residents, signers and staff are refused with the reason', async () => {
  const { tenant, contract, unit } = await server.make.lease()
  const signer = (await server.make.lease({ status: 'issued' })).tenant
  for (const { api } of [tenant, signer, await server.make.coresident(contract.id)]) {
    expect(await refusalOf(api)).toBe('account_has_lease')
  }
  expect(await refusalOf((await server.make.staff(unit.buildingId)).api)).toBe('account_is_staff')
})

test('a former tenant can leave once all is paid, and the contract and payments stay', async () => {
  const { tenant, contract } = await server.make.lease({ startDate: '2027-03-01' })
  await server.sweep('bill-run')
  await server.db
    .update(contracts)
    .set({ status: 'terminated', terminatedOn: '2027-03-10' })
    .where(eq(contracts.id, contract.id))
  server.clock.advance(40 * DAY_MS)
  await server.sweep('bill-run')
  const api = server.withToken(await openSession(server.services, tenant.id))
  expect(await refusalOf(api)).toBe('account_has_debt')

  const nextBill = async () => (await api.get('/bills/summary')).body.next
  for (let bill = await nextBill(); bill; bill = await nextBill()) {
    const { payment } = (await api.post(`/bills/${bill.id}/pay`, { channel: 'wechat' })).body
    expect(await refusalOf(api)).toBe('account_has_payment')
    await server.api.post(`/sandbox/orders/${payment.outTradeNo}`, { outcome: 'pay' })
  }

  expect((await api.delete('/me')).status).toBe(200)
  expect(
    await server.db.select().from(contracts).where(eq(contracts.id, contract.id))
  ).toHaveLength(1)
  expect(await server.db.select().from(payments)).toMatchObject([
    { status: 'succeeded' },
    { status: 'succeeded' }
  ])
})

test('a reading that arrives after the account has gone makes no bill', async () => {
  server.clock.set(new Date('2027-03-10T10:00:00+08:00'))
  const { tenant, contract, unit } = await server.make.lease({ startDate: '2027-03-01' })
  const meter = { unitId: unit.id, kind: 'water' }
  await server.db
    .insert(tariffs)
    .values({ buildingId: unit.buildingId, kind: 'water', pricePerUnitCents: 450 })
  await server.db
    .update(contracts)
    .set({ status: 'terminated', terminatedOn: '2027-03-09' })
    .where(eq(contracts.id, contract.id))
  await server.sweep('bill-run')
  const isOwn = eq(bills.contractId, contract.id)
  await server.db.update(bills).set({ status: 'paid' }).where(isOwn)
  expect((await tenant.api.delete('/me')).status).toBe(200)

  await server.db.insert(meterReadings).values([
    { ...meter, value: 1, readAt: new Date('2027-03-02') },
    { ...meter, value: 3, readAt: new Date('2027-03-08') }
  ])
  server.clock.advance(DAY_MS)
  await server.sweep('bill-run')
  expect(await server.db.select().from(bills).where(isOwn)).toMatchObject([{ type: 'rent' }])
})
