import { addMs, dayOf, timeOf } from '@qiju/core/calendar'
import { REMINDER_LEAD_MS, reminderLink } from '@qiju/core/events'
import { and, eq, gt, lte, sql, type SQL } from 'drizzle-orm'

import { events, eventSignups } from '@/db/schema'
import type { Services } from '@/services'

import { hasMovedOut, tellNeighbours } from '../lease/neighbours'
import { notify, type Message } from '../notices/notify'

type EventRow = typeof events.$inferSelect

const isJoined = eq(eventSignups.status, 'joined')

/** For a statement that reads both sign-ups and their events. */
function isAwaited(now: Date): SQL | undefined {
  return and(eq(events.id, eventSignups.eventId), isJoined, gt(events.startsAt, now))
}

function eventMessage(
  { title, startsAt, place }: Pick<EventRow, 'title' | 'startsAt' | 'place'>,
  { zh, en, link }: { zh: string; en: string; link: string }
): Message {
  const body = `${title} · ${dayOf(startsAt)} ${timeOf(startsAt)} · ${place}`
  return { topic: 'events', link, zh: { title: zh, body }, en: { title: en, body } }
}

async function freeLeaversSeats(services: Services): Promise<void> {
  const now = services.clock.now()
  const freed = await services.db
    .update(eventSignups)
    .set({ status: 'cancelled' })
    .from(events)
    .where(and(isAwaited(now), hasMovedOut(eventSignups.userId, events.buildingId, now)))
    .returning({ userId: eventSignups.userId, buildingId: events.buildingId })
  await tellNeighbours(services, 'events', freed)
}

/** The refetch that this causes also moves each phone's own reminder. */
async function announceMoves(services: Services): Promise<void> {
  const { db, clock } = services
  const moved = await db
    .update(events)
    .set({ moved: false })
    .where(sql`${events.moved}`)
    .returning()
  await tellNeighbours(services, 'events', moved)
  for (const event of moved.filter(({ startsAt }) => startsAt > clock.now())) {
    const joined = await db
      .select({ userId: eventSignups.userId })
      .from(eventSignups)
      .where(and(eq(eventSignups.eventId, event.id), isJoined))
    const news = { zh: '活动时间或地点有变', en: 'An event has moved', link: '/events' }
    await notify(
      services,
      joined.map(({ userId }) => userId),
      eventMessage(event, news)
    )
  }
}

async function remind(services: Services): Promise<void> {
  const now = services.clock.now()
  const { id, title, startsAt, place } = events
  const claimed = await services.db
    .update(eventSignups)
    .set({ remindedFor: sql`${startsAt}` })
    .from(events)
    .where(
      and(
        isAwaited(now),
        lte(startsAt, addMs(now, REMINDER_LEAD_MS)),
        sql`${eventSignups.remindedFor} is distinct from ${startsAt}`
      )
    )
    .returning({ userId: eventSignups.userId, id, title, startsAt, place })
  for (const { userId, ...event } of claimed) {
    services.realtime.emit(userId, 'event:reminder', { eventId: event.id })
    const news = { zh: '活动即将开始', en: 'Your event starts soon', link: reminderLink(event.id) }
    await notify(services, userId, eventMessage(event, news))
  }
}

/** In this order, so that nobody who has moved out is told anything. */
export async function sweepEvents(services: Services): Promise<void> {
  await freeLeaversSeats(services)
  await announceMoves(services)
  await remind(services)
}
