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

/** A refund carries its purchase's date, so the two are found in the same month. */
function isSpreadOrRefund(row: Transaction): boolean {
  return row.refundOf !== undefined || isSpreadPurchase(row)
}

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

function laterPartsIn(range: DateRange, whole: Entry, settings: Settings): Entry[] {
  const parts: Entry[] = []
  if (whole.date > range.end || whole.spent + whole.saved === 0) return parts
  partDatesOf(whole.transaction, settings).forEach((date, n) => {
    if (n > 0 && isWithin(date, range)) parts.push(partOf(whole, n + 1, date))
  })
  return parts
}

/** The spread purchases that may still have a part on this date or later, less their refunds. */
function spreadPurchasesFrom(date: LocalDate, ledger: Reported): Entry[] {
  const rows = ledger.transactions.reaching(date, isSpreadOrRefund)
  const ids = new Set(rows.filter(isSpreadPurchase).map(({ id }) => id))
  const theirs = rows.filter(({ id, refundOf }) => ids.has(refundOf ?? id))
  return entriesOf(ledger, theirs).filter(({ transaction }) => ids.has(transaction.id))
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
  const spread = spreadPurchasesFrom(range.start, ledger)
  const firstPartOf = (entry: Entry): Entry =>
    isSpreadPurchase(entry.transaction) ? partOf(entry, 1, entry.date) : entry
  return withParts(
    spread.some(({ date }) => isWithin(date, range)) ? entries.map(firstPartOf) : entries,
    spread.flatMap((whole) => laterPartsIn(range, whole, ledger.settings)),
  )
}
