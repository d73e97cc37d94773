import { dateOf, type LocalDate } from '@payday/calendar'
import { openCategoryOf } from '../categories'
import type { Ledger } from '../core'
import type { Transaction, ValueCard } from '../records'
import { refundedAmount } from '../transactions'

type WithTransactions = Pick<Ledger, 'transactions'>

/** A purchase takes its whole amount, split or not. */
const SIGNS = { topUp: 1, cancelledTopUp: -1, use: -1, refund: 1 }

/** One line of a card's history. */
export interface CardMovement {
  transaction: Transaction
  kind: keyof typeof SIGNS
  /** Negative for a use and for a cancelled top-up. */
  change: number
  /** What the card held afterwards. */
  balance: number
}

function movesACard({ valueCardId, type, refundOf, deleted }: Transaction): boolean {
  return valueCardId !== null && !deleted && (type !== 'income' || refundOf !== undefined)
}

function kindOf({ transactions }: WithTransactions, row: Transaction): CardMovement['kind'] {
  if (row.type !== 'income') return row.type === 'expense' ? 'use' : 'topUp'
  return transactions.get(row.refundOf ?? '')?.type === 'cardTopUp' ? 'cancelledTopUp' : 'refund'
}

function changeOf(ledger: WithTransactions, row: Transaction): number {
  return SIGNS[kindOf(ledger, row)] * row.amount
}

function rowsOn({ transactions }: WithTransactions, { id }: ValueCard): Transaction[] {
  return transactions.pick(movesACard).filter(({ valueCardId }) => valueCardId === id)
}

/** With `date`, what it holds at the end of that day: a top-up dated next month is not on it yet. */
export function cardBalance(ledger: WithTransactions, card: ValueCard, date?: LocalDate): number {
  return rowsOn(ledger, card)
    .filter(({ occurredAt }) => date === undefined || dateOf(occurredAt) <= date)
    .reduce((balance, row) => balance + changeOf(ledger, row), card.openingBalance)
}

/** Newest first. */
export function cardHistory(ledger: WithTransactions, card: ValueCard): CardMovement[] {
  let balance = card.openingBalance
  return rowsOn(ledger, card)
    .map((transaction) => {
      const change = changeOf(ledger, transaction)
      balance += change
      return { transaction, kind: kindOf(ledger, transaction), change, balance }
    })
    .reverse()
}

export interface UseOutlook {
  /** What the card would hold today, or on the day of a use that is yet to come. */
  balance: number
  /** The lowest that it would fall, at this use or after it, if that is below zero. */
  overdraft?: { amount: number; date: LocalDate }
}

/** What saving this purchase would do to the card, in place of its stored version if it has one. */
export function outlookOfUse(
  ledger: WithTransactions,
  card: ValueCard,
  use: Pick<Transaction, 'id' | 'amount' | 'occurredAt'>,
  today: LocalDate,
): UseOutlook {
  const others = rowsOn(ledger, card).filter((row) => row.id !== use.id && row.refundOf !== use.id)
  const later = others.filter(({ occurredAt }) => occurredAt > use.occurredAt)
  const earlier = others.slice(0, others.length - later.length)
  let running = card.openingBalance - use.amount + refundedAmount(ledger, use.id)
  for (const row of earlier) running += changeOf(ledger, row)

  let balance = running
  let lowest = { amount: -running, date: dateOf(use.occurredAt) }
  later.forEach((row, n) => {
    running += changeOf(ledger, row)
    if (dateOf(row.occurredAt) <= today) balance = running
    // A purchase and its refunds share one moment, and count as one step.
    if (-running > lowest.amount && later[n + 1]?.occurredAt !== row.occurredAt)
      lowest = { amount: -running, date: dateOf(row.occurredAt) }
  })
  return { balance, overdraft: lowest.amount > 0 ? lowest : undefined }
}

/** The category of the card's latest use, as long as spending can still be filed under it. */
export function lastUseCategoryId(ledger: Ledger, card: ValueCard): string | undefined {
  const use = rowsOn(ledger, card)
    .filter(({ type }) => type === 'expense')
    .at(-1)
  return openCategoryOf(ledger, use?.categoryId ?? undefined)?.id
}
