import {
  COLLECTIONS,
  SHAPES,
  Table,
  tablesFrom,
  type Collection,
  type Ledger,
  type RowTypes,
  type Settings,
} from '@payday/ledger'
import { SETTINGS_DOCUMENT } from './format'

/** Rows by document name: `settings`, `categories.all`, `transactions.2027-03` and so on. */
export type Documents = ReadonlyMap<string, readonly unknown[]>

export function documentsOf(ledger: Ledger | null): Documents {
  const documents = new Map<string, readonly unknown[]>()
  if (!ledger) return documents
  documents.set(SETTINGS_DOCUMENT, [ledger.settings])
  for (const collection of COLLECTIONS) {
    for (const [page, rows] of ledger[collection].pages)
      documents.set(`${collection}.${page}`, rows)
  }
  return documents
}

export function splitName(document: string): { collection: string; page: string } {
  const [collection = '', page = ''] = document.split('.')
  return { collection, page }
}

/** Rows were checked when they were committed, so they are not checked again at every start. */
export function ledgerFrom(documents: Documents): Ledger {
  const tableOf = <C extends Collection>(wanted: C): Table<RowTypes[C]> => {
    const pages = new Map<string, readonly RowTypes[C][]>()
    for (const [name, rows] of documents) {
      const { collection, page } = splitName(name)
      if (collection === wanted) pages.set(page, rows as readonly RowTypes[C][])
    }
    return new Table(SHAPES[wanted], pages)
  }
  return { settings: documents.get(SETTINGS_DOCUMENT)?.[0] as Settings, ...tablesFrom(tableOf) }
}
