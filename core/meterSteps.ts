// Which of a meter's readings are believed, and what each adds.
import { DAY_MS } from './calendar'
import type { MeterKind } from './model'

/** Meters report at most three decimals, so sums are exact in thousandths. */
export const THOUSANDTHS = 1000

/** A day's use that is heavy for a home, in m³ and kWh. */
const HEAVY_A_DAY: Record<MeterKind, number> = { water: 2.5, electricity: 50 }
/** More than a home's pipe or fuse lets through. */
const IMPOSSIBLE_A_DAY = 1000

export type Sample = [value: number, atMs: number]

export interface Step {
  sample: Sample
  /** Thousandths since the step before, or null for a fall or an impossible rise: a new meter. */
  rise: number | null
}

export function toThousandths(value: number): number {
  return Math.round(value * THOUSANDTHS)
}

/** Never over less than a day, so that readings sent in a burst do not look like a flood. */
function riseADay([fromValue, fromAt]: Sample, [value, at]: Sample): number {
  return (value - fromValue) / Math.max(1, (at - fromAt) / DAY_MS)
}

/**
 * A dip or spike that the next different reading undoes. It could also be a new meter, so it is
 * false only where believing it would mean heavy use.
 */
function isFalse(kind: MeterKind, before: Sample, run: Sample[], after: Sample): boolean {
  const [first = before, last = first] = [run[0], run.at(-1)]
  if (after[0] < before[0]) return false
  if (first[0] < before[0]) return riseADay(last, after) > HEAVY_A_DAY[kind]
  return first[0] > after[0] && riseADay(before, first) > HEAVY_A_DAY[kind]
}

function withoutFalse(kind: MeterKind, samples: readonly Sample[]): Sample[] {
  const believed: Sample[] = []
  let runStart = 0
  for (const sample of samples) {
    if (sample[0] !== believed.at(-1)?.[0]) {
      const before = believed[runStart - 1]
      if (before && isFalse(kind, before, believed.slice(runStart), sample)) {
        believed.length = runStart
      }
      runStart = believed.length
    }
    believed.push(sample)
  }
  return believed
}

/** One for each believed reading, given in time order. The first rises by nothing. */
export function stepsOf(kind: MeterKind, samples: readonly Sample[]): Step[] {
  let level: Sample | undefined
  return withoutFalse(kind, samples).map((sample) => {
    // A meter that was stuck may catch up, so time counts from when it last moved.
    const from = level ?? sample
    if (sample[0] !== level?.[0]) level = sample
    const rise = toThousandths(sample[0]) - toThousandths(from[0])
    return { sample, rise: rise < 0 || riseADay(from, sample) > IMPOSSIBLE_A_DAY ? null : rise }
  })
}
