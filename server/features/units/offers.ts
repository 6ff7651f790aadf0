import type { BuildingSummary } from '@qiju/core/api/units'
import type { Day } from '@qiju/core/calendar'
import { LAYOUTS, ORIENTATIONS, type Layout, type Orientation } from '@qiju/core/model'
import { sql } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { only } from '@/db/helpers'
import { reusableSql } from '@/db/reusable'
import { buildings, offerRevisions, units } from '@/db/schema'

/** What a filter can ask about an available unit. */
export interface Offer {
  /** Positions in `LAYOUTS` and `ORIENTATIONS`. No orientation is the position past the last. */
  layout: number
  orientation: number
  rentCents: number
  areaDm2: number
  availableFrom: Day
  facilityBits: number
}

export interface Place extends BuildingSummary {
  offers: Offer[]
}

type OfferRow = [Layout, Orientation | null, number, number, Day, number]

const findRevision = reusableSql<{ revision: string | null }>(
  sql`select string_agg(id::text, '' order by id) as revision from ${offerRevisions}`
)

const findPlaces = reusableSql<Omit<Place, 'offers'> & { offers: OfferRow[] | null }>(
  sql`select id, name, city, district, metro_station as "metroStation", (
      select json_agg(json_build_array(
        layout, orientation, rent_cents, area_dm2, available_from, facility_bits))
      from ${units} where ${units.buildingId} = ${buildings.id} and status = 'available'
    ) as offers
    from ${buildings} order by city, district, name`
)

function offerOf(row: OfferRow): Offer {
  const [layout, orientation, rentCents, areaDm2, availableFrom, facilityBits] = row
  return {
    layout: LAYOUTS.indexOf(layout),
    orientation: orientation ? ORIENTATIONS.indexOf(orientation) : ORIENTATIONS.length,
    rentCents,
    areaDm2,
    availableFrom,
    facilityBits
  }
}

async function readPlaces(db: Database): Promise<Place[]> {
  const rows = await findPlaces(db, {})
  return rows.map((row) => ({ ...row, offers: row.offers?.map(offerOf) ?? [] }))
}

const copies = new WeakMap<Database, { revision: string | null; places: Promise<Place[]> }>()

/**
 * Every building with its available units, by city, district and name. The copy in memory is never
 * stale: each call asks for the revision, which triggers change along with any unit or building.
 */
export async function placesOnOffer(db: Database): Promise<Place[]> {
  const { revision } = only(await findRevision(db, {}))
  const copy = copies.get(db)
  if (copy?.revision === revision) return copy.places
  const places = readPlaces(db)
  copies.set(db, { revision, places })
  places.catch(() => copies.delete(db))
  return places
}

/**
 * Works something out once for each copy of the offers, and again when the other arguments change.
 * The result is shared, and so frozen.
 */
export function onceForOffers<Rest extends string[], Result>(
  work: (places: Place[], ...rest: Rest) => Result
): typeof work {
  const latest = new WeakMap<Place[], { key: string; result: Result }>()
  return (places, ...rest) => {
    const key = rest.join()
    const known = latest.get(places)
    if (known?.key === key) return known.result
    const result = Object.freeze(work(places, ...rest))
    latest.set(places, { key, result })
    return result
  }
}
