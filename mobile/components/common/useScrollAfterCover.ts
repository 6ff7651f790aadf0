import { type RefObject, useRef } from 'react'
import type { FlatList, LayoutChangeEvent } from 'react-native'

/**
 * A web list's `onLayout`. The end of a scroll is reported 100 ms late, and a list that another
 * screen has covered by then reads an offset of 0. It would come back blank, drawing its first rows.
 */
export function useScrollAfterCover<Item>(
  list: RefObject<FlatList<Item> | null>
): (event: LayoutChangeEvent) => void {
  const wasCovered = useRef(false)
  return ({ nativeEvent: { layout } }) => {
    const isCovered = layout.height === 0
    if (wasCovered.current && !isCovered) {
      const scroller: HTMLElement | undefined = list.current?.getScrollableNode()
      scroller?.dispatchEvent(new Event('scroll'))
    }
    wasCovered.current = isCovered
  }
}
