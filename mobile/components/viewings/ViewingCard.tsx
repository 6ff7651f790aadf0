import type { Viewing } from '@qiju/core/api/viewings'
import type { ViewingStatus } from '@qiju/core/model'
import type { PropsWithChildren, ReactElement, ReactNode } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { StatusBadge, type StatusTone } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'

const TONES: Record<ViewingStatus, StatusTone> = {
  requested: 'warning',
  confirmed: 'success',
  completed: 'info',
  cancelled: 'neutral',
  noshow: 'danger'
}

export const placeOf = ({ buildingName, number }: Viewing['unit']): string =>
  `${buildingName} ${number}`

interface ViewingCardProps extends PropsWithChildren {
  viewing: Viewing
  /** Quiet lines under the place. Empty ones are left out. */
  details: (string | null)[]
  /** At the right of the place and details. */
  aside?: ReactNode
}

export function ViewingCard({ viewing, details, aside, children }: ViewingCardProps): ReactElement {
  const { t } = useTranslation('viewings')
  const format = useFormat()
  return (
    <Card className="gap-3">
      <View className="gap-1">
        <View className="flex-row flex-wrap items-center justify-between gap-x-2 gap-y-1">
          <Text variant="heading">{format.dateTime(viewing.slotStart)}</Text>
          <StatusBadge label={t(`statuses.${viewing.status}`)} tone={TONES[viewing.status]} />
        </View>
        <View className="flex-row items-center gap-2">
          <View className="flex-1 gap-1">
            <Text>{placeOf(viewing.unit)}</Text>
            {details.filter(Boolean).map((line, index) => (
              <Text key={index} variant="small" tone="muted">
                {line}
              </Text>
            ))}
          </View>
          {aside}
        </View>
      </View>
      {Boolean(viewing.note) && (
        <View className="border-l-2 border-outline pl-3">
          <Text variant="small">{viewing.note}</Text>
        </View>
      )}
      {children}
    </Card>
  )
}
