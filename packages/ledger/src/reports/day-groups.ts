import type { LocalDate } from '@payday/calendar'
import type { Entry } from './entries'
import { totalsOf, type Totals } from './totals'

export interface DayGroup extends Totals {
  date: LocalDate
  entries: readonly Entry[]
}

export function groupByDay(entries: readonly Entry[]): DayGroup[] {
  const days = new Map<LocalDate, Entry[]>()
  for (const entry of entries) {
    const { date } = entry
    const day = days.get(date)
    if (day) day.push(entry)
    else days.set(date, [entry])
  }
  return [...days].map(([date, day]) => ({ date, entries: day, ...totalsOf(day) }))
}
