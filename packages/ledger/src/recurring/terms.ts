import { changedFrom, valueOn, type Dated, type Earlier, type LocalDate } from '@payday/calendar'
import { MAX_EARLIER_TERMS, termsSchema, type Recurring, type Terms } from '../records'

const TERM_FIELDS = termsSchema.keyof().options

/** Without the rest of the record that holds them. */
export function termsIn(record: Terms): Terms {
  const { amount, frequency, dayOfMonth, weekday, weekendRule, startDate, endDate, active } = record
  return { amount, frequency, dayOfMonth, weekday, weekendRule, startDate, endDate, active }
}

export function datedTermsOf(item: Recurring): Dated<Terms> {
  return { latest: termsIn(item), earlier: item.earlier ?? [] }
}

export function amountOn(item: Recurring, date: LocalDate): number {
  return valueOn(datedTermsOf(item), date).amount
}

/** Every amount that the item has had. */
export function amountsOf({ amount, earlier = [] }: Recurring): number[] {
  const before = earlier.filter(({ active }) => active).map((terms) => terms.amount)
  return [...new Set([amount, ...before])]
}

/** Nothing falls due before `until`, whatever the start date. */
export function offUntil(terms: Terms, until: LocalDate): Earlier<Terms> {
  return { ...termsIn(terms), active: false, until }
}

/** The item's `earlier` once `terms` hold from today. */
export function earlierAfterEdit(
  stored: Recurring | undefined,
  terms: Terms,
  today: LocalDate,
): Earlier<Terms>[] {
  if (!stored) return [offUntil(terms, today)]
  const dated = datedTermsOf(stored)
  // Not the latest ones: an item made while the clock was ahead would stay silent until that day.
  const inForce = valueOn(dated, today)
  const isSame = TERM_FIELDS.every(
    (field) => terms[field] === inForce[field] && terms[field] === stored[field],
  )
  if (isSame) return [...dated.earlier]
  const { earlier } = changedFrom(dated, terms, today)
  return withinLimit(earlier)
}

/** The oldest terms are forgotten, and with them any date that still waits from their time. */
function withinLimit(earlier: readonly Earlier<Terms>[]): Earlier<Terms>[] {
  if (earlier.length <= MAX_EARLIER_TERMS) return [...earlier]
  return earlier
    .slice(-MAX_EARLIER_TERMS)
    .map((kept, n) => (n === 0 ? offUntil(kept, kept.until) : kept))
}
