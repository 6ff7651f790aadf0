// Which stored building or unit a typed name means.
import type { BuildingRow } from '@/db/schema'

/** What is left of a name once width, case, spacing and punctuation are set aside. */
export function folded(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[\s\p{Cf}\p{P}]/gu, '')
}

export const nameKey = (name: string): string =>
  name.normalize('NFKC').toLowerCase().replace(/\s/g, '')

export const cityKey = (city: string): string => folded(city).replace(/市$/, '')

/** The same for 0201, 201 and 201室: a spreadsheet drops leading zeros when it saves. */
export const numberKey = (number: string): string =>
  nameKey(number).replace(/^[#0]+(?=\d)|\.(?=\d{3}$)|[室号]$/g, '')

/** Of the buildings that share a `nameKey`: the one spelled just so, or all that may be meant. */
export function buildingsMeant(
  namesakes: BuildingRow[],
  name: string,
  city: string
): BuildingRow[] {
  const exact = namesakes.find((row) => row.name === name && row.city === city)
  return exact ? [exact] : namesakes.filter((row) => !city || cityKey(row.city) === cityKey(city))
}
