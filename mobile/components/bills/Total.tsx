import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Money } from '@/components/common/Money'
import { Text, type Tone } from '@/components/common/Text'

/** Money that a provider has still counts in a total until it is settled, which needs saying. */
export function HeldNote({ cents }: { cents: number }): ReactElement | null {
  const { t } = useTranslation('bills')
  return cents > 0 ? (
    <Text variant="small" tone="info">
      {t('totals.held', { amount: formatMoney(cents) })}
    </Text>
  ) : null
}

interface TotalProps {
  label: string
  cents: number
  heldCents: number
  tone?: Tone
}

export function Total({ label, cents, heldCents, tone }: TotalProps): ReactElement {
  return (
    <View accessible>
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Money cents={cents} variant="display" tone={tone} maxFontSizeMultiplier={1.3} />
      <HeldNote cents={heldCents} />
    </View>
  )
}
