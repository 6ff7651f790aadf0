import { z } from 'zod'

import { FACILITIES, LAYOUTS, ORIENTATIONS, ROOM_KINDS } from '../model'
import { FILTER_NAMES, MAX_AREA_M2, MAX_RENT_CENTS, MAX_SEARCH_TEXT, SORTS } from '../search'
import { cents, day, dayInput, id, pageOf, pageQuery, textInput } from './common'
import { photo } from './photos'

/** A parameter that a form may send empty. */
function optional<Value>(schema: z.ZodType<Value>): z.ZodOptional<z.ZodType<Value | undefined>> {
  const unlessBlank = (value: unknown): unknown => (String(value).trim() ? value : undefined)
  return z.preprocess(unlessBlank, schema.optional()).optional()
}

/** `a,b`, or the parameter repeated. */
function listOf<Value extends string>(values: readonly Value[]): z.ZodType<Value[]> {
  return z.preprocess(
    (given) => [...new Set(String(given).split(','))],
    z.array(z.enum(values)).max(values.length)
  )
}

const rentInput = z.coerce.number().int().min(0).max(MAX_RENT_CENTS)
const areaInput = z.coerce.number().min(0).max(MAX_AREA_M2)

export const filterQuery = z
  .object({
    q: optional(textInput(0, MAX_SEARCH_TEXT)),
    city: optional(textInput(0, 100)),
    district: optional(textInput(0, 100)),
    buildingId: optional(id),
    layout: optional(z.enum(LAYOUTS)),
    minRentCents: optional(rentInput),
    maxRentCents: optional(rentInput),
    minAreaM2: optional(areaInput),
    maxAreaM2: optional(areaInput),
    availableBy: optional(dayInput),
    orientation: optional(listOf(ORIENTATIONS)),
    facilities: optional(listOf(FACILITIES))
  })
  .refine(({ minRentCents = 0, maxRentCents = Infinity }) => minRentCents <= maxRentCents, {
    path: ['minRentCents'],
    message: 'Expected at most maxRentCents'
  })
  .refine(({ minAreaM2 = 0, maxAreaM2 = Infinity }) => minAreaM2 <= maxAreaM2, {
    path: ['minAreaM2'],
    message: 'Expected at most maxAreaM2'
  })

export const unitQuery = filterQuery.safeExtend({
  sort: optional(z.enum(SORTS)),
  ...pageQuery.shape
})
export type UnitQuery = z.infer<typeof unitQuery>

export const buildingSummary = z.object({
  id,
  name: z.string(),
  city: z.string(),
  district: z.string(),
  metroStation: z.string().nullable()
})
export type BuildingSummary = z.infer<typeof buildingSummary>

export const buildingPage = pageOf(buildingSummary)

/** What a card and the full-screen feed show. */
export const unitSummary = z.object({
  id,
  status: z.literal('available'),
  buildingId: id,
  building: buildingSummary,
  number: z.string(),
  layout: z.enum(LAYOUTS),
  areaM2: z.number(),
  floor: z.int(),
  orientation: z.enum(ORIENTATIONS).nullable(),
  rentCents: cents,
  depositCents: cents,
  availableFrom: day,
  /** Mostly `Facility` codes; the operator's own words pass through. */
  facilities: z.array(z.string()),
  /** Cover first. */
  photos: z.array(photo)
})
export type UnitSummary = z.infer<typeof unitSummary>

export const unitPage = pageOf(unitSummary).extend({
  /** On the first page only. */
  total: z.int().optional(),
  /** True where more than `total` units match. */
  totalIsCapped: z.boolean().optional()
})
export type UnitPage = z.infer<typeof unitPage>

const signingCost = z.object({ depositCents: cents, rentCents: cents, totalCents: cents })

export const unitDetail = unitSummary.extend({
  building: buildingSummary.extend({
    address: z.string().nullable(),
    contactPhone: z.string().nullable()
  }),
  maxOccupants: z.int(),
  description: z.string().nullable(),
  rooms: z.array(z.object({ kind: z.enum(ROOM_KINDS), areaM2: z.number() })),
  floorPlan: photo.nullable(),
  cost: z.object({
    rentPerM2Cents: cents,
    /** For each m³ and each kWh; null where the building has no tariff. */
    waterCents: cents.nullable(),
    electricityCents: cents.nullable(),
    dueAtSigning: z.object({ monthly: signingCost, quarterly: signingCost })
  })
})
export type UnitDetail = z.infer<typeof unitDetail>

/** A unit that is not on offer may be someone's home, so nothing here singles it out. */
export const goneUnit = unitSummary
  .pick({ id: true, buildingId: true, building: true, layout: true })
  .extend({ status: z.literal('gone') })
export type GoneUnit = z.infer<typeof goneUnit>

export const unitReply = z.discriminatedUnion('status', [unitDetail, goneUnit])
export type UnitReply = z.infer<typeof unitReply>

export const similarUnits = pageOf(unitSummary)
export type SimilarUnits = z.infer<typeof similarUnits>

/** With the `revision` of a page that is still right, the reply is an empty 204. */
export const savedQuery = z.object({ unless: z.string().max(64).optional() })

/** Every saved home on one page, the latest saved first. */
export const savedUnitPage = pageOf(unitReply).extend({ revision: z.string() })
export type SavedUnitPage = z.infer<typeof savedUnitPage>

const count = z.int()
const bounds = z.object({ min: z.number(), max: z.number(), step: z.number() })

/**
 * What the filter panel shows. Each option's count is what choosing it would find: it leaves out
 * its own filter, and a place also leaves out the narrower places. Facilities add up, so their
 * counts keep the facilities already chosen. Options that find nothing are listed with 0.
 */
export const unitFacets = z.object({
  /** Exact, however large. */
  total: count,
  cities: z.array(z.object({ value: z.string(), count })),
  /** Those of the chosen city, or all. */
  districts: z.array(z.object({ value: z.string(), city: z.string(), count })),
  /** Those of the chosen city and district, or all. */
  buildings: z.array(z.object({ value: id, name: z.string(), count })),
  layouts: z.array(z.object({ value: z.enum(LAYOUTS), count })),
  orientations: z.array(z.object({ value: z.enum(ORIENTATIONS), count })),
  facilities: z.array(z.object({ value: z.enum(FACILITIES), count })),
  /** For `availableBy`: today, in two weeks and in a month. */
  moveIns: z.array(z.object({ value: day, count })),
  /** Slider ends over all available units, whatever the filters; null where there are none. */
  rentCents: bounds.nullable(),
  areaM2: bounds.nullable(),
  /** Equal bars from `rentCents.min` to `rentCents.max`; each stops short of its `toCents`. */
  rentHistogram: z.array(z.object({ fromCents: cents, toCents: cents, count })),
  /** Where nothing matches: the one filter whose removal finds the most, if any finds some. */
  loosen: z.object({ filter: z.enum(FILTER_NAMES), count }).nullable()
})
export type UnitFacets = z.infer<typeof unitFacets>
