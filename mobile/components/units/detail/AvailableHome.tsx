import type { UnitDetail } from '@qiju/core/api/units'
import { useNavigation } from '@react-navigation/native'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'

import { Button } from '@/components/common/Button'
import { Callout } from '@/components/common/Callout'
import { Icon } from '@/components/common/Icon'
import { Screen } from '@/components/common/Screen'
import { Section } from '@/components/common/Section'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { dial } from '@/lib/dial'

import { useHeroSize } from '../measure'
import { PhotoTag } from '../photos/Overlays'
import { slidesOf } from '../photos/slides'
import { UnitPhotos } from '../photos/UnitPhotos'
import { Building } from './Building'
import { Cost } from './Cost'
import { BAR_HEIGHT, DetailBar } from './DetailBar'
import { Facilities, Rooms } from './Inside'
import { Overview } from './Overview'
import { SimilarHomes } from './SimilarHomes'

function Actions({ unit }: { unit: UnitDetail }): ReactElement {
  const { t } = useTranslation(['units', 'common'])
  const navigation = useNavigation()
  const phone = unit.building.contactPhone
  return (
    <View className="flex-row items-start gap-3">
      {phone ? (
        <Touchable
          aria-label={t('common:actions.call', { phone })}
          onPress={() => dial(phone)}
          className="h-14 w-14 items-center justify-center rounded-2xl bg-fill">
          <Icon name="call-outline" />
        </Touchable>
      ) : null}
      <Button
        writes
        className="flex-1"
        label={t('detail.book')}
        onPress={() => navigation.navigate('BookViewing', { unitId: unit.id })}
      />
    </View>
  )
}

interface AvailableHomeProps {
  unit: UnitDetail
  /** The server could not confirm what is shown. */
  isSavedCopy: boolean
}

export function AvailableHome({ unit, isSavedCopy }: AvailableHomeProps): ReactElement {
  const { t } = useTranslation('units')
  const navigation = useNavigation()
  const hero = useHeroSize()
  const photoEnd = hero.height - useSafeAreaInsets().top - BAR_HEIGHT
  const [isPastPhoto, setIsPastPhoto] = useState(false)
  const count = slidesOf(unit).length
  const openGallery = (index: number): void =>
    navigation.navigate('UnitGallery', { unitId: unit.id, index })

  return (
    <Screen bleed scroll={false} footer={<Actions unit={unit} />}>
      <DetailBar unit={unit} solid={isPastPhoto} />
      <ScrollView
        tabIndex={0}
        showsVerticalScrollIndicator={false}
        scrollEventThrottle={32}
        onScroll={({ nativeEvent: { contentOffset, layoutMeasurement } }) => {
          // On the web, a screen that another covers reports zeros.
          if (layoutMeasurement.height > 0) setIsPastPhoto(contentOffset.y > photoEnd)
        }}>
        <View>
          <UnitPhotos
            {...hero}
            unit={unit}
            rendition="largeUrl"
            onPress={count > 0 ? openGallery : undefined}
            overlay={({ index, label }) => (
              <View className="absolute bottom-3.5 left-5 flex-row gap-2">
                {count > 0 && <PhotoTag label={`${index + 1}/${count}`} />}
                {label && <PhotoTag label={label} />}
              </View>
            )}
          />
          {count > 0 && (
            <Touchable
              onPress={() => openGallery(0)}
              className="absolute bottom-1 right-5 min-h-11 justify-center">
              <PhotoTag label={t('photos.open')} />
            </Touchable>
          )}
        </View>
        <View className="gap-5 p-5">
          {isSavedCopy && <Callout tone="warning" message={t('detail.savedCopy')} />}
          <Overview unit={unit} />
          {unit.description ? (
            <Section title={t('detail.about')}>
              <Text selectable>{unit.description}</Text>
            </Section>
          ) : null}
          <Cost unit={unit} />
          <Rooms unit={unit} onOpenFloorPlan={() => openGallery(count - 1)} />
          <Facilities unit={unit} />
          <Building building={unit.building} />
          <SimilarHomes unitId={unit.id} />
        </View>
      </ScrollView>
    </Screen>
  )
}
