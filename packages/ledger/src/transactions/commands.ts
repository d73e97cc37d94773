import { evenShare } from '@payday/won'
import { Refusal, type Command, type Ledger } from '../core'
import { taughtHints } from '../merchants'
import type { MerchantHint, Transaction } from '../records'
import { newTransaction } from './new-transaction'
import { refundAgainst, withRefunds } from './refunds'

export interface Split {
  people: number
  /** An even share when it is left out. */
  myShare?: number
  settled: boolean
}

/** What the user says of a transaction. Saving the same `id` again edits it, so a double tap saves once. */
export interface TransactionInput extends Pick<
  Transaction,
  'id' | 'type' | 'amount' | 'occurredAt' | 'categoryId' | 'method' | 'valueCardId' | 'memo'
> {
  split: Split | null
}

export const CATEGORY_REQUIRED = 'Choose a category'
const CARD_REQUIRED = 'Choose the card to top up'

function splitFields({
  type,
  amount,
  split,
}: TransactionInput): Pick<Transaction, 'splitCount' | 'myShare' | 'settlementStatus'> {
  if (type !== 'expense' || !split)
    return { splitCount: 1, myShare: amount, settlementStatus: 'none' }
  return {
    splitCount: split.people,
    myShare: split.myShare ?? evenShare(amount, split.people),
    settlementStatus: split.settled ? 'settled' : 'pending',
  }
}

/** Correcting the category of a row that came from a card alert teaches that merchant's hint. */
export function correctedHints(
  ledger: Ledger,
  { id, type, draftId, categoryId }: Transaction,
): MerchantHint[] {
  const draft = draftId === null ? undefined : ledger.cardDrafts.get(draftId)
  const isCorrected = categoryId !== ledger.transactions.get(id)?.categoryId
  return draft && categoryId && type === 'expense' && isCorrected
    ? taughtHints(ledger, draft.merchant, categoryId)
    : []
}

/** `origin` holds what the user does not type: the draft or recurring item that the row comes from. */
export function saveTransaction(
  input: TransactionInput,
  origin: Partial<Transaction> = {},
): Command {
  return (ledger, context) => {
    const { split: _, ...typed } = input
    const isTopUp = input.type === 'cardTopUp'
    if (isTopUp && input.valueCardId === null) throw new Refusal(CARD_REQUIRED, 'valueCardId')
    if (!isTopUp && input.categoryId === null) throw new Refusal(CATEGORY_REQUIRED, 'categoryId')

    const row = newTransaction(
      {
        ...ledger.transactions.get(input.id),
        ...origin,
        ...typed,
        ...splitFields(input),
        categoryId: isTopUp ? null : input.categoryId,
        valueCardId: input.type === 'income' ? null : input.valueCardId,
        memo: input.memo.trim(),
        deleted: false,
      },
      context,
    )
    if (row.refundOf !== undefined)
      return { transactions: [refundAgainst(ledger, row, row.refundOf)] }
    return { transactions: withRefunds(ledger, row), merchantHints: correctedHints(ledger, row) }
  }
}
