import type { Day } from '@qiju/core/calendar'
import { and, eq, gte, inArray, type SQL, type SQLWrapper } from 'drizzle-orm'
import { union, unionAll } from 'drizzle-orm/pg-core'

import type { Database } from '@/db/database'
import { contracts, occupants } from '@/db/schema'

/** Signed or active, and not past its last day even if no sweep has marked it ended yet. */
export function isCurrentLease(today: Day | SQLWrapper): SQL | undefined {
  return and(inArray(contracts.status, ['signed', 'active']), gte(contracts.endDate, today))
}

/** The user ids of a lease's tenant and active co-residents. */
export async function householdOf(db: Database, contractId: string): Promise<string[]> {
  const members = await union(
    db
      .select({ id: occupants.userId })
      .from(occupants)
      .where(and(eq(occupants.contractId, contractId), eq(occupants.status, 'active'))),
    db.select({ id: contracts.tenantId }).from(contracts).where(eq(contracts.id, contractId))
  )
  return members.flatMap(({ id }) => id ?? [])
}

/** A subquery of the contracts that a user is tenant or active co-resident of. */
export function leasesOf(db: Database, userId: string | SQLWrapper): SQLWrapper {
  return unionAll(
    db.select({ id: contracts.id }).from(contracts).where(eq(contracts.tenantId, userId)),
    db
      .select({ id: occupants.contractId })
      .from(occupants)
      .where(and(eq(occupants.userId, userId), eq(occupants.status, 'active')))
  )
}
