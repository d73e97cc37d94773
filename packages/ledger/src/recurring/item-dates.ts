import {
  occurrencesOf,
  plusDays,
  type DateRange,
  type LocalDate,
  type Occurrence,
} from '@payday/calendar'
import { compareText, isLive, type Ledger } from '../core'
import type { Frequency, Recurring, Transaction } from '../records'
import { answersTo, undatedAnswer, type Answers } from './answers'
import { inheritanceOf } from './inheritance'
import { occurrenceIdOf, readOccurrenceId } from './occurrence-id'
import { spellsOf } from './spells'

/** One occurrence of one item, and what has become of it. */
export interface ItemDate extends Occurrence {
  id: string
  item: Recurring
  /** The item's amount for this date. */
  amount: number
  status: 'open' | 'recorded' | 'skipped'
  /** The transaction that recorded it, or the tombstone that skipped it. */
  answer: Transaction | undefined
}

export type Schedules = Pick<Ledger, 'settings' | 'recurring' | 'transactions'>

/** No run of weekends and holidays moves a date further than this. */
const LONGEST_MOVE = 14

export const isOpen = ({ status }: ItemDate): boolean => status === 'open'

function byDueDate(a: ItemDate, b: ItemDate): number {
  return compareText(a.due, b.due) || compareText(a.item.name, b.item.name)
}

const later = (a: LocalDate, b: LocalDate): LocalDate => (a > b ? a : b)
const earlier = (a: LocalDate, b: LocalDate): LocalDate => (a < b ? a : b)

/** The item's occurrences that are due in the range, in order, and at most one on a day. */
function datesOf(
  ledger: Schedules,
  item: Recurring,
  { start, end }: DateRange,
  today: LocalDate,
): ItemDate[] {
  const { holidays } = ledger.settings
  const answers = answersTo(ledger, item.id)
  const inherited = inheritanceOf(item, today)
  const dates = new Map<LocalDate, ItemDate>()

  for (const { frequency, from, to } of spellsOf(item, today)) {
    const schedule = frequency === item.frequency ? item : { ...item, frequency }
    const window = { from: later(from, start), to: earlier(to, end), holidays }
    for (const { nominal, due } of occurrencesOf(schedule, window)) {
      const id = occurrenceIdOf(schedule, nominal)
      const answer =
        answers.byId.get(id) ??
        answerOnDay(answers.byDueDate.get(due), frequency) ??
        (id === inherited?.occurrenceId ? undatedAnswer(answers, due) : undefined)
      const isInherited =
        id === inherited?.occurrenceId || due <= (inherited?.lastRecordedFor ?? '')
      let status: ItemDate['status'] = answer || isInherited ? 'recorded' : 'open'
      if (answer?.deleted) status = 'skipped'
      dates.set(due, { id, item, amount: item.amount, nominal, due, status, answer })
    }
  }
  return [...dates.values()]
}

/**
 * A row that was written under the other frequency, or by another program, answers its due date.
 * One of the same frequency answers only its own month or week, wherever an edit has moved the others.
 */
function answerOnDay(row: Transaction | undefined, frequency: Frequency): Transaction | undefined {
  return row && readOccurrenceId(row.occurrenceId ?? row.id)?.frequency !== frequency
    ? row
    : undefined
}

/** Every item's occurrences that are due in the range, in order. */
export function itemDatesIn(ledger: Schedules, range: DateRange, today: LocalDate): ItemDate[] {
  return ledger.recurring
    .pick(isLive)
    .flatMap((item) => datesOf(ledger, item, range, today))
    .sort(byDueDate)
}

const waitingByItem = new WeakMap<
  Recurring,
  { answers: Answers; asOf: string; dates: ItemDate[] }
>()

/** This reads the item's whole life, so it is done again only when its answers or the day change. */
function waitingDatesOf(ledger: Schedules, item: Recurring, today: LocalDate): ItemDate[] {
  const [answers, asOf] = [answersTo(ledger, item.id), `${today} ${ledger.settings.holidays}`]
  const known = waitingByItem.get(item)
  if (known?.answers === answers && known.asOf === asOf) return known.dates
  const dates = datesOf(ledger, item, { start: '', end: today }, today).filter(isOpen)
  waitingByItem.set(item, { answers, asOf, dates })
  return dates
}

/** What is due today or overdue, oldest first. */
export function waitingDates(ledger: Schedules, today: LocalDate): ItemDate[] {
  return ledger.recurring
    .pick(isLive)
    .flatMap((item) => waitingDatesOf(ledger, item, today))
    .sort(byDueDate)
}

/** The skips of the last month and the coming year, which can still be recorded. */
export function skippedDates(ledger: Schedules, today: LocalDate): ItemDate[] {
  const range = { start: plusDays(today, -31), end: plusDays(today, 366) }
  return itemDatesIn(ledger, range, today).filter(({ status }) => status === 'skipped')
}

/** Undefined once its item is gone, off, or no longer falls in that month or week. */
export function findItemDate(
  ledger: Schedules,
  id: string,
  today: LocalDate,
): ItemDate | undefined {
  const parts = readOccurrenceId(id)
  const item = parts && ledger.recurring.get(parts.itemId)
  if (!parts || !item) return undefined
  const start = plusDays(parts.start, -LONGEST_MOVE)
  const end = plusDays(parts.start, 31 + LONGEST_MOVE)
  return datesOf(ledger, item, { start, end }, today).find((date) => date.id === id)
}

/** The first `count` open occurrences from today on. */
export function comingDates(
  ledger: Schedules,
  item: Recurring,
  today: LocalDate,
  count: number,
): ItemDate[] {
  const start = later(today, plusDays(item.startDate, -LONGEST_MOVE))
  // Each one that has been answered ahead of time pushes the next open one further out.
  const ahead = [...answersTo(ledger, item.id).byDueDate.keys()].filter((due) => due >= today)
  const step = item.frequency === 'weekly' ? 7 : 31
  const reach = (count + ahead.length + 1) * step + 2 * LONGEST_MOVE
  const end = plusDays(later(start, item.lastRecordedFor ?? start), reach)
  return datesOf(ledger, item, { start, end }, today).filter(isOpen).slice(0, count)
}

/** Every amount that the item has had. */
export function amountsOf(item: Recurring): number[] {
  return [item.amount]
}
