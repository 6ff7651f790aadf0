import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { createRequire } from 'node:module'
import { createInterface } from 'node:readline'
import { setImmediate as letOthersRun } from 'node:timers/promises'

import { MINUTE_MS } from '@qiju/core/calendar'
import { Unzip, UnzipInflate } from 'fflate'

import { OperatorError } from '@/lib/errors'
import { folded } from '@/lib/typed/names'

import { holdsUnits } from './header'
import { MAX_UNPACKED_MB, MEGABYTE } from './limits'
import { readMarkup, type Parts } from './markup'
import { quoted } from './problems'

// Deflate expands at most a thousandfold, so no chunk can overshoot the limit by much.
const CHUNK_BYTES = 16 * 1024
const READER_HEAP_MB = 768
const UNREADABLE = 'The file is damaged, or is not an xlsx workbook.'

// The library never yields. In a process of its own it can neither stall nor crash the server.
const READER = `
  const read = require(process.argv[1])
  const text = (cell) =>
    cell instanceof Date ? cell.toISOString().slice(0, 19)
    : typeof cell === 'number' ? String(Number(cell.toPrecision(15)))
    : String(cell ?? '')
  require('node:stream/consumers').buffer(process.stdin).then(read.default ?? read).then((sheets) => {
    for (const { sheet, data = [] } of sheets) {
      console.log(JSON.stringify(sheet))
      for (const row of data) console.log(JSON.stringify(row.map(text)))
    }
  })`

/** Counts what really comes out, since an archive can understate its sizes. */
async function unpack(content: Buffer): Promise<Parts> {
  const parts: Parts = new Map()
  let total = 0
  const checkSize = (bytes: number): void => {
    if (bytes > MAX_UNPACKED_MB * MEGABYTE) {
      throw new OperatorError(`The workbook unpacks to more than ${MAX_UNPACKED_MB} MB.`)
    }
  }
  const archive = new Unzip((file) => {
    if (!/\.xml(\.rels)?$/.test(file.name)) return
    checkSize(total + (file.originalSize ?? 0))
    const chunks: Uint8Array[] = []
    file.ondata = (error, chunk, isLast) => {
      if (error) throw error
      checkSize((total += chunk.length))
      chunks.push(chunk)
      if (!isLast) return
      const xml = Buffer.concat(chunks.splice(0)).toString()
      // Some programs write <x:c> for <c>.
      parts.set(file.name, xml.replace(/(<\/?)x:/g, '$1'))
    }
    file.start()
  })
  archive.register(UnzipInflate)
  try {
    for (let start = 0; start < content.length; start += CHUNK_BYTES) {
      const end = start + CHUNK_BYTES
      archive.push(content.subarray(start, end), end >= content.length)
      await letOthersRun()
    }
  } catch (error) {
    throw error instanceof OperatorError ? error : new OperatorError(UNREADABLE)
  }
  return parts
}

async function readSheets(workbook: Uint8Array): Promise<Map<string, string[][]>> {
  const library = createRequire(import.meta.url).resolve('read-excel-file/node')
  const reader = spawn(
    process.execPath,
    [`--max-old-space-size=${READER_HEAP_MB}`, '--input-type=commonjs', '-e', READER, library],
    { stdio: ['pipe', 'pipe', 'ignore'], timeout: 2 * MINUTE_MS }
  )
  reader.stdin.on('error', () => undefined).end(workbook)
  const sheets = new Map<string, string[][]>()
  let rows: string[][] = []
  const lines: string[] = []
  createInterface(reader.stdout).on('line', (line) => lines.push(line))
  const [exitCode] = (await once(reader, 'close')) as [number | null]
  if (exitCode === 1) throw new OperatorError(UNREADABLE)
  if (exitCode !== 0) {
    throw new OperatorError('The workbook is too large to read. Save its units as CSV.')
  }
  for (const [index, line] of lines.entries()) {
    const item = JSON.parse(line) as string | string[]
    if (typeof item === 'string') sheets.set(item, (rows = []))
    else rows.push(item)
    if (index % 5000 === 0) await letOthersRun()
  }
  return sheets
}

/** The rows of the named sheet, or of the only visible one that holds units. */
export async function xlsxRows(content: Buffer, sheetName?: string): Promise<string[][]> {
  const markup = await readMarkup(await unpack(content))
  const sheets = [...(await readSheets(content))].map(([name, rows], index) => {
    markup[index]?.mend(rows)
    return { name, rows, hidden: markup[index]?.hidden }
  })
  const names = (some: typeof sheets): string => some.map(({ name }) => quoted(name)).join(', ')
  if (sheetName !== undefined) {
    const named =
      sheets.find(({ name }) => name === sheetName) ??
      sheets.find(({ name }) => folded(name) === folded(sheetName))
    if (named) return named.rows
    throw new OperatorError(`No sheet is named ${quoted(sheetName)}. There are ${names(sheets)}.`)
  }
  const visible = sheets.filter(({ hidden }) => !hidden)
  const chosen = visible.filter(({ rows }) => holdsUnits(rows))
  if (chosen.length > 1) {
    throw new OperatorError(`Several sheets hold units: ${names(chosen)}. Choose one with --sheet.`)
  }
  return (chosen[0] ?? visible[0])?.rows ?? []
}
