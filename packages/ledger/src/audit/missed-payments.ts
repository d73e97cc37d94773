import { dateOf, plusDays, type DateRange, type Moment } from '@payday/calendar'
import { groupBy, type Ledger } from '../core'
import { factsOf, MINUTE, paymentOf, standsForPayment, type Payment } from '../drafts'
import { isInside, knownIn, SMALLEST_GAP, unexplained, type Interval, type Rise } from './explain'
import { addingUp, inOrder, isInDoubt, owedAfter, owedBefore } from './readings'

const AUDITED_DAYS = 60
/** An issuer's totals are trusted once they have added up this often. */
const MATCHES_NEEDED = 3
/** The missing alert may only be late. */
const PATIENCE = 60 * MINUTE
export const IGNORES_TO_SILENCE = 2

/** What an issuer's running total has gained beyond the payments that were seen. */
export interface MissedPayment {
  /** The draft whose total shows it. */
  id: string
  issuer: string
  amount: number
  dates: DateRange
  /** The latest that it can have been paid. */
  paidBy: Moment
}

/** A payment with no sure won amount can account for any rise. */
function isClouded(interval: Interval, unpriced: readonly Payment[]): boolean {
  return unpriced.some(
    ({ card, timing }) =>
      (card.issuer ?? interval.issuer) === interval.issuer &&
      isInside(factsOf(timing).paid, interval),
  )
}

interface Gap extends Interval, Rise {
  isTrusted: boolean
}

function gapsOf(
  ledger: Ledger,
  issuer: string,
  readings: readonly Payment[],
  all: readonly Payment[],
): Gap[] {
  const untotalled = all.filter((payment) => owedAfter(payment) === undefined)
  const unpriced = all.filter(({ alertAmount, foreignAmount }) => !alertAmount || foreignAmount)
  const matches = addingUp(readings)
  const trustedFrom = [...matches][MATCHES_NEEDED - 1] ?? Infinity

  const rises = readings.flatMap((to, n): Gap | [] => {
    const from = readings[n - 1]
    if (!from || matches.has(n)) return []
    const amount = owedBefore(to) - (owedAfter(from) ?? 0)
    // A cancel's total may not have fallen yet.
    const isAsItWas = to.draft.isCancel && owedAfter(to) === owedAfter(from)
    if (amount < SMALLEST_GAP || isAsItWas) return []
    const rise = { issuer, from, to, amount }
    const known = knownIn(ledger, rise, untotalled)
    if (!isClouded(rise, unpriced))
      return { ...rise, known, isTrusted: n > trustedFrom && !isInDoubt(from, readings) }
    // Its own payments are in a clouded rise only if they add up to it.
    const own = known.flatMap((it) => (it.isSure ? { ...it, isSure: false } : []))
    return { ...rise, known: own, isTrusted: false }
  })
  return unexplained(rises).filter(({ isTrusted }) => isTrusted)
}

export function timesIgnored({ settings }: Pick<Ledger, 'settings'>, issuer: string): number {
  return settings.ignoredGaps?.find((ignored) => ignored.issuer === issuer)?.times ?? 0
}

/** The newest open gap of each issuer that the user has not silenced. None is counted by itself. */
export function missedPayments(ledger: Ledger, now: Moment): MissedPayment[] {
  const payments = ledger.cardDrafts
    .between({ start: plusDays(dateOf(now), -AUDITED_DAYS), end: dateOf(now) })
    .filter(standsForPayment)
    .map((draft) => paymentOf(ledger, draft))
  const readings = groupBy(
    payments.filter((payment) => owedAfter(payment) !== undefined),
    ({ card }) => card.issuer,
  )
  const isOpen = ({ to: { draft } }: Gap): boolean =>
    !draft.isGapIgnored && Date.parse(now) - factsOf(draft).posted >= PATIENCE

  return [...readings].flatMap(([issuer, own]) => {
    if (timesIgnored(ledger, issuer) >= IGNORES_TO_SILENCE) return []
    const gap = gapsOf(ledger, issuer, inOrder(own), payments).filter(isOpen).at(-1)
    if (!gap) return []
    const dates = { start: gap.from.date, end: gap.to.date }
    return { id: gap.to.draft.id, issuer, amount: gap.amount, dates, paidBy: gap.to.paidAt }
  })
}
