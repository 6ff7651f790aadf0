import type { UnitSummary } from '@qiju/core/api/units'
import { useScrollToTop } from '@react-navigation/native'
import { type ReactElement, useCallback, useRef } from 'react'
import { FlatList, View } from 'react-native'

import { useScrollAfterCover } from '@/components/common/useScrollAfterCover'

import { useMousePaging } from '../photos/mouse'
import { type ResultListProps, useResultListProps } from './resultListProps'

const NO_SCROLLER = { current: null }

/**
 * A FlatList, as in the kit's List. Rows of one known height let it open at any row without
 * measuring. The small window also bounds how many pictures the first screen fetches.
 */
export function ResultList(props: ResultListProps): ReactElement {
  const { rowHeight, paged = false, header } = props
  const list = useRef<FlatList<UnitSummary>>(null)
  const headerHeight = useRef(0)
  const onLayout = useScrollAfterCover(list)
  useScrollToTop(list)
  useMousePaging(paged ? list : NO_SCROLLER, 'y')

  // Zero while another screen covers this one.
  const measure = useCallback((height?: number) => {
    if (height) headerHeight.current = height
  }, [])
  // A layout event would come after the list has already opened at its row.
  const measureAtOnce = useCallback(
    (view: unknown) => measure((view as HTMLElement | null)?.offsetHeight),
    [measure]
  )
  const measuredHeader = header && (
    <View ref={measureAtOnce} onLayout={({ nativeEvent }) => measure(nativeEvent.layout.height)}>
      {header}
    </View>
  )
  return (
    <FlatList
      {...useResultListProps(props)}
      ref={list}
      onLayout={onLayout}
      tabIndex={0}
      ListHeaderComponent={measuredHeader}
      getItemLayout={(_, index) => ({
        index,
        length: rowHeight,
        offset: headerHeight.current + index * rowHeight
      })}
      initialNumToRender={paged ? 1 : 3}
      maxToRenderPerBatch={2}
      windowSize={3}
      // `pagingEnabled` would also stop on the spacers that stand for unmounted rows.
      className={paged ? 'select-none snap-y snap-mandatory' : undefined}
    />
  )
}
