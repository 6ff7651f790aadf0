import { Readable } from 'node:stream'
import { setImmediate as letOthersRun } from 'node:timers/promises'

import { analyse } from 'chardet'
import { CsvError, parse, type Options } from 'csv-parse'
import { parse as parseAtOnce } from 'csv-parse/sync'

import { OperatorError } from '@/lib/errors'

import { isHeader } from './header'

const ENCODINGS = ['UTF-8', 'UTF-16LE', 'UTF-16BE', 'GB18030']
const DELIMITERS = [',', '\t', ';', '|', '，']
const CHUNK_BYTES = 64 * 1024
const SAMPLE_BYTES = 4096
const MAX_ROW_CHARACTERS = 100_000

const LENIENT: Options = {
  record_delimiter: ['\r\n', '\n', '\r'],
  relax_column_count: true,
  relax_quotes: true,
  ltrim: true,
  max_record_size: MAX_ROW_CHARACTERS
}

async function* textOf(content: Buffer, encoding: string | undefined): AsyncGenerator<string> {
  const decoder = new TextDecoder(encoding)
  for (let start = 0; start < content.length; start += CHUNK_BYTES) {
    const end = start + CHUNK_BYTES
    yield decoder.decode(content.subarray(start, end), { stream: end < content.length })
    await letOthersRun()
  }
}

/** Every row, empty ones too, so that they count as a spreadsheet numbers them. */
export async function* csvRows(content: Buffer): AsyncGenerator<string[]> {
  // Only what is not ASCII tells the encodings apart.
  const telling = content.subarray(content.findIndex((byte) => byte > 0x7f))
  const encoding = analyse(telling.subarray(0, SAMPLE_BYTES)).find(({ name }) =>
    ENCODINGS.includes(name)
  )?.name
  const opening = new TextDecoder(encoding).decode(content.subarray(0, CHUNK_BYTES))
  const delimiter = DELIMITERS.find((candidate) =>
    parseAtOnce(opening, {
      ...LENIENT,
      delimiter: candidate,
      skip_records_with_error: true,
      to: 100
    }).some(isHeader)
  )
  const parser = Readable.from(textOf(content, encoding)).pipe(parse({ ...LENIENT, delimiter }))
  try {
    yield* parser
  } catch (error) {
    if (!(error instanceof CsvError)) throw error
    const cause =
      error.code === 'CSV_MAX_RECORD_SIZE'
        ? `is longer than ${MAX_ROW_CHARACTERS} characters, or opens a quote that is never closed`
        : `is not valid CSV (${error.message})`
    throw new OperatorError(`Line ${parser.info.records + 1} ${cause}.`)
  }
}
