import { formatPhone } from '@qiju/core/phone'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { dial } from '@/lib/dial'

import { IconButton } from './IconButton'

export function CallButton({ phone }: { phone: string }): ReactElement {
  const { t } = useTranslation()
  const number = formatPhone(phone)
  return (
    <IconButton
      icon="call-outline"
      variant="filled"
      label={t('actions.call', { phone: number })}
      onPress={() => dial(number)}
    />
  )
}
