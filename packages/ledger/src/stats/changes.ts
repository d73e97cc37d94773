import type { DateRange } from '@payday/calendar'
import { categoryOf } from '../categories'
import { compareText } from '../core'
import type { Category } from '../records'
import { entriesBetween, type Reported } from '../reports'
import { spendingByCategory, withoutFixedCosts, type Slice } from './pie'

export interface SpendingChange {
  before: number
  now: number
}

export interface CategoryChange extends SpendingChange {
  category: Category
}

/** Every category with spending in either span, the largest change first. */
export function categoryChanges(
  ledger: Reported,
  spans: { current: DateRange; previous: DateRange },
  { hidesFixedCosts = false } = {},
): CategoryChange[] {
  const spendingIn = (span: DateRange): Map<string, number> => {
    const entries = entriesBetween(ledger, span)
    return spendingByCategory(hidesFixedCosts ? withoutFixedCosts(entries) : entries)
  }
  const [now, before] = [spendingIn(spans.current), spendingIn(spans.previous)]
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
