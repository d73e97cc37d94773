import {
  comparableSpans,
  payPeriodOf,
  type DateRange,
  type LocalDate,
  type PaydayRule,
  type PayPeriod,
} from '@payday/calendar'
import { periodsIn, periodsOfYear } from '../reports'

const PERIODS_A_YEAR = 12

/** So many periods up to the one in view, or a year's. */
export type SpanChoice = { periods: number } | { year: number }

/** A run of whole pay periods. */
export interface Span extends DateRange {
  /** Oldest first. */
  periods: readonly PayPeriod[]
  /** What it is fairly compared with. Undefined until it has begun. */
  before: SpanBefore | undefined
}

export interface SpanBefore extends DateRange {
  /** Cut short, to as many days as the span's last period has run. */
  isCut: boolean
}

function spanBefore(
  [first, last]: [PayPeriod, PayPeriod],
  periodsBack: number,
  payday: PaydayRule,
  today: LocalDate,
): SpanBefore | undefined {
  if (last.start > today) return undefined
  const { start } = payPeriodOf(first.start, payday, -periodsBack)
  const { end } = comparableSpans(last, payday, today, periodsBack).previous
  return { start, end, isCut: end < payPeriodOf(end, payday).end }
}

/** That many periods, oldest first, which end with `last`. */
export function periodsUpTo(last: PayPeriod, count: number, payday: PaydayRule): PayPeriod[] {
  return periodsIn(
    { start: payPeriodOf(last.start, payday, 1 - count).start, end: last.end },
    payday,
  )
}

function periodsOf(
  choice: SpanChoice,
  inView: PayPeriod,
  payday: PaydayRule,
  today: LocalDate,
): PayPeriod[] {
  if ('periods' in choice) return periodsUpTo(inView, choice.periods, payday)
  const ofYear = periodsOfYear(choice.year, payday)
  const begun = ofYear.filter(({ start }) => start <= today)
  return begun.length > 0 ? begun : ofYear
}

/** A year that is running ends with today's period, and is compared with as much of the last. */
export function spanOf(
  choice: SpanChoice,
  inView: PayPeriod,
  payday: PaydayRule,
  today: LocalDate,
): Span {
  const periods = periodsOf(choice, inView, payday, today)
  const [first = inView, last = inView] = [periods[0], periods.at(-1)]
  const periodsBack =
    'periods' in choice ? choice.periods : Math.max(periods.length, PERIODS_A_YEAR)
  const before = spanBefore([first, last], periodsBack, payday, today)
  return { start: first.start, end: last.end, periods, before }
}

/** The periods that an average is taken over: those before the ledger's first transaction say nothing. */
export function periodsOnRecord({ periods }: Span, recorded: DateRange | undefined): number {
  return Math.max(1, periods.filter(({ end }) => end >= (recorded?.start ?? '')).length)
}
