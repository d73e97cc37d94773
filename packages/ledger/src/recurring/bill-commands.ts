import { categoryOf, UNCATEGORIZED } from '../categories'
import { Refusal, type Command, type Ledger } from '../core'
import { amendedHints, hintFor } from '../merchants'
import { MAX_MERCHANT_ITEMS, type MerchantHint, type Transaction } from '../records'
import { standingRowOf, withRefunds } from '../transactions'
import { answerFields, NO_LONGER_DUE } from './answer-commands'
import { findOccurrence, type ItemOccurrence } from './occurrences'

/** The hint rows by which this merchant is known as the item's from now on. */
export function linkedHints(ledger: Ledger, merchant: string, itemId: string): MerchantHint[] {
  const earlier = hintFor(ledger, merchant)?.recurringIds ?? []
  const recurringIds = [...new Set([itemId, ...earlier])].slice(0, MAX_MERCHANT_ITEMS)
  return amendedHints(ledger, merchant, { recurringIds })
}

/** The row as this date's payment. It keeps its split, and its category if it has one. */
export function asPaymentOf(ledger: Ledger, row: Transaction, date: ItemOccurrence): Transaction {
  const isUnsorted = row.categoryId === UNCATEGORIZED.id
  const categoryId = isUnsorted ? categoryOf(ledger, date.item.categoryId).id : row.categoryId
  return { ...row, ...answerFields(date), categoryId }
}

/** "Same payment": a row that is already in the ledger answers the date. */
export function tiePayment(rowId: string, dateId: string): Command {
  return (ledger) => {
    const date = findOccurrence(ledger, dateId)
    if (!date) throw new Refusal(NO_LONGER_DUE)
    if (date.status === 'recorded') return {}
    const row = standingRowOf(ledger, rowId)
    if (!row || row.deleted || row.recurringId !== null)
      throw new Refusal('That payment has changed since. Open the date again')
    return {
      transactions: withRefunds(ledger, asPaymentOf(ledger, row, date)),
      merchantHints: linkedHints(ledger, row.merchant ?? '', date.item.id),
    }
  }
}
