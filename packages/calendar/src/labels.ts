import { format } from 'date-fns/format'
import {
  daysBetween,
  isWeekend,
  LAST_DAY,
  monthOf,
  noonOf,
  type DateRange,
  type LocalDate,
  type Month,
} from './dates'
import { isPublicHoliday } from './holidays'
import { dateOf, timeOf, type Moment } from './moments'
import type { Occurrence } from './monthly-date'

const NEARBY_DAYS: Record<number, string> = { [-1]: 'Yesterday', 0: 'Today', 1: 'Tomorrow' }

function isSameYear(date: LocalDate, today: LocalDate): boolean {
  return date.slice(0, 4) === today.slice(0, 4)
}

function label(date: LocalDate, pattern: string, withYear: boolean): string {
  return format(noonOf(date), withYear ? `${pattern} yyyy` : pattern)
}

/** "25 Mar", with the year when it is not this year. */
export function dateLabel(date: LocalDate, today: LocalDate): string {
  return label(date, 'd MMM', !isSameYear(date, today))
}

/** "Fri 23 Apr". */
export function weekdayDateLabel(date: LocalDate, today: LocalDate): string {
  return label(date, 'EEE d MMM', !isSameYear(date, today))
}

/** "Fri 23". */
export function weekdayDayLabel(date: LocalDate): string {
  return label(date, 'EEE d', false)
}

/** "Today", "Yesterday", "Tomorrow" or "Fri 23 Apr". */
export function nearbyDateLabel(date: LocalDate, today: LocalDate): string {
  return NEARBY_DAYS[daysBetween(today, date)] ?? weekdayDateLabel(date, today)
}

/** "Today 12:41". */
export function nearbyMomentLabel(moment: Moment, today: LocalDate): string {
  return `${nearbyDateLabel(dateOf(moment), today)} ${timeOf(moment)}`
}

/** "25 Mar – 24 Apr". Both ends carry their year when either is not in this year. */
export function rangeLabel({ start, end }: DateRange, today: LocalDate): string {
  const withYear = !isSameYear(start, today) || !isSameYear(end, today)
  return `${label(start, 'd MMM', withYear)} – ${label(end, 'd MMM', withYear)}`
}

/** "March 2027". */
export function calendarMonthLabel(month: Month): string {
  return label(`${month}-01`, 'MMMM', true)
}

/** "moved from Sun 25", or null for a date that did not move. */
export function moveLabel({ nominal, due }: Occurrence): string | null {
  if (nominal === due) return null
  const from = label(nominal, monthOf(nominal) === monthOf(due) ? 'EEE d' : 'EEE d MMM', false)
  return `moved from ${from}${isPublicHoliday(nominal) && !isWeekend(nominal) ? ', a holiday' : ''}`
}

/** "25th" or "last day". */
export function dayOfMonthLabel(day: number): string {
  return day === LAST_DAY ? 'last day' : format(new Date(2000, 0, day), 'do')
}

/** "Monday" for 1. January 2024 began on a Monday. */
export function weekdayName(weekday: number): string {
  return format(new Date(2024, 0, weekday), 'EEEE')
}
