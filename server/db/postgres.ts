import { MINUTE_MS } from '@qiju/core/calendar'
import { drizzle, type NodePgDatabase } from 'drizzle-orm/node-postgres'
import { migrate } from 'drizzle-orm/node-postgres/migrator'
import pg from 'pg'
import type { Logger } from 'pino'

import { OperatorError } from '@/lib/errors'
import { MIGRATIONS_DIR } from '@/lib/paths'

import type { Connection, Database } from './database'

/** For set-up, which may take longer than any query of the pool's is allowed to. */
async function withOwnClient(
  connectionString: string,
  work: (client: pg.Client) => Promise<void>
): Promise<void> {
  const client = new pg.Client(connectionString).on('error', () => undefined)
  await client.connect()
  await work(client).finally(() => client.end())
}

export async function connectPostgres(connectionString: string, log: Logger): Promise<Connection> {
  const pool = new pg.Pool({
    connectionString,
    max: 20,
    connectionTimeoutMillis: 10_000,
    query_timeout: MINUTE_MS,
    // Only in this mode does a timeout also end the connection, and its transaction with it.
    pipeline: true,
    keepAlive: true,
    // The system's default waits two hours before it notices that the database's host is gone.
    keepAliveInitialDelayMillis: 10_000
  })
  // A connection that breaks, idle or lent out, would otherwise end the process.
  pool.on('error', (err) => log.warn({ err }, 'database connection lost'))
  pool.on('connect', (client) => {
    client.on('error', () => undefined)
    // A database that is only busy gives up first, so no abandoned statement stays in its queue.
    // Not a start-up parameter, which poolers refuse.
    client.query("set statement_timeout = '55s'").catch(() => undefined)
  })

  await pool.query('select 1').catch((error: NodeJS.ErrnoException) => {
    throw new OperatorError(`Cannot use DATABASE_URL: ${error.message || error.code}`)
  })

  const db = drizzle({ client: pool, casing: 'snake_case' })

  // One Drizzle instance for each connection, so that reusable queries outlast a transaction.
  // Drizzle's own version also keeps a connection for ever if BEGIN fails on it.
  const onConnection = new WeakMap<pg.PoolClient, NodePgDatabase>()
  db.transaction = async (work, config) => {
    const client = await pool.connect()
    const own = onConnection.get(client) ?? drizzle({ client, casing: 'snake_case' })
    onConnection.set(client, own)
    return own.transaction(work, config).finally(() => client.release())
  }

  return {
    db: db as unknown as Database,
    pool,
    jobStore: { executeSql: (text, values) => pool.query(text, values) },
    migrate: () =>
      withOwnClient(connectionString, (client) =>
        migrate(drizzle({ client }), { migrationsFolder: MIGRATIONS_DIR })
      ),
    inTurn: (work) =>
      withOwnClient(connectionString, async (client) => {
        // Ending the connection ends its lock.
        await client.query("select pg_advisory_lock(hashtext('qiju:set-up'))")
        await work()
      }),
    close: () => pool.end()
  }
}
