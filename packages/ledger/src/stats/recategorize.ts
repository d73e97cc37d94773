import { takesKind } from '../categories'
import { Refusal, type Command } from '../core'
import { refiledHints } from '../merchants'
import { correctedHints, withRefunds } from '../transactions'

interface Move {
  transactionIds: readonly string[]
  categoryId: string
  /** Given when all of a merchant's payments move, so that its next card alert follows them. */
  merchant?: string
  /** The merchant's recurring items, whose payments would otherwise go on as before. */
  itemIds?: readonly string[]
}

/** Moves expenses, with their refunds, to another category. Rows deleted meanwhile are passed over. */
export function recategorize({
  transactionIds,
  categoryId,
  merchant,
  itemIds = [],
}: Move): Command {
  return (ledger) => {
    const category = ledger.categories.get(categoryId)
    if (!category || category.deleted) throw new Refusal('That category is no longer in the ledger')
    if (!takesKind(category, 'expense'))
      throw new Refusal(`${category.name} is for income, so it cannot hold spending`)

    const moved = transactionIds.flatMap((id) => {
      const row = ledger.transactions.get(id)
      return row?.type === 'expense' && !row.deleted ? { ...row, categoryId } : []
    })
    const hints =
      merchant === undefined
        ? moved.flatMap((row) => correctedHints(ledger, row))
        : refiledHints(ledger, merchant, categoryId)
    return {
      transactions: moved.flatMap((row) => withRefunds(ledger, row)),
      merchantHints: [...new Map(hints.map((hint) => [hint.merchant, hint])).values()],
      recurring: itemIds.flatMap((id) => {
        const item = ledger.recurring.get(id)
        return item && !item.deleted ? { ...item, categoryId } : []
      }),
    }
  }
}
