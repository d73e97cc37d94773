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

/**
 * The item's `earlier` once `terms` hold from today. A change that has yet to begin, such as a
 * salary's move to a new payday, keeps its day for whatever this edit leaves alone.
 */
export function earlierAfterEdit(
  stored: Recurring | undefined,
  terms: Terms,
  today: LocalDate,
): Earlier<Terms>[] {
  if (!stored) return [offUntil(terms, today)]
  const dated = datedTermsOf(stored)
  const edited = TERM_FIELDS.filter((field) => terms[field] !== stored[field])
  // An item that was made while the clock was ahead would otherwise stay silent until that day.
  const isAhead = stored.active && !valueOn(dated, today).active
  if (edited.length === 0 && !isAhead) return [...dated.earlier]

  const edits = Object.fromEntries(edited.map((field) => [field, terms[field]]))
  const pending = dated.earlier
    .filter(({ until, active }) => until > today && active)
    .map((kept) => ({ ...kept, ...edits }))
  return withinLimit([...changedFrom(dated, terms, today).earlier, ...pending])
}

/** The oldest terms are forgotten, and with them any date that still waits from their time. */
function withinLimit(earlier: readonly Earlier<Terms>[]): Earlier<Terms>[] {
  if (earlier.length <= MAX_EARLIER_TERMS) return [...earlier]
  return earlier
    .slice(-MAX_EARLIER_TERMS)
    .map((kept, n) => (n === 0 ? offUntil(kept, kept.until) : kept))
}
