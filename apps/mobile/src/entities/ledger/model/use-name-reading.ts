import { chainKey } from '@payday/ledger'
import { useEffect } from 'react'
import { ledgerStore, useHasHistory } from './store'

const NAMES_PER_TURN = 100

/**
 * Finding a name's chain is slow once, and then remembered. The known merchants are gone through
 * behind Home, so that the first tap that needs them does not wait for thousands.
 */
export function useNameReading(): void {
  const hasHistory = useHasHistory()
  useEffect(() => {
    if (!hasHistory) return undefined
    const unread = [...(ledgerStore.state.getState().ledger?.merchantHints.all() ?? [])]
    let timer = setTimeout(function readSome() {
      for (const { merchant } of unread.splice(-NAMES_PER_TURN)) chainKey(merchant)
      if (unread.length > 0) timer = setTimeout(readSome)
    })
    return () => clearTimeout(timer)
  }, [hasHistory])
}
