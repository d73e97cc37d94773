import {
  applyChanges,
  budgetIdOf,
  categoryNamed,
  instantOf,
  isLive,
  isPendingDraft,
  stampJustAfter,
  type Category,
  type Ledger,
} from '@payday/ledger'
import { isCategoryUsed } from '../mend'
import type { SharedRecord } from '../protocol'
import { withdrawn } from './questions'

interface FittedCategories {
  ledger: Ledger
  /** The names that both ledgers had under different ids. */
  merged: string[]
  /** Starters that go by another name in the shared ledger. Both are kept. */
  parted: string[]
}

/** Files everything that was under one of the `moves`' keys under its value. */
function refiled(ledger: Ledger, moves: ReadonlyMap<string | null, string>): Ledger {
  const to = <Id extends string | null>(id: Id): string | Id => moves.get(id) ?? id
  const moved = <Row extends SharedRecord & { categoryId: string | null }>(rows: readonly Row[]) =>
    rows
      .filter((row) => moves.has(row.categoryId))
      .map((row) => ({
        ...row,
        categoryId: to(row.categoryId),
        updatedAt: stampJustAfter(row.updatedAt),
      }))
  const budgets = ledger.budgets.pick(isLive).filter((budget) => moves.has(budget.categoryId))
  return applyChanges(ledger, {
    transactions: moved(ledger.transactions.all()),
    recurring: moved(ledger.recurring.all()),
    budgets: [
      ...budgets.map(withdrawn),
      ...moved(budgets).map((budget) => ({ ...budget, id: budgetIdOf(budget.categoryId) })),
    ],
    merchantHints: ledger.merchantHints
      .all()
      .filter((hint) =>
        [hint.categoryId, ...(hint.earlierCategoryIds ?? [])].some((id) => moves.has(id)),
      )
      .map((hint) => ({
        ...hint,
        categoryId: to(hint.categoryId),
        earlierCategoryIds: hint.earlierCategoryIds?.map(to),
      })),
    cardDrafts: ledger.cardDrafts
      .pick(isPendingDraft)
      .flatMap(({ categoryId, ...draft }) =>
        categoryId && moves.has(categoryId) ? { ...draft, categoryId: to(categoryId) } : [],
      ),
  })
}

/** Nobody has edited it or filed anything under it, so it is only a starter. */
function isIdle(ledger: Ledger, { id, updatedAt }: Category): boolean {
  return (
    instantOf(updatedAt) === 0 &&
    !isCategoryUsed(ledger, id) &&
    !ledger.merchantHints.all().some(({ categoryId }) => categoryId === id)
  )
}

/**
 * Starters have one id on every phone, whatever each has made of them, and a category that both made
 * has two. So two ledgers that meet go by names: one name is one category, and two names are two.
 */
export function fitCategories(
  mine: Ledger,
  theirs: Ledger,
  { wasMember, newId }: { wasMember: boolean; newId: () => string },
): FittedCategories {
  const written: Category[] = []
  const moves = new Map<string | null, string>()
  const [merged, parted]: [string[], string[]] = [[], []]
  for (const own of mine.categories.pick(isLive)) {
    const rival = theirs.categories.get(own.id)
    const isShared =
      rival && own.authorId !== null && (wasMember || own.authorId === rival.authorId)
    const namesake = categoryNamed(theirs, own.name, own.kind)
    if (isShared || namesake?.id === own.id) continue
    if (namesake) {
      moves.set(own.id, namesake.id)
      written.push(rival ?? withdrawn(own), namesake)
      merged.push(own.name)
    } else if (!rival || isIdle(mine, own)) continue
    else if (
      rival.deleted ||
      (isIdle(theirs, rival) && !categoryNamed(mine, rival.name, rival.kind))
    )
      written.push({ ...own, updatedAt: stampJustAfter(rival.updatedAt) })
    else {
      const id = newId()
      moves.set(own.id, id)
      written.push(rival, { ...own, id, authorId: null })
      parted.push(own.name)
    }
  }
  return { ledger: applyChanges(refiled(mine, moves), { categories: written }), merged, parted }
}
