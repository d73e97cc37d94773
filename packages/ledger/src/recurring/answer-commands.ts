import { dateOf, momentAt } from '@payday/calendar'
import { categoryOf } from '../categories'
import { Refusal, type Command, type CommandContext, type Ledger } from '../core'
import type { Transaction } from '../records'
import { movePayday, paydayMoveBy } from '../settings'
import { newTransaction } from '../transactions'
import { answersTo } from './answers'
import { findOccurrence, type ItemOccurrence } from './occurrences'

export const NO_LONGER_DUE = 'This date is no longer on the item’s schedule'

function occurrenceOrRefusal(ledger: Ledger, id: string): ItemOccurrence {
  const date = findOccurrence(ledger, id)
  if (!date) throw new Refusal(NO_LONGER_DUE)
  return date
}

/** What makes a row, under any id, the answer to this date. */
export function answerFields({ id, item, due, amount }: ItemOccurrence): Partial<Transaction> {
  return { recurringId: item.id, recordedFor: due, occurrenceId: id, itemAmount: amount }
}

/** A late one is dated on its due date, and any other now. */
function transactionFor(
  ledger: Ledger,
  date: ItemOccurrence,
  context: CommandContext,
  overrides: Partial<Transaction> = {},
): Transaction {
  const { item, amount, due } = date
  return newTransaction(
    {
      type: item.type,
      amount,
      occurredAt: due < dateOf(context.now) ? momentAt(due, item.remindAt) : context.now,
      categoryId: item.type === 'cardTopUp' ? null : categoryOf(ledger, item.categoryId).id,
      method: item.method,
      memo: item.name,
      ...answerFields(date),
      ...overrides,
    },
    context,
  )
}

/** Two phones can each have skipped it. */
function withdrawnSkips(ledger: Ledger, { id, item }: ItemOccurrence): Transaction[] {
  return answersTo(ledger, item.id)
    .rows.filter((row) => row.deleted && row.occurrenceId === id)
    .map((row) => ({ ...row, skipped: undefined }))
}

/**
 * Records an open or skipped date, at the item's amount or another. Again, it does nothing.
 * The payday's income, recorded early, starts the new pay period today unless `keepsPeriod`.
 */
export function recordOccurrence(
  id: string,
  amount?: number,
  { keepsPeriod = false } = {},
): Command {
  return (ledger, context) => {
    const date = occurrenceOrRefusal(ledger, id)
    if (date.status === 'recorded') return {}
    const row = transactionFor(ledger, date, context, { amount: amount ?? date.amount })
    const move = keepsPeriod ? undefined : paydayMoveBy(ledger, date, dateOf(context.now))
    return {
      transactions: [row, ...withdrawnSkips(ledger, date)],
      ...(move && movePayday(ledger, move, row.id)),
    }
  }
}

/** A skip is the tombstone of a transaction, so it syncs and is backed up like any row. */
export function skipOccurrence(id: string): Command {
  return (ledger, context) => {
    const date = occurrenceOrRefusal(ledger, id)
    if (date.status !== 'open') return {}
    const row = transactionFor(ledger, date, context, { deleted: true, skipped: true })
    return { transactions: [row] }
  }
}

/** Takes a skip back, so that the date waits again. */
export function unskipOccurrence(id: string): Command {
  return (ledger) => ({ transactions: withdrawnSkips(ledger, occurrenceOrRefusal(ledger, id)) })
}
