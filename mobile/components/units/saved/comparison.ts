import type { UnitDetail } from '@qiju/core/api/units'
import { dayOf } from '@qiju/core/calendar'
import { formatMoney } from '@qiju/core/money'
import { useTranslation } from 'react-i18next'

import { useFormat } from '@/lib/format'

import { isAvailableNow, useUnitWords } from '../words'

interface Aspect {
  label: string
  show: (unit: UnitDetail) => string | null
  /** Where the answer is yes or no. */
  has?: (unit: UnitDetail) => boolean
  /** Where one end is plainly better: the lowest rank wins the tag. */
  best?: { tag: string; rank: (unit: UnitDetail) => number }
}

export interface ComparedRow {
  label: string
  differs: boolean
  cells: { text: string; tag?: string; has?: boolean }[]
}

function compare({ label, show, has, best }: Aspect, units: UnitDetail[]): ComparedRow {
  const differs = new Set(units.map(show)).size > 1
  const winningRank = best && differs ? Math.min(...units.map(best.rank)) : null
  const cells = units.map((unit) => ({
    text: show(unit) ?? '—',
    has: has?.(unit),
    tag: best?.rank(unit) === winningRank ? best.tag : undefined
  }))
  return { label, differs, cells }
}

export function useComparison(units: UnitDetail[]): ComparedRow[] {
  const { t } = useTranslation(['units', 'common'])
  const words = useUnitWords()
  const format = useFormat()

  const amount = (label: string, cents: (unit: UnitDetail) => number): Aspect => ({
    label,
    show: (unit) => formatMoney(cents(unit)),
    best: { tag: t('compare.lowest'), rank: cents }
  })
  const facility = (name: string): Aspect => {
    const has = (unit: UnitDetail): boolean => unit.facilities.includes(name)
    return {
      label: words.facility(name),
      has,
      show: (unit) => t(has(unit) ? 'compare.has' : 'compare.lacks')
    }
  }
  const aspects: Aspect[] = [
    amount(t('cost.rent'), (unit) => unit.rentCents),
    {
      label: t('filters.area'),
      show: (unit) => words.area(unit.areaM2),
      best: { tag: t('compare.largest'), rank: (unit) => -unit.areaM2 }
    },
    amount(t('cost.rentPerM2'), ({ cost }) => cost.rentPerM2Cents),
    { label: t('filters.layout'), show: ({ layout }) => t(`common:layouts.${layout}`) },
    {
      label: t('filters.moveIn'),
      show: (unit) =>
        isAvailableNow(unit) ? t('filters.today') : format.shortDay(unit.availableFrom),
      best: {
        tag: t('compare.soonest'),
        rank: (unit) => Date.parse(isAvailableNow(unit) ? dayOf(new Date()) : unit.availableFrom)
      }
    },
    { label: t('detail.floor'), show: ({ floor }) => String(floor) },
    {
      label: t('filters.orientation'),
      show: ({ orientation }) => orientation && t(`common:orientations.${orientation}`)
    },
    amount(t('cost.deposit'), (unit) => unit.depositCents),
    amount(t('compare.dueMonthly'), ({ cost }) => cost.dueAtSigning.monthly.totalCents),
    amount(t('compare.dueQuarterly'), ({ cost }) => cost.dueAtSigning.quarterly.totalCents),
    { label: t('cost.water'), show: ({ cost }) => words.price(cost.waterCents, 'M3') },
    { label: t('cost.electricity'), show: ({ cost }) => words.price(cost.electricityCents, 'Kwh') },
    { label: t('detail.occupants'), show: ({ maxOccupants }) => String(maxOccupants) },
    { label: t('filters.district'), show: ({ building }) => building.district },
    { label: t('detail.metro'), show: ({ building }) => building.metroStation },
    ...[...new Set(units.flatMap((unit) => unit.facilities))].map(facility)
  ]
  return aspects.map((aspect) => compare(aspect, units))
}
