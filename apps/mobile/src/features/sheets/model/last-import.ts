import type { Command } from '@payday/ledger'
import { create } from 'zustand'
import { ledgerStore, useLedgerState } from '@/entities/ledger'

const useLastImport = create<{ undo?: Command; transactions?: object }>(() => ({}))

export function noteImport(undo: Command): void {
  useLastImport.setState({ undo, transactions: ledgerStore.state.getState().ledger?.transactions })
}

/** An import takes a while to look over, so it can be undone until a transaction next changes. */
export function useImportUndo(): Command | undefined {
  const { undo, transactions } = useLastImport()
  return useLedgerState(({ ledger }) => ledger?.transactions === transactions) ? undo : undefined
}
