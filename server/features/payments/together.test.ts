import { CHANNELS } from '@qiju/core/model'
import { eq, sql } from 'drizzle-orm'
import { expect, test } from 'vitest'

import { bills, notices } from '@/db/schema'
import { onPostgres } from '@/testing/storage'

import { changeBill } from './lockedBill'
import { sharedServer } from './testing/shared'
import { post } from './testing/till'
import { withBillAmongOthers } from './together'

const { server, till } = sharedServer()

async function awaitingCallbacks(count: number) {
  const payers = []
  while (payers.length < count) {
    const opened = await till({ amountCents: 1000 + payers.length })
    const order = await opened.start(CHANNELS[payers.length % 2])
    await order.act({ callback: 'never' })
    payers.push({ ...opened, order, callback: order.callback() })
  }
  return payers
}

test('a burst of callbacks gives each bill its own payment, notice or refund', async () => {
  const [voided, ...payers] = await awaitingCallbacks(7)
  await voided.change({ status: 'void' })
  const replies = await Promise.all(
    [voided, ...payers, ...payers].map(({ callback }) => post(callback))
  )
  expect(replies.map(({ status }) => status)).toEqual(Array(13).fill(200))
  expect((await voided.order.read()).refund).toMatchObject({ reason: 'void', amountCents: 1000 })
  for (const { status, order, tenant, bill } of payers) {
    expect(await status()).toBe('paid')
    expect((await order.read()).transactionId).toBe(order.trade().transactionId)
    expect(
      await server().db.select().from(notices).where(eq(notices.userId, tenant.id))
    ).toMatchObject([{ link: `/bills/${bill.id}` }])
  }
})

test('work that fails takes back only its own changes', async () => {
  const tills = [await till(), await till(), await till()]
  const outcomes = await Promise.allSettled(
    tills.map(({ bill }, at) =>
      withBillAmongOthers(server().services, bill.id, async (locked) => {
        await changeBill(locked, { status: 'void' })
        if (at === 1) await locked.db.execute(sql`select 1 / 0`)
      })
    )
  )
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected', 'fulfilled'])
  expect(await Promise.all(tills.map(({ status }) => status()))).toEqual(['void', 'unpaid', 'void'])
})

test.skipIf(!onPostgres)('a bill that the console holds delays no other', async () => {
  const [held, free] = await awaitingCallbacks(2)
  const { waiting } = await server().db.transaction(async (tx) => {
    await tx.select().from(bills).where(eq(bills.id, held.bill.id)).for('update')
    const waiting = post(held.callback)
    expect((await post(free.callback)).status).toBe(200)
    expect([await held.status(), await free.status()]).toEqual(['paying', 'paid'])
    return { waiting }
  })
  expect((await waiting).status).toBe(200)
  expect(await held.status()).toBe('paid')
})
