import { remembered, type Ledger } from '../core'
import type { CardDraft } from '../records'
import { isFromAlert, rememberedTreatment } from '../transactions'
import { findCancel } from './cancel-finding'
import type { Finding, DraftOutcome } from './outcome'
import { paymentOf, pricedAt, type Payment } from './payment'
import { findPayment } from './payment-finding'
import { cancelsWhole } from './purchases'
import { namesOn } from './sorting'

export interface Meaning extends Finding {
  payment: Payment
  /**
   * What the user must say before the draft can be finished: its amount in won, whether it is one
   * of its `doubts`, or whether a bank's debit was spending. With none, it has a main button.
   */
  question: 'amount' | 'same' | 'spending' | undefined
  /** A debit to a payee of which the user has yet to say anything. */
  mayBeTransfer: boolean
}

/** Whether the outcome can be had without the payment's own amount in won. */
function needsNoAmount(payment: Payment, outcome: DraftOutcome): boolean {
  if (outcome.kind === 'reversal') return cancelsWhole(payment, outcome.purchase)
  if (outcome.kind === 'new') return outcome.treatment.kind === 'notSpending'
  return outcome.kind === 'sameAlert' || (outcome.kind === 'sameRow' && isFromAlert(outcome.row))
}

function meaningOfPayment(ledger: Ledger, payment: Payment): Meaning {
  const finding = payment.draft.isCancel
    ? findCancel(ledger, payment)
    : findPayment(ledger, payment)
  const mayBeTransfer =
    payment.isDebit &&
    finding.outcome.kind === 'new' &&
    rememberedTreatment(ledger, namesOn(payment)) === undefined
  const lacksAmount = payment.amount === 0
  const doubts = lacksAmount && !payment.foreignAmount ? [] : finding.doubts

  let question: Meaning['question'] = mayBeTransfer ? 'spending' : undefined
  if (doubts.length > 0) question = 'same'
  if (lacksAmount && (question || !needsNoAmount(payment, finding.outcome))) question = 'amount'
  return { payment, outcome: finding.outcome, doubts, question, mayBeTransfer }
}

const meanings = new WeakMap<Ledger, Map<CardDraft, Meaning>>()

/**
 * The one decision on a draft, which its card, Register, Register all and its form all act on.
 * `amount` is what the user has typed for a draft that has none.
 */
export function meaningOf(ledger: Ledger, draft: CardDraft, amount?: number): Meaning {
  const payment = paymentOf(ledger, draft)
  const priced = pricedAt(payment, amount)
  if (priced !== payment) return meaningOfPayment(ledger, priced)
  const known = remembered(meanings, ledger, () => new Map<CardDraft, Meaning>())
  return remembered(known, draft, () => meaningOfPayment(ledger, payment))
}
