import type { Translation } from '../translation'
import type zh from '../zh/notifications'

export default {
  title: 'Notifications',
  settings: 'Notification settings',
  empty: 'Nothing yet',
  emptyHint: 'News of bills, repairs and events is kept here.',
  tellMeAbout: 'Tell me about',
  topics: {
    bills: 'Bills and payments',
    lease: 'Contract and co-residents',
    viewings: 'Viewings',
    repairs: 'Repairs',
    events: 'Events and reminders'
  },
  permission: {
    undecided: 'Allow notifications to get event reminders outside the app.',
    denied: 'Notifications are off, so news appears only as a banner in the app.',
    unsupported: 'In a browser, news appears as a banner at the top.'
  },
  allow: 'Allow notifications',
  openSettings: 'Open system settings'
} satisfies Translation<typeof zh>
