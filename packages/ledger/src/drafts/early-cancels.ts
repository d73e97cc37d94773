import { dateOf } from '@payday/calendar'
import { inTurn, type Changes, type Command, type Ledger } from '../core'
import type { CardDraft, Transaction } from '../records'
import { refundAgainst, standingRowOf } from '../transactions'
import { factsOf, minuteStated } from './alert-facts'
import { matchPurchase } from './cancel-match'
import { draftsWithIds, standsForPayment } from './draft'
import { paymentOf, type Payment } from './payment'
import { fitOf, isPlausible, withoutRow } from './purchase-fit'
import { cancelsWhole, purchaseOfRow, reversedAmount } from './purchases'
import { record, withRow } from './record'

/** The cancels that waited for the purchase to have a row now come off it. */
export function releaseCancels(id: string): Command {
  return withRow(id, (row, { draft }) => (ledger, context) => {
    if (!draft.cancelIds) return {}
    const reversals = draftsWithIds(ledger, draft.cancelIds).map((held): Command => (now) => {
      const [cancel, purchase] = [paymentOf(now, held), purchaseOfRow(now, row)]
      const isLeft = reversedAmount(cancel, purchase) > 0
      return isLeft ? record(cancel, { kind: 'reversal', purchase })(now, context) : {}
    })
    const released = (): Changes => ({ cardDrafts: [{ ...draft, cancelIds: undefined }] })
    return inTurn(released, ...reversals)(ledger, context)
  })
}

/** A cancel whose purchase the user has not named. */
function isOpenCancel(draft: CardDraft): boolean {
  return draft.isCancel && standsForPayment(draft) && draft.purchaseId === undefined
}

/** The cancels that followed the purchase, yet were reported before it. */
export function cancelsAheadOf(
  { cardDrafts }: Ledger,
  { date, draft, timing }: Payment,
): CardDraft[] {
  const told = factsOf(timing).posted > factsOf(draft).posted ? timing : draft
  return cardDrafts
    .between({ start: date, end: dateOf(told.postedAt) })
    .filter(isOpenCancel)
    .filter((other) => factsOf(other).posted <= factsOf(told).posted)
    .filter((other) => minuteStated(other) >= minuteStated(timing))
}

/** The cancels of this amount from the purchase up to this refund, which it may have kept from it. */
function cancelsBefore(ledger: Ledger, refund: Transaction, purchase: Transaction): CardDraft[] {
  const { cancelledAt = '' } = refund
  return ledger.cardDrafts
    .between({ start: dateOf(purchase.occurredAt), end: dateOf(cancelledAt) })
    .filter((it) => isOpenCancel(it) && it.amount === refund.amount)
    .filter((it) => factsOf(it).paid < Date.parse(cancelledAt))
}

/** Moves a registered cancel to this row, if that is its own. The one that it leaves is free in turn. */
function reclaim({ id }: CardDraft, row: Transaction): Command {
  return withRow(id, (refund, cancel) => (ledger, context) => {
    if (refund.refundOf === row.id) return {}
    const { outcome, doubts } = matchPurchase(withoutRow(ledger, refund), cancel)
    const [best] = outcome.kind === 'reversal' ? [outcome] : doubts
    const isItsOwn =
      best?.kind === 'reversal' &&
      best.purchase.id === row.id &&
      !best.moved &&
      (doubts.length === 0 || cancelsWhole(cancel, best.purchase)) &&
      reversedAmount(cancel, best.purchase) === refund.amount
    if (!isItsOwn) return {}
    const left = standingRowOf(ledger, refund.refundOf ?? '')
    const others = left ? cancelsBefore(ledger, refund, left).map((it) => reclaim(it, left)) : []
    const move = (): Changes => ({ transactions: [refundAgainst(ledger, refund, row.id)] })
    return inTurn(move, ...others)(ledger, context)
  })
}

/** A cancel that was registered before its purchase's alert came finds that purchase now. */
export function reclaimCancels(id: string): Command {
  return withRow(id, (row, payment) => (ledger, context) => {
    const reclaims = cancelsAheadOf(ledger, payment).map((cancel) => reclaim(cancel, row))
    return inTurn(...reclaims)(ledger, context)
  })
}

/** A wallet's cancel says little. If the card's own then shows it on the wrong purchase, it moves. */
function followCard(id: string): Command {
  return withRow(id, (refund, cancel) => (ledger) => {
    const taken = standingRowOf(ledger, refund.refundOf ?? '')
    if (!taken || cancel.draft.purchaseId !== undefined) return {}
    const without = withoutRow(ledger, refund)
    const fit = fitOf(cancel, purchaseOfRow(without, taken))
    if (fit?.name === undefined || isPlausible(fit)) return {}
    const { outcome, doubts } = matchPurchase(without, cancel)
    if (outcome.kind !== 'reversal' || outcome.moved || doubts.length > 0) return {}
    const { purchase } = outcome
    return purchase.row && reversedAmount(cancel, purchase) === refund.amount
      ? { transactions: [refundAgainst(ledger, refund, purchase.id)] }
      : {}
  })
}

/** Matches cancels anew by what a further alert has told of this payment or cancel. */
export function afterMerge({ draft }: Payment): Command {
  return draft.isCancel ? followCard(draft.id) : reclaimCancels(draft.id)
}
