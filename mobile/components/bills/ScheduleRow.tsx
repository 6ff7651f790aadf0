import type { ScheduledRent } from '@qiju/core/api/bills'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Money } from '@/components/common/Money'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useFormat } from '@/lib/format'

import { BillStatusBadge } from './BillStatusBadge'
import { useBillWording } from './wording'

interface ScheduleRowProps {
  rent: ScheduledRent
  isLast: boolean
}

/** A stop on the lease's timeline. One that has been billed opens its bill. */
export function ScheduleRow({ rent, isLast }: ScheduleRowProps): ReactElement {
  const { t } = useTranslation('bills')
  const navigation = useNavigation()
  const format = useFormat()
  const wording = useBillWording()
  const { bill, partMonth } = rent

  const content = (
    <View className="flex-row gap-4">
      <View className="items-center gap-1.5 pt-1.5">
        <View
          className={`h-3 w-3 rounded-full ${bill ? 'bg-accent' : 'border-2 border-outline'}`}
        />
        {!isLast && <View className="w-px flex-1 bg-line" />}
      </View>
      <View className={`flex-1 gap-0.5 ${isLast ? 'pb-1' : 'pb-5'}`}>
        <View className="flex-row flex-wrap justify-between gap-x-3">
          <Text bold>{format.day(rent.dueDate)}</Text>
          <Money cents={rent.amountCents} />
        </View>
        <View className="flex-row flex-wrap items-center justify-between gap-x-3">
          <Text variant="small" tone="muted">
            {wording.period(rent)}
          </Text>
          {bill ? (
            <BillStatusBadge bill={bill} />
          ) : (
            <Text variant="small" tone="muted">
              {t('schedule.billedOn', { day: format.shortDay(rent.billedOn) })}
            </Text>
          )}
        </View>
        {partMonth && (
          <Text variant="small" tone="muted">
            {t('schedule.partMonth', partMonth)}
          </Text>
        )}
      </View>
    </View>
  )
  if (!bill) return content
  return (
    <Touchable onPress={() => navigation.navigate('BillDetail', { billId: bill.id })}>
      {content}
    </Touchable>
  )
}
