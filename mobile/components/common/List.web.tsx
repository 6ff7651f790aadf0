import { type ReactElement, useRef } from 'react'
import { FlatList } from 'react-native'

import { type ListProps, useListProps } from './listProps'
import { useScrollAfterCover } from './useScrollAfterCover'

/** On the web, FlashList mounts every row and loses its place once another screen covers it. */
export function List<Item>(props: ListProps<Item>): ReactElement {
  const list = useRef<FlatList<Item>>(null)
  const onLayout = useScrollAfterCover(list)
  return <FlatList ref={list} onLayout={onLayout} tabIndex={0} {...useListProps(props)} />
}
