import {
  changedFrom,
  dateOf,
  isWithin,
  stretchesOf,
  type DateRange,
  type Moment,
} from '@payday/calendar'
import { Refusal, type Changes, type Command, type Ledger } from '../core'
import { UNSTAMPED, type Budget } from '../records'
import { amountsOf, budgetIdOf, liveBudgetsFor, type DatedAmount } from './lookup'

function retired(ledger: Ledger, categoryId: string | null): Budget[] {
  return liveBudgetsFor(ledger, categoryId).map((budget) => ({ ...budget, deleted: true }))
}

function written(
  ledger: Ledger,
  categoryId: string | null,
  amounts: Pick<Budget, 'amount' | 'earlier' | 'hasEnded'>,
): Changes {
  const id = budgetIdOf(categoryId)
  const others = retired(ledger, categoryId).filter((budget) => budget.id !== id)
  const stored = ledger.budgets.get(id) ?? UNSTAMPED
  return { budgets: [...others, { ...stored, id, categoryId, ...amounts, deleted: false }] }
}

/** Dated today, a change leaves alone a period that a partner with another payday has finished. */
function amountsKept(amounts: DatedAmount, from: DateRange, now: Moment): Budget['earlier'] {
  const date = isWithin(dateOf(now), from) ? dateOf(now) : from.start
  return changedFrom(amounts, { amount: null }, date).earlier
}

/**
 * The amount holds from the period `from` onward, or without one, in every period.
 * A null `categoryId` is the overall budget.
 */
export function setBudget(categoryId: string | null, amount: number, from?: DateRange): Command {
  return (ledger, { now }) => {
    if (categoryId !== null && ledger.categories.get(categoryId)?.isSavings)
      throw new Refusal('Savings are not spending, so they take no budget')
    const earlier = from && amountsKept(amountsOf(ledger, categoryId), from, now)
    return written(ledger, categoryId, { amount, earlier, hasEnded: undefined })
  }
}

/** The periods before `from` keep their amounts. A budget that none of them had is deleted. */
export function removeBudget(categoryId: string | null, from?: DateRange): Command {
  return (ledger, { now }) => {
    const amounts = amountsOf(ledger, categoryId)
    const amount = stretchesOf(amounts)
      .filter(({ start }) => from && start < from.start)
      .flatMap(({ value }) => value.amount ?? [])
      .at(-1)
    if (!from || amount === undefined) return { budgets: retired(ledger, categoryId) }
    const earlier = amountsKept(amounts, from, now)
    return written(ledger, categoryId, { amount, earlier, hasEnded: true })
  }
}
