import { dateOf, type DateRange } from '@payday/calendar'
import {
  entriesOf,
  newTransaction,
  totalsOf,
  type Changes,
  type CommandContext,
  type Ledger,
  type Totals,
  type Transaction,
} from '@payday/ledger'
import type { Sheet, SheetRow } from '../rows/sheet'
import { CategoryFinder, type CategoryMatch } from './categories'
import { importedHints } from './hints'
import { knownRows } from './known-rows'
import { refundTransactions } from './refunds'
import { identified, type IdentifiedRow } from './row-ids'
import { valueCardFinder } from './value-cards'
import { writtenFields } from './written-fields'

const TYPES = { expense: 'expense', income: 'income', topUp: 'cardTopUp' } as const

export interface ImportOptions {
  /** How many colours new categories can be given. */
  colorCount: number
  /** The user said that the doubtful rows are payments of their own. */
  takesDoubtful?: boolean
}

/** What importing a sheet into one ledger would do. */
export interface ImportPlan {
  changes: Changes
  /** How many of the file's rows it adds. */
  added: number
  /** Undefined when it adds none. */
  range?: DateRange
  /** What the ledger's figures would grow by. */
  totals: Pick<Totals, 'expense' | 'income' | 'saved'>
  categories: CategoryMatch[]
  /** The rows that the ledger has already. */
  known: SheetRow[]
  /** The rows with the day and amount of one in the ledger, and nothing else to go by. */
  doubtful: SheetRow[]
}

/** A refund of a stored purchase shows only beside it, so those are counted before and after. */
function growthOf(
  before: Ledger,
  after: Pick<Ledger, 'categories'>,
  added: readonly Transaction[],
): ImportPlan['totals'] {
  const refunded = new Set(added.flatMap(({ refundOf }) => refundOf ?? []))
  const touched =
    refunded.size === 0
      ? []
      : before.transactions.all().filter(({ id, refundOf }) => refunded.has(refundOf ?? id))
  const old = totalsOf(entriesOf(after, touched))
  const { expense, income, saved } = totalsOf(entriesOf(after, [...touched, ...added]))
  return { expense: expense - old.expense, income: income - old.income, saved: saved - old.saved }
}

/** Pure, and it changes no stored transaction. It reads the whole history. */
export function planImport(
  ledger: Ledger,
  sheet: Sheet,
  { colorCount, takesDoubtful = false }: ImportOptions,
  context: CommandContext,
): ImportPlan {
  const rows = identified(sheet.rows)
  const { sure, doubtful } = knownRows(ledger, rows)
  const standing = new Map<IdentifiedRow, Transaction>(
    takesDoubtful ? sure : [...sure, ...doubtful],
  )
  const fresh = rows.filter((row) => !standing.has(row))
  const categories = new CategoryFinder(ledger, context, colorCount)
  const valueCards = valueCardFinder(ledger, context)

  const payments: Transaction[] = []
  for (const row of fresh) {
    if (row.kind === 'refund') continue
    const fields = {
      id: row.id,
      type: TYPES[row.kind],
      amount: row.amount,
      categoryId: row.kind === 'topUp' ? null : categories.idFor(row),
      valueCardId: valueCards.idFor(row),
    }
    const payment = newTransaction(Object.assign(writtenFields(row), fields), context)
    payments.push(payment)
    standing.set(row, payment)
  }
  const refunds = fresh.filter(({ kind }) => kind === 'refund')
  const transactions = [...payments, ...refundTransactions(ledger, refunds, standing, context)]

  const [first, last] = [fresh[0], fresh.at(-1)]
  return {
    changes: {
      transactions,
      categories: categories.written,
      valueCards: valueCards.written,
      merchantHints: importedHints(ledger, payments),
    },
    added: fresh.length,
    range: first && last && { start: dateOf(first.occurredAt), end: dateOf(last.occurredAt) },
    totals: growthOf(
      ledger,
      { categories: ledger.categories.put(categories.written) },
      transactions,
    ),
    categories: categories.matches,
    known: [...sure.keys()],
    doubtful: [...doubtful.keys()],
  }
}
