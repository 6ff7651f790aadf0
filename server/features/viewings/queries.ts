import type { Page } from '@qiju/core/api/common'
import type { SlotsReply, Viewing } from '@qiju/core/api/viewings'
import { addMs, DAY_MS } from '@qiju/core/calendar'
import { VIEWING_DAYS } from '@qiju/core/viewings'
import { and, asc, between, desc, eq, ne, type SQL } from 'drizzle-orm'
import { alias } from 'drizzle-orm/pg-core'

import type { Database } from '@/db/database'
import { buildings, units, users, viewings } from '@/db/schema'
import { beyondCursor, toPage } from '@/lib/cursor'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

const host = alias(users, 'host')
const place = { number: units.number, buildingName: buildings.name, address: buildings.address }

interface PageRequest {
  limit: number
  cursor?: string
  latestFirst?: boolean
}

/** `where` may use the columns of viewings, units and buildings. */
export async function listViewings(
  db: Database,
  where: SQL | undefined,
  { limit, cursor, latestFirst = false }: PageRequest
): Promise<Page<Viewing>> {
  const direction = latestFirst ? desc : asc
  const isPastCursor = beyondCursor(
    cursor,
    [viewings.slotStart, viewings.id],
    latestFirst ? 'desc' : 'asc'
  )
  const rows = await db
    .select({
      viewing: viewings,
      unit: place,
      staffName: host.name,
      visitor: { name: users.name, phone: users.phone }
    })
    .from(viewings)
    .innerJoin(units, eq(units.id, viewings.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .innerJoin(users, eq(users.id, viewings.userId))
    .leftJoin(host, eq(host.id, viewings.staffId))
    .where(and(where, isPastCursor))
    .orderBy(direction(viewings.slotStart), direction(viewings.id))
    .limit(limit + 1)
  const items = rows.map(({ viewing, ...related }) => ({
    ...viewing,
    ...related,
    slotStart: viewing.slotStart.toISOString()
  }))
  return toPage(items, limit, (last) => [last.slotStart, last.id])
}

export async function getViewing(db: Database, viewingId: string, among?: SQL): Promise<Viewing> {
  const { items } = await listViewings(db, and(eq(viewings.id, viewingId), among), { limit: 1 })
  if (!items[0]) throw notFound('Viewing')
  return items[0]
}

export async function getSlots(
  { db, clock }: Services,
  unitId: string
): Promise<SlotsReply & { buildingId: string }> {
  const now = clock.now()
  const [found] = await db
    .select({ unit: place, status: units.status, buildingId: units.buildingId })
    .from(units)
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .where(eq(units.id, unitId))
  if (!found) throw notFound('Unit')
  const taken = await db
    .select({ start: viewings.slotStart })
    .from(viewings)
    .where(
      and(
        eq(viewings.unitId, unitId),
        ne(viewings.status, 'cancelled'),
        between(viewings.slotStart, addMs(now, -DAY_MS), addMs(now, VIEWING_DAYS * DAY_MS))
      )
    )
  return {
    ...found,
    isAvailable: found.status === 'available',
    now: now.toISOString(),
    taken: taken.map(({ start }) => start.toISOString())
  }
}
