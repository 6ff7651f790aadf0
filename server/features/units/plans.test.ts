import { SORTS } from '@qiju/core/search'
import { sql } from 'drizzle-orm'
import { afterAll, beforeAll, expect, test } from 'vitest'

import { startTestServer, type TestServer } from '@/testing/server'

import { searchUnits } from './search'

const INDEXES = { rent_asc: 'rent', rent_desc: 'rent', area_desc: 'area', soonest: 'date' }

let server: TestServer
beforeAll(async () => {
  server = await startTestServer()
  for (let made = 0; made < 30; made++) await server.make.building()
  await server.db.execute(sql`insert into units (building_id, number, layout, area_m2, floor,
      rent_cents, deposit_cents, max_occupants, available_from)
    select buildings.id, n::text, 'studio', 20 + n % 71, 1, 200000 + n % 97 * 5000, 0, 1,
      '2027-01-01'::date + n % 89
    from buildings, generate_series(1, 200) n`)
  await server.db.execute(sql`vacuum analyze units`)
})
afterAll(() => server.close())

test.each(SORTS)('%s reads a page’s worth though its index is bloated', async (sort) => {
  await server.db.transaction(async (tx) => {
    for (const order of ['rent', 'area', 'date']) {
      const index = sql.raw(`units_on_offer_by_layout_and_${order}`)
      const fill = sql.raw(order === INDEXES[sort] ? '10' : '100')
      await tx.execute(sql`alter index ${index} set (fillfactor = ${fill})`)
      await tx.execute(sql`reindex index ${index}`)
    }
    const entriesRead = async () => {
      const { rows } = await tx.execute(sql`select
          sum(pg_stat_get_xact_tuples_returned(indexrelid))::int as count
        from pg_index where indrelid = 'units'::regclass`)
      return Number(rows[0].count)
    }

    const before = await entriesRead()
    const page = await searchUnits({ ...server.services, db: tx }, { sort, limit: 20 })
    expect(page.items).toHaveLength(20)
    // The total stops at 1,001, and a walk in another order would read all 6,000.
    expect((await entriesRead()) - before).toSatisfy((read) => read > 1000 && read < 1200)
  })
})
