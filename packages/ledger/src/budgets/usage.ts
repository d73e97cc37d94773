import type { PeriodReport } from '../reports'
import type { PeriodBudget } from './lookup'

/** Under 80 %, from 80 to 100 %, and above. */
export type BudgetLevel = 'under' | 'near' | 'over'

export interface BudgetUsage {
  amount: number
  used: number
  /** Negative once the budget is overspent. */
  remaining: number
  /** A whole number that never contradicts `level`: 79.96 % is 79, and 100.04 % is 101. */
  percent: number
  level: BudgetLevel
}

const NEAR_PERCENT = 80

type Spending = Pick<PeriodReport, 'expense' | 'byCategory'>

/** What counts against a category's budget, or against the overall one when `categoryId` is null. */
export function spentUnder(categoryId: string | null, { expense, byCategory }: Spending): number {
  return categoryId === null ? expense : (byCategory.get(categoryId) ?? 0)
}

export function budgetUsage({ categoryId, amount }: PeriodBudget, report: Spending): BudgetUsage {
  const used = spentUnder(categoryId, report)
  const figures = { amount, used, remaining: amount - used }
  const percent = Math.floor((used * 100) / amount)
  if (used > amount) return { ...figures, percent: Math.max(percent, 101), level: 'over' }
  return { ...figures, percent, level: percent < NEAR_PERCENT ? 'under' : 'near' }
}
