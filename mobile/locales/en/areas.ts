import type { Translation } from '../translation'
import type zh from '../zh/areas'

export default {
  title: 'Common areas',
  empty: 'No areas to book',
  emptyHint: 'Your building’s gym, kitchen and other rooms appear here.',
  hours: '{{openFrom}}–{{openTo}} · {{count}} people',
  hours_one: '{{openFrom}}–{{openTo}} · 1 person',
  rule: 'China time, 1 hour each and {{hours}} hours a day. Cancelling is free until the start.',
  full: 'Full',
  yours: 'Yours',
  chooseHour: 'Choose a time first',
  book: 'Book for {{when}}',
  booked: 'Booked',
  mine: 'My bookings',
  noBookings: 'Nothing booked yet',
  askCancel: 'Cancel this booking?',
  cancel: 'Cancel booking',
  errors: {
    daily_limit: 'Daily limit reached: 2 hours per day',
    area_full: 'That hour is full',
    hour_already_booked: 'You already have a booking at that hour',
    hour_not_offered: 'That hour can no longer be booked. Choose another.',
    booking_started: 'This booking has already started'
  }
} satisfies Translation<typeof zh>
