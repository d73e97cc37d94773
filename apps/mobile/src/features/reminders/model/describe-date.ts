import { daysBetween, moveLabel, nearbyDateLabel, type LocalDate } from '@payday/calendar'
import type { ItemOccurrence } from '@payday/ledger'

/** "Today" or "Mon 12 Jul, moved from Sat 10". */
export function describeDate(date: ItemOccurrence, today: LocalDate): string {
  return [nearbyDateLabel(date.due, today), moveLabel(date)].filter(Boolean).join(', ')
}

/** "15 days overdue", or nothing. */
export function describeDelay(
  { due, status }: ItemOccurrence,
  today: LocalDate,
): string | undefined {
  const days = daysBetween(due, today)
  if (status !== 'open' || days < 1) return undefined
  return `${days} ${days === 1 ? 'day' : 'days'} overdue`
}
