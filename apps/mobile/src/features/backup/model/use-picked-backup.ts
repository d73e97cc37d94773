import { dateOf } from '@payday/calendar'
import {
  checkBackupSize,
  InvalidBackup,
  ledgerInBackup,
  missingPart,
  readBackupFile,
  withFile,
  type BackupFile,
  type Ledger,
} from '@payday/ledger'
import { causeOf } from '@payday/store'
import { useRef, useState } from 'react'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment, drawnProgress } from '@/shared/clock'
import { pickFile, type PickedFile } from '@/shared/files'

type PickedBackup =
  | { step: 'none' }
  | { step: 'checking'; share: number }
  | { step: 'refused'; title: string; cause: string }
  | { step: 'incomplete'; missing: string }
  | { step: 'valid'; ledger: Ledger }

interface BackupPicker {
  backup: PickedBackup
  pick: () => Promise<void>
  discard: () => void
}

async function textOf(file: PickedFile): Promise<string> {
  checkBackupSize(file.size)
  const bytes = await file.arrayBuffer()
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes)
  } catch {
    throw new InvalidBackup('It is not UTF-8 text.')
  }
}

/** The files that the user picks, from their reading to the verdict. Nothing here changes the ledger. */
export function usePickedBackup(): BackupPicker {
  const [backup, setBackup] = useState<PickedBackup>({ step: 'none' })
  const parts = useRef<readonly BackupFile[]>([])
  const showProgress = (share: number): void => setBackup({ step: 'checking', share })

  const check = async (file: PickedFile): Promise<PickedBackup> => {
    showProgress(0)
    const read = await readBackupFile(await textOf(file), drawnProgress(showProgress))
    const files = withFile(parts.current, read)
    const missing = missingPart(files)
    parts.current = missing ? files : []
    if (missing) return { step: 'incomplete', missing }
    // The sheet counts this phone's records too.
    if (ledgerStore.state.getState().ledger) await ledgerStore.whole()
    return { step: 'valid', ledger: ledgerInBackup(files, dateOf(currentMoment())) }
  }

  const pick = async (): Promise<void> => {
    try {
      const file = await pickFile()
      if (file) setBackup(await check(file))
    } catch (error) {
      const title =
        error instanceof InvalidBackup
          ? 'This file is not a valid backup'
          : 'The file could not be read'
      setBackup({ step: 'refused', title, cause: causeOf(error) })
    }
  }

  return { backup, pick, discard: () => setBackup({ step: 'none' }) }
}
