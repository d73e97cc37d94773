import { dateOf, type Moment } from '@payday/calendar'
import { ownMemberIds, SHAPES, type Ledger } from '../core'
import { SCHEMA_VERSION, settingsSchema } from '../records'
import { BACKED_UP, type BackedUp } from './contents'
import { checkedPart, faultIn, MAX_BACKUP_BYTES } from './invalid-backup'
import { RECORDS_PER_STEP, type OnProgress } from './progress'
import type { BackupPart } from './read-file'

/** Hermes, browsers and Node all have it. */
declare const TextEncoder: new () => { encode: (text: string) => Uint8Array<ArrayBuffer> }

/** Room for the names of a file's fields, and its part number. */
const FRAME_BYTES = 500

type Lists = Record<BackedUp, readonly unknown[]>

export interface Backup {
  /** One, unless the ledger is too large. Each is made when asked for, so only one is in memory. */
  files: { name: string; bytes: () => Uint8Array<ArrayBuffer> }[]
  /** What is wrong with each record that a restore would refuse. The files do not hold them. */
  leftOut: string[]
}

interface BackupOptions {
  now: Moment
  onProgress?: OnProgress
  maxBytes?: number
}

const bytesIn = (value: unknown): number => new TextEncoder().encode(JSON.stringify(value)).length

function listsOf(rowsOf: (collection: BackedUp) => readonly unknown[]): Lists {
  return Object.fromEntries(BACKED_UP.map((name) => [name, rowsOf(name)])) as Lists
}

function fileText(ledger: Ledger, lists: Lists, part?: BackupPart): string {
  // These are about this phone, and not about the ledger.
  const own = { sharedLedgerId: undefined, lastBackupAt: undefined, backupDeclinedOn: undefined }
  const memberIds = ownMemberIds(ledger)
  const settings = { ...ledger.settings, ...own, ...(memberIds.length > 0 && { memberIds }) }
  return JSON.stringify({ schemaVersion: SCHEMA_VERSION, part, settings, ...lists })
}

/** The whole ledger as one text, unchecked and whatever its size. */
export function writeBackup(ledger: Ledger): string {
  return fileText(
    ledger,
    listsOf((name) => ledger[name].all()),
  )
}

function* stepsThrough(ledger: Ledger): Generator<[BackedUp, readonly { id?: string }[]]> {
  for (const collection of BACKED_UP) {
    const rows: readonly object[] = ledger[collection].all()
    for (let n = 0; n < rows.length; n += RECORDS_PER_STEP)
      yield [collection, rows.slice(n, n + RECORDS_PER_STEP)]
  }
}

/** The ledger as files that a restore is sure to accept. */
export async function makeBackup(
  ledger: Ledger,
  { now, onProgress, maxBytes = MAX_BACKUP_BYTES }: BackupOptions,
): Promise<Backup> {
  checkedPart(settingsSchema, ledger.settings, () => 'In "settings"')
  const room = maxBytes - FRAME_BYTES - bytesIn([ledger.settings, ownMemberIds(ledger)])
  const steps = [...stepsThrough(ledger)]
  const leftOut: string[] = []
  let last = { lists: listsOf(() => []), bytes: 0 }
  const parts = [last]

  for (const [n, [collection, rows]] of steps.entries()) {
    const { schema } = SHAPES[collection]
    const good = rows.filter((row) => {
      const { success } = schema.safeParse(row)
      if (!success) leftOut.push(faultIn(schema, row, `In "${collection}", record ${row.id ?? ''}`))
      return success
    })
    const bytes = bytesIn(good)
    if (last.bytes + bytes > room) parts.push((last = { lists: listsOf(() => []), bytes: 0 }))
    last.lists[collection] = last.lists[collection].concat(good)
    last.bytes += bytes
    if (rows.length === RECORDS_PER_STEP) await onProgress?.((n + 1) / steps.length)
  }

  const files = parts.map(({ lists }, n) => {
    const part = parts.length > 1 ? { number: n + 1, count: parts.length, savedAt: now } : undefined
    return {
      name: `payday-ledger-${dateOf(now)}${part ? `-part-${part.number}-of-${part.count}` : ''}.json`,
      bytes: () => new TextEncoder().encode(fileText(ledger, lists, part)),
    }
  })
  return { files, leftOut }
}
