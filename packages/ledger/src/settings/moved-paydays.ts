import {
  dateOf,
  daysBetween,
  MAX_PAYDAY_MOVE,
  paydaysAround,
  startChoices,
  type LocalDate,
  type Occurrence,
  type PaydayMove,
} from '@payday/calendar'
import { Refusal, type Changes, type Command, type Ledger } from '../core'
import type { MovedPayday, Recurring, Settings, Transaction } from '../records'
import { standingRowOf } from '../transactions'
import { paydayRuleOf } from './payday-rule'

function isEarlyFor(payday: LocalDate, date: LocalDate): boolean {
  return date < payday && daysBetween(date, payday) <= MAX_PAYDAY_MOVE
}

/** Starts the period that holds `date` on another day. The day that the rule gives moves it back. */
export function movePeriodStart(date: LocalDate, to: LocalDate): Command {
  return ({ settings }) => {
    const rule = paydayRuleOf(settings)
    if (!startChoices(date, rule).includes(to))
      throw new Refusal(`A period can start up to ${MAX_PAYDAY_MOVE} days from its payday`)
    const [{ scheduled: from }] = paydaysAround(date, rule)
    const others = (settings.movedPaydays ?? []).filter((move) => move.from !== from)
    return { settings: { movedPaydays: [...others, { from, to }] } }
  }
}

/** The move that recording this date of an item today makes, if it is the coming payday's income. */
export function paydayMoveBy(
  { settings }: Pick<Ledger, 'settings'>,
  { item, nominal, due }: Occurrence & { item: Pick<Recurring, 'type' | 'frequency'> },
  today: LocalDate,
): PaydayMove | undefined {
  if (item.type !== 'income' || item.frequency !== 'monthly' || due <= today) return undefined
  const [paid, coming] = paydaysAround(today, paydayRuleOf(settings))
  const isOnPayday = nominal === coming.nominal || due === coming.scheduled || due === coming.due
  return isOnPayday && paid.due < today && isEarlyFor(coming.scheduled, today)
    ? { from: coming.scheduled, to: today }
    : undefined
}

/** Makes the move, for as long as that income stands. */
export function movePayday(
  { settings }: Pick<Ledger, 'settings'>,
  move: PaydayMove,
  transactionId: string,
): Pick<Changes, 'settings'> {
  return {
    settings: { movedPaydays: [...(settings.movedPaydays ?? []), { ...move, transactionId }] },
  }
}

function followed(ledger: Ledger, move: MovedPayday): MovedPayday {
  const row = move.transactionId && standingRowOf(ledger, move.transactionId)
  if (!row) return move
  const date = row.type === 'income' && !row.deleted ? dateOf(row.occurredAt) : undefined
  const to = date && isEarlyFor(move.from, date) ? date : null
  return to === move.to ? move : { ...move, to }
}

/** Keeps each payday that an income moved on that income's date, and puts it back when there is none. */
export function followIncomes(ledger: Ledger, changes: Changes): Ledger {
  const { movedPaydays } = ledger.settings
  if (!movedPaydays) return ledger
  // Following reads old months, which a new expense must not wait for.
  const ids = new Set(movedPaydays.map(({ transactionId }) => transactionId))
  const isConcerned = (row: Transaction): boolean => row.recurringId !== null || ids.has(row.id)
  if (![changes, changes.verbatim].some((rows) => rows?.transactions?.some(isConcerned)))
    return ledger
  const moves = movedPaydays.map((move) => followed(ledger, move))
  if (moves.every((move, n) => move === movedPaydays[n])) return ledger
  const settings: Settings = { ...ledger.settings, movedPaydays: moves }
  return { ...ledger, settings }
}
