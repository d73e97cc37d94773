import { UNSTAMPED, type Category, type CategoryKind } from '../records'

const SAVINGS = 'Savings'

/** Append only: a starter's id comes from its place here, and is the same on every phone. */
const STARTERS: readonly [emoji: string, name: string, kind: CategoryKind][] = [
  ['🍚', 'Food', 'expense'],
  ['☕️', 'Cafe', 'expense'],
  ['🛒', 'Groceries', 'expense'],
  ['🚌', 'Transport', 'expense'],
  ['🏠', 'Housing', 'expense'],
  ['🛍️', 'Shopping', 'expense'],
  ['📱', 'Phone & utilities', 'expense'],
  ['💊', 'Health', 'expense'],
  ['🎬', 'Leisure', 'expense'],
  ['📺', 'Subscriptions', 'expense'],
  ['💌', 'Gifts & occasions', 'expense'],
  ['📚', 'Education', 'expense'],
  ['🛡️', 'Insurance', 'expense'],
  ['💰', 'Salary', 'income'],
  ['🎉', 'Bonus', 'income'],
  ['💵', 'Other income', 'income'],
  ['🐷', SAVINGS, 'expense'],
]

const starterId = (n: number): string => `00000000-0000-4000-8000-${String(n).padStart(12, '0')}`

/** It takes income as well as spending, and cannot be removed. */
export const UNCATEGORIZED: Category = {
  id: starterId(0),
  emoji: '🏷️',
  name: 'Uncategorized',
  kind: 'expense',
  sortOrder: 1000,
  archived: false,
  ...UNSTAMPED,
}

export const STARTER_CATEGORIES: readonly Category[] = [
  ...STARTERS.map(([emoji, name, kind], n) => ({
    id: starterId(n + 1),
    emoji,
    name,
    kind,
    sortOrder: n,
    archived: false,
    colorSlot: n,
    ...(name === SAVINGS && { isSavings: true }),
    ...UNSTAMPED,
  })),
  UNCATEGORIZED,
]
