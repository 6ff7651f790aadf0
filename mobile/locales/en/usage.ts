import type { Translation } from '../translation'
import type zh from '../zh/usage'

export default {
  title: 'Usage',
  kinds: { water: 'Water', electricity: 'Electricity' },
  thisMonth: 'This month',
  cost: 'Cost so far',
  price: 'Price',
  noPrice: 'Not set yet',
  currentReading: 'Current reading',
  readAt: 'Read at',
  lastReadingAt: 'Last reading at {{time}}',
  offlineNote: 'The meter is offline. What you use meanwhile is added when it is back.',
  lastDays: 'Last 30 days',
  chart: 'Daily usage chart. The most was {{amount}}, on {{day}}.',
  billingNote: 'Each month is billed once it ends, and is due on the 8th.',
  empty: { title: 'No readings yet', message: 'Usage shows here once the meter has reported.' }
} satisfies Translation<typeof zh>
