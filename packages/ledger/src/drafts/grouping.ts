import type { Moment } from '@payday/calendar'
import { inTurn, Refusal, type Command, type Ledger } from '../core'
import type { CardDraft, Transaction } from '../records'
import { isSameRow, withRefunds } from '../transactions'
import { haveSameText } from './alert-facts'
import { rowOfDraft } from './draft'
import { paymentFrom, paymentOf, type Payment } from './payment'
import { alertFields, withAlerts } from './rows'

const UNDECIDED = {
  duplicateOf: undefined,
  duplicateIds: undefined,
  apartFrom: undefined,
  transactionId: undefined,
  cancelIds: undefined,
  purchaseId: undefined,
} satisfies Partial<CardDraft>

type Decided = Pick<CardDraft, 'status'> & Partial<CardDraft>

function idsOf(...lists: readonly (readonly string[] | undefined)[]): string[] | undefined {
  const ids = lists.flatMap((list) => list ?? [])
  return ids.length > 0 ? ids : undefined
}

/** These alerts as one payment, for which the first stands. */
function grouped([first, ...others]: readonly CardDraft[], decided: Decided): CardDraft[] {
  if (!first) return []
  const hidden = { ...UNDECIDED, status: 'dismissed', duplicateOf: first.id } as const
  return [
    { ...first, ...UNDECIDED, ...decided, duplicateIds: idsOf(others.map(({ id }) => id)) },
    ...others.map((alert) => (alert.duplicateOf === first.id ? alert : { ...alert, ...hidden })),
  ]
}

function decisionOn({
  status,
  apartFrom,
  transactionId,
  cancelIds,
  purchaseId,
}: CardDraft): Decided {
  return { status, apartFrom, transactionId, cancelIds, purchaseId }
}

/** A row follows its alerts' time as they change, unless the user has set its date. */
function timeOfRow(row: Transaction, before: Payment, after: Payment): Moment {
  const isUntouched = row.occurredAt === before.paidAt && row.refundOf === undefined
  return isUntouched ? after.paidAt : row.occurredAt
}

/** Does something with a draft's payment, as an earlier step of the command has left it. */
export function withPayment(id: string, commandFor: (payment: Payment) => Command): Command {
  return (ledger, context) => {
    const draft = ledger.cardDrafts.get(id)
    return draft ? commandFor(paymentOf(ledger, draft))(ledger, context) : {}
  }
}

/** Makes the alerts of `payment` further alerts of `known`, whose row takes what they add. */
export function merge(payment: Payment, known: Payment): Command {
  const cancelIds = idsOf(known.draft.cancelIds, payment.draft.cancelIds)
  const apartFrom = idsOf(known.draft.apartFrom, payment.draft.apartFrom)
  const decided = { ...decisionOn(known.draft), cancelIds, apartFrom }
  return inTurn(
    () => ({ cardDrafts: grouped([...known.alerts, ...payment.alerts], decided) }),
    withPayment(known.draft.id, (whole) => (ledger) => {
      const row = rowOfDraft(ledger, whole.draft)
      if (!row) return {}
      const occurredAt = timeOfRow(row, known, whole)
      const fuller = { ...withAlerts(ledger, row, whole), occurredAt }
      return isSameRow(fuller, row) ? {} : { transactions: withRefunds(ledger, fuller) }
    }),
  )
}

/**
 * Makes some of a payment's alerts a draft of their own. The rest keep what was decided. Unless it
 * `isCertain` that they are two, the new draft can ask whether it is the same.
 */
export function part(payment: Payment, pulled: readonly CardDraft[], isCertain = true): Command {
  const kept = grouped(
    payment.alerts.filter((alert) => !pulled.includes(alert)),
    decisionOn(payment.draft),
  )
  const [draft, ...duplicates] = kept
  if (!draft) return () => ({})
  const apart = grouped(pulled, {
    status: 'pending',
    apartFrom: isCertain ? [draft.id] : undefined,
  })
  return inTurn(
    () => ({ cardDrafts: [...kept, ...apart] }),
    (ledger: Ledger) => {
      const row = rowOfDraft(ledger, draft)
      if (!row) return {}
      const rest = paymentFrom(draft, duplicates)
      const memo = row.memo === row.merchant ? rest.merchant : row.memo
      const fields = {
        ...alertFields(ledger, rest),
        memo,
        occurredAt: timeOfRow(row, payment, rest),
      }
      return { transactions: withRefunds(ledger, { ...row, ...fields }) }
    },
  )
}

/** The same words with the same running total can only be one payment. */
export function canPullOut({ alerts }: Payment, alert: CardDraft): boolean {
  const others = alerts.filter(({ id }) => id !== alert.id)
  const isRepost = alert.runningTotal !== undefined && others.some((it) => haveSameText(it, alert))
  return others.length > 0 && !isRepost
}

/** "This is a payment of its own", before or after Register. */
export function pullOutAlert(alertId: string): Command {
  return (ledger, context) => {
    const alert = ledger.cardDrafts.get(alertId)
    if (!alert) throw new Refusal('This alert is no longer on the phone')
    const pull = withPayment(alert.duplicateOf ?? alert.id, (payment) => {
      const pulled = payment.alerts.filter(({ id }) => id === alertId)
      return canPullOut(payment, alert) ? part(payment, pulled) : () => ({})
    })
    return pull(ledger, context)
  }
}
