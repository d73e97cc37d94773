import {
  asClaimed,
  fittedRefunds,
  isClaimedRefund,
  standingRowOf,
  type Transaction,
} from '@payday/ledger'
import { markIndexOf, marksOf, sharesMark } from './marks'
import type { RowEdits } from './row-edits'

/** The row that a refund reverses now: its purchase, or a twin that stands in for that. */
function purchaseOf(edits: RowEdits, id: string): Transaction | undefined {
  const purchase = standingRowOf({ transactions: edits }, id)
  if (!purchase?.deleted) return purchase
  const { holders } = markIndexOf(edits.stored)
  const twins = [
    ...marksOf(purchase).flatMap((mark) => holders.get(mark) ?? []),
    ...(marksOf(purchase).length > 0 ? edits.touched() : []),
  ]
  const twin = twins.find((row) => !row.deleted && sharesMark(row, purchase))
  return (twin && standingRowOf({ transactions: edits }, twin.id)) ?? purchase
}

/**
 * Makes each refund whole, so that twin cancels merge whatever has become of their purchase. One
 * whose purchase is not here is left to the phones that have it.
 */
export function reclaimRefunds(edits: RowEdits): void {
  const hasPurchase = ({ refundOf = '' }: Transaction): boolean => {
    const purchase = standingRowOf({ transactions: edits }, refundOf)
    return purchase !== undefined && purchase.refundOf === undefined
  }
  edits.put(edits.stored.pick(isClaimedRefund).filter(hasPurchase).map(asClaimed))
}

/** One phone can refund a purchase while another edits, deletes or refunds it too. */
export function mendRefunds(edits: RowEdits): void {
  const byPurchase = new Map<Transaction, Transaction[]>()
  for (const refund of edits.touched().filter(isClaimedRefund)) {
    const purchase = purchaseOf(edits, refund.refundOf ?? '')
    if (purchase && purchase.refundOf === undefined)
      byPurchase.set(purchase, [...(byPurchase.get(purchase) ?? []), refund])
  }
  for (const [purchase, refunds] of byPurchase) edits.put(fittedRefunds(purchase, refunds))
}
