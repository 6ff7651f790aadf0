import pg from 'pg'

import { gathered } from './gathered'

export interface Relay {
  /** For Socket.IO's adapter. */
  pool: pg.Pool
  close(): Promise<void>
}

const notify = gathered(async (pool: pg.Pool, messages: readonly string[][]) => {
  const columns = [0, 1].map((at) => messages.map((message) => message[at]))
  await pool.query(
    'select pg_notify(c, p) from unnest($1::text[], $2::text[]) sent (c, p)',
    columns
  )
  return messages
})

/**
 * Socket.IO's adapter never gives back a LISTEN connection that breaks, or that opens after the
 * adapter has closed. Taken from the pool, each would use up a place and block the pool's end. So
 * it gets connections of its own, and the pool only for its short queries.
 */
export function createRelay(pool: pg.Pool): Relay {
  let listening: pg.Client | undefined
  let isClosed = false

  async function connect(): Promise<pg.Client & { release(): void }> {
    // A refusal would make the adapter try again, and keep the process alive.
    if (isClosed) return new Promise(() => undefined)
    const client = new pg.Client(pool.options).on('error', () => undefined)
    listening = client
    await client.connect()
    return Object.assign(client, { release: () => undefined })
  }

  // NOTIFY takes a lock across the database, so a burst of events shares one transaction.
  const query = (text: string, values: string[]): Promise<unknown> =>
    text === 'SELECT pg_notify($1, $2)' ? notify(pool, values) : pool.query(text, values)

  return {
    pool: { connect, query } as unknown as pg.Pool,
    close: async () => {
      isClosed = true
      await listening?.end()
    }
  }
}
