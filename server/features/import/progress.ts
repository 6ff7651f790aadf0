import { setImmediate as letOthersRun } from 'node:timers/promises'

import pLimit from 'p-limit'

type Report = (done: number, total: number) => void
export type Progress = (label: string, done: number, total: number) => void

// The embedded database holds the event loop for the length of a statement.
const BATCH_ROWS = 1000
const FILES_AT_ONCE = 8

export async function inBatches<Item>(
  items: Item[],
  work: (batch: Item[]) => Promise<unknown>,
  report?: Report
): Promise<void> {
  for (let start = 0; start < items.length; start += BATCH_ROWS) {
    await work(items.slice(start, start + BATCH_ROWS))
    report?.(Math.min(start + BATCH_ROWS, items.length), items.length)
    await letOthersRun()
  }
}

export function inParallel<Item, Result>(
  items: Item[],
  work: (item: Item) => Promise<Result>,
  report: Report
): Promise<Result[]> {
  let done = 0
  return pLimit(FILES_AT_ONCE).map(items, async (item) => {
    const result = await work(item)
    report(++done, items.length)
    return result
  })
}
