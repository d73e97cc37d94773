import {
  isPrivate,
  isLive,
  membershipOf,
  remembered,
  stampJustAfter,
  type Category,
  type Changes,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import { entryFor, type SharedRecord } from '../protocol'
import { mendRefunds, reclaimRefunds } from './mend-refunds'
import { mendTwins } from './mend-twins'
import { RowEdits } from './row-edits'

function mendedTransactions(ledger: Ledger): Transaction[] {
  const edits = new RowEdits(ledger.transactions)
  reclaimRefunds(edits)
  mendTwins(ledger, edits)
  mendRefunds(edits)
  return edits.changed()
}

const categoriesOfPages = new WeakMap<object, ReadonlySet<string | null>>()

export function isCategoryUsed({ transactions, recurring, budgets }: Ledger, id: string): boolean {
  const pages: readonly (readonly { categoryId: string | null; deleted: boolean }[])[] = [
    budgets.all(),
    recurring.all(),
    ...transactions.pages.values(),
  ]
  return pages.some((page) =>
    remembered(
      categoriesOfPages,
      page,
      () => new Set(page.filter(isLive).map((row) => row.categoryId)),
    ).has(id),
  )
}

/** A category in use cannot be deleted, even by someone who has yet to see that use. */
function revivedCategories(ledger: Ledger): Category[] {
  return ledger.categories
    .all()
    .filter(({ id, deleted }) => deleted && isCategoryUsed(ledger, id))
    .map((category) => ({ ...category, deleted: false }))
}

/**
 * Puts right what latest-wins leaves wrong between records, once a pull is complete. Each repair is
 * the least possible edit: every phone writes the same one, and any person's edit outranks it.
 */
export function mendLedger(ledger: Ledger): Changes {
  const memberId = membershipOf(ledger)?.memberId ?? null
  const stamped = <Row extends SharedRecord>(rows: Row[]): Row[] =>
    rows
      .filter((row) => !isPrivate(row))
      .map((row) => ({
        ...row,
        authorId: row.authorId ?? memberId,
        updatedAt: stampJustAfter(row.updatedAt),
      }))
  const transactions = stamped(mendedTransactions(ledger))
  const categories = stamped(
    revivedCategories({ ...ledger, transactions: ledger.transactions.put(transactions) }),
  )
  const outbox = [
    ...transactions.map((row) => entryFor('transactions', row)),
    ...categories.map((row) => entryFor('categories', row)),
  ]
  return { verbatim: { transactions, categories, outbox } }
}
