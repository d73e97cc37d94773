import { areDifferentCards, cardName, cardOf } from '@payday/card-alerts'
import { proportionOf } from '@payday/won'
import type { Ledger } from '../core'
import { MAX_ALERT_KEYS, type Transaction } from '../records'
import { alertKeysOf } from './alert-keys'
import type { Payment } from './payment'

export function isOnOtherCard({ card }: Pick<Payment, 'card'>, row: Transaction): boolean {
  return row.card !== undefined && areDifferentCards(card, cardOf(row.card))
}

/** What its alerts say of a payment, which its row keeps for lists, searches and cancels. */
export function namedFields(payment: Payment): Partial<Transaction> {
  const { merchant, names, card, alertAmount, foreignAmount } = payment
  return {
    merchant: merchant || undefined,
    otherNames: names.length > 1 ? names.slice(1, MAX_ALERT_KEYS + 1) : undefined,
    card: cardName(card) || undefined,
    alertAmount,
    foreignAmount,
  }
}

/** All that a row takes from its alerts, and the user never types. */
export function alertFields(ledger: Ledger, payment: Payment): Partial<Transaction> {
  const keys = alertKeysOf(ledger, payment)
  const alertKeys = keys.length > 0 ? keys : undefined
  return { ...namedFields(payment), draftId: payment.draft.id, alertKeys }
}

/** An instalment purchase is spread if the user's last one was. */
export function planFields({ settings }: Ledger, { installments }: Payment): Partial<Transaction> {
  return installments === undefined ? {} : { installments, isSpread: settings.spreadsInstallments }
}

/** The row with what its alerts now say. What the user has made of it stays, and so does a partner's alert. */
export function withAlerts(ledger: Ledger, row: Transaction, payment: Payment): Transaction {
  const fields = alertFields(ledger, payment)
  const stated = Object.entries(fields).filter(([, value]) => value !== undefined)
  const alertKeys = [...new Set([...(row.alertKeys ?? []), ...(fields.alertKeys ?? [])])]
  const isMemoUntouched = row.memo === (row.merchant ?? '')
  return {
    ...row,
    ...Object.fromEntries(stated),
    memo: (isMemoUntouched && payment.merchant) || row.memo,
    ...(row.type === 'expense' && row.installments === undefined && planFields(ledger, payment)),
    alertKeys: alertKeys.length > 0 ? alertKeys.slice(0, MAX_ALERT_KEYS) : undefined,
  }
}

/** A row that was typed or recorded, once its first alert has given the amount and the time. */
export function asCharged(row: Transaction, { amount, paidAt, draft }: Payment): Transaction {
  const myShare = proportionOf(row.myShare, amount, row.amount)
  if (!draft.isCancel) return { ...row, amount, myShare, occurredAt: paidAt, method: 'card' }
  return { ...row, cancelledAt: paidAt }
}
