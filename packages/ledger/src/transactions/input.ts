import { evenShare } from '@payday/won'
import type { Transaction } from '../records'

export interface Split {
  people: number
  /** An even share when it is left out. */
  myShare?: number
  settled: boolean
}

type PlainField =
  | 'id'
  | 'type'
  | 'amount'
  | 'occurredAt'
  | 'categoryId'
  | 'method'
  | 'valueCardId'
  | 'memo'

/** Left out, these stay as they are. Given as undefined, they are cleared. */
type OptionalField = 'installments' | 'isSpread' | 'refundOf'

/** What the user says of a transaction. Saving the same `id` again edits it, so a retry saves once. */
export interface TransactionInput extends Pick<Transaction, PlainField | OptionalField> {
  split: Split | null
}

type SplitFields = Pick<Transaction, 'splitCount' | 'myShare' | 'settlementStatus'>
type TypedFields = Omit<TransactionInput, 'split'> & SplitFields

/** The split that a row, or as much of one as is known, stands for. */
export function splitOf(row: Partial<Transaction>): Split | null {
  const { type, amount = 0, myShare = amount, splitCount = 1, settlementStatus } = row
  if (type !== 'expense' || (splitCount === 1 && myShare === amount)) return null
  const people = Math.max(splitCount, 2)
  return {
    people,
    myShare: myShare === evenShare(amount, people) ? undefined : myShare,
    settled: settlementStatus === 'settled',
  }
}

export function inputOf(row: Transaction): TransactionInput {
  const { id, type, amount, occurredAt, categoryId, method, valueCardId, memo } = row
  const { installments, isSpread, refundOf } = row
  const plain = { id, type, amount, occurredAt, categoryId, method, valueCardId, memo }
  return { ...plain, installments, isSpread, refundOf, split: splitOf(row) }
}

function splitFields({ type, amount, split }: TransactionInput): SplitFields {
  if (type !== 'expense' || !split)
    return { splitCount: 1, myShare: amount, settlementStatus: 'none' }
  return {
    splitCount: split.people,
    myShare: split.myShare ?? evenShare(amount, split.people),
    settlementStatus: split.settled ? 'settled' : 'pending',
  }
}

/** The input as a row's fields, without what its type cannot have. */
export function typedFields(input: TransactionInput): TypedFields {
  const { split: _, ...typed } = input
  return {
    ...typed,
    ...splitFields(input),
    categoryId: input.type === 'cardTopUp' ? null : input.categoryId,
    valueCardId: input.type === 'income' ? null : input.valueCardId,
    memo: input.memo.trim(),
  }
}
