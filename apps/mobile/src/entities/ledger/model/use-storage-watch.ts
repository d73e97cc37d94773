import { dateOf, nearbyMomentLabel, type Moment } from '@payday/calendar'
import { useEffect } from 'react'
import { currentMoment, onForeground } from '@/shared/clock'
import { showSnack } from '@/shared/ui'
import { ledgerStore, useLedgerState } from './store'

/** Nothing is left to say whether the safety copy was up to date, so its time is given. */
function rescueMessage(copiedAt: Moment | undefined): string {
  if (!copiedAt)
    return 'Storage had lost some of your ledger. It has been put back from the safety copy.'
  const when = nearbyMomentLabel(copiedAt, dateOf(currentMoment()))
  return `Storage had lost your ledger. This is its safety copy, last saved: ${when}. Any later change is missing.`
}

/** Takes in another tab's changes on return, and tells the user when storage had lost something. */
export function useStorageWatch(): void {
  const rescues = useLedgerState(({ health }) => health?.rescues ?? 0)
  const copiedAt = useLedgerState(({ health }) => health?.copiedAt)

  // A read that fails here fails again at the next commit, which reports it.
  useEffect(() => onForeground(() => void ledgerStore.current().catch(() => undefined)), [])

  useEffect(() => {
    if (rescues > 0) showSnack({ message: rescueMessage(copiedAt), isError: true })
  }, [rescues, copiedAt])
}
