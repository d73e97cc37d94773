import type { Ledger } from '../core'
import type { Transaction } from '../records'
import { isLiveRefund, namesOf, refundAgainst } from '../transactions'
import { haveAlikeNames } from './copies'
import { paymentOf, type Payment } from './payment'
import { fitOf, fitsFor, isPlausible, withoutRow } from './purchase-fit'
import { purchaseOfRow, type Purchase } from './purchases'

/** A purchase that has room for a cancel, once these refunds have gone to their own. */
interface Freed {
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

function freed(ledger: Ledger, cancel: Payment, purchase: Purchase): Freed | undefined {
  const moved: Transaction[] = []
  for (const refund of ledger.transactions.pick(isLiveRefund)) {
    if (refund.refundOf !== purchase.id) continue
    // One of the cancel's own amount is more likely that very cancel, from another app.
    if (refund.amount === cancel.amount) return undefined
    const next = movedOn({ ...ledger, transactions: ledger.transactions.put(moved) }, refund)
    if (!next) return undefined
    moved.push(next)
  }
  return { purchase: { ...purchase, refunded: 0 }, moved }
}

/**
 * Of like purchases, a partial cancel takes the newest. A later cancel that finds no room left on
 * that one suggests that the first was another's. Where it could take the whole of `rival`, only a
 * newer purchase of that price counts.
 */
export function freedFor(ledger: Ledger, cancel: Payment, rival?: Purchase): Freed | undefined {
  const refunds = ledger.transactions.pick(isLiveRefund)
  const isCrowded = (purchase: Purchase): boolean => {
    const { amount, refunded } = purchase
    const fit =
      amount >= cancel.amount &&
      amount - refunded < cancel.amount &&
      refunded < amount &&
      fitOf(cancel, { ...purchase, refunded: 0 })
    if (!fit || !isPlausible(fit)) return false
    return (
      !rival || (fit.size === 'whole' && Date.parse(purchase.paidAt) > Date.parse(rival.paidAt))
    )
  }
  return [...new Set(refunds.map(({ refundOf = '' }) => refundOf))]
    .flatMap((id) => ledger.transactions.get(id) ?? [])
    .filter((row) => !row.deleted && haveAlikeNames(cancel.names, namesOf(row)))
    .map((row) => purchaseOfRow(ledger, row))
    .filter(isCrowded)
    .flatMap((purchase) => freed(ledger, cancel, purchase) ?? [])
    .at(-1)
}
