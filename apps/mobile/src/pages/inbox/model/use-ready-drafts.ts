import { pendingDrafts, readyDrafts, type Ledger, type Meaning } from '@payday/ledger'
import { useEffect, useMemo, useState } from 'react'
import { ledgerStore, useLedger } from '@/entities/ledger'
import { usePainted } from '@/shared/clock'

/** So many drafts are decided within a frame or two. */
const PER_TURN = 30
/** How long a count stands still after a write, so that the tap's own result is painted first. */
const PAUSE_MS = 150

interface Count {
  /** The ledger as it was when the count began. */
  of?: Ledger
  /** By draft id: its meaning, or null if it is not ready. */
  verdicts: ReadonlyMap<string, Meaning | null>
}

/** Each turn waits in the store's queue, so that a tap gets in between. */
async function countInTurns(last: Count, isDropped: () => boolean): Promise<Count> {
  let seen = last.of
  async function giveWay(): Promise<void> {
    const { ledger } = ledgerStore.state.getState()
    if (seen && ledger !== seen) await new Promise((resolve) => setTimeout(resolve, PAUSE_MS))
    seen = ledger
  }

  await giveWay()
  const of = await ledgerStore.read((ledger) => ledger)
  const ids = pendingDrafts(of).map(({ id }) => id)
  const verdicts = new Map<string, Meaning | null>(ids.map((id) => [id, null]))
  for (let n = 0; n < ids.length && !isDropped(); n += PER_TURN) {
    await giveWay()
    const turn = new Set(ids.slice(n, n + PER_TURN))
    const ready = await ledgerStore.read((ledger) =>
      readyDrafts(
        ledger,
        pendingDrafts(ledger).filter(({ id }) => turn.has(id)),
      ),
    )
    for (const meaning of ready) verdicts.set(meaning.payment.draft.id, meaning)
  }
  return { of, verdicts }
}

function readyOf(ledger: Ledger, { verdicts }: Count): Meaning[] | undefined {
  const waiting = pendingDrafts(ledger)
  if (waiting.length <= PER_TURN) return readyDrafts(ledger)
  const uncounted = waiting.filter(({ id }) => !verdicts.has(id))
  if (uncounted.length > PER_TURN) return undefined
  return [...waiting.flatMap(({ id }) => verdicts.get(id) ?? []), ...readyDrafts(ledger, uncounted)]
}

/**
 * What Register all would take. A backlog is counted behind the taps: the answer is undefined until
 * that has been done once, and after a tap it is the last count of the drafts that still wait.
 */
export function useReadyDrafts(): Meaning[] | undefined {
  const ledger = useLedger()
  const [count, setCount] = useState<Count>({ verdicts: new Map() })
  const isDue = usePainted() && count.of !== ledger && pendingDrafts(ledger).length > PER_TURN

  // A tap does not restart a count that is under way, or a run of taps would never see one end.
  useEffect(() => {
    if (!isDue) return undefined
    let isDropped = false
    countInTurns(count, () => isDropped).then(
      (made) => isDropped || setCount(made),
      // Storage that cannot be read refuses the next tap too, which says so.
      () => undefined,
    )
    return () => {
      isDropped = true
    }
  }, [isDue, count])

  return useMemo(() => readyOf(ledger, count), [ledger, count])
}
