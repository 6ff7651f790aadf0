import type { Translation } from '../translation'
import type zh from '../zh/profile'

export default {
  title: 'Profile',
  unnamed: 'No name yet',
  name: 'Name',
  nameTitle: 'Change your name',
  nameMissing: 'Enter your name',
  notifications: 'Notification settings',
  signOutTitle: 'Sign out?',
  signOutMessage: 'The bills and contract saved on this phone will be erased.',
  notices: 'Notifications',
  delete: {
    action: 'Delete account',
    title: 'Delete your account?',
    message:
      'Your number, name, saved homes and bookings are removed, and this cannot be undone. Contracts and payment records are kept, but you will no longer see them.',
    confirm: 'Delete for good'
  },
  errors: {
    account_is_staff: 'A staff account is closed by the operator.',
    account_has_lease: 'You still have a lease, or a contract waiting for your signature.',
    account_has_payment: 'A payment is still in progress.',
    account_has_debt: 'You still have an unpaid bill.',
    account_has_refund: 'A refund is still on its way to you.',
    account_awaits_bill: 'Your lease’s last bills have not been made yet.'
  }
} satisfies Translation<typeof zh>
