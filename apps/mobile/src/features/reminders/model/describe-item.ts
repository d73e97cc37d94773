import { categoryOf, type Ledger, type Recurring } from '@payday/ledger'
import { METHOD_LABELS, TYPE_LABELS } from '@/entities/ledger'

/** "Housing · Bill", "Income" or "Top-up · not spending". Money that comes in has no way of paying. */
export function describeItem(
  ledger: Ledger,
  { name, type, categoryId, method }: Recurring,
): string {
  if (type === 'cardTopUp') return `${TYPE_LABELS[type]} · not spending`
  const category = categoryOf(ledger, categoryId).name
  const own = category !== name && category
  const words = type === 'income' ? [TYPE_LABELS[type], own] : [own, METHOD_LABELS[method]]
  return words.filter(Boolean).join(' · ')
}
