import { CREDENTIAL_STATUSES, OCCUPANT_STATUSES } from '@qiju/core/model'
import { sql } from 'drizzle-orm'
import { boolean, check, index, pgEnum, pgTable, text, uniqueIndex } from 'drizzle-orm/pg-core'

import { users } from './accounts'
import { createdAt, instant, optionalReference, primaryId, reference } from './columns'
import { contracts } from './contracts'
import { units } from './units'

export const occupantStatus = pgEnum('occupant_status', OCCUPANT_STATUSES)
export const credentialStatus = pgEnum('credential_status', CREDENTIAL_STATUSES)

export const occupants = pgTable(
  'occupants',
  {
    id: primaryId(),
    contractId: reference(() => contracts.id),
    userId: optionalReference(() => users.id),
    name: text().notNull(),
    phone: text().notNull(),
    status: occupantStatus().notNull().default('invited'),
    createdAt: createdAt()
  },
  (table) => [
    check('occupants_phone_is_mainland_mobile', sql`${table.phone} ~ '^1[0-9]{10}$'`),
    check(
      'occupants_active_have_a_user',
      sql`${table.status} <> 'active' or ${table.userId} is not null`
    ),
    uniqueIndex('occupants_one_place_for_a_phone')
      .on(table.contractId, table.phone)
      .where(sql`${table.status} <> 'removed'`),
    index('occupants_by_contract').on(table.contractId, table.createdAt),
    index('occupants_by_user').on(table.userId),
    index('occupants_by_phone').on(table.phone)
  ]
)

export const lockCredentials = pgTable(
  'lock_credentials',
  {
    id: primaryId(),
    contractId: reference(() => contracts.id),
    userId: reference(() => users.id),
    codeHash: text(),
    validFrom: instant().notNull(),
    validTo: instant().notNull(),
    status: credentialStatus().notNull().default('pending'),
    /** When the lock platform confirmed that a revoked code is off the door. */
    withdrawnAt: instant(),
    createdAt: createdAt()
  },
  (table) => [
    check('lock_credentials_end_after_they_start', sql`${table.validTo} > ${table.validFrom}`),
    uniqueIndex('lock_credentials_one_active_for_a_resident')
      .on(table.contractId, table.userId)
      .where(sql`${table.status} = 'active'`),
    uniqueIndex('lock_credentials_one_pending_for_a_resident')
      .on(table.contractId, table.userId)
      .where(sql`${table.status} = 'pending'`),
    index('lock_credentials_by_resident').on(table.contractId, table.userId),
    index('lock_credentials_on_a_door')
      .on(table.status, table.validTo)
      .where(sql`${table.withdrawnAt} is null`)
  ]
)
export type CredentialRow = typeof lockCredentials.$inferSelect

/** Each time that a door code was shown. */
export const lockReveals = pgTable(
  'lock_reveals',
  {
    id: primaryId(),
    contractId: reference(() => contracts.id),
    userId: reference(() => users.id),
    method: text({ enum: ['biometrics', 'sms'] }).notNull(),
    isRenewal: boolean().notNull().default(false),
    createdAt: createdAt()
  },
  (table) => [index('lock_reveals_by_user').on(table.userId, table.createdAt)]
)

export const elevatorTokens = pgTable('elevator_tokens', {
  payload: text().primaryKey(),
  userId: reference(() => users.id),
  unitId: reference(() => units.id),
  expiresAt: instant().notNull()
})
