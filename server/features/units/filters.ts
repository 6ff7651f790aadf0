import type { Day } from '@qiju/core/calendar'
import { FACILITIES, type Facility, type Layout, type Orientation } from '@qiju/core/model'
import { MAX_AREA_M2, type UnitFilters } from '@qiju/core/search'
import { and, sql, type SQL } from 'drizzle-orm'
import type { PgColumn } from 'drizzle-orm/pg-core'

import { buildings, units } from '@/db/schema'

const LARGEST_INTEGER = 2 ** 31 - 1

const TYPES = {
  patterns: 'text[]',
  city: 'text',
  district: 'text',
  buildingId: 'uuid',
  layout: 'layout',
  minRent: 'int',
  maxRent: 'int',
  minArea: 'int',
  maxArea: 'int',
  firstDay: 'date',
  lastDay: 'date',
  orientations: 'orientation[]',
  facilityBits: 'int'
}

/** Filters as SQL takes them. A range always has both ends; anything else may be null. */
export type FilterValues = Record<'city' | 'district' | 'buildingId', string | null> &
  Record<'minRent' | 'maxRent' | 'minArea' | 'maxArea', number> &
  Record<'firstDay' | 'lastDay', Day> & {
    patterns: string[] | null
    layout: Layout | null
    orientations: Orientation[] | null
    facilityBits: number | null
  }

export function bitOf(facility: Facility): number {
  return 2 ** FACILITIES.indexOf(facility)
}

// 40.1 * 100 is 4010.0000000000005, which must not round up.
const toDm2 = (areaM2: number): number => Number((areaM2 * 100).toFixed(6))

function patternsOf(text = ''): string[] | null {
  const words = text.normalize('NFKC').match(/\S+/g)
  return words && words.map((word) => `%${word.replace(/[\\%_]/g, '\\$&')}%`)
}

export function valuesOf(filters: UnitFilters): FilterValues {
  return {
    patterns: patternsOf(filters.q),
    city: filters.city || null,
    district: filters.district || null,
    buildingId: filters.buildingId?.toLowerCase() ?? null,
    layout: filters.layout ?? null,
    minRent: filters.minRentCents ?? 0,
    maxRent: filters.maxRentCents ?? LARGEST_INTEGER,
    minArea: Math.ceil(toDm2(filters.minAreaM2 ?? 0)),
    maxArea: Math.floor(toDm2(filters.maxAreaM2 ?? MAX_AREA_M2)),
    firstDay: '-infinity',
    lastDay: filters.availableBy ?? 'infinity',
    orientations: filters.orientation ?? null,
    facilityBits: filters.facilities?.reduce((bits, facility) => bits | bitOf(facility), 0) ?? null
  }
}

export function namesPlace(values: FilterValues): boolean {
  return Boolean(values.patterns ?? values.city ?? values.district ?? values.buildingId)
}

/** A placeholder in a subquery, which hides its value so that one plan serves every search. */
export function hidden(name: string, type: string): SQL {
  return sql`(select ${sql.placeholder(name)}::${sql.raw(type)})`
}

export function operand(name: keyof FilterValues): SQL {
  return sql`${hidden(name, TYPES[name])}::${sql.raw(TYPES[name])}`
}

export const hasWords = sql`${buildings.searchText} ilike all (${operand('patterns')})`

export const buildingMatches = sql`(${operand('buildingId')} is null or ${buildings.id} = ${operand('buildingId')})
  and (${operand('city')} is null or ${buildings.city} = ${operand('city')})
  and (${operand('district')} is null or ${buildings.district} = ${operand('district')})
  and (${operand('patterns')} is null or ${hasWords})`

const RANGES = [
  [units.rentCents, 'minRent', 'maxRent'],
  [units.areaDm2, 'minArea', 'maxArea'],
  [units.availableFrom, 'firstDay', 'lastDay']
] as const

/**
 * The planner takes a range with hidden ends as narrow, and one with a single end as wide. With
 * three narrow ranges it would pick any of three indexes, so `is true` unpairs all but the walk's.
 */
export function unitMatches(walked: PgColumn): SQL {
  const ranges = RANGES.map(([column, min, max]) =>
    column === walked
      ? sql`${column} between ${operand(min)} and ${operand(max)}`
      : sql`${column} <= ${operand(max)} and (${column} >= ${operand(min)}) is true`
  )
  return sql`${units.status} = 'available' and ${and(...ranges)}
    and (${operand('layout')} is null or ${units.layout} = ${operand('layout')})
    and (${operand('orientations')} is null
      or ${units.orientation} = any (${operand('orientations')}))
    and (${operand('facilityBits')} is null
      or ${units.facilityBits} & ${operand('facilityBits')} = ${operand('facilityBits')})`
}
