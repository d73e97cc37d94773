import { dateOf, payPeriodOf, plusDays, type LocalDate, type PaydayRule } from '@payday/calendar'
import { starterId } from '../test-ledger'
import { momentAt, type Fact } from './truth'

/** Won by the first day of a pay period and then by category id, savings included. */
export type Spending = Record<LocalDate, Record<string, number>>

/** What is left of a purchase after its cancels. */
export function netAmountOf(purchase: Fact, facts: readonly Fact[]): number {
  const cancels = facts.filter((fact) => fact.cancels === purchase)
  return cancels.reduce((left, { amount }) => left - amount, purchase.amount)
}

/** Worked out from the facts alone, by none of the ledger's rules. */
export function trueSpending(facts: readonly Fact[], rule: PaydayRule, spreads: boolean): Spending {
  const spending: Spending = {}
  for (const fact of facts.filter(({ kind, cancels }) => !kind && !cancels)) {
    const net = netAmountOf(fact, facts)
    const parts = (spreads && fact.months) || 1
    const categoryId = starterId(fact.category)
    let period = payPeriodOf(dateOf(momentAt(fact.time)), rule)
    for (let n = 0; n < parts && net > 0; n++) {
      const byCategory = (spending[period.start] ??= {})
      const part = Math.floor(net / parts) + (n === 0 ? net % parts : 0)
      byCategory[categoryId] = (byCategory[categoryId] ?? 0) + part
      period = payPeriodOf(plusDays(period.end, 1), rule)
    }
  }
  return spending
}
