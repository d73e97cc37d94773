import { dateOf, plusDays } from '@payday/calendar'
import { compareText, isPendingDraft, type Ledger } from '../core'
import { areAlikeMerchants } from '../merchants'
import type { Transaction } from '../records'
import { isFromAlert, isFromRunningTotal, namesOf } from '../transactions'
import { factsOf, MINUTE, SLOW_ALERT } from './alert-facts'
import { alertKeysOf } from './alert-keys'
import { alertsNear, paymentsOf, rowsNear } from './nearby'
import { mayBeOne, timeBetween } from './one-or-two'
import type { Payment } from './payment'
import { isOnOtherCard } from './rows'

/** People type a payment in that evening, which can be past midnight. */
const TYPED_LATER = 6 * 60 * MINUTE

export function haveAlikeNames(a: readonly string[], b: readonly string[]): boolean {
  return a.some((first) => b.some((second) => areAlikeMerchants(first, second)))
}

/** Of two waiting drafts only the later asks, so that the other can be registered at once. */
export function asksAbout({ draft }: Payment, { draft: other }: Payment): boolean {
  if (draft.apartFrom?.includes(other.id) || other.apartFrom?.includes(draft.id)) return false
  const lead = factsOf(draft).posted - factsOf(other).posted || compareText(draft.id, other.id)
  return !isPendingDraft(other) || lead > 0 || draft.amount === 0
}

/** The other alerts that may be of this payment, nearest first. */
export function likeAlerts(ledger: Ledger, payment: Payment): Payment[] {
  const near = alertsNear(ledger, payment)
  return paymentsOf(ledger, near, payment)
    .filter((other) => mayBeOne(payment, other, near) && asksAbout(payment, other))
    .sort((a, b) => timeBetween(payment, a) - timeBetween(payment, b))
}

/** Leaves out the rows of this phone's own alerts of that amount, which are compared as alerts. */
export function othersAmong(
  ledger: Ledger,
  payment: Payment,
  rows: readonly Transaction[],
  days?: number,
): Transaction[] {
  if (rows.length === 0) return []
  const own = new Set(alertsNear(ledger, payment, days).map(({ id }) => id))
  return rows.filter((row) => !own.has(row.draftId ?? '') && !isOnOtherCard(payment, row))
}

/** The row that a partner's phone has made of this very alert. */
export function rowOfSameAlert(
  ledger: Ledger,
  payment: Payment,
  rows: readonly Transaction[],
): Transaction | undefined {
  const keyed = rows.filter(({ alertKeys }) => alertKeys)
  const keys = keyed.length > 0 ? alertKeysOf(ledger, payment) : []
  return keyed.find(({ alertKeys }) => alertKeys?.some((key) => keys.includes(key)))
}

function mayBeCopy(payment: Payment, row: Transaction): boolean {
  const apart = Math.abs(Date.parse(row.occurredAt) - factsOf(payment.timing).paid)
  if (apart <= SLOW_ALERT) return true
  if (isFromAlert(row)) return false
  const date = dateOf(row.occurredAt)
  if (isFromRunningTotal(row) && date >= payment.date) return true
  const isByCard = row.method !== 'cash' && (row.type !== 'expense' || row.valueCardId === null)
  if (isByCard && (date === payment.date || apart <= TYPED_LATER)) return true
  const isSoonAfter = date === payment.date || date === plusDays(payment.date, 1)
  return isSoonAfter && haveAlikeNames(namesOf(row), payment.names)
}

/** The rows of its amount and kind that no like alert on this phone accounts for. */
export function rowsBeside(ledger: Ledger, payment: Payment): Transaction[] {
  const rows = rowsNear(ledger, payment).filter(
    ({ type, refundOf }) => (type === 'income') === payment.draft.isCancel && !refundOf,
  )
  return othersAmong(ledger, payment, rows)
}

/** Those of `rows` that may be this payment: typed, imported, or from a partner's alert. */
export function likeRows(payment: Payment, rows: readonly Transaction[]): Transaction[] {
  const apart = ({ occurredAt }: Transaction): number =>
    Math.abs(Date.parse(occurredAt) - factsOf(payment.timing).paid)
  return rows.filter((row) => mayBeCopy(payment, row)).sort((a, b) => apart(a) - apart(b))
}
