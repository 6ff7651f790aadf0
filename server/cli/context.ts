import type { z } from 'zod'

import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import type { Terminal } from './terminal'

/**
 * A command may run inside the server's process on behalf of another, so it uses these and never
 * `process` or `console`. It fails by throwing an OperatorError or an ApiError.
 */
export interface CommandContext {
  /** Relative paths in arguments start here. */
  cwd: string
  terminal: Terminal
  services(): Promise<Services>
}

/** Checks a command's arguments and options, naming every bad one. */
export function parseArguments<Values>(schema: z.ZodType<Values>, given: unknown): Values {
  const parsed = schema.safeParse(given)
  if (parsed.success) return parsed.data
  const faults = parsed.error.issues.map(
    ({ path, message }) =>
      `${path.join('.').replace(/[A-Z]/g, (letter) => `-${letter.toLowerCase()}`)}: ${message}`
  )
  throw new OperatorError(faults.join('\n'))
}
