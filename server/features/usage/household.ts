import type { MeterUsage } from '@qiju/core/api/usage'
import { addDays, dayOf, firstOfMonth, instantAt, laterDay } from '@qiju/core/calendar'
import type { MeterKind } from '@qiju/core/model'
import { CHART_DAYS, METER_OFFLINE_AFTER_MS, usageByDay, usageCostCents } from '@qiju/core/usage'
import { and, between, desc, eq, gt, lte, max, not } from 'drizzle-orm'

import { bills, meterReadings, tariffs } from '@/db/schema'
import type { Services } from '@/services'

import type { Residence } from '../lease/residence'
import { readMeters } from './meters'

/** This month so far, opening with the reading that closed last month's bill, as its own bill will. */
async function monthSoFar(
  { db, clock }: Services,
  { contract, unit }: Residence,
  kind: MeterKind
): Promise<MeterUsage['month']> {
  const now = clock.now()
  const monthStart = firstOfMonth(dayOf(now))
  const [lastBill] = await db
    .select({ closedAt: max(bills.meteredUntil) })
    .from(bills)
    .where(
      and(
        eq(bills.contractId, contract.id),
        eq(bills.type, kind),
        eq(bills.periodEnd, addDays(monthStart, -1)),
        not(bills.superseded)
      )
    )
  const [metered] = await readMeters(db, [
    {
      unitId: unit.id,
      kind,
      since: instantAt(contract.startDate).getTime(),
      from: (lastBill?.closedAt ?? instantAt(monthStart)).getTime(),
      until: now.getTime()
    }
  ])
  const [tariff] = await db
    .select()
    .from(tariffs)
    .where(and(eq(tariffs.buildingId, unit.buildingId), eq(tariffs.kind, kind)))
  const used = metered?.used ?? 0
  return {
    periodStart: laterDay(monthStart, contract.startDate),
    used,
    pricePerUnitCents: tariff?.pricePerUnitCents ?? null,
    costCents: tariff ? usageCostCents(used, tariff.pricePerUnitCents) : null
  }
}

/** A meter as its household sees it: nothing from before the lease. */
export async function usageOf(
  services: Services,
  home: Residence,
  kind: MeterKind
): Promise<MeterUsage> {
  const { db, clock } = services
  const { startDate, unitId } = home.contract
  const now = clock.now()
  const days = Array.from({ length: CHART_DAYS }, (_, i) =>
    addDays(dayOf(now), i + 1 - CHART_DAYS)
  ).filter((day) => day >= startDate)
  const chartStart = instantAt(days[0] ?? startDate)

  const { value, readAt } = meterReadings
  const isThisMeter = and(eq(meterReadings.unitId, unitId), eq(meterReadings.kind, kind))
  const opening = await db
    .select({ value, readAt })
    .from(meterReadings)
    .where(and(isThisMeter, lte(readAt, now), between(readAt, instantAt(startDate), chartStart)))
    .orderBy(desc(readAt))
    .limit(1)
  const recent = await db
    .select({ value, readAt })
    .from(meterReadings)
    .where(and(isThisMeter, gt(readAt, chartStart), lte(readAt, now)))
    .orderBy(readAt)
  const readings = [...opening, ...recent]
  const last = readings.at(-1)
  const usedOn = usageByDay(
    kind,
    readings.map((reading) => [reading.value, reading.readAt.getTime()])
  )

  return {
    current: last ? { value: last.value, readAt: last.readAt.toISOString() } : null,
    offline: !!last && now.getTime() - last.readAt.getTime() >= METER_OFFLINE_AFTER_MS,
    days: days.map((day) => ({ day, used: usedOn.get(day) ?? null })),
    month: await monthSoFar(services, home, kind)
  }
}
