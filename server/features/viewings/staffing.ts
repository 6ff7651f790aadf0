import type { Viewing } from '@qiju/core/api/viewings'
import { OPEN_VIEWING_STATUSES } from '@qiju/core/viewings'
import { and, count, eq, gte, inArray, or, sql, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { only } from '@/db/helpers'
import { units, users, viewings } from '@/db/schema'

import { staffOf, staffOnCall, takeableBy } from '../lease/staff'

export const isOpen = inArray(viewings.status, OPEN_VIEWING_STATUSES)

/** Of the building's staff, one who is free in that slot if any is; then the least booked. */
export async function leastBusyStaff(
  db: Database,
  buildingId: string,
  slotStart: Date,
  now: Date
): Promise<string | null> {
  const [chosen] = await db
    .select({ id: users.id })
    .from(users)
    .leftJoin(viewings, and(eq(viewings.staffId, users.id), isOpen, gte(viewings.slotStart, now)))
    .where(inArray(users.id, await staffOf(db, buildingId)))
    .groupBy(users.id)
    .orderBy(
      sql`count(*) filter (where ${eq(viewings.slotStart, slotStart)})`,
      count(viewings.id),
      users.id
    )
    .limit(1)
  return chosen?.id ?? null
}

/** A staff member's own viewings, and the open ones that they may take. */
export function handledBy(db: Database, staffId: string): SQL | undefined {
  return or(eq(viewings.staffId, staffId), takeableBy(db, staffId, viewings, isOpen))
}

/** The staff who should hear of a viewing: its host or, with none, whoever may take it. */
export async function staffConcerned(db: Database, viewing: Viewing): Promise<string[]> {
  if (viewing.staffId) return [viewing.staffId]
  const unit = only(await db.select().from(units).where(eq(units.id, viewing.unitId)))
  return staffOnCall(db, unit.buildingId)
}
