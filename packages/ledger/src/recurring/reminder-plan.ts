import {
  dateOf,
  moveLabel,
  plusDays,
  timeOf,
  type ClockTime,
  type LocalDate,
  type Moment,
} from '@payday/calendar'
import { won } from '@payday/won'
import { compareText, haveSameRows, isLive, remembered } from '../core'
import { answersTo } from './answers'
import { isOpen, occurrencesIn, type ItemOccurrence, type LedgerWithItems } from './occurrences'

/** Android refuses an app's 501st alarm. */
export const MAX_REMINDERS = 400

const STEP_DAYS = 31
const STEPS = 12

export interface Reminder {
  /** The occurrence's id. */
  id: string
  date: LocalDate
  time: ClockTime
  title: string
  body: string
}

function reminderOf(date: ItemOccurrence): Reminder {
  const { id, due, item, amount } = date
  const move = moveLabel(date)
  return {
    id,
    date: due,
    time: item.remindAt,
    title: `${item.name} is due`,
    body: move ? `${won(amount)}, ${move}` : won(amount),
  }
}

const byReminderTime = (a: ItemOccurrence, b: ItemOccurrence): number =>
  compareText(a.due, b.due) || compareText(a.item.remindAt, b.item.remindAt)

const reminders = new WeakMap<ItemOccurrence, Reminder>()
let latest: { inputs: unknown[]; dates: ItemOccurrence[] } | undefined

/** The nearest open dates of the coming year. Most changes touch none of what they come from. */
function datesAhead(ledger: LedgerWithItems, today: LocalDate): ItemOccurrence[] {
  const items = ledger.recurring.pick(isLive)
  const inputs = [today, ledger.settings, items, ...items.map(({ id }) => answersTo(ledger, id))]
  if (latest && haveSameRows(latest.inputs, inputs)) return latest.dates

  const dates: ItemOccurrence[] = []
  // Each item can have one date today whose time has passed.
  for (let step = 0; step < STEPS && dates.length < MAX_REMINDERS + items.length; step++) {
    const start = plusDays(today, step * STEP_DAYS)
    dates.push(
      ...occurrencesIn(ledger, { start, end: plusDays(start, STEP_DAYS - 1) }).filter(isOpen),
    )
  }
  latest = { inputs, dates: dates.sort(byReminderTime) }
  return dates
}

/** The reminders whose time has yet to come, soonest first, and no more than there is room for. */
export function planReminders(ledger: LedgerWithItems, now: Moment): Reminder[] {
  const [today, time] = [dateOf(now), timeOf(now)]
  return datesAhead(ledger, today)
    .filter(({ due, item }) => due > today || item.remindAt > time)
    .slice(0, MAX_REMINDERS)
    .map((date) => remembered(reminders, date, () => reminderOf(date)))
}
