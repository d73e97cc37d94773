import { nearbyMomentLabel, weekdayDateLabel, type LocalDate } from '@payday/calendar'
import { cardName } from '@payday/card-alerts'
import {
  isFromAlert,
  isPendingDraft,
  isWaiting,
  type DraftOutcome,
  type Ledger,
  type Payment,
  type Purchase,
  type Treatment,
} from '@payday/ledger'
import { won } from '@payday/won'
import { rowTitle } from '@/entities/ledger'

export function titleOf({ merchant, amount, foreignAmount, draft }: Payment): string {
  if (merchant !== '') return merchant
  if (draft.isCancel) return 'Cancelled payment'
  if (draft.isDebit) return 'Withdrawal'
  return amount === 0 && foreignAmount === undefined ? 'Unreadable alert' : 'Card payment'
}

export function figureOf({ amount, foreignAmount }: Payment | Purchase): string {
  return amount > 0 ? won(amount) : (foreignAmount ?? '₩?')
}

export function treatmentLabel({ valueCards }: Ledger, treatment: Treatment): string {
  if (!('valueCardId' in treatment))
    return treatment.kind === 'spending' ? 'Spending' : 'Not spending'
  const name = valueCards.get(treatment.valueCardId)?.name ?? 'a card'
  return treatment.kind === 'topUp' ? `Top-up of ${name}` : `Paid with ${name}`
}

/** The other row that an outcome is about, as a list would show it. */
export interface OtherRow {
  title: string
  figure: string
  when: string
  /** Where it stands, or with which card it was paid. */
  note: string
}

function standingOf({ draft, card }: Payment): string {
  if (isPendingDraft(draft)) return 'In the Inbox'
  return draft.status === 'registered' ? cardName(card) || 'Registered' : 'Dismissed'
}

export function describeOutcome(
  ledger: Ledger,
  outcome: DraftOutcome,
  today: LocalDate,
): OtherRow | undefined {
  switch (outcome.kind) {
    case 'sameAlert': {
      const { payment } = outcome
      const when = nearbyMomentLabel(payment.paidAt, today)
      return { title: titleOf(payment), figure: figureOf(payment), when, note: standingOf(payment) }
    }
    case 'sameRow': {
      const { row } = outcome
      const when = nearbyMomentLabel(row.cancelledAt ?? row.occurredAt, today)
      const note = isFromAlert(row) ? (row.card ?? 'Registered') : 'In your ledger'
      return { title: rowTitle(ledger, row), figure: won(row.amount), when, note }
    }
    case 'bill': {
      const { item, due, amount, status, answer } = outcome.date
      const isRecorded = status === 'recorded'
      return {
        title: item.name,
        figure: won(isRecorded && answer ? answer.amount : amount),
        when: `due ${weekdayDateLabel(due, today)}`,
        note: isRecorded ? 'Already recorded' : 'Recurring',
      }
    }
    case 'reversal': {
      const { purchase } = outcome
      const isKept = purchase.row !== undefined || isWaiting(purchase)
      return {
        title: purchase.row ? rowTitle(ledger, purchase.row) : purchase.title || 'Card payment',
        figure: figureOf(purchase),
        when: nearbyMomentLabel(purchase.paidAt, today),
        note: isKept ? cardName(purchase.card) : 'Not in your ledger',
      }
    }
    default:
      return undefined
  }
}
