import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Money } from '@/components/common/Money'
import { Text, type Tone } from '@/components/common/Text'

interface TotalProps {
  label: string
  cents: number
  /** Those of its items whose money the provider has, which still count until they are settled. */
  held: { amountCents: number }[]
  tone?: Tone
}

export function Total({ label, cents, held, tone }: TotalProps): ReactElement {
  const { t } = useTranslation('bills')
  const heldCents = held.reduce((sum, { amountCents }) => sum + amountCents, 0)
  return (
    <View accessible>
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Money cents={cents} variant="display" tone={tone} maxFontSizeMultiplier={1.3} />
      {heldCents > 0 && (
        <Text variant="small" tone="info">
          {t('totals.held', { amount: formatMoney(heldCents) })}
        </Text>
      )}
    </View>
  )
}
