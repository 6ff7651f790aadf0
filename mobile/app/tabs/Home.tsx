import type { ReactElement } from 'react'
import { View } from 'react-native'

import { AmountDueCard } from '@/components/bills/AmountDueCard'
import { IssuedContractCard } from '@/components/contract/IssuedContractCard'
import { NoLeaseCard } from '@/components/home/NoLeaseCard'
import { ResidentHome } from '@/components/home/ResidentHome'
import { InvitationCard } from '@/components/occupants/InvitationCard'
import { UnitBrowser } from '@/components/units/UnitBrowser'
import { isResident, seesBills, useUser } from '@/lib/session'

export default function Home(): ReactElement {
  const user = useUser()
  if (isResident(user)) return <ResidentHome />

  const header = (openFilters: () => void): ReactElement => (
    <View className="gap-3">
      {user && <IssuedContractCard />}
      {user && <InvitationCard />}
      {seesBills(user) && <AmountDueCard />}
      <NoLeaseCard onFind={openFilters} />
    </View>
  )
  return <UnitBrowser header={header} />
}
