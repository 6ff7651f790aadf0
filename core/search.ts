// The vocabulary of unit search. Free of zod, so the app can import it at no cost in size.

import { addDays, addMonths, type Day } from './calendar'
import type { Facility, Layout, Orientation } from './model'

export const SORTS = ['rent_asc', 'rent_desc', 'area_desc', 'soonest'] as const
export type Sort = (typeof SORTS)[number]
export const DEFAULT_SORT: Sort = 'rent_asc'

/** A first page counts no further than this. */
export const MAX_EXACT_TOTAL = 1000
export const MAX_SEARCH_TEXT = 50
export const MAX_SAVED_UNITS = 50
export const MAX_SIMILAR_UNITS = 6
export const MAX_RENT_CENTS = 2_000_000_000
export const MAX_AREA_M2 = 10_000

/** The move-in days that the panel offers: today, in two weeks and in a month. */
export function moveInDays(today: Day): [Day, Day, Day] {
  return [today, addDays(today, 14), addMonths(today, 1)]
}

/** Every bound is inclusive. */
export interface UnitFilters {
  /** Each word must occur in the building's name, district or metro station. */
  q?: string
  city?: string
  district?: string
  buildingId?: string
  layout?: Layout
  minRentCents?: number
  maxRentCents?: number
  minAreaM2?: number
  maxAreaM2?: number
  availableBy?: Day
  /** Any of these. */
  orientation?: Orientation[]
  /** All of these. */
  facilities?: Facility[]
}

/** Each filter as a renter sees it, one chip, with the parameters that make it. */
export const FILTER_PARAMETERS = {
  q: ['q'],
  city: ['city'],
  district: ['district'],
  buildingId: ['buildingId'],
  layout: ['layout'],
  rent: ['minRentCents', 'maxRentCents'],
  area: ['minAreaM2', 'maxAreaM2'],
  availableBy: ['availableBy'],
  orientation: ['orientation'],
  facilities: ['facilities']
} as const satisfies Record<string, (keyof UnitFilters)[]>
export type FilterName = keyof typeof FILTER_PARAMETERS
export const FILTER_NAMES = Object.keys(FILTER_PARAMETERS) as FilterName[]

export function withoutFilter(filters: UnitFilters, name: FilterName): UnitFilters {
  const rest = { ...filters }
  for (const parameter of FILTER_PARAMETERS[name]) delete rest[parameter]
  return rest
}

/** Filters as query parameters: lists are joined by commas, and what is not set is left out. */
export function filtersToQuery(filters: UnitFilters): Record<string, string> {
  const pairs = Object.entries(filters).map(([name, value]) => [name, String(value ?? '')] as const)
  return Object.fromEntries(pairs.filter(([, value]) => value !== ''))
}

export function appliedFilters(filters: UnitFilters): FilterName[] {
  const query = filtersToQuery(filters)
  return FILTER_NAMES.filter((name) => FILTER_PARAMETERS[name].some((part) => part in query))
}
