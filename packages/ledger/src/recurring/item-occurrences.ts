import {
  isWithin,
  plusDays,
  type DateRange,
  type LocalDate,
  type Occurrence,
} from '@payday/calendar'
import { compareText, type Ledger } from '../core'
import { FREQUENCIES, type Frequency, type Recurring, type Transaction } from '../records'
import { answersTo } from './answers'
import { cyclesIn, occurrenceIdOf, type Cycle } from './occurrence-id'
import { scheduledDate } from './schedule'
import { amountOn } from './terms'

/** One date of one item, and what has become of it. */
export interface ItemOccurrence extends Occurrence {
  id: string
  item: Recurring
  /** The item's amount for this date. */
  amount: number
  status: 'open' | 'recorded' | 'skipped'
  /** The transaction that recorded it, or the tombstone that skipped it. */
  answer: Transaction | undefined
}

export type LedgerWithItems = Pick<Ledger, 'settings' | 'recurring' | 'transactions'>

/** No run of weekends and holidays moves a date further than this. */
export const LONGEST_MOVE = 14

export const isOpen = ({ status }: ItemOccurrence): boolean => status === 'open'

/** An answered date outlives its schedule. While the item is off, only the recorded ones are left. */
function uncontestedDate(
  ledger: LedgerWithItems,
  item: Recurring,
  cycle: Cycle,
): ItemOccurrence | undefined {
  const id = occurrenceIdOf(item.id, cycle)
  const answer = answersTo(ledger, item.id).byOccurrence.get(id)
  const elsewhere = item.recordedElsewhere?.occurrenceId === id ? item.recordedElsewhere : undefined
  let status: ItemOccurrence['status'] = answer || elsewhere ? 'recorded' : 'open'
  if (answer?.deleted) status = 'skipped'

  const scheduled = scheduledDate(item, ledger.settings, cycle)
  if (status !== 'recorded' && !item.active) return undefined
  const due = answer?.recordedFor ?? elsewhere?.due ?? scheduled?.due
  if (due === undefined) return undefined
  const nominal = due === scheduled?.due ? scheduled.nominal : due
  return { id, item, amount: amountOn(item, due), nominal, due, status, answer }
}

/** Those that the item has, has had, or was answered under. */
function frequenciesOf(ledger: LedgerWithItems, item: Recurring): Frequency[] {
  const { frequencies } = answersTo(ledger, item.id)
  return FREQUENCIES.filter(
    (frequency) =>
      frequency === item.frequency ||
      frequencies.includes(frequency) ||
      item.earlier?.some((terms) => terms.active && terms.frequency === frequency),
  )
}

function cyclesNear(frequency: Frequency, { start, end }: DateRange): Cycle[] {
  const move = frequency === 'monthly' ? LONGEST_MOVE : 0
  return cyclesIn(frequency, { start: plusDays(start, -move), end: plusDays(end, move) })
}

function frequencyBefore(item: Recurring, day: LocalDate): Frequency {
  return (item.earlier?.find(({ until }) => day <= until) ?? item).frequency
}

/**
 * The item's date for a month or a week. Where a change of frequency puts two on one day,
 * it asks about the older one alone, and about neither once one is answered.
 */
export function dateFor(
  ledger: LedgerWithItems,
  item: Recurring,
  cycle: Cycle,
): ItemOccurrence | undefined {
  const date = uncontestedDate(ledger, item, cycle)
  if (!date || !isOpen(date)) return date
  const rival = frequenciesOf(ledger, item)
    .filter((frequency) => frequency !== cycle.frequency)
    .flatMap((frequency) => cyclesNear(frequency, { start: date.due, end: date.due }))
    .map((other) => uncontestedDate(ledger, item, other))
    .find((other) => other?.due === date.due)
  const isLost = rival && (!isOpen(rival) || frequencyBefore(item, date.due) !== cycle.frequency)
  return isLost ? undefined : date
}

/** The item's dates that are due in the range, in order. `isWanted` spares the work for the others. */
export function datesOf(
  ledger: LedgerWithItems,
  item: Recurring,
  range: DateRange,
  isWanted: (occurrenceId: string) => boolean = () => true,
): ItemOccurrence[] {
  return frequenciesOf(ledger, item)
    .flatMap((frequency) => cyclesNear(frequency, range))
    .filter((cycle) => isWanted(occurrenceIdOf(item.id, cycle)))
    .flatMap((cycle) => dateFor(ledger, item, cycle) ?? [])
    .filter(({ due }) => isWithin(due, range))
    .sort((a, b) => compareText(a.due, b.due))
}
