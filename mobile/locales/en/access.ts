import type { Translation } from '../translation'
import type zh from '../zh/access'

export default {
  notMovedIn: {
    title: 'Available once you move in',
    message: 'This opens when your lease is active or you have checked in.'
  },
  lock: {
    title: 'Smart lock',
    passcode: 'Door passcode',
    show: 'Show passcode',
    hide: 'Hide passcode',
    validFrom: 'Valid from',
    validTo: 'Valid until',
    privacy: 'This code is yours alone. It is not saved on the phone, and hides when you leave.',
    oldCode: 'Your old code is still being taken off the door, and may work until then.',
    renew: 'Request new code',
    renewTitle: 'Replace your passcode?',
    renewMessage: 'Your current code will stop working. Other residents keep theirs.',
    renewConfirm: 'Replace passcode',
    prompt: 'Confirm that it is you to see the door passcode',
    useSms: 'Use an SMS code',
    smsTitle: 'Confirm that it is you',
    smsMessage: 'Face or fingerprint is not available. Send a code to {{phone}} instead.'
  },
  elevator: {
    title: 'Elevator code',
    qr: 'Elevator QR code',
    hint: 'Hold the code up to the reader in the elevator',
    refreshesIn: 'Refreshes in {{seconds}} s',
    refreshing: 'Refreshing'
  },
  occupants: {
    title: 'Co-residents',
    places: 'Places taken: {{used}} of {{places}}',
    rights:
      'Co-residents can use the lock and elevator, report repairs, book areas and join events. They cannot sign or pay.',
    empty: 'No co-residents yet',
    statuses: { invited: 'Invited', active: 'Active', removed: 'Removed' },
    invite: 'Invite a co-resident',
    name: 'Name',
    nameMissing: 'Enter their name',
    phone: 'Mobile number',
    phoneHint: 'They can accept after signing in with this number.',
    phoneInvalid: 'Enter 11 digits that start with 1',
    send: 'Send invitation',
    sent: 'Invitation sent',
    remove: 'Remove',
    removeNamed: 'Remove {{name}}',
    removeTitle: 'Remove {{name}}?',
    removeMessage: 'Their door passcode and elevator code will stop working.'
  },
  invitation: {
    title: 'Invitation to move in',
    message: '{{name}} invites you to live at {{home}}.',
    someone: 'The tenant',
    accept: 'Accept',
    decline: 'Decline'
  },
  errors: {
    no_active_lease: 'This needs an active lease',
    lock_unavailable: 'The lock service is not answering. Your current code still works.',
    code_revoked: 'That code has just been revoked. Please try again.',
    too_many_reveals: 'You have viewed the code too often. Try again later.',
    too_many_renewals: 'You can replace your code 5 times in 24 hours',
    occupant_limit: 'Occupant limit reached',
    already_invited: 'This number is already invited',
    own_phone: 'This is your own number',
    has_home: 'You already live under another lease. You can accept once it ends.'
  }
} satisfies Translation<typeof zh>
