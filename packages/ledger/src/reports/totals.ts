import type { Entry } from './entries'

export interface Totals {
  /** Earned income and settled splits. */
  income: number
  expense: number
  /** What went into savings categories. It is not Expense. */
  saved: number
  /** Leaves out `repaid`, since that money was never counted as spent, and `saved`, which is still mine. */
  net: number
  repaid: number
  pending: number
}

export function totalsOf(entries: readonly Entry[]): Totals {
  let [earned, expense, saved, repaid, pending] = [0, 0, 0, 0, 0]
  for (const entry of entries) {
    earned += entry.earned
    expense += entry.spent
    saved += entry.saved
    repaid += entry.repaid
    pending += entry.pending
  }
  return { income: earned + repaid, expense, saved, net: earned - expense, repaid, pending }
}

/** The spending of each group that has any. */
export function spendingBy<Key>(
  entries: readonly Entry[],
  keyOf: (entry: Entry) => Key,
): Map<Key, number> {
  const spending = new Map<Key, number>()
  for (const entry of entries) {
    if (entry.spent === 0) continue
    const key = keyOf(entry)
    spending.set(key, (spending.get(key) ?? 0) + entry.spent)
  }
  return spending
}
