import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Text } from './Text'
import { Touchable } from './Touchable'

export interface Slot {
  value: string
  label: string
  /** A second line, such as "2 left". */
  note?: string
  disabled?: boolean
}

interface SlotGridProps {
  slots: readonly Slot[]
  value: string | null
  onChange: (value: string) => void
  columns?: number
}

export function SlotGrid({ slots, value, onChange, columns = 4 }: SlotGridProps): ReactElement {
  const { t } = useTranslation()
  return (
    <View role="radiogroup" aria-label={t('days.time')} className="-m-1 flex-row flex-wrap">
      {slots.map((slot) => {
        const selected = slot.value === value
        return (
          <View key={slot.value} className="p-1" style={{ width: `${100 / columns}%` }}>
            <Touchable
              role="radio"
              aria-checked={selected}
              aria-label={[slot.label, slot.note].filter(Boolean).join(', ')}
              disabled={slot.disabled}
              onPress={() => onChange(slot.value)}
              className={`min-h-11 grow items-center justify-center rounded-xl px-1 py-2 ${selected ? 'bg-ink' : 'bg-fill'}`}>
              <Text
                variant="label"
                tone={selected ? 'on-ink' : 'ink'}
                className={`text-center ${slot.disabled ? 'opacity-30' : 'opacity-100'}`}>
                {slot.label}
              </Text>
              {Boolean(slot.note) && (
                <Text
                  variant="caption"
                  tone={selected ? 'on-ink' : 'muted'}
                  className="text-center">
                  {slot.note}
                </Text>
              )}
            </Touchable>
          </View>
        )
      })}
    </View>
  )
}
