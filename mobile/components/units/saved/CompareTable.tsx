import type { UnitDetail } from '@qiju/core/api/units'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'
import { ScrollView, View } from 'react-native'

import { Callout } from '@/components/common/Callout'
import { Checkbox } from '@/components/common/Checkbox'
import { Icon } from '@/components/common/Icon'
import { Text } from '@/components/common/Text'
import { Touchable } from '@/components/common/Touchable'
import { useBottomClearance } from '@/hooks/insets'

import { Cover } from '../photos/Picture'
import { useOpenUnit } from '../useOpenUnit'
import { useUnitWords } from '../words'
import { type ComparedRow, useComparison } from './comparison'

function Cell({
  text,
  tag,
  has,
  differs
}: ComparedRow['cells'][number] & { differs: boolean }): ReactElement {
  const plainTone = differs && has !== false ? 'ink' : 'muted'
  const tone = tag || (has && differs) ? 'success' : plainTone
  return (
    <View className="flex-1">
      <View className="flex-row items-center gap-1">
        {has !== undefined && <Icon name={has ? 'checkmark' : 'close'} size={16} tone={tone} />}
        <Text
          variant="small"
          bold={tone !== 'muted'}
          tone={tone}
          maxFontSizeMultiplier={1.2}
          className="shrink">
          {text}
        </Text>
      </View>
      {tag !== undefined && (
        <Text variant="caption" tone="success">
          {tag}
        </Text>
      )}
    </View>
  )
}

/** The label has a line of its own, which leaves three values the whole width of a small phone. */
function Row({ label, differs, cells }: ComparedRow): ReactElement {
  const { t } = useTranslation('units')
  return (
    <View role="group" aria-label={label} className="gap-1 border-t border-line px-5 py-3">
      {differs && <View className="absolute bottom-3 left-0 top-3 w-1 rounded-r-full bg-accent" />}
      <View className="flex-row items-center justify-between gap-2">
        <Text variant="caption" tone="muted" className="shrink">
          {label}
        </Text>
        {differs && (
          <Text variant="caption" tone="accent">
            {t('compare.differs')}
          </Text>
        )}
      </View>
      <View className="flex-row gap-2">
        {cells.map((cell, column) => (
          <Cell key={column} {...cell} differs={differs} />
        ))}
      </View>
    </View>
  )
}

interface CompareTableProps {
  units: UnitDetail[]
  goneCount: number
}

export function CompareTable({ units, goneCount }: CompareTableProps): ReactElement {
  const { t } = useTranslation('units')
  const words = useUnitWords()
  const openUnit = useOpenUnit()
  const paddingBottom = useBottomClearance() + 20
  const [onlyDifferences, setOnlyDifferences] = useState(false)
  const rows = useComparison(units).filter((row) => row.differs || !onlyDifferences)
  return (
    <>
      <View className="flex-row gap-2 border-b border-line px-5 pb-3">
        {units.map((unit) => (
          <Touchable
            key={unit.id}
            role="link"
            aria-label={words.spoken(unit)}
            onPress={() => openUnit(unit.id)}
            className="flex-1">
            <Cover photo={unit.photos[0]} className="mb-2 aspect-[4/3] w-full" />
            <Text variant="label" numberOfLines={2}>
              {unit.building.name}
            </Text>
            <Text variant="caption" tone="muted" numberOfLines={1}>
              {t('number', { number: unit.number })}
            </Text>
          </Touchable>
        ))}
      </View>
      <ScrollView
        tabIndex={0}
        showsVerticalScrollIndicator={false}
        contentContainerStyle={{ paddingBottom }}>
        <View className="gap-1 px-5 py-1">
          <Checkbox
            label={t('compare.onlyDifferences')}
            checked={onlyDifferences}
            onChange={setOnlyDifferences}
          />
          {goneCount > 0 && (
            <View className="pb-2">
              <Callout tone="warning" message={t('compare.someGone', { count: goneCount })} />
            </View>
          )}
        </View>
        {rows.map((row) => (
          <Row key={row.label} {...row} />
        ))}
      </ScrollView>
    </>
  )
}
