// Yuan and cents convert by string and integer steps only: 19.9 * 100 is 1989.999….

/** 320000 → "3200.00", as the providers write amounts. */
export function centsToYuan(cents: number): string {
  const digits = String(Math.abs(cents)).padStart(3, '0')
  return `${cents < 0 ? '-' : ''}${digits.slice(0, -2)}.${digits.slice(-2)}`
}

/** "19.9" → 1990, or null unless the text is a plain amount with at most two decimals. */
export function yuanToCents(yuan: string): number | null {
  const [, sign, whole, fraction = ''] = /^(-?)(\d{1,13})(?:\.(\d{1,2}))?$/.exec(yuan) ?? []
  return whole === undefined ? null : Number(`${sign}${whole}${fraction.padEnd(2, '0')}`)
}

/** 320000 → "¥3,200.00", in every language. */
export function formatMoney(cents: number): string {
  const grouped = centsToYuan(Math.abs(cents)).replace(/\B(?=(\d{3})+\.)/g, ',')
  return `${cents < 0 ? '-' : ''}¥${grouped}`
}

/** cents × parts ÷ whole, rounded half-up once. All three are non-negative integers. */
export function prorate(cents: number, parts: number, whole: number): number {
  return Number((2n * BigInt(cents) * BigInt(parts) + BigInt(whole)) / (2n * BigInt(whole)))
}

export function sumAmounts(items: readonly { amountCents: number }[]): number {
  return items.reduce((sum, { amountCents }) => sum + amountCents, 0)
}
