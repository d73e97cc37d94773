import { MAX_SPLIT_COUNT, METHODS, type Transaction } from '@payday/ledger'
import type { GridRow } from '../files/grid'
import { SAVING, unguarded, type OwnColumn } from '../own-layout'
import { amountIn } from './amounts'
import type { Layout } from './headings'
import { Fault, type SheetRow } from './sheet'
import { cut, textOf } from './text'

const MAX_INSTALLMENTS = 999

function countIn(text: string, most: number): number | undefined {
  const count = Number(text)
  return Number.isInteger(count) && count > 1 && count <= most ? count : undefined
}

/** A row of this app's own export, with all that its further columns add to it. */
export function ownRow(row: SheetRow, cells: GridRow['cells'], layout: Layout): SheetRow | Fault {
  const text = (column: OwnColumn): string =>
    cut(unguarded(textOf(cells[layout.columns[column] ?? -1])))
  const kept: Partial<Transaction> = {}
  const people = countIn(text('people'), MAX_SPLIT_COUNT)
  const settlement = text('settlement').toLowerCase()
  if (row.kind === 'expense') {
    const myShare = text('myShare') === '' ? row.amount : amountIn(text('myShare'), true)
    if (myShare instanceof Fault) return myShare
    if (myShare < 0 || myShare > row.amount) return new Fault('My share is more than its amount.')
    if (people || settlement || myShare < row.amount) {
      const settlementStatus = settlement === 'settled' ? 'settled' : 'pending'
      Object.assign(kept, { myShare, splitCount: people ?? 1, settlementStatus })
    }
  }
  const installments = countIn(text('installments'), MAX_INSTALLMENTS)
  if (installments) Object.assign(kept, { installments, isSpread: text('spread') !== '' })
  if (text('foreignAmount')) kept.foreignAmount = text('foreignAmount')

  return {
    ...row,
    category: text('category'),
    merchant: text('merchant'),
    memo: cut(unguarded(textOf(cells[layout.memos[0] ?? -1]))),
    method: METHODS.find((method) => method === text('method').toLowerCase()) ?? row.method,
    card: text('account'),
    own: {
      id: text('id'),
      refundOf: text('refundOf'),
      valueCard: text('valueCard'),
      emoji: text('emoji'),
      isSaving: text('type') === SAVING,
      kept,
    },
  }
}
