import type { Command } from '../core'
import { withRefunds } from './refunds'

export function deleteTransaction(id: string): Command {
  return (ledger) => {
    const row = ledger.transactions.get(id)
    return row && !row.deleted
      ? { transactions: withRefunds(ledger, { ...row, deleted: true }) }
      : {}
  }
}
