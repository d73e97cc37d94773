import { dateOf, plusDays, type DateRange, type Moment } from '@payday/calendar'
import { groupBy, type Ledger } from '../core'
import { factsOf, MINUTE, paymentOf, standsForPayment, type Payment } from '../drafts'
import { explain, isInside, knownIn, SMALLEST_GAP, type Interval } from './explain'
import { inOrder, isInDoubt, owedAfter, owedBefore } from './readings'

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

function gapsOf(
  ledger: Ledger,
  issuer: string,
  readings: readonly Payment[],
  all: readonly Payment[],
): Gap[] {
  const totals = readings.map(owedAfter)
  const untotalled = all.filter((payment) => owedAfter(payment) === undefined)
  const unpriced = all.filter(({ alertAmount, foreignAmount }) => !alertAmount || foreignAmount)
  const taken = new Set<string>()
  const gaps: Gap[] = []
  // The totals that no later one has gone on from. Two members' totals can alternate on one phone.
  const ends = new Set(totals.slice(0, 1))
  let matches = 0

  for (const [n, to] of readings.entries()) {
    const from = readings[n - 1]
    if (!from) continue
    const before = owedBefore(to)
    const rise = before - (totals[n - 1] ?? 0)
    const interval = { issuer, from, to }
    // A cancel's total may not have fallen yet.
    const isAsItWas = to.draft.isCancel && totals[n] === totals[n - 1]
    const addsUp = ends.delete(before)
    ends.add(totals[n])
    if (addsUp) {
      matches += 1
    } else if (rise >= SMALLEST_GAP && !isAsItWas && !isClouded(interval, unpriced)) {
      const known = knownIn(ledger, interval, untotalled).filter(({ id }) => !taken.has(id))
      const { left, taken: used } = explain(rise, known)
      for (const { id } of used) taken.add(id)
      if (left >= SMALLEST_GAP && matches >= MATCHES_NEEDED && !isInDoubt(from, readings))
        gaps.push({ ...interval, amount: left })
    }
  }
  return gaps
}

interface Gap extends Interval {
  amount: number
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
