// What read-excel-file leaves out of a workbook, and an import would get wrong without.
import { posix } from 'node:path'
import { setImmediate as letOthersRun } from 'node:timers/promises'

import { OperatorError } from '@/lib/errors'

import { MAX_SHEET_CELLS } from './limits'
import { UNCALCULATED } from './problems'

/** A workbook's XML files, by path. */
export type Parts = Map<string, string>

export interface SheetMarkup {
  hidden: boolean
  /** Turns the library's rows into what a person sees in the sheet. */
  mend(rows: string[][]): void
}

interface Place {
  row: number
  column: number
}

const FILLED_CELL = /<c( [^<>]*[^/<>])>(<f[^<>]*>(?:[^<]*<\/f>)?)?(?:<v[^<>]*>([^<]+))?/g

const tagsIn = (xml: string | undefined, name: string): string[] =>
  xml?.match(new RegExp(`<${name}\\b[^<>]*>`, 'g')) ?? []

const attribute = (tag: string, name: string): string =>
  tag.split(` ${name}="`, 2)[1]?.split('"', 1)[0] ?? ''

/** From 0: B3 is row 2, column 1. */
function placeOf(address: string): Place {
  const [, letters = '', row] = /^([A-Z]+)(\d+)$/.exec(address) ?? []
  const column = [...letters].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0)
  return { row: Number(row) - 1, column: column - 1 }
}

/** For each cell style, the digits that a format such as 0000 pads a number to. */
function paddedWidths(styles = ''): number[] {
  const codes = new Map(
    tagsIn(styles, 'numFmt').map((tag) => [
      attribute(tag, 'numFmtId'),
      attribute(tag, 'formatCode')
    ])
  )
  return tagsIn(styles.slice(styles.indexOf('<cellXfs')), 'xf').map(
    (tag) => /^0+(?=$|_)/.exec(codes.get(attribute(tag, 'numFmtId')) ?? '')?.[0].length ?? 0
  )
}

/** A cell merged down several rows speaks for each of them that holds anything else. */
function fillMerged(rows: string[][], ranges: string[]): void {
  for (const range of ranges) {
    const [top, bottom] = range.split(':').map(placeOf)
    if (!top || !bottom) continue
    const value = rows[top.row]?.[top.column] ?? ''
    for (const row of rows.slice(top.row + 1, bottom.row + 1)) {
      if (value && row.some(Boolean)) row[top.column] = value
    }
  }
}

async function mendingOf(xml: string, widths: number[]): Promise<SheetMarkup['mend']> {
  const shown: [Place, string][] = []
  const last = { row: 0, column: 0 }
  let count = 0
  for (const [, tag = '', formula, value] of xml.matchAll(FILLED_CELL)) {
    if (++count % 20_000 === 0) await letOthersRun()
    const address = attribute(tag, 'r')
    const place = placeOf(address)
    last.row = Math.max(last.row, place.row)
    last.column = Math.max(last.column, place.column)
    // The library builds a full grid, out to the farthest cell.
    if ((last.row + 1) * (last.column + 1) > MAX_SHEET_CELLS) {
      throw new OperatorError(
        `Cell ${address} makes a sheet span more than ${MAX_SHEET_CELLS} cells. ` +
          'Delete whatever lies far from the table.'
      )
    }
    const type = attribute(tag, 't') || 'n'
    const width = type === 'n' ? widths[Number(attribute(tag, 's'))] : 0
    if (value === undefined) {
      if (formula && type !== 'str') shown.push([place, UNCALCULATED])
    } else if (type === 'e') shown.push([place, value])
    else if (width && width > value.length) shown.push([place, value.padStart(width, '0')])
  }
  const merged = tagsIn(xml, 'mergeCell').map((tag) => attribute(tag, 'ref'))
  return (rows) => {
    for (const [{ row, column }, text] of shown) rows[row]?.splice(column, 1, text)
    fillMerged(rows, merged)
  }
}

/** Of each sheet, in the workbook's order. */
export async function readMarkup(parts: Parts): Promise<SheetMarkup[]> {
  const widths = paddedWidths(parts.get('xl/styles.xml'))
  const links = tagsIn(parts.get('xl/_rels/workbook.xml.rels'), 'Relationship')
  const sheets: SheetMarkup[] = []
  for (const tag of tagsIn(parts.get('xl/workbook.xml'), 'sheet')) {
    const link = links.find((link) => tag.includes(`:id="${attribute(link, 'Id')}"`)) ?? ''
    const xml = parts.get(posix.resolve('/xl', attribute(link, 'Target')).slice(1)) ?? ''
    const hidden = /hidden/i.test(attribute(tag, 'state'))
    sheets.push({ hidden, mend: await mendingOf(xml, widths) })
  }
  return sheets
}
