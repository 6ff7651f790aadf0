import type { Viewing } from '@qiju/core/api/viewings'
import { formatPhone } from '@qiju/core/phone'
import { moveRefusal, STAFF_ACTIONS, type StaffAction } from '@qiju/core/viewings'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { CallButton } from '@/components/common/CallButton'
import { useNow } from '@/hooks/now'

import type { Change } from './ChangeSheet'
import { ViewingCard } from './ViewingCard'

interface HostCardProps {
  viewing: Viewing
  onChange: (change: Change) => void
}

/** A viewing as staff see it, with the next steps: confirming before its slot, closing after. */
export function HostCard({ viewing, onChange }: HostCardProps): ReactElement {
  const { t } = useTranslation('viewings')
  const now = useNow()
  const { name, phone } = viewing.visitor
  const number = phone && formatPhone(phone)
  const awaitsConfirming = viewing.status === 'requested' && new Date(viewing.slotStart) > now
  const steps: StaffAction[] = awaitsConfirming ? ['confirm'] : ['complete', 'noshow']
  const actions = steps.filter((step) => !moveRefusal(viewing, STAFF_ACTIONS[step], now))

  return (
    <ViewingCard
      viewing={viewing}
      aside={phone && actions.length > 0 ? <CallButton phone={phone} /> : null}
      details={[
        [name, number].filter(Boolean).join(' · '),
        viewing.staffId ? null : t('staff.unassigned')
      ]}>
      {actions.length > 0 && (
        <View className="flex-row items-start gap-2">
          {actions.map((action) => (
            <Button
              key={action}
              label={t(`actions.${action}`)}
              variant={action === 'noshow' ? 'secondary' : 'primary'}
              size="small"
              className="flex-1"
              writes
              onPress={() => onChange({ viewing, action })}
            />
          ))}
        </View>
      )}
    </ViewingCard>
  )
}
