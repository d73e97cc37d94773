import type { DateRange } from '@payday/calendar'
import type { Entry } from './entries'
import { entriesBetween, type Reported } from './instalments'
import { spendingBy, totalsOf, type Totals } from './totals'

export interface PeriodReport extends Totals {
  period: DateRange
  /** Newest first. */
  entries: readonly Entry[]
  /** Spending by category id. */
  byCategory: ReadonlyMap<string, number>
}

/** The one report that Home, the list, the pie and the budgets all read. */
export function reportOf(ledger: Reported, period: DateRange): PeriodReport {
  const entries = entriesBetween(ledger, period)
  return {
    period,
    entries,
    ...totalsOf(entries),
    byCategory: spendingBy(entries, ({ category }) => category.id),
  }
}
