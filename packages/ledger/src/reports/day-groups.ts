import type { LocalDate } from '@payday/calendar'
import type { Entry } from './entries'
import { totalsOf, type Totals } from './totals'

export interface Day {
  date: LocalDate
  entries: readonly Entry[]
}

export type DayGroup = Day & Totals

/** `entries` are in order of date. */
function daysOf(entries: readonly Entry[]): Day[] {
  const days: Day[] = []
  let day: { date: LocalDate; entries: Entry[] } | undefined
  for (const entry of entries) {
    if (day?.date === entry.date) day.entries.push(entry)
    else days.push((day = { date: entry.date, entries: [entry] }))
  }
  return days
}

/** The days that the first `count` entries fall on, each of them whole. */
export function firstDaysOf(entries: readonly Entry[], count: number): Day[] {
  const lastDate = entries[count - 1]?.date
  let end = count
  while (end < entries.length && entries[end]?.date === lastDate) end += 1
  return daysOf(entries.slice(0, end))
}

export function groupByDay(entries: readonly Entry[]): DayGroup[] {
  return daysOf(entries).map((day) => Object.assign(totalsOf(day.entries), day))
}
