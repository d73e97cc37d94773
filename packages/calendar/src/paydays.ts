import { stretchesOf, type Earlier } from './dated'
import { isWithin, monthOf, plusDays, plusMonths, type DateRange, type LocalDate } from './dates'
import { monthlyDate, type MonthlyRule, type Occurrence } from './monthly-date'

/** The furthest that one payday can be moved, in days. */
export const MAX_PAYDAY_MOVE = 7

/** The period that would have started on `from` starts on `to`. */
export interface PaydayMove {
  from: LocalDate
  to: LocalDate
}

/** The payday as it is now, with what it was before and the single paydays that moved. */
export interface PaydayRule extends MonthlyRule {
  earlier?: readonly Earlier<MonthlyRule>[]
  /** Of two moves of one payday, the later in the list holds. */
  moves?: readonly PaydayMove[]
}

/** The start of a pay period, which is `due`. */
export interface Payday extends Occurrence {
  /** Where the rule put it. It differs from `due` once it is moved. */
  scheduled: LocalDate
}

/** Each rule gives the paydays of the days on which it holds. */
function scheduledIn(rule: PaydayRule, range: DateRange): Occurrence[] {
  const found: Occurrence[] = []
  for (const stretch of stretchesOf<MonthlyRule>({ latest: rule, earlier: rule.earlier ?? [] })) {
    const start = stretch.start > range.start ? stretch.start : range.start
    const end = stretch.end < range.end ? stretch.end : range.end
    if (start > end) continue
    // A weekend rule can carry a payday into a neighbouring month.
    const last = plusMonths(monthOf(end), 1)
    for (let month = plusMonths(monthOf(start), -1); month <= last; month = plusMonths(month, 1)) {
      const date = monthlyDate(month, stretch.value)
      if (isWithin(date.due, { start, end })) found.push(date)
    }
  }
  return found
}

/**
 * The paydays in the range, in order, and one at most on a day. A moved one stands by itself,
 * so that no later change of the rule takes away a period that has begun.
 */
export function paydaysIn(rule: PaydayRule, range: DateRange): Payday[] {
  const around = {
    start: plusDays(range.start, -MAX_PAYDAY_MOVE),
    end: plusDays(range.end, MAX_PAYDAY_MOVE),
  }
  const bySchedule = new Map<LocalDate, Payday>()
  for (const { nominal, due } of scheduledIn(rule, around)) {
    bySchedule.set(due, { nominal, scheduled: due, due })
  }
  for (const { from, to } of rule.moves ?? []) {
    if (!isWithin(from, around)) continue
    bySchedule.set(from, { nominal: from, ...bySchedule.get(from), scheduled: from, due: to })
  }
  const byDay = new Map([...bySchedule.values()].map((payday) => [payday.due, payday]))
  return [...byDay.values()]
    .filter(({ due }) => isWithin(due, range))
    .sort((a, b) => (a.due < b.due ? -1 : 1))
}

const MONTH_OR_MORE = 35

/** The latest payday up to `date`, or the one `offset` paydays from it, and the one that follows. */
export function paydaysAround(date: LocalDate, rule: PaydayRule, offset = 0): [Payday, Payday] {
  // A change of payday can stretch a period, so the search widens until it has both.
  for (let reach = MONTH_OR_MORE; ; reach *= 2) {
    const paydays = paydaysIn(rule, {
      start: plusDays(date, reach * (Math.min(offset, 0) - 1)),
      end: plusDays(date, reach * (Math.max(offset, 0) + 1)),
    })
    const n = paydays.filter(({ due }) => due <= date).length - 1 + offset
    const [first, second] = [paydays[n], paydays[n + 1]]
    if (first && second) return [first, second]
  }
}

/** The next `count` paydays, today's included. */
export function comingPaydays(today: LocalDate, rule: PaydayRule, count: number): Payday[] {
  const yesterday = plusDays(today, -1)
  return Array.from({ length: count }, (_, n) => paydaysAround(yesterday, rule, n)[1])
}
