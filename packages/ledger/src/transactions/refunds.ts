import { won } from '@payday/won'
import { compareText, Refusal, type Ledger } from '../core'
import type { Transaction } from '../records'

type WithTransactions = Pick<Ledger, 'transactions'>

/** The row with this id, or if a sync has merged it into a twin, the row that stands for both. */
export function standingRowOf(
  { transactions }: { transactions: Pick<Ledger['transactions'], 'get'> },
  id: string,
): Transaction | undefined {
  const passed = new Set<string>()
  let row = transactions.get(id)
  while (row?.deleted && row.mergedInto !== undefined && !passed.has(row.id)) {
    passed.add(row.id)
    row = transactions.get(row.mergedInto)
  }
  return row
}

export function isLiveRefund(row: Transaction): boolean {
  return row.refundOf !== undefined && !row.deleted
}

/** A refund that nobody has deleted, whether or not its purchase lets it count just now. */
export function isClaimedRefund(row: Transaction): boolean {
  return row.refundOf !== undefined && (!row.deleted || row.wentWithPurchase === true)
}

export function isFromAlert({ alertKeys, draftId }: Transaction): boolean {
  return draftId !== null || Boolean(alertKeys?.length)
}

/** A missed payment that the user added has a card and no shop, and only a rough date. */
export function isFromRunningTotal(row: Transaction): boolean {
  return row.card !== undefined && !row.merchant && !isFromAlert(row)
}

function refundsOf({ transactions }: WithTransactions, purchaseId: string): Transaction[] {
  return transactions.pick(isLiveRefund).filter(({ refundOf }) => refundOf === purchaseId)
}

export function refundedAmount(ledger: WithTransactions, purchaseId: string): number {
  return refundsOf(ledger, purchaseId).reduce((sum, { amount }) => sum + amount, 0)
}

/** A refund takes its purchase's date, category and means of payment. */
function followPurchase(refund: Transaction, purchase: Transaction): Transaction {
  const { id, occurredAt, categoryId, method, valueCardId } = purchase
  return { ...refund, type: 'income', refundOf: id, occurredAt, categoryId, method, valueCardId }
}

/** A claimed refund as it was entered, before its purchase took any of it away. */
export function asClaimed(refund: Transaction): Transaction {
  const amount = refund.uncutAmount ?? refund.amount
  const restored = { uncutAmount: undefined, wentWithPurchase: undefined, deleted: false }
  return { ...refund, ...restored, amount, myShare: amount }
}

function byPrecedence(a: Transaction, b: Transaction): number {
  return (
    Number(isFromAlert(b)) - Number(isFromAlert(a)) ||
    Date.parse(a.createdAt) - Date.parse(b.createdAt) ||
    compareText(a.id, b.id)
  )
}

/** Its claimed refunds in line with a purchase: gone if it is, and together never more than it. */
export function fittedRefunds(
  purchase: Transaction,
  claimed: readonly Transaction[],
): Transaction[] {
  let left = purchase.deleted || purchase.type === 'income' ? 0 : purchase.amount
  return [...claimed].sort(byPrecedence).map((row) => {
    const refund = followPurchase(asClaimed(row), purchase)
    const amount = Math.min(refund.amount, left)
    left -= amount
    if (amount === 0) return { ...refund, deleted: true, wentWithPurchase: true }
    return amount < refund.amount
      ? { ...refund, amount, myShare: amount, uncutAmount: refund.amount }
      : refund
  })
}

/** Whether two versions of a row say the same, taking a missing field for an undefined one. */
export function isSameRow(a: Transaction, b: Transaction): boolean {
  const fields = Object.keys({ ...a, ...b }) as (keyof Transaction)[]
  return fields.every(
    (field) => a[field] === b[field] || JSON.stringify(a[field]) === JSON.stringify(b[field]),
  )
}

/** An edited row, and those of its refunds that must change with it. */
export function withRefunds(ledger: WithTransactions, edited: Transaction): Transaction[] {
  const stored = ledger.transactions.get(edited.id)
  // A new row has none, and is saved without reading the history.
  if (!stored) return [edited]
  const refunded = refundedAmount(ledger, edited.id)
  if (refunded > 0 && !edited.deleted) {
    if (edited.type !== stored.type) {
      const kind = stored.type === 'cardTopUp' ? 'a top-up' : 'an expense'
      throw new Refusal(`This purchase has a refund, so it stays ${kind}`, 'type')
    }
    if (edited.amount < refunded) {
      throw new Refusal(`${won(refunded)} of this was refunded, so it cannot be less`, 'amount')
    }
  }
  const claimed = ledger.transactions
    .pick(isClaimedRefund)
    .filter(({ refundOf }) => refundOf === edited.id)
  const moved = fittedRefunds(edited, claimed).filter(
    (refund) => !claimed.some((row) => isSameRow(row, refund)),
  )
  return [edited, ...moved]
}

/** A new or edited refund, tied to its purchase and never more than what is left of it. */
export function refundAgainst(
  ledger: WithTransactions,
  refund: Transaction,
  purchaseId: string,
): Transaction {
  const purchase = standingRowOf(ledger, purchaseId)
  if (!purchase || purchase.deleted || purchase.type === 'income')
    throw new Refusal('The purchase is no longer in the ledger')
  const left = refundsOf(ledger, purchase.id).reduce(
    (rest, { id, amount }) => (id === refund.id ? rest : rest - amount),
    purchase.amount,
  )
  if (refund.amount > left)
    throw new Refusal(`Only ${won(left)} of the purchase is left to refund`, 'amount')
  return followPurchase(asClaimed({ ...refund, uncutAmount: undefined }), purchase)
}
