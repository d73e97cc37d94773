import {
  dateOf,
  daysBetween,
  paydaysIn,
  payPeriodOf,
  plusDays,
  type DateRange,
  type LocalDate,
  type PaydayRule,
  type PayPeriod,
} from '@payday/calendar'
import { isLive, type Ledger } from '../core'
import { paydayRuleOf } from '../settings'

/** A period belongs to the year that has most of its days: 25 Dec – 24 Jan is the new year's. */
export function yearOfPeriod({ start, end }: PayPeriod): number {
  const isInOneYear = start.slice(0, 4) === end.slice(0, 4)
  const middle = isInOneYear ? start : plusDays(start, Math.ceil(daysBetween(start, end) / 2))
  return Number(middle.slice(0, 4))
}

/** The periods that have a day in the range, oldest first. */
export function periodsIn(range: DateRange, payday: PaydayRule): PayPeriod[] {
  const { start } = payPeriodOf(range.start, payday)
  const { end } = payPeriodOf(range.end, payday)
  return paydaysIn(payday, { start, end }).map(({ due }, n, paydays) => {
    const next = paydays[n + 1]
    return { start: due, end: next ? plusDays(next.due, -1) : end }
  })
}

export function periodsOfYear(year: number, payday: PaydayRule): PayPeriod[] {
  const digits = String(year).padStart(4, '0')
  return periodsIn({ start: `${digits}-01-01`, end: `${digits}-12-31` }, payday).filter(
    (period) => yearOfPeriod(period) === year,
  )
}

/** From the first transaction to the last. Undefined while there is none. */
export function recordedRange({
  transactions,
}: Pick<Ledger, 'transactions'>): DateRange | undefined {
  const rows = transactions.all()
  const [first, last] = [rows.find(isLive), [...rows].reverse().find(isLive)]
  return first && last && { start: dateOf(first.occurredAt), end: dateOf(last.occurredAt) }
}

export interface YearOfPeriods {
  year: number
  /** Newest first. */
  periods: PayPeriod[]
}

/** The periods that the ledger covers, and those of these days, newest first. */
export function periodsByYear(
  ledger: Pick<Ledger, 'settings' | 'transactions'>,
  days: readonly LocalDate[],
): YearOfPeriods[] {
  const recorded = recordedRange(ledger)
  const ends = [...days, ...(recorded ? [recorded.start, recorded.end] : [])].sort()
  const [start, end] = [ends[0], ends.at(-1)]
  if (!start || !end) return []
  const years: YearOfPeriods[] = []
  for (const period of periodsIn({ start, end }, paydayRuleOf(ledger.settings)).reverse()) {
    const [year, latest] = [yearOfPeriod(period), years.at(-1)]
    if (latest?.year === year) latest.periods.push(period)
    else years.push({ year, periods: [period] })
  }
  return years
}
