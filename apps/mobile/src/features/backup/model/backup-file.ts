import { dateOf } from '@payday/calendar'
import {
  backupFileName,
  checkBackupSize,
  InvalidBackup,
  readBackup,
  writeBackup,
  type Ledger,
} from '@payday/ledger'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment } from '@/shared/clock'
import { shareFile, type PickedFile } from '@/shared/files'

export async function exportBackup(): Promise<void> {
  const bytes = new TextEncoder().encode(writeBackup(await ledgerStore.current()))
  checkBackupSize(bytes.length)
  await shareFile({
    name: backupFileName(dateOf(currentMoment())),
    mimeType: 'application/json',
    bytes,
  })
}

function textOf(bytes: ArrayBuffer): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes)
  } catch {
    throw new InvalidBackup('It is not UTF-8 text.')
  }
}

export async function openBackup(
  file: PickedFile,
  onProgress: (share: number) => void,
): Promise<Ledger> {
  checkBackupSize(file.size)
  return readBackup(textOf(await file.arrayBuffer()), dateOf(currentMoment()), (share) => {
    onProgress(share)
    // Lets the screen draw it.
    return new Promise((resolve) => setTimeout(resolve))
  })
}
