import { posix } from 'node:path'

import { eq, sql } from 'drizzle-orm'

import { pictures, type PictureRow } from '@/db/schema'
import type { Services } from '@/services'

import {
  checkPictureSize,
  examinePicture,
  hashOfPicture,
  normalisePicture,
  PictureError,
  type PictureFacts,
  type Rendition
} from './pictures'

const PRIVATE_FOLDERS = /^(contracts|repairs)\//i

export function checkPublishable(path: string): void {
  const plain = posix.normalize(path)
  if (/^\/|^\.\.(\/|$)|[\\\0]/.test(plain)) throw new PictureError('is outside the file store')
  if (PRIVATE_FOLDERS.test(plain)) throw new PictureError('is in a private folder')
}

/** Publishes pictures that are in the store. */
export async function recordPictures({ db }: Services, rows: PictureRow[]): Promise<void> {
  const set = {
    stamp: sql`excluded.stamp`,
    contentHash: sql`excluded.content_hash`,
    width: sql`excluded.width`,
    height: sql`excluded.height`,
    thumbhash: sql`excluded.thumbhash`
  }
  await db.insert(pictures).values(rows).onConflictDoUpdate({ target: pictures.path, set })
}

/** Publishes a picture that someone else put in the store. Throws `PictureError`. */
export async function adoptPicture(
  services: Services,
  path: string,
  { bytes, stamp }: { bytes: number; stamp: string }
): Promise<PictureRow> {
  checkPictureSize(bytes)
  const content = await services.files.get(path)
  if (!content) throw new PictureError('is missing')
  const row = { path, stamp, ...(await examinePicture(content)) }
  await recordPictures(services, [row])
  return row
}

/** The same content under the same name always has the same path; the name holds the room. */
export function pathOfPicture(contentHash: string, fileName: string): string {
  return `photos/${contentHash}/${fileName}`
}

/** Puts an examined picture in the store, and gives the row that would publish it. */
export async function putPicture(
  { files }: Services,
  fileName: string,
  content: Uint8Array,
  facts: PictureFacts
): Promise<PictureRow> {
  const path = pathOfPicture(facts.contentHash, fileName)
  await files.put(path, content)
  return { path, stamp: (await files.stat(path))?.stamp ?? '', ...facts }
}

/** Puts an examined picture in the store, publishes it, and gives its path. */
export async function storePicture(
  services: Services,
  fileName: string,
  content: Uint8Array,
  facts: PictureFacts
): Promise<string> {
  const row = await putPicture(services, fileName, content, facts)
  await recordPictures(services, [row])
  return row.path
}

/** A rendition of a published picture, made when first asked for. Null for any other hash. */
export async function renditionOf(
  { db, files }: Services,
  contentHash: string,
  size: Rendition
): Promise<Buffer | null> {
  const location = `renditions/${contentHash}/${size}.webp`
  const made = await files.get(location)
  if (made) return made

  const sources = await db.select().from(pictures).where(eq(pictures.contentHash, contentHash))
  for (const { path } of sources) {
    const content = await files.get(path)
    if (!content || hashOfPicture(content) !== contentHash) continue
    const rendition = await normalisePicture(content, size)
    await files.put(location, rendition)
    return rendition
  }
  return null
}
