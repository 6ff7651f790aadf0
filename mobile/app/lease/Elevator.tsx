import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { Card } from '@/components/common/Card'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { Skeleton } from '@/components/common/Skeleton'
import { Text } from '@/components/common/Text'
import { ElevatorQr } from '@/components/elevator/ElevatorQr'
import { NotMovedIn } from '@/components/home/NotMovedIn'
import { useElevatorCode } from '@/hooks/elevator'
import { useLease } from '@/hooks/lease'
import { hasCode } from '@/lib/errors'

export default function Elevator(): ReactElement {
  const { t } = useTranslation('access')
  const { data: lease } = useLease()
  const { query, payload, secondsToRefresh: seconds } = useElevatorCode()
  const { error, fetchStatus, refetch } = query

  return (
    <Screen title={t('elevator.title')} onRefresh={refetch}>
      {hasCode(error, 'no_active_lease') ? (
        <NotMovedIn />
      ) : (
        <QueryView
          query={{ data: payload, error, fetchStatus, refetch }}
          skeleton={<Skeleton className="h-96" />}>
          {(code) => (
            <>
              <Card variant="hero" padding="none" className="items-center gap-5 px-4 py-7">
                {lease && (
                  <Text variant="label" tone="on-hero" className="text-center">
                    {lease.building.name} {lease.unit.number}
                  </Text>
                )}
                <ElevatorQr payload={code} />
                <Text bold tone="white" role="timer">
                  {seconds > 0 ? t('elevator.refreshesIn', { seconds }) : t('elevator.refreshing')}
                </Text>
              </Card>
              <Text variant="small" tone="muted" className="text-center">
                {t('elevator.hint')}
              </Text>
            </>
          )}
        </QueryView>
      )}
    </Screen>
  )
}
