import type { Viewing } from '@qiju/core/api/viewings'
import { moveRefusal } from '@qiju/core/viewings'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { useNow } from '@/hooks/now'

import type { Change } from './ChangeSheet'
import { ViewingCard } from './ViewingCard'

interface VisitorCardProps {
  viewing: Viewing
  onChange: (change: Change) => void
}

/** A viewing as the person who booked it sees it. */
export function VisitorCard({ viewing, onChange }: VisitorCardProps): ReactElement {
  const { t } = useTranslation('viewings')
  const now = useNow()
  const refusal = moveRefusal(viewing, 'cancelled', now)
  const isImminent = refusal === 'too_late_to_cancel' && new Date(viewing.slotStart) > now
  const noHost = viewing.status === 'requested' ? t('noHost') : null
  const host = viewing.staffName ? t('host', { name: viewing.staffName }) : t('unnamedHost')

  return (
    <ViewingCard
      viewing={viewing}
      details={[
        viewing.unit.address,
        viewing.staffId ? host : noHost,
        isImminent ? t('errors.too_late_to_cancel') : null
      ]}>
      {refusal === null && (
        <Button
          label={t('actions.cancel')}
          variant="secondary"
          size="small"
          writes
          onPress={() => onChange({ viewing, action: 'cancel' })}
        />
      )}
    </ViewingCard>
  )
}
