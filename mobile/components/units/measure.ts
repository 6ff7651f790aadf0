import { useState } from 'react'
import { type LayoutChangeEvent, useWindowDimensions } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'

import { PHONE_WIDTH } from '@/constants/theme'

/** Below this, a card and the feed leave out what would be cut short. */
export const NARROW_WIDTH = 360

/** Known before the first layout, so pictures take their room at once and nothing jumps. */
export function useColumnWidth(): number {
  return Math.min(useWindowDimensions().width, PHONE_WIDTH)
}

export interface Size {
  width: number
  height: number
}

/** The photo at the top of a home's page, which runs under the status bar. */
export function useHeroSize(): Size {
  const width = useColumnWidth()
  return { width, height: Math.round(width * 0.8) + useSafeAreaInsets().top }
}

/** A view's last real size. On the web, a screen that another covers reports zero. */
export function useSize(): [Size | null, (event: LayoutChangeEvent) => void] {
  const [size, setSize] = useState<Size | null>(null)
  return [
    size,
    ({ nativeEvent: { layout } }) => {
      const { width, height } = layout
      if (width > 0 && (width !== size?.width || height !== size.height)) setSize({ width, height })
    }
  ]
}
