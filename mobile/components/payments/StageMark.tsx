import { SECOND_MS } from '@qiju/core/calendar'
import type { Channel } from '@qiju/core/model'
import { PAYMENT_LIFETIME_MS } from '@qiju/core/payments'
import { type PropsWithChildren, type ReactElement, useEffect, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { Animated, View } from 'react-native'
import Svg, { Circle } from 'react-native-svg'

import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { type ColorName, useColors } from '@/constants/theme'
import { useSecondsUntil } from '@/hooks/countdown'
import { POLL_FOR_MS } from '@/lib/wallets/stage'

import { minutesAndSeconds } from './looks'
import { WalletLogo } from './WalletLogo'

export const MARK_SIZE = 104
const STROKE = 6
const CENTRE = MARK_SIZE / 2
const RADIUS = CENTRE - STROKE / 2
const AROUND = 2 * Math.PI * RADIUS

interface RingProps extends PropsWithChildren {
  /** From 0 to 1. */
  share: number
  tone: ColorName
}

function Ring({ share, tone, children }: RingProps): ReactElement {
  const colors = useColors()
  const circle = { cx: CENTRE, cy: CENTRE, r: RADIUS, strokeWidth: STROKE, fill: 'none' }
  return (
    <View className="items-center justify-center" style={{ width: MARK_SIZE, height: MARK_SIZE }}>
      <View aria-hidden className="absolute inset-0 -rotate-90">
        <Svg width={MARK_SIZE} height={MARK_SIZE}>
          <Circle {...circle} stroke={colors.fill} />
          <Circle
            {...circle}
            stroke={colors[tone]}
            strokeLinecap="round"
            strokeDasharray={[AROUND * Math.min(share, 1), AROUND]}
          />
        </Svg>
      </View>
      {children}
    </View>
  )
}

/** Fills over the time that the app waits for the server. */
export function WaitingMark({ since, channel }: { since: number; channel: Channel }): ReactElement {
  const left = useSecondsUntil(since + POLL_FOR_MS) * SECOND_MS
  return (
    <Ring share={1 - left / POLL_FOR_MS} tone="ink">
      <View className="web:animate-pulse">
        <WalletLogo channel={channel} size={44} />
      </View>
    </Ring>
  )
}

/** Empties as the order nears its expiry. */
export function CountdownMark({ deadline }: { deadline: number }): ReactElement {
  const { t } = useTranslation('payments')
  const seconds = useSecondsUntil(deadline)
  return (
    <Ring share={(seconds * SECOND_MS) / PAYMENT_LIFETIME_MS} tone="warning">
      <Text
        role="timer"
        variant="title"
        tone="warning"
        maxFontSizeMultiplier={1.2}
        style={{ fontVariant: ['tabular-nums'] }}>
        {minutesAndSeconds(seconds)}
      </Text>
      <Text variant="caption" tone="muted" maxFontSizeMultiplier={1.2}>
        {t('left')}
      </Text>
    </Ring>
  )
}

export function PaidMark(): ReactElement {
  const [scale] = useState(() => new Animated.Value(0.7))
  useEffect(() => {
    const useNativeDriver = process.env.EXPO_OS !== 'web'
    const settle = Animated.spring(scale, { toValue: 1, bounciness: 10, useNativeDriver })
    settle.start()
    return settle.stop
  }, [scale])
  return (
    <Animated.View style={{ transform: [{ scale }] }}>
      <View className="rounded-full bg-success-soft p-[12px]">
        <View className="h-[80px] w-[80px] items-center justify-center rounded-full bg-success">
          <Icon name="checkmark-sharp" size={44} tone="page" />
        </View>
      </View>
    </Animated.View>
  )
}
