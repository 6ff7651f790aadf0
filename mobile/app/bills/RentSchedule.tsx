import { sumAmounts } from '@qiju/core/money'
import { isOwed } from '@qiju/core/payments'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { ScheduleRow } from '@/components/bills/ScheduleRow'
import { Total } from '@/components/bills/Total'
import { Callout } from '@/components/common/Callout'
import { Empty } from '@/components/common/Empty'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { useRentSchedule } from '@/hooks/bills'

export default function RentSchedule(): ReactElement {
  const { t } = useTranslation('bills')
  const query = useRentSchedule()
  return (
    <Screen title={t('schedule.title')} onRefresh={query.refetch}>
      <QueryView query={query}>
        {({ items }) => {
          const coming = items.filter(({ bill }) => !bill || isOwed(bill.status))
          if (coming.length === 0) {
            return (
              <Empty
                icon="calendar-outline"
                title={t('schedule.empty.title')}
                message={t('schedule.empty.message')}
              />
            )
          }
          return (
            <>
              <Total
                label={`${t('schedule.remaining')} · ${t('schedule.count', { count: coming.length })}`}
                cents={sumAmounts(coming)}
                heldCents={sumAmounts(coming.filter(({ bill }) => bill?.providerHasMoney))}
              />
              <View>
                {coming.map((rent, index) => (
                  <ScheduleRow
                    key={`${rent.contractId} ${rent.periodStart}`}
                    rent={rent}
                    isLast={index === coming.length - 1}
                  />
                ))}
              </View>
              <Callout message={t('schedule.utilities')} />
            </>
          )
        }}
      </QueryView>
    </Screen>
  )
}
