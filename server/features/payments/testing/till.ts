import { CHANNELS, type Channel } from '@qiju/core/model'
import { eq } from 'drizzle-orm'

import { only } from '@/db/helpers'
import { bills, paymentEvents } from '@/db/schema'
import { heldCents, type PayerAction } from '@/sandbox'
import type { CallbackRequest } from '@/sandbox/trade'
import type { TestServer } from '@/testing/server'

import { openAlerts } from '../../alerts'
import { attemptsOf } from '../attempts'

export async function post({ url, headers, body }: CallbackRequest) {
  const response = await fetch(url, { method: 'POST', headers, body: new Uint8Array(body) })
  return { status: response.status, text: await response.text() }
}

export async function sweepPayments(server: TestServer) {
  await Promise.all(CHANNELS.map((channel) => server.sweep(`payments-${channel}`)))
}

/** A new tenant with one bill, and the steps that tests take with it. */
export async function openTill(
  server: TestServer,
  values: Parameters<TestServer['make']['bill']>[1] = {}
) {
  const { tenant, contract } = await server.make.lease()
  const bill = await server.make.bill(contract.id, values)
  const sandbox = () => server.services.sandbox!
  const tryToPay = (channel: Channel) => tenant.api.post(`/bills/${bill.id}/pay`, { channel })

  async function start(channel: Channel) {
    const reply = await tryToPay(channel)
    if (reply.status !== 200) throw new Error(`Paying gave ${JSON.stringify(reply.body)}`)
    const { id, outTradeNo } = reply.body.payment as { id: string; outTradeNo: string }
    return {
      id,
      outTradeNo,
      reply: reply.body,
      act: (action: Partial<PayerAction> = {}) =>
        sandbox().act(outTradeNo, { outcome: 'pay', ...action }),
      resume: () => tenant.api.post(`/payments/${id}/resume`),
      cancel: (reason?: string) => tenant.api.post(`/payments/${id}/cancel`, reason && { reason }),
      callback: (notice?: Parameters<ReturnType<typeof sandbox>['buildCallback']>[1]) =>
        sandbox().buildCallback(outTradeNo, notice),
      read: async () => only((await attemptsOf(server.db, bill.id)).filter((one) => one.id === id)),
      /** Waits for the provider's notice of it, which would otherwise race the test's next step. */
      refundInConsole: async (refundCents = bill.amountCents) => {
        await server.services.providers[channel].refund({
          outTradeNo,
          outRefundNo: `X${refundCents}${outTradeNo}`,
          refundCents,
          totalCents: bill.amountCents
        })
        await sandbox().deliverDue()
      },
      trade: () => sandbox().ledger.find(outTradeNo)!,
      centsAtProvider: () => heldCents(sandbox().ledger.find(outTradeNo)!),
      alerts: async () =>
        (await openAlerts(server.services))
          .filter(({ subject }) => subject === outTradeNo)
          .map(({ kind }) => kind),
      events: async () => {
        const events = await server.db
          .select()
          .from(paymentEvents)
          .where(eq(paymentEvents.outTradeNo, outTradeNo))
          .orderBy(paymentEvents.id)
        return events.map(({ kind, outcome }) => `${kind} ${outcome}`)
      }
    }
  }

  return {
    tenant,
    contract,
    bill,
    tryToPay,
    start,
    status: async () =>
      only(await server.db.select().from(bills).where(eq(bills.id, bill.id))).status,
    /** Plain SQL, as the admin console would write it. */
    change: async (changes: Partial<typeof bills.$inferInsert>) => {
      await server.db.update(bills).set(changes).where(eq(bills.id, bill.id))
    }
  }
}
