import { dirname } from 'node:path'

import type { Services } from '@/services'

import { newDetails } from './buildings'
import { matchSheet, type MatchedUnit } from './matching'
import { checkPictures, storePictures } from './pictures'
import type { Problem } from './problems'
import type { Progress } from './progress'
import { changedUnits, saveUnits } from './saving'
import { readSheet } from './sheet'

export interface ImportOptions {
  dryRun?: boolean
  sheet?: string
  progress: Progress
}

export interface ImportSummary {
  added: number
  updated: number
  unchanged: number
  newBuildings: string[]
  updatedBuildings: number
  newPictures: number
  /** Rows taken for a unit whose stored number is spelled another way. */
  respelled: MatchedUnit[]
}

export interface ImportResult {
  ignoredHeaders: string[]
  /** In the order of their lines. With any, nothing was saved and there is no summary. */
  problems: Problem[]
  summary?: ImportSummary
}

/** Adds or updates every unit in the file, or none. */
export async function importUnits(
  services: Services,
  file: string,
  { dryRun, sheet: sheetName, progress }: ImportOptions
): Promise<ImportResult> {
  const { db } = services
  const sheet = await readSheet(file, sheetName)
  const [pictures, matches] = await Promise.all([
    checkPictures(services, sheet, dirname(file), progress),
    matchSheet(services, sheet)
  ])
  const { problems } = sheet
  const ignoredHeaders = [...sheet.ignoredHeaders]
  if (problems.length > 0) {
    return { ignoredHeaders, problems: problems.sort((a, b) => a.line - b.line) }
  }

  const added = matches.units.filter(({ exists }) => !exists)
  const existing = matches.units.filter(({ exists }) => exists)
  const updated = await changedUnits(db, sheet, existing, progress)
  if (!dryRun) {
    await storePictures(services, pictures, progress)
    await saveUnits(db, sheet, matches, { added, updated }, progress)
  }

  const summary = {
    added: added.length,
    updated: updated.length,
    unchanged: existing.length - updated.length,
    newBuildings: matches.buildings
      .filter(({ stored }) => !stored)
      .map(({ name, city }) => `${name} in ${city}`),
    updatedBuildings: matches.buildings.filter(
      (building) => building.stored && Object.keys(newDetails(building)).length > 0
    ).length,
    newPictures: pictures.size,
    respelled: existing.filter(({ number, values }) => number !== values.number)
  }
  return { ignoredHeaders, problems, summary }
}
