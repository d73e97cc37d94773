import type { LocalDate } from '@payday/calendar'
import { categoriesInOrder } from '../categories'
import { applyChanges, type Changes, type Ledger } from '../core'
import { draftsInOrder } from '../drafts'
import { SCHEMA_VERSION } from '../records'
import { itemsInOrder } from '../recurring'
import { uncategorizedInOrder } from './uncategorized-in-order'

/** What must change for the ledger to keep one of today's rules. Run again, it changes nothing. */
type Step = (ledger: Ledger, today: LocalDate) => Changes

const STEPS: readonly Step[] = [
  uncategorizedInOrder,
  categoriesInOrder,
  itemsInOrder,
  draftsInOrder,
]

/**
 * Brings an earlier version's store, or any backup, to today's format, so that no other code has
 * to allow for old data. The rows are stored as the steps give them, unstamped.
 */
export function putInOrder(ledger: Ledger, today: LocalDate): Ledger {
  const current = applyChanges(ledger, { settings: { schemaVersion: SCHEMA_VERSION } })
  return STEPS.reduce((before, step) => applyChanges(before, step(before, today)), current)
}
