import {
  dateOf,
  isWithin,
  paydaysIn,
  payPeriodOf,
  plusDays,
  type DateRange,
  type LocalDate,
} from '@payday/calendar'
import { remembered, type Ledger } from '../core'
import type { Settings, Transaction } from '../records'
import { paydayRuleOf } from '../settings'
import { entriesOf, isSpreadPurchase, type Entry } from './entries'

/** What a report reads. The settings place the parts of spread purchases. */
export type Reported = Pick<Ledger, 'categories' | 'transactions' | 'settings'>

const knownDates = new WeakMap<Settings, unknown>()

/** The first part counts on the day of the purchase, and each later one on the next payday. */
function partDatesOf(purchase: Transaction, settings: Settings): readonly LocalDate[] {
  const ofSettings = remembered(knownDates, settings, () => new WeakMap())
  return remembered(ofSettings, purchase, () => {
    const bought = dateOf(purchase.occurredAt)
    const payday = paydayRuleOf(settings)
    const parts = purchase.installments ?? 1
    const later = { start: plusDays(bought, 1), end: payPeriodOf(bought, payday, parts - 1).start }
    return [bought, ...paydaysIn(payday, later).map(({ due }) => due)]
  })
}

/** The odd won go into the first part, and so does all that others owe: they settle once. */
function partOf(whole: Entry, part: number, date: LocalDate): Entry {
  const parts = whole.transaction.installments ?? 1
  const shareOf = (amount: number): number =>
    Math.floor(amount / parts) + (part === 1 ? amount % parts : 0)
  const entry = { ...whole, part, date, spent: shareOf(whole.spent), saved: shareOf(whole.saved) }
  return part === 1 ? entry : { ...entry, pending: 0, repaid: 0 }
}

function partsIn(ledger: Reported, purchase: Transaction, range: DateRange): Entry[] {
  const bought = dateOf(purchase.occurredAt)
  if (bought > range.end) return []
  const dates = partDatesOf(purchase, ledger.settings)
  if (!dates.some((date, n) => n > 0 && isWithin(date, range))) return []

  // Its refunds carry its date.
  const thatDay = ledger.transactions.between({ start: bought, end: bought })
  const whole = entriesOf(ledger, thatDay).find(({ transaction }) => transaction === purchase)
  if (!whole || whole.spent + whole.saved === 0) return []
  return dates.flatMap((date, n) =>
    n > 0 && isWithin(date, range) ? partOf(whole, n + 1, date) : [],
  )
}

/** Puts each part after the other entries of its day. */
function withParts(entries: Entry[], parts: readonly Entry[]): Entry[] {
  for (const part of parts) {
    let place = entries.length
    while (place > 0 && (entries[place - 1]?.date ?? '') < part.date) place -= 1
    entries.splice(place, 0, part)
  }
  return entries
}

/** What counts in a range, newest first. Any two ranges that meet add up to the one that spans them. */
export function entriesBetween(ledger: Reported, range: DateRange): Entry[] {
  const entries = entriesOf(ledger, ledger.transactions.between(range))
  const spread = ledger.transactions.reaching(range.start, isSpreadPurchase)
  if (spread.length === 0) return entries
  return withParts(
    entries.map((entry) =>
      isSpreadPurchase(entry.transaction) ? partOf(entry, 1, entry.date) : entry,
    ),
    spread.flatMap((purchase) => partsIn(ledger, purchase, range)),
  )
}
