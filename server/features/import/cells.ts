import { FACILITIES, type Facility, type Layout, type Orientation } from '@qiju/core/model'

import type { UnitRow } from '@/db/schema'
import { roomNamedIn } from '@/features/photos/rooms'
import { ValueError } from '@/lib/typed/error'
import { inDigits, readArea } from '@/lib/typed/numbers'

import { MAX_PHOTOS } from './limits'
import { quoted } from './problems'
import { FACILITY_WORDS, LAYOUT_WORDS, ORIENTATION_WORDS, type Vocabulary } from './vocabulary'

/** Reads a trimmed cell that is not empty, or throws `ValueError`. */
export type CellReader<Value> = (cell: string) => Value

const MAX_ROOMS = 20

const pieces = (cell: string, separator: RegExp): string[] =>
  cell
    .split(separator)
    .map((piece) => piece.trim())
    .filter(Boolean)

export function readProse(longest: number): CellReader<string> {
  return (cell) => {
    if (cell.length > longest) throw new ValueError(`is longer than ${longest} characters`)
    return cell.normalize('NFC').replace(/\r\n?/g, '\n')
  }
}

export function readName(longest: number): CellReader<string> {
  const read = readProse(longest)
  return (cell) => {
    if (!/[\p{L}\p{N}]/u.test(cell)) throw new ValueError('has no letter or digit')
    return read(cell.replace(/\p{Cf}/gu, '').replace(/\s+/g, ' '))
  }
}

export function readRoomNumber(cell: string): string {
  // A number format turns 1203 into 1,203 or 1203.00.
  const number = readName(20)(cell.normalize('NFKC'))
    .replace(/^(\d\d?)[, '](\d{3})(?=$|[.,]00?$)/, '$1$2')
    .replace(/^(\d{3,})[.,]00?$/, '$1')
  if (/^\d{4}[-/]\d\d?[-/]\d\d?(T|$)|月|^\d+-[a-z]{3}$|^[a-z]{3}-\d\d$|E\+\d/i.test(number)) {
    throw new ValueError('looks changed by a spreadsheet; format the column as text and retype it')
  }
  return number
}

export function readPhone(cell: string): string {
  const phone = cell.normalize('NFKC').replace(/\p{Cf}/gu, '')
  if (!/^\+?[\d ()-]{5,24}$/.test(phone)) throw new ValueError('is not a phone number')
  // A number cell turns 057188888888 into 57188888888.
  if (/^(10\d{8}|(?![48]00)[2-9]\d{9,10})$/.test(phone)) {
    throw new ValueError('lacks its leading 0; write it as in 0571-88888888')
  }
  return phone
}

function termFor<Term extends string>(words: Vocabulary<Term>, text: string): Term {
  const term = words.find(text)
  if (!term) throw new ValueError(`is not one of ${words.terms.join(', ')}`)
  return term
}

export function readLayout(cell: string): Layout {
  return termFor(
    LAYOUT_WORDS,
    inDigits(cell)
      .replace(/\d(?:[厨卫]|阳台)/g, '')
      .replace('房', '室')
  )
}

export function readOrientation(cell: string): Orientation {
  return termFor(ORIENTATION_WORDS, cell.replace(/坐.|[朝向正]|facing/gi, ''))
}

export function readFacilities(cell: string): Facility[] {
  const facilities = new Set<Facility>()
  for (const piece of pieces(cell, /[|,;、\n｜，；]/)) {
    for (const name of FACILITY_WORDS.find(piece) ? [piece] : pieces(piece, /[\s/／+]/)) {
      const facility = FACILITY_WORDS.find(name)
      if (!facility) {
        throw new ValueError(`has ${quoted(name)}, which is not one of ${FACILITIES.join(', ')}`)
      }
      if (facility !== 'furnishing') facilities.add(facility)
    }
  }
  return [...facilities]
}

export function readRooms(cell: string): UnitRow['rooms'] {
  const rooms = pieces(readProse(500)(cell).normalize('NFKC'), /[|;、\n]|,(?!\d)/)
  if (rooms.length > MAX_ROOMS) throw new ValueError(`has more than ${MAX_ROOMS} rooms`)
  return rooms.map((room) => {
    const [, name = '', area = ''] = /^(\D+)(?:\d[\s:=]+)?(\d.*)$/.exec(room) ?? []
    const kind = roomNamedIn(name)
    if (!kind) throw new ValueError(`has ${quoted(room)}; write each room as in bedroom:12.5`)
    return { kind, areaM2: readArea(area) }
  })
}

export function readPicturePath(cell: string): string {
  if (/^https?:/i.test(cell)) throw new ValueError('is a web address; give the path of a file')
  if (cell.includes('DISPIMG('))
    throw new ValueError('is a pasted picture; give the path of a file')
  // Windows' "Copy as path" adds the quotes.
  return cell.replace(/^"|"$/g, '').replaceAll('\\', '/')
}

export function readPicturePaths(cell: string): string[] {
  // A file's name may hold a comma, so one separates only after an extension.
  const paths = pieces(cell, /[|｜\n]|(?<=\.(?:jpe?g|png|webp|heic)"?)[,;，；、\s]/i)
  if (paths.length > MAX_PHOTOS) throw new ValueError(`has more than ${MAX_PHOTOS} photos`)
  return [...new Set(paths.map(readPicturePath))]
}
