import { z } from 'zod'

import { centsToYuan } from '@qiju/core/money'

import { readPrivateKey, readPublicKey, refuseOwnKey } from '../payments/keys'
import type { PaymentProvider, RefundQueryResult, RefundReference } from '../payments/provider'
import { type AlipaySettings, DEFAULT_TIMEOUT_MS, type ProviderOptions } from '../payments/settings'
import { plainLabel, readReply, shanghaiTime, yuanAmount } from '../payments/wire'
import { alipayTime, createAlipayClient } from './client'
import { createNoticeReader, PAID_STATUSES } from './notice'
import { fetchAlipayStatement } from './statement'

const MAX_LABEL_BYTES = 256
const NO_TRADE = 'ACQ.TRADE_NOT_EXIST'
const NOT_REFUNDABLE = [
  'ACQ.TRADE_HAS_CLOSE',
  'ACQ.TRADE_STATUS_ERROR',
  'ACQ.REFUND_AMT_NOT_EQUAL_TOTAL',
  'ACQ.REASON_TRADE_REFUND_FEE_ERR',
  'ACQ.TRADE_NOT_ALLOW_REFUND'
]

const paidTrade = z.object({ trade_no: z.string().min(1), total_amount: yuanAmount })
const refundReply = z.object({ fund_change: z.string().optional() })
const refundQueryReply = z.object({ refund_status: z.string().optional() })

export function createAlipayProvider(
  settings: AlipaySettings,
  { notifyUrl, now }: ProviderOptions
): PaymentProvider {
  if (!URL.canParse(settings.baseUrl)) throw new Error('The Alipay base URL is not a URL')
  const privateKey = readPrivateKey('The Alipay private key', settings.privateKey)
  const publicKey = readPublicKey('The Alipay public key', settings.alipayPublicKey)
  refuseOwnKey('The Alipay public key', publicKey, privateKey)
  const client = createAlipayClient(settings, privateKey, publicKey)
  const readNotice = createNoticeReader(settings, publicKey, now)
  const timeoutMs = settings.timeoutMs ?? DEFAULT_TIMEOUT_MS

  // Alipay has no word for a refund under way: without REFUND_SUCCESS it is to be sent again.
  async function queryRefund(refund: RefundReference): Promise<RefundQueryResult> {
    const { data, raw } = await client.call(
      'alipay.trade.fastpay.refund.query',
      { out_trade_no: refund.outTradeNo, out_request_no: refund.outRefundNo },
      [NO_TRADE]
    )
    const isDone = readReply('alipay', refundQueryReply, data).refund_status === 'REFUND_SUCCESS'
    return { state: isDone ? 'succeeded' : 'not_found', raw }
  }

  return {
    async create(order) {
      const bizContent = {
        out_trade_no: order.outTradeNo,
        total_amount: centsToYuan(order.amountCents),
        subject: plainLabel(order.subject, MAX_LABEL_BYTES) || order.outTradeNo,
        product_code: 'QUICK_MSECURITY_PAY',
        time_expire: alipayTime(order.expiresAt)
      }
      const orderString = await client.signOrder(bizContent, notifyUrl)
      return { launch: { orderString }, raw: JSON.stringify(bizContent) }
    },

    verifyCallback: async (callback) => readNotice(callback),

    acknowledge: () => ({ status: 200, contentType: 'text/plain', body: 'success' }),

    refuse: () => ({ status: 400, contentType: 'text/plain', body: 'fail' }),

    async query(outTradeNo) {
      const { code, data, raw } = await client.call(
        'alipay.trade.query',
        { out_trade_no: outTradeNo },
        [NO_TRADE]
      )
      if (code) return { state: 'not_found', raw }
      const trade = z.object({
        out_trade_no: z.literal(outTradeNo),
        trade_status: z.string(),
        send_pay_date: shanghaiTime.optional().catch(undefined)
      })
      const { trade_status: status, send_pay_date: paidAt } = readReply('alipay', trade, data)
      if (status === 'TRADE_CLOSED') return { state: paidAt ? 'refunded' : 'closed', raw }
      if (!PAID_STATUSES.includes(status)) return { state: 'unpaid', raw }
      const paid = readReply('alipay', paidTrade, data)
      return {
        state: 'paid',
        outTradeNo,
        transactionId: paid.trade_no,
        amountCents: paid.total_amount,
        paidAt: paidAt ?? now(),
        raw
      }
    },

    async close(outTradeNo) {
      const { code, raw } = await client.call('alipay.trade.close', { out_trade_no: outTradeNo }, [
        NO_TRADE,
        'ACQ.TRADE_STATUS_ERROR',
        'ACQ.REASON_TRADE_STATUS_INVALID',
        'ACQ.REASON_ILLEGAL_STATUS'
      ])
      if (code === NO_TRADE) return { state: 'not_found', raw }
      return { state: code ? 'not_closable' : 'accepted', raw }
    },

    async refund(request) {
      const { code, data, raw } = await client.call(
        'alipay.trade.refund',
        {
          out_trade_no: request.outTradeNo,
          out_request_no: request.outRefundNo,
          refund_amount: centsToYuan(request.refundCents),
          refund_reason: plainLabel(request.reason ?? '', MAX_LABEL_BYTES) || undefined
        },
        NOT_REFUNDABLE
      )
      if (code) return { state: 'not_refundable', code, raw }
      if (readReply('alipay', refundReply, data).fund_change === 'Y') {
        return { state: 'succeeded', raw }
      }
      // No money moved on this call, which is also the answer to a repeat of a finished refund.
      const earlier = await queryRefund(request)
      return earlier.state === 'succeeded' ? earlier : { state: 'processing', raw }
    },

    queryRefund,

    statement: (day) => fetchAlipayStatement(client, day, timeoutMs)
  }
}
