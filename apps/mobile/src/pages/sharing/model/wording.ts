import { categoryOf, type Ledger, type QueuedChange, type SharedCollection } from '@payday/ledger'
import { withCommas, won } from '@payday/won'

export const COLLECTION_LABELS: Record<SharedCollection, string> = {
  transactions: 'Transactions',
  recurring: 'Recurring items',
  budgets: 'Budgets',
  categories: 'Categories',
}

export function changeCount(count: number): string {
  return `${withCommas(String(count))} ${count === 1 ? 'change' : 'changes'}`
}

const MOST_LISTED = 5

/** A line for each of the first few changes, and then how many there are. */
export function firstFew<Item>(changes: readonly Item[], lineOf: (item: Item) => string): string {
  const total = changes.length > MOST_LISTED ? [`${changeCount(changes.length)} in all`] : []
  return [...changes.slice(0, MOST_LISTED).map(lineOf), ...total].join('\n')
}

/** What the user knows a queued record by. */
export function queuedName(ledger: Ledger, { collection, id }: QueuedChange): string {
  if (collection === 'budgets') return 'A budget'
  if (collection !== 'transactions') return ledger[collection].get(id)?.name ?? id
  const row = ledger.transactions.get(id)
  return row ? `${row.memo || categoryOf(ledger, row.categoryId).name}, ${won(row.amount)}` : id
}
