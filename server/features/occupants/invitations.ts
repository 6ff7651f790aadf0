import type { Invitation } from '@qiju/core/api/occupants'
import { dayOf } from '@qiju/core/calendar'
import { and, eq } from 'drizzle-orm'

import { takeTurn } from '@/db/helpers'
import { buildings, contracts, occupants, units, users } from '@/db/schema'
import type { SignedInUser } from '@/http/api'
import { notFound, refusal } from '@/lib/errors'
import type { Services } from '@/services'

import { isCurrentLease } from '../lease/household'
import { findResidence } from '../lease/residence'
import { notify } from '../notices/notify'
import { RESIDENT_RESOURCES } from './household'
import { acceptedMessage, declinedMessage } from './messages'

/** The invitations that wait for a phone's owner, to leases that are not over. */
export function invitationsFor(
  { db, clock }: Services,
  phone: string
): Promise<(Invitation & { tenantId: string })[]> {
  return db
    .select({
      id: occupants.id,
      tenantId: contracts.tenantId,
      tenantName: users.name,
      buildingName: buildings.name,
      unitNumber: units.number
    })
    .from(occupants)
    .innerJoin(contracts, eq(contracts.id, occupants.contractId))
    .innerJoin(users, eq(users.id, contracts.tenantId))
    .innerJoin(units, eq(units.id, contracts.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .where(
      and(
        eq(occupants.phone, phone),
        eq(occupants.status, 'invited'),
        isCurrentLease(dayOf(clock.now()))
      )
    )
    .orderBy(occupants.createdAt)
}

export async function answerInvitation(
  services: Services,
  user: SignedInUser,
  invitationId: string,
  accepts: boolean
): Promise<void> {
  const { db, clock, realtime } = services
  const waiting = await invitationsFor(services, user.phone)
  const invitation = waiting.find(({ id }) => id === invitationId.toLowerCase())
  if (!invitation) throw notFound('Invitation')

  const { name } = await db.transaction(async (tx) => {
    await takeTurn(tx, `moving-in:${user.id}`)
    // The app shows one home, so a second would hide the door code of the first.
    if (accepts && (await findResidence({ db: tx, clock }, user.id))) {
      throw refusal('has_home', 'You already live under another lease')
    }
    const [answered] = await tx
      .update(occupants)
      .set(accepts ? { status: 'active', userId: user.id } : { status: 'removed' })
      .where(and(eq(occupants.id, invitation.id), eq(occupants.status, 'invited')))
      .returning()
    if (!answered) throw notFound('Invitation')
    if (accepts && !user.name) {
      await tx.update(users).set({ name: answered.name }).where(eq(users.id, user.id))
    }
    return answered
  })

  realtime.emit(user.id, 'stale', { resources: RESIDENT_RESOURCES })
  realtime.emit(invitation.tenantId, 'stale', { resources: ['occupants'] })
  await notify(services, invitation.tenantId, (accepts ? acceptedMessage : declinedMessage)(name))
}
