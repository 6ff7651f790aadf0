import type { ScheduledRent } from '@qiju/core/api/bills'
import { isBillFor } from '@qiju/core/billPlan'
import { rentBilledOn, rentDraft } from '@qiju/core/bills'
import { dayOf } from '@qiju/core/calendar'
import { sumAmounts } from '@qiju/core/money'
import { rentPeriods } from '@qiju/core/rent'
import { and, desc, eq, getTableColumns, inArray, not, sql } from 'drizzle-orm'

import { reusable } from '@/db/reusable'
import { bills, contracts } from '@/db/schema'
import type { Services } from '@/services'

import { providerHasMoney, statusOn } from './queries'
import { termsOf } from './store'

const leasesQuery = reusable((db) =>
  db
    .select()
    .from(contracts)
    .where(
      and(
        eq(contracts.tenantId, sql.placeholder('tenantId')),
        inArray(contracts.status, ['signed', 'active'])
      )
    )
    .orderBy(contracts.startDate)
)

const rentsQuery = reusable((db) =>
  db
    .select({ ...getTableColumns(bills), providerHasMoney })
    .from(bills)
    .where(
      and(
        sql`${bills.contractId} = any(${sql.placeholder('leaseIds')})`,
        eq(bills.type, 'rent'),
        not(bills.superseded)
      )
    )
    .orderBy(eq(bills.status, 'void'), desc(bills.periodStart))
)

/** Every rent period of a tenant's current and coming leases, with its bill once it has one. */
export async function rentScheduleOf(
  { db, clock }: Services,
  tenantId: string
): Promise<ScheduledRent[]> {
  const now = clock.now()
  const leases = await leasesQuery(db, { tenantId })
  const rents = await rentsQuery(db, { leaseIds: leases.map(({ id }) => id) })

  return leases.flatMap((lease) => {
    const terms = termsOf(lease, now)
    return rentPeriods(terms).map((period) => {
      const own = rents.filter((rent) => rent.contractId === lease.id && isBillFor(period, rent))
      const [bill] = own
      const billedCents = sumAmounts(own.filter((rent) => rent.status !== 'void'))
      return {
        ...period,
        contractId: lease.id,
        cycle: lease.cycle,
        amountCents: billedCents || period.amountCents,
        dueDate: bill?.dueDate ?? rentDraft(terms, period).dueDate,
        billedOn: rentBilledOn(terms, period.periodStart),
        bill: bill
          ? {
              id: bill.id,
              status: statusOn(bill, dayOf(now)),
              providerHasMoney: bill.providerHasMoney
            }
          : null
      }
    })
  })
}
