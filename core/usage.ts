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

function readingOf({ value, atMs }: Step): Reading {
  return { value, readAt: new Date(atMs).toISOString() }
}

interface Closing {
  /** Readings after this only show whether those before it were true. */
  untilMs?: number
  /** For a bill, which cannot be taken back: a heavy last rise waits while the meter may undo it. */
  billedAtMs?: number
}

/**
 * Sums up readings in time order; null if there are none. It closes on the last one that shows use,
 * so the next period sees a later fall, leap or standstill from its beginning.
 */
export function meteredAcross(
  kind: MeterKind,
  samples: readonly Sample[],
  { untilMs = Infinity, billedAtMs = Infinity }: Closing = {}
): Metered | null {
  const steps = stepsOf(kind, samples)
  const [first, latest] = [steps[0], steps.at(-1)]
  if (!first || !latest || first.atMs > untilMs) return null
  const lastUse = steps.findLast(({ rise }) => rise)
  const isReporting = billedAtMs - latest.atMs <= METER_OFFLINE_AFTER_MS
  const unconfirmed = isReporting && lastUse?.isHeavy ? lastUse : null
  const last =
    steps.findLast((step) => step.rise && step.atMs <= untilMs && step !== unconfirmed) ?? first
  const counted = steps.slice(0, steps.indexOf(last) + 1)
  return {
    firstReading: readingOf(first),
    lastReading: readingOf(last),
    used: counted.reduce((sum, { rise }) => sum + (rise ?? 0), 0) / THOUSANDTHS,
    meterReplaced: counted.some(({ rise }) => rise === null)
  }
}

/** What was used on each day that has a step between readings. A reading at midnight ends a day. */
export function usageByDay(kind: MeterKind, samples: readonly Sample[]): Map<Day, number> {
  const byDay = new Map<Day, number>()
  for (const { atMs, rise } of stepsOf(kind, samples).slice(1)) {
    const day = dayOf(new Date(atMs - 1))
    byDay.set(day, (byDay.get(day) ?? 0) + (rise ?? 0))
  }
  return new Map([...byDay].map(([day, thousandths]) => [day, thousandths / THOUSANDTHS]))
}
