import { type PropsWithChildren, type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Chip } from '@/components/common/Chip'
import { Text } from '@/components/common/Text'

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
          return (
            <Chip
              key={option.value}
              label={option.label}
              count={option.count}
              selected={selected}
              disabled={option.count === 0 && !selected}
              onPress={() => onToggle(option, !selected)}
            />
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
