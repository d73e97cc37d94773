import {
  dayInMonth,
  LAST_DAY,
  mondayOf,
  monthOf,
  plusDays,
  type DateRange,
  type LocalDate,
} from '@payday/calendar'
import { remembered } from '../core'
import type { Frequency } from '../records'

/** A month or a week. An item falls due at most once for each. */
export interface Cycle extends DateRange {
  frequency: Frequency
}

export function cycleOf(frequency: Frequency, date: LocalDate): Cycle {
  if (frequency === 'monthly') {
    const month = monthOf(date)
    return { frequency, start: `${month}-01`, end: dayInMonth(month, LAST_DAY) }
  }
  const start = mondayOf(date)
  return { frequency, start, end: plusDays(start, 6) }
}

const followers = { monthly: new Map<LocalDate, Cycle>(), weekly: new Map<LocalDate, Cycle>() }

/** Every item walks the same months and weeks, so each is worked out once. */
function cycleAfter({ frequency, end }: Cycle): Cycle {
  return remembered(followers[frequency], end, () => cycleOf(frequency, plusDays(end, 1)))
}

/** Those that have a day in the range, in order. */
export function cyclesIn(frequency: Frequency, { start, end }: DateRange): Cycle[] {
  const cycles: Cycle[] = []
  for (let cycle = cycleOf(frequency, start); cycle.start <= end; cycle = cycleAfter(cycle))
    cycles.push(cycle)
  return cycles
}

/** An item's date is known by its unmoved month, or its week, so it keeps its id through any edit. */
export function occurrenceIdOf(itemId: string, { frequency, start }: Cycle): string {
  return `${itemId}:${frequency === 'weekly' ? start : monthOf(start)}`
}

const OCCURRENCE_ID = /^(.+):(\d{4}-(?:0[1-9]|1[0-2]))(-\d\d)?$/

export function readOccurrenceId(id: string): { itemId: string; cycle: Cycle } | undefined {
  const [, itemId, month, day] = OCCURRENCE_ID.exec(id) ?? []
  if (!itemId || !month) return undefined
  const cycle = cycleOf(day ? 'weekly' : 'monthly', month + (day ?? '-01'))
  return occurrenceIdOf(itemId, cycle) === id ? { itemId, cycle } : undefined
}

export function frequencyOf(occurrenceId: string): Frequency {
  return occurrenceId.at(-':2027-04'.length) === ':' ? 'monthly' : 'weekly'
}
