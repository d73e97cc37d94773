import { dateOf, type LocalDate } from '@payday/calendar'
import { proportionOf } from '@payday/won'
import { categoryOf } from '../categories'
import type { Ledger } from '../core'
import type { Category, Transaction, TransactionKind } from '../records'

/** A transaction, and what it adds to each figure. Every total in the app is a sum of these. */
export interface Entry {
  transaction: Transaction
  category: Category
  /** The day that it counts on: the transaction's, or a payday for a later part of a spread purchase. */
  date: LocalDate
  /** The transaction's type. A refund has that of what it reverses. */
  kind: TransactionKind
  /** My share of an expense, less my part of its refunds. */
  spent: number
  /** The same for a savings category, where it is not `spent`. */
  saved: number
  /** Plain income. A refund is none: it comes off its purchase instead. */
  earned: number
  /** The others' part of a split, before they settle. */
  pending: number
  /** The others' part of a split, once they have. */
  repaid: number
  /** How much of an expense or a top-up has been cancelled. */
  refunded: number
  /** Which instalment of a spread purchase this is, from 1. */
  part: number | undefined
  /** On a refund: its purchase. */
  reverses: Transaction | undefined
}

function entryOf(transaction: Transaction, category: Category): Entry {
  const { type, amount, occurredAt, refundOf } = transaction
  const entry: Entry = {
    transaction,
    category,
    date: dateOf(occurredAt),
    kind: refundOf === undefined ? type : 'expense',
    spent: 0,
    saved: 0,
    earned: type === 'income' && refundOf === undefined ? amount : 0,
    pending: 0,
    repaid: 0,
    refunded: 0,
    part: undefined,
    reverses: undefined,
  }
  if (type === 'expense') shareOut(entry)
  return entry
}

/** Divides what is left of an expense between me and the others. */
function shareOut(entry: Entry): void {
  const { amount, myShare, settlementStatus } = entry.transaction
  const left = amount - entry.refunded
  const mine = left === amount ? myShare : proportionOf(myShare, left, amount)
  if (entry.category.isSavings) entry.saved = mine
  else entry.spent = mine
  if (settlementStatus === 'settled') entry.repaid = left - mine
  else entry.pending = left - mine
}

function takeOffRefunds(entries: readonly Entry[], refunds: Map<string, Entry[]>): void {
  for (const entry of entries) {
    const { id, type, amount } = entry.transaction
    const ofEntry = refunds.get(id)
    if (!ofEntry || type === 'income') continue
    for (const refund of ofEntry) {
      refund.kind = type
      refund.reverses = entry.transaction
      entry.refunded = Math.min(entry.refunded + refund.transaction.amount, amount)
    }
    if (type === 'expense') shareOut(entry)
  }
}

/**
 * The live rows as entries, newest first, and each purchase whole.
 * `rows` are oldest first, and hold their purchases' refunds.
 */
export function entriesOf(
  ledger: Pick<Ledger, 'categories'>,
  rows: readonly Transaction[],
): Entry[] {
  const entries: Entry[] = []
  const categories = new Map<string | null, Category>()
  const refunds = new Map<string, Entry[]>()
  for (const row of rows) {
    if (row.deleted) continue
    let category = categories.get(row.categoryId)
    if (!category) categories.set(row.categoryId, (category = categoryOf(ledger, row.categoryId)))
    const entry = entryOf(row, category)
    entries.push(entry)
    if (row.refundOf !== undefined)
      refunds.set(row.refundOf, [...(refunds.get(row.refundOf) ?? []), entry])
  }
  if (refunds.size > 0) takeOffRefunds(entries, refunds)
  return entries.reverse()
}

export function isSpreadPurchase(row: Transaction): boolean {
  return (
    row.isSpread === true &&
    row.installments !== undefined &&
    row.type === 'expense' &&
    !row.deleted
  )
}

/** Money that was committed beforehand: a recurring item's payment, or an instalment. */
export function isFixedCost({ transaction }: Pick<Entry, 'transaction'>): boolean {
  return transaction.recurringId !== null || isSpreadPurchase(transaction)
}

/** Tells entries apart in a list, where one purchase can be several. */
export function entryKey({ transaction, part }: Entry): string {
  return part === undefined ? transaction.id : `${transaction.id}/${part}`
}
