import { textInput } from '@qiju/core/api/common'
import { BILL_LEAD_DAYS } from '@qiju/core/bills'
import { addDays, dayOf } from '@qiju/core/calendar'
import { BILL_TYPES, type BillType } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import type { Command } from 'commander'
import { desc, eq } from 'drizzle-orm'
import { z } from 'zod'

import { bills, contracts, type BillRow, type ContractRow } from '@/db/schema'
import { addBill, voidBill } from '@/features/bills/byHand'
import { markOverdue } from '@/features/bills/overdue'
import { runBills } from '@/features/bills/run'
import { openAlerts } from '@/features/alerts'
import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import { typedChoice, typedDay, typedId, typedPrice } from '../arguments'
import { parseArguments, type CommandContext } from '../context'
import { userByPhone } from '../lookup'

const billArguments = z.object({
  amount: typedPrice,
  type: typedChoice<BillType>({
    rent: '租金',
    deposit: '押金',
    water: '水费',
    electricity: '电费',
    service: '服务费'
  }).default('service'),
  note: textInput(1, 200).optional(),
  due: typedDay.optional(),
  from: typedDay.optional(),
  to: typedDay.optional(),
  contract: typedId.optional()
})

function describe(bill: BillRow): string {
  return [
    bill.id,
    bill.type.padEnd(11),
    `${bill.periodStart} to ${bill.periodEnd}`,
    `due ${bill.dueDate}`,
    formatMoney(bill.amountCents).padStart(11),
    bill.status.padEnd(7),
    bill.note?.replace(/\p{Cc}/gu, ' ') ?? ''
  ]
    .join('  ')
    .trimEnd()
}

/** The tenant's one running lease or, for a former tenant, their last. */
async function leaseToBill(
  { db }: Services,
  phone: string,
  chosenId?: string
): Promise<ContractRow> {
  const tenant = await userByPhone(db, phone)
  const own = await db
    .select()
    .from(contracts)
    .where(eq(contracts.tenantId, tenant.id))
    .orderBy(desc(contracts.startDate))
  const signed = own
    .filter(({ status }) => status !== 'draft' && status !== 'issued')
    .filter((lease) => !chosenId || lease.id === chosenId)
  const running = signed.filter(({ status }) => status === 'signed' || status === 'active')
  if (running.length > 1) {
    const choices = running.map((lease) => `${lease.id} (from ${lease.startDate})`).join(', ')
    throw new OperatorError(`${tenant.phone} has several leases. Give --contract: ${choices}`)
  }
  const lease = running[0] ?? signed[0]
  if (!lease)
    throw new OperatorError(`${tenant.phone} has signed no ${chosenId ? 'such ' : ''}lease`)
  return lease
}

export function addBillCommands(program: Command, context: CommandContext): void {
  const { terminal } = context

  program
    .command('add-bill <phone> <yuan>')
    .description('Bill a tenant, for a service unless told otherwise')
    .option('--note <text>', 'what it is for')
    .option('--due <day>', 'the due date (default: in 7 days)')
    .option('--type <type>', BILL_TYPES.join(', '))
    .option('--from <day>', 'the period’s first day (default for a service: today)')
    .option('--to <day>', 'the period’s last day (default for a service: its first)')
    .option('--contract <id>', 'the lease, if the tenant has several')
    .action(async (phone: string, amount: string, options: object) => {
      const given = parseArguments(billArguments, { ...options, amount })
      // Such a bill takes the place of the run's own for its period, so the period is never guessed.
      if (given.type !== 'service' && !(given.from && given.to)) {
        throw new OperatorError(`A ${given.type} bill needs --from and --to`)
      }
      const services = await context.services()
      const today = dayOf(services.clock.now())
      const periodStart = given.from ?? today
      const periodEnd = given.to ?? periodStart
      if (periodEnd < periodStart) throw new OperatorError(`to: Expected ${periodStart} or later`)
      const lease = await leaseToBill(services, phone, given.contract)
      const lastDay = lease.terminatedOn ?? lease.endDate
      if (given.type !== 'service' && (periodEnd < lease.startDate || periodStart > lastDay)) {
        throw new OperatorError(`The period is outside the lease, ${lease.startDate} to ${lastDay}`)
      }
      const bill = await addBill(services, lease, {
        type: given.type,
        amountCents: given.amount,
        periodStart,
        periodEnd,
        dueDate: given.due ?? addDays(today, BILL_LEAD_DAYS),
        note: given.note ?? null
      })
      terminal.print(describe(bill))
    })

  program
    .command('void-bill <id>')
    .description('Waive a bill that is not paid, and close its open order')
    .action(async (billId: string) => {
      const given = parseArguments(z.object({ id: typedId }), { id: billId })
      terminal.print(describe(await voidBill(await context.services(), given.id)))
    })

  program
    .command('list-bills <phone>')
    .description('List a tenant’s bills, by due date')
    .action(async (phone: string) => {
      const { db } = await context.services()
      const tenant = await userByPhone(db, phone)
      const rows = await db
        .select({ bill: bills })
        .from(bills)
        .innerJoin(contracts, eq(contracts.id, bills.contractId))
        .where(eq(contracts.tenantId, tenant.id))
        .orderBy(bills.dueDate, bills.type)
      for (const { bill } of rows) terminal.print(describe(bill))
      if (rows.length === 0) terminal.print(`${tenant.phone} has no bills`)
    })

  program
    .command('run-bills')
    .description('Make every bill that is due to be made')
    .action(async () => {
      const services = await context.services()
      const { made, voided } = await runBills(services)
      await markOverdue(services)
      terminal.print(`Bills made: ${made}. Voided past a lease’s end: ${voided}.`)
      const open = await openAlerts(services)
      if (open.length > 0) terminal.warn(`Open alerts: ${open.length}. See qiju alerts.`)
    })
}
