import type { Ticket } from '@qiju/core/api/repairs'
import type { RepairStatus } from '@qiju/core/model'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { StatusBadge, type StatusTone } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'
import { useUser } from '@/lib/session'

const TONES: Record<RepairStatus, StatusTone> = {
  submitted: 'warning',
  accepted: 'info',
  scheduled: 'info',
  resolved: 'success',
  closed: 'neutral',
  cancelled: 'neutral'
}

export function TicketHeading({ ticket }: { ticket: Ticket }): ReactElement {
  const { t } = useTranslation('repairs')
  const format = useFormat()
  const isStaff = useUser()?.role === 'staff'
  const { category, status, unit, createdAt, escalatedAt, visitAt } = ticket
  return (
    <View className="gap-1">
      <View className="flex-row items-center gap-2">
        <Text variant="heading" className="flex-1">
          {t(`categories.${category}`)}
        </Text>
        <StatusBadge label={t(`statuses.${status}`)} tone={TONES[status]} />
      </View>
      {isStaff && <Text variant="label">{`${unit.buildingName} ${unit.number}`}</Text>}
      <Text variant="small" tone="muted">
        {t('reportedAt', { when: format.dateTime(createdAt) })}
      </Text>
      {status === 'scheduled' && visitAt !== null && (
        <Text variant="label" tone="info">
          {t('visitAt', { when: format.dateTime(visitAt) })}
        </Text>
      )}
      {status === 'submitted' && escalatedAt !== null && (
        <Text variant="small" tone="danger">
          {t('escalated')}
        </Text>
      )}
    </View>
  )
}

export function TicketCard({ ticket }: { ticket: Ticket }): ReactElement {
  const navigation = useNavigation()
  return (
    <Card
      className="gap-2"
      onPress={() => navigation.navigate('RepairDetail', { ticketId: ticket.id })}>
      <TicketHeading ticket={ticket} />
      <Text numberOfLines={2}>{ticket.description}</Text>
    </Card>
  )
}
