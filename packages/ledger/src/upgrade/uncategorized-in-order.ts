import { UNCATEGORIZED } from '../categories'
import type { Changes, Ledger, Table } from '../core'
import type { Category } from '../records'

function isNamesake({ name, kind, deleted }: Category): boolean {
  return name === UNCATEGORIZED.name && kind === UNCATEGORIZED.kind && !deleted
}

/**
 * Every ledger has Uncategorized, under its fixed id. A file's own Uncategorized takes that id,
 * and its records follow, so that the pickers and the pie do not show two.
 */
export function uncategorizedInOrder(ledger: Ledger): Changes {
  const own = ledger.categories.get(UNCATEGORIZED.id) ?? ledger.categories.all().find(isNamesake)
  if (!own) return { categories: [UNCATEGORIZED] }

  const categories = [{ ...own, id: UNCATEGORIZED.id, archived: false, deleted: false }]
  if (own.id === UNCATEGORIZED.id) return own.archived || own.deleted ? { categories } : {}

  const refiled = <Row extends { categoryId?: string | null }>(table: Table<Row>): Row[] =>
    table
      .all()
      .filter(({ categoryId }) => categoryId === own.id)
      .map((row) => ({ ...row, categoryId: UNCATEGORIZED.id }))
  return {
    removed: { categories: [own.id] },
    categories,
    transactions: refiled(ledger.transactions),
    recurring: refiled(ledger.recurring),
    budgets: refiled(ledger.budgets),
    merchantHints: refiled(ledger.merchantHints),
  }
}
