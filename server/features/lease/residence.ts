import { dayOf } from '@qiju/core/calendar'
import { and, desc, eq, sql } from 'drizzle-orm'

import { reusable } from '@/db/reusable'
import {
  buildings,
  contracts,
  units,
  type BuildingRow,
  type ContractRow,
  type UnitRow
} from '@/db/schema'
import { refusal } from '@/lib/errors'
import type { Services } from '@/services'

import { isCurrentLease, leasesOf } from './household'

export interface Residence {
  contract: ContractRow
  unit: UnitRow
  building: BuildingRow
}

type Store = Pick<Services, 'db' | 'clock'>

export function hasMovedIn(contract: ContractRow): boolean {
  return contract.status === 'active' || contract.checkedInAt !== null
}

const residencesQuery = reusable((db) => {
  const userId = sql.placeholder('userId')
  const ownContracts = leasesOf(db, userId)
  return db
    .select({ contract: contracts, unit: units, building: buildings })
    .from(contracts)
    .innerJoin(units, eq(units.id, contracts.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .where(
      and(
        // As an array, so that it runs once even under a plan made while the tables were tiny.
        sql`${contracts.id} = any(array${ownContracts})`,
        isCurrentLease(sql.placeholder('today'))
      )
    )
    .orderBy(desc(contracts.startDate))
})

/** The current lease that a user is tenant or co-resident of; of several, the one moved into last. */
export async function findResidence(
  { db, clock }: Store,
  userId: string
): Promise<Residence | null> {
  const residences = await residencesQuery(db, { userId, today: dayOf(clock.now()) })
  return residences.find(({ contract }) => hasMovedIn(contract)) ?? residences[0] ?? null
}

/** The home that a user lives in now, or a refusal. */
export async function requireHome(store: Store, userId: string): Promise<Residence> {
  const residence = await findResidence(store, userId)
  if (!residence || !hasMovedIn(residence.contract)) {
    throw refusal('no_active_lease', 'This needs an active lease')
  }
  return residence
}
