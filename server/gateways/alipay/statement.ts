import { z } from 'zod'

import type { Day } from '@qiju/core/calendar'

import { ProviderError, type Statement, type StatementRow } from '../payments/provider'
import { badReply, readReply, shanghaiTime, yuanAmount } from '../payments/wire'
import type { AlipayClient } from './client'

const emptyDay = z.object({ bill_file_code: z.literal('EMPTY_DATA_WITH_BILL_FILE') })
const fileLink = z.object({ bill_download_url: z.url({ protocol: /^https?$/ }) })

const statementRow = z
  .object({
    支付宝交易号: z.string(),
    商户订单号: z.string(),
    业务类型: z.enum(['交易', '退款']),
    完成时间: shanghaiTime,
    '订单金额（元）': yuanAmount,
    '退款批次号/请求号': z.string()
  })
  .transform((row): StatementRow => ({
    kind: row.业务类型 === '交易' ? 'payment' : 'refund',
    outTradeNo: row.商户订单号,
    transactionId: row.支付宝交易号,
    amountCents: Math.abs(row['订单金额（元）']),
    at: row.完成时间,
    outRefundNo: row.业务类型 === '交易' ? null : row['退款批次号/请求号'],
    isComplete: true
  }))

/** Another app's product name can hold commas. Its cells end where the first time begins. */
function recordOf(columns: string[], cells: string[]): unknown {
  const timeAt = columns.indexOf('创建时间')
  const shift = cells.slice(timeAt).findIndex((cell) => shanghaiTime.safeParse(cell).success)
  const aligned = cells.toSpliced(timeAt, shift)
  return Object.fromEntries(columns.map((column, index) => [column, aligned[index]]))
}

async function readDetailRecords(zip: Uint8Array): Promise<unknown[]> {
  const [{ unzipSync }, { parse }] = await Promise.all([import('fflate'), import('csv-parse/sync')])
  // The zip's file names are GBK too, so the detail file is told from the summary by its columns.
  const detail = Object.values(unzipSync(zip))
    .map((file) => new TextDecoder('gb18030').decode(file))
    .find((text) => text.includes('支付宝交易号'))
  if (!detail) throw new Error('It has no detail file')
  const [columns = [], ...lines] = parse(detail, {
    comment: '#',
    comment_no_infix: true,
    quote: false,
    relax_column_count: true,
    skip_empty_lines: true,
    trim: true
  })
  return lines.map((cells) => recordOf(columns, cells))
}

async function parseAlipayStatement(zip: Uint8Array): Promise<StatementRow[]> {
  const records = await readDetailRecords(zip).catch((error: Error) => {
    throw badReply('alipay', `The statement cannot be read: ${error.message}`)
  })
  return records.map((record) => readReply('alipay', statementRow, record))
}

async function download(url: string, timeoutMs: number): Promise<Uint8Array> {
  try {
    const response = await fetch(url, { signal: AbortSignal.timeout(timeoutMs) })
    if (!response.ok) throw new Error(`HTTP ${response.status}`)
    return new Uint8Array(await response.arrayBuffer())
  } catch (error) {
    const detail = `The statement cannot be downloaded: ${(error as Error).message}`
    throw new ProviderError('alipay', 'unknown', 'NO_ANSWER', detail)
  }
}

export async function fetchAlipayStatement(
  client: AlipayClient,
  day: Day,
  timeoutMs: number
): Promise<Statement> {
  const { code, data } = await client.call(
    'alipay.data.dataservice.bill.downloadurl.query',
    // The file is not signed, and without `secure` its link is plain HTTP.
    { bill_type: 'trade', bill_date: day, secure: 'true' },
    ['NO_BILL_DATA', 'BILL_NOT_EXIST', 'isp.bill_not_exist']
  )
  if (code) return { state: code === 'NO_BILL_DATA' ? 'none' : 'absent' }
  if (emptyDay.safeParse(data).success) return { state: 'none' }
  const zip = await download(readReply('alipay', fileLink, data).bill_download_url, timeoutMs)
  return { state: 'ready', rows: await parseAlipayStatement(zip) }
}
