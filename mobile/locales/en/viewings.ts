import type { Translation } from '../translation'
import type zh from '../zh/viewings'

export default {
  mine: 'My viewings',
  staffTitle: 'Viewings',
  book: {
    title: 'Book viewing',
    when: 'Choose a time',
    zone: 'China time, 30 minutes each',
    taken: 'Taken',
    note: 'Note (optional)',
    notePlaceholder: 'What you want to see, who is coming',
    chooseSlot: 'Choose a time first',
    submit: 'Book for {{when}}',
    done: 'Sent. Staff will confirm it.'
  },
  statuses: {
    requested: 'Requested',
    confirmed: 'Confirmed',
    completed: 'Completed',
    cancelled: 'Cancelled',
    noshow: 'No-show'
  },
  host: 'Staff: {{name}}',
  noHost: 'No staff assigned yet',
  unnamedHost: 'Staff assigned',
  empty: {
    title: 'No viewings yet',
    message: 'Book one from any unit’s page.',
    action: 'Find a home'
  },
  actions: {
    cancel: 'Cancel viewing',
    confirm: 'Confirm',
    complete: 'Complete',
    noshow: 'No-show'
  },
  ask: {
    cancel: 'Cancel this viewing?',
    confirm: 'Confirm this viewing?',
    complete: 'Mark as completed?',
    noshow: 'Mark as a no-show?'
  },
  staff: {
    today: 'Today’s viewings',
    noneToday: 'No viewings today',
    more: 'Show more',
    tabs: { open: 'Open', closed: 'Finished' },
    empty: 'No viewings here',
    emptyHint: 'You will be told when one is booked.',
    unassigned: 'Unassigned. Confirm it to take it.'
  },
  errors: {
    slot_taken: 'Slot taken',
    slot_not_offered: 'That time can no longer be booked. Choose another.',
    too_many_viewings: 'You can hold at most 3 open viewings. Cancel one first.',
    unit_unavailable: 'This unit is no longer available',
    viewing_changed: 'This viewing has changed in the meantime',
    too_late_to_cancel: 'It cannot be cancelled in the last 2 hours',
    viewing_not_started: 'The viewing has not started yet'
  }
} satisfies Translation<typeof zh>
