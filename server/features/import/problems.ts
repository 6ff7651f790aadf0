import type { Field } from './columns'
import type { Sheet } from './sheet'

/** Stands for a formula that a workbook holds without its result. */
export const UNCALCULATED = '#UNCALCULATED!'

export interface Problem {
  line: number
  /** As the sheet's header spells it. */
  column: string
  cause: string
}

export function complain(sheet: Sheet, line: number, field: Field, cause: string): void {
  sheet.problems.push({ line, column: sheet.headers.get(field)!, cause })
}

const QUOTED_LENGTH = 80

/** Safe to print: a cell may be long, or hold a terminal's control codes. */
export function quoted(text: string): string {
  return JSON.stringify(text.length > QUOTED_LENGTH ? `${text.slice(0, QUOTED_LENGTH)}…` : text)
}
