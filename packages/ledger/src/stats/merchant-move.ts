import { categoryOf } from '../categories'
import { isLive, remembered, type Ledger } from '../core'
import { chainKey, hintFor } from '../merchants'
import type { Recurring, Transaction } from '../records'
import { isFixedCost, type Entry } from '../reports'
import { merchantOf } from './merchants'

/** What moving a merchant out of a category can take along. */
export interface MerchantMove {
  /** Its payments in the category, in every period. */
  purchaseIds: string[]
  /** Its recurring items in the category. Their payments follow the item, and not the merchant. */
  items: Recurring[]
  /** Its items that keep their category: hidden with the fixed costs, or filed elsewhere. */
  itemsLeft: Recurring[]
}

/** The purchases that were paid to this merchant's chain, each once. A row without a name has none. */
export function idsPaidTo(merchant: string, purchases: readonly Entry[]): string[] {
  const key = chainKey(merchant)
  const paid = purchases.filter(({ transaction }) => chainKey(merchantOf(transaction)) === key)
  return key === '' ? [] : [...new Set(paid.map(({ transaction }) => transaction.id))]
}

export function merchantMoveOf(
  ledger: Ledger,
  merchant: string,
  { categoryId, hidesFixedCosts }: { categoryId: string; hidesFixedCosts: boolean },
): MerchantMove {
  const key = chainKey(merchant)
  if (key === '') return { purchaseIds: [], items: [], itemsLeft: [] }
  const isInCategory = (record: { categoryId: string | null }): boolean =>
    categoryOf(ledger, record.categoryId).id === categoryId
  const isShown = (transaction: Transaction): boolean =>
    !hidesFixedCosts || !isFixedCost({ transaction })

  const filedHere = new Map<string | null, boolean>()
  const isFiledHere = (row: Transaction): boolean =>
    filedHere.get(row.categoryId) ?? remembered(filedHere, row.categoryId, () => isInCategory(row))
  const rows = ledger.transactions
    .all()
    .filter(
      (row) =>
        isFiledHere(row) &&
        row.type === 'expense' &&
        !row.deleted &&
        chainKey(merchantOf(row)) === key,
    )
  const itemIds = new Set([
    ...rows.map(({ recurringId }) => recurringId),
    ...(hintFor(ledger, merchant)?.recurringIds ?? []),
  ])
  const items = ledger.recurring
    .pick(isLive)
    .filter(
      ({ id, type, name }) => type === 'expense' && (itemIds.has(id) || chainKey(name) === key),
    )
  const follows = (item: Recurring): boolean => !hidesFixedCosts && isInCategory(item)
  return {
    purchaseIds: rows.filter(isShown).map(({ id }) => id),
    items: items.filter(follows),
    itemsLeft: items.filter((item) => !follows(item)),
  }
}
