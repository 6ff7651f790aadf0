import type { StandingBill } from '@qiju/core/billPlan'
import type { BillingTerms } from '@qiju/core/bills'
import { dayOf, type Day } from '@qiju/core/calendar'
import type { MeterKind } from '@qiju/core/model'
import { sql, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'

import { termsOf, type LeaseTerms } from './store'

/** A row of `billing_progress`, with times in epoch milliseconds. */
export interface Progress {
  contractId: string
  nextOn: Day | null
  rentThrough: Day | null
  usageThrough: Day | null
  meteredFrom: Record<MeterKind, number | null>
  meteredUntil: Record<MeterKind, number | null>
}

export interface KnownBill extends StandingBill {
  /** The time of its opening reading or, for an amount that the operator set, of its first day. */
  meteredFrom: number
  meteredUntil: number | null
}

/** All that the run needs to know of a lease, its readings aside. */
export interface DueLease {
  progress: Progress
  terms: BillingTerms
  tenantId: string
  unitId: string
  buildingId: string
  prices: Record<MeterKind, number | null>
  /** Its bills that reach past its progress. */
  bills: KnownBill[]
}

export const uuidList = (ids: string[]): SQL => sql`${`{${ids.join()}}`}::text::uuid[]`

const millis = (column: string): SQL => sql.raw(`round(date_part('epoch', ${column}) * 1000)`)

const OPENED_AT = `coalesce((basis #>> '{firstReading,readAt}')::timestamptz,
  period_start::timestamp at time zone 'Asia/Shanghai')`

/**
 * Locks leases that have work due, passing over any that another instance or the console holds.
 * The contract is locked here, without waiting, because saving a bill would wait for it later.
 */
export async function claimDueLeases(
  tx: Database,
  now: Date,
  limit: number
): Promise<{ ids: string[]; changedIds: string[] }> {
  const { rows } = await tx.execute<{ id: string; changed: boolean }>(sql`
    select progress.contract_id as id, progress.rent_through is null as changed
    from billing_progress progress join contracts on contracts.id = progress.contract_id
    where progress.next_on <= ${dayOf(now)}
    order by progress.next_on
    limit ${limit}
    for update of progress skip locked for key share of contracts skip locked`)
  return {
    ids: rows.map(({ id }) => id),
    changedIds: rows.filter(({ changed }) => changed).map(({ id }) => id)
  }
}

type LeaseRow = Omit<LeaseTerms, 'signedAt'> &
  Pick<DueLease, 'tenantId' | 'unitId' | 'buildingId'> &
  Pick<Progress, 'contractId' | 'rentThrough' | 'usageThrough'> &
  Record<'signedAt' | `${MeterKind}${'From' | 'Until' | 'Price'}`, number | null> & {
    bills: KnownBill[] | null
  }

/** A statement after the claim, so that it sees all that was committed before the locks were won. */
export async function loadLeases(tx: Database, ids: string[], now: Date): Promise<DueLease[]> {
  const { rows } = await tx.execute<{ [Key in keyof LeaseRow]: LeaseRow[Key] }>(sql`
    select c.id as "contractId", c.tenant_id as "tenantId", c.unit_id as "unitId",
      u.building_id as "buildingId", c.start_date::text as "startDate", c.end_date::text as "endDate",
      c.terminated_on::text as "terminatedOn", c.rent_cents as "rentCents",
      c.deposit_cents as "depositCents", c.cycle, ${millis('c.signed_at')} as "signedAt",
      p.rent_through::text as "rentThrough", p.usage_through::text as "usageThrough",
      ${millis('p.water_from')} as "waterFrom",
      ${millis('p.electricity_from')} as "electricityFrom",
      ${millis('p.water_until')} as "waterUntil",
      ${millis('p.electricity_until')} as "electricityUntil",
      water.price_per_unit_cents as "waterPrice",
      electricity.price_per_unit_cents as "electricityPrice",
      (select json_agg(json_build_object(
          'type', type, 'periodStart', period_start, 'periodEnd', period_end,
          'amountCents', amount_cents, 'superseded', superseded, 'computed', basis is not null,
          'meteredFrom', ${millis(OPENED_AT)}, 'meteredUntil', ${millis('metered_until')}))
        from bills
        where contract_id = c.id
          and period_end >= case when p.rent_through is null or p.usage_through is null
            then '-infinity' else least(p.rent_through, p.usage_through) end
          and (p.rent_through is null
            or type = 'rent' and period_end > p.rent_through
            or type in ('water', 'electricity') and metered_until is null)
      ) as bills
    from billing_progress p
    join contracts c on c.id = p.contract_id
    join units u on u.id = c.unit_id
    left join tariffs water on water.building_id = u.building_id and water.kind = 'water'
    left join tariffs electricity
      on electricity.building_id = u.building_id and electricity.kind = 'electricity'
    where p.contract_id = any(${uuidList(ids)})`)

  return rows.map((row) => ({
    progress: {
      contractId: row.contractId,
      nextOn: null,
      rentThrough: row.rentThrough,
      usageThrough: row.usageThrough,
      meteredFrom: { water: row.waterFrom, electricity: row.electricityFrom },
      meteredUntil: { water: row.waterUntil, electricity: row.electricityUntil }
    },
    terms: termsOf(
      { ...row, signedAt: row.signedAt === null ? null : new Date(row.signedAt) },
      now
    ),
    tenantId: row.tenantId,
    unitId: row.unitId,
    buildingId: row.buildingId,
    prices: { water: row.waterPrice, electricity: row.electricityPrice },
    bills: row.bills ?? []
  }))
}

export async function saveProgress(tx: Database, progress: Progress[]): Promise<void> {
  const rows = progress.map(({ meteredFrom, meteredUntil, ...rest }) => ({
    ...rest,
    ...meteredUntil,
    waterFrom: meteredFrom.water,
    electricityFrom: meteredFrom.electricity
  }))
  await tx.execute(sql`
    update billing_progress
    set next_on = saved."nextOn", rent_through = saved."rentThrough",
      usage_through = saved."usageThrough", water_until = to_timestamp(saved.water / 1000),
      electricity_until = to_timestamp(saved.electricity / 1000),
      water_from = to_timestamp(saved."waterFrom" / 1000),
      electricity_from = to_timestamp(saved."electricityFrom" / 1000)
    from json_to_recordset(${JSON.stringify(rows)}::text::json) as saved(
      "contractId" uuid, "nextOn" date, "rentThrough" date, "usageThrough" date,
      water float8, electricity float8, "waterFrom" float8, "electricityFrom" float8)
    where contract_id = saved."contractId"`)
}
