import type { Moment } from '@payday/calendar'
import { isPendingDraft, type Ledger } from '../core'
import type { CardDraft, Transaction } from '../records'
import { standingRowOf } from '../transactions'

/** What waits in the Inbox, oldest first. */
export function pendingDrafts({ cardDrafts }: Ledger): readonly CardDraft[] {
  return cardDrafts.pick(isPendingDraft)
}

/** Whether it stands for a payment, and is not one more alert of another draft's. */
export function standsForPayment({ duplicateOf }: CardDraft): boolean {
  return duplicateOf === undefined
}

export function paidAt({ occurredAt, postedAt }: CardDraft): Moment {
  return occurredAt ?? postedAt
}

export function statesTime({ occurredAt, isDateOnly }: CardDraft): boolean {
  return occurredAt !== undefined && !isDateOnly
}

export function statesPlan({ installments, isLumpSum }: CardDraft): boolean {
  return installments !== undefined || isLumpSum === true
}

/** The row that the draft became, unless that has been deleted. */
export function rowOfDraft(ledger: Ledger, { transactionId }: CardDraft): Transaction | undefined {
  const row = transactionId === undefined ? undefined : standingRowOf(ledger, transactionId)
  return row?.deleted ? undefined : row
}

export function draftsWithIds({ cardDrafts }: Ledger, ids: readonly string[] = []): CardDraft[] {
  return ids.flatMap((id) => cardDrafts.get(id) ?? [])
}
