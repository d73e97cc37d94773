import { categoryOf } from '../categories'
import { compareText, type Ledger } from '../core'
import type { Category } from '../records'
import { isFixedCost, spendingBy, type Entry, type PeriodReport } from '../reports'
import { percentDown, roundedToWhole, sumOf, type Share } from './whole-percents'

const OTHER_KEY = 'other'
const MOST_SLICES = 12
const SLIVER_PERCENT = 2

export interface Slice extends Share {
  /** The category's id, or a key of Other's own. */
  key: string
  /** Null for Other. */
  category: Category | null

  /** The categories that are folded into Other, each with its share of the whole pie. */
  members: readonly Slice[]
}

export interface Pie {
  total: number
  /** Largest first, and Other last. */
  slices: readonly Slice[]
}

export function withoutFixedCosts(entries: readonly Entry[]): Entry[] {
  return entries.filter((entry) => !isFixedCost(entry))
}

export function spendingByCategory(entries: readonly Entry[]): Map<string, number> {
  return spendingBy(entries, ({ category }) => category.id)
}

/** How many of the slices, largest first, stay out of Other. */
function countKept(slices: readonly Slice[]): number {
  const largest = slices[0]?.amount ?? 0
  // Among sixty like amounts each is under 2 %, and yet none is a sliver beside the rest.
  const sizeable = slices.filter(
    ({ amount, percent }) => percent >= SLIVER_PERCENT || amount * 2 >= largest,
  )
  const kept = Math.min(sizeable.length, MOST_SLICES - 1)
  // An Other of one category would only hide its name.
  return kept === slices.length - 1 ? slices.length : kept
}

function sliceOf(
  category: Category | null,
  amount: number,
  total: number,
  members: Slice[] = [],
): Slice {
  return {
    key: category?.id ?? OTHER_KEY,
    category,
    amount,
    percent: percentDown(amount, total),
    members,
  }
}

export function pieOf(
  ledger: Pick<Ledger, 'categories'>,
  byCategory: PeriodReport['byCategory'],
): Pie {
  const total = [...byCategory.values()].reduce((sum, amount) => sum + amount, 0)
  const slices: Slice[] = []
  byCategory.forEach((amount, id) => slices.push(sliceOf(categoryOf(ledger, id), amount, total)))
  slices.sort((a, b) => b.amount - a.amount || compareText(a.key, b.key))
  const members = slices.splice(countKept(slices))
  if (members.length > 0) slices.push(sliceOf(null, sumOf(members), total, members))
  return { total, slices: roundedToWhole(slices) }
}

/** Whether the key is this slice's, or that of a category folded into it. */
export function holdsKey(slice: Slice, key: string | undefined): boolean {
  return slice.key === key || slice.members.some((member) => member.key === key)
}

/** The slice, or the member of Other, with this key. */
export function findSlice({ slices }: Pie, key: string | undefined): Slice | undefined {
  return slices.flatMap((slice) => [slice, ...slice.members]).find((slice) => slice.key === key)
}
