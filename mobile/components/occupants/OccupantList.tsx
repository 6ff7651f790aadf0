import type { Occupant } from '@qiju/core/api/occupants'
import { formatPhone } from '@qiju/core/phone'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { ConfirmSheet } from '@/components/common/ConfirmSheet'
import { IconButton } from '@/components/common/IconButton'
import { ListRow } from '@/components/common/ListRow'
import { StatusBadge } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { useRemoveOccupant } from '@/hooks/occupants'

export function OccupantList({ occupants }: { occupants: Occupant[] }): ReactElement {
  const { t } = useTranslation('access')
  const [leaving, setLeaving] = useState<Occupant | null>(null)
  const remove = useRemoveOccupant()
  const close = (): void => setLeaving(null)

  return (
    <Card padding="rows">
      {occupants.length === 0 && <ListRow icon="people-outline" title={t('occupants.empty')} />}
      {occupants.map((occupant, index) => (
        <View
          key={occupant.id}
          className={`flex-row items-center gap-2 py-3 ${index > 0 ? 'border-t border-line' : ''}`}>
          <View className="flex-1 gap-1">
            <Text bold>{occupant.name}</Text>
            <View className="flex-row flex-wrap items-center gap-x-2 gap-y-1">
              <Text variant="small" tone="muted">
                {formatPhone(occupant.phone)}
              </Text>
              <StatusBadge
                label={t(`occupants.statuses.${occupant.status}`)}
                tone={occupant.status === 'active' ? 'success' : 'warning'}
              />
            </View>
          </View>
          <IconButton
            icon="person-remove-outline"
            label={t('occupants.removeNamed', { name: occupant.name })}
            tone="danger"
            className="-mr-2"
            onPress={() => setLeaving(occupant)}
          />
        </View>
      ))}
      {leaving && (
        <ConfirmSheet
          visible
          title={t('occupants.removeTitle', { name: leaving.name })}
          message={leaving.status === 'active' ? t('occupants.removeMessage') : undefined}
          confirmLabel={t('occupants.remove')}
          danger
          writes
          loading={remove.isPending}
          onClose={close}
          onConfirm={() => remove.mutate(leaving.id, { onSuccess: close })}
        />
      )}
    </Card>
  )
}
