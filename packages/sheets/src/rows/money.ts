import type { GridRow } from '../files/grid'
import { amountIn } from './amounts'
import type { Layout } from './headings'
import { Fault, type SheetRow } from './sheet'
import { quoted, textOf, wordOf } from './text'
import { INCOME_STARTERS, typeIn } from './vocabulary'

type Cells = GridRow['cells']
type Money = Pick<SheetRow, 'kind' | 'amount'>

const WON = /^(?:|krw|won|원|원화|₩)$/

/** `3,500` without quotation marks in a CSV becomes two cells, and pushes the rest along. */
function isSplitByComma(cells: Cells, column: number, { header }: Layout): boolean {
  const pair = `${textOf(cells[column])},${textOf(cells[column + 1])}`
  return cells.length > header.cells.length && /^\D?\d{1,3},\d{3}\D?$/.test(pair)
}

function signedAmount(cells: Cells, column: number | undefined, layout: Layout): number | Fault {
  if (column === undefined) return 0
  if (isSplitByComma(cells, column, layout))
    return new Fault('Its amount has a comma, and no quotation marks around it.')
  return amountIn(cells[column], column === layout.columns.won)
}

/** Whether the file writes spending below zero. Its layout says so, or else most of its rows do. */
function isSpendingNegative(rows: readonly GridRow[], layout: Layout): boolean {
  if (layout.source !== 'other') return layout.source === 'banksalad'
  const { type, won, amount, paid } = layout.columns
  let lead = 0
  for (const { cells } of rows) {
    const stated = typeIn(cells[type ?? -1]) ?? 'expense'
    const signed = stated === 'expense' ? signedAmount(cells, paid ?? won ?? amount, layout) : 0
    if (!(signed instanceof Fault)) lead += Math.sign(signed)
  }
  return lead < 0
}

/** Reads what each row of one table does with how much money. */
export function moneyReader(
  rows: readonly GridRow[],
  layout: Layout,
): (cells: Cells) => Money | Fault {
  const { type = -1, currency = -1, category = -1, won, amount, paid, received } = layout.columns
  const sign = isSpendingNegative(rows, layout) ? -1 : 1
  const spending = (signed: number): Money => ({
    kind: signed * sign > 0 ? 'expense' : 'refund',
    amount: Math.abs(signed),
  })
  const income = (signed: number): Money | Fault =>
    signed < 0 ? new Fault('It is income below zero.') : { kind: 'income', amount: signed }

  const inTwoColumns = (cells: Cells): Money | Fault => {
    const [out, into] = [signedAmount(cells, paid, layout), signedAmount(cells, received, layout)]
    if (out instanceof Fault) return out
    if (into instanceof Fault) return into
    if (out !== 0 && into !== 0)
      return new Fault('It has both income and spending. Give each a row.')
    return into === 0 ? spending(out) : income(into)
  }

  const inOneColumn = (cells: Cells): Money | Fault => {
    const signed = signedAmount(cells, won ?? amount, layout)
    if (signed instanceof Fault) return signed
    const stated = typeIn(cells[type])
    if (stated === 'refund' || stated === 'topUp') return { kind: stated, amount: Math.abs(signed) }
    if (stated) return stated === 'income' ? income(signed) : spending(signed)
    if (type >= 0)
      return new Fault(`Its type, ${quoted(cells[type])}, is neither income nor spending.`)
    const isIncome = signed > 0 && (sign < 0 || INCOME_STARTERS.has(wordOf(cells[category])))
    return isIncome ? income(signed) : spending(signed)
  }

  const hasTwoColumns =
    (won ?? amount) === undefined || (paid !== undefined && received !== undefined)
  // `금액(원)` in the sixth column is Money Manager's conversion, whatever was paid.
  const isConverted = won !== undefined && amount !== undefined
  return (cells) => {
    if (!isConverted && !WON.test(wordOf(cells[currency])))
      return new Fault(`It is in another currency, ${quoted(cells[currency])}. Write it in won.`)
    const money = hasTwoColumns ? inTwoColumns(cells) : inOneColumn(cells)
    return money instanceof Fault || money.amount > 0 ? money : new Fault('It has no amount.')
  }
}
