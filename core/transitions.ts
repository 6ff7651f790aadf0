/** For each status, the statuses that may follow it. */
export type Transitions<Status extends string> = Record<Status, readonly Status[]>

export function canMove<Status extends string>(
  table: Transitions<Status>,
  from: Status,
  to: Status
): boolean {
  return table[from].includes(to)
}
