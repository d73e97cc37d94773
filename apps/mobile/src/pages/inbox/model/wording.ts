import { dateOf, type LocalDate, type Moment } from '@payday/calendar'
import {
  cancelsWhole,
  isWaiting,
  type DraftOutcome,
  type Ledger,
  type Meaning,
  type Payment,
} from '@payday/ledger'
import { won } from '@payday/won'
import { periodOutOfSight } from '@/entities/ledger'
import { describeOutcome, figureOf, treatmentLabel } from '@/features/drafts'

export function totalOf(meanings: readonly Meaning[]): string {
  return won(meanings.reduce((sum, { payment }) => sum + payment.amount, 0))
}

/** "2 ready, ₩16,100 · 1 needs a look". `ready` is undefined until a backlog has been counted. */
export function tallyOf(waiting: number, ready: readonly Meaning[] | undefined): string {
  if (!ready) return 'Counting…'
  const others = waiting - ready.length
  const parts = [
    ready.length > 0 && `${ready.length} ready, ${totalOf(ready)}`,
    others > 0 && `${others} ${others === 1 ? 'needs' : 'need'} a look`,
  ]
  return parts.filter(Boolean).join(' · ') || 'Nothing waiting'
}

/** The draft's one line on what its main button does, where that is not plain spending. */
export function meaningLine(
  ledger: Ledger,
  meaning: Meaning,
  today: LocalDate,
): string | undefined {
  const { payment, outcome } = meaning
  if (outcome.kind === 'income') return 'No purchase matched, so this will count as income.'
  const other = describeOutcome(ledger, outcome, today)
  if (!other) return undefined
  const { title, figure, when } = other
  if (outcome.kind === 'bill') {
    const standing = outcome.date.status === 'recorded' ? ', already recorded' : ''
    return `Counts once, as ${title}, ${when}${standing}.`
  }
  if (outcome.kind !== 'reversal')
    return `The same ${payment.draft.isCancel ? 'cancel' : 'payment'} as ${title}, ${when}.`

  const { purchase } = outcome
  if (!purchase.row && !isWaiting(purchase))
    return `Its purchase (${when}) is not in your ledger. Nothing changes.`
  const part = cancelsWhole(payment, purchase) ? '' : 'part of '
  return `Cancels ${part}the ${figure} ${purchase.row ? 'purchase' : 'draft'}: ${title}, ${when}`
}

function whereabouts(ledger: Ledger, paidAt: Moment): string {
  const period = periodOutOfSight(ledger, dateOf(paidAt))
  return period ? ` in ${period}` : ''
}

export function filedMessage(ledger: Ledger, payment: Payment, categoryName: string): string {
  return `Registered ${figureOf(payment)} as ${categoryName}${whereabouts(ledger, payment.paidAt)}`
}

/** What the snackbar says once a draft is finished, and in which period if not the one in view. */
export function doneMessage(ledger: Ledger, payment: Payment, outcome: DraftOutcome): string {
  const where = (paidAt: Moment): string => whereabouts(ledger, paidAt)
  const figure = figureOf(payment)
  switch (outcome.kind) {
    case 'new':
      if (outcome.treatment.kind === 'notSpending') return `${figure} is not counted`
      return outcome.treatment.kind === 'topUp'
        ? `${treatmentLabel(ledger, outcome.treatment)}, ${figure}`
        : `Registered ${figure}${where(payment.paidAt)}`
    case 'bill':
      return `Recorded once, as ${outcome.date.item.name}`
    case 'reversal':
      return outcome.purchase.row
        ? `Reversed ${figure}${where(outcome.purchase.paidAt)}`
        : `${figure} cancelled`
    case 'income':
      return filedMessage(ledger, payment, 'income')
    default:
      return `${figure} counts once`
  }
}
