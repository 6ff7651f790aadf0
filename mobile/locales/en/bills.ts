import type { Translation } from '../translation'
import type zh from '../zh/bills'

export default {
  title: 'Bills',
  detailTitle: 'Bill',
  tabs: { unpaid: 'Unpaid', paid: 'Paid', overdue: 'Overdue' },
  totals: {
    unpaid: 'To pay',
    paid: 'Paid so far',
    overdue: 'Past due',
    held: '{{amount}} of this is paid and being confirmed'
  },
  count: '{{count}} bills',
  count_one: '1 bill',
  types: {
    rent: 'Rent',
    deposit: 'Deposit',
    water: 'Water',
    electricity: 'Electricity',
    service: 'Service'
  },
  statuses: {
    unpaid: 'Unpaid',
    paying: 'Payment pending',
    held: 'Paid, confirming',
    paid: 'Paid',
    overdue: 'Overdue',
    void: 'Void'
  },
  due: 'Due {{day}}',
  paidOn: 'Paid on {{day}}',
  overdueCount: '{{count}} overdue',
  empty: {
    unpaid: {
      title: 'No bills coming due',
      message: 'Rent is billed 7 days before it is due, and we will tell you when.'
    },
    paid: { title: 'No paid bills yet', message: 'Bills that you pay stay here, with receipts.' },
    overdue: { title: 'Nothing overdue', message: 'A bill moves here if its due date passes.' }
  },
  home: {
    title: 'Amount due',
    settled: 'All paid up',
    settledHint: 'See your coming payments',
    failed: "Couldn't load your bills",
    pay: 'Pay',
    view: 'View',
    open: '{{action}}: {{name}} {{amount}}'
  },
  facts: { home: 'Home', period: 'Period', dueDate: 'Due date', paidAt: 'Paid on' },
  voided: 'This bill was withdrawn. There is nothing to pay.',
  basis: {
    title: 'How it adds up',
    monthlyRent: 'Monthly rent',
    fullMonths: '{{count}} full months',
    fullMonths_one: '1 full month',
    partMonth: '{{days}} of {{daysInMonth}} days',
    billedBefore: 'Billed before',
    firstReading: 'First reading\n{{day}}',
    lastReading: 'Last reading\n{{day}}',
    used: 'Used',
    price: 'Price',
    total: 'Total',
    meterReplaced: 'The meter was replaced in this period, so use on both meters is added up.',
    deposit: 'The deposit is the amount agreed in your lease.',
    entered: 'The apartment office entered this amount. Ask your housekeeper if it looks wrong.'
  },
  receipt: { open: 'Receipt', name: 'Receipt {{name}} {{day}}' },
  schedule: {
    title: 'Coming payments',
    hint: 'Rent for the rest of your lease',
    remaining: 'Rent still to pay',
    count: '{{count}} payments',
    count_one: '1 payment',
    billedOn: 'Bill comes {{day}}',
    partMonth: 'Ends with a {{days}}-day part-month',
    utilities: 'Water and electricity are billed each month by what you use.',
    empty: { title: 'No rent to come', message: 'You have no lease with rent left to pay.' }
  }
} satisfies Translation<typeof zh>
