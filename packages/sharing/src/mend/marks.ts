import { remembered, type Table, type Transaction } from '@payday/ledger'

/** What a row stands for: a recurring item's date, and the alerts that told of it. */
export function marksOf({ occurrenceId, alertKeys = [] }: Transaction): readonly string[] {
  return occurrenceId === undefined ? alertKeys : [occurrenceId, ...alertKeys]
}

export function sharesMark(a: Transaction, b: Transaction): boolean {
  return marksOf(a).some((mark) => marksOf(b).includes(mark))
}

function isMarked(row: Transaction): boolean {
  return !row.deleted && marksOf(row).length > 0
}

interface MarkIndex {
  /** A live row for each mark. */
  holders: ReadonlyMap<string, Transaction>
  /** The live rows with a mark that an earlier one holds. Nearly always there are none. */
  rivals: readonly Transaction[]
}

const indexes = new WeakMap<object, MarkIndex>()

export function markIndexOf(transactions: Table<Transaction>): MarkIndex {
  const rows = transactions.pick(isMarked)
  return remembered(indexes, rows, () => {
    const holders = new Map<string, Transaction>()
    const rivals: Transaction[] = []
    for (const row of rows) {
      for (const mark of marksOf(row)) {
        if (holders.has(mark)) rivals.push(row)
        else holders.set(mark, row)
      }
    }
    return { holders, rivals }
  })
}
