import { pendingDrafts, readyDrafts, type Ledger, type Meaning } from '@payday/ledger'
import { useEffect, useMemo, useState } from 'react'
import { ledgerStore, useLedger } from '@/entities/ledger'

/** So many drafts are decided within a frame or two. */
const PER_TURN = 30
/** A tap's own result is painted first, and a run of taps is counted once. */
const RECOUNT_AFTER_MS = 250

/** By draft id: its meaning, or null if it is not ready. */
type Verdicts = ReadonlyMap<string, Meaning | null>

/** Each turn waits in the store's queue, so that a tap gets in between. */
async function countInTurns(ids: readonly string[], isStale: () => boolean): Promise<Verdicts> {
  const verdicts = new Map<string, Meaning | null>(ids.map((id) => [id, null]))
  for (let n = 0; n < ids.length && !isStale(); n += PER_TURN) {
    const turn = new Set(ids.slice(n, n + PER_TURN))
    const ready = await ledgerStore.read((ledger) =>
      readyDrafts(
        ledger,
        pendingDrafts(ledger).filter(({ id }) => turn.has(id)),
      ),
    )
    for (const meaning of ready) verdicts.set(meaning.payment.draft.id, meaning)
  }
  return verdicts
}

function readyOf(ledger: Ledger, verdicts: Verdicts): Meaning[] | undefined {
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
  const [verdicts, setVerdicts] = useState<Verdicts>(new Map())

  useEffect(() => {
    const ids = pendingDrafts(ledger).map(({ id }) => id)
    if (ids.length <= PER_TURN) return undefined
    let isStale = false
    const timer = setTimeout(() => {
      countInTurns(ids, () => isStale).then(
        (counted) => isStale || setVerdicts(counted),
        // Storage that cannot be read refuses the next tap too, which says so.
        () => undefined,
      )
    }, RECOUNT_AFTER_MS)
    return () => {
      isStale = true
      clearTimeout(timer)
    }
  }, [ledger])

  return useMemo(() => readyOf(ledger, verdicts), [ledger, verdicts])
}
