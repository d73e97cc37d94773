import { dateOf, plusDays } from '@payday/calendar'
import { isCheckCard } from '@payday/card-alerts'
import type { Ledger } from '../core'
import { cardOfRow, factsOf, type Payment } from '../drafts'
import { isFromRunningTotal } from '../transactions'

/** A total that rises by less is not worth a word. */
export const SMALLEST_GAP = 1000
/** Auto-pay and post-paid fares enter the total up to this long after they are made. */
const LATE_ENTRY_DAYS = 10
const MOST_COMBINED = 3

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
  /** Its amount is the user's, and may have been rounded. */
  isTyped: boolean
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
      isTyped: false,
      isSure: it.card.issuer === issuer && isInside(instantOf(it), interval),
    }))

  const dates = { start: earliest, end: plusDays(to.date, 1) }
  const alerted = new Set(
    ledger.cardDrafts.between({ ...dates, end: '9999-12-31' }).map((it) => it.transactionId),
  )
  const rows = ledger.transactions
    .between(dates)
    .filter((row) => !row.deleted && row.type !== 'income' && row.method !== 'cash')
    .filter((row) => !alerted.has(row.id) && (cardOfRow(row).issuer ?? issuer) === issuer)
    .filter((row) => row.recurringId !== null || dateOf(row.occurredAt) >= from.date)
    .flatMap((row): Known | [] => {
      const { id, amount, occurredAt } = row
      if (!isFromRunningTotal(row)) return { id, amount, isSure: false, isTyped: true }
      const isSure = isInside(Date.parse(occurredAt), interval)
      return dateOf(occurredAt) <= to.date ? { id, amount, isSure, isTyped: false } : []
    })
  return [...alerts, ...rows]
}

/** A few of the payments that add up to `amount`. One alone may have been rounded as it was typed. */
function addingUpTo(amount: number, known: readonly Known[], most: number): Known[] | undefined {
  const slack = most === MOST_COMBINED ? SMALLEST_GAP : 1
  const single =
    known.find((it) => it.amount === amount) ??
    known.find((it) => it.isTyped && Math.abs(amount - it.amount) < slack)
  if (single) return [single]
  for (const [n, first] of most > 1 ? known.entries() : []) {
    const rest =
      first.amount < amount && addingUpTo(amount - first.amount, known.slice(n + 1), most - 1)
    if (rest) return [first, ...rest]
  }
  return undefined
}

/** What is left of a rise once the known payments are taken off, and which of them that took. */
export function explain(rise: number, known: readonly Known[]): { left: number; taken: Known[] } {
  const sure = known.filter(({ isSure }) => isSure)
  const left = sure.reduce((rest, { amount }) => rest - amount, rise)
  if (left < 0) return { left, taken: addingUpTo(rise, known, MOST_COMBINED) ?? [] }
  const others = known.filter(({ isSure }) => !isSure)
  const found = left >= SMALLEST_GAP ? addingUpTo(left, others, MOST_COMBINED) : undefined
  return { left: found ? 0 : left, taken: [...sure, ...(found ?? [])] }
}
