import { truncateSync, writeFileSync } from 'node:fs'
import { join } from 'node:path'

import { sql } from 'drizzle-orm'
import { strToU8, Zip, ZipDeflate, zipSync } from 'fflate'
import { afterAll, beforeAll, describe, expect, test } from 'vitest'

import { buildings } from '@/db/schema'
import { badPictures } from '@/testing/pictures'
import { startTestServer } from '@/testing/server'
import { CLEAN, HEADER, importSheet, row, workbook } from '@/testing/sheets'

import { MAX_FILE_MB, MAX_ROWS, MAX_UNPACKED_MB, MEGABYTE } from './limits'

let server, folder
beforeAll(async () => {
  server = await startTestServer()
  folder = server.services.settings.dataDir
})
afterAll(() => server.close())

const run = (content, ...options) => importSheet(server, content, ...options)
const cellsOf = (lines) => lines.map((line) => line.split(','))

async function expectRefused(result, ...causes) {
  const { exitCode, output } = await result
  for (const cause of causes) expect(output).toContain(cause)
  expect(exitCode).toBe(1)
  expect(await server.db.$count(buildings)).toBe(0)
}

describe('a bad sheet saves nothing', () => {
  test('and names every fault by line, column and cause', () =>
    expectRefused(
      run([
        HEADER,
        row('0201'),
        '',
        row('0202', { rent: 'ask' }),
        row('201'),
        row('0204', { date: '1/2/2027' }),
        row('0205', { rent: '3,200' }),
        row('0206').replace('拱墅区', '西湖区'),
        row('')
      ]),
      'Line 4, rent: "ask" is not a number',
      'Line 5, number: "201" is the same unit as on line 2',
      'Line 6, available_from: "1/2/2027" could be day first or month first',
      'Line 7, column 12:',
      'Line 8, district: "西湖区" differs from "拱墅区" on line 2',
      'Line 9, number: is empty',
      'in 6 rows'
    ))

  test('and names each bad picture with its cause', async () => {
    const bad = await badPictures()
    for (const [name, content] of bad) writeFileSync(join(folder, name), content)
    await expectRefused(
      run([`${HEADER},photos`, `${row('0201')},${bad.map(([name]) => name).join('|')}|gone.jpg|.`]),
      ...bad.map(([name, , cause]) => `Line 2, photos: "${name}" ${cause}`),
      '"gone.jpg" does not exist',
      '"." is not a file'
    )
  })

  test('when the database refuses a row in a later batch', async () => {
    await server.db.execute(sql`alter table units add constraint not_last check (number <> '1100')`)
    const rows = Array.from({ length: 1100 }, (_, index) => row(index + 1))
    await expectRefused(run([HEADER, ...rows]), 'not_last')
    await server.db.execute(sql`alter table units drop constraint not_last`)
  })

  test.each([
    ['No header', () => ''],
    ['no units', () => [HEADER]],
    [
      'lacks rent (月租金). Not understood: "rent (万元)"',
      () => [HEADER.replace('rent', 'rent (万元)'), row(1)]
    ],
    ['"rent" and "租金" are the same column', () => [`${HEADER},租金`, row(1)]],
    ['Line 3 is not valid CSV', () => [HEADER, row(1), `"${row(2)}`]],
    ['unreadable character', () => [HEADER, row(1, { building: 'a\0b' })]],
    ['old .xls', () => Buffer.from('d0cf11e0a1b11ae1', 'hex')],
    ['not an xlsx workbook', () => zipSync({ 'a.txt': strToU8('a') })],
    ['damaged', async () => (await workbook({ Units: cellsOf(CLEAN) })).subarray(0, 900)],
    ['if its cell is merged, save the file as xlsx', () => [...CLEAN, row(3, { building: '' })]],
    ['"无" is not a value', () => [HEADER, row('无')]],
    ['"同上" has no value above it', () => [HEADER, row(1, { building: '同上' })]]
  ])('and says: %s', async (cause, make) => expectRefused(run(await make()), cause))

  test('when it has too many bytes or rows', async () => {
    const file = join(folder, 'vast.csv')
    writeFileSync(file, '')
    truncateSync(file, MAX_FILE_MB * MEGABYTE + 1)
    await expectRefused(server.qiju('import-units', file), 'larger than 64 MB')
    await expectRefused(
      run([HEADER, ...Array(MAX_ROWS + 1).fill(row(1))]),
      'more than 100000 units'
    )
  }, 120_000)

  test('when it unpacks to too much without declaring its size', async () => {
    const chunks = []
    const archive = new Zip((_error, chunk) => chunks.push(chunk))
    const entry = new ZipDeflate('xl/worksheets/sheet1.xml', { level: 1 })
    archive.add(entry)
    const spaces = Buffer.alloc(MEGABYTE, ' ')
    for (let mb = 0; mb <= MAX_UNPACKED_MB; mb++) entry.push(spaces, mb === MAX_UNPACKED_MB)
    archive.end()
    await expectRefused(run(Buffer.concat(chunks)), 'unpacks to more than 256 MB')
  }, 120_000)
})
