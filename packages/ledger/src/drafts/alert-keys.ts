import { dateOf } from '@payday/calendar'
import CRC32 from 'crc-32'
import type { Ledger } from '../core'
import { MAX_ALERT_KEYS, type CardDraft } from '../records'
import { factsOf } from './alert-facts'
import { paidAt, statesTime } from './draft'
import { alertsNear } from './nearby'
import type { Payment } from './payment'

/** A wallet's bare "₩4,500, Cafe Bloom" reads the same when two people each pay their own. */
function isDistinctive(alert: CardDraft): boolean {
  return statesTime(alert) || alert.runningTotal !== undefined || !factsOf(alert).isWallet
}

export function alertKeyOf(alert: CardDraft, earlier: number): string {
  return `${dateOf(paidAt(alert))}:${(CRC32.str(alert.rawText) >>> 0).toString(36)}:${earlier}`
}

/**
 * What another phone that got the same alerts calls this payment. A key holds a checksum of the
 * text, never the text, and counts the day's earlier payments that read just the same.
 */
export function alertKeysOf(ledger: Ledger, payment: Payment): string[] {
  const others = alertsNear(ledger, payment).filter((alert) => !payment.alerts.includes(alert))
  const keys = payment.alerts.filter(isDistinctive).map((alert) => {
    const date = dateOf(paidAt(alert))
    const first = payment.alerts.find(({ rawText }) => rawText === alert.rawText) ?? alert
    const earlier = others
      .filter((other) => other.rawText === alert.rawText && dateOf(paidAt(other)) === date)
      .filter((other) => factsOf(other).posted < factsOf(first).posted)
      .map(({ id, duplicateOf }) => duplicateOf ?? id)
    return alertKeyOf(alert, new Set(earlier).size)
  })
  return [...new Set(keys)].slice(0, MAX_ALERT_KEYS)
}
