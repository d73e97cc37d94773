import { dateOf, daysBetween, plusDays, type LocalDate } from '@payday/calendar'
import { membershipOf, type Ledger, type Rows } from '../core'
import type { Recurring, Transaction } from '../records'
import { answersTo } from './answers'
import { readOccurrenceId } from './occurrence-id'
import { knowsItsPast, occurrenceIdOn, withDatedTerms } from './older-item'

/** A row that names no date can have been recorded this long before the item's last one. */
const DAYS_EARLY = 3
const FAR_FUTURE = '2100-01-01'

function namesNoDate({ recurringId, occurrenceId }: Transaction): boolean {
  return recurringId !== null && occurrenceId === undefined
}

/** Version 1 gave a row the id of its date. */
function hasDateAsId({ id, recurringId }: Transaction): boolean {
  return readOccurrenceId(id)?.itemId === recurringId
}

/**
 * Another program's rows answer the date of their day, and the newest of the rest answers the last
 * one that it recorded. No date gets a second row, since Sharing would take the two for one payment.
 */
function datedByDay(item: Recurring, rows: Transaction[], answered: Set<unknown>): Transaction[] {
  const dated = new Map<Transaction, Transaction>()
  const answer = (
    row: Transaction,
    occurrenceId: string | null | undefined,
    due: LocalDate,
  ): void => {
    if (!occurrenceId || answered.has(occurrenceId)) return
    answered.add(occurrenceId)
    dated.set(row, { ...row, occurrenceId, recordedFor: due })
  }
  for (const row of rows) {
    const day = row.recordedFor ?? dateOf(row.occurredAt)
    answer(
      row,
      occurrenceIdOn(item, day, ({ due }) => due === day),
      day,
    )
  }
  const last = item.recordedElsewhere
  const newest = rows.filter((row) => !dated.has(row) && !row.recordedFor).at(-1)
  if (last && newest && dateOf(newest.occurredAt) >= plusDays(last.due, -DAYS_EARLY))
    answer(newest, last.occurrenceId, last.due)
  return [...dated.values()]
}

/**
 * How far back such an item asks depends on the day of the upgrade, so two phones can differ. Each
 * sends its own, a few seconds after the old stamp, and the one that asks furthest back is the latest.
 */
function restamped(item: Recurring): Recurring {
  const lead = daysBetween(item.earlier?.[0]?.until ?? FAR_FUTURE, FAR_FUTURE)
  const updatedAt = new Date(Date.parse(item.updatedAt) + Math.max(lead, 1)).toISOString()
  return { ...item, updatedAt }
}

/**
 * Whether `mine` is only an upgrade's guess at the past that `other` states. Version 1 drops that
 * past from an item that it pulls from an upgraded phone.
 */
export function isGuessAt(mine: Recurring, other: Recurring): boolean {
  const guess = restamped({ ...mine, updatedAt: other.updatedAt })
  return other.earlier !== undefined && guess.updatedAt === mine.updatedAt
}

/** Version 1's items and their rows, and another program's, in today's form. Store them verbatim. */
export function itemsInOrder(ledger: Ledger, today: LocalDate): Rows {
  const isShared = membershipOf(ledger) !== undefined
  const older = ledger.recurring.all().filter(({ earlier }) => !earlier)
  const isSent = (item: Recurring): boolean => isShared && !item.deleted && !knowsItsPast(item)
  const sent = older.filter(isSent).map((item) => restamped(withDatedTerms(item, today)))
  const recurring = [
    ...older.filter((item) => !isSent(item)).map((item) => withDatedTerms(item, today)),
    ...sent,
  ]

  const undated = ledger.transactions.pick(namesNoDate)
  const named = undated.filter(hasDateAsId).map((row) => ({ ...row, occurrenceId: row.id }))
  const answered = new Set<unknown>(
    named.filter((row) => !row.deleted || row.skipped).map(({ id }) => id),
  )
  const foreign = undated.filter((row) => !row.deleted && !hasDateAsId(row))
  const matched = ledger.recurring
    .put(recurring)
    .all()
    .flatMap((item) => {
      const rows = foreign.filter(({ recurringId }) => recurringId === item.id)
      if (rows.length === 0) return []
      for (const id of answersTo(ledger, item.id).byOccurrence.keys()) answered.add(id)
      return datedByDay(item, rows, answered)
    })

  return {
    recurring,
    transactions: [...named, ...matched],
    outbox: sent.map(({ id, updatedAt }) => ({ collection: 'recurring', id, updatedAt })),
  }
}
