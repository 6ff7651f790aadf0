import { CHANNELS, PAYMENT_STATUSES } from '@qiju/core/model'
import { CLOSE_REASONS, REFUND_REASONS, REFUND_STATUSES } from '@qiju/core/payments'
import { sql } from 'drizzle-orm'
import {
  bigint,
  boolean,
  check,
  date,
  index,
  integer,
  pgEnum,
  pgTable,
  primaryKey,
  text,
  uniqueIndex
} from 'drizzle-orm/pg-core'

import { bills, billType } from './bills'
import { createdAt, instant, primaryId, reference } from './columns'

export const channel = pgEnum('channel', CHANNELS)
export const paymentStatus = pgEnum('payment_status', PAYMENT_STATUSES)
export const closeReason = pgEnum('close_reason', CLOSE_REASONS)

export const payments = pgTable(
  'payments',
  {
    id: primaryId(),
    /** Orders payments made in the same millisecond. */
    serial: bigint({ mode: 'number' }).generatedAlwaysAsIdentity(),
    billId: reference(() => bills.id),
    channel: channel().notNull(),
    outTradeNo: text().notNull().unique('payments_out_trade_no_unique'),
    amountCents: integer().notNull(),
    status: paymentStatus().notNull().default('created'),
    /** What it pays for, copied from the bill by a trigger. */
    billType: billType(),
    periodStart: date(),
    periodEnd: date(),
    /** The line that the payer sees in the wallet. */
    subject: text().notNull().default(''),
    /** The provider's own number for the trade. */
    transactionId: text(),
    /** What the provider says it took. */
    receivedCents: integer(),
    createdAt: createdAt(),
    expiresAt: instant().notNull(),
    /** When launch parameters last left the server. Without them nobody can pay the order. */
    launchedAt: instant(),
    /** When a query found the money ahead of its callback. */
    heldAt: instant(),
    /** The provider's time of payment, from its callback. */
    paidAt: instant(),
    closeReason: closeReason(),
    /** Its money goes back to the payer, so it can never settle the bill. */
    isReturned: boolean().notNull().default(false),
    /** The demo's history, which no provider knows. */
    isSample: boolean().notNull().default(false),
    /** When to ask the provider next. Null once its answer can no longer change. */
    nextCheckAt: instant(),
    failedChecks: integer().notNull().default(0)
  },
  (table) => [
    check('payments_amount_is_positive', sql`${table.amountCents} > 0`),
    uniqueIndex('payments_one_open_for_a_bill')
      .on(table.billId)
      .where(sql`${table.status} = 'created'`),
    uniqueIndex('payments_one_settles_a_bill')
      .on(table.billId)
      .where(sql`${table.status} = 'succeeded' and not ${table.isReturned}`),
    index('payments_by_bill').on(table.billId),
    index('payments_by_creation').on(table.createdAt),
    index('payments_by_payment_time').on(table.channel, table.paidAt),
    index('payments_held')
      .on(table.channel, table.heldAt)
      .where(sql`${table.heldAt} is not null`),
    index('payments_to_check')
      .on(table.channel, table.nextCheckAt)
      .where(sql`${table.nextCheckAt} is not null`)
  ]
)
export type PaymentRow = typeof payments.$inferSelect

export const refundStatus = pgEnum('refund_status', REFUND_STATUSES)
export const refundReason = pgEnum('refund_reason', REFUND_REASONS)

export const refunds = pgTable(
  'refunds',
  {
    id: primaryId(),
    paymentId: reference(() => payments.id),
    outRefundNo: text().notNull().unique('refunds_out_refund_no_unique'),
    amountCents: integer().notNull(),
    reason: refundReason().notNull(),
    status: refundStatus().notNull().default('pending'),
    createdAt: createdAt(),
    /** When the provider confirmed it. */
    refundedAt: instant(),
    tries: integer().notNull().default(0),
    /** Null once it has succeeded or another has replaced it. */
    nextTryAt: instant().defaultNow()
  },
  (table) => [
    check('refunds_amount_is_positive', sql`${table.amountCents} > 0`),
    uniqueIndex('refunds_one_for_a_payment')
      .on(table.paymentId)
      .where(sql`${table.status} <> 'failed'`),
    index('refunds_by_payment').on(table.paymentId),
    index('refunds_by_refund_time').on(table.refundedAt),
    index('refunds_to_try')
      .on(table.nextTryAt)
      .where(sql`${table.nextTryAt} is not null`)
  ]
)
export type RefundRow = typeof refunds.$inferSelect

export const paymentEventKind = pgEnum('payment_event_kind', [
  'create',
  'query',
  'close',
  'refund',
  'refund_query',
  'statement',
  'callback',
  'payment_status',
  'refund_status'
])

/** Append-only: every provider message, and by trigger every change of status. */
export const paymentEvents = pgTable(
  'payment_events',
  {
    id: bigint({ mode: 'number' }).primaryKey().generatedAlwaysAsIdentity(),
    createdAt: createdAt(),
    channel: channel().notNull(),
    /** No foreign key, since a provider may name an order that we never made. */
    outTradeNo: text(),
    kind: paymentEventKind().notNull(),
    /** What we made of the message, or the new status. */
    outcome: text().notNull(),
    /** The message as received, or the error. */
    detail: text()
  },
  (table) => [index('payment_events_by_order').on(table.outTradeNo)]
)

export const alertKind = pgEnum('alert_kind', [
  'wrong_amount',
  'unknown_order',
  'no_callback',
  'no_answer',
  'refund_stuck',
  'refunded_elsewhere',
  'statement_differs',
  'statement_missing',
  'paid_past_lease_end',
  'no_tariff',
  'amount_too_large',
  'meter_jumped'
])

/** What needs the operator, in billing or payments. */
export const alerts = pgTable(
  'alerts',
  {
    id: integer().primaryKey().generatedAlwaysAsIdentity(),
    kind: alertKind().notNull(),
    /** Names the cause: an order number, a bill, or a statement such as `wechat 2027-03-10`. */
    subject: text().notNull(),
    detail: text().notNull(),
    createdAt: createdAt(),
    clearedAt: instant()
  },
  (table) => [
    uniqueIndex('alerts_one_open_for_a_cause')
      .on(table.subject, table.kind)
      .where(sql`${table.clearedAt} is null`)
  ]
)
export type AlertRow = typeof alerts.$inferSelect

/** The finished days whose statements have been compared with our records. */
export const reconciliations = pgTable(
  'reconciliations',
  {
    channel: channel().notNull(),
    day: date().notNull(),
    differences: integer().notNull(),
    comparedAt: instant().notNull()
  },
  (table) => [primaryKey({ columns: [table.channel, table.day] })]
)
