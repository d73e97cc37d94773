import { dateOf, type LocalDate, type Moment } from '@payday/calendar'
import { merchantKey, type Card } from '@payday/card-alerts'
import { remembered, type Ledger } from '../core'
import { isGateway } from '../merchants'
import type { CardDraft } from '../records'
import { factsOf, SLOW_ALERT } from './alert-facts'
import { draftsWithIds, paidAt, statesPlan, statesTime } from './draft'

/** One payment or cancel, as all of its alerts together tell it. */
export interface Payment {
  /** The alert that stands for it in the Inbox, and holds what has been decided. */
  draft: CardDraft
  alerts: readonly CardDraft[]
  /** The alert that gives its time. */
  timing: CardDraft
  paidAt: Moment
  date: LocalDate
  /** It had happened by then. A card can date a cancel days after its wallet has told of it. */
  knownBy: Moment
  /** 0 until an alert or the user gives it in won. */
  amount: number
  alertAmount: number | undefined
  foreignAmount: string | undefined
  /** The fullest name of the shop, or else a gateway's. */
  merchant: string
  /** Every name that it goes by, `merchant` first. */
  names: readonly string[]
  card: Card
  installments: number | undefined
  /** An alert gives its instalments, or calls it a lump sum. */
  statesPlan: boolean
  /** Only a bank has reported it. */
  isDebit: boolean
  purchaseDate: LocalDate | undefined
  isPartial: boolean
}

function byFullness(a: string, b: string): number {
  return (
    Number(isGateway(a)) - Number(isGateway(b)) || merchantKey(b).length - merchantKey(a).length
  )
}

export function paymentFrom(draft: CardDraft, duplicates: readonly CardDraft[] = []): Payment {
  const alerts = [draft, ...duplicates]
  const stated = <Field extends keyof CardDraft>(field: Field): CardDraft[Field] | undefined =>
    alerts.find((alert) => alert[field])?.[field]
  const names = [...new Set(alerts.map(({ merchant }) => merchant))]
    .filter(Boolean)
    .sort(byFullness)
  const cards = alerts.map((alert) => factsOf(alert).card)
  const timing = alerts.find(statesTime) ?? draft
  const hadTold = alerts.find((alert) => factsOf(timing).paid - factsOf(alert).paid > SLOW_ALERT)
  return {
    draft,
    alerts,
    timing,
    paidAt: paidAt(timing),
    date: dateOf(paidAt(timing)),
    knownBy: paidAt(hadTold ?? timing),
    amount: stated('amount') ?? draft.enteredAmount ?? 0,
    alertAmount: stated('amount'),
    foreignAmount: stated('foreignAmount'),
    merchant: names[0] ?? '',
    names,
    card:
      cards.find(({ digits }) => digits) ??
      cards.find(({ issuer }) => issuer) ??
      factsOf(draft).card,
    installments: stated('installments'),
    statesPlan: alerts.some(statesPlan),
    isDebit: alerts.every(({ isDebit }) => isDebit),
    purchaseDate: stated('purchaseDate'),
    isPartial: stated('isPartial') ?? false,
  }
}

const payments = new WeakMap<CardDraft, Payment>()

/** A draft is written anew whenever its alerts change, so it is read only once. */
export function paymentOf(ledger: Ledger, draft: CardDraft): Payment {
  return remembered(payments, draft, () =>
    paymentFrom(draft, draftsWithIds(ledger, draft.duplicateIds)),
  )
}

/** The payment with the amount that the user has typed, if its alerts give none. */
export function pricedAt(payment: Payment, amount: number | undefined): Payment {
  return payment.amount === 0 && amount ? { ...payment, amount } : payment
}
