import type { LocalDate } from '@payday/calendar'
import { applyChanges, ledgerOf, type Ledger } from '../core'
import { putInOrder } from '../upgrade'
import { InvalidBackup } from './invalid-backup'
import type { OnProgress } from './progress'
import { readBackupFile, type BackupFile } from './read-file'

export type BackupFiles = readonly [BackupFile, ...BackupFile[]]

/** The files that have been picked, in any order. One of another backup starts the set anew. */
export function withFile(picked: readonly BackupFile[], file: BackupFile): BackupFiles {
  const { savedAt, count, number } = file.part
  const others = picked.filter(
    ({ part }) => part.savedAt === savedAt && part.count === count && part.number !== number,
  )
  return [file, ...others]
}

/** What is still to be picked, like "part 2 of 3". */
export function missingPart(files: BackupFiles): string | undefined {
  const { count } = files[0].part
  for (let number = 1; number <= count; number++) {
    if (!files.some(({ part }) => part.number === number)) return `part ${number} of ${count}`
  }
  return undefined
}

/** The ledger in a backup's files, in today's format and with Sharing off. */
export function ledgerInBackup(files: BackupFiles, today: LocalDate): Ledger {
  const missing = missingPart(files)
  if (missing) throw new InvalidBackup(`It is one of several files, and ${missing} is missing.`)
  const joined = [...files]
    .sort((a, b) => a.part.number - b.part.number)
    .reduce(
      (ledger, { rows }) => applyChanges(ledger, rows),
      ledgerOf({ ...files[0].settings, sharedLedgerId: null }, {}),
    )
  return putInOrder(joined, today)
}

/** The ledger in a backup of one file. It rejects with an `InvalidBackup`. */
export async function readBackup(
  text: string,
  today: LocalDate,
  onProgress?: OnProgress,
): Promise<Ledger> {
  return ledgerInBackup([await readBackupFile(text, onProgress)], today)
}
