import type { Entry } from './entries'
import type { EntryFilter } from './filter-entries'
import { chargeOf } from './payment-cards'
import { totalsOf } from './totals'

/** What a filtered list comes to. A figure that the filter did not ask for is 0. */
export interface ListTotal {
  charged: number
  expense: number
  saved: number
  income: number
  /** The part of `income` that others paid back for splits. */
  repaid: number
  toppedUp: number
}

const NOTHING: ListTotal = { charged: 0, expense: 0, saved: 0, income: 0, repaid: 0, toppedUp: 0 }

/** A card's list is a statement: it adds up what the card was charged, and not what I spent. */
export function isStatement({ card, type }: EntryFilter): boolean {
  return card !== undefined && type !== 'income'
}

export function listTotalOf(entries: readonly Entry[], filter: EntryFilter): ListTotal {
  let sum = 0
  if (isStatement(filter)) {
    for (const entry of entries) sum += chargeOf(entry)
    return { ...NOTHING, charged: sum }
  }
  for (const entry of entries) if (entry.kind === 'cardTopUp') sum += chargeOf(entry)
  const { expense, saved, income, repaid } = totalsOf(entries)
  const incoming = filter.type !== 'expense' && { income, repaid }
  return { ...NOTHING, expense, saved, toppedUp: sum, ...incoming }
}
