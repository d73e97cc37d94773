import {
  dateOf,
  dayInMonth,
  isWithin,
  LAST_DAY,
  monthOf,
  plusDays,
  type DateRange,
  type Month,
} from '@payday/calendar'
import { remembered, type Ledger, type Table } from '../core'
import type { CardDraft, Transaction } from '../records'
import { standsForPayment } from './draft'
import { paymentOf, type Payment } from './payment'

interface Figures {
  amount: number
  foreignAmount?: string
}

type Index<Row> = Map<number | string, Row[]>

/** An SMS can be this late, as on a phone that was off. */
const LATEST_ALERT_DAYS = 7

const indexes = new WeakMap<object, unknown>()

/** A backlog reads each month only once. */
function indexOf<Row extends Figures>(table: Table<Row>, month: Month): Index<Row> {
  const months = remembered(indexes, table, () => new Map<Month, unknown>())
  return remembered(months, month, () => {
    const index: Index<Row> = new Map()
    for (const row of table.between({ start: `${month}-01`, end: dayInMonth(month, LAST_DAY) })) {
      remembered(index, row.amount, (): Row[] => []).push(row)
      if (row.foreignAmount) remembered(index, row.foreignAmount, (): Row[] => []).push(row)
    }
    return index
  })
}

/** The rows on these dates with the same amount, in won or foreign, oldest first. */
function ofSameFigure<Row extends Figures>(
  table: Table<Row>,
  dates: DateRange,
  { amount, foreignAmount }: Figures,
): Row[] {
  const rows = new Set<Row>()
  const figures = foreignAmount && amount === 0 ? [foreignAmount] : [amount, foreignAmount]
  const months = { start: monthOf(dates.start), end: monthOf(dates.end) }
  for (const month of table.months.filter((name) => isWithin(name, months))) {
    const index = indexOf(table, month)
    for (const figure of figures) {
      for (const row of (figure !== undefined && index.get(figure)) || []) {
        if (isWithin(dateOf(table.shape.momentOf?.(row) ?? ''), dates)) rows.add(row)
      }
    }
  }
  return [...rows]
}

/** The dates on which any alert can have been posted that was paid within `days` of the payment. */
function postingDates({ date, draft }: Payment, days: number): DateRange {
  const latest = plusDays(date, days + LATEST_ALERT_DAYS)
  const posted = dateOf(draft.postedAt)
  return { start: plusDays(date, -days), end: posted > latest ? posted : latest }
}

/** Every alert of the same amount, approval or cancel, from a day or so around the payment. */
export function alertsNear({ cardDrafts }: Ledger, payment: Payment, days = 1): CardDraft[] {
  return ofSameFigure(cardDrafts, postingDates(payment, days), payment)
}

/** The other payments that those alerts are of. */
export function paymentsOf(ledger: Ledger, alerts: readonly CardDraft[], but: Payment): Payment[] {
  const drafts = alerts.flatMap((alert) =>
    standsForPayment(alert) ? alert : (ledger.cardDrafts.get(alert.duplicateOf ?? '') ?? []),
  )
  return [...new Set(drafts)]
    .filter(({ id }) => id !== but.draft.id)
    .map((draft) => paymentOf(ledger, draft))
}

/** The live rows of the same amount, from the day before the payment until its alert could come. */
export function rowsNear({ transactions }: Ledger, payment: Payment): Transaction[] {
  const dates = {
    start: plusDays(payment.date, -1),
    end: plusDays(payment.date, LATEST_ALERT_DAYS),
  }
  return ofSameFigure(transactions, dates, payment).filter(({ deleted }) => !deleted)
}

/** The payment on this phone that a row was registered from or tied to, if there is one. */
export function paymentBehind(ledger: Ledger, row: Transaction): Payment | undefined {
  const date = dateOf(row.cancelledAt ?? row.occurredAt)
  const dates = { start: plusDays(date, -31), end: plusDays(date, 31) }
  const twinIds = ledger.transactions
    .between(dates)
    .flatMap(({ id, mergedInto }) => (mergedInto === row.id ? id : []))
  const draft = ledger.cardDrafts
    .between(dates)
    .find(({ transactionId = '' }) => transactionId === row.id || twinIds.includes(transactionId))
  return draft && paymentOf(ledger, draft)
}
