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
  // The feed's caption has a fixed room.
  const scaling = onPhoto && { maxFontSizeMultiplier: 1.2 }
  return (
    <Text {...scaling} variant={variant} bold tone={onPhoto ? 'white' : 'accent'}>
      {formatMoney(cents)}
      <Text {...scaling} variant="caption" tone={onPhoto ? 'white' : 'muted'}>
        {t('perMonth')}
      </Text>
    </Text>
  )
}
