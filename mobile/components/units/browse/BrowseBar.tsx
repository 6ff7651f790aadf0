import { useNavigation } from '@react-navigation/native'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'

import { BackButton } from '@/components/common/Header'
import { Icon } from '@/components/common/Icon'
import { IconButton } from '@/components/common/IconButton'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useIsInTabs } from '@/hooks/insets'
import { useUnitSearch } from '@/lib/unitSearch'

import { AppliedChips } from '../filters/AppliedChips'
import { useFilterChips } from '../filters/chips'
import { useColumnWidth } from '../measure'
import { Shade } from '../photos/Overlays'
import { SearchBox } from './SearchBox'

interface BrowseBarProps {
  /** Floats over the feed, in white. */
  onPhoto: boolean
  onOpen: (panel: 'filters' | 'place') => void
  /** Without it there is nothing to show in the other view. */
  onSwitchView?: () => void
  onSearch: () => void
}

export function BrowseBar({
  onPhoto,
  onOpen,
  onSwitchView,
  onSearch
}: BrowseBarProps): ReactElement {
  const { t } = useTranslation('units')
  const navigation = useNavigation()
  const { top } = useSafeAreaInsets()
  const isInTabs = useIsInTabs()
  const filters = useUnitSearch((search) => search.filters)
  const count = useFilterChips(filters).length
  const building = filters.buildingId && filters.buildingName
  const chosenPlace = building ?? filters.district ?? filters.city
  const place = chosenPlace ?? t('filters.anywhere')
  // Back takes a button's width from the row.
  const room = useColumnWidth() - (isInTabs ? 0 : 40)
  const tone = onPhoto ? 'white' : 'ink'

  return (
    <View
      pointerEvents="box-none"
      className={onPhoto ? 'absolute inset-x-0 top-0 z-10' : 'pb-2'}
      style={{ paddingTop: top + 16 }}>
      {onPhoto && (
        <Shade
          steps={[0.7, 0.66, 0.6, 0.52, 0.2, 0]}
          className="top-0"
          style={{ height: top + 140 }}
        />
      )}
      <View
        pointerEvents="box-none"
        className={`flex-row items-center gap-2 pb-2 pr-5 ${isInTabs ? 'pl-5' : 'pl-2'}`}>
        {!isInTabs && <BackButton variant={onPhoto ? 'photo' : 'plain'} />}
        <Touchable
          aria-label={count > 0 ? t('filters.applied', { count }) : t('filters.title')}
          onPress={() => onOpen('filters')}
          className="min-h-11 flex-row items-center gap-1">
          <Text variant={room < 340 ? 'heading' : 'title'} tone={tone} maxFontSizeMultiplier={1.2}>
            {t('filters.title')}
          </Text>
          {count > 0 && (
            <View className="h-5 min-w-5 items-center justify-center rounded-full bg-accent px-1">
              <Text variant="caption" bold tone="on-ink" maxFontSizeMultiplier={1.2}>
                {count}
              </Text>
            </View>
          )}
          <Icon name="chevron-down" size={18} tone={tone} />
        </Touchable>
        <View pointerEvents="box-none" className="flex-1 flex-row justify-end">
          <Touchable
            aria-label={t('filters.placeLabel', { place })}
            onPress={() => onOpen('place')}
            className={`min-h-11 shrink flex-row items-center gap-1 rounded-full px-3.5 ${onPhoto ? 'bg-scrim/60' : 'bg-fill'}`}>
            <Icon name="location" size={16} tone={tone} />
            {(chosenPlace !== undefined || room >= 320) && (
              <Text
                variant="label"
                tone={tone}
                numberOfLines={1}
                maxFontSizeMultiplier={1.4}
                className="shrink">
                {place}
              </Text>
            )}
          </Touchable>
        </View>
        <IconButton
          icon={onPhoto ? 'list' : 'expand'}
          variant={onPhoto ? 'photo' : 'filled'}
          label={t(onPhoto ? 'browse.showList' : 'browse.showFeed')}
          disabled={!onSwitchView}
          onPress={onSwitchView}
        />
      </View>
      {onPhoto ? (
        <AppliedChips onPhoto />
      ) : (
        <View className="flex-row items-center gap-2 px-5">
          <SearchBox onFocus={onSearch} />
          {/* Residents have no Saved tab. */}
          {!isInTabs && (
            <IconButton
              icon="heart-outline"
              variant="filled"
              label={t('saved.open')}
              onPress={() => navigation.navigate('SavedHomes')}
            />
          )}
        </View>
      )}
    </View>
  )
}
