import type { Ledger } from '../core'
import { billsFitting, recordedRowOf } from '../recurring'
import { likeAlerts, likeRows, rowOfSameAlert, rowsBeside } from './copies'
import type { Finding, DraftOutcome } from './outcome'
import type { Payment } from './payment'
import { sortingOf } from './sorting'

/** What an approval is: a row that is there already, a recurring item's payment, or new. */
export function findPayment(ledger: Ledger, payment: Payment): Finding {
  const beside = rowsBeside(ledger, payment)
  const known = rowOfSameAlert(ledger, payment, beside)
  if (known) return { outcome: { kind: 'sameRow', row: known }, doubts: [] }

  const fits = payment.draft.isNoBill ? [] : billsFitting(ledger, payment)
  const [certain, rival] = fits.filter(({ isCertain }) => isCertain)
  const bill = rival ? undefined : certain
  const billRows = fits.map(({ date }) => recordedRowOf(date))
  const rows = likeRows(payment, beside).filter(
    (row) => !billRows.includes(row) && !(row.recurringId && (bill || payment.draft.isNoBill)),
  )
  return {
    outcome: bill
      ? { kind: 'bill', date: bill.date }
      : { kind: 'new', ...sortingOf(ledger, payment) },
    doubts: [
      ...likeAlerts(ledger, payment).map((other): DraftOutcome => ({
        kind: 'sameAlert',
        payment: other,
      })),
      ...rows.map((row): DraftOutcome => ({ kind: 'sameRow', row })),
      ...(bill ? [] : fits).map(({ date }): DraftOutcome => ({ kind: 'bill', date })),
    ],
  }
}
