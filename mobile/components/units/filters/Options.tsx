import { type PropsWithChildren, type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Chip } from '@/components/common/Chip'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'

interface FieldProps extends PropsWithChildren {
  title: string
  value?: string
}

export function Field({ title, value, children }: FieldProps): ReactElement {
  return (
    <View className="gap-3 pb-2">
      <View className="flex-row flex-wrap items-center justify-between gap-x-3">
        <Text bold>{title}</Text>
        {value !== undefined && (
          <Text variant="small" tone="muted">
            {value}
          </Text>
        )}
      </View>
      {children}
    </View>
  )
}

export interface Option<Value> {
  value: Value
  label: string
  /** Unknown until the counts have loaded. */
  count?: number
}

interface OptionsProps<Value> {
  title: string
  options: Option<Value>[]
  chosen: readonly (Value | undefined)[]
  onToggle: (option: Option<Value>, selected: boolean) => void
}

const FIRST_SHOWN = 14
const MORE_SHOWN = 40

/** Chips that say how many homes each would find. One that would find none cannot be chosen. */
export function Options<Value extends string>({
  title,
  options,
  chosen,
  onToggle
}: OptionsProps<Value>): ReactElement | null {
  const { t } = useTranslation('units')
  const [limit, setLimit] = useState(FIRST_SHOWN)
  if (options.length === 0) return null
  const shown = options.filter(({ value }, at) => at < limit || chosen.includes(value))
  return (
    <Field title={title}>
      <View role="group" aria-label={title} className="flex-row flex-wrap gap-2">
        {shown.map((option) => {
          const selected = chosen.includes(option.value)
          const disabled = option.count === 0 && !selected
          return (
            <Touchable
              key={option.value}
              role="checkbox"
              aria-checked={selected}
              disabled={disabled}
              onPress={() => onToggle(option, !selected)}
              className={`min-h-11 max-w-full flex-row items-center gap-1.5 rounded-3xl px-4 py-1.5 ${selected ? 'bg-ink' : 'bg-fill'} ${disabled ? 'opacity-40' : 'opacity-100'}`}>
              <Text variant="small" tone={selected ? 'on-ink' : 'ink'} className="shrink">
                {option.label}
              </Text>
              {/* A steady width, so that chips do not move under the finger as counts change. */}
              {option.count !== undefined && (
                <Text
                  variant="caption"
                  tone={selected ? 'on-ink' : 'muted'}
                  className="min-w-4 text-center">
                  {option.count}
                </Text>
              )}
            </Touchable>
          )
        })}
        {shown.length < options.length && (
          <Chip
            role="button"
            icon="add"
            label={t('filters.more', { count: options.length - shown.length })}
            onPress={() => setLimit(limit + MORE_SHOWN)}
          />
        )}
      </View>
    </Field>
  )
}
