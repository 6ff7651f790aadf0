import type { Area, AreaBooking } from '@qiju/core/api/areas'
import {
  bookableHours,
  BOOKING_DAYS_AHEAD,
  bookingDays,
  DAILY_BOOKING_HOURS
} from '@qiju/core/areas'
import { addMs, dayOf, HOUR_MS } from '@qiju/core/calendar'
import { and, eq, gt, type SQL } from 'drizzle-orm'

import { brokenConstraint, only } from '@/db/helpers'
import { areaBookings, commonAreas } from '@/db/schema'
import { invalidInput, notFound, refusal, type ApiError } from '@/lib/errors'
import type { Services } from '@/services'

import { requireHome } from '../lease/residence'
import { hasMovedOut, tellNeighbours } from '../lease/neighbours'
import { getArea, isBooked, listBookings } from './queries'

const holder = { userId: areaBookings.userId, buildingId: commonAreas.buildingId }

/** For a statement that reads both bookings and their areas. */
function isCancellable(now: Date): SQL | undefined {
  return and(eq(commonAreas.id, areaBookings.areaId), isBooked, gt(areaBookings.start, now))
}

function hourNotOffered({ openFrom, openTo }: Area): ApiError {
  const cause = `Expected a coming whole hour between ${openFrom} and ${openTo} in Shanghai, at most ${BOOKING_DAYS_AHEAD} days ahead`
  return invalidInput('start', cause, 'hour_not_offered')
}

function explainBrokenRule(error: unknown, area: Area): never {
  switch (brokenConstraint(error)) {
    case 'area_bookings_in_opening_hours':
      throw hourNotOffered(area)
    case 'area_bookings_one_at_a_time':
      throw refusal('hour_already_booked', 'You already have a booking at that hour')
    case 'area_bookings_two_hours_a_day':
      throw refusal('daily_limit', `Daily limit reached: ${DAILY_BOOKING_HOURS} hours per day`)
    case 'area_bookings_within_capacity':
      throw refusal('area_full', 'The area is full at that hour')
    default:
      throw error
  }
}

export async function bookArea(
  services: Services,
  { userId, areaId, start }: { userId: string; areaId: string; start: Date }
): Promise<AreaBooking> {
  const { db, clock } = services
  await requireHome(services, userId)
  const area = await getArea(services, userId, areaId)
  const now = clock.now()
  const day = dayOf(start)
  const isOffered =
    bookingDays(now).includes(day) &&
    bookableHours(area, day, now).some((hour) => hour.getTime() === start.getTime())
  if (!isOffered) throw hourNotOffered(area)

  const { id } = only(
    await db
      .insert(areaBookings)
      .values({ areaId, userId, start, end: addMs(start, HOUR_MS) })
      .returning()
      .catch((error: unknown) => explainBrokenRule(error, area))
  )
  await tellNeighbours(services, 'areas', [{ userId, buildingId: area.buildingId }])
  return only(await listBookings(services, eq(areaBookings.id, id)))
}

/** Cancelling twice does no harm. */
export async function cancelBooking(
  services: Services,
  userId: string,
  bookingId: string
): Promise<AreaBooking> {
  const { db, clock } = services
  const isThisOne = and(eq(areaBookings.id, bookingId), eq(areaBookings.userId, userId))
  const freed = await db
    .update(areaBookings)
    .set({ status: 'cancelled' })
    .from(commonAreas)
    .where(and(isThisOne, isCancellable(clock.now())))
    .returning(holder)
  await tellNeighbours(services, 'areas', freed)

  const [booking] = await listBookings(services, isThisOne)
  if (!booking) throw notFound('Booking')
  if (booking.status === 'booked') {
    throw refusal('booking_started', 'A booking can be cancelled until it starts')
  }
  return booking
}

export async function freeLeaversPlaces(services: Services): Promise<void> {
  const now = services.clock.now()
  const freed = await services.db
    .update(areaBookings)
    .set({ status: 'cancelled' })
    .from(commonAreas)
    .where(and(isCancellable(now), hasMovedOut(areaBookings.userId, commonAreas.buildingId, now)))
    .returning(holder)
  await tellNeighbours(services, 'areas', freed)
}
