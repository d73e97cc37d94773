import { COLLECTIONS, reachOfPage, type Collection, type Ledger, type Table } from '@payday/ledger'

export const SETTINGS_DOCUMENT = 'settings'

export interface Document {
  rows: readonly unknown[]
  reach: string
}

/**
 * By name: `settings`, `categories.all`, `transactions.2027-03` and so on.
 * One that is undefined has not been changed since the store was opened.
 */
export type Documents = ReadonlyMap<string, Document | undefined>

export function documentName(collection: Collection, page: string): string {
  return `${collection}.${page}`
}

export function splitName(document: string): { collection: string; page: string } {
  const [collection = '', page = ''] = document.split('.')
  return { collection, page }
}

/** With `ownPages`, what a commit may have changed. With `pages`, all of the ledger. */
export function documentsOf(ledger: Ledger | null, which: 'ownPages' | 'pages'): Documents {
  const documents = new Map<string, Document | undefined>()
  if (!ledger) return documents
  const add = <Row>(collection: Collection, table: Table<Row>): void => {
    for (const [page, rows] of table[which]) {
      const document = rows && { rows, reach: reachOfPage(rows, table.shape) }
      documents.set(documentName(collection, page), document)
    }
  }
  documents.set(SETTINGS_DOCUMENT, { rows: [ledger.settings], reach: '' })
  for (const collection of COLLECTIONS) add(collection, ledger[collection] as Table<unknown>)
  return documents
}
