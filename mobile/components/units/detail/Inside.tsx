import type { UnitDetail } from '@qiju/core/api/units'
import type { Facility } from '@qiju/core/model'
import type { ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { View } from 'react-native'

import { Card } from '@/components/common/Card'
import { Chip } from '@/components/common/Chip'
import { DetailRow } from '@/components/common/DetailRow'
import { Icon, type IconName } from '@/components/common/Icon'
import { Section } from '@/components/common/Section'
import { Touchable } from '@/components/common/Touchable'

import { Picture } from '../photos/Picture'
import { isFacility, useUnitWords } from '../words'

const ICONS: Record<Facility, IconName> = {
  air_conditioner: 'snow-outline',
  washer: 'shirt-outline',
  fridge: 'cube-outline',
  wifi: 'wifi-outline',
  balcony: 'sunny-outline',
  kitchen: 'restaurant-outline',
  smart_lock: 'keypad-outline',
  heating: 'flame-outline',
  water_heater: 'water-outline',
  tv: 'tv-outline',
  wardrobe: 'file-tray-stacked-outline',
  desk: 'laptop-outline',
  elevator: 'swap-vertical-outline'
}

export function Facilities({ unit }: { unit: UnitDetail }): ReactElement | null {
  const { t } = useTranslation('units')
  const words = useUnitWords()
  if (unit.facilities.length === 0) return null
  return (
    <Section title={t('filters.facilities')}>
      <View className="flex-row flex-wrap gap-2">
        {[...new Set(unit.facilities)].map((facility) => (
          <Chip
            key={facility}
            selected
            icon={isFacility(facility) ? ICONS[facility] : 'checkmark'}
            label={words.facility(facility)}
          />
        ))}
      </View>
    </Section>
  )
}

interface RoomsProps {
  unit: UnitDetail
  onOpenFloorPlan: () => void
}

export function Rooms({ unit, onOpenFloorPlan }: RoomsProps): ReactElement | null {
  const { t } = useTranslation('units')
  const words = useUnitWords()
  const { floorPlan, rooms } = unit
  if (!floorPlan && rooms.length === 0) return null
  return (
    <Section title={t('detail.rooms')}>
      <Card padding="none">
        {floorPlan && (
          <Touchable
            aria-label={t('photos.openFloorPlan')}
            onPress={onOpenFloorPlan}
            style={{ aspectRatio: Math.max(1, floorPlan.width / floorPlan.height) }}>
            <Picture photo={floorPlan} rendition="largeUrl" fit="contain" />
            <View className="absolute bottom-2 right-2 rounded-full bg-scrim/60 p-2">
              <Icon name="expand" size={16} tone="white" />
            </View>
          </Touchable>
        )}
        <View className={rooms.length > 0 ? 'px-4 py-1' : 'hidden'}>
          {rooms.map(({ kind, areaM2 }, at) => (
            <DetailRow key={at} label={t(`rooms.${kind}`)} value={words.area(areaM2)} />
          ))}
        </View>
      </Card>
    </Section>
  )
}
