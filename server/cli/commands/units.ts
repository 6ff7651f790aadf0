import { resolve } from 'node:path'

import type { Command } from 'commander'

import type { ImportSummary } from '@/features/import'
import { MAX_FILE_MB, MAX_ROWS } from '@/features/import/limits'
import { quoted } from '@/features/import/problems'
import { OperatorError } from '@/lib/errors'

import type { CommandContext } from '../context'

const NAMED_BUILDINGS = 10

const counted = (count: number, noun: string): string => `${count} ${noun}${count === 1 ? '' : 's'}`

function describe(summary: ImportSummary): string[] {
  const { added, updated, unchanged, newBuildings, respelled } = summary
  const names = newBuildings.slice(0, NAMED_BUILDINGS)
  if (newBuildings.length > NAMED_BUILDINGS) names.push('…')
  const lines = [
    `Units: ${added} added, ${updated} updated, ${unchanged} unchanged.`,
    `Buildings: ${newBuildings.length} added${names.length > 0 ? ` (${names.join(', ')})` : ''}, ${summary.updatedBuildings} updated.`,
    `Pictures: ${summary.newPictures} added.`
  ]
  const [example] = respelled
  if (example) {
    lines.push(
      `${counted(respelled.length, 'row')} matched a unit whose number is spelled another way, ` +
        `such as ${example.values.number} on line ${example.line} for ${example.number}.`
    )
  }
  return lines
}

export function addUnitCommands(program: Command, context: CommandContext): void {
  const { cwd, terminal } = context
  program
    .command('import-units')
    .summary('Add or update units from a CSV or xlsx file')
    .description(
      'Adds or updates units, matched by building and number: all of them or none. New units are ' +
        `available, and no status is changed. At most ${MAX_ROWS} units and ${MAX_FILE_MB} MB.`
    )
    .argument('<file>', 'CSV or xlsx; photo paths in it are absolute, or relative to it')
    .option('--dry-run', 'check everything and say what would change, but save nothing')
    .option('--sheet <name>', 'the sheet to read, where several in a workbook hold units')
    .action(async (file: string, options: { dryRun?: boolean; sheet?: string }) => {
      // Loaded here so that the sheet libraries do not slow every other command's start.
      const { importUnits } = await import('@/features/import')
      const { ignoredHeaders, problems, summary } = await importUnits(
        await context.services(),
        resolve(cwd, file),
        { ...options, progress: terminal.progress }
      )
      if (ignoredHeaders.length > 0) {
        terminal.warn(`Ignored columns: ${ignoredHeaders.map(quoted).join(', ')}`)
      }
      if (!summary) {
        const lines = problems.map(
          ({ line, column, cause }) => `Line ${line}, ${column.replace(/\s+/g, ' ')}: ${cause}`
        )
        const rows = new Set(problems.map(({ line }) => line)).size
        lines.push(
          `Nothing was imported: ${counted(problems.length, 'problem')} in ${counted(rows, 'row')}.`
        )
        throw new OperatorError(lines.join('\n'))
      }
      if (options.dryRun) terminal.print('Dry run, so nothing was saved. An import would give:')
      terminal.print(describe(summary).join('\n'))
    })
}
