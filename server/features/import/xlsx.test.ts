import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate'
import { afterAll, beforeAll, beforeEach, expect, test } from 'vitest'

import { units } from '@/db/schema'
import { startTestServer } from '@/testing/server'
import { CLEAN, HEADER, importSheet, row, workbook } from '@/testing/sheets'

let server
beforeAll(async () => {
  server = await startTestServer()
})
beforeEach(() => server.db.delete(units))
afterAll(() => server.close())

const run = async (content, ...options) =>
  (await importSheet(server, await content, ...options)).output
const stored = () => server.db.select().from(units).orderBy(units.number)
const cellsOf = (lines) => lines.map((line) => line.split(','))

async function edited(sheets, path, edit) {
  const files = unzipSync(await workbook(sheets))
  return zipSync({ ...files, [path]: strToU8(edit(strFromU8(files[path]))) })
}

const editedSheet = (edit) => edited({ Units: cellsOf(CLEAN) }, 'xl/worksheets/sheet1.xml', edit)
const withRent = (cell) => editedSheet((xml) => xml.replace(/<c r="H2".*?<\/c>/, cell))

test('a merged cell speaks for each of its rows, and for no other', async () => {
  const [header, ...rows] = cellsOf([
    `${HEADER},设施`,
    `${row('0201')},空调`,
    row('0202'),
    row('0203')
  ])
  for (const column of [0, 7, 11]) {
    rows[0][column] = { value: rows[0][column], rowSpan: 2 }
    rows[1][column] = null
  }
  await run(workbook({ Notes: [['Read me']], Units: [header, ...rows] }))
  expect(await stored()).toMatchObject([
    { facilities: ['air_conditioner'] },
    { facilities: ['air_conditioner'], rentCents: 320_000 },
    { facilities: [] }
  ])
})

test('a number keeps the zeros that its format shows', async () => {
  const [header, unit] = cellsOf(CLEAN)
  await run(workbook({ Units: [header, unit.with(3, { value: 101, format: '0000' })] }))
  expect(await stored()).toMatchObject([{ number: '0101' }])
})

test('a formula gives its result', async () => {
  await run(withRent('<c r="H2"><f>3000*1.1</f><v>3300.0000000000005</v></c>'))
  expect((await stored())[0].rentCents).toBe(330_000)
})

test.each([
  ['<c r="H2" t="e"><f>NA()</f><v>#N/A</v></c>', '"#N/A" is a spreadsheet error'],
  ['<c r="H2"><f>I2</f><v></v></c>', 'is a formula with no result']
])('%s is refused', async (cell, cause) => {
  expect(await run(withRent(cell))).toContain(`Line 2, rent: ${cause}`)
})

test('a stray cell far from the table is named, and mere formatting there does no harm', async () => {
  const withFarCell = (cell) =>
    editedSheet((xml) => xml.replace('</sheetData>', `<row r="99999">${cell}</row></sheetData>`))
  expect(await run(withFarCell('<c r="XFD99999"><v>1</v></c>'))).toContain('Cell XFD99999')
  expect(await run(withFarCell('<c r="XFD99999"/>'))).toContain('2 added')
})

test('a note beside the table is passed over', async () => {
  const content = workbook({ Units: cellsOf([HEADER, `${row('0201')},,已核对`]) })
  expect(await run(content)).toContain('1 added')
})

test('one of several sheets of units must be chosen', async () => {
  const content = workbook({ 一月: cellsOf(CLEAN), 二月: cellsOf(CLEAN.slice(0, 2)) })
  expect(await run(content)).toContain('Several sheets hold units: "一月", "二月"')
  expect(await run(content, '--sheet', '三月')).toContain('There are "一月", "二月"')
  expect(await run(content, '--sheet', '二月')).toContain('Units: 1 added')
})

test('a hidden sheet and a list of buildings are not among them', async () => {
  const sheets = {
    楼栋: cellsOf(['楼栋,城市,区域', '竹影居,杭州,拱墅区']),
    旧: cellsOf(CLEAN),
    新: cellsOf(CLEAN.slice(0, 2))
  }
  const hide = (xml) => xml.replace('name="旧"', '$& state="hidden"')
  expect(await run(edited(sheets, 'xl/workbook.xml', hide))).toContain('Units: 1 added')
})
