import type { LocalDate } from '@payday/calendar'
import { z } from 'zod'
import { ledgerOf, type Ledger, type Rows } from '../core'
import { NEWER_VERSION, SCHEMA_VERSION, settingsSchema } from '../records'
import { putInOrder } from '../upgrade'
import { BACKED_UP } from './contents'
import { checkedPart, InvalidBackup } from './invalid-backup'
import { readRecords } from './read-records'

const RECORDS_PER_STEP = 5000

const versionedSchema = z.looseObject({ schemaVersion: z.int().min(1) })

function parsedJson(text: string): unknown {
  if (text.trim() === '') throw new InvalidBackup('It is empty.')
  try {
    return JSON.parse(text)
  } catch {
    throw new InvalidBackup('It is not JSON, or it has been cut short.')
  }
}

function versioned(text: string): Record<string, unknown> {
  const { success, data } = versionedSchema.safeParse(parsedJson(text))
  if (!success)
    throw new InvalidBackup('It has no "schemaVersion" of 1 or more, as every backup does.')
  if (data.schemaVersion > SCHEMA_VERSION) throw new InvalidBackup(NEWER_VERSION)
  return data
}

function listIn(file: Record<string, unknown>, name: string): unknown[] {
  const list = file[name]
  if (!Array.isArray(list)) throw new InvalidBackup(`It has no "${name}" list.`)
  return list
}

/**
 * The ledger in a backup's text, with Sharing off. It rejects with an `InvalidBackup`.
 * On a large file, `onProgress` is told the share that is checked and is awaited, so a screen can draw.
 */
export async function readBackup(
  text: string,
  today: LocalDate,
  onProgress?: (share: number) => Promise<void>,
): Promise<Ledger> {
  const file = versioned(text)
  const settings = checkedPart(settingsSchema, file.settings, () => 'In "settings"')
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
  return putInOrder(ledgerOf({ ...settings, sharedLedgerId: null }, rows), today)
}
