import type { Translation } from '../translation'
import type zh from '../zh/common'

export default {
  appName: 'Qiju',
  language: 'Language',
  demo: 'Demo',
  area: '{{area}} m²',
  perMonth: '/month',
  cannotCall: "This device can't make calls. The number is {{phone}}.",
  actions: {
    back: 'Back',
    call: 'Call {{phone}}',
    cancel: 'Cancel',
    close: 'Close',
    confirm: 'Confirm',
    done: 'Done',
    notNow: 'Not now',
    retry: 'Retry',
    save: 'Save',
    signIn: 'Sign in',
    signOut: 'Sign out'
  },
  states: {
    loading: 'Loading',
    failed: "Couldn't load this",
    needsConnection: 'This needs a connection',
    loadsWhenOnline: 'It will load as soon as you are back online.',
    offlineBanner: 'No connection · showing saved data'
  },
  discard: { title: 'Discard what you entered?', confirm: 'Discard', cancel: 'Keep editing' },
  days: {
    label: 'Day',
    time: 'Time',
    full: 'No slots are left on this day. Try another.',
    yesterday: 'Yesterday',
    today: 'Today',
    tomorrow: 'Tomorrow'
  },
  smsCode: {
    label: 'SMS code',
    placeholder: '6 digits',
    send: 'Send code',
    resend: 'Resend',
    wait: '{{seconds}} s',
    sent: 'Code sent. It is good for 5 minutes.',
    demo: 'The demo sends no SMS. The code is {{code}}.',
    invalid: 'Enter the 6-digit code'
  },
  layouts: { studio: 'Studio', '1br': '1BR', '2br': '2BR' },
  orientations: {
    south: 'South',
    southeast: 'Southeast',
    southwest: 'Southwest',
    east: 'East',
    west: 'West',
    north: 'North',
    northeast: 'Northeast',
    northwest: 'Northwest'
  },
  cycles: { monthly: 'Monthly', quarterly: 'Quarterly' },
  roles: {
    prospect: 'Looking for a home',
    tenant: 'Tenant',
    coresident: 'Co-resident',
    staff: 'Staff'
  },
  contractStatuses: {
    draft: 'Draft',
    issued: 'Ready to sign',
    signed: 'Signed',
    active: 'Active',
    ended: 'Ended',
    terminated: 'Terminated'
  },
  errors: {
    offline: "You're offline",
    timeout: 'That took too long. Please try again.',
    invalid_input: 'Something you entered is not right. Check it and try again.',
    wrong_code: 'That code is wrong or has expired',
    too_many_codes: 'Too many codes requested. Try again later.',
    rate_limited: 'Too many attempts. Try again later.',
    unauthorized: 'Your session has expired. Please sign in again.',
    forbidden: 'This is not available to your account.',
    not_found: 'This does not exist, or is no longer available.',
    internal: 'Something went wrong. Please try again.'
  }
} satisfies Translation<typeof zh>
