import type { UnitSummary } from '@qiju/core/api/units'
import { MAX_SIMILAR_UNITS } from '@qiju/core/search'
import { eq, sql } from 'drizzle-orm'

import { reusableSql } from '@/db/reusable'
import { units } from '@/db/schema'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

import { presentSummaries, summaryColumns, unitsInBuildings, type SummaryRow } from './summaries'

// Distance is the gap in rent as a share of this unit's. Another layout counts as half the rent,
// and another district as 15% of it.
const findSimilar = reusableSql<SummaryRow>(
  sql`select ${summaryColumns} from (
      select other.id, abs(other.rent_cents - this.rent_cents) / this.rent_cents::float8
        + (other.layout <> this.layout)::int * 0.5::float8
        + (nearby.district <> home.district)::int * 0.15::float8 as distance
      from units this
      join buildings home on home.id = this.building_id
      join buildings nearby on nearby.city = home.city
      join units other on other.building_id = nearby.id
      where this.id = ${sql.placeholder('id')} and other.id <> this.id
        and other.status = 'available'
      order by distance, other.id limit ${sql.raw(String(MAX_SIMILAR_UNITS))}
    ) closest join ${unitsInBuildings} on ${units.id} = closest.id
    order by distance, closest.id`
)

/** The available units in the same city that are most like this one, which may itself have gone. */
export async function similarTo(services: Services, id: string): Promise<UnitSummary[]> {
  const rows = await findSimilar(services.db, { id })
  if (rows.length === 0 && (await services.db.$count(units, eq(units.id, id))) === 0) {
    throw notFound('Unit')
  }
  return presentSummaries(services, rows)
}
