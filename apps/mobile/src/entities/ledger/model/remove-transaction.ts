import { deleteTransaction } from '@payday/ledger'
import { performDeletion } from './perform'
import { rowName } from './row-name'
import { ledgerStore } from './store'

export function removeTransaction(id: string): Promise<boolean> {
  const { ledger } = ledgerStore.state.getState()
  const row = ledger?.transactions.get(id)
  const name = ledger && row ? rowName(ledger, row) : 'Transaction'
  return performDeletion(deleteTransaction(id), `${name} deleted`)
}
