import type { UnitSummary } from '@qiju/core/api/units'
import { memo, type ReactElement } from 'react'
import { View } from 'react-native'
import { useStore } from 'zustand'

import { Skeleton } from '@/components/common/Skeleton'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { GUTTER } from '@/constants/theme'
import type { ListPlace } from '@/lib/listPlace'

import { NARROW_WIDTH, type Size } from '../measure'
import { Dots, PhotoTag, Shade } from '../photos/Overlays'
import { UnitPhotos } from '../photos/UnitPhotos'
import { Rent } from '../Rent'
import { SaveButton } from '../SaveButton'
import { useOpenUnit } from '../useOpenUnit'
import { useUnitWords } from '../words'

/** The three lines under the photo, and the gap before the next card. */
const CAPTION_HEIGHT = 108

function photoSize(column: number): Size {
  const width = column - 2 * GUTTER
  return { width, height: Math.round(width / 1.45) }
}

export const cardHeight = (column: number): number => photoSize(column).height + CAPTION_HEIGHT

interface UnitCardProps {
  unit: UnitSummary
  column: number
  row: number
  place: ListPlace
}

export const UnitCard = memo(function UnitCard({
  unit,
  column,
  row,
  place
}: UnitCardProps): ReactElement {
  const inView = useStore(place, ({ restingAt }) => row === restingAt || row === restingAt + 1)
  const words = useUnitWords()
  const openUnit = useOpenUnit()
  const open = (): void => openUnit(unit.id)

  return (
    <View testID="unit-card" className="px-5" style={{ minHeight: cardHeight(column) }}>
      {/* Keyed, so that a recycled card starts again at its cover. */}
      <View key={unit.id} className="overflow-hidden rounded-2xl bg-fill">
        <UnitPhotos
          {...photoSize(column)}
          unit={unit}
          rendition="cardUrl"
          preload={inView}
          onPress={open}
          overlay={({ index, count }) => (
            <>
              <View className="absolute left-3 top-3">
                <PhotoTag label={words.availability(unit)} />
              </View>
              {count > 1 && <Shade steps={[0, 0.1, 0.4]} className="bottom-0 h-14" />}
              <View className="absolute bottom-3 self-center">
                <Dots count={count} index={index} />
              </View>
            </>
          )}
        />
        <View className="absolute right-2 top-2">
          <SaveButton unitId={unit.id} onPhoto />
        </View>
      </View>
      <Touchable role="link" aria-label={words.spoken(unit)} onPress={open} className="pb-5 pt-3">
        <Text bold numberOfLines={1}>
          {words.name(unit)}
        </Text>
        <Text variant="small" numberOfLines={1} className="pt-0.5">
          {words.facts(unit)}
        </Text>
        <View className="flex-row items-baseline gap-2">
          <Text variant="small" tone="muted" numberOfLines={1} className="flex-1">
            {column < NARROW_WIDTH ? words.district(unit) : words.place(unit)}
          </Text>
          <Rent cents={unit.rentCents} />
        </View>
      </Touchable>
    </View>
  )
})

export function CardSkeleton({ column }: { column: number }): ReactElement {
  return (
    <View testID="unit-skeleton" className="gap-2 px-5" style={{ height: cardHeight(column) }}>
      <View className="mb-2" style={photoSize(column)}>
        <Skeleton className="flex-1" />
      </View>
      <Skeleton className="h-4 w-3/5" />
      <Skeleton className="h-4 w-2/5" />
      <Skeleton className="h-4 w-4/5" />
    </View>
  )
}
