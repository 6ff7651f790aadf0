import type { Channel } from '@qiju/core/model'

import type { Database } from '@/db/database'
import { rowInserter } from '@/db/gathered'
import { paymentEvents } from '@/db/schema'
import { ProviderError, type Recorded } from '@/gateways/payments/provider'
import { recordable } from '@/gateways/payments/wire'

export type PaymentEvent = typeof paymentEvents.$inferInsert

export interface OrderName {
  channel: Channel
  outTradeNo: string | null
}

const insertEvent = rowInserter(paymentEvents)

export async function record(
  db: Database,
  { channel, outTradeNo }: OrderName,
  message: Pick<PaymentEvent, 'kind' | 'outcome' | 'detail'>
): Promise<void> {
  await insertEvent(db, { channel, outTradeNo, ...message })
}

/** Records a provider's answer. Its failure is recorded too, and returned rather than thrown. */
export async function ask<Answer extends Recorded & { state?: string }>(
  db: Database,
  order: OrderName,
  kind: PaymentEvent['kind'],
  call: Promise<Answer>
): Promise<Answer | ProviderError> {
  const answer = await call.catch((error: unknown) => {
    if (error instanceof ProviderError) return error
    throw error
  })
  const message =
    answer instanceof ProviderError
      ? { outcome: answer.outcome, detail: recordable(answer.message) }
      : { outcome: answer.state ?? 'accepted', detail: answer.raw }
  await record(db, order, { kind, ...message })
  return answer
}
