import type { Ledger } from '@payday/ledger'
import { LedgerStore, type LedgerState } from '@payday/store'
import { randomUUID } from 'expo-crypto'
import { useStore } from 'zustand'
import { currentMoment } from '@/shared/clock'
import { safetyFolder, storage } from '@/shared/storage'

export const ledgerStore = new LedgerStore({
  storage,
  safetyFolder,
  now: currentMoment,
  newId: () => randomUUID(),
})

export const { newId } = ledgerStore

export function useLedgerState<Value>(select: (state: LedgerState) => Value): Value {
  return useStore(ledgerStore.state, select)
}

/** False for a moment after start-up, while only today's pay period is in. */
export function useHasHistory(): boolean {
  return useLedgerState(({ status }) => status === 'ready')
}

export function useLedger(): Ledger {
  const ledger = useLedgerState((state) => state.ledger)
  if (!ledger) throw new Error('The ledger is read only under its layout, which waits for it')
  return ledger
}
