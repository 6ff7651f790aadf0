import { eq } from 'drizzle-orm'
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest'

import { buildings, contracts, units } from '@/db/schema'
import { startTestServer, type TestServer } from '@/testing/server'

import { staffOf } from './staff'

let server: TestServer
let building
beforeAll(async () => {
  server = await startTestServer()
  building = await server.make.building({ name: 'Maple（西湖）' })
})
afterAll(() => server.close())

const aUnit = (values = {}) => server.make.unit({ buildingId: building.id, ...values })
const contractsOf = (unit) =>
  server.db.select().from(contracts).where(eq(contracts.unitId, unit.id))
const issue = (phone, unit, ...options) =>
  server.qiju('issue-contract', phone, building.name, unit.number, ...options)

test('add-staff makes a manager of a number however it is typed, and can be repeated', async () => {
  const member = await server.make.user({ phone: '13700137000' })
  await server.qiju('add-staff', '+86 137-0013-7000', 'maple(西湖)', '--name', '周敏')
  expect((await server.qiju('add-staff', member.phone, building.name, '--manager')).exitCode).toBe(
    0
  )
  expect((await member.api.get('/me')).body).toMatchObject({ role: 'staff', name: '周敏' })
  expect(await staffOf(server.db, building.id)).toEqual([member.id])
  expect(
    await server.db.select().from(buildings).where(eq(buildings.id, building.id))
  ).toMatchObject([{ managerId: member.id }])
})

test('add-staff does not take a resident’s home screens away', async () => {
  const { tenant } = await server.make.lease()
  expect((await server.qiju('add-staff', tenant.phone, building.name)).output).toContain('resident')
  expect((await tenant.api.get('/me')).body.role).toBe('tenant')
})

test('a building name that two cities share is asked for with its city', async () => {
  for (const city of ['杭州', '上海']) await server.make.building({ name: '同名', city })
  expect((await server.qiju('add-staff', '13700137001', '同名')).output).toContain('上海/同名')
  expect((await server.qiju('add-staff', '13700137001', '上海/同名')).exitCode).toBe(0)
})

test('issue-contract takes the unit’s terms and notifies the signer at once', async () => {
  const [signer, unit] = [await server.make.user(), await aUnit({ availableFrom: '2027-03-31' })]
  expect((await issue(signer.phone, unit)).exitCode).toBe(0)
  const { items } = (await signer.api.get('/contracts')).body
  expect(items).toMatchObject([
    {
      status: 'issued',
      startDate: '2027-03-31',
      endDate: '2028-03-30',
      rentCents: 320_000,
      depositCents: 320_000
    }
  ])
  expect((await signer.api.get('/notices')).body.items).toMatchObject([
    { link: `/contracts/${items[0].id}` }
  ])
})

test('issue-contract reads days and amounts as people write them', async () => {
  const unit = await aUnit()
  await issue(
    '13700137002',
    unit,
    ...'--start 2027/4/1 --end 2027年9月30日 --rent ￥3,019.90 --deposit 0 --cycle Quarterly'.split(
      ' '
    )
  )
  expect(await contractsOf(unit)).toMatchObject([
    {
      startDate: '2027-04-01',
      endDate: '2027-09-30',
      rentCents: 301_990,
      depositCents: 0,
      cycle: 'quarterly'
    }
  ])
})

test.each([
  ['--rent 32,00', 'rent: Expected yuan'],
  ['--rent 0', 'rent: Expected more'],
  ['--deposit 99999999999', 'up to ¥1,000,000.00'],
  ['--start 2027-02-30', 'start: Expected a day'],
  ['--end 2027-03-01', 'end: Expected a day within'],
  ['--start 2020-01-01', 'over already'],
  ['--end 2028-01-01 --months 3', 'cannot be used with']
])('issue-contract %s is refused and reserves nothing', async (options, cause) => {
  const unit = await aUnit()
  expect(await issue('13700137003', unit, ...options.split(' '))).toEqual({
    exitCode: 1,
    output: expect.stringContaining(cause)
  })
  expect(await server.db.select().from(units).where(eq(units.id, unit.id))).toEqual([unit])
})

test('of several contracts issued for one unit at once, one stands', async () => {
  const unit = await aUnit()
  const results = await Promise.all([4, 5, 6, 7].map((last) => issue(`1370013700${last}`, unit)))
  const refusals = results.filter(({ exitCode }) => exitCode !== 0).map(({ output }) => output)
  expect(refusals).toEqual(Array(3).fill(`Unit ${unit.number} has an open contract already`))
  expect(await contractsOf(unit)).toHaveLength(1)
})

test('check-in and end-lease change the tenant’s home', async () => {
  const { tenant, unit } = await server.make.lease(
    { status: 'signed', startDate: '2027-03-05' },
    { buildingId: building.id, availableFrom: '2027-01-01' }
  )
  const run = (command, ...options) => server.qiju(command, building.name, unit.number, ...options)
  await run('check-in')
  expect((await tenant.api.get('/lease')).body.lease.checkedInAt).toBe('2027-03-10T02:00:00.000Z')

  expect((await run('end-lease', '--last-day', '2027-03-11')).output).toContain('future')
  expect((await run('end-lease', '--last-day', '2027-03-04')).output).toContain('before the start')
  expect((await run('end-lease')).output).toContain('terminated on 2027-03-10')
  expect((await tenant.api.get('/lease')).body.lease).toBeNull()
  expect((await tenant.api.get('/me')).body.role).toBe('prospect')
  expect(await server.db.select().from(units).where(eq(units.id, unit.id))).toMatchObject([
    { status: 'available', availableFrom: '2027-03-11' }
  ])
  expect((await run('end-lease')).output).toContain('no signed or active lease')
})

test('the demo has a signed PDF and a contract to sign', async () => {
  const demo = await startTestServer({ demo: true })
  onTestFinished(() => demo.close())
  const contractOf = async (phone) => {
    await demo.api.post('/auth/sms', { phone })
    const api = demo.withToken(
      (await demo.api.post('/auth/verify', { phone, code: '123456' })).body.token
    )
    const [{ id, status }] = (await api.get('/contracts')).body.items
    return [status, (await api.get(`/contracts/${id}/pdf`)).status]
  }
  expect(await contractOf('13800000001')).toEqual(['active', 200])
  expect(await contractOf('13800000004')).toEqual(['issued', 404])
})
