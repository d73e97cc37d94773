import { daysBetween, isWithin, plusDays, type DateRange, type LocalDate } from './dates'
import { paydaysAround, type PaydayRule } from './paydays'

/** From one payday to the day before the next. */
export type PayPeriod = DateRange

export interface PeriodProgress {
  /** 1 on payday. */
  day: number
  length: number
  /** 1 on the period's last day. */
  daysToPayday: number
}

/** The period that holds `date`, or the one `offset` periods from it. */
export function payPeriodOf(date: LocalDate, payday: PaydayRule, offset = 0): PayPeriod {
  const [first, next] = paydaysAround(date, payday, offset)
  return { start: first.due, end: plusDays(next.due, -1) }
}

export function progressThrough({ start, end }: PayPeriod, today: LocalDate): PeriodProgress {
  return {
    day: daysBetween(start, today) + 1,
    length: daysBetween(start, end) + 1,
    daysToPayday: daysBetween(today, end) + 1,
  }
}

/**
 * What a period compares fairly with: the whole of the one before once it is finished,
 * and while it runs, as many days of the one before as it has had.
 */
export function comparableSpans(
  period: PayPeriod,
  payday: PaydayRule,
  today: LocalDate,
  periodsBack = 1,
): { previous: DateRange; isRunning: boolean } {
  const previous = payPeriodOf(period.start, payday, -periodsBack)
  if (!isWithin(today, period)) return { previous, isRunning: false }
  const sameDay = plusDays(previous.start, daysBetween(period.start, today))
  const end = sameDay < previous.end ? sameDay : previous.end
  return { previous: { start: previous.start, end }, isRunning: true }
}
