import { basename, resolve } from 'node:path'

import type { PictureRow } from '@/db/schema'
import { pathOfPicture, putPicture, recordPictures } from '@/features/photos/library'
import {
  examinePicture,
  hashOfPicture,
  MAX_PICTURE_BYTES,
  PictureError,
  type PictureFacts
} from '@/features/photos/pictures'
import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import { FileError, readWithin } from './files'
import { complain, quoted } from './problems'
import { inBatches, inParallel, type Progress } from './progress'
import type { Sheet } from './sheet'

interface NewPicture {
  source: string
  facts: PictureFacts
}

/** Pictures that the store lacks, by the path that each will have there. */
export type NewPictures = Map<string, NewPicture>

/** Checks each picture once, and replaces the sheet's paths with the store's. Writes nothing. */
export async function checkPictures(
  { files }: Services,
  sheet: Sheet,
  folder: string,
  progress: Progress
): Promise<NewPictures> {
  const typedPaths = new Set<string>()
  for (const { values } of sheet.rows) {
    for (const path of values.photos ?? []) typedPaths.add(path)
    if (values.floorPlan) typedPaths.add(values.floorPlan)
  }

  const fresh: NewPictures = new Map()
  const outcomes = new Map<string, string | Error>()
  const check = async (typed: string): Promise<void> => {
    try {
      const source = resolve(folder, typed)
      const content = await readWithin(source, MAX_PICTURE_BYTES)
      const path = pathOfPicture(hashOfPicture(content), basename(source))
      if (!(await files.stat(path)))
        fresh.set(path, { source, facts: await examinePicture(content) })
      outcomes.set(typed, path)
    } catch (error) {
      if (!(error instanceof FileError || error instanceof PictureError)) throw error
      outcomes.set(typed, error)
    }
  }
  await inParallel([...typedPaths], check, progress.bind(null, 'Checking pictures'))

  for (const { line, values } of sheet.rows) {
    const stored = (field: 'photos' | 'floorPlan', typed: string): string => {
      const outcome = outcomes.get(typed)!
      if (typeof outcome === 'string') return outcome
      complain(sheet, line, field, `${JSON.stringify(typed)} ${outcome.message}`)
      return typed
    }
    values.photos &&= values.photos.map((typed) => stored('photos', typed))
    values.floorPlan &&= stored('floorPlan', values.floorPlan)
  }
  return fresh
}

/** Reads each again, since thousands of originals would not fit in memory. */
export async function storePictures(
  services: Services,
  fresh: NewPictures,
  progress: Progress
): Promise<void> {
  const put = async ({ source, facts }: NewPicture): Promise<PictureRow> => {
    const content = await readWithin(source, MAX_PICTURE_BYTES).catch(() => null)
    if (!content || hashOfPicture(content) !== facts.contentHash) {
      throw new OperatorError(`${quoted(source)} changed during the import. Run it again.`)
    }
    return putPicture(services, basename(source), content, facts)
  }
  const rows = await inParallel([...fresh.values()], put, progress.bind(null, 'Storing pictures'))
  await inBatches(rows, (batch) => recordPictures(services, batch))
}
