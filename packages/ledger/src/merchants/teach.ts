import { chainKey, isGateway } from '@payday/merchants'
import { UNCATEGORIZED } from '../categories'
import { REMEMBERED_PAYMENTS, type MerchantHint } from '../records'
import { hintFor, hintsOfChain, type WithHints } from './hint-lookup'

type Lesson = Partial<Omit<MerchantHint, 'merchant'>>

/** Every hint of the chain learns the same, so that no branch keeps an older answer. */
function hintsWith(ledger: WithHints, merchant: string, lesson: Lesson): MerchantHint[] {
  if (chainKey(merchant) === '') return []
  const hints = hintsOfChain(ledger, merchant)
  return (hints.length > 0 ? hints : [{ merchant, categoryId: UNCATEGORIZED.id }]).map((hint) => ({
    ...hint,
    ...lesson,
  }))
}

/** The categories of the merchant's last five payments, latest first. A gateway has none. */
export function recentCategoryIds(ledger: WithHints, merchant: string): string[] {
  const hint = isGateway(merchant) ? undefined : hintFor(ledger, merchant)
  const ids = hint ? [hint.categoryId, ...(hint.earlierCategoryIds ?? [])] : []
  return ids.filter((id) => id !== UNCATEGORIZED.id)
}

/** The hint rows after these payments, oldest first, are filed. Uncategorized teaches nothing. */
export function filedHints(
  ledger: WithHints,
  merchant: string,
  ...categoryIds: string[]
): MerchantHint[] {
  const filed = categoryIds.filter((id) => id !== UNCATEGORIZED.id).reverse()
  const [categoryId] = filed
  if (categoryId === undefined || isGateway(merchant)) return []
  const earlier = [...filed, ...recentCategoryIds(ledger, merchant)].slice(1, REMEMBERED_PAYMENTS)
  const lesson = earlier.length > 0 ? { categoryId, earlierCategoryIds: earlier } : { categoryId }
  return hintsWith(ledger, merchant, lesson)
}

/** The hint rows after the merchant's last payment is corrected to this category. */
export function taughtHints(
  ledger: WithHints,
  merchant: string,
  categoryId: string,
): MerchantHint[] {
  return isGateway(merchant) ? [] : hintsWith(ledger, merchant, { categoryId })
}

/** The hint rows after all of the merchant's payments are moved to this category. */
export function refiledHints(
  ledger: WithHints,
  merchant: string,
  categoryId: string,
): MerchantHint[] {
  return taughtHints(ledger, merchant, categoryId).map((hint) => ({
    ...hint,
    earlierCategoryIds: hint.earlierCategoryIds?.map(() => categoryId),
  }))
}

/** The hint rows with these fields set, or cleared if undefined. No category is taught. */
export function amendedHints(
  ledger: WithHints,
  merchant: string,
  fields: Pick<MerchantHint, 'treatment' | 'recurringIds'>,
): MerchantHint[] {
  return hintsWith(ledger, merchant, fields)
}
