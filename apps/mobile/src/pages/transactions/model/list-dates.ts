import {
  dayInMonth,
  LAST_DAY,
  calendarMonthLabel,
  monthOf,
  plusMonths,
  rangeLabel,
  type DateRange,
  type LocalDate,
  type Month,
} from '@payday/calendar'
import type { ListDates, OtherSpan } from '@/features/period'
import { showDates } from './use-list'

export function daysOfMonth(month: Month): DateRange {
  return { start: dayInMonth(month, 1), end: dayInMonth(month, LAST_DAY) }
}

/** The calendar month that these dates are, if they are one. */
export function wholeMonthOf(dates: ListDates): Month | undefined {
  if (typeof dates === 'string') return undefined
  const month = monthOf(dates.start)
  const { start, end } = daysOfMonth(month)
  return dates.start === start && dates.end === end ? month : undefined
}

/** What the heading says while the list is not the pay period's. */
export function otherSpanOf(dates: ListDates, today: LocalDate): OtherSpan | undefined {
  if (dates === 'period') return undefined
  if (dates === 'all') return { label: 'All periods' }
  const month = wholeMonthOf(dates)
  if (!month) return { label: rangeLabel(dates, today) }
  const onStep = (offset: number): void => showDates(daysOfMonth(plusMonths(month, offset)))
  return { label: calendarMonthLabel(month), steps: { unit: 'month', onStep } }
}
