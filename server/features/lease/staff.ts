// Which staff serve a building, and which of its viewings and repairs they may take.
import { and, eq, inArray, isNull, notInArray, or, sql } from 'drizzle-orm'
import type { SQL, SQLWrapper } from 'drizzle-orm'
import { union } from 'drizzle-orm/pg-core'

import type { Database } from '@/db/database'
import { buildings, buildingStaff, units, users } from '@/db/schema'
import type { repairTickets, viewings } from '@/db/schema'

const isStaff = eq(users.role, 'staff')

/** A subquery of the buildings that a member of staff works in or manages. */
export function buildingsServedBy(db: Database, staffId: string): SQLWrapper {
  return union(
    db
      .select({ id: buildingStaff.buildingId })
      .from(buildingStaff)
      .where(eq(buildingStaff.userId, staffId)),
    db.select({ id: buildings.id }).from(buildings).where(eq(buildings.managerId, staffId))
  )
}

/** The user ids of a building's housekeepers. */
export async function staffOf(db: Database, buildingId: string): Promise<string[]> {
  const roster = db
    .select({ id: buildingStaff.userId })
    .from(buildingStaff)
    .where(eq(buildingStaff.buildingId, buildingId))
  const staff = await db
    .select({ id: users.id })
    .from(users)
    .where(and(inArray(users.id, roster), isStaff))
  return staff.map(({ id }) => id)
}

/** A building's staff or, where it has none, all staff. */
export async function staffOnCall(db: Database, buildingId: string): Promise<string[]> {
  const local = await staffOf(db, buildingId)
  if (local.length > 0) return local
  const everyone = await db.select({ id: users.id }).from(users).where(isStaff)
  return everyone.map(({ id }) => id)
}

/**
 * Open work that a staff member may take: nobody who is still on the staff has it, and its unit is
 * in a building that they serve or that nobody does.
 */
export function takeableBy(
  db: Database,
  staffId: string,
  work: typeof viewings | typeof repairTickets,
  isOpen: SQL
): SQL | undefined {
  const allStaff = db.select({ id: users.id }).from(users).where(isStaff)
  const unattended = db
    .select({ id: work.id })
    .from(work)
    .where(and(isOpen, or(isNull(work.staffId), notInArray(work.staffId, allStaff))))
  const staffedBuildings = db
    .select({ id: buildingStaff.buildingId })
    .from(buildingStaff)
    .innerJoin(users, and(eq(users.id, buildingStaff.userId), isStaff))
  return and(
    // As an array, so that these few are found from indexes alone, before any join.
    sql`${work.id} = any(array${unattended})`,
    or(
      inArray(units.buildingId, buildingsServedBy(db, staffId)),
      notInArray(units.buildingId, staffedBuildings)
    )
  )
}
