import { METHODS, type Method } from '../records'
import { cardKeyOf, spendingBy, type PaymentCard, type PeriodReport } from '../reports'
import { percentDown, roundedToWhole, type Share } from './whole-percents'

export interface MethodShare extends Share {
  method: Method
}

/** Cash, card and bill, always in that order. */
export function methodShares({ entries, expense }: PeriodReport): MethodShare[] {
  const spending = spendingBy(entries, ({ transaction }) => transaction.method)
  return roundedToWhole(
    METHODS.map((method) => {
      const amount = spending.get(method) ?? 0
      return { method, amount, percent: percentDown(amount, expense) }
    }),
  )
}

export interface CardShare {
  card: PaymentCard
  amount: number
}

/** The card bar, a row for each card, the largest first. */
export function cardShares({ entries }: PeriodReport, cards: readonly PaymentCard[]): CardShare[] {
  const byKey = spendingBy(entries, ({ transaction }) =>
    transaction.method === 'card' ? cardKeyOf(transaction) : undefined,
  )
  return cards
    .map((card) => ({
      card,
      amount: card.keys.reduce((sum, key) => sum + (byKey.get(key) ?? 0), 0),
    }))
    .filter(({ amount }) => amount > 0)
    .sort((a, b) => b.amount - a.amount)
}
