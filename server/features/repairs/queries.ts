import type { Page } from '@qiju/core/api/common'
import type { Ticket, TicketDetail } from '@qiju/core/api/repairs'
import { and, asc, desc, eq, sql, type SQL } from 'drizzle-orm'
import { alias } from 'drizzle-orm/pg-core'

import type { Database } from '@/db/database'
import { buildings, repairSteps, repairTickets, units, users } from '@/db/schema'
import { beyondCursor, toPage } from '@/lib/cursor'
import { notFound } from '@/lib/errors'

import { actionsFor, ofHousehold, visibleTo, type Viewer } from './access'

const handler = alias(users, 'handler')
const isoOrNull = (instant: Date | null): string | null => instant?.toISOString() ?? null

interface TicketSearch {
  /** May use the columns of tickets and units. */
  where: SQL | undefined
  limit: number
  cursor?: string
  oldestFirst?: boolean
}

export async function listTickets(
  db: Database,
  viewer: Viewer,
  { where, limit, cursor, oldestFirst = false }: TicketSearch
): Promise<Page<Ticket>> {
  const direction = oldestFirst ? asc : desc
  const isUnseen = beyondCursor(
    cursor,
    [repairTickets.createdAt, repairTickets.id],
    oldestFirst ? 'asc' : 'desc'
  )
  const rows = await db
    .select({
      ticket: repairTickets,
      unit: { number: units.number, buildingName: buildings.name },
      reporter: { name: users.name, phone: users.phone },
      staffName: handler.name,
      handlerRole: handler.role,
      managerId: buildings.managerId,
      isHousehold: sql<boolean | null>`${ofHousehold(db, viewer.id)}`
    })
    .from(repairTickets)
    .innerJoin(units, eq(units.id, repairTickets.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .innerJoin(users, eq(users.id, repairTickets.reporterId))
    .leftJoin(handler, eq(handler.id, repairTickets.staffId))
    .where(and(where, isUnseen))
    .orderBy(direction(repairTickets.createdAt), direction(repairTickets.id))
    .limit(limit + 1)
  const items = rows.map((row) => {
    const { ticket, unit, reporter, staffName } = row
    return {
      ...ticket,
      unit,
      reporter,
      staffName,
      photos: ticket.photos.map((_, index) => `/repairs/${ticket.id}/photos/${index}`),
      createdAt: ticket.createdAt.toISOString(),
      acceptedAt: isoOrNull(ticket.acceptedAt),
      escalatedAt: isoOrNull(ticket.escalatedAt),
      visitAt: isoOrNull(ticket.visitAt),
      actions: actionsFor(viewer, row)
    }
  })
  return toPage(items, limit, (ticket) => [ticket.createdAt, ticket.id])
}

export async function getTicket(
  db: Database,
  viewer: Viewer,
  ticketId: string
): Promise<TicketDetail> {
  const where = and(eq(repairTickets.id, ticketId), visibleTo(db, viewer))
  const [ticket] = (await listTickets(db, viewer, { where, limit: 1 })).items
  if (!ticket) throw notFound('Repair')
  const steps = await db
    .select()
    .from(repairSteps)
    .where(eq(repairSteps.ticketId, ticketId))
    .orderBy(repairSteps.id)
  const timeline = steps.map(({ status, at, visitAt }) => ({
    status,
    at: at.toISOString(),
    visitAt: isoOrNull(visitAt)
  }))
  return { ...ticket, timeline }
}
