import { dateOf, type LocalDate } from '@payday/calendar'
import { proportionOf } from '@payday/won'
import { categoryOf } from '../categories'
import { remembered, type Ledger } from '../core'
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

function entryOf(
  transaction: Transaction,
  category: Category,
  date: LocalDate,
  refunds: number,
): Entry {
  const { type, amount, myShare } = transaction
  const isRefund = type === 'income' && transaction.refundOf !== undefined
  const refunded = refunds && Math.min(refunds, amount)
  const left = type === 'expense' ? amount - refunded : 0
  const mine = left === amount ? myShare : left && proportionOf(myShare, left, amount)
  const saved = category.isSavings ? mine : 0
  const repaid = mine < left && transaction.settlementStatus === 'settled' ? left - mine : 0
  return {
    transaction,
    category,
    date,
    kind: isRefund ? 'expense' : type,
    spent: mine - saved,
    saved,
    earned: type === 'income' && !isRefund ? amount : 0,
    pending: left - mine - repaid,
    repaid,
    refunded,
    part: undefined,
    reverses: undefined,
  }
}

/** Takes each refund off its purchase, and tells it what it reverses. */
function takeOffRefunds(entries: Entry[], refunds: readonly Entry[]): void {
  const byPurchase = new Map<string | undefined, Entry[]>()
  for (const refund of refunds)
    remembered(byPurchase, refund.transaction.refundOf, (): Entry[] => []).push(refund)
  for (let n = 0; n < entries.length; n++) {
    const entry = entries[n]
    const ofPurchase = entry && byPurchase.get(entry.transaction.id)
    if (!ofPurchase || entry.transaction.type === 'income') continue
    const { transaction, category, date } = entry
    let refunded = 0
    for (const refund of ofPurchase) {
      refunded += refund.transaction.amount
      refund.kind = transaction.type
      refund.reverses = transaction
    }
    entries[n] = entryOf(transaction, category, date, refunded)
  }
}

/** For each table of categories: the one that a row's `categoryId` stands for. */
const categoryIndexes = new WeakMap<object, unknown>()

/**
 * The live rows as entries, newest first, and each purchase whole.
 * `rows` are oldest first, and hold their purchases' refunds.
 */
export function entriesOf(
  ledger: Pick<Ledger, 'categories'>,
  rows: readonly Transaction[],
): Entry[] {
  const entries: Entry[] = []
  const refunds: Entry[] = []
  const categories = remembered(
    categoryIndexes,
    ledger.categories,
    () => new Map<string | null, Category>(),
  )
  let date: LocalDate | undefined
  // Every screen runs this loop, without a JIT: so no iterator, and one date string a day.
  for (let n = rows.length - 1; n >= 0; n--) {
    const row = rows[n]
    if (!row || row.deleted) continue
    const { categoryId, occurredAt } = row
    if (date === undefined || occurredAt < date) date = dateOf(occurredAt)
    let category = categories.get(categoryId)
    if (!category) categories.set(categoryId, (category = categoryOf(ledger, categoryId)))
    const entry = entryOf(row, category, date, 0)
    entries.push(entry)
    if (entry.kind === 'expense' && row.type === 'income') refunds.push(entry)
  }
  if (refunds.length > 0) takeOffRefunds(entries, refunds)
  return entries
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
