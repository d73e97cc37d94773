import type { LocalDate } from '@payday/calendar'
import type { Entry } from './entries'
import { totalsOf, type Totals } from './totals'

export interface Day {
  date: LocalDate
  entries: readonly Entry[]
}

export type DayGroup = Day & Totals

/** `entries` are in order of date. */
export function daysOf(entries: readonly Entry[]): Day[] {
  const days: Day[] = []
  let day: { date: LocalDate; entries: Entry[] } | undefined
  for (const entry of entries) {
    if (day?.date === entry.date) day.entries.push(entry)
    else days.push((day = { date: entry.date, entries: [entry] }))
  }
  return days
}

export function groupByDay(entries: readonly Entry[]): DayGroup[] {
  return daysOf(entries).map((day) => Object.assign(totalsOf(day.entries), day))
}
