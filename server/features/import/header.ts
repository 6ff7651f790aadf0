import { OperatorError } from '@/lib/errors'

import { COLUMNS, FIELDS, isRequired, type Field } from './columns'
import { HEADER_SEARCH_ROWS } from './limits'
import { quoted } from './problems'
import type { Sheet, SheetRow } from './sheet'
import { vocabulary } from './vocabulary'

export interface Header {
  columns: { field: Field; name: string; position: number }[]
  ignored: string[]
  /** Up to the last name. */
  width: number
  /** With the empty cells after it. */
  length: number
}

// Only units that leave the value as it is: "rent (万元)" is not a column that we can read.
const HEADER_NOTE =
  /[([/](m2|sqm|平方米|平米|元\/月|元|¥|yuan|cny|rmb|人|层|必填|选填|required|optional)([)\]]|$)/gi

const HEADERS = vocabulary(
  Object.fromEntries(FIELDS.map((field) => [field, COLUMNS[field].headers])) as Record<
    Field,
    string
  >
)

function fieldNamed(header: string): Field | undefined {
  const name = header.normalize('NFKC').replace(HEADER_NOTE, '')
  // Amounts in a sheet are yuan, so the fields' own names must not pass for headers.
  return /cents/i.test(name) ? undefined : HEADERS.find(name)
}

const LEAST_HEADERS = 3
const IDENTIFYING: Field[] = ['building', 'number']
const REQUIRED = FIELDS.filter(isRequired)

const fieldsIn = (row: string[]): Set<Field> =>
  new Set(row.flatMap((cell) => fieldNamed(cell) ?? []))

export function isHeader(row: string[]): boolean {
  return fieldsIn(row).size >= LEAST_HEADERS
}

/** Whether the rows of a worksheet start a table of units, and not one of buildings or totals. */
export function holdsUnits(rows: string[][]): boolean {
  const opening = rows.filter((row) => row.some(Boolean)).slice(0, HEADER_SEARCH_ROWS)
  return opening.some(isHeader) && opening.some((row) => fieldsIn(row).has('number'))
}

/** The header of two rows, where the second names columns that the first only groups. */
export function withSecondRow(first: string[], second: string[]): string[] | undefined {
  const joined = second.map((cell, position) => cell || (first[position] ?? ''))
  joined.push(...first.slice(second.length))
  return fieldsIn(joined).size > fieldsIn(first).size ? joined : undefined
}

function documentedName(field: Field): string {
  const { headers } = COLUMNS[field]
  return `${headers.split(' ')[0]} (${/\p{sc=Han}+/u.exec(headers)?.[0]})`
}

function lacking(missing: Field[], ignored: Iterable<string>): string {
  const unknown = [...ignored].map(quoted).join(', ')
  return (
    `the header lacks ${missing.map(documentedName).join(', ')}.` +
    (unknown && ` Not understood: ${unknown}.`)
  )
}

export function readHeader(row: string[], line: number): Header {
  const width = row.findLastIndex(Boolean) + 1
  const header: Header = { columns: [], ignored: [], width, length: row.length }
  const columnFor = (field?: Field): Header['columns'][number] | undefined =>
    header.columns.find((column) => column.field === field)

  for (const [position, name] of row.entries()) {
    const field = fieldNamed(name)
    const earlier = columnFor(field)
    if (earlier) {
      throw new OperatorError(
        `Line ${line}: ${quoted(earlier.name)} and ${quoted(name)} are the same column.`
      )
    }
    if (field) header.columns.push({ field, name, position })
    else if (name) header.ignored.push(name)
  }

  const missing = IDENTIFYING.filter((field) => !columnFor(field))
  if (missing.length === 0) return header
  throw new OperatorError(`Line ${line}: ${lacking(missing, header.ignored)}`)
}

/** Any columns can update a stored unit, but a new one needs all that are required. */
export function checkColumnsFor(
  sheet: Sheet,
  { line, values }: SheetRow,
  isNewBuilding: boolean
): void {
  const missing = REQUIRED.filter(
    (field) => !(field in values) && (isNewBuilding || (field !== 'city' && field !== 'district'))
  )
  if (missing.length === 0) return
  const unit = `${values.building} ${values.number}`
  throw new OperatorError(
    `Line ${line}: ${unit} is a new unit, and ${lacking(missing, sheet.ignoredHeaders)}`
  )
}
