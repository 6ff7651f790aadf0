import { phoneInput, textInput } from '@qiju/core/api/common'
import { addDays, addMonths, dayOf, laterDay } from '@qiju/core/calendar'
import { MAX_NAME_LENGTH } from '@qiju/core/account'
import type { Cycle } from '@qiju/core/model'
import { formatMoney } from '@qiju/core/money'
import type { Command } from 'commander'
import { z } from 'zod'

import type { ContractRow } from '@/db/schema'
import { addStaff, checkIn, endLease, issueContract } from '@/features/lease/operations'
import { OperatorError } from '@/lib/errors'
import type { Services } from '@/services'

import { typedChoice, typedCount, typedDay, typedPrice, typedYuan } from '../arguments'
import { parseArguments, type CommandContext } from '../context'
import { buildingByName, leaseOfUnit, unitByNumber } from '../lookup'

// The Civil Code caps a lease at twenty years.
const MAX_MONTHS = 240

const staffArguments = z.object({
  phone: phoneInput,
  name: textInput(1, MAX_NAME_LENGTH).optional(),
  manager: z.boolean().default(false)
})

const offerArguments = z.object({
  phone: phoneInput,
  start: typedDay.optional(),
  end: typedDay.optional(),
  months: typedCount(MAX_MONTHS).default(12),
  rent: typedPrice.optional(),
  deposit: typedYuan.optional(),
  cycle: typedChoice<Cycle>({ monthly: '月付', quarterly: '季付' }).default('monthly')
})

async function leaseAt({ db }: Services, building: string, number: string): Promise<ContractRow> {
  return leaseOfUnit(db, await unitByNumber(db, building, number))
}

export function addLeaseCommands(program: Command, context: CommandContext): void {
  const { terminal } = context

  program
    .command('add-staff <phone> <building>')
    .description('Make a phone number a member of a building’s staff')
    .option('--name <name>', 'the name that residents see')
    .option('--manager', 'also make them the building’s manager')
    .action(async (phone: string, buildingName: string, options: object) => {
      const member = parseArguments(staffArguments, { ...options, phone })
      const services = await context.services()
      const building = await buildingByName(services.db, buildingName)
      await addStaff(services, building, member)
      const post = member.manager ? 'the manager' : 'on the staff'
      terminal.print(`${member.phone} is ${post} of ${building.name}`)
    })

  program
    .command('issue-contract <phone> <building> <number>')
    .description('Reserve a unit and issue its contract, to be signed within 72 hours')
    .option(
      '--start <day>',
      'the first day (default: the day the unit is free, today at the soonest)'
    )
    .option('--months <count>', 'the length (default: 12)')
    .addOption(program.createOption('--end <day>', 'the last day').conflicts('months'))
    .option('--rent <yuan>', 'the monthly rent (default: the unit’s)')
    .option('--deposit <yuan>', 'the deposit (default: the unit’s)')
    .option('--cycle <cycle>', 'monthly (the default) or quarterly')
    .action(async (phone: string, building: string, number: string, options: object) => {
      const offer = parseArguments(offerArguments, { ...options, phone })
      const services = await context.services()
      const unit = await unitByNumber(services.db, building, number)
      const today = dayOf(services.clock.now())
      const startDate = offer.start ?? laterDay(unit.availableFrom, today)
      const endDate = offer.end ?? addDays(addMonths(startDate, offer.months), -1)
      if (endDate < startDate || endDate >= addMonths(startDate, MAX_MONTHS)) {
        throw new OperatorError(`end: Expected a day within 20 years from the start, ${startDate}`)
      }
      const { id, rentCents, depositCents, cycle } = await issueContract(
        services,
        unit,
        offer.phone,
        {
          startDate,
          endDate,
          rentCents: offer.rent ?? unit.rentCents,
          depositCents: offer.deposit ?? unit.depositCents,
          cycle: offer.cycle
        }
      )
      terminal.print(`Issued contract ${id} for unit ${unit.number} to ${offer.phone}`)
      terminal.print(
        `${startDate} to ${endDate}, ${formatMoney(rentCents)} a month paid ${cycle}, deposit ${formatMoney(depositCents)}`
      )
    })

  program
    .command('check-in <building> <number>')
    .description('Check in a unit’s tenant, which opens the door code before the start date')
    .action(async (building: string, number: string) => {
      const services = await context.services()
      const { id } = await checkIn(services, await leaseAt(services, building, number))
      terminal.print(`Checked in on contract ${id}`)
    })

  program
    .command('end-lease <building> <number>')
    .description('End a unit’s lease now, which revokes access and frees the unit')
    .option('--last-day <day>', 'the last day to bill (default: today)')
    .action(async (building: string, number: string, options: object) => {
      const { lastDay } = parseArguments(z.object({ lastDay: typedDay.optional() }), options)
      const services = await context.services()
      const lease = await endLease(services, await leaseAt(services, building, number), lastDay)
      terminal.print(
        `Contract ${lease.id} ${lease.status} on ${lease.terminatedOn ?? lease.endDate}`
      )
    })
}
