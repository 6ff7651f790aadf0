import type { Day } from '@qiju/core/calendar'
import { formatISO } from 'date-fns/formatISO'
import { isExists } from 'date-fns/isExists'

import { ValueError } from './error'

const YEAR_FIRST = /^(\d{4}) ?[-/.年] ?(\d\d?) ?[-/.月] ?(\d\d?) ?[日号]?$|^(\d{4})(\d\d)(\d\d)$/

export function calendarDay(year: number, month: number, day: number): Day {
  if (!isExists(year, month - 1, day)) throw new ValueError('is not a day of the calendar')
  return formatISO(new Date(year, month - 1, day), { representation: 'date' })
}

export function numbersIn(match: RegExpExecArray): [number, number, number] {
  return match.slice(1).filter(Boolean).map(Number) as [number, number, number]
}

/** 2027-03-05, 2027/3/5, 20270305 or 2027年3月5日; null for any other form. */
export function yearFirstDay(text: string): Day | null {
  const match = YEAR_FIRST.exec(text)
  return match && calendarDay(...numbersIn(match))
}

/** Any other year is a slip of the finger. */
export function inOurCentury(day: Day): Day {
  if (day < '2000' || day >= '2100') throw new ValueError('is not in the years 2000 to 2099')
  return day
}
