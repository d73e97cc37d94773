import type { Transaction } from '../records'
import type { ItemOccurrence } from '../recurring'
import type { Payment } from './payment'
import type { Purchase } from './purchases'
import type { Sorting } from './sorting'

/** What finishing a draft does. */
export type DraftOutcome =
  /** Spending of its own, a top-up, or something that the user does not count. */
  | ({ kind: 'new' } & Sorting)
  | { kind: 'sameAlert'; payment: Payment }
  | { kind: 'sameRow'; row: Transaction }
  | { kind: 'bill'; date: ItemOccurrence }
  /** `moved` are earlier refunds, on the purchases that this cancel shows to be theirs. */
  | { kind: 'reversal'; purchase: Purchase; moved?: readonly Transaction[] }
  /** A cancel of nothing that is known. */
  | { kind: 'income' }

/** The outcome that the evidence gives, or with `doubts`, the one that holds if none of them does. */
export interface Finding {
  outcome: DraftOutcome
  /** What the draft may be the same payment as, or the cancel of, likeliest first. */
  doubts: readonly DraftOutcome[]
}

/** Names an answer, so that a tap acts on what the user saw even if the ledger has moved on. */
export function keyOfOutcome(outcome: DraftOutcome): string {
  switch (outcome.kind) {
    case 'sameAlert':
      return outcome.payment.draft.id
    case 'sameRow':
      return outcome.row.id
    case 'bill':
      return outcome.date.id
    case 'reversal':
      return outcome.purchase.id
    default:
      return outcome.kind
  }
}
