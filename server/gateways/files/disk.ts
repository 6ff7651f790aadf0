import { randomUUID } from 'node:crypto'
import { mkdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises'
import { dirname, resolve, sep } from 'node:path'

import type { FileStore } from '.'

function nullIfAbsent(error: NodeJS.ErrnoException): null {
  if (error.code === 'ENOENT' || error.code === 'ENOTDIR') return null
  throw error
}

export function diskFiles(root: string): FileStore {
  const locate = (path: string): string => {
    const location = resolve(root, path)
    if (!location.startsWith(resolve(root) + sep)) throw new Error(`${path} is outside the store`)
    return location
  }

  return {
    put: async (path, content) => {
      const location = locate(path)
      const draft = resolve(dirname(location), `${randomUUID()}.part`)
      await mkdir(dirname(location), { recursive: true })
      await writeFile(draft, content, { flush: true })
      await rename(draft, location)
    },
    get: async (path) => readFile(locate(path)).catch(nullIfAbsent),
    stat: async (path) => {
      const found = await stat(locate(path)).catch(nullIfAbsent)
      return found?.isFile() ? { bytes: found.size, stamp: `${found.size}-${found.mtimeMs}` } : null
    },
    remove: async (path) => rm(locate(path), { force: true })
  }
}
