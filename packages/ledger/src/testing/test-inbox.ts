import type { CardAlert } from '@payday/card-alerts'
import { isLive, type Command } from '../core'
import {
  keyOfOutcome,
  meaningOf,
  pendingDrafts,
  receiveAlerts,
  registerDraft,
  rowToEdit,
  saveDraft,
  type Answer,
  type Meaning,
} from '../drafts'
import type { Transaction } from '../records'
import { inputOf, type TransactionInput } from '../transactions'
import { TestLedger } from './test-ledger'

/** A test ledger with an Inbox, which is used as its screens use it. A draft is known by its id. */
export class TestInbox extends TestLedger {
  /** Receives the alerts one by one, and returns the newest draft that they made, if any. */
  receive(...alerts: CardAlert[]): string {
    const before = this.waiting()
    for (const alert of alerts) {
      if (alert.postedAt > this.now) this.now = alert.postedAt
      this.run(receiveAlerts([alert]))
    }
    return (
      this.waiting()
        .filter((id) => !before.includes(id))
        .at(-1) ?? ''
    )
  }

  waiting(): string[] {
    return pendingDrafts(this.ledger).map(({ id }) => id)
  }

  meaning(id: string, amount?: number): Meaning {
    const draft = this.ledger.cardDrafts.get(id)
    if (!draft) throw new Error(`No draft has the id "${id}"`)
    return meaningOf(this.ledger, draft, amount)
  }

  /** What each waiting draft asks, or else does. */
  meanings(): string[] {
    return this.waiting().map((id) => this.meaning(id).question ?? this.meaning(id).outcome.kind)
  }

  /** The answer that the draft is the same as its likeliest doubt, or as the `nth`. */
  same(id: string, { amount, nth = 0 }: { amount?: number; nth?: number } = {}): Answer {
    const doubt = this.meaning(id, amount).doubts[nth]
    if (!doubt) throw new Error('The draft has no such doubt')
    return { same: keyOfOutcome(doubt) }
  }

  /** Receives the alerts and taps the main button. Returns the draft's id. */
  register(...alerts: CardAlert[]): string {
    const id = this.receive(...alerts)
    this.run(registerDraft(id))
    return id
  }

  /** Taps main buttons until the Inbox is empty. A question refuses. */
  registerEach(order: 'oldest' | 'newest' = 'oldest'): void {
    for (const id of order === 'oldest' ? this.waiting() : this.waiting().reverse())
      this.run(registerDraft(id))
  }

  /** Opens the draft's form, changes these fields and saves. Returns the command that undoes it. */
  saveForm(id: string, fields: Partial<TransactionInput> = {}, answer?: Answer): Command {
    const opened = rowToEdit(this.ledger, this.meaning(id).payment.draft, this)
    return this.run(saveDraft(id, opened, { ...inputOf(opened), ...fields }, answer))
  }

  rows(): readonly Transaction[] {
    return this.ledger.transactions.pick(isLive)
  }

  /** Expense and Income of the pay period that holds a day of 2027, like "04-20". */
  totals(day = this.now.slice(5, 10)): [expense: number, income: number] {
    const { expense, income } = this.report(`2027-${day}`)
    return [expense, income]
  }
}
