import { setImmediate as letOthersRun } from 'node:timers/promises'

import { dayOf, earlierDay, type Day } from '@qiju/core/calendar'
import { sql, type SQL } from 'drizzle-orm'

import { buildings, units } from '@/db/schema'
import { numberKey } from '@/lib/typed/names'
import type { Services } from '@/services'

import { matchBuildings, type MatchedBuilding } from './buildings'
import { AT_ONCE } from './dates'
import { groupBy } from './groupBy'
import { checkColumnsFor } from './header'
import { complain, quoted } from './problems'
import type { Sheet, SheetRow } from './sheet'

export interface MatchedUnit extends SheetRow {
  buildingId: string
  /** As stored, where the unit exists. */
  number: string
  exists: boolean
}

export interface Matches {
  buildings: MatchedBuilding[]
  units: MatchedUnit[]
  /** How many units these buildings had. */
  storedUnits: number
}

/** `stored` has the day from which each of the building's units is available, by number. */
function matchUnits(
  sheet: Sheet,
  building: MatchedBuilding,
  stored: Map<string, Day>,
  today: Day
): MatchedUnit[] {
  const lookalikes = groupBy([...stored.keys()], numberKey)
  const firstLines = new Map<string, number>()
  const matched: MatchedUnit[] = []
  for (const { line, values } of building.rows) {
    const typed = values.number
    if (!typed) continue
    const key = numberKey(typed)
    const candidates = stored.has(typed) ? [typed] : (lookalikes.get(key) ?? [])
    const number = candidates[0] ?? typed
    const firstLine = firstLines.get(candidates[0] ?? key)
    if (candidates.length > 1 || firstLine) {
      const cause = firstLine
        ? `is the same unit as on line ${firstLine}`
        : `could be ${candidates.map(quoted).join(' or ')}`
      complain(sheet, line, 'number', `${quoted(typed)} ${cause}`)
      continue
    }
    firstLines.set(candidates[0] ?? key, line)
    // A unit that is free already keeps its day, so that tomorrow's import changes nothing.
    if (values.availableFrom === AT_ONCE) {
      values.availableFrom = earlierDay(stored.get(number) ?? today, today)
    }
    matched.push({ line, values, buildingId: building.id, number, exists: stored.has(number) })
  }
  return matched
}

export const inBuildings = (matched: MatchedBuilding[]): SQL =>
  sql`${units.buildingId} = any(${sql.param(matched.map(({ id }) => id))}::uuid[])`

/** Finds the building and unit that each row means, and notes rows that clash. Writes nothing. */
export async function matchSheet({ db, clock }: Services, sheet: Sheet): Promise<Matches> {
  const matched = matchBuildings(sheet, await db.select().from(buildings))
  const stored = await db
    .select({
      id: units.buildingId,
      days: sql<
        [string, Day][]
      >`json_agg(json_build_array(${units.number}, ${units.availableFrom}))`
    })
    .from(units)
    .where(inBuildings(matched))
    .groupBy(units.buildingId)
  const daysIn = new Map(stored.map(({ id, days }) => [id, days]))

  const today = dayOf(clock.now())
  const found: MatchedUnit[] = []
  for (const building of matched) {
    for (const unit of matchUnits(sheet, building, new Map(daysIn.get(building.id)), today)) {
      if (!unit.exists) checkColumnsFor(sheet, unit, !building.stored)
      found.push(unit)
    }
    await letOthersRun()
  }
  const storedUnits = stored.reduce((sum, { days }) => sum + days.length, 0)
  return { buildings: matched, units: found, storedUnits }
}
