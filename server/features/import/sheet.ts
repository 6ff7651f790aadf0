import { setImmediate as letOthersRun } from 'node:timers/promises'

import { OperatorError } from '@/lib/errors'

import type { Field, Values } from './columns'
import { csvRows } from './csv'
import { settleDates } from './dates'
import { readWithin, type FileError } from './files'
import { isHeader, readHeader, withSecondRow } from './header'
import { HEADER_SEARCH_ROWS, MAX_FILE_MB, MAX_ROWS, MEGABYTE } from './limits'
import type { Problem } from './problems'
import { rowReader, type RowReader } from './rows'
import { xlsxRows } from './xlsx'

export interface SheetRow {
  line: number
  values: Values
}

export interface Sheet {
  /** Each column's header as typed. */
  headers: Map<Field, string>
  ignoredHeaders: Set<string>
  rows: SheetRow[]
  /** Later steps add theirs, so that one run reports them all. */
  problems: Problem[]
}

const ZIP_SIGNATURE = '504b0304'
const OLD_OFFICE_SIGNATURE = 'd0cf11e0'

async function rawRows(
  file: string,
  sheetName?: string
): Promise<Iterable<string[]> | AsyncIterable<string[]>> {
  const content = await readWithin(file, MAX_FILE_MB * MEGABYTE).catch((error: FileError) => {
    throw new OperatorError(`${file} ${error.message}.`)
  })
  const signature = content.toString('hex', 0, 4)
  if (signature === OLD_OFFICE_SIGNATURE) {
    throw new OperatorError('The file is an old .xls or has a password. Save it as xlsx or CSV.')
  }
  return signature === ZIP_SIGNATURE ? xlsxRows(content, sheetName) : csvRows(content)
}

/** Reads a CSV or xlsx file. A fault of the whole file is thrown; a row's goes in `problems`. */
export async function readSheet(file: string, sheetName?: string): Promise<Sheet> {
  const sheet: Sheet = { headers: new Map(), ignoredHeaders: new Set(), rows: [], problems: [] }
  let heading: { row: string[]; line: number } | undefined
  let readRow: RowReader | undefined
  let titleRows = 0
  let line = 0
  for await (const typed of await rawRows(file, sheetName)) {
    if (++line % 1000 === 0) await letOthersRun()
    const row = typed.map((cell) => cell.trim())
    if (!row.some(Boolean)) continue
    if (heading) {
      const joined = withSecondRow(heading.row, row)
      readRow = rowReader(sheet, readHeader(joined ?? heading.row, heading.line))
      heading = undefined
      if (joined) continue
    }
    // A table further down may order its columns another way.
    const mayBeHeader = !readRow || row.includes(sheet.headers.get('number')!)
    if (mayBeHeader && isHeader(row)) heading = { row, line }
    else if (readRow) readRow(row, line)
    else if (++titleRows >= HEADER_SEARCH_ROWS) break
    if (sheet.rows.length > MAX_ROWS) {
      throw new OperatorError(`The sheet has more than ${MAX_ROWS} units. Split it.`)
    }
  }
  if (!readRow && !heading) {
    throw new OperatorError(
      `No header in the first ${HEADER_SEARCH_ROWS} rows. Expected a CSV or xlsx file with ` +
        'columns such as building, number and rent (楼栋, 房号, 月租金).'
    )
  }
  if (sheet.rows.length === 0) throw new OperatorError('The sheet has a header but no units.')
  settleDates(sheet)
  return sheet
}
