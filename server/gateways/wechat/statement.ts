import { createHash } from 'node:crypto'

import { z } from 'zod'

import type { Day } from '@qiju/core/calendar'

import type { Statement, StatementRow } from '../payments/provider'
import { badReply, readReply, shanghaiTime, yuanAmount } from '../payments/wire'
import type { WechatClient } from './client'

const fileLink = z.object({
  hash_type: z.literal('SHA1'),
  hash_value: z.string(),
  download_url: z.url()
})

// A refund's row has 0.00 as its order amount. REVOKED is a barcode payment that was given back.
const statementRow = z
  .object({
    交易时间: shanghaiTime,
    微信订单号: z.string(),
    商户订单号: z.string(),
    交易状态: z.enum(['SUCCESS', 'REFUND', 'REVOKED']),
    商户退款单号: z.string(),
    退款状态: z.string(),
    订单金额: yuanAmount,
    申请退款金额: yuanAmount
  })
  .transform((row): StatementRow => {
    const isPayment = row.交易状态 === 'SUCCESS'
    return {
      kind: isPayment ? 'payment' : 'refund',
      outTradeNo: row.商户订单号,
      transactionId: row.微信订单号,
      amountCents: isPayment ? row.订单金额 : row.申请退款金额,
      at: row.交易时间,
      outRefundNo: isPayment ? null : row.商户退款单号,
      isComplete: isPayment || row.退款状态 === 'SUCCESS'
    }
  })

/** Not quite CSV: nothing is quoted, and a backtick starts each value. A summary ends the file. */
function parseWechatStatement(text: string): StatementRow[] {
  const [header = '', ...lines] = text.trim().split(/\r?\n/)
  const summaryAt = lines.findIndex((line) => line.startsWith('总交易单数'))
  if (summaryAt < 0) throw badReply('wechat', 'The statement has no summary')
  const columns = header.split(',')
  return lines.slice(0, summaryAt).map((line) => {
    const values = line.slice(1).split(',`')
    const row = Object.fromEntries(columns.map((column, index) => [column, values[index]]))
    return readReply('wechat', statementRow, row)
  })
}

export async function fetchWechatStatement(call: WechatClient, day: Day): Promise<Statement> {
  const { code, data } = await call({
    path: 'v3/bill/tradebill',
    query: { bill_date: day, bill_type: 'ALL' },
    expect: ['NO_STATEMENT_EXIST', 'STATEMENT_CREATING']
  })
  if (code) return { state: code === 'STATEMENT_CREATING' ? 'not_ready' : 'none' }

  const link = readReply('wechat', fileLink, data)
  const download = await call({
    path: 'v3/billdownload/file',
    query: Object.fromEntries(new URL(link.download_url).searchParams),
    isFile: true
  })
  // The download is not signed; the hash in the signed reply vouches for it.
  const file = readReply('wechat', z.instanceof(Buffer), download.data)
  if (createHash('sha1').update(file).digest('hex') !== link.hash_value.toLowerCase()) {
    throw badReply('wechat', 'The statement does not match its hash')
  }
  return { state: 'ready', rows: parseWechatStatement(file.toString()) }
}
