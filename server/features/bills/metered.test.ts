import { addDays } from '@qiju/core/calendar'
import { expect, test } from 'vitest'

import { brokenConstraint } from '@/db/helpers'

import { useBilling } from './testing/billing'

const billing = useBilling()
const { runOn, change } = billing

/** A lease from 2027-03-01, with electricity at ¥1.00, so that 1 kWh is 100 cents. */
async function metered(values: Parameters<typeof billing.lease>[0] = {}) {
  const home = await billing.lease({ startDate: '2027-03-01', ...values })
  await home.price(100)
  const owed = async () =>
    (await home.bills('electricity'))
      .filter((bill) => bill.status !== 'void')
      .map((bill) => `${bill.periodEnd} ${bill.amountCents}`)
  return { ...home, owed }
}

test('a finished month is due on the 8th, and keeps its readings and price', async () => {
  const home = await metered()
  await home.price(450, 'water')
  await home.read({ '2027-03-01': 100, '2027-04-01T00:00': 101.005, '2027-04-01T00:01': 500 })
  await home.read({ '2027-03-01': 7, '2027-03-30': 9 }, 'water')
  await runOn('2027-03-31T23:59')
  expect(await home.owed()).toEqual([])
  await runOn('2027-04-01')
  await home.price(999)
  await runOn('2027-04-02')
  expect(await home.lines('water')).toEqual(['2027-03-01 2027-03-31 900 unpaid'])
  expect(await home.bills('electricity')).toMatchObject([
    {
      amountCents: 101,
      dueDate: '2027-04-08',
      basis: {
        firstReading: { value: 100, readAt: '2027-03-01T02:00:00.000Z' },
        lastReading: { value: 101.005, readAt: '2027-03-31T16:00:00.000Z' },
        used: 1.005,
        pricePerUnitCents: 100,
        meterReplaced: false
      }
    }
  ])
})

test('a replaced meter’s fall is left out', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 100, '2027-03-10': 110, '2027-03-11': 2, '2027-03-31': 5 })
  await runOn('2027-04-01')
  expect(await home.bills('electricity')).toMatchObject([
    { amountCents: 1300, basis: { used: 13, meterReplaced: true } }
  ])
  expect((await billing.server.qiju('alerts')).output).toContain(
    `${home.contract.id} fell or leapt`
  )
})

test('a new tenant pays nothing from before the lease', async () => {
  const home = await metered({ startDate: '2027-03-15' })
  await home.read({ '2027-03-01': 10, '2027-03-14T23:00': 50, '2027-03-15': 80, '2027-03-31': 83 })
  await runOn('2027-04-01')
  expect(await home.lines('electricity')).toEqual(['2027-03-15 2027-03-31 300 unpaid'])
})

test('late readings and a silent month go on the next bill', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 0, '2027-03-20': 10 })
  await runOn('2027-04-01')
  await runOn('2027-05-01')
  await home.read({ '2027-03-31': 15, '2027-04-30': 25, '2027-05-31': 40 })
  await runOn('2027-05-26')
  await runOn('2027-06-01')
  expect(await home.owed()).toEqual(['2027-03-31 1000', '2027-05-31 3000'])
})

test('a lease’s earliest readings are billed once, also if they come after its first bill', async () => {
  const home = await metered()
  await home.read({ '2027-02-27': 1, '2027-03-10': 30, '2027-03-31': 40 })
  await runOn('2027-04-01')
  await home.read({ '2027-03-05': 25, '2027-04-30': 42 })
  await runOn('2027-05-01')
  await home.read({ '2027-03-01': 22 })
  for (const day of ['2027-06-01', '2027-07-01']) await runOn(day)
  expect((await home.owed()).sort()).toEqual([
    '2027-03-05 300',
    '2027-03-10 500',
    '2027-03-31 1000',
    '2027-04-30 200'
  ])
})

test('a lease’s last usage waits for a tariff however long that takes', async () => {
  const home = await billing.lease({ startDate: '2027-03-01', endDate: '2027-03-20' })
  await home.read({ '2027-03-01': 0, '2027-03-20': 5 })
  for (const day of ['2027-03-21', '2027-06-01']) await runOn(day)
  await home.price(100)
  await runOn('2027-06-02')
  expect(await home.lines('electricity')).toEqual(['2027-03-01 2027-03-20 500 unpaid'])
})

test('less than a cent is carried forward, and what was free is not', async () => {
  const [small, free] = [await metered(), await metered()]
  await free.price(0)
  await small.read({ '2027-03-01': 0, '2027-03-31': 0.004, '2027-04-30': 0.008 })
  await free.read({ '2027-03-01': 0, '2027-03-31': 50, '2027-04-30': 52 })
  await runOn('2027-04-01')
  await free.price(100)
  await runOn('2027-05-01')
  expect(await small.owed()).toEqual(['2027-04-30 1'])
  expect(await free.owed()).toEqual(['2027-04-30 200'])
})

test('usage without a tariff is raised, and waits for one', async () => {
  const home = await billing.lease({ startDate: '2027-03-01' })
  await home.read({ '2027-03-01': 0, '2027-03-31': 5, '2027-04-30': 7 })
  await runOn('2027-04-01')
  expect((await billing.server.qiju('alerts')).output).toContain(
    `${home.unit.buildingId} has no electricity tariff`
  )
  await home.price(100)
  await runOn('2027-05-01')
  expect(await home.lines('electricity')).toEqual(['2027-04-01 2027-04-30 700 unpaid'])
})

test('false readings are not billed, also across the end of a month', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 100, '2027-03-20': 99_999_999, '2027-03-30': 105 })
  await home.read({ '2027-03-31T23:00': 0 })
  await runOn('2027-04-01')
  await home.read({ '2027-04-01T01:00': 106, '2027-04-30': 107 })
  await runOn('2027-05-01')
  expect(await home.owed()).toEqual(['2027-03-31 500', '2027-04-30 200'])
})

test('a heavy last reading is billed once the next one bears it out', async () => {
  const [spiked, heavy] = [await metered(), await metered({ endDate: '2027-03-31' })]
  const march = { '2027-03-01': 100, '2027-03-30': 105, '2027-03-31T23:00': 400 }
  for (const home of [spiked, heavy]) await home.read(march)
  await runOn('2027-04-01T00:01')
  await spiked.read({ '2027-04-01T01:00': 106, '2027-04-30': 107 })
  await heavy.read({ '2027-04-01T01:00': 401 })
  for (const day of ['2027-04-02', '2027-05-01']) await runOn(day)
  expect(await spiked.owed()).toEqual(['2027-03-31 500', '2027-04-30 200'])
  expect(await heavy.owed()).toEqual(['2027-03-31 500', '2027-03-31 29500'])
})

test('an absurd amount is raised, and holds up no other bill', async () => {
  const home = await metered()
  await home.price(2_000_000_000)
  await home.read({ '2027-03-01': 0, '2027-03-31': 5, '2027-04-30': 6 })
  await runOn('2027-05-01')
  expect(await home.owed()).toEqual(['2027-04-30 2000000000'])
  expect((await billing.server.qiju('alerts')).output).toContain(
    `${home.contract.id} was not billed ¥100,000,000.00`
  )
})

test('usage that the operator waived or billed by hand is not billed again', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 0, '2027-03-31': 10, '2027-04-30': 30, '2027-05-31': 33 })
  await runOn('2027-04-01')
  await change((await home.bills('electricity'))[0]!.id, { status: 'void' })
  await billing.server.make.bill(home.contract.id, {
    type: 'electricity',
    dueDate: '2027-04-01',
    amountCents: 1
  })
  await runOn('2027-06-01')
  expect(await home.owed()).toEqual(['2027-04-30 1', '2027-05-31 300'])
})

test('a month that the run has billed is entered by hand only once that bill is void', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 0, '2027-03-31': 10 })
  await runOn('2027-04-01')
  const enter = () =>
    billing.server.make.bill(home.contract.id, {
      type: 'electricity',
      periodStart: '2027-03-01',
      periodEnd: '2027-03-31',
      amountCents: 900
    })
  expect(await enter().catch(brokenConstraint)).toBe('bills_one_for_a_period')
  await change((await home.bills('electricity'))[0]!.id, { status: 'void' })
  await enter()
  expect(await home.owed()).toEqual(['2027-03-31 900'])
})

test('the last part-month stops at the lease’s end, and its late readings are billed once', async () => {
  const home = await metered({ endDate: '2027-03-20' })
  await home.read({ '2027-03-01': 0, '2027-03-18': 10, '2027-03-21': 99 })
  await runOn('2027-03-21')
  await home.read({ '2027-03-20T23:00': 12 })
  for (const day of ['2027-03-24', '2027-03-25', '2027-06-01']) await runOn(day)
  expect((await home.bills('electricity')).map((bill) => [bill.amountCents, bill.dueDate])).toEqual(
    [
      [1000, '2027-03-28'],
      [200, '2027-03-31']
    ]
  )
})

test('a backdated termination takes back the usage of later days', async () => {
  const home = await metered()
  await home.read({ '2027-03-01': 0, '2027-03-31': 10, '2027-04-10': 14, '2027-04-30': 30 })
  await runOn('2027-05-02')
  await home.terminate('2027-04-10')
  await runOn('2027-05-03')
  expect(await home.owed()).toEqual(['2027-03-31 1000', '2027-04-10 400'])
})

test.each([
  ['2027-04-10', ['2027-04-10 400']],
  ['2027-03-20', []]
])('a termination backdated to %s leaves a free month free', async (lastDay, owed) => {
  const home = await metered()
  await home.price(0)
  await home.read({ '2027-03-01': 0, '2027-03-15': 5, '2027-03-31': 10 })
  await runOn('2027-04-01')
  await home.price(100)
  await home.read({ '2027-04-10': 14, '2027-04-30': 30 })
  await runOn('2027-05-02')
  await home.terminate(lastDay)
  for (const day of ['2027-05-03', '2027-05-04']) await runOn(day)
  expect(await home.owed()).toEqual(owed)
})

test.each([1, 2, 3])(
  'whenever readings arrive, each kWh is billed once (seed %i)',
  async (seed) => {
    const random = () => (seed = (seed * 48_271) % 2_147_483_647) / 2_147_483_647
    const home = await metered({ endDate: '2027-07-20' })
    await home.read({ '2027-03-01': 0 })
    let value = 0
    const sent = Array.from({ length: 47 }, (_, i) => {
      const day = addDays('2027-03-04', i * 3)
      value += Math.floor(random() * 9)
      return { day, value, arrives: addDays(day, Math.floor(random() ** 3 * 25)) }
    })
    let waiting = sent
    for (
      let day = '2027-03-10';
      day < '2027-09-01';
      day = addDays(day, 1 + Math.floor(random() * 9))
    ) {
      const arrived = waiting.filter((reading) => reading.arrives <= day)
      waiting = waiting.filter((reading) => reading.arrives > day)
      if (arrived.length) await home.read(Object.fromEntries(arrived.map((r) => [r.day, r.value])))
      await runOn(day)
    }
    const billed = (await home.bills('electricity')).reduce(
      (sum, bill) => sum + bill.amountCents,
      0
    )
    expect(billed).toBe(value * 100)
  }
)
