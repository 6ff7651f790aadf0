import { writeFile } from 'node:fs/promises'
import { resolve } from 'node:path'

import { dayOf, wallClockOf } from '@qiju/core/calendar'
import { CHANNELS } from '@qiju/core/model'
import { formatMoney, sumAmounts } from '@qiju/core/money'
import type { Command } from 'commander'
import { z } from 'zod'

import { clearAlert, openAlerts } from '@/features/alerts'
import { CHANNEL_NAMES } from '@/features/payments/messages'
import { reconcile, type Report } from '@/features/payments/reconcile/reconcile'
import { sheetOf } from '@/features/payments/reconcile/sheet'
import { returnPayment } from '@/features/payments/returning'
import { OperatorError } from '@/lib/errors'

import { typedDay } from '../arguments'
import { parseArguments, type CommandContext } from '../context'

const reconcileArguments = z.object({
  date: typedDay,
  sheet: z
    .string()
    .regex(/\.xlsx$/i, 'Expected a file name that ends in .xlsx')
    .optional()
})

function totalsOf<Item extends { amountCents: number }>(
  items: Item[],
  isRefund: (item: Item) => boolean
): string {
  const total = (part: Item[]): string => `${part.length} (${formatMoney(sumAmounts(part))})`
  return `payments ${total(items.filter((item) => !isRefund(item)))}, refunds ${total(items.filter(isRefund))}`
}

function describeReport({ channel, day, entries, others, differences, problem }: Report): string[] {
  const ours = totalsOf(entries, ({ refund }) => refund !== null)
  const theirs = totalsOf(others, ({ kind }) => kind === 'refund')
  const verdict = problem ? `not compared. ${problem}` : `differences ${differences.length}`
  return [
    `${CHANNEL_NAMES[channel].en} ${day}: ${ours}, ${verdict}`,
    ...(others.length > 0 ? [`  Not Qiju's: ${theirs}`] : []),
    ...differences.map(
      ({ kind, outTradeNo, amountCents, detail }) =>
        `  ${kind}  ${outTradeNo}  ${formatMoney(amountCents)}  ${detail}`
    )
  ]
}

async function runReconcile(context: CommandContext, given: unknown): Promise<void> {
  const { date, sheet } = parseArguments(reconcileArguments, given)
  const services = await context.services()
  if (date > dayOf(services.clock.now())) throw new OperatorError(`${date} has not begun`)
  const reports = await Promise.all(CHANNELS.map((channel) => reconcile(services, channel, date)))
  for (const line of reports.flatMap(describeReport)) context.terminal.print(line)
  if (sheet) {
    const path = resolve(context.cwd, sheet)
    await writeFile(path, await sheetOf(reports), { mode: 0o600 }).catch((error: Error) => {
      throw new OperatorError(`The sheet cannot be written: ${error.message}`)
    })
    context.terminal.print(`Wrote ${path}`)
  }
  if (reports.some(({ problem }) => problem)) throw new OperatorError('A statement is missing.')
}

async function runRefund(context: CommandContext, order: string): Promise<void> {
  const { outTradeNo, refund } = await returnPayment(await context.services(), order)
  const what = `${formatMoney(refund.amountCents)} of ${outTradeNo}`
  context.terminal.print(
    refund.status === 'succeeded'
      ? `Refunded ${what}.`
      : `Refunding ${what}. The server retries until the provider confirms it.`
  )
}

async function runAlerts(context: CommandContext, toClear: string[] = []): Promise<void> {
  const services = await context.services()
  for (const number of toClear) {
    if (!(await clearAlert(services, number.normalize('NFKC'))))
      throw new OperatorError(`No open alert ${number}`)
    context.terminal.print(`Cleared ${number}.`)
  }
  const alerts = await openAlerts(services)
  if (alerts.length === 0) context.terminal.print('No open alerts.')
  for (const { id, createdAt, kind, subject, detail } of alerts) {
    const time = wallClockOf(createdAt).slice(0, 16).replace('T', ' ')
    context.terminal.print(`${id}  ${time}  ${kind}  ${subject}\n  ${detail}`)
  }
}

export function addPaymentCommands(program: Command, context: CommandContext): void {
  program
    .command('reconcile')
    .description("compare both providers' statements with our payments and refunds")
    .argument('<date>', 'the day, such as 2027-03-10')
    .option('--sheet <file>', "also write the day's payments to an .xlsx file")
    .action((date: string, options: object) => runReconcile(context, { date, ...options }))

  program
    .command('refund')
    .description('return a payment whose callback never came, and free its bill')
    .argument('<order>', "the order number, or the payment's id")
    .action((order: string) => runRefund(context, order))

  program
    .command('alerts')
    .description('List the billing and payment problems that need a person')
    .option('--clear <numbers...>', 'mark alerts as dealt with')
    .action(({ clear }: { clear?: string[] }) => runAlerts(context, clear))
}
