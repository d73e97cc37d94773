import { occurrenceIn, plusDays, type DateRange, type LocalDate } from '@payday/calendar'
import { compareText, haveSameRows, isLive } from '../core'
import type { Recurring } from '../records'
import { answersTo } from './answers'
import {
  dateFor,
  datesOf,
  isOpen,
  LONGEST_MOVE,
  type ItemOccurrence,
  type LedgerWithItems,
} from './item-occurrences'
import { readOccurrenceId } from './occurrence-id'

export { isOpen, type ItemOccurrence, type LedgerWithItems }

function byDueDate(a: ItemOccurrence, b: ItemOccurrence): number {
  return compareText(a.due, b.due) || compareText(a.item.name, b.item.name)
}

/** Every item's dates that are due in the range, in order. */
export function occurrencesIn(ledger: LedgerWithItems, range: DateRange): ItemOccurrence[] {
  return ledger.recurring
    .pick(isLive)
    .flatMap((item) => datesOf(ledger, item, range))
    .sort(byDueDate)
}

/** Undefined once its item is gone, off, or no longer falls in that month or week. */
export function findOccurrence(ledger: LedgerWithItems, id: string): ItemOccurrence | undefined {
  const named = readOccurrenceId(id)
  const item = named && ledger.recurring.get(named.itemId)
  return named && item && !item.deleted ? dateFor(ledger, item, named.cycle) : undefined
}

/** The first day on which the item can have fallen due. */
function firstDayOf(item: Recurring): LocalDate {
  const [first] = item.earlier ?? []
  return first && !first.active ? first.until : plusDays((first ?? item).startDate, -LONGEST_MOVE)
}

const unrecordedByItem = new WeakMap<Recurring, { inputs: unknown[]; dates: ItemOccurrence[] }>()

/**
 * The item's open dates up to today, and all its skipped ones. This reads its whole life,
 * so it is done again only when its own answers, the settings or the day change.
 */
function unrecordedDatesOf(
  ledger: LedgerWithItems,
  item: Recurring,
  today: LocalDate,
): ItemOccurrence[] {
  const answers = answersTo(ledger, item.id)
  const inputs = [answers, ledger.settings, today]
  const known = unrecordedByItem.get(item)
  if (known && haveSameRows(known.inputs, inputs)) return known.dates

  const life = { start: firstDayOf(item), end: today }
  const open = datesOf(ledger, item, life, (id) => !answers.byOccurrence.has(id)).filter(isOpen)
  const skipped = [...answers.byOccurrence.values()]
    .filter(({ deleted }) => deleted)
    .flatMap(({ occurrenceId = '' }) => findOccurrence(ledger, occurrenceId) ?? [])
  const dates = [...open, ...skipped]
  unrecordedByItem.set(item, { inputs, dates })
  return dates
}

function unrecordedDates(ledger: LedgerWithItems, today: LocalDate): ItemOccurrence[] {
  return ledger.recurring.pick(isLive).flatMap((item) => unrecordedDatesOf(ledger, item, today))
}

/** What is due today or overdue, oldest first. */
export function waitingDates(ledger: LedgerWithItems, today: LocalDate): ItemOccurrence[] {
  return unrecordedDates(ledger, today).filter(isOpen).sort(byDueDate)
}

export function waitingDatesOf(
  ledger: LedgerWithItems,
  item: Recurring,
  today: LocalDate,
): ItemOccurrence[] {
  return unrecordedDatesOf(ledger, item, today).filter(isOpen)
}

/** Every skip that can be taken back, the last one made first. */
export function skippedDates(ledger: LedgerWithItems, today: LocalDate): ItemOccurrence[] {
  const skippedAt = ({ answer }: ItemOccurrence): string => answer?.updatedAt ?? ''
  return unrecordedDates(ledger, today)
    .filter(({ status }) => status === 'skipped')
    .sort((a, b) => compareText(skippedAt(b), skippedAt(a)) || byDueDate(b, a))
}

/** An item that is running has a date in any stretch this long. */
const SEARCHED_DAYS = 62 + 2 * LONGEST_MOVE

const later = (a: LocalDate, b: LocalDate): LocalDate => (a > b ? a : b)

/** The first `count` open dates from today on. */
export function comingDates(
  ledger: LedgerWithItems,
  item: Recurring,
  today: LocalDate,
  count: number,
): ItemOccurrence[] {
  const dates: ItemOccurrence[] = []
  const firstDay = later(plusDays(item.startDate, -LONGEST_MOVE), firstDayOf(item))
  let start = today
  // An answered date pushes the next open one further out, so the search ends only where there are none.
  while (dates.length < count) {
    const found = datesOf(ledger, item, { start, end: plusDays(start, SEARCHED_DAYS - 1) })
    if (found.length === 0 && start >= firstDay) break
    dates.push(...found.filter(isOpen))
    start = later(plusDays(start, SEARCHED_DAYS), found.length === 0 ? firstDay : today)
  }
  return dates.slice(0, count)
}

/** Whether the date comes from the item's earlier day or rule, and not from its present one. */
export function keepsOldDay(
  { settings }: LedgerWithItems,
  { id, item, due }: ItemOccurrence,
): boolean {
  const cycle = readOccurrenceId(id)?.cycle
  if (cycle?.frequency !== item.frequency) return true
  return occurrenceIn(cycle.start, item, settings.holidays).due !== due
}
