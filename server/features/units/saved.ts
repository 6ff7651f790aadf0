import type { UnitReply } from '@qiju/core/api/units'
import { MAX_SAVED_UNITS } from '@qiju/core/search'
import { and, eq, sql } from 'drizzle-orm'

import { takeTurn } from '@/db/helpers'
import { reusableSql } from '@/db/reusable'
import { savedUnits, units } from '@/db/schema'
import { notFound, refusal } from '@/lib/errors'
import type { Services } from '@/services'

import { presentDetails, selectDetails, type DetailRow } from './detail'

const findSaved = reusableSql<DetailRow>(
  sql`${selectDetails} join ${savedUnits} on ${savedUnits.unitId} = ${units.id}
    where ${savedUnits.userId} = ${sql.placeholder('userId')}
    order by ${savedUnits.createdAt} desc, ${units.id}`
)

export async function listSaved(services: Services, userId: string): Promise<UnitReply[]> {
  return presentDetails(services, await findSaved(services.db, { userId }))
}

/** Saving a unit twice changes nothing. */
export async function saveUnit(services: Services, userId: string, id: string): Promise<void> {
  await services.db.transaction(async (tx) => {
    await takeTurn(tx, `saved-units:${userId}`)
    const [unit] = await tx
      .select({ id: units.id, status: units.status })
      .from(units)
      .where(eq(units.id, id))
      .for('key share')
    if (!unit) throw notFound('Unit')
    const saved = await tx.select().from(savedUnits).where(eq(savedUnits.userId, userId))
    if (saved.some(({ unitId }) => unitId === unit.id)) return
    if (unit.status !== 'available') {
      throw refusal('unit_unavailable', 'This home is no longer available')
    }
    if (saved.length >= MAX_SAVED_UNITS) {
      throw refusal('saved_limit', `You can save up to ${MAX_SAVED_UNITS} homes`)
    }
    await tx.insert(savedUnits).values({ userId, unitId: id, createdAt: services.clock.now() })
  })
}

export async function unsaveUnit({ db }: Services, userId: string, id: string): Promise<void> {
  await db.delete(savedUnits).where(and(eq(savedUnits.userId, userId), eq(savedUnits.unitId, id)))
}
