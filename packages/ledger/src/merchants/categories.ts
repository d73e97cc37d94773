import { isMarketplace, tradeOf } from '@payday/merchants'
import { categoryChoices, openCategoryOf, STARTER_CATEGORIES, UNCATEGORIZED } from '../categories'
import { remembered, type Ledger } from '../core'
import { REMEMBERED_PAYMENTS, type Category, type Transaction } from '../records'
import { recentCategoryIds } from './teach'

type Counts = Map<string | null, number>

const counted = new WeakMap<object, Counts>()

function usesIn(page: readonly Transaction[]): Counts {
  return remembered(counted, page, () => {
    const uses: Counts = new Map()
    for (const { type, deleted, categoryId } of page) {
      if (type === 'expense' && !deleted) uses.set(categoryId, (uses.get(categoryId) ?? 0) + 1)
    }
    return uses
  })
}

/** Counted a month at a time, so that a new row recounts its own month alone. */
function usesOf({ transactions }: Ledger): Counts {
  return remembered(counted, transactions, () => {
    const uses: Counts = new Map()
    for (const page of transactions.pages.values()) {
      for (const [id, count] of usesIn(page)) uses.set(id, (uses.get(id) ?? 0) + count)
    }
    return uses
  })
}

function openRecentCategories(ledger: Ledger, merchant: string): Category[] {
  return recentCategoryIds(ledger, merchant).flatMap((id) => openCategoryOf(ledger, id) ?? [])
}

/** The category that the merchant was last filed under, as long as it is still open. */
export function lastCategoryOf(ledger: Ledger, merchant: string): Category | undefined {
  return openCategoryOf(ledger, recentCategoryIds(ledger, merchant)[0])
}

/** Whether the merchant's last category says too little of its next payment to be taken unasked. */
export function isMixedMerchant(ledger: Ledger, merchant: string): boolean {
  const recent = openRecentCategories(ledger, merchant)
  return (
    new Set(recent).size > 1 || (isMarketplace(merchant) && recent.length < REMEMBERED_PAYMENTS)
  )
}

/** The starter that the built-in list gives the merchant, unless it is archived or renamed. */
function listedCategoryOf(ledger: Ledger, merchant: string): Category | undefined {
  const trade = tradeOf(merchant)
  const starter = STARTER_CATEGORIES.find(({ name }) => name === trade)
  const category = openCategoryOf(ledger, starter?.id)
  return category?.name === trade ? category : undefined
}

/** Every open expense category but Uncategorized: by the merchant's history, the list, then use. */
export function likelyCategories(ledger: Ledger, merchant: string): Category[] {
  const recent = openRecentCategories(ledger, merchant)
  const timesUsed = (category: Category): number => recent.filter((it) => it === category).length
  const listed = listedCategoryOf(ledger, merchant)
  const uses = usesOf(ledger)
  const others = categoryChoices(ledger, 'expense')
    .filter(({ id }) => id !== UNCATEGORIZED.id)
    .sort((a, b) => (uses.get(b.id) ?? 0) - (uses.get(a.id) ?? 0))
  const own = [...recent].sort((a, b) => timesUsed(b) - timesUsed(a))
  return [...new Set([...own, ...(listed ? [listed] : []), ...others])]
}
