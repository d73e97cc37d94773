import { MAX_AMOUNT } from '@payday/won'
import { MAX_ALERT_LENGTH, type CardAlert, type ParsedAlert, type ParsedPayment } from './alert'
import { knownApp } from './known-apps'
import { occurredAt, purchaseDate } from './occurred-at'
import { MESSAGE_HINT, PAYMENT_HINT } from './payment-hint'
import { readAlert, type Reading } from './read-alert'
import { isChat, isFromIssuer, isFullSlip } from './sender'
import { verdictOf, type Verdict } from './verdict'
import { SENT_FROM_ABROAD } from './vocabulary/noise'
import { PARTIAL } from './vocabulary/status'

const IGNORED: ParsedAlert = { kind: 'ignored' }
const HINTS = { push: new RegExp(PAYMENT_HINT), message: new RegExp(MESSAGE_HINT) }

function mayBePayment({ title, text }: CardAlert, isMessage: boolean): boolean {
  const whole = `${title.slice(0, MAX_ALERT_LENGTH)}\n${text.slice(0, MAX_ALERT_LENGTH)}`
  return isMessage
    ? HINTS.message.test(whole) && !SENT_FROM_ABROAD.test(whole)
    : HINTS.push.test(whole)
}

function kindAndAmount(
  verdict: Exclude<Verdict, 'noise'>,
  { won, foreignAmount }: Reading,
): Pick<ParsedPayment, 'kind' | 'amount'> {
  if (verdict === 'unknown') return { kind: 'unreadable', amount: 0 }
  const isCancel = verdict === 'cancel'
  // A won figure that only stands near a foreign one is an estimate.
  if (foreignAmount !== null && !won?.isMarked)
    return { kind: isCancel ? 'cancel' : 'foreign', amount: 0 }
  const amount = won?.value ?? 0
  if (amount === 0 || amount > MAX_AMOUNT) return { kind: 'unreadable', amount: 0 }
  return { kind: verdict, amount }
}

/** Reads a notification from an approved app. It is pure, and never throws. */
export function parseCardAlert(alert: CardAlert): ParsedAlert {
  const app = knownApp(alert.packageName)
  const isMessage = app ? app.kind === 'messaging' : alert.isMessage === true
  if (!mayBePayment(alert, isMessage)) return IGNORED

  const reading = readAlert(alert, isMessage)
  const verdict = verdictOf(reading)
  if (verdict === 'noise') return IGNORED
  if (isMessage && !isFromIssuer(reading)) return IGNORED
  if (isMessage && verdict === 'unknown' && !isFullSlip(reading)) return IGNORED
  // An app that the user added may be a chat app, and some wallets have chats.
  if ((!app || verdict === 'unknown') && isChat(reading)) return IGNORED

  const at = occurredAt(reading.time, alert.postedAt)
  const isCancel = verdict === 'cancel'
  return {
    ...kindAndAmount(verdict, reading),
    merchant: verdict === 'unknown' && !reading.won ? '' : reading.merchant,
    cardLabel: reading.cardLabel,
    occurredAt: at,
    statesTime: reading.time.clock !== undefined,
    purchaseDate: isCancel ? purchaseDate(reading.time, at) : null,
    isPartial: isCancel && PARTIAL.test(reading.wording.all),
    installments: reading.installments === 1 ? null : reading.installments,
    isLumpSum: reading.installments === 1,
    runningTotal: reading.runningTotal?.value ?? null,
    totalKind: reading.runningTotal?.kind ?? null,
    foreignAmount: reading.foreignAmount,
  }
}
