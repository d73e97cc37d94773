import { dayInMonth, LAST_DAY, rangeLabel, type LocalDate } from '@payday/calendar'
import { COLLECTIONS, type Collection } from '@payday/ledger'
import { splitName } from '@payday/store'

export const COLLECTION_LABELS: Record<Collection, string> = {
  categories: 'Categories',
  transactions: 'Transactions',
  recurring: 'Recurring items',
  budgets: 'Budgets',
  valueCards: 'Cards',
  cardDrafts: 'Card alerts',
  merchantHints: 'Merchants',
  memberships: 'Sharing settings',
  outbox: 'Queued changes',
}

/** "Transactions of 1 Mar – 31 Mar", for a document of the store. */
export function documentLabel(document: string, today: LocalDate): string {
  const { collection, page } = splitName(document)
  const known = COLLECTIONS.find((name) => name === collection)
  const label = known ? COLLECTION_LABELS[known] : collection
  if (page === 'all') return label
  const month = { start: dayInMonth(page, 1), end: dayInMonth(page, LAST_DAY) }
  return `${label} of ${rangeLabel(month, today)}`
}
