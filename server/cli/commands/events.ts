import { textInput } from '@qiju/core/api/common'
import { dayOf, instantAt, timeOf } from '@qiju/core/calendar'
import type { Command } from 'commander'
import { z } from 'zod'

import { only } from '@/db/helpers'
import { events } from '@/db/schema'
import { tellNeighbours } from '@/features/lease/neighbours'
import { OperatorError } from '@/lib/errors'

import { typedCount, typedDay } from '../arguments'
import { parseArguments, type CommandContext } from '../context'
import { buildingByName } from '../lookup'

const MAX_TEXT_LENGTH = 100
const MAX_SEATS = 10_000

const DAY_AND_TIME =
  /^(.+?)(?:\s+|T|(?<=[日号]))([01]?\d|2[0-3])(?::([0-5]\d)(?::00)?|[点时](?:([0-5]?\d)分?)?)(?:\+08:00)?$/i

/** A day and a 24-hour time in Shanghai: 2027-03-15 19:30, 2027/3/15 9:30 or 2027年3月15日19点. */
const typedMoment = z.string().transform((typed, context) => {
  const [, dayText, hour = '', minute, spokenMinute] =
    DAY_AND_TIME.exec(typed.normalize('NFKC').trim()) ?? []
  const { data: day } = typedDay.safeParse(dayText)
  if (!day) {
    const message = 'Expected a day and a 24-hour time in Shanghai, such as "2027-03-15 19:30"'
    context.addIssue({ code: 'custom', message })
    return z.NEVER
  }
  const time = [hour, minute ?? spokenMinute ?? ''].map((part) => part.padStart(2, '0'))
  return instantAt(day, time.join(':'))
})

const eventArguments = z.object({
  title: textInput(1, MAX_TEXT_LENGTH),
  start: typedMoment,
  place: textInput(1, MAX_TEXT_LENGTH),
  seats: typedCount(MAX_SEATS),
  deadline: typedMoment.optional()
})

export function addEventCommands(program: Command, context: CommandContext): void {
  program
    .command('add-event <building> <title>')
    .description('Add an event that a building’s residents can sign up for')
    .requiredOption('--start <time>', 'when it starts in Shanghai, such as "2027-03-15 19:30"')
    .requiredOption('--place <place>', 'where it is held')
    .requiredOption('--seats <count>', 'how many can come')
    .option('--deadline <time>', 'when sign-up closes (default: the start)')
    .action(async (buildingName: string, title: string, options: object) => {
      const given = parseArguments(eventArguments, { ...options, title })
      const { start, deadline = start, ...details } = given
      const services = await context.services()
      const now = services.clock.now()
      if (start <= now) throw new OperatorError('start: Expected a time in the future')
      if (deadline <= now || deadline > start) {
        throw new OperatorError('deadline: Expected a time between now and the start')
      }
      const building = await buildingByName(services.db, buildingName)
      const event = only(
        await services.db
          .insert(events)
          .values({
            ...details,
            buildingId: building.id,
            startsAt: start,
            signupDeadline: deadline
          })
          .returning()
      )
      await tellNeighbours(services, 'events', [event])
      context.terminal.print(
        `Added event ${event.id} to ${building.name}: ${event.title}, ${dayOf(start)} ${timeOf(start)}`
      )
    })
}
