import {
  compareText,
  EDIT_STEP_MS,
  instantOf,
  isFromAlert,
  MAX_ALERT_KEYS,
  UNCATEGORIZED,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import { proportionOf } from '@payday/won'

export type Twins = readonly [Transaction, ...Transaction[]]

/** More than a few other repairs, and far less than a person's edit. */
const EDITED_LEAD_MS = 5

const wasEdited = (row: Transaction): boolean =>
  instantOf(row.updatedAt) - instantOf(row.createdAt) >= EDIT_STEP_MS

/** The highest score, then a row that someone went back to, then the latest, as in any conflict. */
function bestOf(rows: Twins, score: (row: Transaction) => number | boolean): Transaction {
  const lead = (a: Transaction, b: Transaction): number =>
    Number(score(a)) - Number(score(b)) ||
    Number(wasEdited(a)) - Number(wasEdited(b)) ||
    instantOf(a.updatedAt) - instantOf(b.updatedAt) ||
    compareText(a.id, b.id)
  return rows.reduce((best, row) => (lead(row, best) > 0 ? row : best))
}

/** An alert's amount beats a typed one, which beats the item's own. Version 1's rows do not say which. */
function amountScore(row: Transaction): number {
  if (isFromAlert(row)) return 3
  if (row.itemAmount === undefined) return 1
  return row.amount === row.itemAmount ? 0 : 2
}

const isSplit = (row: Transaction): boolean => row.settlementStatus !== 'none'

function splitOf(split: Transaction, { type, amount }: Transaction): Partial<Transaction> {
  if (type !== 'expense') return { splitCount: 1, myShare: amount, settlementStatus: 'none' }
  const { splitCount, settlementStatus } = split
  return {
    splitCount,
    settlementStatus,
    myShare: proportionOf(split.myShare, amount, split.amount),
  }
}

/** Every field that any of them has, the first row's before the others'. */
function filledIn(rows: Twins): Transaction {
  const given = rows.flatMap((row) => Object.entries(row)).reverse()
  const stated = given.filter(([, value]) => value !== undefined && value !== null)
  return { ...rows[0], ...Object.fromEntries(stated) }
}

/** A merge that takes in a person's edit outranks one by a phone that has yet to see that edit. */
function stampOf([{ updatedAt }, ...others]: Twins): Transaction['updatedAt'] {
  if (!others.some(wasEdited)) return updatedAt
  return new Date(instantOf(updatedAt) + EDITED_LEAD_MS).toISOString()
}

/**
 * The one row that stands for a payment that was recorded twice, and the others as its tombstones.
 * It is the row with the best amount, and takes from the others whatever a person chose there.
 */
export function mergeTwins({ recurring }: Pick<Ledger, 'recurring'>, twins: Twins): Transaction[] {
  const standing = bestOf(twins, amountScore)
  const others = twins.filter((row) => row !== standing).sort((a, b) => compareText(a.id, b.id))
  const rows: Twins = [standing, ...others]
  const filled = filledIn(rows)
  const item = recurring.get(filled.recurringId ?? '')

  const { type, categoryId, valueCardId } = bestOf(rows, (row) => {
    if (row.valueCardId !== null) return 3
    return row.categoryId === UNCATEGORIZED.id ? 0 : 1 + Number(row.categoryId !== item?.categoryId)
  })
  const { memo } = bestOf(rows, (row) =>
    row.memo === '' ? 0 : 1 + Number(row.memo !== row.merchant && row.memo !== item?.name),
  )
  const united = (field: 'alertKeys' | 'otherNames'): string[] | undefined =>
    filled[field] && [...new Set(rows.flatMap((row) => row[field] ?? []))].slice(0, MAX_ALERT_KEYS)
  const twinIds = new Set(rows.flatMap((row) => [row.id, ...(row.twinIds ?? [])]))
  twinIds.delete(standing.id)
  const merged: Transaction = {
    ...filled,
    type,
    categoryId,
    valueCardId,
    memo,
    ...splitOf(bestOf(rows, isSplit), { ...standing, type }),
    alertKeys: united('alertKeys'),
    otherNames: united('otherNames'),
    twinIds: [...twinIds].sort(),
    mergedInto: undefined,
    updatedAt: stampOf(rows),
  }
  return [merged, ...others.map((row) => ({ ...row, deleted: true, mergedInto: standing.id }))]
}
