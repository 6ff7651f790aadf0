import type { Bill } from '@qiju/core/api/bills'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { IconDisc } from '@/components/common/IconDisc'
import { Money } from '@/components/common/Money'
import { Text } from '@/components/common/Text'

import { BillStatusBadge } from './BillStatusBadge'
import { BILL_ICONS, isLate } from './looks'
import { useBillWording } from './wording'

export function BillRow({ bill }: { bill: Bill }): ReactElement {
  const { t } = useTranslation('bills')
  const navigation = useNavigation()
  const wording = useBillWording()
  return (
    <Card
      className="flex-row gap-3"
      onPress={() => navigation.navigate('BillDetail', { billId: bill.id })}>
      <IconDisc icon={BILL_ICONS[bill.type]} />
      <View className="flex-1">
        <View className="flex-row flex-wrap justify-between gap-x-3">
          <Text bold>{t(`types.${bill.type}`)}</Text>
          <Money cents={bill.amountCents} />
        </View>
        <Text variant="small" tone="muted" numberOfLines={2}>
          {bill.note || wording.period(bill)}
        </Text>
        <View className="flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1 pt-2">
          <Text variant="small" tone={isLate(bill) ? 'danger' : 'ink'}>
            {wording.when(bill)}
          </Text>
          <BillStatusBadge bill={bill} />
        </View>
      </View>
    </Card>
  )
}
