import type { Bill, BillDetail, BillSummary } from '@qiju/core/api/bills'
import { dayInput, id, instantInput, type Page } from '@qiju/core/api/common'
import { owedStatus, type BillTab } from '@qiju/core/bills'
import { dayOf, type Day } from '@qiju/core/calendar'
import type { BillStatus } from '@qiju/core/model'
import { and, asc, count, desc, eq, inArray, ne, sql, sum, type SQL } from 'drizzle-orm'
import { z } from 'zod'

import type { Database } from '@/db/database'
import { inForms, reusable } from '@/db/reusable'
import { bills, buildings, contracts, units, type BillRow } from '@/db/schema'
import { readCursor, toPage } from '@/lib/cursor'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

import { attemptsOf } from '../payments/attempts'

type Store = Pick<Services, 'db' | 'clock'>

export const OWED_STATUSES: BillStatus[] = ['unpaid', 'paying', 'overdue']

function isTenantsBill(db: Database): SQL {
  const own = db
    .select({ id: contracts.id })
    .from(contracts)
    .where(eq(contracts.tenantId, sql.placeholder('tenantId')))
  return inArray(bills.contractId, own)
}

/** Goes by the clock, so a bill is overdue from midnight even if the sweep has yet to mark it. */
const tabToday = sql<BillTab | null>`case ${bills.status}
    when 'void' then null
    when 'paying' then case when ${bills.wasOverdue} then 'overdue' else 'unpaid' end
    when 'unpaid' then case when ${bills.dueDate} < ${sql.placeholder('today')} then 'overdue' else 'unpaid' end
    else ${bills.status}::text end`

export const providerHasMoney = sql<boolean>`bills.status = 'paying' and exists (
  select from payments
  where bill_id = bills.id and held_at is not null and payments.status <> 'succeeded' and not is_returned)`

interface TabbedBill extends Pick<Bill, 'tab' | 'providerHasMoney'> {
  row: BillRow
}

function presentBill({ row, tab, providerHasMoney }: TabbedBill, today: Day): Bill {
  return {
    id: row.id,
    contractId: row.contractId,
    type: row.type,
    periodStart: row.periodStart,
    periodEnd: row.periodEnd,
    amountCents: row.amountCents,
    dueDate: row.dueDate,
    status: statusOn(row, today),
    tab,
    providerHasMoney,
    note: row.note,
    paidAt: row.paidAt?.toISOString() ?? null,
    createdAt: row.createdAt.toISOString()
  }
}

export function statusOn({ status, dueDate }: BillRow, today: Day): BillStatus {
  return status === 'unpaid' ? owedStatus(dueDate, today) : status
}

interface Ordering {
  column: SQL
  direction: typeof asc
  key: z.ZodType<string>
  keyOf(bill: Bill): string
}

const byDueDate = (direction: typeof asc): Ordering => ({
  column: sql`${bills.dueDate}`,
  direction,
  key: dayInput,
  keyOf: (bill) => bill.dueDate
})

const ORDERINGS: Record<BillTab | 'all', Ordering> = {
  unpaid: byDueDate(asc),
  overdue: byDueDate(asc),
  all: byDueDate(desc),
  paid: {
    // The console may mark a bill paid without a time.
    column: sql`coalesce(${bills.paidAt}, ${bills.createdAt})`,
    direction: desc,
    key: instantInput.transform((instant) => instant.toISOString()),
    keyOf: (bill) => bill.paidAt ?? bill.createdAt
  }
}

const pageQuery = inForms((tab: BillTab | undefined, isContinued: boolean) => {
  const { column, direction } = ORDERINGS[tab ?? 'all']
  const beyond = sql.raw(direction === asc ? '>' : '<')
  const cursor = sql`(${sql.placeholder('afterKey')}, ${sql.placeholder('afterId')})`
  return reusable((db) =>
    db
      .select({ row: bills, tab: tabToday, providerHasMoney })
      .from(bills)
      .where(
        and(
          isTenantsBill(db),
          tab ? eq(tabToday, tab) : ne(bills.status, 'void'),
          isContinued ? sql`(${column}, ${bills.id}) ${beyond} ${cursor}` : undefined
        )
      )
      .orderBy(direction(column), direction(bills.id))
      .limit(sql.placeholder('limit'))
  )
})

export async function listBills(
  { db, clock }: Store,
  tenantId: string,
  { tab, limit, cursor }: { tab?: BillTab; limit: number; cursor?: string }
): Promise<Page<Bill>> {
  const today = dayOf(clock.now())
  const { key, keyOf } = ORDERINGS[tab ?? 'all']
  const [afterKey, afterId] = readCursor(cursor, z.tuple([key, id])) ?? []
  const query = pageQuery(tab, afterId !== undefined)
  const rows = await query(db, { tenantId, today, afterKey, afterId, limit: limit + 1 })
  const items = rows.map((row) => presentBill(row, today))
  return toPage(items, limit, (last) => [keyOf(last), last.id])
}

const totalsQuery = reusable((db) =>
  db
    .select({
      tab: tabToday,
      count: count(),
      totalCents: sum(bills.amountCents).mapWith(Number),
      heldCents: sum(
        sql`case when ${providerHasMoney} then ${bills.amountCents} else 0 end`
      ).mapWith(Number)
    })
    .from(bills)
    .where(isTenantsBill(db))
    .groupBy(sql`1`)
)

const nextQuery = reusable((db) =>
  db
    .select({ row: bills, tab: tabToday, providerHasMoney })
    .from(bills)
    .where(and(isTenantsBill(db), inArray(bills.status, OWED_STATUSES)))
    .orderBy(eq(bills.status, 'paying'), bills.dueDate, bills.id)
    .limit(1)
)

export async function summariseBills({ db, clock }: Store, tenantId: string): Promise<BillSummary> {
  const today = dayOf(clock.now())
  const totals = await totalsQuery(db, { tenantId, today })
  const [next] = await nextQuery(db, { tenantId, today })
  const totalOf = (tab: BillTab): BillSummary[BillTab] =>
    totals.find((total) => total.tab === tab) ?? { count: 0, totalCents: 0, heldCents: 0 }
  return {
    unpaid: totalOf('unpaid'),
    paid: totalOf('paid'),
    overdue: totalOf('overdue'),
    next: next ? presentBill(next, today) : null
  }
}

const detailQuery = reusable((db) =>
  db
    .select({
      row: bills,
      tab: tabToday,
      providerHasMoney,
      buildingName: buildings.name,
      unitNumber: units.number
    })
    .from(bills)
    .innerJoin(contracts, eq(contracts.id, bills.contractId))
    .innerJoin(units, eq(units.id, contracts.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .where(
      and(
        eq(bills.id, sql.placeholder('billId')),
        eq(contracts.tenantId, sql.placeholder('tenantId'))
      )
    )
)

export async function billDetailOf(
  { db, clock }: Store,
  tenantId: string,
  billId: string
): Promise<BillDetail> {
  const today = dayOf(clock.now())
  // One snapshot: a poll must not see a settled payment on a bill that is still paying.
  return db.transaction(
    async (tx) => {
      const [found] = await detailQuery(tx, { billId, tenantId, today })
      if (!found) throw notFound('Bill')
      const { buildingName, unitNumber } = found
      return {
        ...presentBill(found, today),
        home: { buildingName, unitNumber },
        basis: found.row.basis,
        attempts: await attemptsOf(tx, billId)
      }
    },
    { isolationLevel: 'repeatable read', accessMode: 'read only' }
  )
}
