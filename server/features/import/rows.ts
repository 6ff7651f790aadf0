import { ValueError } from '@/lib/typed/error'

import { columnOf, type Field, type Values } from './columns'
import type { Header } from './header'
import { quoted, UNCALCULATED } from './problems'
import type { Sheet } from './sheet'

export type RowReader = (row: string[], line: number) => void

const NOTHING = /^([-—–－/无]|--|——|n\/a|none|null|暂无)$/i
const DITTO = /^(同上|〃|ditto)$/i
const TOTAL = /(合计|总计|小计|汇总|^平均值?|^共计?|^((grand |sub)?total|sum))([:：\s\d(（].*)?$/i
const FOOTNOTE = /^(备注|注|说明|制表人?|审核人?|notes?)[:：]/i
const FORMULA_ERROR = /^#(N\/A|[A-Z/0]+[!?]|#+)$/
const UNSTORABLE = /[\0-\x08\x0e-\x1f\x7f\ufffd\p{Cs}]/u
const REMEMBERED_CELLS = 5000

/** The value, a `ValueError`, or undefined where the cell says nothing. */
function readCell(field: Field, typed: string): unknown {
  const { read, empty } = columnOf(field)
  // ="0201" and '0201 are how people stop a spreadsheet from dropping the zero.
  const cell = typed.replace(/^="(.*)"$|^'(\d.*)$/, '$1$2')
  if (empty !== undefined && (cell === '' || NOTHING.test(cell))) return cell ? empty : undefined
  if (cell === '') {
    return new ValueError(
      field === 'building' ? 'is empty; if its cell is merged, save the file as xlsx' : 'is empty'
    )
  }
  if (cell === UNCALCULATED) {
    return new ValueError('is a formula with no result; open the file in a spreadsheet and save it')
  }
  try {
    if (FORMULA_ERROR.test(cell)) throw new ValueError('is a spreadsheet error')
    if (UNSTORABLE.test(cell)) {
      throw new ValueError('has an unreadable character; save the file as CSV UTF-8 or xlsx')
    }
    if (NOTHING.test(cell) && field !== 'depositCents') throw new ValueError('is not a value')
    return read(cell)
  } catch (error) {
    if (!(error instanceof ValueError)) throw error
    return new ValueError(`${quoted(typed)} ${error.message}`)
  }
}

/** Gives what reads each row under the header into the sheet. */
export function rowReader(sheet: Sheet, header: Header): RowReader {
  for (const { field, name } of header.columns) sheet.headers.set(field, name)
  for (const name of header.ignored) sheet.ignoredHeaders.add(name)
  // Most columns repeat a few values, so each is read once.
  const columns = header.columns.map((column) => ({
    ...column,
    known: new Map<string, unknown>(),
    above: undefined as unknown
  }))
  const numberAt = columns.find(({ field }) => field === 'number')!.position
  const layoutAt = columns.find(({ field }) => field === 'layout')?.position

  const isRemark = (row: string[]): boolean => {
    // A total row may count its units under the numbers, but names no layout.
    const hasLayout = layoutAt === undefined || /[^\d套间/-]/.test(row[layoutAt] ?? '')
    if (hasLayout && /^\d/.test(row[numberAt] ?? '')) return false
    const labels = [row.find(Boolean)!, ...row.slice(0, numberAt + 1)]
    return labels.some((cell) => TOTAL.test(cell) || FOOTNOTE.test(cell))
  }

  return (row, line) => {
    if (!columns.some(({ position }) => row[position]) || isRemark(row)) return
    const complain = (column: string, cause: string): void =>
      void sheet.problems.push({ line, column, cause })
    const used = row.findLastIndex(Boolean) + 1
    if (used > header.width && row.length > header.length) {
      const cause = `${quoted(row[used - 1]!)} has no header; put a value with a comma in quotes`
      complain(`column ${used}`, cause)
    }
    const values: Record<string, unknown> = {}
    for (const column of columns) {
      const { field, name, position, known } = column
      const cell = row[position] ?? ''
      let value = known.get(cell)
      if (value === undefined && DITTO.test(cell)) {
        value = column.above ?? new ValueError(`${quoted(cell)} has no value above it`)
      } else if (value === undefined) {
        value = readCell(field, cell)
        if (known.size < REMEMBERED_CELLS) known.set(cell, value)
      }
      column.above = value
      if (value instanceof ValueError) complain(name, value.message)
      values[field] = value instanceof ValueError ? undefined : value
    }
    const { depositCents: deposit, rentCents } = values as Values
    if (typeof deposit === 'object') {
      values.depositCents = rentCents && deposit.months * rentCents
      if (!('rentCents' in values)) {
        complain(sheet.headers.get('depositCents')!, 'counts months, so the sheet needs the rent')
      }
    }
    sheet.rows.push({ line, values })
  }
}
