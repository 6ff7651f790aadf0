import fc from 'fast-check'
import { expect, test } from 'vitest'

import { DAY_MS, HOUR_MS } from './calendar'
import { meteredAcross, usageCostCents } from './usage'

const every = (gapMs, values) => values.map((value, at) => [value, at * gapMs])
const used = (values, gapMs = DAY_MS, kind = 'electricity') =>
  meteredAcross(kind, every(gapMs, values))?.used

test('the fall when a meter is replaced is left out', () => {
  for (const kind of ['water', 'electricity']) {
    for (const gapMs of [1, HOUR_MS, DAY_MS]) expect(used([100, 110, 2, 5], gapMs, kind)).toBe(13)
  }
  expect(used([0.1, 0.3, 0.6])).toBe(0.5)
  expect(used([])).toBeUndefined()
})

test('a new meter that passes the old one’s reading by ordinary use counts in full', () => {
  expect(used([10, 20, 5, 25])).toBe(30)
  expect(used([100, 0, 101], 30 * DAY_MS)).toBe(101)
  expect(used([100, 0, 40, 80, 120])).toBe(120)
})

test('a new meter that starts far higher is no use either', () => {
  const metered = meteredAcross('electricity', every(DAY_MS, [100, 110, 8000, 8003]))
  expect(metered).toMatchObject({ used: 13, meterReplaced: true })
})

test('a false reading costs nothing, and loses nothing', () => {
  expect(used([100, 0, 101])).toBe(1)
  expect(used([100, 0, 0, 0, 104])).toBe(4)
  expect(used([100, 900, 102])).toBe(2)
  expect(used([800, 0, 1, 802])).toBe(2)
  expect(used([100, 900, 901, 102, 103])).toBe(3)
  expect(used([100, 900, 0, 102])).toBe(2)
  expect(used([86.2, 0, 86.5], DAY_MS, 'water')).toBe(0.3)
  expect(meteredAcross('water', every(DAY_MS, [86, 0, 87])).meterReplaced).toBe(false)
})

test('heavy use, and a stuck meter that catches up, count in full', () => {
  expect(used([100, 400, 700], HOUR_MS)).toBe(600)
  expect(used([...Array(60).fill(100), 1600])).toBe(1500)
})

/** What two bills come to, where the first is made just after the reading before `cut`. */
function billedInTwo(samples, cut) {
  const billedAtMs = samples[cut - 1][1] + HOUR_MS
  const first = meteredAcross('electricity', samples.slice(0, cut), { billedAtMs })
  const rest = samples.filter(([, at]) => at >= Date.parse(first.lastReading.readAt))
  return first.used + meteredAcross('electricity', rest).used
}

test('a meter that is stuck across the end of a period loses nothing', () => {
  expect(billedInTwo(every(DAY_MS, [90, ...Array(30).fill(100), 1300, 1340]), 31)).toBe(1250)
})

test('false readings change no total, wherever the period ends', () => {
  const fault = fc.constantFrom(null, null, 0, 5900, 65_535)
  const days = fc.array(fc.record({ use: fc.nat(30), fault }), { minLength: 1 })
  const property = fc.property(days, fc.nat(), (days, cut) => {
    let value = 5000
    const values = days.flatMap(({ use, fault }) => [fault ?? [], (value += use)].flat())
    const samples = every(DAY_MS / 2, [5000, ...values])
    expect(billedInTwo(samples, 1 + (cut % samples.length))).toBe(value - 5000)
  })
  fc.assert(property, { seed: 7, numRuns: 2000 })
})

test('costs round half-up to the cent', () => {
  expect(usageCostCents(used([100, 112.5]), 60)).toBe(750)
  expect(usageCostCents(1.005, 100)).toBe(101)
})
