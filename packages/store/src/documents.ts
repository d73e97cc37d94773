import { COLLECTIONS, reachOfPage, type Collection, type Ledger, type Table } from '@payday/ledger'

export const SETTINGS_DOCUMENT = 'settings'

interface Document {
  rows: readonly unknown[]
  reach: string
}

/**
 * By name: `settings`, `categories.all`, `transactions.2027-03` and so on.
 * One that is undefined is to be removed.
 */
export type Documents = ReadonlyMap<string, Document | undefined>

export function documentName(collection: Collection, page: string): string {
  return `${collection}.${page}`
}

export function splitName(document: string): { collection: string; page: string } {
  const [collection = '', page = ''] = document.split('.')
  return { collection, page }
}

function documentFrom<Row>(rows: readonly Row[], table: Table<Row>): Document {
  return { rows, reach: reachOfPage(rows, table.shape) }
}

export function documentsOf(ledger: Ledger): Documents {
  const documents = new Map<string, Document>()
  documents.set(SETTINGS_DOCUMENT, { rows: [ledger.settings], reach: '' })
  for (const collection of COLLECTIONS) {
    const table = ledger[collection] as Table<unknown>
    for (const [page, rows] of table.pages)
      documents.set(documentName(collection, page), documentFrom(rows, table))
  }
  return documents
}

/** What a commit has changed. A page that is still on the shelf has not been. */
export function changedDocuments(before: Ledger, after: Ledger): Documents {
  const documents = new Map<string, Document | undefined>()
  if (after.settings !== before.settings)
    documents.set(SETTINGS_DOCUMENT, { rows: [after.settings], reach: '' })
  for (const collection of COLLECTIONS) {
    const [old, table] = [before[collection], after[collection] as Table<unknown>]
    if (table === old) continue
    table.ownPages.forEach((rows, page) => {
      if (rows && rows !== old.ownPages.get(page))
        documents.set(documentName(collection, page), documentFrom(rows, table))
    })
    old.ownPages.forEach((_, page) => {
      if (!table.ownPages.has(page)) documents.set(documentName(collection, page), undefined)
    })
  }
  return documents
}
