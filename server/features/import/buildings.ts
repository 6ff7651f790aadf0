import { randomUUID } from 'node:crypto'

import type { BuildingRow } from '@/db/schema'
import { buildingsMeant, cityKey, folded, nameKey } from '@/lib/typed/names'

import { groupBy } from './groupBy'
import { complain, quoted } from './problems'
import type { Sheet, SheetRow } from './sheet'

const DETAILS = ['district', 'address', 'metroStation', 'contactPhone'] as const

export interface MatchedBuilding {
  id: string
  name: string
  city: string
  stored: BuildingRow | undefined
  /** What the sheet says of it, and where it first does. */
  details: Partial<Record<(typeof DETAILS)[number], { value: string; line: number }>>
  rows: SheetRow[]
}

const detailKey = (detail: string): string => folded(detail).replace(/区$/, '')

const sameDetail = (a: string, b: string | null): boolean =>
  a === b || detailKey(a) === detailKey(b ?? '')

/** A building's details may stand on any of its rows, but must agree. */
function gatherDetails(sheet: Sheet, { rows, details }: MatchedBuilding): void {
  for (const { line, values } of rows) {
    for (const field of DETAILS) {
      const value = values[field]
      if (!value) continue
      const first = (details[field] ??= { value, line })
      if (sameDetail(value, first.value)) continue
      const cause = `${quoted(value)} differs from ${quoted(first.value)} on line ${first.line}, for the same building`
      complain(sheet, line, field, cause)
    }
  }
}

/** The buildings that the rows mean. A sheet with no city column goes by name alone. */
export function matchBuildings(sheet: Sheet, stored: BuildingRow[]): MatchedBuilding[] {
  const namesakes = groupBy(stored, ({ name }) => nameKey(name))
  const matched = new Map<string, MatchedBuilding>()
  const named = sheet.rows.filter(
    ({ values }) => values.building && (values.city || !('city' in values))
  )
  const spellings = groupBy(named, ({ values }) => `${values.building}\n${values.city ?? ''}`)

  for (const [spelling, rows] of spellings) {
    const [name, city] = spelling.split('\n') as [string, string]
    const candidates = buildingsMeant(namesakes.get(nameKey(name)) ?? [], name, city)
    if (candidates.length > 1) {
      const names = candidates.map((row) => quoted(`${row.name}, ${row.city}`)).join(' or ')
      const cause = `${quoted(name)} could be ${names}`
      for (const { line } of rows) complain(sheet, line, 'building', cause)
      continue
    }
    const [row] = candidates
    const key = row?.id ?? `${nameKey(name)}\n${cityKey(city)}`
    const building = matched.get(key)
    if (building) building.rows = building.rows.concat(rows).sort((a, b) => a.line - b.line)
    else {
      matched.set(key, { id: row?.id ?? randomUUID(), name, city, stored: row, details: {}, rows })
    }
  }
  for (const building of matched.values()) gatherDetails(sheet, building)
  return [...matched.values()]
}

/** The details that the sheet gives and the database lacks. */
export function newDetails({ details, stored }: MatchedBuilding): Partial<BuildingRow> {
  const differing = Object.entries(details).filter(
    ([field, { value }]) => !stored || !sameDetail(value, stored[field as keyof typeof details])
  )
  return Object.fromEntries(differing.map(([field, { value }]) => [field, value]))
}
