import { and, eq, gt, inArray, ne, or } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { only, takeTurn } from '@/db/helpers'
import {
  areaBookings,
  billingProgress,
  contracts,
  elevatorTokens,
  events,
  eventSignups,
  notices,
  occupants,
  savedUnits,
  sessions,
  users,
  viewings
} from '@/db/schema'
import type { SignedInUser } from '@/http/api'
import type { Services } from '@/services'

import { endSessions } from '../auth/sessions'
import { notify } from '../notices/notify'
import { viewingMessage } from '../viewings/messages'
import { getViewing } from '../viewings/queries'
import { isOpen, staffConcerned } from '../viewings/staffing'
import { requireNothingOpen } from './obstacles'

/** Frees the places that the account holds in areas and at events. The past stays as it was. */
async function freePlaces(tx: Database, userId: string, now: Date): Promise<void> {
  await tx
    .update(areaBookings)
    .set({ status: 'cancelled' })
    .where(
      and(
        eq(areaBookings.userId, userId),
        eq(areaBookings.status, 'booked'),
        gt(areaBookings.start, now)
      )
    )
  const upcoming = tx.select({ id: events.id }).from(events).where(gt(events.startsAt, now))
  await tx
    .update(eventSignups)
    .set({ status: 'cancelled' })
    .where(
      and(
        eq(eventSignups.userId, userId),
        eq(eventSignups.status, 'joined'),
        inArray(eventSignups.eventId, upcoming)
      )
    )
}

/** Returns the tenants whose households change. */
async function leaveHouseholds(tx: Database, { id, phone }: SignedInUser): Promise<string[]> {
  const isInvited = and(eq(occupants.phone, phone), eq(occupants.status, 'invited'))
  const left = await tx
    .update(occupants)
    .set({ status: 'removed' })
    .from(contracts)
    .where(
      and(
        eq(contracts.id, occupants.contractId),
        ne(occupants.status, 'removed'),
        or(eq(occupants.userId, id), isInvited)
      )
    )
    .returning({ tenantId: contracts.tenantId })
  return left.map(({ tenantId }) => tenantId)
}

/** The row stays, nameless, because contracts, payments and door codes refer to it. */
export async function deleteAccount(services: Services, user: SignedInUser): Promise<void> {
  const { db, clock, realtime } = services
  const now = clock.now()
  const isThisUser = eq(users.id, user.id)
  const ownLeases = db
    .select({ id: contracts.id })
    .from(contracts)
    .where(eq(contracts.tenantId, user.id))
  const isOwnProgress = inArray(billingProgress.contractId, ownLeases)
  const { tenants, cancelled } = await db.transaction(async (tx) => {
    // The turn waits for an invitation being accepted, and the lock for a contract being written.
    await takeTurn(tx, `moving-in:${user.id}`)
    const account = only(await tx.select().from(users).where(isThisUser).for('update'))
    // Waits for a bill run that is at work on one of the leases.
    await tx.select().from(billingProgress).where(isOwnProgress).for('update')
    await requireNothingOpen(tx, account)

    // Nobody could see or pay a bill for a reading that arrives from now on.
    await tx.update(billingProgress).set({ nextOn: null }).where(isOwnProgress)
    await tx.update(users).set({ phone: null, name: '', deletedAt: now }).where(isThisUser)
    for (const table of [savedUnits, notices, elevatorTokens]) {
      await tx.delete(table).where(eq(table.userId, user.id))
    }
    await freePlaces(tx, user.id, now)
    return {
      tenants: await leaveHouseholds(tx, user),
      cancelled: await tx
        .update(viewings)
        .set({ status: 'cancelled' })
        .where(and(eq(viewings.userId, user.id), isOpen))
        .returning({ id: viewings.id })
    }
  })

  // No session is accepted for an account without a phone, so this can follow the commit.
  await endSessions(services, eq(sessions.userId, user.id))
  realtime.emit(tenants, 'stale', { resources: ['occupants'] })
  for (const { id } of cancelled) {
    const viewing = await getViewing(db, id)
    const staff = await staffConcerned(db, viewing)
    realtime.emit(staff, 'stale', { resources: ['viewings'] })
    await notify(services, staff, viewingMessage('cancelled', viewing))
  }
}
