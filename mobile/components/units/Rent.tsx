import { formatMoney } from '@qiju/core/money'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Text, type TextVariant } from '@/components/common/Text'

interface RentProps {
  cents: number
  variant?: TextVariant
  onPhoto?: boolean
}

export function Rent({ cents, variant = 'heading', onPhoto = false }: RentProps): ReactElement {
  const { t } = useTranslation()
  // Larger text would break the line in the middle of the amount or the word.
  return (
    <Text
      maxFontSizeMultiplier={onPhoto ? 1.2 : 1.3}
      variant={variant}
      bold
      tone={onPhoto ? 'white' : 'accent'}>
      {formatMoney(cents)}
      <Text maxFontSizeMultiplier={1} variant="caption" tone={onPhoto ? 'white' : 'muted'}>
        {t('perMonth')}
      </Text>
    </Text>
  )
}
