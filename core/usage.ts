import { DAY_MS, dayOf, type Day } from './calendar'
import { stepsOf, THOUSANDTHS, toThousandths, type Sample, type Step } from './meterSteps'
import type { MeterKind } from './model'
import { prorate } from './money'

export const METER_OFFLINE_AFTER_MS = DAY_MS
export const CHART_DAYS = 30

export const METER_UNITS: Record<MeterKind, string> = { water: 'm³', electricity: 'kWh' }

export interface Reading {
  value: number
  readAt: string
}

/** What a meter counted between two of its readings. */
export interface Metered {
  firstReading: Reading
  lastReading: Reading
  used: number
  /** The readings fell or leapt on the way, so `used` is not last less first. */
  meterReplaced: boolean
}

export function usageCostCents(used: number, pricePerUnitCents: number): number {
  return prorate(pricePerUnitCents, toThousandths(used), THOUSANDTHS)
}

function readingOf({ sample: [value, atMs] }: Step): Reading {
  return { value, readAt: new Date(atMs).toISOString() }
}

/**
 * Sums up readings in time order; null if there are none. It stops short of a fall or leap that no
 * use follows, since only the next period's readings can show whether that one was false.
 */
export function meteredAcross(kind: MeterKind, samples: readonly Sample[]): Metered | null {
  const steps = stepsOf(kind, samples)
  const lastUse = steps.findLastIndex(({ rise }) => rise)
  const doubt = steps.findIndex(({ rise }, at) => rise === null && at > lastUse)
  const settled = doubt < 0 ? steps : steps.slice(0, doubt)
  const [first, last] = [settled[0], settled.at(-1)]
  if (!first || !last) return null
  return {
    firstReading: readingOf(first),
    lastReading: readingOf(last),
    used: settled.reduce((sum, { rise }) => sum + (rise ?? 0), 0) / THOUSANDTHS,
    meterReplaced: settled.some(({ rise }) => rise === null)
  }
}

/** What was used on each day that has a step between readings. A reading at midnight ends a day. */
export function usageByDay(kind: MeterKind, samples: readonly Sample[]): Map<Day, number> {
  const byDay = new Map<Day, number>()
  for (const { sample, rise } of stepsOf(kind, samples).slice(1)) {
    const day = dayOf(new Date(sample[1] - 1))
    byDay.set(day, (byDay.get(day) ?? 0) + (rise ?? 0))
  }
  return new Map([...byDay].map(([day, thousandths]) => [day, thousandths / THOUSANDTHS]))
}
