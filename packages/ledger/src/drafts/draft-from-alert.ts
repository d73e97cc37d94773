import type { Moment } from '@payday/calendar'
import { MAX_ALERT_LENGTH, parseCardAlert, type CardAlert } from '@payday/card-alerts'
import type { CommandContext } from '../core'
import {
  cardDraftSchema,
  MAX_MEMO_LENGTH,
  MAX_PACKAGE_LENGTH,
  momentSchema,
  type CardDraft,
} from '../records'

const HALF_A_CHARACTER = /[\uD800-\uDBFF]$/

function cut(text: string, length: number): string {
  return text.slice(0, length).replace(HALF_A_CHARACTER, '')
}

function momentOr(fallback: Moment, moment: string): Moment {
  return momentSchema.safeParse(moment).data ?? fallback
}

/**
 * Undefined for an alert that is not to be kept. Whatever the alert holds, the draft fits its
 * schema, because one refused draft would hold up every alert behind it.
 */
export function draftFromAlert(
  alert: CardAlert,
  { now, newId }: CommandContext,
): CardDraft | undefined {
  const postedAt = momentOr(now, alert.postedAt)
  const payment = parseCardAlert({ ...alert, postedAt })
  if (payment.kind === 'ignored' || (alert.isMessage && payment.kind === 'unreadable'))
    return undefined

  const occurredAt = momentOr(postedAt, payment.occurredAt)
  const { installments, runningTotal, purchaseDate } = cardDraftSchema.shape
  const isDateOnly = !payment.statesTime && occurredAt !== postedAt
  return {
    id: newId(),
    sourcePackage: cut(alert.packageName, MAX_PACKAGE_LENGTH),
    rawText: cut(`${alert.title}\n${alert.text}`.trim(), MAX_ALERT_LENGTH),
    cardLabel: cut(payment.cardLabel, MAX_MEMO_LENGTH),
    amount: payment.amount,
    merchant: cut(payment.merchant, MAX_MEMO_LENGTH),
    postedAt,
    status: 'pending',
    isCancel: payment.kind === 'cancel',
    isDebit: payment.kind === 'debit' || undefined,
    occurredAt: payment.statesTime || isDateOnly ? occurredAt : undefined,
    isDateOnly: isDateOnly || undefined,
    isLumpSum: payment.isLumpSum || undefined,
    totalKind: payment.totalKind ?? undefined,
    purchaseDate: purchaseDate.safeParse(payment.purchaseDate).data,
    isPartial: payment.isPartial || undefined,
    installments: installments.safeParse(payment.installments ?? undefined).data,
    runningTotal: runningTotal.safeParse(payment.runningTotal ?? undefined).data,
    foreignAmount: payment.foreignAmount ? cut(payment.foreignAmount, MAX_MEMO_LENGTH) : undefined,
  }
}
