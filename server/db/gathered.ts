// A round trip costs far more than a row, so like queries that are made together go as one.
import DataLoader from 'dataloader'
import { getTableColumns, sql, type SQL } from 'drizzle-orm'
import { toSnakeCase } from 'drizzle-orm/casing'
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core'

import type { Database } from './database'
import { inForms, reusableSql } from './reusable'

const MOST_GATHERED = 500

/**
 * Runs once for all the calls made on one handle, such as a database or a transaction, within
 * `withinMs` or else one turn of the event loop. `run` gives a result for each item, in order.
 */
export function gathered<Handle extends object, Item, Result>(
  run: (handle: Handle, items: readonly Item[]) => Promise<ArrayLike<Result | Error>>,
  withinMs?: number
): (handle: Handle, item: Item) => Promise<Result> {
  const loaders = new WeakMap<Handle, DataLoader<Item, Result>>()
  const options = {
    cache: false,
    maxBatchSize: MOST_GATHERED,
    batchScheduleFn: (start: () => void) =>
      withinMs ? setTimeout(start, withinMs) : setImmediate(start)
  }
  return (handle, item) => {
    const loader = loaders.get(handle) ?? new DataLoader((items) => run(handle, items), options)
    loaders.set(handle, loader)
    return loader.load(item)
  }
}

type Row = Record<string, unknown>

/** `write` gets the names of the columns given, and a table `given` that holds the rows. */
function rowWriter(
  table: PgTable,
  write: (names: string[], given: SQL) => SQL
): (db: Database, row: Row) => Promise<void> {
  const columnOf = (key: string): PgColumn => getTableColumns(table)[key] as PgColumn
  const asText = (key: string, value: unknown): string | null =>
    value === null ? null : String(columnOf(key).mapToDriverValue(value))

  const writing = inForms((...keys: string[]) => {
    const names = keys.map((key) => `"${toSnakeCase(key)}"`)
    const lists = keys.map(
      (key) => sql`${sql.placeholder(key)}::text[]::${sql.raw(columnOf(key).getSQLType())}[]`
    )
    const given = sql`unnest(${sql.join(lists, sql`,`)}) as given (${sql.raw(names.join())})`
    const statement = reusableSql(write(names, given))
    return gathered(async (db: Database, rows: readonly Row[]) => {
      const values = keys.map((key) => [key, rows.map((row) => asText(key, row[key]))])
      await statement(db, Object.fromEntries(values))
      return rows.map(() => undefined)
    })
  })
  return (db, row) => writing(...Object.keys(row).filter((key) => row[key] !== undefined))(db, row)
}

export function rowInserter<Table extends PgTable>(
  table: Table
): (db: Database, row: Table['$inferInsert']) => Promise<void> {
  return rowWriter(
    table,
    (names, given) => sql`insert into ${table} (${sql.raw(names.join())}) select * from ${given}`
  )
}

/** Await one change to a row before making the next. */
export function rowUpdater<Table extends PgTable & { id: PgColumn }>(
  table: Table
): (db: Database, changes: Partial<Table['$inferInsert']> & { id: string }) => Promise<void> {
  return rowWriter(table, (names, given) => {
    const changes = names.filter((name) => name !== '"id"').map((name) => `${name} = given.${name}`)
    return sql`update ${table} set ${sql.raw(changes.join())}
      from ${given} where ${table.id} = given.id`
  })
}
