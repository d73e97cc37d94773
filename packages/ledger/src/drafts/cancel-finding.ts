import { areDifferentCards } from '@payday/card-alerts'
import { isPendingDraft, type Ledger } from '../core'
import { isGateway } from '../merchants'
import type { Transaction } from '../records'
import { namesOf } from '../transactions'
import { byPayment, DAY, factsOf, haveSameSender } from './alert-facts'
import { matchPurchase, RETURN_MINUTES } from './cancel-match'
import {
  asksAbout,
  haveAlikeNames,
  likeAlerts,
  likeRows,
  othersAmong,
  rowOfSameAlert,
  rowsBeside,
} from './copies'
import { alertsNear, paymentsOf } from './nearby'
import { areProvablyTwo, someTwo, timeBetween } from './one-or-two'
import type { Finding, DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { placementOf } from './placement'
import { fitsFor, isPlausible, type Fit } from './purchase-fit'
import type { Purchase } from './purchases'

/** A wallet cancels at once, and its card up to this many days later. */
const ECHO_DAYS = 14

function isCancelRow({ cancelledAt, deleted }: Transaction): boolean {
  return cancelledAt !== undefined && !deleted
}

/** The refunds of its amount that were typed, or that came from a partner's alert. */
function refundsBeside(ledger: Ledger, cancel: Payment): Transaction[] {
  const { paid } = factsOf(cancel.timing)
  const rows = ledger.transactions
    .pick(isCancelRow)
    .filter(({ amount, alertAmount, foreignAmount }) =>
      cancel.amount > 0
        ? cancel.amount === (alertAmount ?? amount)
        : foreignAmount !== undefined && cancel.foreignAmount === foreignAmount,
    )
    .filter(({ cancelledAt = '' }) => Math.abs(Date.parse(cancelledAt) - paid) <= ECHO_DAYS * DAY)
  return othersAmong(ledger, cancel, rows, ECHO_DAYS)
}

/** The cancels of its amount from other senders, oldest first. */
function echoesOf(ledger: Ledger, cancel: Payment): Payment[] {
  if (cancel.amount === 0 && cancel.foreignAmount === undefined) return []
  return paymentsOf(ledger, alertsNear(ledger, cancel, ECHO_DAYS), cancel).filter(
    (other) =>
      other.draft.isCancel &&
      timeBetween(cancel, other) <= ECHO_DAYS * DAY &&
      asksAbout(cancel, other) &&
      !someTwo(cancel, other, haveSameSender) &&
      !areProvablyTwo(cancel, other, []),
  )
}

/** A card names the gateway where the wallet names the shop. */
function hidesShop(card: Payment, wallet: Payment): boolean {
  return card.names.every(isGateway) && wallet.alerts.some((alert) => factsOf(alert).isWallet)
}

/** The purchase that an earlier cancel has reversed, or will. */
function reversedBy(ledger: Ledger, echo: Payment): Purchase | undefined {
  if (!isPendingDraft(echo.draft)) return placementOf(ledger, echo)?.taken
  const { outcome, doubts } = matchPurchase(ledger, echo)
  return [outcome, ...doubts].find((it) => it.kind === 'reversal')?.purchase
}

/** An earlier cancel that may be this one, and the purchase that it takes. */
interface Echo {
  payment: Payment
  taken: Purchase | undefined
}

/** Whether any of `fits` would be left to reverse, once all those cancels had taken theirs. */
function hasMoreToReverse(cancel: Payment, fits: readonly Fit[], echoes: readonly Echo[]): boolean {
  return fits.some(({ purchase: { id, amount, refunded }, size, age }) => {
    const takers = echoes.filter(({ taken }) => taken?.id === id).map(({ payment }) => payment)
    if (takers.length === 0) return size === 'whole' && age <= RETURN_MINUTES
    const owed = takers.reduce((sum, it) => sum + (isPendingDraft(it.draft) ? it.amount : 0), 0)
    return amount > 0 && amount - refunded - owed >= (cancel.amount || amount + 1)
  })
}

function isNamedBy(cancel: Payment, { payment, taken }: Echo): boolean {
  return haveAlikeNames(cancel.names, [...payment.names, ...(taken?.names ?? [])])
}

/** From one that is finished and came before it, to one that waits, and one on another card. */
function rankOf(cancel: Payment, { payment, taken }: Echo): number {
  if (taken && areDifferentCards(cancel.card, taken.card)) return 3
  if (isPendingDraft(payment.draft)) return 2
  return Number(byPayment(payment.timing, cancel.timing) > 0)
}

/**
 * The echo that the cancel must be, since it has nothing else to reverse. Of like ones it takes the
 * newest, which leaves an older one to an older cancel that still waits.
 */
function certainEcho(ledger: Ledger, cancel: Payment, echoes: readonly Echo[]): Echo | undefined {
  // One that may itself repeat an earlier cancel takes no purchase for sure.
  const settled = echoes.filter(
    ({ payment }) => !isPendingDraft(payment.draft) || echoesOf(ledger, payment).length === 0,
  )
  const named = settled.filter((echo) => isNamedBy(cancel, echo))
  if (named.length === 0) return undefined
  if (hasMoreToReverse(cancel, fitsFor(ledger, cancel).filter(isPlausible), named)) return undefined
  return named.sort(
    (a, b) =>
      rankOf(cancel, a) - rankOf(cancel, b) || byPayment(b.payment.timing, a.payment.timing),
  )[0]
}

/** What a cancel is: one that is known already, the reversal of a purchase, or plain income. */
export function findCancel(ledger: Ledger, cancel: Payment): Finding {
  const refunds = refundsBeside(ledger, cancel)
  const known = rowOfSameAlert(ledger, cancel, refunds)
  if (known) return { outcome: { kind: 'sameRow', row: known }, doubts: [] }

  const match = matchPurchase(ledger, cancel)
  if (cancel.draft.purchaseId !== undefined) return match
  const isUnmatched = match.outcome.kind === 'income'
  const echoes = echoesOf(ledger, cancel).map((payment): Echo => ({
    payment,
    taken: reversedBy(ledger, payment),
  }))
  const same = certainEcho(ledger, cancel, echoes)
  if (same) return { outcome: { kind: 'sameAlert', payment: same.payment }, doubts: [] }

  const isLike = (echo: Echo): boolean =>
    isNamedBy(cancel, echo) || hidesShop(cancel, echo.payment) || hidesShop(echo.payment, cancel)
  const alerts = echoes.filter((echo) => isUnmatched || isLike(echo)).map(({ payment }) => payment)
  const rows = [
    ...refunds.filter((row) => isUnmatched || haveAlikeNames(cancel.names, namesOf(row))),
    ...likeRows(cancel, rowsBeside(ledger, cancel)),
  ]
  const copies = [
    ...[...new Set([...likeAlerts(ledger, cancel), ...alerts])].map((payment): DraftOutcome => ({
      kind: 'sameAlert',
      payment,
    })),
    ...[...new Set(rows)].map((row): DraftOutcome => ({ kind: 'sameRow', row })),
  ]
  return { outcome: match.outcome, doubts: [...copies, ...match.doubts] }
}
