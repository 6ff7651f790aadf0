import type { UnitFacets } from '@qiju/core/api/units'
import { dayOf, type Day } from '@qiju/core/calendar'
import { FACILITIES, LAYOUTS, ORIENTATIONS } from '@qiju/core/model'
import { appliedFilters, FILTER_NAMES, moveInDays, type UnitFilters } from '@qiju/core/search'
import { sql } from 'drizzle-orm'

import { reusableSql } from '@/db/reusable'
import { buildings } from '@/db/schema'
import type { Services } from '@/services'

import { hasWords, valuesOf, type FilterValues } from './filters'
import { MISS, offerMisses, placeMisses } from './misses'
import { onceForOffers, placesOnOffer, type Place } from './offers'
import { sliderBounds, type Sliders } from './sliders'

/** Each option's count leaves out the option's own filter. Lists go by position. */
interface Tally {
  places: number[]
  layouts: number[]
  orientations: number[]
  facilities: number[]
  moveIns: number[]
  bars: number[]
  /** By the set of filters missed, so the first is the total. */
  misses: number[]
}

const findNamed = reusableSql<{ id: string }>(sql`select id from ${buildings} where ${hasWords}`)

const zeros = (length: number): number[] => new Array<number>(length).fill(0)

function add(counts: number[], at: number, count = 1): void {
  counts[at] = (counts[at] ?? 0) + count
}

function tallyOffers(
  places: Place[],
  values: FilterValues,
  named: Set<string> | null,
  days: Day[],
  { rentCents, barCents }: Pick<Sliders, 'rentCents' | 'barCents'>
): Tally {
  const tally = {
    places: zeros(places.length),
    layouts: zeros(LAYOUTS.length),
    orientations: zeros(ORIENTATIONS.length + 1),
    facilities: zeros(FACILITIES.length),
    moveIns: zeros(days.length),
    bars: zeros((rentCents.max - rentCents.min) / barCents),
    misses: zeros(2 ** FILTER_NAMES.length)
  }
  const missesOf = offerMisses(values)
  for (const [at, place] of places.entries()) {
    const ofPlace = placeMisses(values, named, place)
    for (const offer of place.offers) {
      const ofOffer = missesOf(offer)
      const misses = ofPlace | ofOffer
      add(tally.misses, misses)
      if (!ofOffer && !(ofPlace & MISS.q)) add(tally.places, at)
      if (ofPlace) continue
      if (!(misses & ~MISS.layout)) add(tally.layouts, offer.layout)
      if (!(misses & ~MISS.orientation)) add(tally.orientations, offer.orientation)
      if (!(misses & ~MISS.rent)) {
        add(tally.bars, Math.floor((offer.rentCents - rentCents.min) / barCents))
      }
      if (!(misses & ~MISS.availableBy)) {
        for (let day = 0; day < days.length; day++) {
          if (offer.availableFrom <= (days[day] ?? '')) add(tally.moveIns, day)
        }
      }
      if (misses) continue
      for (let bit = 0; bit < FACILITIES.length; bit++) {
        add(tally.facilities, bit, (offer.facilityBits >> bit) & 1)
      }
    }
  }
  return tally
}

function placeFacets(
  places: Place[],
  counts: number[],
  filters: UnitFilters
): Pick<UnitFacets, 'cities' | 'districts' | 'buildings'> {
  const facets: ReturnType<typeof placeFacets> = { cities: [], districts: [], buildings: [] }
  // Places come in order, so a city or district is either the last one listed or new.
  for (const [at, { id, name, city, district }] of places.entries()) {
    const count = counts[at] ?? 0
    const lastCity = facets.cities.at(-1)
    if (lastCity?.value === city) lastCity.count += count
    else facets.cities.push({ value: city, count })
    if (filters.city && filters.city !== city) continue
    const lastDistrict = facets.districts.at(-1)
    if (lastDistrict?.city === city && lastDistrict.value === district) lastDistrict.count += count
    else facets.districts.push({ value: district, city, count })
    if (filters.district && filters.district !== district) continue
    facets.buildings.push({ value: id, name, count })
  }
  return facets
}

function bestToLoosen({ misses }: Tally): UnitFacets['loosen'] {
  const [best] = FILTER_NAMES.map((filter) => ({ filter, count: misses[MISS[filter]] ?? 0 })).sort(
    (a, b) => b.count - a.count || a.filter.localeCompare(b.filter)
  )
  return best?.count ? best : null
}

function optionsOf<Value>(
  values: readonly Value[],
  counts: number[]
): { value: Value; count: number }[] {
  return values.map((value, at) => ({ value, count: counts[at] ?? 0 }))
}

const NO_BARS = { rentCents: { min: 0, max: 0, step: 1 }, barCents: 1 }

const slidersOver = onceForOffers(sliderBounds)

function facetsOf(
  places: Place[],
  today: Day,
  filters: UnitFilters,
  named: Set<string> | null
): UnitFacets {
  const values = valuesOf(filters)
  const sliders = slidersOver(places)
  const { rentCents, barCents } = sliders ?? NO_BARS
  const days = moveInDays(today)
  const tally = tallyOffers(places, values, named, days, { rentCents, barCents })
  const [total = 0] = tally.misses
  return {
    total,
    ...placeFacets(places, tally.places, filters),
    layouts: optionsOf(LAYOUTS, tally.layouts),
    orientations: optionsOf(ORIENTATIONS, tally.orientations),
    facilities: optionsOf(FACILITIES, tally.facilities),
    moveIns: optionsOf(days, tally.moveIns),
    rentCents: sliders?.rentCents ?? null,
    areaM2: sliders?.areaM2 ?? null,
    rentHistogram: tally.bars.map((count, at) => ({
      fromCents: rentCents.min + at * barCents,
      toCents: rentCents.min + (at + 1) * barCents,
      count
    })),
    loosen: total === 0 ? bestToLoosen(tally) : null
  }
}

// What every visitor's panel opens with.
const unfiltered = onceForOffers((places, today: Day) => facetsOf(places, today, {}, null))

export async function countFacets(
  { db, clock }: Services,
  filters: UnitFilters
): Promise<UnitFacets> {
  const { patterns } = valuesOf(filters)
  const [places, found] = await Promise.all([
    placesOnOffer(db),
    patterns && findNamed(db, { patterns })
  ])
  const today = dayOf(clock.now())
  if (appliedFilters(filters).length === 0) return unfiltered(places, today)
  return facetsOf(places, today, filters, found && new Set(found.map(({ id }) => id)))
}
