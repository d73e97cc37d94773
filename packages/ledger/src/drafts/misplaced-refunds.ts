import { dateOf } from '@payday/calendar'
import type { Ledger } from '../core'
import type { Transaction } from '../records'
import { isLiveRefund, refundAgainst } from '../transactions'
import { paymentOf, type Payment } from './payment'
import { fitOf, fitsFor, isPlausible, withoutRow } from './purchase-fit'
import { purchasesUpTo, type Purchase } from './purchases'

/** A purchase that a whole cancel reverses, once these refunds have gone to their own. */
export interface Freed {
  purchase: Purchase
  moved: Transaction[]
}

/** The refund on its next likeliest purchase, unless the user chose the one that it is on. */
function movedOn(ledger: Ledger, refund: Transaction): Transaction | undefined {
  const draft = ledger.cardDrafts.get(refund.draftId ?? '')
  if (!draft || draft.purchaseId !== undefined) return undefined
  const next = fitsFor(withoutRow(ledger, refund), paymentOf(ledger, draft))
    .filter((fit) => isPlausible(fit) && fit.purchase.id !== refund.refundOf)
    .map(({ purchase }) => purchase)
    .find(({ row, amount, refunded }) => row && amount - refunded >= refund.amount)
  return next && refundAgainst(ledger, refund, next.id)
}

function freed(ledger: Ledger, purchase: Purchase): Freed | undefined {
  const moved: Transaction[] = []
  for (const refund of ledger.transactions.pick(isLiveRefund)) {
    if (refund.refundOf !== purchase.id) continue
    const next = movedOn({ ...ledger, transactions: ledger.transactions.put(moved) }, refund)
    if (!next) return undefined
    moved.push(next)
  }
  return { purchase: { ...purchase, refunded: 0 }, moved }
}

/**
 * Of like purchases, a partial cancel takes the newest. A later cancel of the whole of that one
 * shows that the first was another's.
 */
export function freedFor(ledger: Ledger, cancel: Payment): Freed | undefined {
  if (cancel.isPartial || cancel.amount === 0) return undefined
  return purchasesUpTo(ledger, dateOf(cancel.paidAt), ({ amount }) => amount === cancel.amount)
    .filter(({ row, amount, refunded }) => row && refunded > 0 && refunded < amount)
    .filter((purchase) => {
      const fit = fitOf(cancel, { ...purchase, refunded: 0 })
      return fit && isPlausible(fit)
    })
    .flatMap((purchase) => freed(ledger, purchase) ?? [])
    .at(-1)
}
