import { dehydrate, type DehydratedState, hydrate, type Query } from '@tanstack/react-query'

import { accountStorage } from './accountStorage'
import { queryClient } from './queryClient'
import { version } from '../package.json'

// TanStack's persister packages would each bring a second copy of its core into the bundle.

const KEY = 'queries'
const SAVE_DELAY_MS = 100

interface SavedQueries {
  version: string
  queries: DehydratedState['queries']
}

// By data and not by status, so that a failed refetch does not drop the saved copy.
const isKept = ({ meta, state }: Query): boolean =>
  meta?.persist === true && state.data !== undefined

let unsubscribe: (() => void) | undefined
let pendingSave: ReturnType<typeof setTimeout> | undefined

export function stopPersistingQueries(): void {
  unsubscribe?.()
  clearTimeout(pendingSave)
}

/** Restores the current account's saved queries, and saves them as they change. */
export async function persistQueries(): Promise<void> {
  stopPersistingQueries()
  const storage = accountStorage()

  // The app starts without a cache that it cannot read, or that another version wrote.
  const saved = await storage
    .getItem(KEY)
    .then((text): SavedQueries | null => JSON.parse(text ?? 'null'))
    .catch(() => null)
  if (saved?.version === version) {
    hydrate(queryClient, { queries: saved.queries })
    // However recent the copy is, things may have changed while the app was closed.
    void queryClient.invalidateQueries(undefined, { cancelRefetch: false })
  }

  const save = (): void => {
    const { queries } = dehydrate(queryClient, { shouldDehydrateQuery: isKept })
    // A full disk costs only the offline copy.
    storage.setItem(KEY, JSON.stringify({ version, queries })).catch(() => undefined)
  }
  stopPersistingQueries()
  const savedData = new WeakMap<object, unknown>()
  unsubscribe = queryClient.getQueryCache().subscribe(({ type, query }) => {
    if (!query.meta?.persist || (type !== 'updated' && type !== 'removed')) return
    // A poll that brings nothing new leaves the same object, and need not rewrite the whole copy.
    if (type === 'updated' && savedData.get(query) === query.state.data) return
    savedData.set(query, query.state.data)
    clearTimeout(pendingSave)
    pendingSave = setTimeout(save, SAVE_DELAY_MS)
  })
}
