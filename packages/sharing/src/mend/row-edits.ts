import { isSameRow, type Table, type Transaction } from '@payday/ledger'

/** The transactions as mending would leave them. Only what ends up different is written. */
export class RowEdits {
  private readonly edited = new Map<string, Transaction>()

  constructor(readonly stored: Table<Transaction>) {}

  get(id: string): Transaction | undefined {
    return this.edited.get(id) ?? this.stored.get(id)
  }

  put(rows: readonly Transaction[]): void {
    for (const row of rows) this.edited.set(row.id, row)
  }

  touched(): Transaction[] {
    return [...this.edited.values()]
  }

  changed(): Transaction[] {
    return this.touched().filter((row) => !isSameRow(row, this.stored.get(row.id) ?? row))
  }
}
