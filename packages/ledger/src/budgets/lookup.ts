import { valueOn, type Dated, type DateRange } from '@payday/calendar'
import { orderedCategories } from '../categories'
import { compareText, isLive, type Ledger } from '../core'
import type { Budget, Category } from '../records'

type WithBudgets = Pick<Ledger, 'budgets'>

/** The same on every phone, so that two members who budget one category write one record. */
export function budgetIdOf(categoryId: string | null): string {
  return `budget:${categoryId ?? 'overall'}`
}

/** Newest first. There is more than one only when a backup brought a budget with another id. */
export function liveBudgetsFor({ budgets }: WithBudgets, categoryId: string | null): Budget[] {
  return budgets
    .pick(isLive)
    .filter((budget) => budget.categoryId === categoryId)
    .sort((a, b) => Date.parse(b.updatedAt) - Date.parse(a.updatedAt) || compareText(a.id, b.id))
}

/** Null is no budget. */
export type DatedAmount = Dated<{ amount: number | null }>

export function amountsOf(ledger: WithBudgets, categoryId: string | null): DatedAmount {
  const [budget] = liveBudgetsFor(ledger, categoryId)
  const amount = budget && !budget.hasEnded ? budget.amount : null
  return { latest: { amount }, earlier: budget?.earlier ?? [] }
}

export type PeriodBudget = Pick<Budget, 'categoryId' | 'amount'>

/**
 * A category's budget, or the overall one when `categoryId` is null. It is the amount in force on
 * the period's last day, which holds for a partner with another payday too.
 */
export function budgetFor(
  ledger: WithBudgets,
  categoryId: string | null,
  period: DateRange,
): PeriodBudget | undefined {
  const { amount } = valueOn(amountsOf(ledger, categoryId), period.end)
  return amount === null ? undefined : { categoryId, amount }
}

export function overallBudget(ledger: WithBudgets, period: DateRange): PeriodBudget | undefined {
  return budgetFor(ledger, null, period)
}

/** In the user's order. An archived category is listed while it has a budget, and savings never are. */
export function budgetableCategories(
  ledger: Pick<Ledger, 'budgets' | 'categories'>,
  period: DateRange,
): Record<'budgeted' | 'unbudgeted', Category[]> {
  const categories = orderedCategories(ledger).filter(({ isSavings }) => !isSavings)
  const hasBudget = ({ id }: Category): boolean => budgetFor(ledger, id, period) !== undefined
  return {
    budgeted: categories.filter(hasBudget),
    unbudgeted: categories.filter(
      (category) => category.kind === 'expense' && !category.archived && !hasBudget(category),
    ),
  }
}
