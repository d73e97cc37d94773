import type { StatedTime } from './fields/time'

const MINUTE = 60_000
const DAY = 24 * 60 * MINUTE
/** How far the issuer's clock may run ahead of the phone's. */
const CLOCK_SKEW = 10 * MINUTE
/** A date with no time that lies further back than this is a coming due date, not last year's. */
const OLDEST_LONE_DATE = 180 * DAY

const ISO_TIME = /^(\d{4}-\d\d-\d\dT\d\d:\d\d(?::\d\d)?)(?:\.\d+)?(Z|[+-]\d\d:\d\d)$/

/** Wall-clock times are held as UTC instants here, so the machine's own zone plays no part. */
function wallClock({ date, clock }: StatedTime, posted: Date): number | undefined {
  const timeOfDay = clock
    ? ((clock.hour * 60 + clock.minute) * 60 + clock.second) * 1000
    : posted.getTime() % DAY
  if (!date) {
    const today = posted.getTime() - (posted.getTime() % DAY) + timeOfDay
    return today > posted.getTime() + CLOCK_SKEW ? today - DAY : today
  }
  const thisYear = posted.getUTCFullYear()
  const years = date.year === undefined ? [thisYear + 1, thisYear, thisYear - 1] : [date.year]
  return years
    .map((year) => new Date(Date.UTC(year, date.month - 1, date.day)))
    .filter((midnight) => midnight.getUTCDate() === date.day)
    .map((midnight) => midnight.getTime() + timeOfDay)
    .find((time) => time <= posted.getTime() + DAY)
}

/** Completes the time that an alert states from the time at which it was posted. */
export function occurredAt(stated: StatedTime, postedAt: string): string {
  const [, local, offset] = ISO_TIME.exec(postedAt) ?? []
  const posted = new Date(`${local}Z`)
  if (Number.isNaN(posted.getTime()) || (!stated.date && !stated.clock)) return postedAt

  const time = wallClock(stated, posted)
  if (time === undefined) return postedAt
  const age = posted.getTime() - time
  // Issuers state Korean time, which lies in the future for a phone that has travelled west.
  if (age < -CLOCK_SKEW || (!stated.clock && age > OLDEST_LONE_DATE)) return postedAt
  return `${new Date(time).toISOString().slice(0, 19)}${offset}`
}

/** The local date of the purchase that a cancel names, which is never after the cancel. */
export function purchaseDate({ earlierDate }: StatedTime, cancelledAt: string): string | null {
  const cancelled = new Date(`${cancelledAt.slice(0, 10)}T00:00Z`)
  const time = earlierDate && wallClock({ date: earlierDate }, cancelled)
  if (time === undefined || time > cancelled.getTime()) return null
  return new Date(time).toISOString().slice(0, 10)
}
