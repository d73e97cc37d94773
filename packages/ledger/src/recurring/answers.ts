import { dateOf, plusDays, type LocalDate } from '@payday/calendar'
import type { Ledger } from '../core/ledger'
import { remembered } from '../core/remembered'
import type { Transaction } from '../records'

/** An item's transactions and skips. */
export interface Answers {
  byId: Map<string, Transaction>
  byDueDate: Map<LocalDate, Transaction>
}

const NO_ANSWERS: Answers = { byId: new Map(), byDueDate: new Map() }

const indexes = new WeakMap<object, Map<string | null, Answers>>()

function isAnswer({ recurringId, deleted, skipped }: Transaction): boolean {
  return recurringId !== null && (!deleted || skipped === true)
}

function indexOf(rows: readonly Transaction[]): Map<string | null, Answers> {
  const index = new Map<string | null, Answers>()
  for (const row of rows) {
    const answers: Answers = index.get(row.recurringId) ?? { byId: new Map(), byDueDate: new Map() }
    const id = row.occurrenceId ?? row.id
    if (!row.deleted || !answers.byId.has(id)) answers.byId.set(id, row)
    answers.byDueDate.set(row.recordedFor ?? dateOf(row.occurredAt), row)
    index.set(row.recurringId, answers)
  }
  return index
}

export function answersTo({ transactions }: Pick<Ledger, 'transactions'>, itemId: string): Answers {
  const rows = transactions.pick(isAnswer)
  return remembered(indexes, rows, () => indexOf(rows)).get(itemId) ?? NO_ANSWERS
}

const DAYS_EARLY = 3

/** A restored row may not say which date it answers. The newest such answers the last one recorded. */
export function undatedAnswer({ byId }: Answers, lastDue: LocalDate): Transaction | undefined {
  const earliest = plusDays(lastDue, -DAYS_EARLY)
  return [...byId.values()]
    .filter(({ recordedFor, occurredAt }) => !recordedFor && dateOf(occurredAt) >= earliest)
    .at(-1)
}
