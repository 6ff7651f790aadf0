import { addDays, addMonths, type Day, dayOf, daysBetween, firstOfMonth } from '@qiju/core/calendar'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { IconButton } from '@/components/common/IconButton'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useFormat } from '@/lib/format'

const A_MONDAY = '2024-01-01'
const WEEK = [0, 1, 2, 3, 4, 5, 6]
/** Every month gets the room of the longest, so that the arrows stay under the finger. */
const WEEKS = 6

interface CalendarProps {
  value: Day | undefined
  onChange: (day: Day) => void
}

/** A month at a time, from today on. */
export function Calendar({ value, onChange }: CalendarProps): ReactElement {
  const { t } = useTranslation('units')
  const format = useFormat()
  const [today] = useState(() => dayOf(new Date()))
  const [month, setMonth] = useState(firstOfMonth(value && value > today ? value : today))
  const blanks = daysBetween(A_MONDAY, month) % 7
  return (
    <View>
      <View className="flex-row items-center justify-between">
        <IconButton
          icon="chevron-back"
          label={t('filters.earlierMonth')}
          disabled={month <= today}
          onPress={() => setMonth(addMonths(month, -1))}
        />
        <Text variant="label">{format.month(month)}</Text>
        <IconButton
          icon="chevron-forward"
          label={t('filters.laterMonth')}
          onPress={() => setMonth(addMonths(month, 1))}
        />
      </View>
      <View aria-hidden className="flex-row pb-1">
        {WEEK.map((weekday) => (
          <Text key={weekday} variant="caption" tone="muted" className="flex-1 text-center">
            {format.weekday(addDays(A_MONDAY, weekday))}
          </Text>
        ))}
      </View>
      {Array.from({ length: WEEKS }, (_, week) => (
        <View key={week} className="min-h-11 flex-row">
          {WEEK.map((weekday) => {
            const day = addDays(month, week * 7 + weekday - blanks)
            if (firstOfMonth(day) !== month) return <View key={day} className="flex-1" />
            return (
              <Touchable
                key={day}
                aria-label={format.day(day)}
                disabled={day < today}
                onPress={() => onChange(day)}
                className={`min-h-11 flex-1 items-center justify-center rounded-2xl ${day === value ? 'bg-ink' : 'bg-transparent'} ${day < today ? 'opacity-30' : 'opacity-100'}`}>
                <Text variant="small" bold={day === today} tone={day === value ? 'on-ink' : 'ink'}>
                  {Number(day.slice(8))}
                </Text>
              </Touchable>
            )
          })}
        </View>
      ))}
    </View>
  )
}
