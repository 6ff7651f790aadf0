import type { ReactElement } from 'react'
import { View } from 'react-native'

import { GUTTER } from '@/constants/theme'
import { useBottomClearance } from '@/hooks/insets'
import { usePullToRefresh } from '@/hooks/refresh'

import { Spinner } from './Skeleton'

export interface ListProps<Item> {
  data: readonly Item[]
  renderItem: (info: { item: Item; index: number }) => ReactElement | null
  keyExtractor: (item: Item, index: number) => string
  header?: ReactElement | null
  footer?: ReactElement | null
  empty?: ReactElement | null
  /** Pull to refresh. */
  onRefresh?: () => unknown
  onEndReached?: () => void
  loadingMore?: boolean
  /** Anything outside `data` that the rows show. */
  extraData?: unknown
  /** False takes away the side margins and the gaps between rows. */
  padded?: boolean
  testID?: string
}

const Gap = (): ReactElement => <View className="h-3" />

type PassedThrough = 'data' | 'renderItem' | 'keyExtractor'

/** What the List twins both hand to the list underneath. */
export function useListProps<Item>({
  header,
  footer,
  empty,
  onRefresh,
  loadingMore = false,
  padded = true,
  ...passed
}: ListProps<Item>): Pick<ListProps<Item>, PassedThrough> {
  const paddingBottom = useBottomClearance() + GUTTER
  const common = {
    ...usePullToRefresh(onRefresh),
    ListHeaderComponent: header,
    ListFooterComponent: loadingMore ? <Spinner /> : footer,
    ListEmptyComponent: empty,
    ItemSeparatorComponent: padded ? Gap : undefined,
    onEndReachedThreshold: 1,
    keyboardShouldPersistTaps: 'handled',
    contentContainerStyle: { flexGrow: 1, paddingHorizontal: padded ? GUTTER : 0, paddingBottom }
  }
  return { ...common, ...passed }
}
