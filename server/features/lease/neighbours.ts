// Who lives in a building, for its common areas and its events.
import { dayOf } from '@qiju/core/calendar'
import { and, eq, inArray, sql, type SQL, type SQLWrapper } from 'drizzle-orm'

import { buildingStaff, contracts, occupants, units } from '@/db/schema'
import type { Services } from '@/services'

import { isCurrentLease } from './household'

/** Has the residents and staff of the changed buildings refetch, and whoever each change is about. */
export async function tellNeighbours(
  { db, clock, realtime }: Services,
  resource: 'areas' | 'events',
  changes: { buildingId: string; userId?: string }[]
): Promise<void> {
  if (changes.length === 0) return
  const buildingIds = [...new Set(changes.map(({ buildingId }) => buildingId))]
  const households = await db
    .select({ tenantId: contracts.tenantId, userId: occupants.userId })
    .from(contracts)
    .innerJoin(units, eq(units.id, contracts.unitId))
    .leftJoin(
      occupants,
      and(eq(occupants.contractId, contracts.id), eq(occupants.status, 'active'))
    )
    .where(and(inArray(units.buildingId, buildingIds), isCurrentLease(dayOf(clock.now()))))
  const staff = await db
    .select({ userId: buildingStaff.userId })
    .from(buildingStaff)
    .where(inArray(buildingStaff.buildingId, buildingIds))
  const people = new Set([
    ...households.map(({ tenantId }) => tenantId),
    ...[...households, ...staff, ...changes].flatMap(({ userId }) => userId ?? [])
  ])
  realtime.emit([...people], 'stale', { resources: [resource] })
}

/**
 * True of a person who had a home in the building and has none there now. It is not true of a
 * guest whom the console entered, who never had one.
 */
export function hasMovedOut(userId: SQLWrapper, buildingId: SQLWrapper, now: Date): SQL {
  return sql`(
    select not bool_or(home.is_member and ${isCurrentLease(dayOf(now))})
    from (
      select id, true as is_member from ${contracts} where tenant_id = ${userId}
      union all
      select contract_id, status = 'active' from ${occupants} where user_id = ${userId}
    ) as home
    join ${contracts} on ${contracts.id} = home.id
    join ${units} on ${units.id} = ${contracts.unitId}
    where ${units.buildingId} = ${buildingId}
  )`
}
