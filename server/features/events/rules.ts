import type { CheckInRequest, CommunityEvent, GuestList } from '@qiju/core/api/events'
import { and, eq, inArray, isNotNull, ne, type SQL } from 'drizzle-orm'

import { brokenConstraint } from '@/db/helpers'
import { events, eventSignups } from '@/db/schema'
import { refusal } from '@/lib/errors'
import type { Services } from '@/services'

import { tellNeighbours } from '../lease/neighbours'
import { buildingsServedBy } from '../lease/staff'
import { requireHome } from '../lease/residence'
import { getEvent, listAttendees, ownSignup } from './queries'

function signupOf(eventId: string, userId: string): SQL | undefined {
  return and(eq(eventSignups.eventId, eventId), eq(eventSignups.userId, userId))
}

/** Signing up twice does no harm, also once the event is full or closed. */
export async function signUp(
  services: Services,
  userId: string,
  eventId: string
): Promise<CommunityEvent> {
  const { building } = await requireHome(services, userId)
  const event = await getEvent(services, userId, eventId, eq(events.buildingId, building.id))
  if (event.status === 'joined' || event.status === 'attended') return event
  if (event.isPastDeadline) throw refusal('signup_closed', 'Sign-up has closed')

  await services.db
    .insert(eventSignups)
    .values({ eventId, userId })
    .onConflictDoUpdate({
      target: [eventSignups.eventId, eventSignups.userId],
      set: { status: 'joined' },
      setWhere: eq(eventSignups.status, 'cancelled')
    })
    .catch((error: unknown) => {
      const isFull = brokenConstraint(error) === 'event_signups_within_seats'
      throw isFull ? refusal('event_full', 'Full') : error
    })
  await tellNeighbours(services, 'events', [event])
  return getEvent(services, userId, eventId)
}

export async function cancelSignup(
  services: Services,
  userId: string,
  eventId: string
): Promise<CommunityEvent> {
  const before = await getEvent(services, userId, eventId, isNotNull(ownSignup.status))
  if (new Date(before.startsAt) > services.clock.now()) {
    await services.db
      .update(eventSignups)
      .set({ status: 'cancelled' })
      .where(and(signupOf(eventId, userId), eq(eventSignups.status, 'joined')))
  }
  const after = await getEvent(services, userId, eventId)
  if (after.status !== 'cancelled') {
    throw refusal('event_started', 'A sign-up can be cancelled until the start or the check-in')
  }
  await tellNeighbours(services, 'events', [after])
  return after
}

export function hostedBy({ db }: Services, staffId: string): SQL {
  return inArray(events.buildingId, buildingsServedBy(db, staffId))
}

export async function getGuestList(
  services: Services,
  staffId: string,
  eventId: string
): Promise<GuestList> {
  const event = await getEvent(services, staffId, eventId, hostedBy(services, staffId))
  return { event, attendees: await listAttendees(services.db, eventId) }
}

export async function checkIn(
  services: Services,
  staffId: string,
  eventId: string,
  { userId, attended }: CheckInRequest
): Promise<GuestList> {
  const event = await getEvent(services, staffId, eventId, hostedBy(services, staffId))
  const changed = await services.db
    .update(eventSignups)
    .set({ status: attended ? 'attended' : 'joined' })
    .where(and(signupOf(eventId, userId), ne(eventSignups.status, 'cancelled')))
    .returning()
  if (changed.length === 0) throw refusal('not_signed_up', 'This person is not signed up')
  await tellNeighbours(services, 'events', [event])
  return { event, attendees: await listAttendees(services.db, eventId) }
}
