import { addDays, instantAt, type Day } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'
import { and, eq, gte, isNull, lt, not, or, sql, type Column, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'
import {
  bills,
  buildings,
  contracts,
  payments,
  refunds,
  units,
  users,
  type PaymentRow,
  type RefundRow
} from '@/db/schema'
import type { StatementRow } from '@/gateways/payments/provider'

/** Money that our records say came in or, with `refund`, went back. */
export interface Entry {
  payment: PaymentRow
  refund: RefundRow | null
  at: Date
  amountCents: number
  tenantName: string | null
  buildingName: string
  unitNumber: string
}

function isOn(column: Column, day: Day): SQL | undefined {
  return and(gte(column, instantAt(day)), lt(column, instantAt(addDays(day, 1))))
}

/** One parameter, since a day can have more orders than a query can have parameters. */
export function isOneOf(orderNumbers: string[]): SQL {
  return sql`${payments.outTradeNo} = any(${sql.param(orderNumbers)})`
}

/**
 * One channel's day, in order of time. Money without a callback is there if the day's statement
 * lists it, or if a query found it that day.
 */
export async function entriesOf(
  db: Database,
  channel: Channel,
  day: Day,
  statement: StatementRow[] = []
): Promise<Entry[]> {
  const listedAt = new Map(
    statement.flatMap((row) => (row.kind === 'payment' ? [[row.outTradeNo, row.at]] : []))
  )
  const find = async (refund: SQL, where: SQL | undefined): Promise<Entry[]> => {
    const rows = await db
      .select({
        payment: payments,
        refund: refunds,
        tenantName: users.name,
        buildingName: buildings.name,
        unitNumber: units.number
      })
      .from(payments)
      .leftJoin(refunds, refund)
      .innerJoin(bills, eq(bills.id, payments.billId))
      .innerJoin(contracts, eq(contracts.id, bills.contractId))
      .innerJoin(users, eq(users.id, contracts.tenantId))
      .innerJoin(units, eq(units.id, contracts.unitId))
      .innerJoin(buildings, eq(buildings.id, units.buildingId))
      .where(and(eq(payments.channel, channel), not(payments.isSample), where))
    return rows.map((row) => ({
      ...row,
      at:
        row.refund?.refundedAt ??
        row.payment.paidAt ??
        listedAt.get(row.payment.outTradeNo) ??
        row.payment.heldAt ??
        instantAt(day),
      amountCents: row.payment.receivedCents ?? row.payment.amountCents
    }))
  }
  const hasNoCallback = and(
    isNull(payments.paidAt),
    or(isOneOf([...listedAt.keys()]), isOn(payments.heldAt, day))
  )
  const entries = [
    ...(await find(sql`false`, or(isOn(payments.paidAt, day), hasNoCallback))),
    ...(await find(eq(refunds.paymentId, payments.id), isOn(refunds.refundedAt, day)))
  ]
  return entries.sort((left, right) => left.at.getTime() - right.at.getTime())
}
