import { dateOf } from '@payday/calendar'
import { areDifferentCards } from '@payday/card-alerts'
import { remembered, type Ledger } from '../core'
import { isGateway, nameLikeness } from '../merchants'
import type { Transaction } from '../records'
import { isFromAlert, namesOf } from '../transactions'
import { DAY_IN_MINUTES, minuteOf } from './alert-facts'
import { haveAlikeNames } from './copies'
import { currencyOf, hundredthsOf } from './foreign'
import { cancelsWhole, cardOfRow, purchasesUpTo, type Cancel, type Purchase } from './purchases'

/** By this much an exchange rate can move between a purchase and its cancel. */
const RATE_DRIFT = 1.05
const MAX_CHOICES = 20

/** From the best fit to the worst. `over` passes what is left, or has nothing in won to compare. */
const SIZES = ['whole', 'over', 'part'] as const

/** The evidence that a cancel is of one purchase. */
export interface Fit {
  purchase: Purchase
  size: (typeof SIZES)[number]
  /** Undefined where the two do not both state it. */
  isOnStatedDate: boolean | undefined
  isOwnCard: boolean | undefined
  /** The cancel states an instalment plan, or a lump sum, that is not the purchase's. */
  isOtherPlan: boolean
  /** Each went through a gateway, and not the same one. */
  isOtherGateway: boolean
  name: 'exact' | 'alike' | undefined
  /** In minutes. Below zero for a purchase that was made after the cancel. */
  age: number
}

interface CancelFacts {
  minute: number
  shops: string[]
  gateways: string[]
}

const cancels = new WeakMap<Cancel, CancelFacts>()

/** One cancel is held against a year of purchases, so these are worked out once. */
function factsOfCancel(cancel: Cancel): CancelFacts {
  return remembered(cancels, cancel, () => ({
    minute: minuteOf(Date.parse(cancel.knownBy)),
    shops: cancel.names.filter((name) => !isGateway(name)),
    gateways: cancel.names.filter(isGateway),
  }))
}

function sizeOf(cancel: Cancel, purchase: Purchase): Fit['size'] | undefined {
  if (cancelsWhole(cancel, purchase)) return 'whole'
  if (purchase.refunded === Infinity) return undefined
  if (cancel.amount === 0 || purchase.amount === 0) {
    if (cancel.foreignAmount === undefined) return purchase.amount === 0 ? 'over' : 'part'
    const isOtherCurrency = currencyOf(cancel.foreignAmount) !== currencyOf(purchase.foreignAmount)
    if (isOtherCurrency) return purchase.foreignAmount ? undefined : 'over'
    return hundredthsOf(cancel.foreignAmount) <= hundredthsOf(purchase.foreignAmount)
      ? 'part'
      : undefined
  }
  if (purchase.refunded >= purchase.amount) return undefined
  const room = Math.max(purchase.amount, purchase.alertAmount ?? 0) - purchase.refunded
  if (cancel.amount <= room) return 'part'
  return cancel.amount <= room * RATE_DRIFT ? 'over' : undefined
}

/** A gateway serves many shops, so its name counts only where one of the two names no shop. */
function nameFitOf(cancel: Cancel, purchase: Purchase): Fit['name'] {
  const { shops } = factsOfCancel(cancel)
  const isByShop = shops.length > 0 && !purchase.names.every(isGateway)
  const likenesses = (isByShop ? shops : cancel.names).flatMap((a) =>
    purchase.names.map((b) => nameLikeness(a, b)),
  )
  if (likenesses.includes('same')) return 'exact'
  return likenesses.some(Boolean) ? 'alike' : undefined
}

function haveOtherGateways(cancel: Cancel, purchase: Purchase): boolean {
  const { gateways } = factsOfCancel(cancel)
  if (gateways.length === 0) return false
  const theirs = purchase.names.filter(isGateway)
  return theirs.length > 0 && !haveAlikeNames(gateways, theirs)
}

export function fitOf(cancel: Cancel, purchase: Purchase): Fit | undefined {
  const size = sizeOf(cancel, purchase)
  const age = factsOfCancel(cancel).minute - minuteOf(Date.parse(purchase.paidAt))
  const isOtherCard = areDifferentCards(cancel.card, purchase.card)
  // A wallet names no card, and the card's own alert of the purchase may be on its way.
  const awaitsCard =
    size === 'whole' &&
    age >= 0 &&
    age < DAY_IN_MINUTES &&
    (!purchase.row || isFromAlert(purchase.row))
  const areCardsKnown =
    isOtherCard || (cancel.card.issuer !== null && (purchase.card.issuer !== null || awaitsCard))
  return (
    size && {
      purchase,
      size,
      isOnStatedDate: cancel.purchaseDate
        ? cancel.purchaseDate === dateOf(purchase.paidAt)
        : undefined,
      isOwnCard: areCardsKnown ? !isOtherCard : undefined,
      isOtherPlan: cancel.statesPlan && cancel.installments !== purchase.installments,
      isOtherGateway: haveOtherGateways(cancel, purchase),
      name: nameFitOf(cancel, purchase),
      age,
    }
  )
}

/** Whether nothing speaks against the purchase. */
export function isPlausible(fit: Fit): boolean {
  const { purchase, name, isOwnCard, isOnStatedDate, isOtherPlan, isOtherGateway, age } = fit
  // A payment on another plan in the cancel's own minute is most likely the one that replaced it.
  const isEarlier = isOtherPlan ? age > 0 : age >= 0
  const isPaidOtherwise = isOwnCard === false || isOtherGateway || purchase.row?.method === 'cash'
  return name !== undefined && isOnStatedDate !== false && isEarlier && !isPaidOtherwise
}

const strengthOf = (isSo: boolean | undefined): number =>
  isSo === undefined ? 1 : 2 * Number(isSo)

/** The date that the cancel states, then its own card, an exact name, and the whole amount. */
export function byEvidence(a: Fit, b: Fit): number {
  return (
    Number(b.name !== undefined) - Number(a.name !== undefined) ||
    strengthOf(b.isOnStatedDate) - strengthOf(a.isOnStatedDate) ||
    strengthOf(b.isOwnCard) - strengthOf(a.isOwnCard) ||
    Number(b.name === 'exact') - Number(a.name === 'exact') ||
    SIZES.indexOf(a.size) - SIZES.indexOf(b.size)
  )
}

function fitsAmong(cancel: Cancel, purchases: readonly Purchase[]): Fit[] {
  return purchases
    .flatMap((purchase) => fitOf(cancel, purchase) ?? [])
    .sort(
      (a, b) => byEvidence(a, b) || Number(a.isOtherPlan) - Number(b.isOtherPlan) || a.age - b.age,
    )
}

/** The purchases that have the cancel's merchant, its amount or its date, likeliest first. */
export function fitsFor(ledger: Ledger, cancel: Cancel): Fit[] {
  const purchases = purchasesUpTo(ledger, dateOf(cancel.knownBy), (figures, names) => {
    const largest = Math.max(figures.amount, figures.alertAmount ?? 0)
    if (largest > 0 && largest * RATE_DRIFT < cancel.amount) return false
    const isItsSize = largest > 0 ? largest <= cancel.amount : cancel.foreignAmount !== undefined
    return isItsSize || cancel.purchaseDate !== undefined || haveAlikeNames(cancel.names, names())
  })
  return fitsAmong(cancel, purchases)
}

/** What the user can match a cancel to instead: any earlier purchase that is large enough. */
export function purchaseChoices(ledger: Ledger, cancel: Cancel): Purchase[] {
  return fitsAmong(
    cancel,
    purchasesUpTo(ledger, dateOf(cancel.knownBy), () => true),
  )
    .filter(({ age }) => age >= 0)
    .slice(0, MAX_CHOICES)
    .map(({ purchase }) => purchase)
}

/** The same for a refund, or a cancel that became income, which is in the ledger already. */
export function purchasesForRefund(ledger: Ledger, refund: Transaction): Transaction[] {
  const cancel: Cancel = {
    amount: refund.amount,
    alertAmount: refund.alertAmount,
    foreignAmount: refund.foreignAmount,
    names: namesOf(refund),
    card: cardOfRow(refund),
    knownBy: refund.cancelledAt ?? refund.occurredAt,
    purchaseDate: undefined,
    isPartial: false,
    installments: undefined,
    statesPlan: false,
  }
  return purchaseChoices(withoutRow(ledger, refund), cancel).flatMap(({ row, amount, refunded }) =>
    row && amount - refunded >= refund.amount ? row : [],
  )
}

/** The ledger as if this refund had not been entered. */
export function withoutRow(ledger: Ledger, row: Transaction): Ledger {
  return { ...ledger, transactions: ledger.transactions.put([{ ...row, deleted: true }]) }
}
