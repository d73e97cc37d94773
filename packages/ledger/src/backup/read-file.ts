import { z } from 'zod'
import type { Rows } from '../core'
import { NEWER_VERSION, SCHEMA_VERSION, settingsSchema, type Settings } from '../records'
import { BACKED_UP } from './contents'
import { checkedPart, InvalidBackup } from './invalid-backup'
import { described } from './own-words'
import { RECORDS_PER_STEP, type OnProgress } from './progress'
import { readRecords } from './read-records'

/** One of the files of a ledger that is too large for one. `savedAt` tells two backups apart. */
const partSchema = z
  .object({ number: z.int().min(1), count: z.int().min(1).max(999), savedAt: z.string() })
  .refine(({ number, count }) => number <= count, 'Its number is past the count of the parts')

export type BackupPart = z.infer<typeof partSchema>

export interface BackupFile {
  settings: Settings
  rows: Rows
  part: BackupPart
}

type Fields = Record<string, unknown>

const ONLY_PART: BackupPart = { number: 1, count: 1, savedAt: '' }

function parsedJson(text: string): unknown {
  if (text.trim() === '') throw new InvalidBackup('It is empty.')
  try {
    return JSON.parse(text)
  } catch {
    throw new InvalidBackup('It is not JSON, or it has been cut short.')
  }
}

function versioned(json: unknown): Fields {
  const version = (json as Fields | null)?.schemaVersion
  if (version === undefined)
    throw new InvalidBackup('It has no "schemaVersion", as every backup does.')
  if (typeof version !== 'number' || !Number.isInteger(version) || version < 1) {
    throw new InvalidBackup(
      `Its "schemaVersion" should be a whole number from 1, not ${described(version)}.`,
    )
  }
  if (version > SCHEMA_VERSION) throw new InvalidBackup(NEWER_VERSION)
  return json as Fields
}

function listIn(file: Fields, name: string): unknown[] {
  const list = file[name]
  if (Array.isArray(list)) return list
  throw new InvalidBackup(
    list === undefined
      ? `It has no "${name}" list.`
      : `Its "${name}" should be a list, not ${described(list)}.`,
  )
}

/** Checks every record of one file. It rejects with an `InvalidBackup`. */
export async function readBackupFile(text: string, onProgress?: OnProgress): Promise<BackupFile> {
  const file = versioned(parsedJson(text))
  const settings = checkedPart(settingsSchema, file.settings, () => 'In "settings"')
  const part = checkedPart(partSchema, file.part ?? ONLY_PART, () => 'In "part"')
  const total = BACKED_UP.reduce((sum, name) => sum + listIn(file, name).length, 0)

  const rows: Rows = {}
  let checked = 0
  for (const collection of BACKED_UP) {
    const records: unknown[] = []
    for (const record of readRecords(collection, listIn(file, collection))) {
      records.push(record)
      if (++checked % RECORDS_PER_STEP === 0) await onProgress?.(checked / total)
    }
    Object.assign(rows, { [collection]: records })
  }
  return { settings, rows, part }
}
