import { dateOf, payPeriodOf } from '@payday/calendar'
import { isMarketplace } from '@payday/merchants'
import type { Ledger } from '../core'
import { isGateway, isMixedMerchant } from '../merchants'
import { recordedRowOf } from '../recurring'
import { paydayRuleOf } from '../settings'
import { isFromAlert } from '../transactions'
import { DAY_IN_MINUTES, MINUTE, SLOW_ALERT } from './alert-facts'
import { statesTime } from './draft'
import { freedFor } from './misplaced-refunds'
import type { Finding, DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { findPayment } from './payment-finding'
import { byEvidence, fitOf, fitsFor, isPlausible, purchaseChoices, type Fit } from './purchase-fit'
import { cancelsWhole, isWaiting, purchaseOfRow, reversedAmount, type Purchase } from './purchases'
import { sortingOf } from './sorting'

/** Shops take things back for about this long. */
export const RETURN_MINUTES = 30 * DAY_IN_MINUTES
const MAX_DOUBTS = 3
/** A cancel that follows its purchase at once outweighs a like purchase this many times as old. */
const FAR_OLDER = 10

const reversalOf = (purchase: Purchase): DraftOutcome => ({ kind: 'reversal', purchase })

/** A typed row and an alert with no time of its own are dated later than their payment. */
function mayBeEarlier({ purchase: { row, payment }, age }: Fit): boolean {
  if (age >= 0) return true
  if (row) return !isFromAlert(row) && -age < DAY_IN_MINUTES
  return payment !== undefined && !statesTime(payment.timing) && -age <= SLOW_ALERT / MINUTE
}

/** Whether the purchase is worth a question, though something speaks against it. */
function isConceivable(fit: Fit): boolean {
  const { name, size, isOwnCard, isOnStatedDate, age } = fit
  if (!mayBeEarlier(fit)) return false
  if (isOwnCard === false) return name !== undefined && size === 'whole' && age <= RETURN_MINUTES
  return (
    name !== undefined || isOnStatedDate === true || (size === 'whole' && age <= RETURN_MINUTES)
  )
}

/**
 * Where reversing it would show: its pay period and its category. One that is spread or split, or
 * whose category is yet to be said, is like no other.
 */
function placeOf(ledger: Ledger, purchase: Purchase): string {
  const { start } = payPeriodOf(dateOf(purchase.paidAt), paydayRuleOf(ledger.settings))
  if (isWaiting(purchase)) {
    const { merchant, installments } = purchase.payment
    const isSpread = installments !== undefined && ledger.settings.spreadsInstallments
    const sellsAnything = isGateway(merchant) || isMarketplace(merchant)
    if (isSpread || sellsAnything || isMixedMerchant(ledger, merchant)) return purchase.id
    return `${start} ${sortingOf(ledger, purchase.payment).category.id}`
  }
  const { row } = purchase
  if (!row) return 'nowhere'
  return row.isSpread || row.myShare !== row.amount ? row.id : `${start} ${row.categoryId}`
}

/** What reversing it does to the totals. One foreign figure can have cost two amounts in won. */
function effectOf(ledger: Ledger, cancel: Payment, purchase: Purchase): string {
  if (!purchase.row && !isWaiting(purchase)) return 'nothing'
  if (purchase.amount === 0) return purchase.id
  return `${placeOf(ledger, purchase)} ${reversedAmount(cancel, purchase)}`
}

function isAboutAsLikely(best: Fit, other: Fit): boolean {
  if (other.age > Math.max(RETURN_MINUTES, 2 * best.age)) return false
  if (best.size !== 'whole' && other.size !== 'part') return true
  const isUndoneAtOnce =
    best.size === 'whole' && best.age < DAY_IN_MINUTES && other.age >= FAR_OLDER * best.age
  return byEvidence(best, other) === 0 && !isUndoneAtOnce
}

/** An approval is often dismissed because its payment had been typed or recorded already. */
function rowsInPlaceOf(ledger: Ledger, cancel: Payment, purchase: Purchase): Purchase[] {
  if (!purchase.payment || isWaiting(purchase)) return []
  const { outcome, doubts } = findPayment(ledger, purchase.payment)
  return [outcome, ...doubts]
    .flatMap((it) => (it.kind === 'bill' && recordedRowOf(it.date)) || ('row' in it ? it.row : []))
    .map((row) => purchaseOfRow(ledger, row))
    .filter((copy) => fitOf(cancel, copy))
}

function chosenFor(ledger: Ledger, cancel: Payment): DraftOutcome | undefined {
  const { purchaseId } = cancel.draft
  if (purchaseId === undefined) return undefined
  if (purchaseId === null) return { kind: 'income' }
  const chosen = purchaseChoices(ledger, cancel).find(
    ({ id, row }) => id === purchaseId || row?.draftId === purchaseId,
  )
  return chosen && reversalOf(chosen)
}

/** The purchase that a cancel reverses: the user's choice while it holds, or else the evidence's. */
export function matchPurchase(ledger: Ledger, cancel: Payment): Finding {
  const chosen = chosenFor(ledger, cancel)
  if (chosen) return { outcome: chosen, doubts: [] }

  const fits = fitsFor(ledger, cancel)
  const [best, ...others] = fits.filter(isPlausible)
  const whole = best?.size === 'whole' ? best.purchase : undefined
  const freed = freedFor(ledger, cancel, whole)
  const crowded: DraftOutcome[] = freed ? [{ kind: 'reversal', ...freed }] : []
  if (freed && !whole && cancelsWhole(cancel, freed.purchase))
    return { outcome: { kind: 'reversal', ...freed }, doubts: [] }

  const asking = (asked: readonly Fit[]): Finding => {
    const purchases = asked
      .map(({ purchase }) => purchase)
      .filter(({ id }) => id !== freed?.purchase.id)
    const doubts = [...crowded, ...purchases.map(reversalOf)].slice(0, MAX_DOUBTS)
    return { outcome: { kind: 'income' }, doubts }
  }
  if (!best) return asking(fits.filter(isConceivable))

  const effect = effectOf(ledger, cancel, best.purchase)
  const rivals = others.filter(
    (other) =>
      isAboutAsLikely(best, other) &&
      (best.size === 'over' || effectOf(ledger, cancel, other.purchase) !== effect),
  )
  const isFreedElsewhere =
    freed !== undefined && effectOf(ledger, cancel, freed.purchase) !== effect
  if (best.size === 'over' || rivals.length > 0 || isFreedElsewhere)
    return asking([best, ...rivals])
  const doubts = rowsInPlaceOf(ledger, cancel, best.purchase).map(reversalOf)
  return { outcome: reversalOf(best.purchase), doubts }
}
