import { MAX_AMOUNT } from '@payday/won'
import { MAX_ALERT_LENGTH, type CardAlert, type ParsedAlert, type ParsedPayment } from './alert'
import { knownApp } from './known-apps'
import { occurredAt, purchaseDate } from './occurred-at'
import { PAYMENT_HINT } from './payment-hint'
import { readAlert, type Reading } from './read-alert'
import { isFromIssuer } from './sender'
import { verdictOf, type Verdict } from './verdict'
import { SENT_FROM_ABROAD } from './vocabulary/noise'
import { PARTIAL } from './vocabulary/status'

const IGNORED: ParsedAlert = { kind: 'ignored' }
const HINT = new RegExp(PAYMENT_HINT)

function mayBeFromIssuer({ title, text }: CardAlert): boolean {
  const message = `${title.slice(0, MAX_ALERT_LENGTH)}\n${text.slice(0, MAX_ALERT_LENGTH)}`
  return HINT.test(message) && !SENT_FROM_ABROAD.test(message)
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
  if (amount < 1 || amount > MAX_AMOUNT) return { kind: 'unreadable', amount: 0 }
  return { kind: verdict, amount }
}

/** Reads a notification from an approved app. It is pure, and never throws. */
export function parseCardAlert(alert: CardAlert): ParsedAlert {
  const app = knownApp(alert.packageName)
  const isMessage = app ? app.kind === 'messaging' : alert.isMessage === true
  if (isMessage && !mayBeFromIssuer(alert)) return IGNORED

  const reading = readAlert(alert, isMessage)
  const verdict = verdictOf(reading)
  if (verdict === 'noise') return IGNORED
  if (isMessage && (verdict === 'unknown' || !isFromIssuer(reading))) return IGNORED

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
    installments: reading.installments,
    runningTotal: reading.runningTotal?.value ?? null,
    totalKind: reading.runningTotal?.kind ?? null,
    foreignAmount: reading.foreignAmount,
  }
}
