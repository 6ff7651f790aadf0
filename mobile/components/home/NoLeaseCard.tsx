import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Button } from '@/components/common/Button'
import { Card } from '@/components/common/Card'
import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'

/** `onFind` is for a screen that is the search already. */
export function NoLeaseCard({ onFind }: { onFind?: () => void }): ReactElement {
  const { t } = useTranslation('home')
  const navigation = useNavigation()
  return (
    <Card variant="filled" padding="none" className="flex-row items-center gap-2.5 py-2 pl-4 pr-2">
      <Icon name="key-outline" size={20} />
      <Text variant="label" className="flex-1">
        {t('lease.none')}
      </Text>
      <Button
        size="small"
        label={t('lease.find')}
        onPress={onFind ?? (() => navigation.navigate('UnitSearch'))}
      />
    </Card>
  )
}
