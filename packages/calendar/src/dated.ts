import { plusDays, type DateRange, type LocalDate } from './dates'

/** A value that a setting had until the day before `until`. */
export type Earlier<Value> = Value & { until: LocalDate }

/** A setting that holds from a date: its newest value, and those before it, oldest first. */
export interface Dated<Value> {
  latest: Value
  earlier: readonly Earlier<Value>[]
}

export interface Stretch<Value> extends DateRange {
  value: Value
}

export const ALL_TIME: DateRange = { start: '0001-01-01', end: '9999-12-31' }

export function valueOn<Value>({ latest, earlier }: Dated<Value>, date: LocalDate): Value {
  return earlier.find(({ until }) => date < until) ?? latest
}

/** `value` holds from `from` onward. Every day before it keeps the value that it had. */
export function changedFrom<Value>(
  setting: Dated<Value>,
  value: Value,
  from: LocalDate,
): Dated<Value> {
  const ended = { ...valueOn(setting, plusDays(from, -1)), until: from }
  return { latest: value, earlier: [...setting.earlier.filter(({ until }) => until < from), ended] }
}

/** Each value with the days on which it holds, oldest first. Together they cover all time. */
export function stretchesOf<Value>({ latest, earlier }: Dated<Value>): Stretch<Value>[] {
  return [...earlier, latest].map((value, n) => {
    const until = earlier[n]?.until
    const start = earlier[n - 1]?.until ?? ALL_TIME.start
    return { value, start, end: until ? plusDays(until, -1) : ALL_TIME.end }
  })
}
