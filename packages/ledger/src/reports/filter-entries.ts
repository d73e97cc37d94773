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
    if (verdict === undefined) verdicts.set(text, (verdict = pattern.test(text.normalize('NFKC'))))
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

function filtered(
  entries: readonly Entry[],
  { categoryId, method, type, card }: EntryFilter,
  isSought: RowTest | undefined,
): Entry[] {
  const found = entries.filter(({ transaction, category, kind, repaid, reverses }) => {
    // A refund belongs with what it reverses.
    const payment = reverses ?? transaction
    return (
      (!type || kind === type || (type === 'income' && repaid > 0)) &&
      (!method || payment.method === method) &&
      (!categoryId || (kind !== 'cardTopUp' && category.id === categoryId)) &&
      (!card || card.keys.includes(cardKeyOf(payment) ?? '')) &&
      (!isSought || isSought(transaction) || (reverses !== undefined && isSought(reverses)))
    )
  })
  if (type !== 'income') return found
  return found.map((entry) => (entry.kind === 'income' ? entry : repaymentOf(entry)))
}

export function filterEntries(entries: readonly Entry[], filter: EntryFilter): Entry[] {
  return filtered(entries, filter, searchTest(filter.search))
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
  const isSought = searchTest(filter.search)
  const rows = ledger.transactions.all()
  // Only what is sought becomes an entry, and the refunds, which may come off it.
  const sought = isSought ? rows.filter((row) => row.refundOf !== undefined || isSought(row)) : rows
  return filtered(entriesOf(ledger, sought), filter, isSought)
}
