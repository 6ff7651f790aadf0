import type { Translation } from '../translation'
import type zh from '../zh/repairs'

export default {
  title: 'Repairs',
  detail: 'Repair',
  empty: 'No repairs yet',
  emptyHint: 'If something breaks, just tell us.',
  categories: {
    plumbing: 'Plumbing',
    electrical: 'Electrical',
    appliance: 'Appliance',
    lock: 'Lock',
    other: 'Other'
  },
  statuses: {
    submitted: 'Submitted',
    accepted: 'Accepted',
    scheduled: 'Scheduled',
    resolved: 'Resolved',
    closed: 'Closed',
    cancelled: 'Cancelled'
  },
  window: 'Preferred time',
  windows: {
    anytime: 'Any time',
    morning: 'Morning',
    afternoon: 'Afternoon',
    evening: 'Evening'
  },
  new: {
    title: 'Report a repair',
    category: 'Category',
    categoryMissing: 'Choose a category',
    description: 'Description',
    placeholder: 'What is wrong, where, and since when',
    length: '{{least}} to {{most}} characters; {{typed}} so far',
    submit: 'Submit'
  },
  photos: {
    title: 'Photos',
    label: 'Photos (optional, up to {{most}})',
    camera: 'Camera',
    album: 'Album',
    one: 'Photo {{number}}',
    remove: 'Remove photo {{number}}',
    denied: 'Camera access is off. You can send the repair without photos.',
    failed: 'That photo could not be added. Try another, or send without photos.'
  },
  progress: 'Progress',
  reportedAt: 'Reported: {{when}}',
  visitAt: 'Visit: {{when}}',
  visit: 'Visit set for {{when}}',
  escalated: 'Not accepted in time; passed to the building manager',
  handler: 'Handled by',
  reporter: 'Reporter',
  rating: 'Rating',
  stars: '{{stars}} out of 5',
  sendRating: 'Send rating',
  actions: {
    accept: 'Accept',
    schedule: 'Schedule visit',
    resolve: 'Mark resolved',
    cancel: 'Cancel repair',
    rate: 'Rate this repair'
  },
  ask: {
    schedule: 'When will you visit?',
    resolve: 'Is it fixed?',
    cancel: 'Cancel this repair?',
    rate: 'How was the repair?'
  },
  staff: {
    open: 'Open tickets',
    all: 'See all',
    tabs: {
      open: 'Open',
      closed: 'Finished'
    },
    empty: 'No tickets here',
    emptyHint: 'You will be told when one comes in.'
  },
  errors: {
    repair_changed: 'This repair has changed in the meantime',
    repair_already_sent:
      'Your earlier try did arrive: see Repairs. Submitting again makes a second ticket.',
    too_many_repairs: 'Too many repairs in one day. Please contact your housekeeper.',
    bad_photo: 'One photo cannot be read. Remove it and submit again.',
    too_large: 'The photos are too large. Remove one and submit again.',
    bad_visit_time: 'That time can no longer be chosen'
  }
} satisfies Translation<typeof zh>
