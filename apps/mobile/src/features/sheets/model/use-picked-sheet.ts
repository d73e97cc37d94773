import type { Ledger } from '@payday/ledger'
import { checkSheetSize, readSheet } from '@payday/sheets'
import { causeOf } from '@payday/store'
import { useState } from 'react'
import { ledgerStore } from '@/entities/ledger'
import { drawnProgress } from '@/shared/clock'
import { pickFile } from '@/shared/files'
import { previewOf, type Preview } from './import-sheet'

type PickedSheet =
  | { step: 'none' }
  | { step: 'reading'; share: number }
  | { step: 'refused'; cause: string }
  | { step: 'read'; preview: Preview }

interface SheetPicker {
  picked: PickedSheet
  pick: () => Promise<void>
  show: (preview: Preview) => void
  discard: () => void
}

/** The file that the user picks, from its reading to its preview. Nothing here changes the ledger. */
export function usePickedSheet(firstLedger?: () => Ledger): SheetPicker {
  const [picked, setPicked] = useState<PickedSheet>({ step: 'none' })
  const show = (preview: Preview): void => setPicked({ step: 'read', preview })
  const showProgress = drawnProgress((share) => setPicked({ step: 'reading', share }))

  const pick = async (): Promise<void> => {
    try {
      const file = await pickFile()
      if (!file) return
      checkSheetSize(file.size)
      await showProgress(0)
      const sheet = await readSheet(new Uint8Array(await file.arrayBuffer()), showProgress)
      const ledger = firstLedger?.() ?? (await ledgerStore.current())
      show(previewOf({ sheet, ledger, isFirstLedger: !!firstLedger, takesDoubtful: false }))
    } catch (error) {
      setPicked({ step: 'refused', cause: causeOf(error) })
    }
  }

  return { picked, pick, show, discard: () => setPicked({ step: 'none' }) }
}
