import { areDifferentCards } from '@payday/card-alerts'
import { isPendingDraft, type Ledger } from '../core'
import { isGateway } from '../merchants'
import type { Transaction } from '../records'
import { DAY, factsOf, haveSameSender } from './alert-facts'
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
import { rowOfDraft } from './draft'
import { alertsNear, paymentsOf } from './nearby'
import { areProvablyTwo, someTwo, timeBetween } from './one-or-two'
import type { Finding, DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { fitsFor, isPlausible } from './purchase-fit'
import { purchaseOfRow, type Purchase } from './purchases'
import { namesOf, standingRowOf } from '../transactions'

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
  if (isPendingDraft(echo.draft)) {
    const { outcome, doubts } = matchPurchase(ledger, echo)
    return [outcome, ...doubts].find((it) => it.kind === 'reversal')?.purchase
  }
  const row = standingRowOf(ledger, rowOfDraft(ledger, echo.draft)?.refundOf ?? '')
  return row && purchaseOfRow(ledger, row)
}

/** Whether the cancel could still reverse something, were it not the same as `echo`. */
function hasMoreToReverse(
  ledger: Ledger,
  cancel: Payment,
  echo: Payment,
  takenId?: string,
): boolean {
  const owed = isPendingDraft(echo.draft) ? echo.amount : 0
  return fitsFor(ledger, cancel)
    .filter(isPlausible)
    .some(({ purchase: { id, amount, refunded }, size, age }) =>
      id === takenId
        ? amount > 0 && amount - refunded - owed >= (cancel.amount || amount + 1)
        : size === 'whole' && age <= RETURN_MINUTES,
    )
}

/** What a cancel is: one that is known already, the reversal of a purchase, or plain income. */
export function findCancel(ledger: Ledger, cancel: Payment): Finding {
  const refunds = refundsBeside(ledger, cancel)
  const known = rowOfSameAlert(ledger, cancel, refunds)
  if (known) return { outcome: { kind: 'sameRow', row: known }, doubts: [] }

  const match = matchPurchase(ledger, cancel)
  if (cancel.draft.purchaseId !== undefined) return match
  const isUnmatched = match.outcome.kind === 'income'
  const echoes = echoesOf(ledger, cancel).map((echo) => {
    const taken = reversedBy(ledger, echo)
    const isNamed = haveAlikeNames(cancel.names, [...echo.names, ...(taken?.names ?? [])])
    const isSame = isNamed && !hasMoreToReverse(ledger, cancel, echo, taken?.id)
    const isOnOtherCard = taken !== undefined && areDifferentCards(cancel.card, taken.card)
    return {
      echo,
      isLike: isNamed || hidesShop(cancel, echo) || hidesShop(echo, cancel),
      isSame,
      isOnOtherCard,
    }
  })
  const same = echoes.find((it) => it.isSame && !it.isOnOtherCard) ?? echoes.find((it) => it.isSame)
  if (same) return { outcome: { kind: 'sameAlert', payment: same.echo }, doubts: [] }

  const alerts = echoes.filter(({ isLike }) => isLike || isUnmatched).map(({ echo }) => echo)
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
