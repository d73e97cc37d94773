import { Refusal, type Command, type Ledger } from '../core'
import type { Transaction } from '../records'
import { entriesOf, totalsOf, type Entry } from '../reports'
import { isLiveRefund, standingRowOf } from '../transactions'

export interface Settlement {
  /** The splits that others have yet to pay back, newest first. */
  owed: readonly Entry[]
  owedAmount: number
  settled: readonly Entry[]
}

/** A refund shrinks what is owed, so a split is read together with its refunds. */
function isSplitOrRefund(row: Transaction): boolean {
  return row.myShare < row.amount || isLiveRefund(row)
}

/** Every split of every pay period in which others have a part. */
export function settlementOf(books: Pick<Ledger, 'categories' | 'transactions'>): Settlement {
  const entries = entriesOf(books, books.transactions.pick(isSplitOrRefund))
  const owed = entries.filter(({ pending }) => pending > 0)
  return {
    owed,
    owedAmount: totalsOf(owed).pending,
    settled: entries.filter(({ repaid }) => repaid > 0),
  }
}

export function markSettled(id: string, isSettled: boolean): Command {
  return (ledger) => {
    const row = standingRowOf(ledger, id)
    if (!row || row.deleted || row.type !== 'expense' || row.myShare === row.amount)
      throw new Refusal('This split is no longer in the ledger')
    return { transactions: [{ ...row, settlementStatus: isSettled ? 'settled' : 'pending' }] }
  }
}
