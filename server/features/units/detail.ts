import type { Photo } from '@qiju/core/api/photos'
import type { UnitDetail, UnitReply } from '@qiju/core/api/units'
import { addDays, addMonths, dayOf, type Day } from '@qiju/core/calendar'
import { ROOM_KINDS, type Cycle, type MeterKind } from '@qiju/core/model'
import { prorate } from '@qiju/core/money'
import { dueAtSigningCents } from '@qiju/core/rent'
import { sql, type SQL } from 'drizzle-orm'

import { reusableSql } from '@/db/reusable'
import { buildings, tariffs, units, type BuildingRow, type UnitRow } from '@/db/schema'
import { photosFor } from '@/features/photos'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

import {
  photoPaths,
  presentBuilding,
  presentSummary,
  summaryColumns,
  unitsInBuildings,
  type SummaryRow
} from './summaries'

export type DetailRow = SummaryRow &
  Pick<UnitRow, 'status' | 'maxOccupants' | 'description' | 'rooms' | 'floorPlan'> &
  Pick<BuildingRow, 'address' | 'contactPhone'> &
  Pick<UnitDetail['cost'], 'waterCents' | 'electricityCents'>

function tariff(kind: MeterKind): SQL {
  return sql`(select ${tariffs.pricePerUnitCents} from ${tariffs}
    where ${tariffs.buildingId} = ${units.buildingId} and ${tariffs.kind} = ${kind})`
}

export const selectDetails = sql`select ${summaryColumns}, ${units.status}, ${units.description},
    ${units.maxOccupants} as "maxOccupants", ${units.rooms}, ${units.floorPlan} as "floorPlan",
    ${buildings.address}, ${buildings.contactPhone} as "contactPhone",
    ${tariff('water')} as "waterCents", ${tariff('electricity')} as "electricityCents"
  from ${unitsInBuildings}`

const findDetail = reusableSql<DetailRow>(
  sql`${selectDetails} where ${units.id} = ${sql.placeholder('id')}`
)

/** What a year's lease would bill at signing. */
function costOf(row: DetailRow, startDate: Day): UnitDetail['cost'] {
  const { rentCents, depositCents, waterCents, electricityCents } = row
  const endDate = addDays(addMonths(startDate, 12), -1)
  const atSigning = (cycle: Cycle): UnitDetail['cost']['dueAtSigning'][Cycle] => {
    const totalCents = dueAtSigningCents({ startDate, endDate, rentCents, depositCents, cycle })
    return { depositCents, rentCents: totalCents - depositCents, totalCents }
  }
  return {
    rentPerM2Cents: prorate(rentCents, 100, Math.round(row.areaM2 * 100)),
    waterCents,
    electricityCents,
    dueAtSigning: { monthly: atSigning('monthly'), quarterly: atSigning('quarterly') }
  }
}

const isOnOffer = (row: DetailRow): boolean => row.status === 'available'

function presentDetail(row: DetailRow, photos: Map<string, Photo>, today: Day): UnitReply {
  const { id, buildingId, layout, address, contactPhone } = row
  const building = presentBuilding(row)
  if (!isOnOffer(row)) return { id, status: 'gone', buildingId, building, layout }
  return {
    ...presentSummary(row, photos),
    building: { ...building, address, contactPhone },
    maxOccupants: row.maxOccupants,
    description: row.description,
    rooms: row.rooms.filter(({ kind }) => ROOM_KINDS.includes(kind)),
    floorPlan: photos.get(row.floorPlan ?? '') ?? null,
    cost: costOf(row, today)
  }
}

export async function presentDetails(services: Services, rows: DetailRow[]): Promise<UnitReply[]> {
  const onOffer = rows.filter(isOnOffer)
  const floorPlans = onOffer.flatMap((row) => row.floorPlan ?? [])
  const photos = await photosFor(services, [...photoPaths(onOffer), ...floorPlans])
  const today = dayOf(services.clock.now())
  return rows.map((row) => presentDetail(row, photos, today))
}

export async function showUnit(services: Services, id: string): Promise<UnitReply> {
  const [unit] = await presentDetails(services, await findDetail(services.db, { id }))
  if (!unit) throw notFound('Unit')
  return unit
}
