import type { Command } from '../core'
import type { CardDraft, Transaction } from '../records'
import { isFromAlert, refundAgainst, withRefunds } from '../transactions'
import { rowOfDraft } from './draft'
import { withPayment } from './grouping'
import type { DraftOutcome } from './outcome'
import { rowFor } from './outcome-row'
import type { Payment } from './payment'

/** Writes the row of an outcome that has one. */
export function record(payment: Payment, outcome: DraftOutcome): Command {
  return (ledger, context) => {
    const row = rowFor(ledger, payment, outcome, context)
    // Whoever typed a refund has named its purchase.
    const typed = outcome.kind === 'sameRow' && !isFromAlert(outcome.row) ? outcome.row : undefined
    const purchaseId = typed?.refundOf ?? payment.draft.purchaseId
    const draft: CardDraft = {
      ...payment.draft,
      purchaseId,
      status: 'registered',
      transactionId: row.id,
    }
    if (outcome.kind !== 'reversal')
      return { transactions: withRefunds(ledger, row), cardDrafts: [draft] }
    const { purchase, moved = [] } = outcome
    const refund = refundAgainst({ transactions: ledger.transactions.put(moved) }, row, purchase.id)
    return { transactions: [...moved, refund], cardDrafts: [draft] }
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
