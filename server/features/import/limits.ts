export const MEGABYTE = 1024 * 1024

export const MAX_FILE_MB = 64
export const MAX_UNPACKED_MB = 256
export const MAX_ROWS = 100_000
/** Rows times columns, out to a worksheet's farthest cell. */
export const MAX_SHEET_CELLS = 10_000_000
export const MAX_PHOTOS = 30
/** The header is looked for among this many rows that hold anything. */
export const HEADER_SEARCH_ROWS = 20
