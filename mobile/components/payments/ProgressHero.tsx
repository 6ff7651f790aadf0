import { type ReactElement, useEffect } from 'react'
import { AccessibilityInfo, View } from 'react-native'

import { IconDisc } from '@/components/common/IconDisc'
import { Money } from '@/components/common/Money'
import { Text } from '@/components/common/Text'
import { isAbandoned, type Progress } from '@/hooks/paymentProgress'
import { deadlineOf } from '@/lib/wallets/stage'

import { useStageLook } from './looks'
import { CountdownMark, MARK_SIZE, PaidMark, WaitingMark } from './StageMark'

function liveMark(progress: Progress): ReactElement | null {
  const { stage, payment, trip } = progress
  if (stage === 'paid') return <PaidMark />
  if (!payment) return null
  if (stage === 'confirming' && trip?.returnedAt) {
    return <WaitingMark since={trip.returnedAt} channel={payment.channel} />
  }
  if (isAbandoned(progress)) return <CountdownMark deadline={deadlineOf(payment, trip)} />
  return null
}

/** The top of the result screen: what happened, to how much money, and what comes next. */
export function ProgressHero({ progress }: { progress: Progress }): ReactElement | null {
  const look = useStageLook(progress)
  const title = look?.title
  useEffect(() => {
    if (title) AccessibilityInfo.announceForAccessibility(title)
  }, [title])

  if (!look) return null
  return (
    <View className="items-center gap-1 pb-3 pt-5">
      {liveMark(progress) ?? <IconDisc icon={look.icon} tone={look.tone} size={MARK_SIZE} />}
      <Text
        variant="heading"
        role="heading"
        aria-level={2}
        aria-live="polite"
        className="pt-4 text-center">
        {title}
      </Text>
      <Money cents={progress.bill.amountCents} variant="display" maxFontSizeMultiplier={1.3} />
      <Text variant="small" tone="muted" className="max-w-80 pt-1 text-center">
        {look.message}
      </Text>
    </View>
  )
}
