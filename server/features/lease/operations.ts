// What the admin console does to leases and staff, for the subcommands that stand in for it.
import { dayOf, type Day } from '@qiju/core/calendar'
import { and, eq, inArray } from 'drizzle-orm'

import { brokenConstraint, only } from '@/db/helpers'
import {
  buildings,
  buildingStaff,
  contracts,
  units,
  users,
  type BuildingRow,
  type ContractRow,
  type UnitRow,
  type UserRow
} from '@/db/schema'
import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import { findOrCreateUser } from '../auth/users'
import { announceChanges } from './announce'

export type Terms = Pick<
  ContractRow,
  'startDate' | 'endDate' | 'rentCents' | 'depositCents' | 'cycle'
>

export async function addStaff(
  { db, clock, realtime }: Services,
  building: BuildingRow,
  { phone, name, manager }: { phone: string; name?: string; manager: boolean }
): Promise<UserRow> {
  const member = await db.transaction(async (tx) => {
    const { id, role } = await findOrCreateUser(tx, phone, clock.now())
    if (role === 'tenant' || role === 'coresident') {
      throw new OperatorError(
        'This number is a resident’s, and staff screens have no door code. Use another number.'
      )
    }
    await tx
      .insert(buildingStaff)
      .values({ buildingId: building.id, userId: id })
      .onConflictDoNothing()
    if (manager) {
      await tx.update(buildings).set({ managerId: id }).where(eq(buildings.id, building.id))
    }
    return only(
      await tx.update(users).set({ role: 'staff', name }).where(eq(users.id, id)).returning()
    )
  })
  realtime.emit(member.id, 'stale', { resources: ['me'] })
  return member
}

/** Reserves the unit and issues its contract. A number that has no account gets one. */
export async function issueContract(
  services: Services,
  unit: UnitRow,
  phone: string,
  terms: Terms
): Promise<ContractRow> {
  const now = services.clock.now()
  if (terms.endDate < dayOf(now)) throw new OperatorError('The lease would be over already')

  const contract = await services.db
    .transaction(async (tx) => {
      const tenant = await findOrCreateUser(tx, phone, now)
      await tx
        .update(units)
        .set({ status: 'reserved' })
        .where(and(eq(units.id, unit.id), eq(units.status, 'available')))
      const offer = { ...terms, unitId: unit.id, tenantId: tenant.id, issuedAt: now }
      return only(
        await tx
          .insert(contracts)
          .values({ ...offer, status: 'issued', createdAt: now })
          .returning()
      )
    })
    .catch((error: unknown) => {
      switch (brokenConstraint(error)) {
        case 'contracts_one_open_for_a_unit':
          throw new OperatorError(`Unit ${unit.number} has an open contract already`)
        case 'contracts_issue_from_a_reserved_unit':
          throw new OperatorError(`Unit ${unit.number} cannot be reserved: it is ${unit.status}`)
        default:
          throw error
      }
    })
  await announceChanges(services, contract.id)
  return contract
}

async function changeLease(
  services: Services,
  { id }: ContractRow,
  change: Partial<ContractRow>
): Promise<ContractRow> {
  const [changed] = await services.db
    .update(contracts)
    .set(change)
    .where(and(eq(contracts.id, id), inArray(contracts.status, ['signed', 'active'])))
    .returning()
  if (!changed) throw new OperatorError('The lease is over already')
  await announceChanges(services, id)
  return changed
}

/** Lets the household in, also before the start date. A second check-in keeps the first's time. */
export function checkIn(services: Services, lease: ContractRow): Promise<ContractRow> {
  return changeLease(services, lease, { checkedInAt: lease.checkedInAt ?? services.clock.now() })
}

/** Ends access now. A last day before the contract's own makes it a termination. */
export async function endLease(
  services: Services,
  lease: ContractRow,
  lastDay?: Day
): Promise<ContractRow> {
  const today = dayOf(services.clock.now())
  const terminatedOn = lastDay ?? today
  if (terminatedOn > today) throw new OperatorError('The last day cannot be in the future')
  if (terminatedOn < today && terminatedOn < lease.startDate) {
    throw new OperatorError(`The last day cannot be before the start, ${lease.startDate}`)
  }
  const isEarly = terminatedOn < lease.endDate
  return changeLease(
    services,
    lease,
    isEarly ? { status: 'terminated', terminatedOn } : { status: 'ended' }
  )
}
