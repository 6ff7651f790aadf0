import type { Translation } from '../translation'
import type zh from '../zh/contract'

export default {
  title: 'Contract',
  ready: 'Your contract is ready',
  signBy: 'Sign by {{time}}',
  document: 'Full contract (in Chinese)',
  continue: 'Continue to sign',
  openPdf: 'Open PDF',
  viewBills: 'View bills',
  terms: {
    rent: 'Monthly rent',
    deposit: 'Deposit',
    start: 'Start',
    end: 'End',
    cycle: 'Payment cycle',
    firstBills: 'Deposit and first rent',
    signedAt: 'Signed on',
    terminatedOn: 'Terminated on'
  },
  sign: {
    title: 'Sign contract',
    summary: 'Signing for {{home}} bills the deposit and first rent: {{amount}} in all.',
    name: 'Real name',
    nameHint: 'As on your ID',
    nameMissing: 'Enter your name as it is on your ID',
    signature: 'Signature',
    pad: 'Draw your signature here',
    clear: 'Clear',
    signatureMissing: 'Draw your full signature in the box',
    agree: 'I have read and agree to the contract',
    agreeMissing: 'Tick the box to agree',
    submit: 'Sign',
    unread: 'Read the contract before you sign it.',
    read: 'Read the contract',
    done: 'Contract signed'
  },
  errors: {
    contract_changed: 'The contract has changed. Read it again before you sign.',
    contract_expired: 'The time to sign has passed. Ask staff to issue the contract again.',
    already_signed: 'This contract has been signed already.'
  }
} satisfies Translation<typeof zh>
