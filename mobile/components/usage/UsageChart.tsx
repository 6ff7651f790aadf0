import type { MeterUsage } from '@qiju/core/api/usage'
import { addDays } from '@qiju/core/calendar'
import { CHART_DAYS } from '@qiju/core/usage'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import Svg, { Line, Rect } from 'react-native-svg'

import { Text } from '@/components/common/Text'
import { useColors } from '@/constants/theme'
import { useFormat } from '@/lib/format'

const HEIGHT = 140
const BAR_SHARE = 0.64
const LEAST_BAR = 2

interface UsageChartProps {
  days: MeterUsage['days']
  unit: string
}

/** A bar a day, with today's at the right. A new lease's few days keep a full month's bar width. */
export function UsageChart({ days, unit }: UsageChartProps): ReactElement | null {
  const { t } = useTranslation('usage')
  const colors = useColors()
  const format = useFormat()
  const [width, setWidth] = useState(0)
  const last = days.at(-1)
  if (!last) return null

  const peak = days.reduce((most, day) => ((day.used ?? 0) > (most.used ?? 0) ? day : most))
  const most = peak.used ?? 0
  const step = width / CHART_DAYS
  const left = (CHART_DAYS - days.length) * step
  const amount = `${most} ${unit}`

  return (
    <View
      accessible
      role="img"
      aria-label={t('chart', { amount, day: format.shortDay(peak.day) })}
      className="gap-1"
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
      <Text variant="caption" tone="muted">
        {amount}
      </Text>
      <Svg width="100%" height={HEIGHT}>
        {[0.5, HEIGHT / 2, HEIGHT - 0.5].map((y) => (
          <Line key={y} x1={0} x2={width} y1={y} y2={y} stroke={colors.line} />
        ))}
        {days.map(({ day, used }, index) => {
          if (used === null) return null
          const height = Math.max(LEAST_BAR, most && (used / most) * HEIGHT)
          return (
            <Rect
              key={day}
              x={left + (index + (1 - BAR_SHARE) / 2) * step}
              y={HEIGHT - height}
              width={step * BAR_SHARE}
              height={height}
              rx={2}
              fill={day === last.day ? colors.accent : colors.ink}
            />
          )
        })}
      </Svg>
      <View className="flex-row justify-between">
        {[addDays(last.day, 1 - CHART_DAYS), last.day].map((day) => (
          <Text key={day} variant="caption" tone="muted">
            {format.relativeDay(day)}
          </Text>
        ))}
      </View>
    </View>
  )
}
