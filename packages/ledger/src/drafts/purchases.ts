import { plusDays, type LocalDate, type Moment } from '@payday/calendar'
import { cardOf, type Card } from '@payday/card-alerts'
import { isPendingDraft, remembered, type Ledger } from '../core'
import type { CardDraft, Transaction } from '../records'
import { namesOf, refundedAmount } from '../transactions'
import { draftsWithIds, pendingDrafts, rowOfDraft, standsForPayment } from './draft'
import { paymentOf, type Payment } from './payment'

const ROW_DAYS = 366
export const DRAFT_DAYS = 62

/** What a cancel can reverse: a row, a waiting draft, or an alert that the user did not keep. */
export interface Purchase {
  /** Its row's id, or else its draft's. */
  id: string
  title: string
  names: readonly string[]
  card: Card
  /** 0 for a draft that has none in won. */
  amount: number
  alertAmount: number | undefined
  foreignAmount: string | undefined
  installments: number | undefined
  paidAt: Moment
  /** What earlier cancels have taken. */
  refunded: number
  row?: Transaction
  payment?: Payment
}

/** What is known of a cancel, from its alerts or from its row. */
export type Cancel = Pick<
  Payment,
  | 'amount'
  | 'alertAmount'
  | 'foreignAmount'
  | 'names'
  | 'card'
  | 'knownBy'
  | 'purchaseDate'
  | 'isPartial'
  | 'installments'
  | 'statesPlan'
>

const cards = new Map<string, Card>()

export function cardOfRow({ card = '' }: Transaction): Card {
  return remembered(cards, card, () => cardOf(card))
}

export function purchaseOfRow(ledger: Ledger, row: Transaction): Purchase {
  const { id, memo, merchant, amount, alertAmount, foreignAmount, occurredAt } = row
  return {
    id,
    title: memo || (merchant ?? ''),
    names: namesOf(row),
    card: cardOfRow(row),
    amount,
    alertAmount,
    foreignAmount,
    installments: row.installments,
    paidAt: occurredAt,
    refunded: refundedAmount(ledger, id),
    row,
  }
}

/** Whether the cancel names the very figure that was charged, whatever the row says now. */
export function cancelsWhole(cancel: Cancel, purchase: Purchase): boolean {
  if (cancel.isPartial || purchase.refunded > 0) return false
  const isItsFigure =
    cancel.foreignAmount !== undefined && cancel.foreignAmount === purchase.foreignAmount
  // Won that the user typed for it may be only an estimate.
  if (isItsFigure && (cancel.alertAmount === undefined || purchase.amount === 0)) return true
  return (
    cancel.amount > 0 &&
    (cancel.amount === purchase.amount || cancel.amount === purchase.alertAmount)
  )
}

/** The won that the cancel takes off the purchase. */
export function reversedAmount(cancel: Cancel, purchase: Purchase): number {
  const left = purchase.amount - purchase.refunded
  return cancelsWhole(cancel, purchase) ? left : Math.min(cancel.amount, left)
}

export function purchaseOfPayment(ledger: Ledger, payment: Payment): Purchase {
  const purchase = {
    ...payment,
    id: payment.draft.id,
    title: payment.merchant,
    refunded: 0,
    payment,
  }
  for (const cancel of draftsWithIds(ledger, payment.draft.cancelIds)) {
    // One that has no won amount is spent by a cancel of its whole.
    const held = paymentOf(ledger, cancel)
    const isSpent = purchase.amount === 0 && cancelsWhole(held, purchase)
    purchase.refunded += isSpent ? Infinity : reversedAmount(held, purchase)
  }
  return purchase
}

export function isWaiting(purchase: Purchase): purchase is Purchase & { payment: Payment } {
  return purchase.payment !== undefined && isPendingDraft(purchase.payment.draft)
}

type Figures = Pick<Transaction, 'amount' | 'alertAmount' | 'foreignAmount'>

/** The purchases of the year up to `date` that pass a quick test of their amount and names. */
export function purchasesUpTo(
  ledger: Ledger,
  date: LocalDate,
  isWanted: (figures: Figures, names: () => readonly string[]) => boolean,
): Purchase[] {
  const end = plusDays(date, 1)
  const rows = ledger.transactions
    .between({ start: plusDays(date, -ROW_DAYS), end })
    .filter((row) => !row.deleted && row.type !== 'income' && isWanted(row, () => namesOf(row)))
  const isUnkept = (draft: CardDraft): boolean =>
    !isPendingDraft(draft) && standsForPayment(draft) && !rowOfDraft(ledger, draft)
  const recent = ledger.cardDrafts.between({ start: plusDays(date, -DRAFT_DAYS), end })
  const payments = [...pendingDrafts(ledger), ...recent.filter(isUnkept)]
    .filter(({ isCancel }) => !isCancel)
    .map((draft) => paymentOf(ledger, draft))
    .filter((payment) => payment.date <= end && isWanted(payment, () => payment.names))
  return [
    ...rows.map((row) => purchaseOfRow(ledger, row)),
    ...payments.map((payment) => purchaseOfPayment(ledger, payment)),
  ]
}
