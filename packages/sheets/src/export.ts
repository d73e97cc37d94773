import { dateOf, isWithin, payPeriodOf, type DateRange, type LocalDate } from '@payday/calendar'
import { entriesOf, paydayRuleOf, type Entry, type Ledger } from '@payday/ledger'
import { proportionOf } from '@payday/won'
import Papa from 'papaparse'
import { FORMULA, OWN_HEADINGS, SAVING, type OwnColumn } from './own-layout'

/** Without it, Excel reads the file in the computer's own code page and garbles its Hangul. */
const BYTE_ORDER_MARK = '\ufeff'

const COLUMNS = Object.keys(OWN_HEADINGS) as OwnColumn[]

function typeOf({ transaction: { type, refundOf }, category }: Entry): string {
  if (refundOf !== undefined) return 'Refund'
  if (type === 'expense') return category.isSavings ? SAVING : 'Expense'
  return type === 'income' ? 'Income' : 'Top-up'
}

/** My share of a row. A refund's is what it takes off mine, so that the column adds up. */
function shareOf({ transaction, reverses }: Entry, refunded: Map<string, number>): number {
  if (!reverses) return transaction.refundOf === undefined ? transaction.myShare : 0
  const { id, amount, myShare } = reverses
  const mineAfter = (taken: number): number =>
    proportionOf(myShare, Math.max(0, amount - taken), amount)
  const earlier = refunded.get(id) ?? 0
  refunded.set(id, earlier + transaction.amount)
  return mineAfter(earlier + transaction.amount) - mineAfter(earlier)
}

export function sheetFileName(today: LocalDate): string {
  return `payday-ledger-${today}.csv`
}

/** Every transaction as a CSV, oldest first. */
export function writeSheet(ledger: Ledger): string {
  const payday = paydayRuleOf(ledger.settings)
  const refunded = new Map<string, number>()
  let period: DateRange | undefined

  const data = entriesOf(ledger, ledger.transactions.all())
    .reverse()
    .map((entry) => {
      const { transaction: row, category } = entry
      const date = dateOf(row.occurredAt)
      if (!period || !isWithin(date, period)) period = payPeriodOf(date, payday)
      const isSplit = row.settlementStatus !== 'none'
      const hasCategory = entry.kind !== 'cardTopUp'
      const cells: Record<OwnColumn, string | number | undefined> = {
        date,
        time: row.occurredAt.slice(11, 19),
        period: `${period.start} ~ ${period.end}`,
        type: typeOf(entry),
        category: hasCategory ? category.name : '',
        merchant: row.merchant,
        memo: row.memo,
        amount: row.refundOf === undefined ? row.amount : -row.amount,
        myShare: shareOf(entry, refunded),
        method: row.method,
        account: row.card,
        valueCard: row.valueCardId === null ? '' : ledger.valueCards.get(row.valueCardId)?.name,
        people: isSplit ? row.splitCount : '',
        settlement: isSplit ? row.settlementStatus : '',
        installments: row.installments,
        spread: row.isSpread ? 'yes' : '',
        foreignAmount: row.foreignAmount,
        emoji: hasCategory ? category.emoji : '',
        id: row.id,
        refundOf: row.refundOf,
      }
      return COLUMNS.map((column) => cells[column])
    })
  const csv = Papa.unparse([Object.values(OWN_HEADINGS), ...data], { escapeFormulae: FORMULA })
  return `${BYTE_ORDER_MARK}${csv}\r\n`
}
