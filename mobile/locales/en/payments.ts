import type { Translation } from '../translation'
import type zh from '../zh/payments'

export default {
  title: 'Payment',
  channels: { wechat: 'WeChat Pay', alipay: 'Alipay' },
  choose: 'Pay with',
  method: 'Wallet',
  pay: 'Pay {{amount}}',
  resume: 'Resume',
  resumeHint: "Didn't finish paying? Go back to the same order.",
  switchHint: 'To use another wallet, resume and cancel there.',
  nextBill: 'Next: {{name}}',
  timeLeft: 'Order open for {{time}}',
  left: 'time left',
  inPhoneApp: 'WeChat Pay and Alipay work from your phone. Open this bill in the Qiju app to pay.',
  openPhoneApp: 'Open the Qiju app',
  cashier: { title: 'Sandbox cashier', leave: 'Back to Qiju', failed: "Couldn't load the cashier" },
  stages: {
    inWallet: {
      title: 'Finish paying in {{wallet}}',
      message: 'Come back here afterwards to see the result.'
    },
    confirming: {
      title: 'Confirming your payment',
      message: 'We are waiting to hear from {{wallet}}. This usually takes a few seconds.'
    },
    pending: {
      title: 'Payment pending',
      message:
        '{{wallet}} has not reported a payment. Resume opens the same order, so you cannot be charged twice. If time runs out, it closes and you can start again.'
    },
    unconfirmed: {
      title: 'Payment pending',
      message:
        '{{wallet}} showed this as paid, but has not confirmed it to us. There is no need to pay again: the bill will update by itself.'
    },
    held: {
      title: '{{wallet}} has your money',
      message:
        'Do not pay again. The bill is marked paid as soon as {{wallet}} notifies us, and will not turn overdue while you wait.'
    },
    refunding: {
      title: 'Refund on its way',
      message: 'The money is going back to {{wallet}}. After that you can pay this bill again.'
    },
    closing: {
      title: 'Closing this order',
      message: 'We are checking with {{wallet}} that nothing was charged. Then you can pay again.'
    },
    refused: {
      title: 'Payment cancelled',
      message: 'Nothing was charged. Pay whenever you are ready.'
    },
    failed: {
      title: 'Payment failed',
      message:
        '{{wallet}} could not complete it, and nothing was charged. Try again, or pay another way.'
    },
    expired: {
      title: 'The order timed out',
      message: 'It is closed, and nothing was charged. You can pay again.'
    },
    refunded: {
      title: 'Payment returned',
      message: 'Your last payment goes back to {{wallet}}. This bill is still to be paid.'
    },
    paid: {
      title: 'Payment successful',
      message: 'All settled. Your receipt stays with the bill.'
    },
    void: {
      title: 'This bill was withdrawn',
      message: 'There is nothing to pay. Any money that was taken goes back the way it came.'
    }
  },
  steps: {
    taken: 'Paid in {{wallet}}',
    notified: 'Waiting for {{wallet}} to notify us',
    settled: 'Bill settled, receipt ready'
  },
  facts: { bill: 'Bill', order: 'Order no.', transaction: 'Transaction no.' },
  attempts: {
    title: 'Payments',
    statuses: {
      open: 'Pending',
      held: 'Money taken',
      closing: 'Closing',
      succeeded: 'Successful',
      refused: 'Cancelled',
      failed: 'Failed',
      expired: 'Timed out',
      refunded: 'Refunded',
      refunding: 'Refunding',
      refundFailed: 'Refund delayed'
    },
    refundReasons: {
      duplicate: 'The bill was already paid.',
      void: 'The bill was withdrawn.',
      bill_changed: "The bill's amount changed.",
      operator: 'The apartment office returned this payment.'
    },
    refunded: '{{reason}} {{amount}} went back to your wallet on {{day}}.',
    refunding: '{{reason}} {{amount}} is on its way back to your wallet.',
    refundFailed: '{{reason}} {{amount}} could not be sent back yet, and the office has been told.'
  },
  obstacles: {
    not_installed: {
      wechat: 'WeChat is not installed on this phone. Install it, or pay with Alipay.',
      alipay: 'Alipay is not installed on this phone. Install it, or pay with WeChat Pay.'
    },
    unsupported:
      'This version of the app cannot open {{wallet}}. Pay another way, or update the app.'
  },
  errors: {
    payment_open: 'A payment for this bill is already under way.',
    bill_paid: 'This bill is already paid.',
    bill_void: 'This bill was withdrawn.',
    too_many_payments: 'Too many payment attempts. Try again later.',
    payment_not_open: 'This order can no longer be resumed.',
    provider_unavailable: 'The wallet did not answer, and nothing was charged. Try again soon.'
  }
} satisfies Translation<typeof zh>
