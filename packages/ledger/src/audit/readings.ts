import { groupBy, isPendingDraft } from '../core'
import { byPayment, minuteStated, type Payment } from '../drafts'

// A reading is a payment whose alert states what is owed to its issuer.

export function owedAfter({ alerts }: Payment): number | undefined {
  return alerts.find(({ totalKind }) => totalKind === 'owed')?.runningTotal
}

/** What was owed just before it, if its own total is to be believed. */
export function owedBefore(reading: Payment): number {
  return (owedAfter(reading) ?? 0) + (reading.draft.isCancel ? reading.amount : -reading.amount)
}

function follows(later: Payment, earlier: Payment | undefined): boolean {
  return earlier !== undefined && owedBefore(later) === owedAfter(earlier)
}

/** In the order of payment. Alerts state only the minute, so within one their totals decide. */
export function inOrder(readings: readonly Payment[]): Payment[] {
  const sorted = [...readings].sort((a, b) => byPayment(a.timing, b.timing))
  const minutes = groupBy(sorted, ({ timing }) => String(minuteStated(timing)))

  const ordered: Payment[] = []
  for (const left of minutes.values()) {
    while (left.length > 0) {
      const next = left.findIndex((it) => follows(it, ordered.at(-1)))
      const first = left.findIndex((it) => !left.some((other) => follows(it, other)))
      // An approval and its cancel each follow the other, and the approval starts lower.
      const befores = left.map(owedBefore)
      const lowest = befores.indexOf(Math.min(...befores))
      ordered.push(...left.splice([next, first].find((n) => n >= 0) ?? lowest, 1))
    }
  }
  return ordered
}

/**
 * The places of the readings that go on from an earlier total. That need not be the last, since two
 * members' totals can alternate on one phone. But a card has one total, and its older ones lapse.
 */
export function addingUp(readings: readonly Payment[]): Set<number> {
  const places = new Set<number>()
  let ends: Payment[] = []
  for (const [n, reading] of readings.entries()) {
    const { digits } = reading.card
    const isPassed = (end: Payment): boolean =>
      follows(reading, end) || (Boolean(digits) && end.card.digits === digits)
    if (ends.some((end) => follows(reading, end))) {
      places.add(n)
      ends = ends.filter((end) => !isPassed(end))
    }
    ends.push(reading)
  }
  return places
}

/** Whether a draft of that reading's minute may be a re-post, so that the total then is not known. */
export function isInDoubt(reading: Payment, readings: readonly Payment[]): boolean {
  const drafts = readings
    .filter((it) => minuteStated(it.timing) === minuteStated(reading.timing))
    .map(({ draft }) => draft)
  return drafts
    .filter(isPendingDraft)
    .some((draft) => drafts.some((it) => it !== draft && it.rawText === draft.rawText))
}
