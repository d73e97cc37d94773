import {
  fittedRefunds,
  isLive,
  newTransaction,
  UNCATEGORIZED,
  type CommandContext,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import { Purchases, type Purchase } from './purchases'
import type { IdentifiedRow } from './row-ids'
import { writtenFields } from './written-fields'

/**
 * The transactions for a file's refunds. `standing` is the transaction, new or stored, for each of
 * its other rows. What no purchase has room for is income, as an unmatched cancel is.
 */
export function refundTransactions(
  ledger: Ledger,
  refunds: readonly IdentifiedRow[],
  standing: ReadonlyMap<IdentifiedRow, Transaction>,
  context: CommandContext,
): Transaction[] {
  if (refunds.length === 0) return []
  const inFile = new Set(standing.values())
  const others = ledger.transactions.pick(isLive).filter((stored) => !inFile.has(stored))
  const all: Purchase[] = [
    ...Array.from(standing, ([row, transaction]) => ({ row, transaction })),
    ...others.map((transaction) => ({ transaction })),
  ]
  const purchases = new Purchases(
    ledger,
    all.filter(({ transaction }) => transaction.type !== 'income'),
  )

  return refunds.flatMap((row) => {
    let [rest, count] = [row.amount, 0]
    const partOf = (amount: number, fields: Partial<Transaction>): Transaction => {
      const id = ++count === 1 ? row.id : `${row.id}.${count}`
      rest -= amount
      return newTransaction(
        { ...writtenFields(row), id, type: 'income', amount, ...fields },
        context,
      )
    }
    const parts = purchases
      .take(row)
      .flatMap(([purchase, amount]) =>
        fittedRefunds(purchase, [partOf(amount, { cancelledAt: row.occurredAt })]),
      )
    return rest > 0 ? [...parts, partOf(rest, { categoryId: UNCATEGORIZED.id })] : parts
  })
}
