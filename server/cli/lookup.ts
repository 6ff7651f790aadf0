import { parsePhone } from '@qiju/core/phone'
import { and, eq, inArray } from 'drizzle-orm'

import type { Database } from '@/db/database'
import {
  buildings,
  contracts,
  units,
  users,
  type BuildingRow,
  type ContractRow,
  type UnitRow,
  type UserRow
} from '@/db/schema'
import { OperatorError } from '@/lib/errors'
import { buildingsMeant, nameKey, numberKey } from '@/lib/typed/names'

const SUGGESTED_BUILDINGS = 10

export async function userByPhone(db: Database, typed: string): Promise<UserRow> {
  const phone = parsePhone(typed)
  if (!phone) throw new OperatorError(`${typed} is not a mainland mobile number`)
  const [user] = await db.select().from(users).where(eq(users.phone, phone))
  if (!user) throw new OperatorError(`No account has the number ${phone}`)
  return user
}

/** By `name`, or by `city/name` where several cities have a building of that name. */
export async function buildingByName(db: Database, typed: string): Promise<BuildingRow> {
  const all = await db.select().from(buildings).orderBy(buildings.city, buildings.name)
  const named = (name: string, city = ''): BuildingRow[] =>
    buildingsMeant(
      all.filter((row) => nameKey(row.name) === nameKey(name)),
      name,
      city
    )
  const listed = (rows: BuildingRow[]): string =>
    rows.map(({ city, name }) => `${city}/${name}`).join(', ')

  const [, city, name] = /^(.+?)[/／](.+)$/.exec(typed) ?? []
  const found = [...named(typed), ...(name ? named(name, city) : [])]
  if (found.length > 1) {
    throw new OperatorError(`Several buildings are named ${typed}. Give one of: ${listed(found)}`)
  }
  if (found[0]) return found[0]
  const opening = nameKey(name ?? typed).slice(0, 2)
  const similar = all
    .filter((row) => nameKey(row.name).includes(opening))
    .slice(0, SUGGESTED_BUILDINGS)
  const hint = similar.length > 0 ? `. Did you mean ${listed(similar)}?` : ''
  throw new OperatorError(`No building is named ${typed}${hint}`)
}

export async function unitByNumber(
  db: Database,
  buildingName: string,
  number: string
): Promise<UnitRow> {
  const building = await buildingByName(db, buildingName)
  const all = await db.select().from(units).where(eq(units.buildingId, building.id))
  const found = all.filter((unit) => numberKey(unit.number) === numberKey(number))
  const exact = found.find((unit) => unit.number === number)
  if (!exact && found.length > 1) {
    throw new OperatorError(`${number} could be ${found.map((unit) => unit.number).join(' or ')}`)
  }
  const unit = exact ?? found[0]
  if (!unit) throw new OperatorError(`${building.name} has no unit ${number}`)
  return unit
}

/** The signed or active lease of a unit, which has one at most. */
export async function leaseOfUnit(db: Database, unit: UnitRow): Promise<ContractRow> {
  const [contract] = await db
    .select()
    .from(contracts)
    .where(and(eq(contracts.unitId, unit.id), inArray(contracts.status, ['signed', 'active'])))
  if (!contract) throw new OperatorError(`Unit ${unit.number} has no signed or active lease`)
  return contract
}
