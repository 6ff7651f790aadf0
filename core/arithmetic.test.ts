import fc from 'fast-check'
import { describe, expect, test } from 'vitest'

import { addDays, dayOf, instantAt, timeOf } from './calendar'
import { CYCLES } from './model'
import { centsToYuan, formatMoney, yuanToCents } from './money'
import { dueAtSigningCents, rentPeriods } from './rent'

const seeded = { seed: 7, numRuns: 300 }

describe('money', () => {
  test('is written as the providers and the screen want it', () => {
    expect([1990, 10, 320_000].map(centsToYuan)).toEqual(['19.90', '0.10', '3200.00'])
    expect([320_000, 5, -123_456_789].map(formatMoney)).toEqual([
      '¥3,200.00',
      '¥0.05',
      '-¥1,234,567.89'
    ])
  })

  test('survives the trip to yuan and back', () => {
    fc.assert(
      fc.property(fc.integer(), (cents) => yuanToCents(centsToYuan(cents)) === cents),
      seeded
    )
  })

  test('reads plain amounts only', () => {
    expect(['19.9', '20', '1.234', '1e3', '', '.5'].map(yuanToCents)).toEqual([
      1990,
      2000,
      null,
      null,
      null,
      null
    ])
  })
})

test('days and hours are Shanghai’s', () => {
  expect(dayOf(new Date('2027-03-15T15:59:59Z'))).toBe('2027-03-15')
  expect(dayOf(new Date('2027-03-15T16:00:00Z'))).toBe('2027-03-16')
  expect(instantAt('2027-03-16').toISOString()).toBe('2027-03-15T16:00:00.000Z')
  expect(timeOf(instantAt('2027-03-16', '09:30'))).toBe('09:30')
})

describe('rent periods', () => {
  const terms = { startDate: '2027-03-15', rentCents: 320_000, cycle: 'monthly' as const }

  test('count from the start date, not from the period before', () => {
    const periods = rentPeriods({ ...terms, startDate: '2027-01-31', endDate: '2027-05-30' })
    expect(periods.map(({ periodStart }) => periodStart)).toEqual([
      '2027-01-31',
      '2027-02-28',
      '2027-03-31',
      '2027-04-30'
    ])
    expect(periods.map(({ amountCents }) => amountCents)).toEqual(Array(4).fill(320_000))
  })

  test('charge a last part-month by its days', () => {
    expect(rentPeriods({ ...terms, endDate: '2027-06-24' }).at(-1)).toEqual({
      periodStart: '2027-06-15',
      periodEnd: '2027-06-24',
      amountCents: 106_667,
      fullMonths: 0,
      partMonth: { days: 10, daysInMonth: 30 }
    })
    const quarterly = { ...terms, cycle: 'quarterly' as const, endDate: '2027-08-24' }
    expect(rentPeriods(quarterly).map(({ amountCents }) => amountCents)).toEqual([960_000, 743_226])
    expect(dueAtSigningCents({ ...quarterly, depositCents: 320_000 })).toBe(1_280_000)
  })

  test('cover any lease with no gap or overlap, at one total whatever the cycle', () => {
    const days = fc.integer({ min: 0, max: 1100 })
    const property = fc.property(days, days, (offset, length) => {
      const startDate = addDays('2027-01-01', offset)
      const endDate = addDays(startDate, length)
      const totals = CYCLES.map((cycle) => {
        const periods = rentPeriods({ ...terms, startDate, endDate, cycle })
        expect([...periods.map(({ periodStart }) => periodStart), addDays(endDate, 1)]).toEqual([
          startDate,
          ...periods.map(({ periodEnd }) => addDays(periodEnd, 1))
        ])
        return periods.reduce((sum, { amountCents }) => sum + amountCents, 0)
      })
      expect(totals[0]).toBe(totals[1])
    })
    fc.assert(property, seeded)
  })
})
