import { dateOf } from '@payday/calendar'
import { inTurn, type Changes, type Command, type Ledger } from '../core'
import type { CardDraft } from '../records'
import { refundAgainst, standingRowOf } from '../transactions'
import { factsOf, minuteOf } from './alert-facts'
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

/** The cancels that followed the purchase, yet were reported before it. */
export function cancelsAheadOf(
  { cardDrafts }: Ledger,
  { date, draft, timing }: Payment,
): CardDraft[] {
  const told = factsOf(timing).posted > factsOf(draft).posted ? timing : draft
  return cardDrafts
    .between({ start: date, end: dateOf(told.postedAt) })
    .filter((other) => other.isCancel && standsForPayment(other) && other.purchaseId === undefined)
    .filter((other) => factsOf(other).posted <= factsOf(told).posted)
    .filter((other) => minuteOf(factsOf(other).paid) >= minuteOf(factsOf(timing).paid))
}

/** A cancel that was registered before its purchase's alert came finds that purchase now. */
export function reclaimCancels(id: string): Command {
  return withRow(id, (row, payment) => (ledger, context) => {
    const reclaim = ({ id: cancelId }: CardDraft): Command =>
      withRow(cancelId, (refund, cancel) => (now) => {
        if (refund.refundOf === row.id) return {}
        const { outcome, doubts } = matchPurchase(withoutRow(now, refund), cancel)
        const [best] = outcome.kind === 'reversal' ? [outcome] : doubts
        const isItsOwn =
          best?.kind === 'reversal' &&
          best.purchase.id === row.id &&
          !best.moved &&
          (doubts.length === 0 || cancelsWhole(cancel, best.purchase)) &&
          reversedAmount(cancel, best.purchase) === refund.amount
        return isItsOwn ? { transactions: [refundAgainst(now, refund, row.id)] } : {}
      })
    return inTurn(...cancelsAheadOf(ledger, payment).map(reclaim))(ledger, context)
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
