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
  let earned = 0
  let expense = 0
  let saved = 0
  let repaid = 0
  let pending = 0
  entries.forEach((entry) => {
    earned += entry.earned
    expense += entry.spent
    saved += entry.saved
    repaid += entry.repaid
    pending += entry.pending
  })
  return { income: earned + repaid, expense, saved, net: earned - expense, repaid, pending }
}

/** The spending of each group that has any. */
export function spendingBy<Key>(
  entries: readonly Entry[],
  keyOf: (entry: Entry) => Key,
): Map<Key, number> {
  const sums = new Map<Key, { spent: number }>()
  entries.forEach((entry) => {
    if (entry.spent === 0) return
    const key = keyOf(entry)
    const sum = sums.get(key)
    if (sum) sum.spent += entry.spent
    else sums.set(key, { spent: entry.spent })
  })
  const spending = new Map<Key, number>()
  sums.forEach(({ spent }, key) => spending.set(key, spent))
  return spending
}
