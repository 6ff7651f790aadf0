import { gathered } from '@/db/gathered'
import type { Services } from '@/services'

import { lockBills, perform, withBill, type Finish, type Work } from './lockedBill'

interface Job {
  billId: string
  work: Work<unknown>
}

/** The first job on each bill that is free. It waits for no lock, so no bill holds up another. */
function performTogether(
  services: Services,
  jobs: readonly Job[]
): Promise<Map<Job, Finish<unknown>>> {
  return services.db.transaction(async (db) => {
    const billIds = jobs.map(({ billId }) => billId)
    const free = await lockBills({ ...services, db }, billIds, { skipLocked: true })
    const running = free.map(async (locked) => {
      const job = jobs[billIds.indexOf(locked.bill.id)] as Job
      return [job, await perform(services, locked, job.work)] as const
    })
    // Work that went on after the rollback would write outside the transaction.
    await Promise.allSettled(running)
    return new Map(await Promise.all(running))
  })
}

const tryTogether = gathered(async (services: Services, jobs: readonly Job[]) => {
  const done = await performTogether(services, jobs).catch((err: unknown) =>
    services.log.warn({ err }, 'shared transaction failed')
  )
  return jobs.map((job) => done?.get(job))
})

/**
 * `withBill` for work that is safe to repeat. Work that arrives together shares a transaction, and
 * whatever that leaves undone, or fails at, is then done alone.
 */
export async function withBillAmongOthers<Result>(
  services: Services,
  billId: string,
  work: Work<Result>
): Promise<Result> {
  const finish = (await tryTogether(services, { billId, work })) as Finish<Result> | undefined
  return finish ? finish() : withBill(services, billId, work)
}
