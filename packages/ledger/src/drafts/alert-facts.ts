import type { Moment } from '@payday/calendar'
import { cardOf, isWalletAlert, type Card } from '@payday/card-alerts'
import { remembered } from '../core'
import type { CardDraft } from '../records'
import { paidAt } from './draft'

export const MINUTE = 60_000
export const DAY_IN_MINUTES = 24 * 60
export const DAY = DAY_IN_MINUTES * MINUTE
/** Some apps take this long to report a payment. The minute is for alerts that state no seconds. */
export const SLOW_ALERT = 11 * MINUTE

/** What alerts are compared by, worked out once for each. */
interface AlertFacts {
  card: Card
  isWallet: boolean
  /** Who wrote it. A messaging app carries several issuers' alerts, and a bank's as well. */
  sender: string
  paid: number
  posted: number
  /** The written time, as if it were UTC. */
  written: number
}

const origins = new Map<string, Pick<AlertFacts, 'card' | 'isWallet'>>()
const known = new WeakMap<CardDraft, AlertFacts>()

const withoutZone = (moment: Moment): Moment => moment.replace(/[+-]\d\d:\d\d$/, 'Z')

export function factsOf(alert: CardDraft): AlertFacts {
  return remembered(known, alert, () => {
    const { sourcePackage, cardLabel, isDebit = false, postedAt } = alert
    const { card, isWallet } = remembered(origins, `${sourcePackage} ${cardLabel}`, () => ({
      card: cardOf(cardLabel, sourcePackage),
      isWallet: isWalletAlert(sourcePackage, cardLabel),
    }))
    return {
      card,
      isWallet,
      sender: `${sourcePackage} ${isDebit} ${isWallet ? 'wallet' : card.issuer}`,
      paid: Date.parse(paidAt(alert)),
      posted: Date.parse(postedAt),
      written: Date.parse(withoutZone(paidAt(alert))),
    }
  })
}

export function minuteOf(instant: number): number {
  return Math.floor(instant / MINUTE)
}

export function minuteStated(alert: CardDraft): number {
  return minuteOf(factsOf(alert).paid)
}

/** In the order of payment. Alerts state only the minute, so within one their arrival decides. */
export function byPayment(a: CardDraft, b: CardDraft): number {
  const [first, second] = [factsOf(a), factsOf(b)]
  return minuteOf(first.paid) - minuteOf(second.paid) || first.posted - second.posted
}

export function haveSameSender(a: CardDraft, b: CardDraft): boolean {
  return factsOf(a).sender === factsOf(b).sender
}

export function haveSameText(a: CardDraft, b: CardDraft): boolean {
  return a.sourcePackage === b.sourcePackage && a.rawText === b.rawText
}
