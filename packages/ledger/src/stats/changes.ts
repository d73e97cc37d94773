import { categoryOf } from '../categories'
import { compareText, type Ledger } from '../core'
import type { Category } from '../records'
import type { PeriodReport } from '../reports'
import type { Slice } from './pie'

export interface SpendingChange {
  before: number
  now: number
}

export interface CategoryChange extends SpendingChange {
  category: Category
}

/**
 * Every category with spending in either span, the largest change first.
 * `now` is the figure that the pie shows, payments dated ahead included, so a change explains it.
 */
export function categoryChanges(
  ledger: Pick<Ledger, 'categories'>,
  now: PeriodReport['byCategory'],
  before: PeriodReport['byCategory'],
): CategoryChange[] {
  const sizeOf = (change: SpendingChange): number => Math.abs(change.now - change.before)
  return [...new Set([...now.keys(), ...before.keys()])]
    .map((id) => ({
      category: categoryOf(ledger, id),
      before: before.get(id) ?? 0,
      now: now.get(id) ?? 0,
    }))
    .sort((a, b) => sizeOf(b) - sizeOf(a) || compareText(a.category.id, b.category.id))
}

/** Other is compared over the categories that it holds now, whatever it held before. */
export function changeOfSlice(slice: Slice, changes: readonly CategoryChange[]): SpendingChange {
  const keys = new Set([slice, ...slice.members].map(({ key }) => key))
  return changes
    .filter(({ category }) => keys.has(category.id))
    .reduce<SpendingChange>(
      (sum, { before, now }) => ({ before: sum.before + before, now: sum.now + now }),
      { before: 0, now: 0 },
    )
}
