import { z } from 'zod'

import { BILL_TABS } from '../bills'
import { BILL_STATUSES, BILL_TYPES, CYCLES } from '../model'
import { cents, day, id, instant, pageOf, pageQuery } from './common'
import { payment } from './payments'
import { reading } from './usage'

export const bill = z.object({
  id,
  contractId: id,
  type: z.enum(BILL_TYPES),
  periodStart: day,
  periodEnd: day,
  amountCents: cents,
  dueDate: day,
  status: z.enum(BILL_STATUSES),
  /** The tab that lists it: a paying bill stays in the one it was in. Null once void. */
  tab: z.enum(BILL_TABS).nullable(),
  /** The provider has the money of this paying bill, and its callback is awaited. */
  providerHasMoney: z.boolean(),
  /** What a service bill is for. */
  note: z.string().nullable(),
  paidAt: instant.nullable(),
  createdAt: instant
})
export type Bill = z.infer<typeof bill>

/** Owed bills come soonest due first, paid ones last paid first. With no tab: all, newest first. */
export const billsQuery = pageQuery.extend({ tab: z.enum(BILL_TABS).optional() })
export const billPage = pageOf(bill)

const tabTotal = z.object({
  count: z.int(),
  totalCents: cents,
  /** The part of the total that a provider has, and whose callback is awaited. */
  heldCents: cents
})

export const billSummary = z.object({
  unpaid: tabTotal,
  paid: tabTotal,
  overdue: tabTotal,
  /** The owed bill that is due first; a paying one only if no other is owed. */
  next: bill.nullable()
})
export type BillSummary = z.infer<typeof billSummary>

const partMonth = z.object({ days: z.int(), daysInMonth: z.int() }).nullable()

export const billBasis = z.discriminatedUnion('kind', [
  /** monthlyRentCents × (fullMonths + days ÷ daysInMonth) − billedBeforeCents */
  z.object({
    kind: z.literal('rent'),
    monthlyRentCents: cents,
    fullMonths: z.int(),
    partMonth,
    /** Above 0 only where a termination was put off after its part-month had been billed. */
    billedBeforeCents: cents
  }),
  /** used × pricePerUnitCents */
  z.object({
    kind: z.literal('usage'),
    firstReading: reading,
    lastReading: reading,
    used: z.number(),
    pricePerUnitCents: cents,
    /** The readings fell on the way, so `used` is not last less first. */
    meterReplaced: z.boolean()
  })
])

export const billDetail = bill.extend({
  home: z.object({ buildingName: z.string(), unitNumber: z.string() }),
  /** Null for a deposit, and for an amount that the operator entered. */
  basis: billBasis.nullable(),
  /** Newest first. */
  attempts: z.array(payment)
})
export type BillDetail = z.infer<typeof billDetail>

export const scheduledRent = z.object({
  contractId: id,
  periodStart: day,
  periodEnd: day,
  amountCents: cents,
  dueDate: day,
  /** The day on which its bill is made. */
  billedOn: day,
  cycle: z.enum(CYCLES),
  fullMonths: z.int(),
  partMonth,
  /** Null until it is billed. */
  bill: bill.pick({ id: true, status: true, providerHasMoney: true }).nullable()
})
export type ScheduledRent = z.infer<typeof scheduledRent>

/** GET /bills/schedule: every rent period of the tenant's current and coming leases, in order. */
export const rentSchedule = pageOf(scheduledRent)
export type RentSchedule = z.infer<typeof rentSchedule>
