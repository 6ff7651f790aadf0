import type { BillTab } from '@qiju/core/bills'
import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { Empty } from '@/components/common/Empty'
import { Icon } from '@/components/common/Icon'
import { List } from '@/components/common/List'
import { ListRow } from '@/components/common/ListRow'
import { Money } from '@/components/common/Money'
import { QueryView } from '@/components/common/QueryView'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useBills, useBillSummary } from '@/hooks/bills'
import { invalidate } from '@/lib/queryClient'

import { BillRow } from './BillRow'
import { Total } from './Total'

const LOOKS = {
  unpaid: { tone: 'accent', icon: 'calendar-clear-outline' },
  paid: { tone: 'ink', icon: 'receipt-outline' },
  overdue: { tone: 'danger', icon: 'checkmark-done-outline' }
} as const

interface BillListProps {
  tab: BillTab
  onShowOverdue: () => void
}

export function BillList({ tab, onShowOverdue }: BillListProps): ReactElement {
  const { t } = useTranslation('bills')
  const navigation = useNavigation()
  const query = useBills(tab)
  const bills = query.data?.pages.flatMap((page) => page.items) ?? []
  const summary = useBillSummary().data
  const total = summary?.[tab]
  const overdue = tab === 'unpaid' && summary?.overdue.count ? summary.overdue : null

  const header = (
    <View className="gap-4 pb-4 pt-5">
      {overdue && (
        <Touchable
          className="min-h-12 flex-row items-center gap-2 rounded-2xl bg-danger-soft px-4 py-3"
          onPress={onShowOverdue}>
          <Icon name="alert-circle" size={20} tone="danger" />
          <View className="flex-1 flex-row flex-wrap justify-between gap-x-3">
            <Text variant="label" tone="danger">
              {t('overdueCount', { count: overdue.count })}
            </Text>
            <Money cents={overdue.totalCents} variant="label" tone="danger" />
          </View>
          <Icon name="chevron-forward" size={18} tone="danger" />
        </Touchable>
      )}
      {total && total.count > 0 && (
        <Total
          label={`${t(`totals.${tab}`)} · ${t('count', { count: total.count })}`}
          cents={total.totalCents}
          heldCents={total.heldCents}
          tone={LOOKS[tab].tone}
        />
      )}
    </View>
  )
  const schedule = (
    <Card variant="filled" padding="rows" className="mt-4">
      <ListRow
        icon="calendar-outline"
        title={t('schedule.title')}
        subtitle={t('schedule.hint')}
        onPress={() => navigation.navigate('RentSchedule')}
      />
    </Card>
  )
  const empty = (
    <QueryView query={query}>
      {() => (
        <Empty
          icon={LOOKS[tab].icon}
          title={t(`empty.${tab}.title`)}
          message={t(`empty.${tab}.message`)}
        />
      )}
    </QueryView>
  )

  return (
    <List
      data={bills}
      keyExtractor={(bill) => bill.id}
      renderItem={({ item }) => <BillRow bill={item} />}
      header={header}
      empty={empty}
      footer={tab === 'unpaid' && query.data ? schedule : null}
      onRefresh={() => invalidate('bills')}
      onEndReached={() => {
        if (query.hasNextPage && !query.isFetching) void query.fetchNextPage()
      }}
      loadingMore={query.isFetchingNextPage}
    />
  )
}
