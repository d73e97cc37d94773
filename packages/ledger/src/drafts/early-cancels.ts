import { dateOf } from '@payday/calendar'
import { inTurn, type Changes, type Command, type Ledger } from '../core'
import type { CardDraft } from '../records'
import { factsOf, minuteStated } from './alert-facts'
import { matchPurchase } from './cancel-match'
import { draftsWithIds, standsForPayment } from './draft'
import { withPayment } from './grouping'
import { paymentOf, type Payment } from './payment'
import { canMove, place, placementOf, type Placement } from './placement'
import { fitOf, fitsFor, isPlausible } from './purchase-fit'
import { cancelsWhole, purchaseOfRow, reversedAmount, type Purchase } from './purchases'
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

/** Does something with a finished cancel whose purchase the user has not named. */
function withPlacement(id: string, commandFor: (placement: Placement) => Command): Command {
  return withPayment(id, (cancel) => (ledger, context) => {
    const placement = isOpenCancel(cancel.draft) && placementOf(ledger, cancel)
    return placement ? commandFor(placement)(ledger, context) : {}
  })
}

/**
 * The purchase that a cancel has left goes to a like cancel that was kept from it. A draft that had
 * been cleared, and that none takes, waits again.
 */
function vacate({ cancel, taken }: Placement): Command {
  return (ledger, context) => {
    if (!taken) return {}
    const reclaims = ledger.cardDrafts
      .between({ start: dateOf(taken.paidAt), end: dateOf(context.now) })
      .filter((it) => it.isCancel && it.amount === cancel.draft.amount && it.id !== cancel.draft.id)
      .map((it) => reclaim(it, taken.id))
    const reopen = withPayment(
      taken.id,
      ({ draft }) =>
        () =>
          draft.status === 'dismissed' && !draft.cancelIds
            ? { cardDrafts: [{ ...draft, status: 'pending' }] }
            : {},
    )
    return inTurn(...reclaims, ...(taken.row ? [] : [reopen]))(ledger, context)
  }
}

function move(placement: Placement, purchase: Purchase): Command {
  return inTurn(() => placement.lifted, place(placement, purchase), vacate(placement))
}

/** Moves a finished cancel to this purchase, if that is its own. */
function reclaim({ id }: CardDraft, purchaseId: string): Command {
  return withPlacement(id, (placement) => {
    const { cancel, taken, without } = placement
    if (taken?.id === purchaseId) return () => ({})
    const { outcome, doubts } = matchPurchase(without, cancel)
    const [best] = outcome.kind === 'reversal' ? [outcome] : doubts
    const isItsOwn =
      best?.kind === 'reversal' &&
      best.purchase.id === purchaseId &&
      !best.moved &&
      (doubts.length === 0 || cancelsWhole(cancel, best.purchase)) &&
      canMove(placement, best.purchase)
    return isItsOwn ? move(placement, best.purchase) : () => ({})
  })
}

/** A cancel that was finished before its purchase's alert came finds that purchase now. */
export function reclaimCancels(id: string): Command {
  return withRow(id, (row, payment) => (ledger, context) => {
    const reclaims = cancelsAheadOf(ledger, payment).map((cancel) => reclaim(cancel, row.id))
    return inTurn(...reclaims)(ledger, context)
  })
}

/**
 * A wallet's cancel says little. If the card's own then shows it on the wrong purchase, it moves,
 * or goes back to the Inbox to ask which is the right one.
 */
function followCard(id: string): Command {
  return withPlacement(id, (placement) => {
    const { cancel, taken, lifted, without } = placement
    const fit = taken && fitOf(cancel, taken)
    const isWrong = fit?.name !== undefined && !isPlausible(fit)
    if (!isWrong || !fitsFor(without, cancel).some(isPlausible)) return () => ({})
    const { outcome, doubts } = matchPurchase(without, cancel)
    const isSure = outcome.kind === 'reversal' && !outcome.moved && doubts.length === 0
    if (isSure && canMove(placement, outcome.purchase)) return move(placement, outcome.purchase)
    const waiting: CardDraft = { ...cancel.draft, status: 'pending', transactionId: undefined }
    return inTurn(
      () => lifted,
      () => ({ cardDrafts: [waiting] }),
      vacate(placement),
    )
  })
}

/** Matches cancels anew by what a further alert has told of this payment or cancel. */
export function afterMerge({ draft }: Payment): Command {
  return draft.isCancel ? followCard(draft.id) : reclaimCancels(draft.id)
}
