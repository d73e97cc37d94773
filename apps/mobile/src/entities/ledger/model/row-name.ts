import { categoryOf, type Ledger, type Transaction } from '@payday/ledger'
import { won } from '@payday/won'
import { TYPE_LABELS } from './labels'

const LONGEST_TITLE = 24

export function rowTitle(
  ledger: Ledger,
  { memo, merchant, type, categoryId }: Transaction,
): string {
  if (type === 'cardTopUp') return memo || merchant || TYPE_LABELS[type]
  return memo || merchant || categoryOf(ledger, categoryId).name
}

/** A transaction in a few words, for a message: "Lunch ₩9,000". */
export function rowName(ledger: Ledger, row: Transaction): string {
  const letters = [...rowTitle(ledger, row)]
  const cut = letters.length > LONGEST_TITLE ? '…' : ''
  return `${letters.slice(0, LONGEST_TITLE).join('')}${cut} ${won(row.amount)}`
}
