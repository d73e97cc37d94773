import { areDifferentCards } from '@payday/card-alerts'
import { areAlikeMerchants, isGateway } from '../merchants'
import type { CardDraft } from '../records'
import {
  byPayment,
  factsOf,
  haveSameSender,
  haveSameText,
  MINUTE,
  minuteOf,
  minuteStated,
  SLOW_ALERT,
} from './alert-facts'
import { standsForPayment, statesPlan, statesTime } from './draft'
import type { Payment } from './payment'

const SAME_PAYMENT = 2 * MINUTE

export function someTwo(
  a: Payment,
  b: Payment,
  test: (first: CardDraft, second: CardDraft) => boolean,
): boolean {
  return a.alerts.some((first) => b.alerts.some((second) => test(first, second)))
}

/**
 * Delayed alerts arrive together, so the times that they state decide, and after a flight those
 * are alike only as written. Arrival counts between two senders, of which one states no time.
 */
export function timeBetween(a: Payment, b: Payment): number {
  const [first, second] = [factsOf(a.timing), factsOf(b.timing)]
  const isByArrival =
    !(statesTime(a.timing) && statesTime(b.timing)) && !haveSameSender(a.timing, b.timing)
  return Math.min(
    Math.abs(first.paid - second.paid),
    Math.abs(first.written - second.written),
    isByArrival ? Math.abs(first.posted - second.posted) : Infinity,
  )
}

function haveSameIssuer(a: CardDraft, b: CardDraft): boolean {
  const { issuer } = factsOf(a).card
  return issuer !== null && issuer === factsOf(b).card.issuer
}

function totalsDiffer(a: CardDraft, b: CardDraft): boolean {
  if (a.runningTotal === undefined || b.runningTotal === undefined) return false
  const isOneAccount = haveSameSender(a, b) || haveSameIssuer(a, b)
  return isOneAccount && a.totalKind === b.totalKind && a.runningTotal !== b.runningTotal
}

function plansDiffer(a: CardDraft, b: CardDraft): boolean {
  return statesPlan(a) && statesPlan(b) && a.installments !== b.installments
}

/** Whether `other` is a cancel between two approvals, or the other way about. */
function liesBetween(other: CardDraft, a: CardDraft, b: CardDraft): boolean {
  const isOnOtherCard = (alert: CardDraft): boolean =>
    areDifferentCards(factsOf(other).card, factsOf(alert).card)
  if (other.isCancel === a.isCancel || (isOnOtherCard(a) && isOnOtherCard(b))) return false
  const [first, middle, last] = [minuteStated(a), minuteStated(other), minuteStated(b)]
  // Arrival says nothing of a late alert's place within its minute.
  if (first !== last && statesTime(a) && statesTime(b) && haveSameSender(a, b))
    return (middle - first) * (last - middle) >= 0
  return byPayment(a, other) * byPayment(other, b) > 0
}

/** The same, for two alerts from one sender, which that proves to be of two payments. */
export function comesBetween(other: CardDraft, a: CardDraft, b: CardDraft): boolean {
  return haveSameSender(a, b) && liesBetween(other, a, b)
}

/** The same, for two alerts of different minutes, which may then be of two payments. */
function castsDoubt(other: CardDraft, a: CardDraft, b: CardDraft): boolean {
  return minuteStated(a) !== minuteStated(b) && liesBetween(other, a, b)
}

/** Whether it casts doubt on two alerts that are near enough to join unasked. */
export function unsettles(other: CardDraft, a: CardDraft, b: CardDraft): boolean {
  const isNear = Math.abs(factsOf(a).paid - factsOf(b).paid) <= SAME_PAYMENT
  return isNear && castsDoubt(other, a, b)
}

/** Only what both state can differ. `near` are the alerts of their amount. */
export function areProvablyTwo(a: Payment, b: Payment, near: readonly CardDraft[]): boolean {
  return someTwo(
    a,
    b,
    (first, second) =>
      areDifferentCards(factsOf(first).card, factsOf(second).card) ||
      totalsDiffer(first, second) ||
      plansDiffer(first, second) ||
      near.some((other) => standsForPayment(other) && comesBetween(other, first, second)),
  )
}

/** A wallet names the shop where the card names the gateway, and a bank names what it likes. */
function nameOneShop(a: CardDraft, b: CardDraft): boolean {
  if (haveSameText(a, b) || areAlikeMerchants(a.merchant, b.merchant)) return true
  if (haveSameSender(a, b)) return false
  const hidesShop = (alert: CardDraft, other: CardDraft): boolean =>
    (isGateway(alert.merchant) && factsOf(other).isWallet) ||
    ((alert.isDebit === true || alert.merchant === '') &&
      !other.isDebit &&
      haveSameIssuer(alert, other))
  return hidesShop(a, b) || hidesShop(b, a)
}

export function isRepost(a: CardDraft, b: CardDraft): boolean {
  return haveSameText(a, b) && statesTime(a)
}

/** The same words and minute, once that minute is over, may be a re-post whatever has come between. */
export function isLateRepost(a: CardDraft, b: CardDraft): boolean {
  return isRepost(a, b) && minuteOf(factsOf(a).posted) !== minuteOf(factsOf(b).posted)
}

/** Whether two reports of one amount are certainly of one payment. */
export function areOne(a: Payment, b: Payment, near: readonly CardDraft[]): boolean {
  const hasFigure = a.amount > 0 || a.foreignAmount !== undefined
  const mayBePaidAgain = (): boolean =>
    near.some((other) => standsForPayment(other) && castsDoubt(other, a.timing, b.timing))
  return (
    a.draft.isCancel === b.draft.isCancel &&
    timeBetween(a, b) <= SAME_PAYMENT &&
    someTwo(a, b, hasFigure ? nameOneShop : haveSameText) &&
    !areProvablyTwo(a, b, near) &&
    !mayBePaidAgain()
  )
}

/** Whether they may be. A sender tells of a payment once, unless it repeats its very words. */
export function mayBeOne(a: Payment, b: Payment, near: readonly CardDraft[]): boolean {
  if (a.draft.isCancel !== b.draft.isCancel) return false
  const isSoon = timeBetween(a, b) <= SLOW_ALERT
  // A wallet says the same of every like payment; an issuer that states no time may well be repeating.
  const isRepeat = (first: CardDraft, second: CardDraft): boolean =>
    haveSameText(first, second) && (isSoon || (a.date === b.date && !factsOf(first).isWallet))
  const isRetold = (first: CardDraft, second: CardDraft): boolean =>
    haveSameSender(first, second) && !haveSameText(first, second)
  return (
    (isSoon || someTwo(a, b, isRepeat)) &&
    !someTwo(a, b, isRetold) &&
    !areProvablyTwo(a, b, someTwo(a, b, isLateRepost) ? [] : near)
  )
}
