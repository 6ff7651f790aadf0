import type { KeyObject } from 'node:crypto'

import { z } from 'zod'

import { wallClockOf } from '@qiju/core/calendar'

import { readPrivateKey, readPublicKey, refuseOwnKey } from '../payments/keys'
import type { PaymentProvider, RefundResult } from '../payments/provider'
import type { ProviderOptions, WechatSettings } from '../payments/settings'
import { plainLabel, readReply } from '../payments/wire'
import { createCallbackReader, paidTransaction } from './callback'
import { createWechatClient, type WechatReply } from './client'
import { signLaunch } from './signatures'
import { fetchWechatStatement } from './statement'

const MAX_DESCRIPTION_BYTES = 127
const MAX_REASON_BYTES = 80
const REFUND_STATES: Record<string, RefundResult['state']> = {
  SUCCESS: 'succeeded',
  CLOSED: 'failed',
  ABNORMAL: 'abnormal'
}

const prepayReply = z.object({ prepay_id: z.string().min(1) })

const orderPath = (outTradeNo: string): string =>
  `v3/pay/transactions/out-trade-no/${encodeURIComponent(outTradeNo)}`

function readRefund({ data, raw }: WechatReply, outRefundNo: string): RefundResult {
  const schema = z.object({ out_refund_no: z.literal(outRefundNo), status: z.string() })
  return { state: REFUND_STATES[readReply('wechat', schema, data).status] ?? 'processing', raw }
}

function readPublicKeys(settings: WechatSettings, privateKey: KeyObject): Map<string, KeyObject> {
  const keys = new Map<string, KeyObject>()
  for (const [serial, text] of Object.entries(settings.publicKeys)) {
    const name = `The WeChat Pay public key ${serial}`
    const key = readPublicKey(name, text)
    refuseOwnKey(name, key, privateKey)
    keys.set(serial, key)
  }
  if (keys.size === 0) throw new Error('WeChat Pay needs at least one public key')
  if (keys.has(settings.merchantSerial)) {
    throw new Error("A WeChat Pay public key has the merchant certificate's serial")
  }
  return keys
}

export function createWechatProvider(
  settings: WechatSettings,
  { notifyUrl }: ProviderOptions
): PaymentProvider {
  if (!URL.canParse(settings.baseUrl)) throw new Error('The WeChat Pay base URL is not a URL')
  if (Buffer.byteLength(settings.apiV3Key) !== 32) {
    throw new Error('The WeChat Pay APIv3 key must be 32 bytes long')
  }
  const { appId, mchId: mchid } = settings
  const privateKey = readPrivateKey('The WeChat Pay private key', settings.privateKey)
  const publicKeys = readPublicKeys(settings, privateKey)
  const call = createWechatClient(settings, privateKey, publicKeys)
  const readCallback = createCallbackReader(settings, publicKeys)
  const paid = paidTransaction(settings)

  return {
    async create(order) {
      const { data, raw } = await call({
        path: 'v3/pay/transactions/app',
        body: {
          appid: appId,
          mchid,
          description: plainLabel(order.subject, MAX_DESCRIPTION_BYTES) || order.outTradeNo,
          out_trade_no: order.outTradeNo,
          time_expire: `${wallClockOf(order.expiresAt)}+08:00`,
          notify_url: notifyUrl,
          amount: { total: order.amountCents, currency: 'CNY' }
        }
      })
      const prepayId = readReply('wechat', prepayReply, data).prepay_id
      return { launch: signLaunch({ appId, partnerId: mchid, prepayId }, privateKey), raw }
    },

    verifyCallback: async (callback) => readCallback(callback),

    acknowledge: () => ({
      status: 200,
      contentType: 'application/json',
      body: JSON.stringify({ code: 'SUCCESS' })
    }),

    // A 200 would end the retries whatever its body said.
    refuse: (reason) => ({
      status: 400,
      contentType: 'application/json',
      body: JSON.stringify({ code: 'FAIL', message: reason })
    }),

    async query(outTradeNo) {
      const { code, data, raw } = await call({
        path: orderPath(outTradeNo),
        query: { mchid },
        expect: ['ORDER_NOT_EXIST']
      })
      if (code) return { state: 'not_found', raw }
      const transaction = z.object({ out_trade_no: z.literal(outTradeNo), trade_state: z.string() })
      switch (readReply('wechat', transaction, data).trade_state) {
        case 'SUCCESS':
          return { state: 'paid', ...readReply('wechat', paid, data), raw }
        case 'REFUND':
          return { state: 'refunded', raw }
        case 'CLOSED':
          return { state: 'closed', raw }
        default:
          return { state: 'unpaid', raw }
      }
    },

    async close(outTradeNo) {
      const { code, raw } = await call({
        path: `${orderPath(outTradeNo)}/close`,
        body: { mchid },
        expect: ['ORDER_PAID', 'ORDERPAID', 'ORDER_CLOSED', 'ORDER_NOT_EXIST']
      })
      if (code === 'ORDER_NOT_EXIST') return { state: 'not_found', raw }
      return { state: code ? 'not_closable' : 'accepted', raw }
    },

    async refund({ outTradeNo, outRefundNo, refundCents, totalCents, reason = '' }) {
      const reply = await call({
        path: 'v3/refund/domestic/refunds',
        body: {
          out_trade_no: outTradeNo,
          out_refund_no: outRefundNo,
          reason: plainLabel(reason, MAX_REASON_BYTES) || undefined,
          amount: { refund: refundCents, total: totalCents, currency: 'CNY' }
        },
        expect: ['INVALID_REQUEST']
      })
      const { code, raw } = reply
      return code ? { state: 'not_refundable', code, raw } : readRefund(reply, outRefundNo)
    },

    async queryRefund({ outRefundNo }) {
      const reply = await call({
        path: `v3/refund/domestic/refunds/${encodeURIComponent(outRefundNo)}`,
        expect: ['RESOURCE_NOT_EXISTS']
      })
      return reply.code ? { state: 'not_found', raw: reply.raw } : readRefund(reply, outRefundNo)
    },

    statement: (day) => fetchWechatStatement(call, day)
  }
}
