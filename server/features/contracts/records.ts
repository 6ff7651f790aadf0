import type { Contract, ContractSummary } from '@qiju/core/api/contracts'
import { addMs, endOf } from '@qiju/core/calendar'
import { SIGNING_WINDOW_MS } from '@qiju/core/contracts'
import { and, desc, eq, inArray, ne, or, sql, type Placeholder, type SQL } from 'drizzle-orm'

import type { Database } from '@/db/database'
import { reusable, type Preparable } from '@/db/reusable'
import {
  buildings,
  contracts,
  contractSignatures,
  units,
  users,
  type ContractDocument,
  type ContractRow,
  type ContractSignatureRow,
  type UserRow
} from '@/db/schema'
import { notFound } from '@/lib/errors'
import type { Services } from '@/services'

import { buildingsServedBy } from '../lease/staff'
import type { Residence } from '../lease/residence'
import { hashOf } from './layout'
import { contractPage } from './page'
import { writeContract } from './wording'

export interface ContractRecord extends Residence {
  tenant: UserRow
  /** Null unless the contract was signed in the app. */
  signed: ContractSignatureRow | null
}

export function findContracts(
  db: Database,
  which: SQL | undefined
): Promise<ContractRecord[]> & Preparable<ContractRecord[]> {
  return db
    .select({
      contract: contracts,
      unit: units,
      building: buildings,
      tenant: users,
      signed: contractSignatures
    })
    .from(contracts)
    .innerJoin(units, eq(units.id, contracts.unitId))
    .innerJoin(buildings, eq(buildings.id, units.buildingId))
    .innerJoin(users, eq(users.id, contracts.tenantId))
    .leftJoin(contractSignatures, eq(contractSignatures.contractId, contracts.id))
    .where(which)
    .orderBy(desc(contracts.startDate), contracts.id)
}

/** A tenant's own contracts. Drafts are the operator's business. */
function shownTo(tenantId: string | Placeholder): SQL | undefined {
  return and(eq(contracts.tenantId, tenantId), ne(contracts.status, 'draft'))
}

export const contractsOfTenant = reusable((db) =>
  findContracts(db, shownTo(sql.placeholder('tenantId')))
)

/** A contract for its tenant or its building's staff. Anyone else, co-residents too, gets 404. */
export async function readContract(
  db: Database,
  reader: UserRow,
  id: string
): Promise<ContractRecord> {
  const asStaff =
    reader.role === 'staff' ? inArray(buildings.id, buildingsServedBy(db, reader.id)) : undefined
  const [record] = await findContracts(
    db,
    and(eq(contracts.id, id), or(shownTo(reader.id), asStaff))
  )
  if (!record) throw notFound('Contract')
  return record
}

/** When an issued contract lapses: 72 hours on, or sooner if the lease would be over by then. */
export function signBy({ status, issuedAt, endDate }: ContractRow): Date | null {
  if (status !== 'issued' || !issuedAt) return null
  const windowEnd = addMs(issuedAt, SIGNING_WINDOW_MS)
  const leaseEnd = endOf(endDate)
  return leaseEnd < windowEnd ? leaseEnd : windowEnd
}

export function canBeSigned(contract: ContractRow, now: Date): boolean {
  const deadline = signBy(contract)
  return deadline !== null && now < deadline
}

export function documentOf({ settings }: Services, record: ContractRecord): ContractDocument {
  const parties = { landlord: settings.landlordName, tenantPhone: record.tenant.phone ?? '' }
  return record.signed?.document ?? writeContract(record, parties)
}

export function presentSummary({ contract, unit, building }: Residence): ContractSummary {
  return {
    ...contract,
    signBy: signBy(contract)?.toISOString() ?? null,
    signedAt: contract.signedAt?.toISOString() ?? null,
    unit,
    building
  }
}

export function presentContract(services: Services, record: ContractRecord): Contract {
  const { contract, tenant, signed } = record
  const document = documentOf(services, record)
  return {
    ...presentSummary(record),
    number: document.number,
    html: contractPage(document, {
      name: contract.signerName ?? tenant.name,
      signedAt: contract.signedAt,
      signature: signed?.signature ?? null
    }),
    documentHash: hashOf(document),
    pdfUrl: signed && contract.pdfUrl,
    pdfSha256: signed && signed.pdfSha256
  }
}
