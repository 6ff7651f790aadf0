import type { SQL } from 'drizzle-orm'
import { PgDialect } from 'drizzle-orm/pg-core'

import type { Database } from './database'

// Building a Drizzle query costs more than running it, so the busiest are built and parsed once a
// connection.

type Values = Record<string, unknown>

export interface Preparable<Result> {
  prepare(name: string): { execute(values: Values): Promise<Result> }
}

export type Reusable<Result> = (db: Database, values: Values) => Promise<Result>

let statements = 0

/** A query with `sql.placeholder`s, which runs on the database or inside any transaction. */
export function reusable<Result>(build: (db: Database) => Preparable<Result>): Reusable<Result> {
  const name = `reusable_${++statements}`
  const bySession = new WeakMap<object, ReturnType<Preparable<Result>['prepare']>>()
  return (db, values) => {
    const query = bySession.get(db._.session) ?? build(db).prepare(name)
    bySession.set(db._.session, query)
    return query.execute(values)
  }
}

const dialect = new PgDialect({ casing: 'snake_case' })

/** The same for raw SQL. */
export function reusableSql<Row>(statement: SQL): Reusable<Row[]> {
  const query = dialect.sqlToQuery(statement)
  const run = reusable((db) => ({
    prepare: (name) => db._.session.prepareQuery(query, undefined, name, false)
  }))
  return async (db, values) => ((await run(db, values)) as { rows: Row[] }).rows
}

/** A query that comes in a few forms, each made when it is first needed. */
export function inForms<Form extends (string | boolean | undefined)[], Query>(
  make: (...form: Form) => Query
): typeof make {
  const made = new Map<string, Query>()
  return (...form) => {
    const key = form.join()
    const query = made.get(key) ?? make(...form)
    made.set(key, query)
    return query
  }
}
