import type { Command } from '../core'
import type { Transaction } from '../records'
import { newTransaction } from './new-transaction'
import { refundAgainst } from './refunds'

/** Money back that no alert reported. Saving the same `id` again makes no second refund. */
export function refundPurchase(
  purchaseId: string,
  { id, amount }: Pick<Transaction, 'id' | 'amount'>,
): Command {
  return (ledger, context) => {
    const { memo = '', merchant, card } = ledger.transactions.get(purchaseId) ?? {}
    const fields = { id, amount, memo, merchant, card, cancelledAt: context.now }
    const refund = newTransaction({ type: 'income', ...fields }, context)
    return { transactions: [refundAgainst(ledger, refund, purchaseId)] }
  }
}
