import { once } from 'node:events'
import { connect, createServer } from 'node:net'

import { sql } from 'drizzle-orm'
import { expect, onTestFinished, test } from 'vitest'

import { startTestServer } from '@/testing/server'
import { createDatabase, onPostgres } from '@/testing/storage'

/** A way to the database that can stop passing bytes while its connections stay open. */
async function freezableUrl(databaseUrl: string) {
  const url = new URL(databaseUrl)
  const target = { host: url.hostname, port: Number(url.port) }
  const link = { isFrozen: false }
  const proxy = createServer((near) => {
    const far = connect(target)
    for (const [from, to] of [
      [near, far],
      [far, near]
    ]) {
      from.on('data', (bytes) => link.isFrozen || to.write(bytes))
      from.on('close', () => to.destroy()).on('error', () => undefined)
    }
  })
  await once(proxy.listen(0, '127.0.0.1'), 'listening')
  onTestFinished(() => void proxy.close())
  url.port = String(proxy.address().port)
  url.searchParams.set('query_timeout', '3000')
  return { link, url: url.href }
}

test.skipIf(!onPostgres)('a frozen database gives 503, and nothing half-done stays', async () => {
  const database = await createDatabase(process.env.TEST_DATABASE_URL)
  onTestFinished(database.drop)
  const { link, url } = await freezableUrl(database.url)
  const server = await startTestServer({ env: { DATABASE_URL: url } })
  onTestFinished(server.close)
  await Promise.all([1, 2, 3].map(() => server.db.execute(sql`select pg_sleep(0.1)`)))

  let health
  const writing = server.db.transaction(async (tx) => {
    await tx.execute(sql`insert into buildings (name, city, district) values ('甲', '乙', '丙')`)
    link.isFrozen = true
    health = await server.api.get('/health')
    await tx.execute(sql`select 1`)
  })
  await expect(writing).rejects.toThrow()
  expect(health).toMatchObject({ status: 503, body: { code: 'database_unavailable' } })

  link.isFrozen = false
  expect((await server.api.get('/buildings')).body.items).toEqual([])
})
