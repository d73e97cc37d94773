import type { Method, TransactionKind } from '../records'
import type { Entry } from './entries'

export interface EntryFilter {
  categoryId?: string
  method?: Method
  type?: TransactionKind
  /** Looked for in the memo, in any case and any Unicode form. */
  search?: string
}

const searchable = (text: string): string => text.normalize('NFKC').toLowerCase()

export function filterEntries(entries: readonly Entry[], filter: EntryFilter): Entry[] {
  const { categoryId, method, type } = filter
  const search = searchable(filter.search ?? '').trim()
  return entries.filter(({ transaction, category, kind }) => {
    return (
      (!type || kind === type) &&
      (!method || transaction.method === method) &&
      (!categoryId || (kind !== 'cardTopUp' && category.id === categoryId)) &&
      (!search || searchable(transaction.memo).includes(search))
    )
  })
}
