import type { ReactElement } from 'react'
import { View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'

import { BackButton } from '@/components/common/Header'
import { Screen } from '@/components/common/Screen'
import { Skeleton, Spinner } from '@/components/common/Skeleton'

import { useHeroSize } from '../measure'

export function DetailSkeleton(): ReactElement {
  const { top } = useSafeAreaInsets()
  return (
    <Screen bleed scroll={false}>
      <View className="bg-fill px-3" style={{ ...useHeroSize(), paddingTop: top + 12 }}>
        <BackButton variant="photo" />
      </View>
      <View className="gap-4 p-5">
        <Skeleton className="h-14 w-4/5" />
        <Skeleton className="h-10 w-1/2" />
        <Skeleton className="h-24" />
        <Spinner />
      </View>
    </Screen>
  )
}
