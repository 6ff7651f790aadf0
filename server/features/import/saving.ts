import { DrizzleQueryError, eq, sql, type SQL } from 'drizzle-orm'
import { toSnakeCase } from 'drizzle-orm/casing'

import type { Database } from '@/db/database'
import { brokenConstraint, takeTurn } from '@/db/helpers'
import { buildings, units, type UnitRow } from '@/db/schema'
import { OperatorError } from '@/lib/errors'

import { newDetails, type MatchedBuilding } from './buildings'
import { columnOf, type Field } from './columns'
import { inBuildings, type MatchedUnit, type Matches } from './matching'
import { inBatches, type Progress } from './progress'
import type { Sheet } from './sheet'

/** After fewer rows, searches are quick whatever their plan. */
const ANALYSED_ROWS = 5000

type UnitField = Field & keyof UnitRow

function columnName(field: UnitField): string {
  const { name, keyAsName } = units[field]
  return keyAsName ? toSnakeCase(name) : name
}

const unitFields = (sheet: Sheet): UnitField[] =>
  [...sheet.headers.keys()].filter(
    (field): field is UnitField => field in units && field !== 'number'
  )

const columnList = (fields: UnitField[], table = ''): SQL =>
  sql.raw(fields.map((field) => `${table}"${columnName(field)}"`).join())

/** The rows as one parameter. A stored unit's record lacks what its row leaves blank. */
function asJson(rows: MatchedUnit[], fields: UnitField[]): SQL {
  const names = fields.map(columnName)
  const records = rows.map(({ buildingId, number, values, exists }) => {
    const record: Record<string, unknown> = { building_id: buildingId, number }
    fields.forEach((field, index) => {
      record[names[index]!] = exists ? values[field] : (values[field] ?? columnOf(field).empty)
    })
    return record
  })
  return sql`${JSON.stringify(records)}::text::jsonb`
}

const IS_GIVEN_UNIT = sql`units.building_id = (given.value ->> 'building_id')::uuid
  and units.number = given.value ->> 'number'`
const OVERLAID = sql`jsonb_populate_record(units, given.value) as overlaid`

/** Those of the existing units for which the sheet says something new. */
export async function changedUnits(
  db: Database,
  sheet: Sheet,
  existing: MatchedUnit[],
  progress: Progress
): Promise<MatchedUnit[]> {
  const fields = unitFields(sheet)
  const changed: MatchedUnit[] = []
  if (fields.length === 0) return changed
  const compare = async (batch: MatchedUnit[]): Promise<void> => {
    // A subquery for each row keeps to the unique index, whatever the table's statistics say.
    const { rows } = await db.execute<{ position: number }>(sql`
      select given.ordinality::int as position
      from jsonb_array_elements(${asJson(batch, fields)}) with ordinality as given
      where (
        select (${columnList(fields, 'units.')}) is distinct from (${columnList(fields, 'overlaid.')})
        from units, ${OVERLAID} where ${IS_GIVEN_UNIT}
      )`)
    changed.push(...rows.map(({ position }) => batch[position - 1]!))
  }
  await inBatches(existing, compare, progress.bind(null, 'Comparing units'))
  return changed
}

const overtaken = (): OperatorError =>
  new OperatorError('These buildings changed during the import. Nothing was saved; run it again.')

async function saveBuildings(tx: Database, matched: MatchedBuilding[]): Promise<void> {
  const added = matched
    .filter(({ stored }) => !stored)
    .map((building) => {
      const { id, name, city, details } = building
      return { ...newDetails(building), id, name, city, district: details.district!.value }
    })
  await inBatches(added, (batch) => tx.insert(buildings).values(batch))
  for (const building of matched.filter(({ stored }) => stored)) {
    const details = newDetails(building)
    if (Object.keys(details).length === 0) continue
    await tx.update(buildings).set(details).where(eq(buildings.id, building.id))
  }
}

/** One transaction. It names only the sheet's columns, so status and the rest stay as they are. */
export async function saveUnits(
  db: Database,
  sheet: Sheet,
  matches: Matches,
  { added, updated }: Record<'added' | 'updated', MatchedUnit[]>,
  progress: Progress
): Promise<void> {
  const fields = unitFields(sheet)
  const columns = columnList(fields)
  const insert = (batch: MatchedUnit[]): SQL => sql`
    insert into units (building_id, number, ${columns})
    select building_id, number, ${columns}
    from jsonb_populate_recordset(null::units, ${asJson(batch, fields)})`
  const update = (batch: MatchedUnit[]): SQL => sql`
    update units set (${columns}) = (select ${columnList(fields, 'overlaid.')} from ${OVERLAID})
    from jsonb_array_elements(${asJson(batch, fields)}) as given where ${IS_GIVEN_UNIT}`
  try {
    await db.transaction(async (tx) => {
      await takeTurn(tx, 'import-units')
      // Matching ran outside the transaction, to leave the embedded database free meanwhile.
      if ((await tx.$count(units, inBuildings(matches.buildings))) !== matches.storedUnits) {
        throw overtaken()
      }
      await saveBuildings(tx, matches.buildings)
      const updating = progress.bind(null, 'Updating units')
      await inBatches(updated, (batch) => tx.execute(update(batch)), updating)
      const adding = progress.bind(null, 'Adding units')
      await inBatches(added, (batch) => tx.execute(insert(batch)), adding)
    })
  } catch (error) {
    if (brokenConstraint(error) === 'buildings_one_name_in_a_city') throw overtaken()
    if (!(error instanceof DrizzleQueryError)) throw error
    // Drizzle's own message would print the whole batch.
    throw new OperatorError(`The database refused the import: ${error.cause?.message}`)
  }
  // Searches are planned from statistics, which would otherwise be gathered only later.
  if (added.length + updated.length >= ANALYSED_ROWS)
    await db.execute(sql`analyze units, buildings`)
}
