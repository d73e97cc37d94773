import { progressThrough, type LocalDate } from '@payday/calendar'
import { overallBudget } from '../budgets'
import type { Ledger } from '../core'
import { isFixedCost, totalsOf, type PeriodReport } from '../reports'
import { fixedCostsOf, type FixedCosts } from './period-outlook'

export interface DailyAllowance extends Pick<FixedCosts, 'bills'> {
  source: 'budget' | 'income'
  /** The overall budget, or the income that Net counts. */
  available: number
  expense: number
  /** Savings come out of income. An overall budget is for spending alone, so there this is 0. */
  saved: number
  /** Until payday. Negative when spending and the bills to come pass what is available. */
  left: number
  /** Today included. */
  days: number
  /** The day's share as it stood this morning. */
  share: number
  /** What today has cost. A fixed cost is no one day's: it lowers every day's share. */
  spentToday: number
  /** Negative once today has cost more than its share. */
  leftToday: number
  /** Tomorrow's share, once today's is spent. On the eve of payday there is none. */
  tomorrow: number | undefined
}

/** Rounded down, so that spending it every day never overshoots. */
function shareOf(amount: number, days: number): number {
  return Math.max(0, Math.floor(amount / days))
}

/** What can be spent today, and on each day until payday. `report` is of today's period. */
export function dailyAllowance(
  ledger: Ledger,
  report: PeriodReport,
  today: LocalDate,
): DailyAllowance | undefined {
  const { period, entries, expense, net } = report
  const budget = overallBudget(ledger, period)
  const available = budget?.amount ?? net + expense
  if (available === 0) return undefined

  const saved = budget ? 0 : report.saved
  const fixed = fixedCostsOf(ledger, report)
  const bills = budget ? fixed.bills : [...fixed.bills, ...fixed.savings]
  const left = bills.reduce((rest, { amount }) => rest - amount, available - expense - saved)
  const days = progressThrough(period, today).daysToPayday
  const todays = entries.filter((entry) => entry.date === today && !isFixedCost(entry))
  const spentToday = totalsOf(todays).expense
  const share = shareOf(left + spentToday, days)
  const leftToday = share - spentToday
  return {
    source: budget ? 'budget' : 'income',
    available,
    expense,
    saved,
    bills,
    left,
    days,
    share,
    spentToday,
    leftToday,
    tomorrow: leftToday <= 0 && days > 1 ? shareOf(left, days - 1) : undefined,
  }
}
