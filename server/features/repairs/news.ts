import { dayOf, timeOf } from '@qiju/core/calendar'
import { and, eq } from 'drizzle-orm'

import { only } from '@/db/helpers'
import { buildings, units, users, type TicketRow } from '@/db/schema'
import type { Services } from '@/services'

import { householdOf } from '../lease/household'
import { staffOnCall } from '../lease/staff'
import { notify } from '../notices/notify'

const NEWS = {
  submitted: { zh: '新的报修', en: 'New repair request', to: 'staff' },
  escalated: { zh: '报修超时未受理', en: 'Repair not accepted in time', to: 'manager' },
  accepted: { zh: '报修已受理', en: 'Repair accepted', to: 'household' },
  scheduled: { zh: '已安排上门维修', en: 'Repair visit scheduled', to: 'household' },
  resolved: { zh: '维修已完成，请评价', en: 'Repair resolved: please rate it', to: 'household' },
  cancelled: { zh: '报修已取消', en: 'Repair cancelled', to: 'staff' },
  closed: null
} as const

/** Refreshes every screen that shows a ticket, and sends a notice to those who must act or wait. */
export async function announce(
  services: Services,
  news: keyof typeof NEWS,
  ticket: TicketRow
): Promise<void> {
  const { db, realtime } = services
  const { buildingId, buildingName, number, managerId } = only(
    await db
      .select({
        buildingId: buildings.id,
        buildingName: buildings.name,
        number: units.number,
        managerId: users.id
      })
      .from(units)
      .innerJoin(buildings, eq(buildings.id, units.buildingId))
      .leftJoin(users, and(eq(users.id, buildings.managerId), eq(users.role, 'staff')))
      .where(eq(units.id, ticket.unitId))
  )
  const onCall = await staffOnCall(db, buildingId)
  const audiences = {
    household: ticket.contractId ? await householdOf(db, ticket.contractId) : [],
    staff: ticket.staffId ? [ticket.staffId] : onCall,
    manager: managerId ? [managerId] : onCall
  }
  if (news === 'submitted') realtime.emit(audiences.staff, 'repair:new', { ticketId: ticket.id })
  realtime.emit([onCall, ...Object.values(audiences)].flat(), 'stale', { resources: ['repairs'] })

  const notice = NEWS[news]
  if (!notice) return
  const visitAt = news === 'scheduled' && ticket.visitAt
  const when = visitAt ? ` · ${dayOf(visitAt)} ${timeOf(visitAt)}` : ''
  const body = `${buildingName} ${number}${when}`
  await notify(services, audiences[notice.to], {
    topic: 'repairs',
    link: `/repairs/${ticket.id}`,
    zh: { title: notice.zh, body },
    en: { title: notice.en, body }
  })
}
