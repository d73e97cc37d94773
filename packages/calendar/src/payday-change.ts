import { changedFrom } from './dated'
import { daysBetween, monthOf, plusDays, type LocalDate } from './dates'
import type { MonthlyRule } from './monthly-date'
import { MAX_PAYDAY_MOVE, paydaysAround, paydaysIn, type Payday, type PaydayRule } from './paydays'

/** The rule as it stands today. A new change takes the place of any that has yet to begin. */
function standingOn(today: LocalDate, rule: PaydayRule): Required<PaydayRule> {
  const { earlier = [] } = rule
  const moves = [...new Map(rule.moves?.map((move) => [move.from, move])).values()]
  const pending = earlier.find(({ until }) => until > today)
  const { day, weekendRule, holidays } = pending ?? rule
  return {
    day,
    weekendRule,
    holidays,
    earlier: earlier.filter(({ until }) => until <= today),
    moves: moves.filter(({ from, to }) => !pending || from < pending.until || to <= today),
  }
}

/** The next day on which `next` pays. A payday that has already been does not come again. */
export function nextFirstPayday(rule: PaydayRule, next: MonthlyRule, today: LocalDate): LocalDate {
  const [paid] = paydaysAround(today, rule)
  const [, coming] = paydaysAround(plusDays(today, -1), next)
  const isPaid = coming.nominal === paid.nominal || coming.due === paid.scheduled
  return isPaid && coming.due !== paid.due ? paydaysAround(coming.due, next)[1].due : coming.due
}

/**
 * Whether the new rule's first payday stands in for the old payday before it, which stretches the
 * period, or follows it, which cuts the period short. Only a start in the past undoes one that has been.
 */
function standsInFor(first: Payday, old: Payday, today: LocalDate): boolean {
  const isClose = daysBetween(old.due, first.due) <= MAX_PAYDAY_MOVE
  if (old.due > today) return isClose || monthOf(old.nominal) === monthOf(first.nominal)
  return isClose && first.due < today
}

/** The rule once `next` takes over, with its latest payday up to `firstPayday` as the first. */
export function withNewPayday(
  rule: PaydayRule,
  next: MonthlyRule,
  firstPayday: LocalDate,
  today: LocalDate,
): PaydayRule {
  const standing = standingOn(today, rule)
  const { earlier, moves, ...latest } = standing
  const [unpaid, first] = paydaysAround(firstPayday, next, -1)
  const [old] = paydaysAround(plusDays(first.due, -1), standing)
  const isReplaced =
    standsInFor(first, old, today) && unpaid.due < old.due && unpaid.due < old.scheduled
  const firstDropped = isReplaced ? old.due : first.due

  // The old rule ends before any payday that is dropped, wherever that payday had been moved to.
  const from = moves
    .filter(({ to }) => to >= firstDropped)
    .reduce((date, move) => (move.from < date ? move.from : date), firstDropped)
  return {
    ...next,
    earlier: changedFrom({ latest, earlier }, next, from).earlier,
    moves: moves.filter(({ to }) => to < firstDropped),
  }
}

/** The rule as if it had always been `next`. Only the moves of paydays that `next` also has stay. */
export function withPaydayAlways({ moves }: PaydayRule, next: MonthlyRule): PaydayRule {
  const isPayday = (date: LocalDate): boolean =>
    paydaysIn(next, { start: date, end: date }).length > 0
  return { ...next, earlier: [], moves: moves?.filter(({ from }) => isPayday(from)) }
}

/** The days on which the period that holds `date` can start. Neither it nor the last is left empty. */
export function startChoices(date: LocalDate, rule: PaydayRule): LocalDate[] {
  const [previous] = paydaysAround(date, rule, -1)
  const [{ scheduled }, following] = paydaysAround(date, rule)
  return Array.from({ length: 2 * MAX_PAYDAY_MOVE + 1 }, (_, n) =>
    plusDays(scheduled, n - MAX_PAYDAY_MOVE),
  ).filter((day) => previous.due < day && day < following.due)
}
