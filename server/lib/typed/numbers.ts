// Amounts and counts as people write them. Each reader throws `ValueError`.
import { yuanToCents } from '@qiju/core/money'

import { ValueError } from './error'

export const MAX_YUAN = 1_000_000
const MOST_MONTHS = 12
const MONEY_MARKS =
  /^(?:¥|rmb|cny|人民币)+|(?:¥|元整?|块|rmb|cny|yuan)?(?:(?:\/|per|每)(?:月|month|mo))?$/g
const ZEROS: Record<string, number> = { k: 3, 千: 3, w: 4, 万: 4 }
const MONTHS_OF_RENT = /^押(\d+)(?:付\d+)?$|^押?(\d+)(?:个月(?:房租|租金)?|months?)$/
const NO_DEPOSIT = /^(?:[免无零0]押金?|无)$/
const AREA_MARKS = /(?:m2|sqm|平方米|平米|平方|平)$/
const CHINESE_DIGITS = '零一二三四五六七八九'

const compact = (cell: string): string =>
  cell
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\s\p{Cf}]/gu, '')

/** Chinese numerals below a hundred as digits: 两室 is 2室, 十二层 is 12层. */
export function inDigits(cell: string): string {
  return compact(cell)
    .replace(/[零一二两三四五六七八九]/g, (digit) =>
      digit === '两' ? '2' : `${CHINESE_DIGITS.indexOf(digit)}`
    )
    .replace(/(\d?)十(\d?)/g, (_, tens: string, ones: string) => `${tens || 1}${ones || 0}`)
}

/** Nothing here has three decimals, so `3,000` can only be thousands and `27,2` only a decimal. */
function hundredths(text: string): number {
  if (/^\d{1,3}\.\d{3}$/.test(text)) {
    throw new ValueError('could be thousands or three decimals; write it as in 3200 or 42.55')
  }
  const plain = /^\d{1,3}([,'’]\d{3})+(\.\d+)?$/.test(text)
    ? text.replace(/[,'’]/g, '')
    : text.replace(/\.(?=\d{3}[.,])/g, '').replace(/,(?=\d\d?$)/, '.')
  const value = yuanToCents(plain.replace(/(\.\d\d)0+$/, '$1'))
  if (value === null) throw new ValueError('is not a number with at most two decimals')
  return value
}

function within(value: number, least: number, most: number, unit = ''): number {
  if (value < least || value > most) throw new ValueError(`is not from ${least} to ${most}${unit}`)
  return value
}

function wholeNumber(text: string): number {
  if (!/^-?\d+([.,]0{1,2})?$/.test(text)) throw new ValueError('is not a whole number')
  return parseInt(text)
}

/** 3200, ¥3,200.00, 3200元/月 or 3.2k, as cents. */
export function readYuan(cell: string, leastYuan: number): number {
  const amount = compact(cell)
    .replace(MONEY_MARKS, '')
    .replace(/^(\d+(?:\.\d+)?)([k千w万])$/, (_, digits: string, multiple: string) =>
      String(Number(`${digits}e${ZEROS[multiple]}`))
    )
  const cents = hundredths(amount)
  within(cents / 100, leastYuan, MAX_YUAN, ' yuan')
  return cents
}

/** A column may count thousands or months without saying so. */
function readPrice(cell: string, leastYuan: number, advice: string): number {
  const cents = readYuan(cell, leastYuan)
  if (cents > 0 && cents <= MOST_MONTHS * 100 && !/[¥元]/.test(compact(cell))) {
    throw new ValueError(`is too small to be taken for yuan; write it as in ${advice}`)
  }
  return cents
}

export function readRent(cell: string): number {
  return readPrice(cell, 1, '3200, 3.2k or 3元')
}

/** Cents, or a number of months' rent. */
export function readDeposit(cell: string): number | { months: number } {
  if (NO_DEPOSIT.test(compact(cell))) return 0
  const [, pledged, months = pledged] = MONTHS_OF_RENT.exec(inDigits(cell)) ?? []
  if (months) return { months: within(Number(months), 0, MOST_MONTHS, ' months') }
  return readPrice(cell, 0, '3200, 押一 or 1元')
}

export function readArea(cell: string): number {
  return within(hundredths(compact(cell).replace(AREA_MARKS, '')) / 100, 1, 1000, ' m²')
}

export function readFloor(cell: string): number {
  const text = inDigits(cell)
    .replace(/\/[共总]?\d+[f楼层]?$|\([共总]\d+[楼层]\)$/, '')
    .replace(/^[第f]|[f楼层]$/g, '')
    .replace(/^(b|负|地下|−)/, '-')
  return within(wholeNumber(text), -5, 150)
}

export function readOccupants(cell: string): number {
  return within(wholeNumber(inDigits(cell).replace(/^(限住?|最多|可住)|人$/g, '')), 1, 20)
}
