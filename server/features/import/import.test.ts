import { existsSync } from 'node:fs'
import { join } from 'node:path'

import { eq, sql } from 'drizzle-orm'
import iconv from 'iconv-lite'
import { afterAll, beforeAll, beforeEach, describe, expect, test } from 'vitest'

import { buildings, pictures, units } from '@/db/schema'
import { photosFor } from '@/features/photos'
import { testPicture } from '@/testing/pictures'
import { startTestServer } from '@/testing/server'
import { CLEAN, HEADER, importSheet, row, workbook } from '@/testing/sheets'

let server, folder
beforeAll(async () => {
  server = await startTestServer()
  folder = server.services.settings.dataDir
  await testPicture('teal').toFile(join(folder, '客厅.jpg'))
  await testPicture('navy').toFile(join(folder, 'plan.png'))
})
beforeEach(async () => {
  await server.db.delete(units)
  await server.db.delete(buildings)
})
afterAll(() => server.close())

const run = (content, ...options) => importSheet(server, content, ...options)
const stored = () => server.db.select().from(units).orderBy(units.number)

describe('a good sheet', () => {
  const FULL = [
    `${HEADER},orientation,facilities,photos,floor_plan,rooms,description,address,metro_station,phone`,
    `${row('0201')},south,wifi|desk,客厅.jpg,./plan.png,living:20,"=1+1, <b>王</b>\n'x'",竹影巷 1 号,大关,0571-0000 0009`
  ]

  test('adds available units with every detail, and publishes their pictures', async () => {
    expect((await run(FULL)).output).toContain('1 added, 0 updated')
    const [unit] = await stored()
    expect(unit).toMatchObject({
      number: '0201',
      layout: '1br',
      areaM2: 42.5,
      floor: 2,
      rentCents: 320_000,
      depositCents: 320_000,
      maxOccupants: 2,
      availableFrom: '2027-03-15',
      status: 'available',
      orientation: 'south',
      facilities: ['wifi', 'desk'],
      rooms: [{ kind: 'living', areaM2: 20 }],
      description: "=1+1, <b>王</b>\n'x'"
    })
    expect(await server.db.select().from(buildings)).toMatchObject([
      {
        name: '竹影居',
        district: '拱墅区',
        address: '竹影巷 1 号',
        metroStation: '大关',
        contactPhone: '0571-0000 0009'
      }
    ])
    const photos = await photosFor(server.services, [...unit.photos, unit.floorPlan])
    expect([...photos.values()].map(({ room }) => room)).toEqual(['living', null])
    expect((await server.api.get(photos.get(unit.floorPlan).cardUrl)).status).toBe(200)
  })

  test('keeps quotes, braces and backslashes in a text, and the word NULL in a file name', async () => {
    await testPicture('teal').toFile(join(folder, "{NULL}, 'a'.jpg"))
    await run([`${HEADER},photos,description`, `${row('0201')},"{NULL}, 'a'.jpg","{""a"",\\}"`])
    expect(await stored()).toMatchObject([
      { photos: [expect.stringMatching(/\/\{NULL\}, 'a'\.jpg$/)], description: '{"a",\\}' }
    ])
  })

  test('writes no row when imported again', async () => {
    await run(FULL)
    const versions = async () =>
      (
        await server.db.execute(
          sql`select xmin::text from units union all select xmin::text from buildings union all select xmin::text from pictures`
        )
      ).rows
    const before = await versions()
    expect((await run(FULL)).output).toContain('0 added, 0 updated, 1 unchanged')
    expect(await versions()).toEqual(before)
  })

  test('leaves alone the status, absent columns and wholly blank ones', async () => {
    await run(FULL)
    await server.db.update(units).set({ status: 'maintenance' })
    const [before] = await stored()
    const { output } = await run([
      `${HEADER},status,photos,address`,
      `${row('0201', { rent: '3300' })},available,,`
    ])
    expect(output).toContain('Ignored columns: "status"')
    expect(await stored()).toEqual([{ ...before, rentCents: 330_000 }])
    expect(await server.db.$count(buildings, eq(buildings.address, '竹影巷 1 号'))).toBe(1)
  })

  test('clears a value with a dash, and never with a blank', async () => {
    await run(FULL)
    const [before] = await stored()
    await run([`${HEADER},photos,description`, `${row('0201')},-,`, `${row('0202')},,Bright`])
    expect(await stored()).toMatchObject([
      { ...before, photos: [] },
      { photos: [], description: 'Bright' }
    ])
  })

  test('of a few columns updates stored units, but adds none', async () => {
    await run(FULL)
    const [before] = await stored()
    const prices = ['楼栋,房号,月租金', '竹影居,201,3.3k']
    expect((await run([...prices, '竹影居,301,3400'])).output).toContain(
      'Line 3: 竹影居 301 is a new unit, and the header lacks layout (户型), area_m2'
    )
    expect((await run(['楼栋,房号,押金', '竹影居,201,押二'])).output).toContain('needs the rent')
    expect(await stored()).toEqual([before])
    await run(prices)
    expect(await stored()).toEqual([{ ...before, rentCents: 330_000 }])
  })

  test('with no city does not guess between namesakes', async () => {
    await run([HEADER, row('0201'), row('0201').replace('杭州', '宁波')])
    expect((await run(['楼栋,房号,月租金', '竹影居,201,3300'])).output).toContain(
      'could be "竹影居, '
    )
  })

  test('takes 随时入住 as today, unless the unit is free already', async () => {
    await run([HEADER, row('0201', { date: '2027-01-01' }), row('0202')])
    await run([HEADER, ...['0201', '0202', '0203'].map((n) => row(n, { date: '随时入住' }))])
    const days = (await stored()).map(({ availableFrom }) => availableFrom)
    expect(days).toEqual(['2027-01-01', '2027-03-10', '2027-03-10'])
  })

  test('saves nothing in a dry run', async () => {
    await testPicture('olive').toFile(join(folder, 'new.jpg'))
    const before = await server.db.$count(pictures)
    for (let round = 0; round < 2; round++) {
      const { output } = await run(
        [`${HEADER},photos`, `${row('0201')},${join(folder, 'new.jpg')}`],
        '--dry-run'
      )
      expect(output).toMatch(/Units: 1 added[^]*Pictures: 1 added/)
    }
    expect([await server.db.$count(buildings), await server.db.$count(pictures)]).toEqual([
      0,
      before
    ])
  })

  test('imported twice at once adds each unit once', async () => {
    const results = await Promise.all([
      run(CLEAN),
      server.qiju('import-units', join(folder, 'units'))
    ])
    expect(results.map(({ exitCode }) => exitCode)).toContain(0)
    expect(await stored()).toHaveLength(2)
  })

  test.skipIf(!existsSync('../shared/samples'))(
    'gives the same units from both samples',
    async () => {
      expect(
        (await server.qiju('import-units', '../shared/samples/units-excel-zh.csv')).output
      ).toContain('24 added')
      expect((await server.qiju('import-units', '../shared/samples/units.csv')).output).toContain(
        '0 added, 0 updated, 24 unchanged'
      )
    }
  )
})

describe('the same sheet, saved another way', () => {
  const chinese = [
    '三月房源,,',
    '',
    '楼栋,城市,区域,房号,户型,面积（㎡）,楼层,月租金(元),押金,最多入住人数,可入住日期,备注',
    '竹影居,杭州市,拱墅,"=""0201""",一室一厅,42.5,2楼,"￥3,200",3200元,2人,2027/3/15',
    ',,,,,,,,,,,已核对',
    '竹影居 ,杭州,拱墅区,1202,1室1厅,42.5,2,3350.5,3200,2,2027年4月1日',
    '合计,,,,,85,,6550.5'
  ].join('\r\n')
  const typed = (number, rent, date) => [
    '竹影居',
    '杭州',
    '拱墅区',
    number,
    '1br',
    42.5,
    2,
    rent,
    3200,
    2,
    { value: new Date(date), format: 'yyyy/m/d' }
  ]

  test.each(
    Object.entries({
      'in Chinese, as GBK': () => iconv.encode(chinese, 'gbk'),
      'in Chinese, with a byte order mark': () => `\ufeff${chinese}`,
      'as UTF-16 with tabs': () =>
        Buffer.from(`\ufeff${CLEAN.join('\r\n').replaceAll(',', '\t')}`, 'utf16le'),
      'with semicolons and decimal commas': () =>
        CLEAN.map((line) => line.replaceAll(',', ';').replaceAll('.', ',')),
      'with the header repeated': () => [HEADER, CLEAN[1], HEADER, CLEAN[2]],
      'with a second table in another order': () => [
        HEADER,
        CLEAN[1],
        HEADER.replace('rent,deposit', 'deposit,rent'),
        CLEAN[2].replace('3350.50,3200', '3200,3350.50')
      ],
      'with a header of two rows, 同上, subtotals and a footnote': () => [
        '楼栋,城市,区域,房号,户型,面积/㎡,楼层,价格,,可住人数,入住时间,',
        ',,,,,,,月租金,押金,,,',
        '竹影居,杭州,拱墅区,0201,1br,42.5,2,3200,押一付三,2,2027-03-15,已核对',
        '同上,同上,同上,1202,同上,42.5,2,3350.5,3200,2,2027-04-01,',
        '竹影居,杭州,,小计,,85,,6550.5,,,,',
        '合计：,,,2套,-,85,,6550.5,,,,',
        '备注：以上价格含物业费,,,,,,,,,,,'
      ],
      'with dates day first': () => [
        HEADER,
        row('0201', { date: '15/03/2027' }),
        row('1202', { rent: '3350.5', date: '01/04/2027' })
      ],
      'with dates month first': () => [
        HEADER,
        row('0201', { date: '3/15/2027' }),
        row('1202', { rent: '3350.5', date: '4/1/2027' })
      ],
      'as a workbook that lost the leading zero': () =>
        workbook({
          Notes: [['Read me']],
          Units: [
            ['Title'],
            [],
            HEADER.split(','),
            typed(201, 3200.0000000000005, '2027-03-15'),
            typed(1202, 3350.5, '2027-04-01')
          ]
        })
    })
  )('%s changes nothing', async (_name, make) => {
    await run(CLEAN)
    const { output } = await run(await make())
    expect(output).toContain(
      'Units: 0 added, 0 updated, 2 unchanged.\nBuildings: 0 added, 0 updated.'
    )
  })

  test('updates 0201 from a row that says 201, and says so', async () => {
    await run(CLEAN)
    expect((await run([HEADER, row('201', { rent: '3000' })])).output).toContain(
      '201 on line 2 for 0201'
    )
    expect(await stored()).toMatchObject([
      { number: '0201', rentCents: 300_000 },
      { number: '1202' }
    ])
  })

  test('does not guess between two stored spellings of a number', async () => {
    const { id } = await server.make.building({ name: '竹影居', district: '拱墅区' })
    for (const number of ['0201', '00201']) await server.make.unit({ buildingId: id, number })
    expect((await run([HEADER, row('201')])).output).toMatch(
      /Line 2, number: "201" could be "0+201" or "0+201"/
    )
    expect((await run([HEADER, row('0201'), row('00201')])).output).toContain('0 added')
  })
})
