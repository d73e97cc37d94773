import { categoryOf } from '../categories'
import type { CommandContext, Ledger } from '../core'
import type { Transaction } from '../records'
import { asPaymentOf, recordedRowOf, type ItemOccurrence } from '../recurring'
import { isFromAlert, newTransaction, valueCardIdOf } from '../transactions'
import { rowOfDraft } from './draft'
import type { DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { reversedAmount } from './purchases'
import { alertFields, asCharged, planFields, withAlerts } from './rows'
import { sortingOf, type Sorting } from './sorting'

function ownRow(ledger: Ledger, payment: Payment, context: CommandContext): Transaction {
  const { draft, amount, paidAt, merchant } = payment
  const fields = { amount, occurredAt: paidAt, memo: merchant, ...alertFields(ledger, payment) }
  const categoryId = categoryOf(ledger, null).id
  if (draft.isCancel)
    return newTransaction({ ...fields, type: 'income', categoryId, cancelledAt: paidAt }, context)
  const plan = planFields(ledger, payment)
  return newTransaction({ ...fields, ...plan, type: 'expense', categoryId }, context)
}

function sorted(row: Transaction, { category, treatment }: Sorting): Transaction {
  const valueCardId = valueCardIdOf(treatment)
  return treatment.kind === 'topUp'
    ? { ...row, type: 'cardTopUp', categoryId: null, valueCardId }
    : { ...row, categoryId: category.id, valueCardId }
}

function tied(ledger: Ledger, row: Transaction, payment: Payment): Transaction {
  return withAlerts(ledger, isFromAlert(row) ? row : asCharged(row, payment), payment)
}

/** The alert gives the amount and the time. The rest is what was recorded, or else the item's. */
function billRow(
  ledger: Ledger,
  own: Transaction,
  payment: Payment,
  date: ItemOccurrence,
): Transaction {
  const recorded = recordedRowOf(date)
  if (recorded) return tied(ledger, recorded, payment)
  const row = asPaymentOf(ledger, { ...own, memo: date.item.name }, date)
  if (date.item.type === 'expense') return row
  const valueCardId = valueCardIdOf(sortingOf(ledger, payment).treatment)
  return { ...row, type: 'cardTopUp', categoryId: null, valueCardId }
}

/** The row that the outcome leaves for the payment, and that its form opens on. */
export function rowFor(
  ledger: Ledger,
  payment: Payment,
  outcome: DraftOutcome,
  context: CommandContext,
): Transaction {
  if (outcome.kind === 'sameRow') return tied(ledger, outcome.row, payment)
  const own = ownRow(ledger, payment, context)
  switch (outcome.kind) {
    case 'new':
      return sorted(own, outcome)
    case 'bill':
      return billRow(ledger, own, payment, outcome.date)
    case 'sameAlert':
      return rowOfDraft(ledger, outcome.payment.draft) ?? own
    case 'reversal': {
      const { purchase } = outcome
      const amount = purchase.row ? reversedAmount(payment, purchase) : own.amount
      return { ...own, amount, myShare: amount, refundOf: purchase.id }
    }
    case 'income':
      return own
  }
}
