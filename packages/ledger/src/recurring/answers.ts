import { haveSameRows, remembered, type Ledger } from '../core'
import type { Frequency, Transaction } from '../records'
import { frequencyOf } from './occurrence-id'

/** An item's recordings and skips. The same object until one of them changes. */
export interface Answers {
  rows: readonly Transaction[]
  /** The one that counts for each date: a recording outranks a skip. */
  byOccurrence: ReadonlyMap<string | undefined, Transaction>
  frequencies: readonly Frequency[]
}

function isAnswer({ occurrenceId, deleted, skipped }: Transaction): boolean {
  return occurrenceId !== undefined && (!deleted || skipped === true)
}

function outranks(a: Transaction, b: Transaction): boolean {
  return a.deleted === b.deleted ? a.id < b.id : b.deleted
}

function answersOf(rows: readonly Transaction[]): Answers {
  const byOccurrence = new Map<string | undefined, Transaction>()
  for (const row of rows) {
    const other = byOccurrence.get(row.occurrenceId)
    if (!other || outranks(row, other)) byOccurrence.set(row.occurrenceId, row)
  }
  const frequencies = new Set(rows.map((row) => frequencyOf(row.occurrenceId ?? '')))
  return { rows, byOccurrence, frequencies: [...frequencies] }
}

const itemAnsweredBy = (row: Transaction): string | null => (isAnswer(row) ? row.recurringId : null)

const byTable = new WeakMap<object, Map<string, Answers>>()
const latestByItem = new Map<string, Answers>()

/** Recording one item leaves every other's answers, and all that was worked out from them, as they were. */
export function answersTo({ transactions }: Pick<Ledger, 'transactions'>, itemId: string): Answers {
  const byItem = remembered(byTable, transactions.pick(isAnswer), () => new Map())
  return remembered(byItem, itemId, () => {
    const rows = transactions.having(itemAnsweredBy, itemId)
    const latest = latestByItem.get(itemId)
    const answers = latest && haveSameRows(latest.rows, rows) ? latest : answersOf(rows)
    latestByItem.set(itemId, answers)
    return answers
  })
}
