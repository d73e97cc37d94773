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
import { compareText } from '../core'
import { isOpen, itemDatesIn, type ItemDate, type Schedules } from './item-dates'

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

function reminderOf(date: ItemDate): Reminder {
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

const byReminderTime = (a: ItemDate, b: ItemDate): number =>
  compareText(a.due, b.due) || compareText(a.item.remindAt, b.item.remindAt)

/** The nearest reminders of the coming year, soonest first. It looks no further than it has room for. */
export function planReminders(ledger: Schedules, now: Moment): Reminder[] {
  const [today, time] = [dateOf(now), timeOf(now)]
  const isAhead = (date: ItemDate): boolean =>
    isOpen(date) && (date.due > today || date.item.remindAt > time)
  const dates: ItemDate[] = []
  for (let step = 0; step < STEPS && dates.length < MAX_REMINDERS; step++) {
    const start = plusDays(today, step * STEP_DAYS)
    const range = { start, end: plusDays(start, STEP_DAYS - 1) }
    dates.push(...itemDatesIn(ledger, range).filter(isAhead))
  }
  return dates.sort(byReminderTime).slice(0, MAX_REMINDERS).map(reminderOf)
}
