import { splitAlert, type CardAlert } from '@payday/card-alerts'
import { inTurn, type Command } from '../core'
import type { CardDraft } from '../records'
import { rememberedTreatment } from '../transactions'
import { byPayment, haveSameSender, haveSameText } from './alert-facts'
import { draftFromAlert } from './draft-from-alert'
import { afterMerge } from './early-cancels'
import { merge, part } from './grouping'
import { alertsNear, paymentsOf } from './nearby'
import {
  areOne,
  comesBetween,
  isLateRepost,
  isRepost,
  someTwo,
  timeBetween,
  unsettles,
} from './one-or-two'
import { paymentFrom, type Payment } from './payment'

/**
 * Of two like payments, the one that has these very words and their minute, then one that this
 * sender has yet to report, and then the nearer.
 */
function likeliest(arrival: Payment, payments: Payment[]): Payment | undefined {
  const rankOf = (payment: Payment): number =>
    someTwo(arrival, payment, isRepost) ? -1 : Number(someTwo(arrival, payment, haveSameSender))
  return payments.sort(
    (a, b) => rankOf(a) - rankOf(b) || timeBetween(arrival, a) - timeBetween(arrival, b),
  )[0]
}

/**
 * A cancel that comes late can show that two approvals, taken for one, were not. From one sender
 * that is proof. From two it would have been a question, and becomes one.
 */
function partedBy(draft: CardDraft, payments: readonly Payment[]): Command[] {
  return payments.flatMap((payment) => {
    const isProven = someTwo(payment, payment, (a, b) => comesBetween(draft, a, b))
    if (!isProven && !someTwo(payment, payment, (a, b) => unsettles(draft, a, b))) return []
    const [first = draft] = [...payment.alerts].sort(byPayment)
    const later = payment.alerts.filter(
      (alert) => byPayment(alert, draft) > 0 || comesBetween(draft, first, alert),
    )
    // What was decided stays with the alert that it was decided on.
    const earlier = payment.alerts.filter((alert) => !later.includes(alert))
    return part(payment, later.includes(payment.draft) ? earlier : later, isProven)
  })
}

function receive(draft: CardDraft): Command {
  return (ledger, context) => {
    const arrival = paymentFrom(draft)
    const near = alertsNear(ledger, arrival)
    if (near.some((known) => haveSameText(known, draft) && known.postedAt === draft.postedAt))
      return {}
    const payments = paymentsOf(ledger, near, arrival)
    const reposted = payments.filter((payment) => someTwo(arrival, payment, isLateRepost))
    const candidates = reposted.length > 0 ? reposted : payments
    const same = candidates.filter((payment) => areOne(arrival, payment, near))
    const known = likeliest(arrival, same)
    if (known) return inTurn(merge(arrival, known), afterMerge(known))(ledger, context)
    if (draft.isDebit && rememberedTreatment(ledger, draft)?.kind === 'notSpending') return {}
    return inTurn(() => ({ cardDrafts: [draft] }), ...partedBy(draft, payments))(ledger, context)
  }
}

/**
 * Turns alerts into drafts, one for each payment. Receiving an alert again changes nothing, so
 * the queue can be read again after a crash.
 */
export function receiveAlerts(alerts: readonly CardAlert[]): Command {
  return (ledger, context) => {
    const drafts = alerts.flatMap(splitAlert).flatMap((one) => draftFromAlert(one, context) ?? [])
    return inTurn(...drafts.map(receive))(ledger, context)
  }
}
