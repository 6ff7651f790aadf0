import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'

import { AmountDueCard } from '@/components/bills/AmountDueCard'
import { Card } from '@/components/common/Card'
import { ListRow } from '@/components/common/ListRow'
import { QueryView } from '@/components/common/QueryView'
import { Screen } from '@/components/common/Screen'
import { Skeleton } from '@/components/common/Skeleton'
import { TileGrid } from '@/components/common/TileGrid'
import { IssuedContractCard } from '@/components/contract/IssuedContractCard'
import { NextEventCard } from '@/components/events/NextEventCard'
import { InvitationCard } from '@/components/occupants/InvitationCard'
import { useLease } from '@/hooks/lease'
import { usePasscodeInfo } from '@/hooks/lock'
import { refreshAll } from '@/lib/queryClient'
import { seesBills, useUser } from '@/lib/session'

import { LeaseCard } from './LeaseCard'
import { NoLeaseCard } from './NoLeaseCard'
import { NoticesButton } from './NoticesButton'
import { useServiceTile } from './serviceTiles'

/** A longer name would wrap the title. */
const LONGEST_GREETED = 8

export function ResidentHome(): ReactElement {
  const { t } = useTranslation('home')
  const user = useUser()
  const name = user && user.name.length <= LONGEST_GREETED ? user.name : ''
  const leaseQuery = useLease()
  // Fetched from Home, so that the dates are there offline without a visit to Smart lock.
  usePasscodeInfo()
  const tile = useServiceTile()
  const { tone, ...repair } = tile('newRepair')

  return (
    <Screen
      title={name ? t('greeting', { name }) : t('greetingUnnamed')}
      action={<NoticesButton />}
      onRefresh={refreshAll}>
      <IssuedContractCard />
      <InvitationCard />
      <QueryView query={leaseQuery} skeleton={<Skeleton className="h-44" />}>
        {(lease) => (lease ? <LeaseCard lease={lease} /> : <NoLeaseCard />)}
      </QueryView>
      {seesBills(user) && <AmountDueCard />}
      {leaseQuery.data !== null && (
        <>
          <TileGrid tiles={[tile('lock'), tile('elevator')]} />
          <Card padding="rows">
            <ListRow {...repair} iconTone={tone} />
          </Card>
          <NextEventCard />
        </>
      )}
    </Screen>
  )
}
