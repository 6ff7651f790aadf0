import type { UnitPage, UnitQuery } from '@qiju/core/api/units'
import { DEFAULT_SORT, MAX_EXACT_TOTAL, type Sort, type UnitFilters } from '@qiju/core/search'
import { sql, type SQL } from 'drizzle-orm'

import { only } from '@/db/helpers'
import { inForms, reusableSql } from '@/db/reusable'
import { buildings, units } from '@/db/schema'
import { readCursor, toPage } from '@/lib/cursor'
import type { Services } from '@/services'

import { buildingMatches, hidden, namesPlace, operand, unitMatches, valuesOf } from './filters'
import { ORDERS } from './orders'
import { presentSummaries, summaryColumns, unitsInBuildings, type SummaryRow } from './summaries'

/**
 * A search walks one index range for each group, and stops each walk as soon as it has enough.
 * The groups are the matching buildings where the search names a place, or else the layouts.
 */
type Grouping = 'layout' | 'building' | 'layout_in_places'

/** Past this many, one walk for each building costs more than passing over the others' units. */
export const MOST_BUILDINGS_WALKED = 150

const limit = hidden('limit', 'int')
const directionOf = (sort: Sort): SQL => sql.raw(ORDERS[sort].descending ? 'desc' : 'asc')

const layouts = sql`(select key from unnest(enum_range(null::layout)) key
  where ${operand('layout')} is null or key = ${operand('layout')})`

const places = sql`(select ${buildings.id} as key from ${buildings} where ${buildingMatches})`

const countPlaces = reusableSql<{ count: number }>(
  sql`select count(*)::int as count from ${places} places`
)

interface Walk {
  sort: Sort
  /** Whether it goes on after a position. */
  resumes: boolean
  /** Whether only the first `limit` of all the groups' matches are wanted. */
  isPage: boolean
}

/** Each group's first `limit` matches. */
function candidates(grouping: Grouping, { sort, resumes, isPage }: Walk): SQL {
  const { column, descending } = ORDERS[sort]
  const direction = directionOf(sort)
  const afterPosition = sql`(${column}, ${units.id}) ${sql.raw(descending ? '<' : '>')}
    (${hidden('lastValue', column.getSQLType())}, ${hidden('lastId', 'uuid')}) and`
  const walk = (groups: SQL, inGroup: SQL, most = limit): SQL => sql`select groups.key, walked.*
    from ${groups} groups cross join lateral (
      select ${column} as value, ${units.id} from ${units}
      where ${inGroup} and ${resumes ? afterPosition : undefined} ${unitMatches(column)}
      order by ${column} ${direction}, ${units.id} ${direction} limit ${most}
    ) walked`
  const inLayout = sql`${units.layout} = groups.key`
  if (grouping === 'layout') return sql`(${walk(layouts, inLayout)}) candidates`
  if (grouping === 'building') {
    const inBuilding = sql`${units.buildingId} = groups.key`
    // A page lies within the buildings whose first matches come first.
    const leading = sql`(${walk(places, inBuilding, sql`1`)}
      order by value ${direction}, id ${direction} limit ${limit})`
    return sql`(${walk(isPage ? leading : places, inBuilding)}) candidates`
  }
  // `is true` keeps the test a filter on the walk, where a join would lose its order.
  const inPlaces = sql`(${units.buildingId} in ${places}) is true`
  return sql`(${walk(layouts, sql`${inLayout} and ${inPlaces}`)}) candidates`
}

/** The page as one JSON value, which costs Node less to read than its rows and columns. */
function pageSql(grouping: Grouping, sort: Sort, resumes: boolean): SQL {
  const direction = directionOf(sort)
  return sql`select
      coalesce(json_agg(unit order by value ${direction}, page.id ${direction}), '[]') as rows
    from (
      select value, id from ${candidates(grouping, { sort, resumes, isPage: true })}
      order by value ${direction}, id ${direction} limit ${limit}
    ) page cross join lateral (
      select ${summaryColumns} from ${unitsInBuildings} where ${units.id} = page.id
    ) unit`
}

function countSql(grouping: Grouping, sort: Sort): SQL {
  return sql`select count(*)::int as count
    from (select from ${candidates(grouping, { sort, resumes: false, isPage: false })} limit ${limit}) counted`
}

// There are 33 statements at most, whatever the filters.
const findPage = inForms((grouping: Grouping, sort: Sort, resumes: boolean) =>
  reusableSql<{ rows: SummaryRow[] }>(pageSql(grouping, sort, resumes))
)
const countMatches = inForms((grouping: Grouping, sort: Sort) =>
  reusableSql<{ count: number }>(countSql(grouping, sort))
)

/** A count needs no order, so it walks the one whose range the filters narrow. */
function narrowestOrder(filters: UnitFilters): Sort {
  if (filters.minRentCents ?? filters.maxRentCents) return 'rent_asc'
  return (filters.minAreaM2 ?? filters.maxAreaM2) ? 'area_desc' : 'soonest'
}

export async function searchUnits(services: Services, query: UnitQuery): Promise<UnitPage> {
  const { sort = DEFAULT_SORT } = query
  const position = readCursor(query.cursor, ORDERS[sort].position)
  const values = valuesOf(query)
  const byPlace = namesPlace(values) ? 'building' : 'layout'
  // Only a common word matches that many, so only a text search pays for the count.
  const isBroad =
    query.q && only(await countPlaces(services.db, values)).count > MOST_BUILDINGS_WALKED
  const grouping = isBroad ? 'layout_in_places' : byPlace

  const [, lastValue, lastId] = position ?? []
  const paging = findPage(grouping, sort, position !== null)
  const counting = position ? null : countMatches(grouping, narrowestOrder(query))
  const [paged, counted] = await Promise.all([
    paging(services.db, { ...values, limit: query.limit + 1, lastValue, lastId }),
    counting?.(services.db, { ...values, limit: MAX_EXACT_TOTAL + 1 })
  ])
  const found = toPage(only(paged).rows, query.limit, (last) => [
    sort,
    ORDERS[sort].sortValue(last),
    last.id
  ])
  const page = { ...found, items: await presentSummaries(services, found.items) }
  if (!counted) return page
  const { count } = only(counted)
  return {
    ...page,
    total: Math.min(count, MAX_EXACT_TOTAL),
    totalIsCapped: count > MAX_EXACT_TOTAL
  }
}
