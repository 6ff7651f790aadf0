import { FACILITIES, ORIENTATIONS } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import { type ReactElement, useState } from 'react'
import { useTranslation } from 'react-i18next'

import { Skeleton } from '@/components/common/Skeleton'

import { useUnitWords } from '../words'
import { Calendar } from './Calendar'
import { type DraftProps, DraftSheet } from './DraftSheet'
import { LayoutPicker } from './LayoutPicker'
import { MoveInField } from './MoveInField'
import { Options } from './Options'
import { BuildingOptions } from './PlacePanel'
import { RangeField } from './RangeField'

interface ManyOfProps<Value> {
  title: string
  values: readonly Value[]
  labelOf: (value: Value) => string
  counts: { value: Value; count: number }[] | undefined
  chosen: Value[] | undefined
  onChange: (chosen: Value[]) => void
}

function ManyOf<Value extends string>({
  title,
  values,
  labelOf,
  counts,
  chosen = [],
  onChange
}: ManyOfProps<Value>): ReactElement {
  return (
    <Options
      title={title}
      options={values.map((value) => ({
        value,
        label: labelOf(value),
        count: counts?.find((option) => option.value === value)?.count
      }))}
      chosen={chosen}
      onToggle={({ value }, selected) =>
        onChange(selected ? [...chosen, value] : chosen.filter((other) => other !== value))
      }
    />
  )
}

function FilterFields({
  onOpenCalendar,
  ...props
}: DraftProps & { onOpenCalendar: () => void }): ReactElement {
  const { t } = useTranslation(['units', 'common'])
  const words = useUnitWords()
  const { draft, facets, loading, change } = props
  return (
    <>
      {loading && <Skeleton className="h-[140px]" />}
      <RangeField
        title={t('filters.rent')}
        labels={[t('filters.minRent'), t('filters.maxRent')]}
        bounds={facets?.rentCents}
        bars={facets?.rentHistogram}
        min={draft.minRentCents}
        max={draft.maxRentCents}
        print={formatMoney}
        onChange={(minRentCents, maxRentCents) => change({ minRentCents, maxRentCents })}
      />
      <LayoutPicker
        value={draft.layout}
        counts={facets?.layouts}
        onChange={(layout) => change({ layout })}
      />
      <MoveInField
        value={draft.availableBy}
        counts={facets?.moveIns}
        onChange={(availableBy) => change({ availableBy })}
        onOpenCalendar={onOpenCalendar}
      />
      <BuildingOptions {...props} />
      <RangeField
        title={t('filters.area')}
        labels={[t('filters.minArea'), t('filters.maxArea')]}
        bounds={facets?.areaM2}
        min={draft.minAreaM2}
        max={draft.maxAreaM2}
        print={words.area}
        onChange={(minAreaM2, maxAreaM2) => change({ minAreaM2, maxAreaM2 })}
      />
      <ManyOf
        title={t('filters.orientation')}
        values={ORIENTATIONS}
        labelOf={(facing) => t(`common:orientations.${facing}`)}
        counts={facets?.orientations}
        chosen={draft.orientation}
        onChange={(orientation) => change({ orientation })}
      />
      <ManyOf
        title={t('filters.facilities')}
        values={FACILITIES}
        labelOf={words.facility}
        counts={facets?.facilities}
        chosen={draft.facilities}
        onChange={(facilities) => change({ facilities })}
      />
    </>
  )
}

export function FilterPanel({ onClose }: { onClose: () => void }): ReactElement {
  const { t } = useTranslation('units')
  // The calendar takes the fields' place: under them it would open out of sight.
  const [showsCalendar, setShowsCalendar] = useState(false)
  const closeCalendar = (): void => setShowsCalendar(false)
  return (
    <DraftSheet
      title={t(showsCalendar ? 'filters.pickDay' : 'filters.title')}
      reset={() => ({})}
      onClose={onClose}
      onBack={showsCalendar ? closeCalendar : undefined}>
      {(props) =>
        showsCalendar ? (
          <Calendar
            value={props.draft.availableBy}
            onChange={(availableBy) => {
              props.change({
                availableBy: availableBy === props.draft.availableBy ? undefined : availableBy
              })
              closeCalendar()
            }}
          />
        ) : (
          <FilterFields {...props} onOpenCalendar={() => setShowsCalendar(true)} />
        )
      }
    </DraftSheet>
  )
}
