import { type ReactElement, useRef } from 'react'
import { type GestureResponderEvent, View } from 'react-native'

import { haptics } from '@/lib/haptics'

import { useSize } from '../measure'

export interface Bounds {
  min: number
  max: number
  step: number
}

export type Range = readonly [low: number, high: number]
type End = 0 | 1

const THUMB = 28
const KEY_STEPS: Record<string, number> = {
  ArrowLeft: -1,
  ArrowDown: -1,
  ArrowRight: 1,
  ArrowUp: 1,
  PageDown: -10,
  PageUp: 10
}

/** Moves one end to the step nearest a value, and stops it a step short of the other. */
function withEndAt([low, high]: Range, end: End, value: number, bounds: Bounds): Range {
  const { min, max, step } = bounds
  const stepped = min + Math.round((value - min) / step) * step
  return end === 0
    ? [Math.max(min, Math.min(stepped, high - step)), high]
    : [low, Math.min(max, Math.max(stepped, low + step))]
}

interface RangeSliderProps {
  bounds: Bounds
  range: Range
  labels: readonly [string, string]
  print: (value: number) => string
  onChange: (range: Range) => void
}

/** Two thumbs on one track, which neither the platforms nor the community slider offer. */
export function RangeSlider({
  bounds,
  range,
  labels,
  print,
  onChange
}: RangeSliderProps): ReactElement {
  const { min, max, step } = bounds
  const [size, onLayout] = useSize()
  const grip = useRef<{ end: End; left: number }>({ end: 0, left: 0 })
  const travel = size ? size.width - THUMB : 0
  const offsetOf = (value: number): number => ((value - min) / (max - min)) * travel
  const valueAt = (x: number): number => min + ((x - THUMB / 2) / travel) * (max - min)

  const moveEnd = (end: End, value: number): void => {
    const next = withEndAt(range, end, value, bounds)
    if (next[end] !== range[end]) onChange(next)
  }
  const follow = ({ nativeEvent }: GestureResponderEvent): void =>
    moveEnd(grip.current.end, valueAt(nativeEvent.pageX - grip.current.left))
  const grab = (event: GestureResponderEvent): boolean => {
    const { pageX, locationX } = event.nativeEvent
    const end = valueAt(locationX) < (range[0] + range[1]) / 2 ? 0 : 1
    grip.current = { end, left: pageX - locationX }
    haptics.tap()
    follow(event)
    // Keeps Android's scroll view from taking the drag.
    return true
  }

  return (
    <View
      pointerEvents="box-only"
      className="h-11 justify-center web:cursor-pointer web:touch-none web:select-none"
      onLayout={onLayout}
      onStartShouldSetResponder={() => travel > 0}
      onResponderTerminationRequest={() => false}
      onResponderGrant={grab}
      onResponderMove={follow}>
      <View className="h-1 rounded-full bg-line" style={{ marginHorizontal: THUMB / 2 }} />
      <View
        className="absolute h-1 bg-ink"
        style={{
          left: offsetOf(range[0]) + THUMB / 2,
          width: offsetOf(range[1]) - offsetOf(range[0])
        }}
      />
      {([0, 1] as const).map((end) => {
        const nudge = (steps = 0): void => moveEnd(end, range[end] + steps * step)
        // Only the web has key events, so React Native's types leave them out.
        const keys = { onKeyDown: ({ key }: { key: string }) => nudge(KEY_STEPS[key]) } as object
        return (
          <View
            key={end}
            accessible
            role="slider"
            tabIndex={0}
            aria-label={labels[end]}
            aria-valuemin={min}
            aria-valuemax={max}
            aria-valuenow={range[end]}
            aria-valuetext={print(range[end])}
            accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
            onAccessibilityAction={({ nativeEvent }) =>
              nudge(nativeEvent.actionName === 'increment' ? 1 : -1)
            }
            {...keys}
            className="absolute rounded-full border-2 border-ink bg-surface"
            style={{ width: THUMB, height: THUMB, left: offsetOf(range[end]) }}
          />
        )
      })}
    </View>
  )
}
