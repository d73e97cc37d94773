import type { Command } from '../../core'
import type { DraftOutcome } from '../../drafts'
import type { Transaction } from '../../records'
import type { ItemOccurrence } from '../../recurring'
import { TestInbox } from '../test-inbox'
import type { Report } from './reports'
import { MINUTE, momentAt, whenOf, type Fact } from './truth'

const CONFIRMED = [
  'type',
  'amount',
  'myShare',
  'occurredAt',
  'categoryId',
  'memo',
  'deleted',
] as const

const purchaseOf = (fact: Fact | undefined): Fact | undefined => fact?.cancels ?? fact

/** Nothing in a wallet's alert tells which of two like charges in one minute it is of. */
function areTwins(a: Fact, b: Fact | undefined): boolean {
  return a.amount === b?.amount && a.merchant === b.merchant && Math.abs(a.time - b.time) < MINUTE
}

export function describeFact({ time, merchant, amount, cancels }: Fact): string {
  return `${cancels ? 'the cancel of ' : ''}${amount} at ${merchant}, ${whenOf(time)}`
}

export function paysDate({ bill }: Fact, { item, due }: ItemOccurrence): boolean {
  return bill?.itemId === item.id && momentAt(bill.due).startsWith(due)
}

/** An Inbox that knows which fact each alert and row is of, and notes what goes against them. */
export class Witness extends TestInbox {
  readonly faults: string[] = []
  /** The rows that the user typed, recorded or added. */
  readonly entered = new Map<string, Fact>()
  private readonly told = new Map<string, Fact>()

  hear({ fact, alert }: Report): void {
    this.told.set(`${alert.postedAt} ${alert.title}\n${alert.text}`, fact)
    this.watching([fact], () => this.receive(alert))
  }

  factOfDraft(id: string | null): Fact | undefined {
    const draft = this.ledger.cardDrafts.get(id ?? '')
    return draft && this.told.get(`${draft.postedAt} ${draft.rawText}`)
  }

  factOfRow({ id, draftId }: Transaction): Fact | undefined {
    return this.entered.get(id) ?? this.factOfDraft(draftId)
  }

  /** Of two like payments, one draft can hold an alert of each. */
  private isOfDraft(fact: Fact | undefined, id: string | null | undefined): boolean {
    const { duplicateIds = [] } = this.ledger.cardDrafts.get(id ?? '') ?? {}
    return !!fact && [id ?? '', ...duplicateIds].some((it) => this.factOfDraft(it) === fact)
  }

  private isOfRow(fact: Fact | undefined, row: Transaction): boolean {
    return !!fact && (this.entered.get(row.id) === fact || this.isOfDraft(fact, row.draftId))
  }

  /** Whether it is true that the fact has this outcome. */
  isSo(fact: Fact, outcome: DraftOutcome): boolean {
    switch (outcome.kind) {
      case 'sameAlert':
        return this.isOfDraft(fact, outcome.payment.draft.id)
      case 'sameRow':
        return this.isOfRow(fact, outcome.row)
      case 'bill':
        return paysDate(fact, outcome.date)
      case 'reversal': {
        const { row, id } = outcome.purchase
        return row ? this.isOfRow(fact.cancels, row) : this.isOfDraft(fact.cancels, id)
      }
      default:
        return false
    }
  }

  /** Runs a command that is about these facts. */
  act(facts: readonly Fact[], command: Command): void {
    this.watching(facts, () => this.run(command))
  }

  /** No row may change but those of these facts, their purchases and their cancels. */
  watching(facts: readonly Fact[], step: () => unknown): void {
    const before = this.ledger.transactions
    step()
    if (this.ledger.transactions === before) return
    for (const row of before.all()) {
      const after = this.ledger.transactions.get(row.id)
      if (after === row || CONFIRMED.every((field) => after?.[field] === row[field])) continue
      const own = purchaseOf(this.factOfRow(row))
      // One cancel can show that another from the same shop was matched to the wrong purchase.
      const isRematched = (fact: Fact): boolean =>
        row.cancelledAt !== undefined && fact.merchant === own?.merchant
      if (
        !facts.some((fact) => purchaseOf(fact) === own || areTwins(fact, own) || isRematched(fact))
      )
        this.faults.push(
          `${facts.map(describeFact)} changed the row ${row.memo}, ${row.occurredAt}`,
        )
    }
  }
}
