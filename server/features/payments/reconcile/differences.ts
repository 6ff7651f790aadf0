import { addDays, dayOf, type Day } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import { and, eq } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { payments, refunds, type PaymentRow, type RefundRow } from '@/db/schema'
import type { StatementRow } from '@/gateways/payments/provider'

import { awaitsCallback } from '../attempts'
import { isOneOf, type Entry } from './books'

export interface Difference {
  kind:
    | 'unknown_order'
    | 'unknown_refund'
    | 'no_callback'
    | 'wrong_amount'
    | 'wrong_transaction'
    | 'refund_unconfirmed'
    | 'listed_twice'
    | 'not_in_statement'
  outTradeNo: string
  amountCents: number
  detail: string
}

type Finding = Pick<Difference, 'kind' | 'detail'>

// As `newNumber` makes them. A statement covers the whole merchant account, other apps too.
const OUR_ORDER_NUMBER = /^P\d{8}[\dA-F]{20}$/

const NO_CALLBACK: Finding = { kind: 'no_callback', detail: 'Paid, but no callback has come' }

function checkAmount(row: StatementRow, ourCents: number): Finding[] {
  if (row.amountCents === ourCents) return []
  return [{ kind: 'wrong_amount', detail: `Our amount is ${formatMoney(ourCents)}` }]
}

function checkPaymentRow(row: StatementRow, payment?: PaymentRow): Finding[] {
  if (!payment) return [{ kind: 'unknown_order', detail: 'We have no such order' }]
  const findings = checkAmount(row, payment.amountCents)
  if (payment.transactionId && payment.transactionId !== row.transactionId) {
    const detail = `Transaction ${row.transactionId}, but ours is ${payment.transactionId}`
    findings.push({ kind: 'wrong_transaction', detail })
  }
  if (payment.status !== 'succeeded' && !payment.isReturned) findings.push(NO_CALLBACK)
  return findings
}

function checkRefundRow(row: StatementRow, refund?: RefundRow): Finding[] {
  if (!refund) return [{ kind: 'unknown_refund', detail: `We made no refund ${row.outRefundNo}` }]
  const findings = checkAmount(row, refund.amountCents)
  if (row.isComplete && refund.status !== 'succeeded') {
    findings.push({ kind: 'refund_unconfirmed', detail: `Our refund is ${refund.status}` })
  }
  return findings
}

const keyOfRow = (row: StatementRow): string => `${row.outTradeNo} ${row.outRefundNo ?? ''}`
const keyOfEntry = ({ payment, refund }: Entry): string =>
  `${payment.outTradeNo} ${refund?.outRefundNo ?? ''}`

/** The statement's rows against our records of any day. `others` belong to other apps. */
export async function checkStatement(
  db: Database,
  channel: Channel,
  rows: StatementRow[]
): Promise<{ differences: Difference[]; others: StatementRow[] }> {
  const known = await db
    .select()
    .from(payments)
    .leftJoin(refunds, eq(refunds.paymentId, payments.id))
    .where(and(eq(payments.channel, channel), isOneOf(rows.map((row) => row.outTradeNo))))
  const paymentsByNumber = new Map(known.map((row) => [row.payments.outTradeNo, row.payments]))
  const refundsByNumber = new Map(
    known.flatMap(({ refunds: refund }) => (refund ? [[refund.outRefundNo, refund]] : []))
  )

  const isOurs = ({ outTradeNo }: StatementRow): boolean =>
    paymentsByNumber.has(outTradeNo) || OUR_ORDER_NUMBER.test(outTradeNo)

  const seen = new Set<string>()
  const differences = rows.filter(isOurs).flatMap((row) => {
    const findings =
      row.kind === 'payment'
        ? checkPaymentRow(row, paymentsByNumber.get(row.outTradeNo))
        : checkRefundRow(row, refundsByNumber.get(row.outRefundNo ?? ''))
    if (seen.has(keyOfRow(row))) findings.push({ kind: 'listed_twice', detail: 'Listed twice' })
    seen.add(keyOfRow(row))
    const { outTradeNo, amountCents } = row
    return findings.map((finding) => ({ ...finding, outTradeNo, amountCents }))
  })
  return { differences, others: rows.filter((row) => !isOurs(row)) }
}

/**
 * Our entries against the statement. We learn of held money and of refunds after the event, so
 * those are looked for in every statement since their order or refund began. Held money that an
 * earlier statement lists belongs to that day, and is left out of the entries.
 */
export async function checkEntries(
  entries: Entry[],
  day: Day,
  rowsOf: (day: Day) => Promise<StatementRow[]>
): Promise<{ differences: Difference[]; entries: Entry[] }> {
  const keysByDay = new Map<Day, Set<string>>()
  async function isListed(entry: Entry, on: Day): Promise<boolean> {
    const keys = keysByDay.get(on) ?? new Set((await rowsOf(on)).map(keyOfRow))
    keysByDay.set(on, keys)
    return keys.has(keyOfEntry(entry))
  }

  const differences: Difference[] = []
  const ofEarlierDays = new Set<Entry>()
  for (const entry of entries) {
    if (await isListed(entry, day)) continue
    const { payment, refund, amountCents } = entry
    let earlier = dayOf((refund ?? payment).createdAt)
    while (earlier < day && !(await isListed(entry, earlier))) earlier = addDays(earlier, 1)
    if (earlier < day) {
      if (!refund && !payment.paidAt) ofEarlierDays.add(entry)
      continue
    }

    const about = { outTradeNo: payment.outTradeNo, amountCents }
    const detail = `The provider does not list our ${refund ? 'refund' : 'payment'}`
    differences.push({ ...about, kind: 'not_in_statement', detail })
    if (!refund && awaitsCallback(payment)) differences.push({ ...about, ...NO_CALLBACK })
  }
  return { differences, entries: entries.filter((entry) => !ofEarlierDays.has(entry)) }
}
