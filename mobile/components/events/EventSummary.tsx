import type { CommunityEvent } from '@qiju/core/api/events'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { StatusBadge } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'

export const hasSeat = ({ status }: CommunityEvent): boolean =>
  status === 'joined' || status === 'attended'

export function EventSummary({ event }: { event: CommunityEvent }): ReactElement {
  const { t } = useTranslation('events')
  const format = useFormat()
  const { title, startsAt, place, status, seatsLeft } = event
  return (
    <View className="gap-1">
      <Text variant="heading">{title}</Text>
      <Text variant="small" tone="muted">{`${format.dateTime(startsAt)} · ${place}`}</Text>
      <View className="flex-row flex-wrap gap-2 pt-1">
        {hasSeat(event) && (
          <StatusBadge label={t(status === 'attended' ? status : 'joined')} tone="success" />
        )}
        {seatsLeft > 0 && (
          <StatusBadge label={t('seatsLeft', { count: seatsLeft })} tone="accent" />
        )}
        {seatsLeft <= 0 && !hasSeat(event) && <StatusBadge label={t('full')} />}
      </View>
    </View>
  )
}
