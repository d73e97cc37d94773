import type { Transaction } from '@payday/ledger'
import type { SheetRow } from '../rows/sheet'

/** What a row's transaction takes from the file as it stands. */
export function writtenFields(row: SheetRow): Partial<Transaction> {
  const { occurredAt, method, memo, merchant, card } = row
  const fields: Partial<Transaction> = { occurredAt, method, memo, ...row.own?.kept }
  if (merchant !== '') fields.merchant = merchant
  if (card !== '') fields.card = card
  return fields
}
