import { mkdir } from 'node:fs/promises'

import { eq } from 'drizzle-orm'
import { afterAll, beforeAll, expect, test } from 'vitest'

import { contracts } from '@/db/schema'
import { startTestServer } from '@/testing/server'

import { exitCodeOf } from './program'

let server, building
beforeAll(async () => {
  server = await startTestServer()
  building = await server.make.building({ name: '梧桐里', city: '上海' })
})
afterAll(() => server.close())

const aUnit = (number) => server.make.unit({ buildingId: building.id, number })
const issue = (...args) => server.qiju('issue-contract', '13900000001', ...args)

test('names, days, amounts and counts are read as they are typed', async () => {
  const unit = await aUnit('0201')
  const options = '--start 2027年4月1号 --months １２个月 --rent 3.2k --deposit 50块 --cycle 季付'
  await issue('上海市／梧桐 里', '２０１室', ...options.split(' '))
  expect(
    await server.db.select().from(contracts).where(eq(contracts.unitId, unit.id))
  ).toMatchObject([
    { endDate: '2028-03-31', rentCents: 320_000, depositCents: 5000, cycle: 'quarterly' }
  ])
})

test('a name that is wrong or ambiguous gets the likely ones', async () => {
  for (const number of ['0301', '00301']) await aUnit(number)
  expect((await issue('梧桐苑', '0301')).output).toContain('Did you mean 上海/梧桐里?')
  expect((await issue('梧桐里', '301')).output).toMatch(/301 could be 0+301 or 0+301/)
})

test.each([
  [['--months', '0x10'], 'months: Expected a whole number from 1 to 240'],
  [['--start', '2207-01-01'], 'start: Expected a day']
])('%j is refused', async (options, cause) => {
  expect((await issue('梧桐里', '0201', ...options)).output).toContain(cause)
})

test('a metered bill for a period outside the lease is refused', async () => {
  const { tenant } = await server.make.lease()
  const options = '--type 水费 --from 2020-1-1 --to 2020-1-31'.split(' ')
  expect((await server.qiju('add-bill', tenant.phone, '5', ...options)).output).toContain(
    'outside the lease'
  )
})

test('a refusal by the operating system is one line', async () => {
  const lines = []
  const terminal = { warn: (line) => lines.push(line) }
  await exitCodeOf(terminal, () => mkdir('package.json/data'))
  expect(lines).toEqual([expect.stringMatching(/^ENOTDIR.*package.json.data'$/)])
})
