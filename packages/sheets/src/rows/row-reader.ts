import { remembered } from '@payday/ledger'
import type { Grid, GridRow } from '../files/grid'
import { dateReader } from './dates'
import type { Layout } from './headings'
import { meansOf, type Means } from './means'
import { moneyReader } from './money'
import { ownRow } from './own-row'
import { Fault, type LeftOut, type SheetRow } from './sheet'
import { cut, nameOf, textOf, wordOf } from './text'
import { CORRECTION_CATEGORY, TOTAL, typeIn } from './vocabulary'

const NO_CATEGORY = '미분류'

/** Reads the rows under one table's headings. The headings, printed again, give undefined. */
export function rowReader(
  grid: Grid,
  layout: Layout,
  tab: string | undefined,
): (row: GridRow) => SheetRow | LeftOut | undefined {
  const { columns, header, memos, source } = layout
  const whenIn = dateReader(grid, layout)
  const moneyIn = moneyReader(grid.rows, layout)
  const means = new Map<string, Means>()

  return ({ line, cells }) => {
    const text = (column = -1): string => textOf(cells[column])
    const named = (column = -1): string =>
      text(column) === NO_CATEGORY ? '' : nameOf(cells[column])
    const unreadable = ({ message }: Fault): LeftOut => ({
      line,
      tab,
      why: 'unreadable',
      fault: message,
    })

    const type = typeIn(cells[columns.type ?? -1])
    if (type === 'transfer' || type === 'correction') return { line, tab, why: type }
    if (source !== 'own' && CORRECTION_CATEGORY.test(wordOf(cells[columns.category ?? -1])))
      return { line, tab, why: 'correction' }

    const when = whenIn(cells)
    if (when instanceof Fault) {
      if (text(columns.date) === textOf(header.cells[columns.date ?? -1])) return undefined
      const isTotal = cells.some((cell) => TOTAL.test(wordOf(cell)))
      return isTotal ? { line, tab, why: 'total' } : unreadable(when)
    }
    const money = moneyIn(cells)
    if (money instanceof Fault) return unreadable(money)

    const merchant = nameOf(cells[columns.merchant ?? -1])
    if (source === 'other' && TOTAL.test(wordOf(merchant))) return { line, tab, why: 'total' }
    const memo = memos
      .map((column) => text(column))
      .filter(Boolean)
      .join(' · ')
    const account = nameOf(cells[columns.account ?? columns.method ?? -1])
    const { method, card } = remembered(means, account, () => meansOf(account))
    const row: SheetRow = {
      line,
      tab,
      kind: money.kind,
      amount: money.amount,
      occurredAt: when.occurredAt,
      hasTime: when.hasTime,
      category: named(columns.category),
      merchant,
      memo: cut(memo || merchant ? memo : named(columns.subcategory)),
      method,
      card,
    }
    const whole = source === 'own' ? ownRow(row, cells, layout) : row
    return whole instanceof Fault ? unreadable(whole) : whole
  }
}
