import {
  chainKey,
  filedHints,
  lastCategoryOf,
  remembered,
  REMEMBERED_PAYMENTS,
  UNCATEGORIZED,
  type Ledger,
  type MerchantHint,
  type Transaction,
} from '@payday/ledger'

/** Hints are read at every start, and a shop that was last visited years ago earns none. */
const MAX_MERCHANTS = 3000

/** What the imported rows, oldest first, teach of merchants that the user has not filed here. */
export function importedHints(ledger: Ledger, rows: readonly Transaction[]): MerchantHint[] {
  const chains = new Map<string, { merchant: string; categoryIds: string[] }>()
  for (const { type, merchant, categoryId } of [...rows].reverse()) {
    if (type !== 'expense' || !merchant || !categoryId || categoryId === UNCATEGORIZED.id) continue
    const key = chainKey(merchant)
    if (chains.size === MAX_MERCHANTS && !chains.has(key)) break
    const { categoryIds } = remembered(chains, key, () => ({
      merchant,
      categoryIds: [] as string[],
    }))
    if (categoryIds.length < REMEMBERED_PAYMENTS) categoryIds.unshift(categoryId)
  }
  return [...chains.values()].flatMap(({ merchant, categoryIds }) =>
    lastCategoryOf(ledger, merchant) ? [] : filedHints(ledger, merchant, ...categoryIds),
  )
}
