import type { Command } from '../core'
import type { Transaction } from '../records'
import { refundAgainst, withRefunds } from '../transactions'
import { rowOfDraft } from './draft'
import { withPayment } from './grouping'
import type { DraftOutcome } from './outcome'
import { rowFor } from './outcome-row'
import type { Payment } from './payment'

/** Writes the row of an outcome that has one. */
export function record(payment: Payment, outcome: DraftOutcome): Command {
  return (ledger, context) => {
    const row = rowFor(ledger, payment, outcome, context)
    return {
      transactions:
        outcome.kind === 'reversal'
          ? [refundAgainst(ledger, row, outcome.purchase.id)]
          : withRefunds(ledger, row),
      cardDrafts: [{ ...payment.draft, status: 'registered', transactionId: row.id }],
    }
  }
}

/** Does something with the row that a draft has, once an earlier step has given it one. */
export function withRow(
  id: string,
  commandFor: (row: Transaction, payment: Payment) => Command,
): Command {
  return withPayment(id, (payment) => (ledger, context) => {
    const row = rowOfDraft(ledger, payment.draft)
    return row ? commandFor(row, payment)(ledger, context) : {}
  })
}
