import { addDays, dayOf, instantAt, type Day } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'
import { and, eq, gte, isNull, not } from 'drizzle-orm'

import { payments, reconciliations } from '@/db/schema'
import { ProviderError, type StatementRow } from '@/gateways/payments/provider'
import type { Services } from '@/services'

import { raise, resolve } from '../../alerts'
import { ask } from '../record'
import { entriesOf, type Entry } from './books'
import { checkEntries, checkStatement, type Difference } from './differences'

/** Both providers publish a day's statement by this time the next morning. */
const READY_BY = '10:00'
/** WeChat keeps statements for three months. */
const CATCH_UP_DAYS = 88

export interface Report {
  channel: Channel
  day: Day
  entries: Entry[]
  /** The statement's rows that belong to other apps on the merchant account. */
  others: StatementRow[]
  differences: Difference[]
  /** Why nothing could be compared, if so. */
  problem: string | null
}

class NoStatement extends Error {}

const notReady = (day: Day): Error => new NoStatement(`The statement of ${day} is not ready`)
const readyAt = (day: Day): Date => instantAt(addDays(day, 1), READY_BY)
const isADayLate = (day: Day, now: Date): boolean => now >= readyAt(addDays(day, 1))

async function fetchStatement(
  services: Services,
  channel: Channel,
  day: Day
): Promise<{ rows: StatementRow[]; mayBeLate: boolean }> {
  const call = services.providers[channel].statement(day).then((statement) => {
    const rows = statement.state === 'ready' ? statement.rows : []
    return { state: statement.state, rows, raw: `${day}: ${rows.length} rows` }
  })
  const answer = await ask(services.db, { channel, outTradeNo: null }, 'statement', call)
  if (answer instanceof ProviderError) throw new NoStatement(answer.message)
  if (answer.state === 'not_ready') throw notReady(day)
  return { rows: answer.rows, mayBeLate: answer.state === 'absent' }
}

/** Money on an order that nothing watches any more is handed back to the sweep. */
async function watchAgain({ db, clock }: Services, differences: Difference[]): Promise<void> {
  const numbers = differences.flatMap((one) => (one.kind === 'no_callback' ? one.outTradeNo : []))
  for (const number of numbers) {
    await db
      .update(payments)
      .set({ nextCheckAt: clock.now() })
      .where(and(eq(payments.outTradeNo, number), isNull(payments.nextCheckAt)))
  }
}

async function keepResult(services: Services, report: Report): Promise<void> {
  const { db, clock } = services
  const { channel, day } = report
  const result = { differences: report.differences.length, comparedAt: clock.now() }
  const subject = `${channel} ${day}`
  await resolve(services, subject, 'statement_missing')
  if (result.differences === 0) await resolve(services, subject, 'statement_differs')
  else {
    const detail = `Differences: ${result.differences}. To list them, run: qiju reconcile ${day}`
    await raise(services, { kind: 'statement_differs', subject, detail })
  }
  // Last, so that a crash before the alert repeats the day.
  await db
    .insert(reconciliations)
    .values({ channel, day, ...result })
    .onConflictDoUpdate({ target: [reconciliations.channel, reconciliations.day], set: result })
}

async function compare(services: Services, channel: Channel, day: Day): Promise<Report> {
  const { db, clock } = services
  const now = clock.now()
  const isDue = now >= readyAt(day)
  const { rows, mayBeLate } = await fetchStatement(services, channel, day)
  const recorded = await entriesOf(db, channel, day, rows)
  const hadPayments = recorded.some(({ payment, refund }) => payment.paidAt && !refund)
  if (mayBeLate && (hadPayments || !isDue)) throw notReady(day)

  const { others, differences: inStatement } = await checkStatement(db, channel, rows)
  const { entries, differences: inBooks } = await checkEntries(recorded, day, async (on) =>
    on === day ? rows : (await fetchStatement(services, channel, on)).rows
  )
  const differences = [...inStatement, ...inBooks]
  const report = { channel, day, entries, others, differences, problem: null }
  await watchAgain(services, differences)
  // A late file could list money that we know nothing of, so it is asked for during one more day.
  if (mayBeLate ? isADayLate(day, now) : isDue) await keepResult(services, report)
  return report
}

/** Compares one provider's statement of a day with our payments and refunds. */
export async function reconcile(services: Services, channel: Channel, day: Day): Promise<Report> {
  try {
    return await compare(services, channel, day)
  } catch (error) {
    if (!(error instanceof NoStatement)) throw error
    const entries = await entriesOf(services.db, channel, day)
    return { channel, day, entries, others: [], differences: [], problem: error.message }
  }
}

/** Compares each finished day since the first payment that has not been compared yet. */
export async function reconcileMissedDays(services: Services, channel: Channel): Promise<void> {
  const { db, clock } = services
  const [first] = await db
    .select({ createdAt: payments.createdAt })
    .from(payments)
    .where(not(payments.isSample))
    .orderBy(payments.createdAt)
    .limit(1)
  if (!first) return
  const now = clock.now()
  const [firstDay, oldestKept] = [dayOf(first.createdAt), addDays(dayOf(now), -CATCH_UP_DAYS)]
  const from = firstDay > oldestKept ? firstDay : oldestKept
  const compared = await db
    .select({ day: reconciliations.day })
    .from(reconciliations)
    .where(and(eq(reconciliations.channel, channel), gte(reconciliations.day, from)))

  for (let day = from; readyAt(day) <= now; day = addDays(day, 1)) {
    if (compared.some((row) => row.day === day)) continue
    const { problem } = await reconcile(services, channel, day)
    if (problem && isADayLate(day, now)) {
      const subject = `${channel} ${day}`
      await raise(services, { kind: 'statement_missing', subject, detail: problem })
    }
  }
}
