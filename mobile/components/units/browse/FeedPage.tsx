import type { UnitSummary } from '@qiju/core/api/units'
import { memo, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { useWindowDimensions, View } from 'react-native'
import { useStore } from 'zustand'

import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useBottomClearance } from '@/hooks/insets'
import type { ListPlace } from '@/lib/listPlace'

import { NARROW_WIDTH, type Size } from '../measure'
import { Dots, PhotoTag, Shade } from '../photos/Overlays'
import { UnitPhotos } from '../photos/UnitPhotos'
import { Rent } from '../Rent'
import { SaveButton } from '../SaveButton'
import { useOpenUnit } from '../useOpenUnit'
import { dotted, useUnitWords } from '../words'

/** The photo ends this far above the tab bar, behind the title, so that less of it is cropped. */
const CAPTION_HEIGHT = 112
/** The caption covers the photo, so its text grows no further than this. */
const MAX_TEXT_SCALE = 1.2

interface FeedPageProps extends Size {
  unit: UnitSummary
  row: number
  total: string
  place: ListPlace
}

export const FeedPage = memo(function FeedPage({
  unit,
  row,
  total,
  place,
  width,
  height
}: FeedPageProps): ReactElement {
  const { t } = useTranslation('units')
  const words = useUnitWords()
  const openUnit = useOpenUnit()
  const open = (): void => openUnit(unit.id)
  const inView = useStore(place, ({ restingAt }) => row === restingAt)
  const position = t('browse.position', { position: row + 1, total })
  const isNarrow = width < NARROW_WIDTH
  const clearance = useBottomClearance() + 20
  const caption =
    CAPTION_HEIGHT * Math.min(Math.max(1, useWindowDimensions().fontScale), MAX_TEXT_SCALE)
  return (
    <View
      key={unit.id}
      testID="feed-page"
      className="bg-scrim web:snap-start web:snap-always"
      style={{ width, height }}>
      <UnitPhotos
        width={width}
        height={height - clearance - caption}
        unit={unit}
        rendition="largeUrl"
        ground="dark"
        preload={inView}
        onPress={open}
        overlay={({ index, count, label }) => (
          <>
            <Shade steps={[0, 0.15, 0.5, 0.85, 1]} className="-bottom-px h-40" />
            <View className="absolute inset-x-5 bottom-12 h-6 flex-row items-center">
              <Dots count={count} index={index} />
              <View className="flex-1" />
              {label && <PhotoTag label={label} />}
            </View>
          </>
        )}
      />
      <View pointerEvents="box-none" className="absolute inset-x-5" style={{ bottom: clearance }}>
        <View pointerEvents="none" className="gap-1 pb-3">
          <Text
            variant="title"
            tone="white"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_TEXT_SCALE}>
            {words.name(unit)}
          </Text>
          <Text tone="white" numberOfLines={1} maxFontSizeMultiplier={MAX_TEXT_SCALE}>
            {words.facts(unit)}
          </Text>
          <Text
            variant="small"
            tone="on-hero"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_TEXT_SCALE}>
            {words.place(unit)}
          </Text>
        </View>
        <View className="flex-row items-center gap-2">
          <View className="flex-1">
            <Rent cents={unit.rentCents} variant={isNarrow ? 'heading' : 'title'} onPhoto />
            <Text
              variant="caption"
              tone="on-hero"
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_TEXT_SCALE}>
              {dotted(words.availability(unit), position)}
            </Text>
          </View>
          <View className="rounded-full bg-white/30">
            <SaveButton unitId={unit.id} onPhoto />
          </View>
          <Touchable
            role="link"
            aria-label={words.spoken(unit)}
            onPress={open}
            className="min-h-11 flex-row items-center rounded-full bg-hero px-3">
            {!isNarrow && (
              <Text
                variant="label"
                tone="white"
                maxFontSizeMultiplier={MAX_TEXT_SCALE}
                className="pl-1.5">
                {t('browse.details')}
              </Text>
            )}
            <Icon name="chevron-forward" size={20} tone="white" />
          </Touchable>
        </View>
      </View>
    </View>
  )
})
