import type { Bill, BillSummary } from '@qiju/core/api/bills'
import { formatMoney } from '@qiju/core/money'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Button } from '@/components/common/Button'
import { Card } from '@/components/common/Card'
import { Icon } from '@/components/common/Icon'
import { ListRow } from '@/components/common/ListRow'
import { Money } from '@/components/common/Money'
import { Skeleton } from '@/components/common/Skeleton'
import { StatusBadge } from '@/components/common/StatusBadge'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useBillSummary } from '@/hooks/bills'

import { BillStatusBadge } from './BillStatusBadge'
import { isLate } from './looks'
import { HeldNote } from './Total'
import { useBillWording } from './wording'

function NextBill({ bill }: { bill: Bill }): ReactElement {
  const { t } = useTranslation('bills')
  const navigation = useNavigation()
  const wording = useBillWording()
  const isPaying = bill.status === 'paying'
  const action = t(isPaying ? 'home.view' : 'home.pay')
  const [name, amount] = [wording.name(bill), formatMoney(bill.amountCents)]
  return (
    <View className="flex-row items-center gap-3 border-t border-line py-3">
      <View className="flex-1 gap-0.5">
        <Text variant="label" numberOfLines={2}>
          {name} {amount}
        </Text>
        {isPaying ? (
          <BillStatusBadge bill={bill} />
        ) : (
          <Text variant="small" tone={isLate(bill) ? 'danger' : 'muted'}>
            {wording.when(bill)}
          </Text>
        )}
      </View>
      <Button
        size="small"
        variant={isPaying ? 'secondary' : 'primary'}
        className="min-w-20"
        label={action}
        aria-label={t('home.open', { action, name, amount })}
        onPress={() => navigation.navigate('BillDetail', { billId: bill.id })}
      />
    </View>
  )
}

function Owed({ summary: { unpaid, overdue } }: { summary: BillSummary }): ReactElement {
  const { t } = useTranslation('bills')
  const navigation = useNavigation()
  const tab = unpaid.count > 0 ? 'unpaid' : 'overdue'
  return (
    <Touchable
      className="flex-row items-center gap-2 py-3"
      onPress={() => navigation.navigate('Tabs', { screen: 'Bills', params: { tab } })}>
      <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-3 gap-y-1">
        <View className="shrink">
          <Text variant="small" tone="muted">
            {t('home.title')} · {t('count', { count: unpaid.count + overdue.count })}
          </Text>
          <Money cents={unpaid.totalCents + overdue.totalCents} variant="title" tone="accent" />
          <HeldNote cents={unpaid.heldCents + overdue.heldCents} />
        </View>
        {overdue.count > 0 && (
          <StatusBadge tone="danger" label={t('overdueCount', { count: overdue.count })} />
        )}
      </View>
      <Icon name="chevron-forward" size={18} tone="muted" />
    </Touchable>
  )
}

/** Home's total of what is owed. Its button is the first of the two taps to the wallet. */
export function AmountDueCard(): ReactElement {
  const { t } = useTranslation(['bills', 'common'])
  const navigation = useNavigation()
  const { data: summary, fetchStatus, refetch } = useBillSummary()

  if (!summary && fetchStatus === 'fetching') return <Skeleton className="h-36" />
  return (
    <Card padding="rows">
      {!summary && (
        <ListRow
          icon="receipt-outline"
          title={t('home.failed')}
          subtitle={t(fetchStatus === 'paused' ? 'common:errors.offline' : 'common:actions.retry')}
          onPress={refetch}
        />
      )}
      {summary?.next === null && (
        <ListRow
          icon="checkmark"
          iconTone="success"
          title={t('home.settled')}
          subtitle={t('home.settledHint')}
          onPress={() => navigation.navigate('RentSchedule')}
        />
      )}
      {summary?.next && (
        <>
          <Owed summary={summary} />
          <NextBill bill={summary.next} />
        </>
      )}
    </Card>
  )
}
