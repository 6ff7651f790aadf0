import { and, eq, inArray, isNull, sql } from 'drizzle-orm'

import { alerts, type AlertRow } from '@/db/schema'
import type { Services } from '@/services'

type Context = Pick<Services, 'db' | 'clock' | 'log'>
export type Alert = Pick<AlertRow, 'kind' | 'subject' | 'detail'>

const isOpen = isNull(alerts.clearedAt)

/** Tells the operator, once for as long as the alert stays open. */
export async function raise({ db, clock, log }: Context, ...found: Alert[]): Promise<void> {
  if (found.length === 0) return
  // In one order, so that batches which raise the same alerts cannot deadlock.
  const ordered = found.toSorted((a, b) => a.subject.localeCompare(b.subject))
  const raised = await db
    .insert(alerts)
    .values(ordered.map((alert) => ({ ...alert, createdAt: clock.now() })))
    .onConflictDoNothing()
    .returning()
  for (const alert of raised) log.warn({ alert }, 'operator alert')
}

/** For a cause that changes while its alert is open, so that the advice stays right. */
export async function raiseOrReword(context: Context, alert: Alert): Promise<void> {
  await context.db
    .update(alerts)
    .set({ detail: alert.detail })
    .where(and(eq(alerts.subject, alert.subject), eq(alerts.kind, alert.kind), isOpen))
  await raise(context, alert)
}

/** For alerts whose cause has gone. */
export async function resolve(
  { db, clock }: Context,
  subject: string,
  ...kinds: Alert['kind'][]
): Promise<void> {
  await db
    .update(alerts)
    .set({ clearedAt: clock.now() })
    .where(and(eq(alerts.subject, subject), inArray(alerts.kind, kinds), isOpen))
}

export function openAlerts({ db }: Context): Promise<AlertRow[]> {
  return db.select().from(alerts).where(isOpen).orderBy(alerts.id)
}

/** False if no open alert has this number. */
export async function clearAlert({ db, clock }: Context, number: string): Promise<boolean> {
  const cleared = await db
    .update(alerts)
    .set({ clearedAt: clock.now() })
    .where(and(sql`${alerts.id}::text = ${number}`, isOpen))
    .returning({ id: alerts.id })
  return cleared.length > 0
}
