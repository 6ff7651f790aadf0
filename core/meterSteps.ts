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
  value: number
  atMs: number
  /** Thousandths since the step before, or null for a fall or an impossible rise: a new meter. */
  rise: number | null
  isHeavy: boolean
}

export function toThousandths(value: number): number {
  return Math.round(value * THOUSANDTHS)
}

/** Never over less than a day, so that readings sent in a burst do not look like a flood. */
function riseADay([fromValue, fromAt]: Sample, [value, at]: Sample): number {
  return (value - fromValue) / Math.max(1, (at - fromAt) / DAY_MS)
}

/**
 * Leaves out each stretch that the meter jumps into and out of, by a fall or a heavy rise, to carry
 * on from where it was. A new meter that passes the old one's reading by ordinary use stays in.
 */
function withoutFalse(kind: MeterKind, samples: readonly Sample[]): Sample[] {
  const isJump = (from?: Sample, to?: Sample): boolean =>
    !!from && !!to && (to[0] < from[0] || riseADay(from, to) > HEAVY_A_DAY[kind])
  const kept: Sample[] = []
  for (const sample of samples) {
    kept.push(sample)
    if (!isJump(kept.at(-2), sample)) continue
    const lastFall = kept.findLastIndex(([value], at) => value < (kept[at - 1]?.[0] ?? value))
    const before = kept.findLastIndex(
      (from, at) => at < lastFall && from[0] <= sample[0] && isJump(from, kept[at + 1])
    )
    if (before >= 0) kept.splice(before + 1, Infinity, sample)
  }
  return kept
}

/** One for each believed reading, given in time order. The first rises by nothing. */
export function stepsOf(kind: MeterKind, samples: readonly Sample[]): Step[] {
  let level: Sample | undefined
  return withoutFalse(kind, samples).map((sample, at, kept) => {
    const [value, atMs] = sample
    // A meter that was stuck may catch up, so what is possible counts from when it last moved.
    const from = level ?? sample
    if (value !== level?.[0]) level = sample
    const rise = toThousandths(value) - toThousandths(from[0])
    const isNewMeter = rise < 0 || riseADay(from, sample) > IMPOSSIBLE_A_DAY
    const isHeavy = riseADay(kept[at - 1] ?? sample, sample) > HEAVY_A_DAY[kind]
    return { value, atMs, rise: isNewMeter ? null : rise, isHeavy }
  })
}
