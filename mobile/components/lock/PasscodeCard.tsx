import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { ActivityIndicator, View } from 'react-native'

import { Card } from '@/components/common/Card'
import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { useColors } from '@/constants/theme'
import { useLease } from '@/hooks/lease'
import type { PasscodeFlow } from '@/hooks/lock'
import { useOnline } from '@/lib/online'

const MASK = '••••••'

/** The code, masked until the card is tapped. */
export function PasscodeCard({ flow }: { flow: PasscodeFlow }): ReactElement {
  const { t } = useTranslation(['access', 'common'])
  const { data: lease } = useLease()
  const online = useOnline()
  const colors = useColors()
  const { code, busyWith } = flow
  const showHint = online ? t('lock.show') : t('common:errors.offline')
  const hint = code ? t('lock.hide') : showHint
  const showIcon = online ? 'eye-outline' : 'cloud-offline-outline'
  const toggle = code ? flow.close : () => flow.start('reveal')

  return (
    <Card
      variant="hero"
      padding="none"
      className="items-center gap-4 px-4 py-8"
      aria-label={code ? `${[...code].join(' ')}, ${hint}` : hint}
      onPress={code || (online && !busyWith) ? toggle : undefined}>
      <Text variant="label" tone="on-hero" className="text-center">
        {lease ? `${lease.building.name} ${lease.unit.number}` : t('lock.passcode')}
      </Text>
      <Text
        variant="display"
        tone="white"
        maxFontSizeMultiplier={1.2}
        className="pl-3 tracking-[12px]">
        {code ?? MASK}
      </Text>
      <View className="flex-row items-center gap-2">
        {busyWith ? (
          <ActivityIndicator aria-hidden color={colors.white} />
        ) : (
          <Icon name={code ? 'eye-off-outline' : showIcon} size={20} tone="white" />
        )}
        <Text variant="label" tone="white" className="shrink">
          {hint}
        </Text>
      </View>
    </Card>
  )
}
