import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Icon } from '@/components/common/Icon'
import { STATUS_LOOKS } from '@/components/common/IconDisc'
import { Text } from '@/components/common/Text'
import { useSecondsUntil } from '@/hooks/countdown'
import { isAbandoned, type Progress } from '@/hooks/paymentProgress'
import { deadlineOf } from '@/lib/wallets/stage'

import { minutesAndSeconds, useStageLook } from './looks'

function TimeLeft({ deadline }: { deadline: number }): ReactElement {
  const { t } = useTranslation('payments')
  const time = minutesAndSeconds(useSecondsUntil(deadline))
  return (
    <Text role="timer" variant="label" tone="warning" style={{ fontVariant: ['tabular-nums'] }}>
      {t('timeLeft', { time })}
    </Text>
  )
}

/** The state of an open payment, on its bill. */
export function ProgressPanel({ progress }: { progress: Progress }): ReactElement | null {
  const look = useStageLook(progress)
  if (!look) return null
  const { payment, trip } = progress
  const { fill, tone } = STATUS_LOOKS[look.tone]
  return (
    <View className={`gap-1.5 rounded-2xl p-4 ${fill}`}>
      <View className="flex-row items-center gap-2">
        <Icon name={look.icon} tone={tone} size={20} />
        <Text bold tone={tone} aria-live="polite" className="flex-1">
          {look.title}
        </Text>
      </View>
      <Text variant="small">{look.message}</Text>
      {isAbandoned(progress) && payment && <TimeLeft deadline={deadlineOf(payment, trip)} />}
    </View>
  )
}
