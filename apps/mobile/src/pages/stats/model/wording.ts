import { daysBetween } from '@payday/calendar'
import {
  percentLabel,
  type Slice,
  type SpanBefore,
  type SpanChoice,
  type SpendingChange,
} from '@payday/ledger'
import { evenShare, won } from '@payday/won'
import type { Tone } from '@/shared/ui'

export function nameOf({ category }: Slice): string {
  return category?.name ?? 'Other'
}

/** "Food, 34%, ₩12,500": the order of a legend row, so that voice control finds it. */
export function spokenSlice(slice: Slice): string {
  return `${nameOf(slice)}, ${percentLabel(slice)}, ${won(slice.amount)}`
}

/** "₩2,000 more", "₩2,000 less", "new" or "no change". */
export function changeInWords({ before, now }: SpendingChange): string {
  if (now === before) return 'no change'
  if (before === 0) return 'new'
  return `${won(Math.abs(now - before))} ${now > before ? 'more' : 'less'}`
}

export function changeTone({ before, now }: SpendingChange): Tone {
  if (now === before) return 'muted'
  if (before === 0) return 'primary'
  return now > before ? 'danger' : 'positive'
}

export function paymentCount(count: number): string {
  return count === 1 ? '1 payment' : `${count} payments`
}

/** "this period", "in 6 periods" or "in 2027". */
export function spanInWords(choice: SpanChoice): string {
  if ('year' in choice) return `in ${choice.year}`
  return choice.periods === 1 ? 'this period' : `in ${choice.periods} periods`
}

/** What a span is compared with, to follow "Compared with". */
export function basisOf(choice: SpanChoice, { start, end, isCut }: SpanBefore): string {
  if ('year' in choice) return `the same stretch of ${choice.year - 1}`
  if (choice.periods > 1)
    return `the ${choice.periods} periods before${isCut ? ', up to the same day' : ''}`
  if (!isCut) return 'the period before'
  const days = daysBetween(start, end) + 1
  return `the first ${days === 1 ? 'day' : `${days} days`} of last period`
}

/** "₩120,000 a period". */
export function averageInWords(amount: number, periods: number): string {
  return `${won(evenShare(amount, periods))} a period`
}
