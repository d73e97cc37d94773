import { ALL_TIME, dateOf, plusDays } from '@payday/calendar'
import { isCheckCard } from '@payday/card-alerts'
import type { Ledger } from '../core'
import { cardOfRow, factsOf, type Payment } from '../drafts'
import { isFromRunningTotal } from '../transactions'

/** A total that rises by less is not worth a word. */
export const SMALLEST_GAP = 1000
/** Auto-pay and post-paid fares enter the total up to this long after they are made. */
const LATE_ENTRY_DAYS = 10
const MOST_COMBINED = 3
/** A bill is recorded at its usual amount, which a meter or an exchange rate moves by this share. */
const BILL_DRIFT = 0.1

/** From one alert with an issuer's total to the next. */
export interface Interval {
  issuer: string
  from: Payment
  to: Payment
}

/** A payment that the ledger knows of, and that no total has accounted for. */
export interface Known {
  id: string
  amount: number
  /** It was made with this issuer's card, and in the interval. Any other only may be in the total. */
  isSure: boolean
  /** The charge differs from `amount` by less than this. Only an alert's amount is exact. */
  slack: number
}

/** What a total rose by, and the known payments that can be in that. */
export interface Rise {
  amount: number
  known: readonly Known[]
}

const instantOf = ({ timing }: Payment): number => factsOf(timing).paid

export function isInside(instant: number, { from, to }: Interval): boolean {
  return instantOf(from) <= instant && instant <= instantOf(to)
}

function isOnCredit({ alerts }: Payment): boolean {
  return !alerts.some((it) => it.isDebit || it.totalKind === 'balance' || isCheckCard(it.cardLabel))
}

/** The alerts with no total, and the rows with no alert here, that can be in the interval's rise. */
export function knownIn(
  ledger: Ledger,
  interval: Interval,
  untotalled: readonly Payment[],
): Known[] {
  const { issuer, from, to } = interval
  const earliest = plusDays(from.date, -LATE_ENTRY_DAYS)
  const alerts = untotalled
    .filter((it) => !it.draft.isCancel && (it.card.issuer ?? issuer) === issuer && isOnCredit(it))
    .filter((it) => earliest <= it.date && instantOf(it) <= instantOf(to))
    .map((it) => ({
      id: it.draft.id,
      amount: it.amount,
      slack: 0,
      isSure: it.card.issuer === issuer && isInside(instantOf(it), interval),
    }))

  const dates = { start: earliest, end: plusDays(to.date, 1) }
  const alerted = new Set(
    ledger.cardDrafts.between({ ...dates, end: ALL_TIME.end }).map((it) => it.transactionId),
  )
  const rows = ledger.transactions
    .between(dates)
    .filter((row) => !row.deleted && row.type !== 'income' && row.method !== 'cash')
    .filter((row) => !alerted.has(row.id) && (cardOfRow(row).issuer ?? issuer) === issuer)
    .filter((row) => row.recurringId !== null || dateOf(row.occurredAt) >= from.date)
    .flatMap((row): Known | [] => {
      const { id, amount, occurredAt } = row
      const slack = Math.max(SMALLEST_GAP, row.recurringId === null ? 0 : amount * BILL_DRIFT)
      if (!isFromRunningTotal(row)) return { id, amount, isSure: false, slack }
      const isSure = isInside(Date.parse(occurredAt), interval)
      return dateOf(occurredAt) <= to.date ? { id, amount, isSure, slack: 0 } : []
    })
  return [...alerts, ...rows]
}

/** A few of the payments that add up to `amount`. One alone may be off by its slack. */
function addingUpTo(amount: number, known: readonly Known[], most: number): Known[] | undefined {
  const single =
    known.find((it) => it.amount === amount) ??
    known.find((it) => most === MOST_COMBINED && Math.abs(amount - it.amount) < it.slack)
  if (single) return [single]
  for (const [n, first] of most > 1 ? known.entries() : []) {
    const rest =
      first.amount < amount && addingUpTo(amount - first.amount, known.slice(n + 1), most - 1)
    if (rest) return [first, ...rest]
  }
  return undefined
}

type Step = (amount: number, known: readonly Known[]) => { left: number; taken: Known[] }

const takeSure: Step = (amount, known) => {
  const sure = known.filter(({ isSure }) => isSure)
  const left = sure.reduce((rest, it) => rest - it.amount, amount)
  return { left, taken: left < 0 ? (addingUpTo(amount, sure, MOST_COMBINED) ?? []) : sure }
}

const takeFitting: Step = (amount, known) => {
  const found = amount >= SMALLEST_GAP ? addingUpTo(amount, known, MOST_COMBINED) : undefined
  return { left: found ? 0 : amount, taken: found ?? [] }
}

/**
 * The rises less the payments that explain them, each of which does so once. Every rise takes its
 * own first, so that an earlier one of a like amount cannot.
 */
export function unexplained<Of extends Rise>(rises: readonly Of[]): Of[] {
  const used = new Set<string>()
  const after = (step: Step) => (rise: Of) => {
    const unused = rise.known.filter(({ id }) => !used.has(id))
    const { left, taken } = step(rise.amount, unused)
    for (const { id } of taken) used.add(id)
    return { ...rise, amount: left }
  }
  return rises
    .map(after(takeSure))
    .map(after(takeFitting))
    .filter(({ amount }) => amount >= SMALLEST_GAP)
}
