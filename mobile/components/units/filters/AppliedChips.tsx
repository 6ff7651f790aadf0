import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, View } from 'react-native'

import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { applyFilters, useUnitSearch } from '@/lib/unitSearch'

import { useFilterChips } from './chips'

/** On the page the chips wrap. On a photo they keep to one line, to leave the photo clear. */
export function AppliedChips({ onPhoto = false }: { onPhoto?: boolean }): ReactElement | null {
  const { t } = useTranslation('units')
  const chips = useFilterChips(useUnitSearch((search) => search.filters))
  if (chips.length === 0) return null
  const tone = onPhoto ? 'white' : 'on-ink'
  const buttons = chips.map(({ key, label, without }) => (
    <Touchable
      key={key}
      aria-label={t('filters.remove', { filter: label })}
      onPress={() => applyFilters(without)}
      className="min-h-11 max-w-full justify-center py-1">
      <View
        className={`flex-row items-center gap-1 rounded-full py-2 pl-3.5 pr-2.5 ${onPhoto ? 'bg-scrim/70' : 'bg-ink'}`}>
        <Text variant="small" tone={tone} numberOfLines={1} className="shrink">
          {label}
        </Text>
        <Icon name="close" size={16} tone={tone} />
      </View>
    </Touchable>
  ))
  if (!onPhoto) return <View className="flex-row flex-wrap gap-x-2">{buttons}</View>
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      contentContainerClassName="gap-2 px-5">
      {buttons}
    </ScrollView>
  )
}
