import { progressThrough, type LocalDate } from '@payday/calendar'
import { overallBudget } from '../budgets'
import type { Ledger } from '../core'
import type { PeriodReport } from '../reports'
import { fixedCostsOf, type FixedCosts } from './period-outlook'

export interface DailyAllowance extends Pick<FixedCosts, 'bills'> {
  source: 'budget' | 'income'
  /** The overall budget, or the income that Net counts. */
  available: number
  expense: number
  /** Negative when spending and the bills to come pass what is available. */
  left: number
  /** Today included. */
  days: number
  /** Rounded down, so that spending it every day never overshoots. */
  perDay: number
}

/** What can be spent each day until payday. `report` is of today's period. */
export function dailyAllowance(
  ledger: Ledger,
  report: PeriodReport,
  today: LocalDate,
): DailyAllowance | undefined {
  const { period, expense, net } = report
  const budget = overallBudget(ledger, period)
  const available = budget?.amount ?? net + expense
  if (available === 0) return undefined

  const { bills, toCome } = fixedCostsOf(ledger, report, today)
  const left = available - expense - toCome
  const days = progressThrough(period, today).daysToPayday
  const perDay = Math.max(0, Math.floor(left / days))
  return { source: budget ? 'budget' : 'income', available, expense, bills, left, days, perDay }
}
