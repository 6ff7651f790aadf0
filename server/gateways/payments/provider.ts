import type { IncomingHttpHeaders } from 'node:http'

import type { LaunchParameters } from '@qiju/core/api/orders'
import type { Day } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'

/** To resume an order, create it again with the same values: WeChat refuses any change. */
export interface ProviderOrder {
  /** 6 to 32 letters and digits, which suits both providers. */
  outTradeNo: string
  amountCents: number
  /** Shown to the payer. The adapter fits it to the provider's length and characters. */
  subject: string
  expiresAt: Date
}

/** The provider's message as text, for the append-only record. It holds no key and no NUL. */
export interface Recorded {
  raw: string
}

export interface PaidTrade {
  outTradeNo: string
  transactionId: string
  /** What the provider says was paid. The caller compares it with its own record. */
  amountCents: number
  paidAt: Date
}

export interface Callback {
  /** The bytes as received: signatures cover them, not the parsed value. */
  body: Buffer
  headers: IncomingHttpHeaders
}

export type CallbackResult = Recorded &
  (
    | ({ kind: 'paid' } & PaidTrade)
    /** Genuine, but no payment: a refund or a closed trade. Acknowledge it. */
    | { kind: 'ignored'; outTradeNo: string | null; event: string }
    /** Not shown to come from the provider for this merchant. Refuse it. */
    | { kind: 'invalid'; reason: string }
  )

export interface CallbackReply {
  status: number
  contentType: string
  body: string
}

/**
 * `refunded` is WeChat's word for a paid order with any refund. Alipay calls a fully refunded trade
 * closed, and it is `refunded` here when the reply shows that it had been paid.
 * `not_found` at Alipay only means that the payer has not confirmed yet: the order can still be paid.
 */
export type QueryResult = Recorded &
  (
    | ({ state: 'paid' } & PaidTrade)
    | { state: 'refunded' }
    | { state: 'unpaid' }
    | { state: 'closed' }
    | { state: 'not_found' }
  )

/** None of these is proof (WeChat accepts even an unknown number), so query afterwards. */
export interface CloseResult extends Recorded {
  state: 'accepted' | 'not_closable' | 'not_found'
}

export interface RefundReference {
  outTradeNo: string
  /** Up to 64 letters and digits. One number refunds once, so a retry keeps it. */
  outRefundNo: string
}

export interface RefundRequest extends RefundReference {
  refundCents: number
  /** What the provider took for the whole order. */
  totalCents: number
  reason?: string
}

/**
 * `failed` is final for this refund number, and the money is the merchant's again. `abnormal` money
 * has left the merchant and the payer's card cannot take it: a person finishes the same refund.
 */
export interface RefundResult extends Recorded {
  state: 'succeeded' | 'processing' | 'abnormal' | 'failed'
}

/** `not_refundable`: the order does not allow it, perhaps because another refund came first. */
export type RefundSendResult = RefundResult | (Recorded & { state: 'not_refundable'; code: string })

/** After `not_found`, send the refund again under the same number. */
export type RefundQueryResult = RefundResult | (Recorded & { state: 'not_found' })

export interface StatementRow {
  kind: 'payment' | 'refund'
  outTradeNo: string
  transactionId: string
  /** Gross and positive, for refunds too. */
  amountCents: number
  at: Date
  outRefundNo: string | null
  /** False for a refund that was under way or had failed: WeChat lists each one it accepts. */
  isComplete: boolean
}

/** `none` is a day without any trade. `absent` is Alipay's word for both that and a late file. */
export type Statement =
  { state: 'ready'; rows: StatementRow[] } | { state: 'not_ready' | 'none' | 'absent' }

/** Every call that reaches the provider rejects with a ProviderError and nothing else. */
export interface PaymentProvider {
  create(order: ProviderOrder): Promise<Recorded & { launch: LaunchParameters }>
  /** Never rejects over what the callback holds. */
  verifyCallback(callback: Callback): Promise<CallbackResult>
  acknowledge(): CallbackReply
  refuse(reason: string): CallbackReply
  query(outTradeNo: string): Promise<QueryResult>
  close(outTradeNo: string): Promise<CloseResult>
  refund(request: RefundRequest): Promise<RefundSendResult>
  queryRefund(reference: RefundReference): Promise<RefundQueryResult>
  statement(day: Day): Promise<Statement>
}

export type PaymentProviders = Record<Channel, PaymentProvider>

/**
 * Safe to log whole: it keeps neither the SDK's error nor the request.
 * `unknown` (no answer, a timeout, a 5xx, a reply that fails verification) means that the call may
 * have taken effect. `refused` means that the provider turned this call down, and `code` says why.
 */
export class ProviderError extends Error {
  override readonly name = 'ProviderError'

  constructor(
    readonly channel: Channel,
    readonly outcome: 'unknown' | 'refused',
    readonly code: string,
    detail: string
  ) {
    super(`${channel}: ${code}: ${detail}`)
  }
}
