import { inspect } from 'node:util'

import { Command, CommanderError } from 'commander'

import { isDatabaseOutage } from '@/db/helpers'
import { ApiError, OperatorError } from '@/lib/errors'
import { VERSION } from '@/lib/version'

import { addBillCommands } from './commands/bills'
import { addEventCommands } from './commands/events'
import { addLeaseCommands } from './commands/leases'
import { addPaymentCommands } from './commands/payments'
import { addUnitCommands } from './commands/units'
import type { CommandContext } from './context'
import type { Terminal } from './terminal'

/** The subcommands that stand in for the admin console. */
export function consoleProgram(context: CommandContext): Command {
  const { terminal } = context
  const program = new Command('qiju')
    .description('Runs the demo when given no subcommand.')
    .version(VERSION)
    .exitOverride()
    .configureOutput({
      writeOut: (text) => terminal.print(text.trimEnd()),
      writeErr: (text) => terminal.warn(text.trimEnd())
    })
  addUnitCommands(program, context)
  addLeaseCommands(program, context)
  addBillCommands(program, context)
  addPaymentCommands(program, context)
  addEventCommands(program, context)
  return program
}

/** Only a fault of the program itself shows its stack. */
function explain(error: unknown): string {
  if (error instanceof OperatorError || error instanceof ApiError) return error.message
  if (error instanceof Error && isDatabaseOutage(error)) return 'The database is not answering.'
  return error instanceof Error && 'syscall' in error ? error.message : inspect(error)
}

/** Runs the work, reports its failure if any, and gives the exit code. */
export async function exitCodeOf(
  terminal: Terminal,
  work: () => Promise<unknown>
): Promise<number> {
  try {
    await work()
    return 0
  } catch (error) {
    if (error instanceof CommanderError) return error.exitCode
    terminal.warn(explain(error))
    return 1
  }
}

export function runCommand(args: string[], context: CommandContext): Promise<number> {
  return exitCodeOf(context.terminal, () =>
    consoleProgram(context).parseAsync(args, { from: 'user' })
  )
}
