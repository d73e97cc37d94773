import type { DateRange } from '@payday/calendar'
import type { Method, Transaction, TransactionKind } from '../records'
import { entriesOf, type Entry } from './entries'
import { entriesBetween, type Reported } from './instalments'
import { cardKeyOf, type PaymentCard } from './payment-cards'
import { searchPattern } from './search-pattern'

export interface EntryFilter {
  categoryId?: string
  method?: Method
  type?: TransactionKind
  card?: PaymentCard
  /** Looked for in the memo, the merchant and the card. A number also finds that amount. */
  search?: string
}

type RowTest = (row: Transaction) => boolean

/** Text that `normalize`, which is slow, would leave as it is. */
const PLAIN = /^[ -~가-힣]*$/
const AMOUNT = /^₩?\s*(\d[\d,]*)\s*원?$/

export function isFiltering({ search, categoryId, method, type, card }: EntryFilter): boolean {
  return Boolean(search?.trim() || categoryId || method || type || card)
}

function searchTest(search = ''): RowTest | undefined {
  const typed = search.normalize('NFKC').trim()
  if (typed === '') return undefined
  const pattern = searchPattern(typed)
  const amount = Number(AMOUNT.exec(typed)?.[1]?.replaceAll(',', ''))
  // Ten years of rows repeat a few thousand names.
  const verdicts = new Map<string, boolean>()
  const holds = (text: string | undefined): boolean => {
    if (!text) return false
    let verdict = verdicts.get(text)
    if (verdict === undefined)
      verdicts.set(text, (verdict = pattern.test(PLAIN.test(text) ? text : text.normalize('NFKC'))))
    return verdict
  }
  return (row) =>
    row.amount === amount ||
    row.myShare === amount ||
    holds(row.memo) ||
    (row.merchant !== row.memo && holds(row.merchant)) ||
    holds(row.card)
}

/** The others' part of a settled split, which is Income, apart from what I spent. */
function repaymentOf(entry: Entry): Entry {
  return { ...entry, kind: 'income', spent: 0, saved: 0 }
}

/** A refund is found by itself, or with what it reverses. */
function isFound({ transaction, reverses }: Entry, isSought: RowTest): boolean {
  return isSought(transaction) || (reverses !== undefined && isSought(reverses))
}

/** Everything but the search. */
function narrowed(entries: Entry[], { categoryId, method, type, card }: EntryFilter): Entry[] {
  if (!isFiltering({ categoryId, method, type, card })) return entries
  const found = entries.filter(({ transaction, category, kind, repaid, reverses }) => {
    const payment = reverses ?? transaction
    return (
      (!type || kind === type || (type === 'income' && repaid > 0)) &&
      (!method || payment.method === method) &&
      (!categoryId || (kind !== 'cardTopUp' && category.id === categoryId)) &&
      (!card || card.keys.includes(cardKeyOf(payment) ?? ''))
    )
  })
  if (type !== 'income') return found
  return found.map((entry) => (entry.kind === 'income' ? entry : repaymentOf(entry)))
}

export function filterEntries(entries: readonly Entry[], filter: EntryFilter): Entry[] {
  const isSought = searchTest(filter.search)
  return narrowed(
    isSought ? entries.filter((entry) => isFound(entry, isSought)) : [...entries],
    filter,
  )
}

/** The matches between two dates. A card is charged for a purchase once, so its list spreads none. */
export function findBetween(ledger: Reported, range: DateRange, filter: EntryFilter): Entry[] {
  const entries = filter.card
    ? entriesOf(ledger, ledger.transactions.between(range))
    : entriesBetween(ledger, range)
  return filterEntries(entries, filter)
}

/** The matches of every period, newest first, with each purchase once and whole. */
export function findEverywhere(ledger: Reported, filter: EntryFilter): Entry[] {
  const { card } = filter
  const isSought = searchTest(filter.search)
  // Only likely rows become entries, and the refunds, which may come off them.
  const rows = ledger.transactions
    .all()
    .filter(
      (row) =>
        row.refundOf !== undefined ||
        ((!card || card.keys.includes(cardKeyOf(row) ?? '')) && (!isSought || isSought(row))),
    )
  const entries = entriesOf(ledger, rows).filter(
    (entry) => !isSought || entry.transaction.refundOf === undefined || isFound(entry, isSought),
  )
  return narrowed(entries, filter)
}
