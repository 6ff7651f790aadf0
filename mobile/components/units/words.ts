import type { GoneUnit, UnitSummary } from '@qiju/core/api/units'
import { dayOf } from '@qiju/core/calendar'
import { FACILITIES, type Facility, type Language } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'

import { formats } from '@/lib/format'
import { i18n, useLanguage } from '@/lib/i18n'

export interface UnitWords {
  /** 1BR · Maple Court */
  name: (unit: UnitSummary | GoneUnit) => string
  /** 42 m² · Floor 12 · South */
  facts: (unit: UnitSummary) => string
  /** Shanghai Xuhui */
  district: (unit: UnitSummary | GoneUnit) => string
  /** Shanghai Xuhui · Near Caohejing */
  place: (unit: UnitSummary | GoneUnit) => string
  availability: (unit: UnitSummary) => string
  area: (areaM2: number) => string
  /** ¥0.60/kWh, or where to ask if the operator gives none. */
  price: (cents: number | null, per: 'M2' | 'M3' | 'Kwh') => string
  facility: (facility: string) => string
  /** All of a card, for a screen reader. */
  spoken: (unit: UnitSummary) => string
}

export const dotted = (...parts: (string | null)[]): string => parts.filter(Boolean).join(' · ')

export const isFacility = (text: string): text is Facility => FACILITIES.includes(text as Facility)

export const isAvailableNow = (unit: UnitSummary): boolean =>
  unit.availableFrom <= dayOf(new Date())

function createWords(language: Language): UnitWords {
  const t = i18n.getFixedT(language, ['units', 'common'])
  const words: UnitWords = {
    name: (unit) => dotted(t(`common:layouts.${unit.layout}`), unit.building.name),
    facts: ({ areaM2, floor, orientation }) =>
      dotted(
        words.area(areaM2),
        t('floor', { floor }),
        orientation && t(`common:orientations.${orientation}`)
      ),
    district: ({ building }) => `${building.city} ${building.district}`,
    place: (unit) => {
      const station = unit.building.metroStation
      return dotted(words.district(unit), station && t('metro', { station }))
    },
    availability: (unit) =>
      isAvailableNow(unit)
        ? t('availableNow')
        : t('availableFrom', { day: formats[language].shortDay(unit.availableFrom) }),
    area: (area) => t('common:area', { area }),
    price: (cents, per) =>
      cents === null ? t('cost.ask') : t(`cost.per${per}`, { price: formatMoney(cents) }),
    facility: (facility) => (isFacility(facility) ? t(`facilities.${facility}`) : facility),
    spoken: (unit) =>
      [
        words.name(unit),
        words.facts(unit),
        formatMoney(unit.rentCents) + t('common:perMonth'),
        words.place(unit),
        words.availability(unit)
      ].join(', ')
  }
  return words
}

const WORDS = { zh: createWords('zh'), en: createWords('en') }

/** How a home is described, the same on every screen. */
export function useUnitWords(): UnitWords {
  return WORDS[useLanguage()]
}
