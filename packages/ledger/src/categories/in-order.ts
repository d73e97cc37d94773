import type { Ledger, Rows } from '../core'
import { categoryNamed } from './lookup'
import { STARTER_CATEGORIES } from './starters'

/** Gives an older ledger the Savings starter, unless it had it once or has its own of that name. */
export function categoriesInOrder(ledger: Ledger): Rows {
  const missing = STARTER_CATEGORIES.filter(
    ({ id, name, kind, isSavings }) =>
      isSavings && !ledger.categories.get(id) && !categoryNamed(ledger, name, kind),
  )
  return { categories: missing }
}
