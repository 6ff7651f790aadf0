import { FACILITIES, LAYOUTS, ORIENTATIONS } from '@qiju/core/model'
import {
  appliedFilters,
  filtersToQuery,
  SORTS,
  withoutFilter,
  type Sort,
  type UnitFilters
} from '@qiju/core/search'
import fc from 'fast-check'
import { afterAll, beforeAll, expect, test } from 'vitest'

import { buildings, units, type BuildingRow, type UnitRow } from '@/db/schema'
import { startTestServer, type TestServer } from '@/testing/server'

const uuid = (n: number) => `00000000-0000-4000-8000-${String(n).padStart(12, '0')}`
const PLACES = [
  { id: uuid(1), name: '梧桐里', city: '上海', district: '徐汇区', metroStation: '衡山路' },
  { id: uuid(2), name: 'Loft 100%', city: '上海', district: '徐汇区', metroStation: null },
  { id: uuid(3), name: '云寓', city: '南京', district: '鼓楼区', metroStation: '云南路' },
  { id: uuid(4), name: '云寓', city: '福州', district: '鼓楼区', metroStation: '东街口' },
  { id: uuid(5), name: '江畔', city: '南京', district: '建邺区', metroStation: null }
]
// Few values, so that ties and exact bounds are common.
const rent = fc.constantFrom(199_999, 250_000, 250_001, 320_000, 480_000, 990_000)
const area = fc.constantFrom(19.9, 27.2, 40.1, 40.11, 64.35)
const day = fc.constantFrom('2026-12-31', '2027-03-10', '2027-03-11', '2027-06-01')
const someFacilities = ['air_conditioner', 'wifi', 'elevator'] as const

const anyUnit = fc.record({
  id: fc.uuid(),
  buildingId: fc.constantFrom(...PLACES.map(({ id }) => id)),
  layout: fc.constantFrom(...LAYOUTS),
  orientation: fc.constantFrom(null, ...ORIENTATIONS.slice(0, 3)),
  rentCents: rent,
  areaM2: area,
  availableFrom: day,
  facilities: fc.subarray<string>([...someFacilities, '投影仪']),
  status: fc.constantFrom('available', 'available', 'available', 'reserved', 'maintenance')
})

const rarely = <Value>(value: fc.Arbitrary<Value>) =>
  fc.oneof({ weight: 1, arbitrary: value }, { weight: 4, arbitrary: fc.constant(undefined) })
const anyFilters: fc.Arbitrary<UnitFilters> = fc
  .record({
    q: rarely(fc.constantFrom('云', '路', 'LOFT', '%', '云寓 东街', '区')),
    city: rarely(fc.constantFrom('上海', '南京', '拉萨')),
    district: rarely(fc.constantFrom('徐汇区', '鼓楼区')),
    buildingId: rarely(fc.constantFrom(uuid(1), uuid(3))),
    layout: rarely(fc.constantFrom(...LAYOUTS)),
    minRentCents: rarely(rent),
    maxRentCents: rarely(rent),
    minAreaM2: rarely(fc.oneof(area, fc.constant(40.101))),
    maxAreaM2: rarely(fc.oneof(area, fc.constant(40.109))),
    availableBy: rarely(day),
    orientation: rarely(fc.subarray(ORIENTATIONS.slice(0, 4), { minLength: 1 })),
    facilities: rarely(fc.subarray([...someFacilities], { minLength: 1 }))
  })
  .filter(({ minRentCents = 0, maxRentCents = Infinity }) => minRentCents <= maxRentCents)
  .filter(({ minAreaM2 = 0, maxAreaM2 = Infinity }) => minAreaM2 <= maxAreaM2)

let server: TestServer
let all: (UnitRow & { building: BuildingRow })[]

beforeAll(async () => {
  server = await startTestServer()
  const places = await server.db.insert(buildings).values(PLACES).returning()
  const rest = { floor: 1, depositCents: 0, maxOccupants: 1 }
  const drawn = fc.sample(anyUnit, { numRuns: 200, seed: 1, unbiased: true })
  const rows = await server.db
    .insert(units)
    .values(drawn.map((unit, at) => ({ ...unit, ...rest, number: String(at) })))
    .returning()
  all = rows.map((row) => ({ ...row, building: places.find(({ id }) => id === row.buildingId)! }))
})
afterAll(() => server.close())

function matching(filters: UnitFilters) {
  const { minRentCents = 0, maxRentCents = Infinity, minAreaM2 = 0, maxAreaM2 = Infinity } = filters
  const words = filters.q?.toLowerCase().split(' ') ?? []
  return all.filter(({ building, ...unit }) => {
    const texts = [building.name, building.district, building.metroStation ?? '']
    return (
      unit.status === 'available' &&
      words.every((word) => texts.some((text) => text.toLowerCase().includes(word))) &&
      [undefined, building.city].includes(filters.city) &&
      [undefined, building.district].includes(filters.district) &&
      [undefined, building.id].includes(filters.buildingId) &&
      [undefined, unit.layout].includes(filters.layout) &&
      unit.rentCents >= minRentCents &&
      unit.rentCents <= maxRentCents &&
      unit.areaM2 >= minAreaM2 &&
      unit.areaM2 <= maxAreaM2 &&
      unit.availableFrom <= (filters.availableBy ?? '9999') &&
      (filters.orientation?.some((wanted) => wanted === unit.orientation) ?? true) &&
      (filters.facilities ?? []).every((wanted) => unit.facilities.includes(wanted))
    )
  })
}

const byId = (a: UnitRow, b: UnitRow) => (a.id < b.id ? -1 : 1)
const COMPARE: Record<Sort, (a: UnitRow, b: UnitRow) => number> = {
  rent_asc: (a, b) => a.rentCents - b.rentCents || byId(a, b),
  rent_desc: (a, b) => b.rentCents - a.rentCents || byId(b, a),
  area_desc: (a, b) => b.areaM2 - a.areaM2 || byId(b, a),
  soonest: (a, b) => Date.parse(a.availableFrom) - Date.parse(b.availableFrom) || byId(a, b)
}

const get = async (path: string, filters: UnitFilters, rest = {}) =>
  (await server.api.get(`${path}?${new URLSearchParams({ ...filtersToQuery(filters), ...rest })}`))
    .body

test('the pages of any search are the matching units, in order, once each', async () => {
  const limits = fc.constantFrom(2, 20, 50)
  await fc.assert(
    fc.asyncProperty(
      anyFilters,
      fc.constantFrom(...SORTS),
      limits,
      async (filters, sort, limit) => {
        const expected = matching(filters).sort(COMPARE[sort])
        let page = await get('/units', filters, { sort, limit })
        expect(page.total).toBe(expected.length)
        const listed = [...page.items]
        while (page.nextCursor) {
          expect(page.items).toHaveLength(limit)
          page = await get('/units', filters, { sort, limit, cursor: page.nextCursor })
          expect(page.items).not.toEqual([])
          listed.push(...page.items)
        }
        expect(listed.map(({ id }) => id)).toEqual(expected.map(({ id }) => id))
      }
    ),
    { seed: 2, numRuns: 120, unbiased: true }
  )
})

test("each of the panel's counts is what choosing that option would find", async () => {
  await fc.assert(
    fc.asyncProperty(anyFilters, async (filters) => {
      const facets = await get('/units/facets', filters)
      const countWith = (change: UnitFilters) => matching({ ...filters, ...change }).length
      const expectCounts = <Value>(name: string, values: Value[], choose: (v: Value) => object) =>
        expect(facets[name]).toMatchObject(
          values.map((value) => ({ value, count: countWith(choose(value)) }))
        )

      expect(facets.total).toBe(countWith({}))
      expectCounts('layouts', [...LAYOUTS], (layout) => ({ layout }))
      expectCounts('orientations', [...ORIENTATIONS], (value) => ({ orientation: [value] }))
      expectCounts('facilities', [...FACILITIES], (value) => ({
        facilities: [...(filters.facilities ?? []), value]
      }))

      expectCounts('moveIns', ['2027-03-10', '2027-03-24', '2027-04-10'], (availableBy) => ({
        availableBy
      }))

      const inCity = PLACES.filter(({ city }) => city === (filters.city ?? city))
      const offered = inCity.filter(({ district }) => district === (filters.district ?? district))
      expect(facets.cities).toHaveLength(3)
      expect(facets.districts).toHaveLength(new Set(inCity.map((p) => p.city + p.district)).size)
      expect(facets.buildings).toHaveLength(offered.length)
      for (const { value: city, count } of facets.cities) {
        expect(count).toBe(countWith({ city, district: undefined, buildingId: undefined }))
      }
      for (const { value: district, city, count } of facets.districts) {
        expect(count).toBe(countWith({ city, district, buildingId: undefined }))
      }
      for (const { value: buildingId, count } of facets.buildings) {
        expect(count).toBe(countWith({ buildingId }))
      }

      expect(facets.rentCents).toEqual({ min: 190_000, max: 1_000_000, step: 10_000 })
      expect(facets.areaM2).toEqual({ min: 15, max: 65, step: 5 })
      expect(facets.rentHistogram[0].fromCents).toBe(facets.rentCents.min)
      expect(facets.rentHistogram.at(-1).toCents).toBe(facets.rentCents.max)
      for (const { fromCents, toCents, count } of facets.rentHistogram) {
        expect(count).toBe(countWith({ minRentCents: fromCents, maxRentCents: toCents - 1 }))
      }

      const gains = appliedFilters(filters).map((filter) => ({
        filter,
        count: matching(withoutFilter(filters, filter)).length
      }))
      const most = Math.max(0, ...gains.map(({ count }) => count))
      if (facets.total > 0 || most === 0) expect(facets.loosen).toBeNull()
      else expect(gains.filter(({ count }) => count === most)).toContainEqual(facets.loosen)
    }),
    { seed: 3, numRuns: 120, unbiased: true }
  )
})

test('the unfiltered panel moves on at midnight', async () => {
  const readyToday = async () => (await get('/units/facets', {})).moveIns[0]
  expect(await readyToday()).toMatchObject({ value: '2027-03-10' })
  server.clock.set(new Date('2027-03-11T00:00:00+08:00'))
  const count = matching({ availableBy: '2027-03-11' }).length
  expect(await readyToday()).toEqual({ value: '2027-03-11', count })
})
