import type { UnitFacets } from '@qiju/core/api/units'
import { type Day, dayOf } from '@qiju/core/calendar'
import { moveInDays } from '@qiju/core/search'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Chip } from '@/components/common/Chip'
import { useFormat } from '@/lib/format'

import { Field } from './Options'

interface MoveInFieldProps {
  value: Day | undefined
  counts: UnitFacets['moveIns'] | undefined
  onChange: (day: Day | undefined) => void
  onOpenCalendar: () => void
}

export function MoveInField({
  value,
  counts,
  onChange,
  onOpenCalendar
}: MoveInFieldProps): ReactElement {
  const { t } = useTranslation('units')
  const format = useFormat()
  const [[today, inTwoWeeks, inAMonth]] = useState(() => moveInDays(dayOf(new Date())))
  const shortcuts = [
    { day: today, label: t('filters.today') },
    { day: inTwoWeeks, label: t('filters.inTwoWeeks') },
    { day: inAMonth, label: t('filters.inAMonth') }
  ]
  const ownDay = shortcuts.some(({ day }) => day === value) ? undefined : value
  return (
    <Field
      title={t('filters.moveIn')}
      value={value ? t('filters.moveInBy', { day: format.shortDay(value) }) : t('filters.any')}>
      <View className="flex-row flex-wrap gap-2">
        {shortcuts.map(({ day, label }) => (
          <Chip
            key={day}
            label={label}
            count={counts?.find((option) => option.value === day)?.count}
            selected={day === value}
            onPress={() => onChange(day === value ? undefined : day)}
          />
        ))}
        <Chip
          role="button"
          icon="calendar-outline"
          label={ownDay ? format.shortDay(ownDay) : t('filters.pickDay')}
          selected={ownDay !== undefined}
          onPress={onOpenCalendar}
        />
      </View>
    </Field>
  )
}
