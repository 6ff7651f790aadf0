import { SECOND_MS } from '@qiju/core/calendar'
import { CHANNELS } from '@qiju/core/model'

import { EVERY_MINUTE, HOURLY, type Feature, type Sweep } from '../feature'
import { reconcileMissedDays } from './reconcile/reconcile'
import { paymentRoutes } from './routes'
import { sweepChannel } from './sweeps'

export { addSamplePayment } from './samples'

export const paymentsFeature: Feature = {
  routes: paymentRoutes,
  // Each provider has sweeps of its own, so one that hangs cannot hold up the other.
  sweeps: CHANNELS.flatMap((channel): Sweep[] => [
    {
      name: `payments-${channel}`,
      cron: EVERY_MINUTE,
      alsoEveryMs: 2 * SECOND_MS,
      run: (services) => sweepChannel(services, channel)
    },
    // Hourly, so that a late statement is tried again. Each day is compared once.
    {
      name: `reconcile-${channel}`,
      cron: HOURLY,
      run: (services) => reconcileMissedDays(services, channel)
    }
  ])
}
