import { canMove } from '@qiju/core/transitions'
import {
  OPEN_REPAIR_STATUSES,
  REPAIR_ACTIONS,
  REPAIR_TRANSITIONS,
  STATUS_AFTER,
  type RepairAction
} from '@qiju/core/repairs'
import { eq, inArray, or, sql, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { repairTickets, units, type TicketRow, type UserRow } from '@/db/schema'

import { leasesOf } from '../lease/household'
import { buildingsServedBy, takeableBy } from '../lease/staff'

export type Viewer = Pick<UserRow, 'id' | 'role'>

export const isOpen = inArray(repairTickets.status, OPEN_REPAIR_STATUSES)

/** By lease and not by unit, so that neither the next tenant nor a removed co-resident is in. */
export function ofHousehold(db: Database, userId: string): SQL {
  return inArray(repairTickets.contractId, leasesOf(db, userId))
}

/** A staff member's own tickets, their buildings', and those that wait where nobody serves. */
export function ofStaff(db: Database, staffId: string): SQL | undefined {
  const servedUnits = db
    .select({ id: units.id })
    .from(units)
    .where(inArray(units.buildingId, buildingsServedBy(db, staffId)))
  return or(
    eq(repairTickets.staffId, staffId),
    sql`${repairTickets.unitId} = any(array${servedUnits})`,
    takeableBy(db, staffId, repairTickets, isOpen)
  )
}

export function visibleTo(db: Database, { id, role }: Viewer): SQL | undefined {
  return or(ofHousehold(db, id), role === 'staff' ? ofStaff(db, id) : undefined)
}

interface Standing {
  ticket: TicketRow
  isHousehold: boolean | null
  managerId: string | null
  handlerRole: UserRow['role'] | null
}

/** What someone who can see a ticket may do to it now. */
export function actionsFor(viewer: Viewer, standing: Standing): RepairAction[] {
  const { ticket, isHousehold, managerId, handlerRole } = standing
  const handles =
    viewer.role === 'staff' &&
    (ticket.status === 'submitted' ||
      handlerRole !== 'staff' ||
      [ticket.staffId, managerId].includes(viewer.id))
  return REPAIR_ACTIONS.filter((action) => {
    const isNext = canMove(REPAIR_TRANSITIONS, ticket.status, STATUS_AFTER[action])
    if (action === 'cancel') return isHousehold && isNext
    if (action !== 'rate') return handles && isNext
    // The admin console may close a ticket before the household has rated it.
    return isHousehold && ticket.rating === null && (isNext || ticket.status === 'closed')
  })
}
