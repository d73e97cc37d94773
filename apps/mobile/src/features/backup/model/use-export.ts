import { makeBackup, noteBackup } from '@payday/ledger'
import { causeOf } from '@payday/store'
import { useState } from 'react'
import { ledgerStore } from '@/entities/ledger'
import { currentMoment, drawnProgress } from '@/shared/clock'
import type { Destination } from '@/shared/files'

type Export =
  | { step: 'none' }
  | { step: 'writing'; share: number }
  | { step: 'failed'; cause: string }
  | { step: 'done'; names: string[]; leftOut: string[] }

/** Undefined if the user backs out of choosing. */
type ChooseDestination = () => Destination | Promise<Destination | undefined>

export function useExport(): [Export, (choose: ChooseDestination) => Promise<boolean>] {
  const [state, setState] = useState<Export>({ step: 'none' })
  const showProgress = (share: number): void => setState({ step: 'writing', share })

  const run = async (choose: ChooseDestination): Promise<Export> => {
    const send = await choose()
    if (!send) return { step: 'none' }
    const { files, leftOut } = await makeBackup(await ledgerStore.whole(), {
      now: currentMoment(),
      onProgress: drawnProgress(showProgress),
    })
    for (const { name, bytes } of files)
      await send({ name, mimeType: 'application/json', bytes: bytes() })
    // A full disk is a good reason to export, and must not make the export look failed.
    await ledgerStore.commit(noteBackup).catch(() => undefined)
    return { step: 'done', names: files.map(({ name }) => name), leftOut }
  }

  const start = async (choose: ChooseDestination): Promise<boolean> => {
    showProgress(0)
    const outcome = await run(choose).catch((error: unknown): Export => ({
      step: 'failed',
      cause: causeOf(error),
    }))
    setState(outcome)
    return outcome.step === 'done'
  }

  return [state, start]
}
