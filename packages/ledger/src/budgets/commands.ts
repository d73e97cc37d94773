import { changedFrom, dateOf, isWithin, type DateRange } from '@payday/calendar'
import { Refusal, type Command } from '../core'
import { UNSTAMPED } from '../records'
import { amountsOf, budgetIdOf, liveBudgetsFor, type DatedAmount } from './lookup'

function changeBudget(categoryId: string | null, amount: number | null, from?: DateRange): Command {
  return (ledger, { now }) => {
    const today = dateOf(now)
    // Dated today, it leaves alone a period that a partner with another payday has finished.
    const date = from && (isWithin(today, from) ? today : from.start)
    const { earlier }: Pick<DatedAmount, 'earlier'> = date
      ? changedFrom(amountsOf(ledger, categoryId), { amount }, date)
      : { earlier: [] }
    const lastAmount = amount ?? earlier.flatMap((old) => old.amount ?? []).at(-1)

    const retired = liveBudgetsFor(ledger, categoryId).map((old) => ({ ...old, deleted: true }))
    if (lastAmount === undefined) return { budgets: retired }

    const id = budgetIdOf(categoryId)
    const stored = ledger.budgets.get(id) ?? UNSTAMPED
    const amounts = { amount: lastAmount, earlier, hasEnded: amount === null }
    const budget = { ...stored, id, categoryId, ...amounts, deleted: false }
    return { budgets: [...retired.filter((old) => old.id !== id), budget] }
  }
}

/**
 * The amount holds from the period `from` onward, or without one, in every period.
 * A null `categoryId` is the overall budget.
 */
export function setBudget(categoryId: string | null, amount: number, from?: DateRange): Command {
  return (ledger, context) => {
    if (categoryId !== null && ledger.categories.get(categoryId)?.isSavings)
      throw new Refusal('Savings are not spending, so they take no budget')
    return changeBudget(categoryId, amount, from)(ledger, context)
  }
}

/** The periods before `from` keep their amounts. */
export function removeBudget(categoryId: string | null, from?: DateRange): Command {
  return changeBudget(categoryId, null, from)
}
