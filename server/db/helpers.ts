import { DrizzleQueryError, sql } from 'drizzle-orm'

import type { Database } from './database'

/** The row of a statement that always gives one, such as an insert. */
export function only<Row>(rows: Row[]): Row {
  const [row] = rows
  if (row === undefined) throw new Error('Expected a row')
  return row
}

/** The name of the constraint that a failed query broke, if that is why it failed. */
export function brokenConstraint(error: unknown): string | undefined {
  return error instanceof DrizzleQueryError
    ? (error.cause as { constraint?: string } | undefined)?.constraint
    : undefined
}

/** Whether a query failed because PostgreSQL is down, frozen, restarting or out of connections. */
export function isDatabaseOutage(thrown: unknown): boolean {
  const error = thrown instanceof DrizzleQueryError ? thrown.cause : thrown
  const { code = '', message = '' } = error as { code?: string; message?: string }
  return (
    /^(ECONNREFUSED|ECONNRESET|EPIPE|ETIMEDOUT|08\w{3}|53300|57014|57P0\d)$/.test(code) ||
    // pg gives these no code.
    /^Connection terminated|^Query read timeout|^timeout exceeded when trying to connect|is not queryable$/.test(
      message
    )
  )
}

/** Makes transactions that name the same key take turns, across instances. */
export async function takeTurn(tx: Database, key: string): Promise<void> {
  await tx.execute(sql`select pg_advisory_xact_lock(hashtextextended(${key}, 0))`)
}
