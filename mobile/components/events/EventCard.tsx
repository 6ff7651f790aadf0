import type { CommunityEvent } from '@qiju/core/api/events'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { Card } from '@/components/common/Card'
import { Text } from '@/components/common/Text'
import { useFormat } from '@/lib/format'

import { EventSummary, hasSeat } from './EventSummary'

interface EventCardProps {
  event: CommunityEvent
  busy: boolean
  onSignUp: () => void
  onCancel: () => void
}

export function EventCard({ event, busy, onSignUp, onCancel }: EventCardProps): ReactElement {
  const { t } = useTranslation(['events', 'common'])
  const format = useFormat()
  const hasRoomForMe = !hasSeat(event) && event.seatsLeft > 0
  const action = { size: 'small', writes: true, loading: busy } as const
  return (
    <Card className="gap-3">
      <EventSummary event={event} />
      {hasRoomForMe && (
        <Text variant="small" tone="muted">
          {event.isPastDeadline
            ? t('errors.signup_closed')
            : t('deadline', { when: format.dateTime(event.signupDeadline) })}
        </Text>
      )}
      {event.status === 'joined' && (
        <Button
          {...action}
          label={t('common:actions.cancel')}
          variant="secondary"
          onPress={onCancel}
        />
      )}
      {hasRoomForMe && !event.isPastDeadline && (
        <Button {...action} label={t('signUp')} onPress={onSignUp} />
      )}
    </Card>
  )
}
