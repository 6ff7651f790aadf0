import { type Channel, CHANNELS } from '@qiju/core/model'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'

import { WalletLogo } from './WalletLogo'

interface ChannelPickerProps {
  value: Channel
  onChange: (channel: Channel) => void
  disabled: boolean
}

export function ChannelPicker({ value, onChange, disabled }: ChannelPickerProps): ReactElement {
  const { t } = useTranslation('payments')
  return (
    <View role="radiogroup" aria-label={t('choose')} className="flex-row gap-2">
      {CHANNELS.map((channel) => {
        const checked = channel === value
        return (
          <Touchable
            key={channel}
            role="radio"
            aria-checked={checked}
            aria-label={t(`channels.${channel}`)}
            disabled={disabled}
            onPress={() => onChange(channel)}
            className={`min-h-12 flex-1 flex-row items-center justify-center gap-1.5 rounded-2xl border-2 px-2 py-1 ${checked ? 'border-ink' : 'border-line'}`}>
            <WalletLogo channel={channel} />
            <Text variant="label" className="shrink">
              {t(`channels.${channel}`)}
            </Text>
            {checked && (
              <View className="absolute -right-1.5 -top-2 rounded-full bg-page">
                <Icon name="checkmark-circle" size={20} />
              </View>
            )}
          </Touchable>
        )
      })}
    </View>
  )
}
