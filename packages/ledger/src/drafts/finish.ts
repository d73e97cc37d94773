import { inTurn, isPendingDraft, type Changes, type Command, type Ledger } from '../core'
import { isMixedMerchant } from '../merchants'
import type { Transaction } from '../records'
import { recordedRowOf } from '../recurring'
import { afterMerge, reclaimCancels, releaseCancels } from './early-cancels'
import { merge, withPayment } from './grouping'
import { learnFrom } from './learn'
import { meaningOf, type Meaning } from './meaning'
import { paymentBehind } from './nearby'
import type { DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { heldBy } from './placement'
import { cancelsWhole, isWaiting, type Purchase } from './purchases'
import { record, withRow } from './record'
import { otherTreatments } from './sorting'

/** Whether a cancel and its waiting purchase leave nothing to record. */
export function clearsBoth(ledger: Ledger, cancel: Payment, purchase: Purchase): boolean {
  if (!isWaiting(purchase) || !cancelsWhole(cancel, purchase)) return false
  const { outcome, doubts } = meaningOf(ledger, purchase.payment.draft)
  const isInLedger = outcome.kind === 'bill' ? recordedRowOf(outcome.date) : outcome.kind !== 'new'
  return doubts.length === 0 && !isInLedger
}

/**
 * A purchase with no row keeps its cancels. A waiting one is finished with them, unless it asks or
 * its category, or that it is spending, would be a guess.
 */
function holdAgainst(cancel: Payment, purchase: Purchase, holder: Payment): Command {
  return (ledger, context) => {
    const status = clearsBoth(ledger, cancel, purchase) ? 'dismissed' : holder.draft.status
    const draft = { ...holder.draft, status }
    const hold = (): Changes => heldBy(cancel, { ...holder, draft })
    const carryOn = withPayment(draft.id, (payment) => (now) => {
      const meaning = isPendingDraft(payment.draft) && meaningOf(now, payment.draft)
      if (!meaning || meaning.question) return {}
      const { outcome } = meaning
      const isGuess =
        outcome.kind === 'new' &&
        (isMixedMerchant(now, payment.merchant) ||
          otherTreatments(now, payment, outcome).some(({ kind }) => kind === 'topUp'))
      return isGuess ? {} : finish(meaning, outcome)(now, context)
    })
    return inTurn(hold, carryOn)(ledger, context)
  }
}

/** A transfer is no payment, so nothing of it is kept. A card's alert stays, for its cancel. */
function leaveUncounted({ draft, alerts, isDebit }: Payment): Command {
  return () =>
    isDebit
      ? { removed: { cardDrafts: alerts.map(({ id }) => id) } }
      : { cardDrafts: [{ ...draft, status: 'dismissed' }] }
}

/** The draft that stands for the payment afterwards, and the command that makes it so. */
function carryOut(ledger: Ledger, payment: Payment, outcome: DraftOutcome): [string, Command] {
  const { id } = payment.draft
  const other = outcome.kind === 'sameRow' ? paymentBehind(ledger, outcome.row) : undefined
  const known = outcome.kind === 'sameAlert' ? outcome.payment : other
  if (known) return [known.draft.id, inTurn(merge(payment, known), afterMerge(known))]
  if (outcome.kind === 'reversal' && outcome.purchase.payment)
    return [id, holdAgainst(payment, outcome.purchase, outcome.purchase.payment)]
  if (outcome.kind === 'new' && outcome.treatment.kind === 'notSpending')
    return [id, leaveUncounted(payment)]
  return [id, record(payment, outcome)]
}

/** Takes a draft out of the Inbox with this outcome. `edit` is what the user changed in its form. */
export function finish(
  meaning: Meaning,
  outcome: DraftOutcome,
  edit?: (row: Transaction) => Command,
): Command {
  return (ledger, context) => {
    const { payment } = meaning
    const [id, command] = carryOut(ledger, payment, outcome)
    const steps = [command, ...(edit ? [withRow(id, edit)] : []), learnFrom(meaning, outcome, id)]
    if (!payment.draft.isCancel) steps.push(releaseCancels(id), reclaimCancels(id))
    return inTurn(...steps)(ledger, context)
  }
}
