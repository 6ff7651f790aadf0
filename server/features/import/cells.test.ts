import { formatMoney } from '@qiju/core/money'
import fc from 'fast-check'
import { expect, test } from 'vitest'

import { ValueError } from '@/lib/typed/error'

import { COLUMNS, FIELDS } from './columns'

test.each([
  [
    'rentCents',
    ['3200', '￥3,200', '3200元/月', '3 200,00', '3.200,00', '３２００', 'RMB 3200.000'],
    320_000
  ],
  [
    'rentCents',
    ['3,200元/月', '3.2k', '3.2K/月', '3.2千', '0.32万', '3200块', '3200元整'],
    320_000
  ],
  ['depositCents', ['押一', '押一付三', '押1付1', '一个月', '1个月租金', '1 month'], { months: 1 }],
  ['depositCents', ['0', '无', '免押金', '零押'], 0],
  ['floor', ['12', '十二层', '12/18', '12层/共18层', '12楼（共18层）'], 12],
  ['layout', ['两室一厅', '2房2厅', '两室一厅一厨一卫', '二居室'], '2br'],
  ['orientation', ['南北通透', '南北向', '坐北朝南'], 'south'],
  ['areaM2', ['27.2', '27,2', '27.2㎡', '27.20 平方米'], 27.2],
  ['floor', ['2', '2F', '2楼', '二层', '2.0'], 2],
  ['floor', ['B1', '-1', '负一层'], -1],
  ['maxOccupants', ['2人', '两人'], 2],
  ['number', ['1203', '1,203', '1 203', '1203.0', '１２０３'], '1203'],
  ['layout', ['1BR', '1 bedroom', '一室一厅', '1室1厅'], '1br'],
  ['orientation', ['South-East', '朝东南', '东南向', 'SE'], 'southeast'],
  [
    'facilities',
    [
      'Air conditioner, Wi-Fi',
      '空调、宽带、空调',
      '空调 宽带',
      '床，空调，沙发，宽带',
      'A/C；wifi'
    ],
    ['air_conditioner', 'wifi']
  ],
  [
    'availableFrom',
    [
      '2027-03-05',
      '2027/3/5',
      '2027年3月5日',
      '20270305',
      '46451',
      '5-Mar-27',
      'March 5, 2027',
      '2027/3/5 0:00',
      '2027-03-04T16:00:00Z'
    ],
    '2027-03-05'
  ],
  [
    'photos',
    ['a/1, x.jpg|b.PNG', 'a\\1, x.jpg； b.PNG', '"a/1, x.jpg"\n"b.PNG"'],
    ['a/1, x.jpg', 'b.PNG']
  ],
  [
    'rooms',
    ['living:18.5|bedroom:12', '客厅18.5㎡，卧室1：12平', 'Living room 18,5; Bedroom 2 12'],
    [
      { kind: 'living', areaM2: 18.5 },
      { kind: 'bedroom', areaM2: 12 }
    ]
  ]
])('%s reads %j alike', (field, spellings, value) => {
  expect(spellings.map((cell) => COLUMNS[field].read(cell))).toEqual(spellings.map(() => value))
})

test.each([
  ['rentCents', '3.200', 'thousands or three decimals'],
  ['rentCents', '3200-3500', 'not a number'],
  ['rentCents', '$3200', 'not a number'],
  ['rentCents', '3.2E+03', 'not a number'],
  ['rentCents', '0', 'not from 1'],
  ['rentCents', '3.2', 'too small'],
  ['rentCents', '800元900元', 'not a number'],
  ['depositCents', '1', '押一'],
  ['contactPhone', '57188888888', 'leading 0'],
  ['photos', '=DISPIMG("ID_1",1)', 'pasted picture'],
  ['depositCents', '-1', 'not from 0'],
  ['areaM2', '450 sq ft', 'not a number'],
  ['number', '3月2日', 'changed by a spreadsheet'],
  ['layout', '三室一厅', 'not one of studio'],
  ['facilities', '空调、泳池', '"泳池"'],
  ['availableFrom', '2027-02-30', 'not a day'],
  ['availableFrom', '27/3/5', 'year first'],
  ['rooms', '客厅18 卧室12', 'not a number'],
  ['photos', 'https://example.com/a.jpg', 'web address']
])('%s refuses %j', (field, cell, cause) => {
  expect(() => COLUMNS[field].read(cell)).toThrow(cause)
})

test('an amount as the app shows it reads back to the cent', () => {
  const roundTrips = (cents) => COLUMNS.depositCents.read(formatMoney(cents)) === cents
  fc.assert(fc.property(fc.integer({ min: 0, max: 1e8 }), roundTrips), { seed: 1 })
})

test('any text is either read or refused with a cause', () => {
  const text = fc.string({ unit: fc.constantFrom(...'0123456789/-.,: TZ|月a'), minLength: 1 })
  fc.assert(
    fc.property(fc.constantFrom(...FIELDS), text, (field, cell) => {
      try {
        return COLUMNS[field].read(cell) !== undefined
      } catch (error) {
        return error instanceof ValueError
      }
    }),
    { seed: 1, numRuns: 3000 }
  )
})
