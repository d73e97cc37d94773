import type { LocalDate } from '@payday/calendar'
import { applyChanges, type Changes, type Ledger } from '../core'
import { SCHEMA_VERSION } from '../records'
import { uncategorizedInOrder } from './uncategorized-in-order'

/** What must change for the ledger to keep one of today's rules. Run again, it changes nothing. */
type Step = (ledger: Ledger, today: LocalDate) => Changes

const STEPS: readonly Step[] = [uncategorizedInOrder]

/**
 * Brings an earlier version's store, or any backup, to today's format, so that no other code has
 * to allow for old data. Nothing is stamped or queued: each phone does the same for itself.
 */
export function putInOrder(ledger: Ledger, today: LocalDate): Ledger {
  const current = applyChanges(ledger, { settings: { schemaVersion: SCHEMA_VERSION } })
  return STEPS.reduce((before, step) => applyChanges(before, step(before, today)), current)
}
