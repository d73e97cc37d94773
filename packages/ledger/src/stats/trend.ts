import { payPeriodOf, type MonthlyRule, type PayPeriod } from '@payday/calendar'
import { entriesBetween, totalsOf, type Reported, type Totals } from '../reports'

const PERIODS = 6

export interface PeriodTotals extends Totals {
  period: PayPeriod
}

/** The six pay periods that end with `last`, oldest first. */
export function trendUpTo(ledger: Reported, last: PayPeriod, payday: MonthlyRule): PeriodTotals[] {
  return Array.from({ length: PERIODS }, (_, n) => {
    const period = payPeriodOf(last.start, payday, n + 1 - PERIODS)
    return { period, ...totalsOf(entriesBetween(ledger, period)) }
  })
}
