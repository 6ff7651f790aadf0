import type { BillDetail } from '@qiju/core/api/bills'
import type { Payment } from '@qiju/core/api/payments'
import { useIsFocused } from '@react-navigation/native'
import { useEffect, useEffectEvent, useSyncExternalStore } from 'react'
import { AppState } from 'react-native'

import { isOnline } from '@/lib/online'
import { invalidate, queryClient } from '@/lib/queryClient'
import {
  currentPayment,
  POLL_EVERY_MS,
  POLL_FOR_MS,
  type Stage,
  stageOf
} from '@/lib/wallets/stage'
import { isInWallet, noteReturn, type Trip, tripOf, useTrips } from '@/lib/wallets/trips'

import { billKeys } from './bills'
import { subscribeToClock } from './countdown'
import { reportRefusal } from './payments'

export interface Progress {
  bill: BillDetail
  stage: Stage
  payment: Payment | undefined
  trip: Trip | undefined
}

/** Pending with no "paid" from the wallet: the only time to hurry the payer. */
export function isAbandoned({ stage, trip }: Progress): boolean {
  return stage === 'pending' && trip?.outcome !== 'paid'
}

/** Reads the bill now and every 2 s for 30 s, or until the returned function is called. */
function poll(billId: string, afterRead: () => void): () => void {
  const queryKey = billKeys.one(billId)
  const until = Date.now() + POLL_FOR_MS
  const read = async (): Promise<void> => {
    if (Date.now() >= until) clearInterval(timer)
    if (!isOnline()) return
    await queryClient.refetchQueries({ queryKey }, { cancelRefetch: false })
    // The socket may be down, and then nothing else would tell the lists and totals.
    if (queryClient.getQueryData<BillDetail>(queryKey)?.status === 'paying') afterRead()
    else void invalidate('bills')
  }
  const timer = setInterval(read, POLL_EVERY_MS)
  void read()
  return () => clearInterval(timer)
}

/** Where paying this bill stands. While its order is open and on screen, it is watched. */
export function usePaymentProgress(bill: BillDetail): Progress {
  const payment = currentPayment(bill)
  const trip = useTrips((trips) => payment && tripOf(payment, trips))
  const isOpen = payment?.status === 'created'
  const stage = useSyncExternalStore(subscribeToClock, () => stageOf(bill, trip, Date.now()))

  const watchedId = useIsFocused() && isOpen ? payment.id : null
  const comeBack = useEffectEvent((isFromWallet: boolean) => {
    // A trip that no launch is waiting on was cut short when the app was killed.
    if (payment && (isFromWallet || !isInWallet(payment))) noteReturn(payment)
  })
  const closeIfRefused = useEffectEvent(() => {
    if (payment && !payment.closeReason && !payment.providerHasMoney) void reportRefusal(payment)
  })
  const returnedAt = trip?.returnedAt

  useEffect(() => {
    if (!watchedId) return
    comeBack(false)
    let stop = returnedAt === null ? undefined : poll(bill.id, () => closeIfRefused())
    const foreground = AppState.addEventListener('change', (state) => {
      stop?.()
      if (state !== 'active') return
      comeBack(true)
      stop = poll(bill.id, () => closeIfRefused())
    })
    return () => {
      stop?.()
      foreground.remove()
    }
  }, [bill.id, watchedId, returnedAt])

  return { bill, stage, payment, trip }
}
