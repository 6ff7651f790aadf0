import { addDays, dayOf, timeOf, type Day } from '@qiju/core/calendar'
import type { BillType, Language } from '@qiju/core/model'
import { formatMoney, sumAmounts } from '@qiju/core/money'
import { sql } from 'drizzle-orm'

import type { Services } from '@/services'

import { notify, type Message } from '../notices/notify'
import { BILL_NAMES } from './words'

/** The values of `bills.reminded`. */
export const REMINDED = { made: 1, dueSoon: 2, overdue: 3 } as const
type Stage = (typeof REMINDED)[keyof typeof REMINDED]

const LEASES_IN_A_BATCH = 500
/** A bill this long overdue when first seen is imported history. */
const HISTORY_DAYS = 60
const WAKING_HOURS = { from: '08:00', until: '22:00' }

const TITLES: Record<Stage, Record<Language, string>> = {
  1: { zh: '新账单', en: 'New bill' },
  2: { zh: '账单即将到期', en: 'Bill due soon' },
  3: { zh: '账单已逾期', en: 'Bill overdue' }
}

type Reminder = {
  id: string
  tenantId: string
  type: BillType
  amountCents: number
  dueDate: Day
  stage: Stage
}

/** One message for all of a tenant's bills, titled by the most urgent. */
function digest(first: Reminder, others: Reminder[]): Message {
  const titles = TITLES[first.stage]
  const name = BILL_NAMES[first.type]
  const amount = formatMoney(first.amountCents)
  const count = others.length
  const rest = formatMoney(sumAmounts(others))
  const more = {
    zh: `另有 ${count} 笔账单待付，共 ${rest}。`,
    en: ` ${count} more ${count === 1 ? 'bill' : 'bills'} to pay: ${rest}.`
  }
  return {
    topic: 'bills',
    link: count === 0 ? `/bills/${first.id}` : '/bills',
    zh: {
      title: titles.zh,
      body: `${name.zh} ${amount}，到期日 ${first.dueDate}。${count ? more.zh : ''}`
    },
    en: {
      title: titles.en,
      body: `${name.en}: ${amount}, due ${first.dueDate}.${count ? more.en : ''}`
    }
  }
}

/** Moves bills to the stage that they have reached, skipping any missed, and gives them. */
async function claimReminders({ db, clock }: Services): Promise<Reminder[]> {
  const now = clock.now()
  const today = dayOf(now)
  const time = timeOf(now)
  const stage = sql`case when due_date < ${today} then 3
    when due_date <= ${addDays(today, 1)} then 2 else 1 end`
  // The run and the calendar turn at midnight. Only what a person has just billed is told at night.
  const isDaytime = time >= WAKING_HOURS.from && time < WAKING_HOURS.until
  const isWaiting = isDaytime
    ? sql`remind_on <= ${today}`
    : sql`remind_on <= ${today} and reminded = 0 and basis is null and type <> 'deposit'`

  const { rows } = await db.execute<Reminder>(sql`
    with claimed as materialized (
      select id from bills
      where ${isWaiting} and contract_id = any(array(
        select contract_id from bills where ${isWaiting}
        order by remind_on limit ${LEASES_IN_A_BATCH}))
      for no key update skip locked
    )
    update bills set reminded = ${stage}
    where id = any(array(select id from claimed))
    returning id, type, amount_cents as "amountCents", due_date::text as "dueDate",
      reminded as stage, (select tenant_id from contracts where id = contract_id) as "tenantId"`)
  return rows
}

/** Reminds of each bill when it is made, the day before it is due and once it is overdue. */
export async function sendReminders(services: Services): Promise<void> {
  const oldest = addDays(dayOf(services.clock.now()), -HISTORY_DAYS)
  for (;;) {
    const claimed = await claimReminders(services)
    if (claimed.length === 0) return
    const byTenant = new Map<string, Reminder[]>()
    for (const reminder of claimed.sort((a, b) => a.dueDate.localeCompare(b.dueDate))) {
      const { tenantId, dueDate } = reminder
      if (dueDate >= oldest) byTenant.set(tenantId, [...(byTenant.get(tenantId) ?? []), reminder])
    }
    services.realtime.emit([...byTenant.keys()], 'stale', { resources: ['bills'] })
    await Promise.all(
      [...byTenant].map(
        ([tenantId, [first, ...others]]) =>
          first && notify(services, tenantId, digest(first, others))
      )
    )
  }
}
