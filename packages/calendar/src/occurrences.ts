import { isWithin, mondayOf, monthOf, plusDays, plusMonths, type LocalDate } from './dates'
import { monthlyDate, type Occurrence, type WeekendRule } from './monthly-date'

export interface Schedule {
  frequency: 'monthly' | 'weekly'
  dayOfMonth: number
  weekday: number
  weekendRule: WeekendRule
  startDate: LocalDate
  endDate: LocalDate | null
  active?: boolean
}

interface Window {
  from: LocalDate
  to: LocalDate
  holidays: boolean
}

/** The schedule's date for the month or the week that holds `date`, whatever its term. */
export function occurrenceIn(date: LocalDate, schedule: Schedule, holidays: boolean): Occurrence {
  const { frequency, dayOfMonth, weekday, weekendRule } = schedule
  if (frequency === 'monthly')
    return monthlyDate(monthOf(date), { day: dayOfMonth, weekendRule, holidays })
  const due = plusDays(mondayOf(date), weekday - 1)
  return { nominal: due, due }
}

/** Either of its dates may be the one between the start and end dates. */
export function isInTerm({ nominal, due }: Occurrence, { startDate, endDate }: Schedule): boolean {
  return [nominal, due].some((date) => startDate <= date && date <= (endDate ?? date))
}

function weeksAround({ from, to }: Window): LocalDate[] {
  const mondays: LocalDate[] = []
  for (let day = mondayOf(from); day <= to; day = plusDays(day, 7)) mondays.push(day)
  return mondays
}

/** Looks a month to either side, because a weekend rule can carry a date across the month's edge. */
function monthsAround({ from, to }: Window): LocalDate[] {
  const last = plusMonths(monthOf(to), 1)
  const firsts: LocalDate[] = []
  for (let month = plusMonths(monthOf(from), -1); month <= last; month = plusMonths(month, 1)) {
    firsts.push(`${month}-01`)
  }
  return firsts
}

/** The occurrences due in the window, in order. */
export function occurrencesOf(schedule: Schedule, window: Window): Occurrence[] {
  if (schedule.active === false) return []
  const range = { start: window.from, end: window.to }
  return (schedule.frequency === 'weekly' ? weeksAround : monthsAround)(window)
    .map((date) => occurrenceIn(date, schedule, window.holidays))
    .filter((date) => isWithin(date.due, range) && isInTerm(date, schedule))
}
