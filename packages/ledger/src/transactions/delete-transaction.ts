import type { Command } from '../core'
import { standingRowOf, withRefunds } from './refunds'

export function deleteTransaction(id: string): Command {
  return (ledger) => {
    const row = standingRowOf(ledger, id)
    return row && !row.deleted
      ? { transactions: withRefunds(ledger, { ...row, deleted: true }) }
      : {}
  }
}
