import { compareText, isLive, type Ledger } from '../core'
import type { Category, CategoryKind } from '../records'
import { UNCATEGORIZED } from './starters'

type WithCategories = Pick<Ledger, 'categories'>

/** A row whose category is unknown or deleted here, as a partner's can be, counts as Uncategorized. */
export function categoryOf({ categories }: WithCategories, id: string | null): Category {
  const category = id === null ? undefined : categories.get(id)
  return category && isLive(category)
    ? category
    : (categories.get(UNCATEGORIZED.id) ?? UNCATEGORIZED)
}

/** In the user's order, archived ones included. */
export function orderedCategories({ categories }: WithCategories): Category[] {
  return [...categories.pick(isLive)].sort(
    (a, b) => a.sortOrder - b.sortOrder || compareText(a.id, b.id),
  )
}

export function takesKind(category: Category, kind: CategoryKind): boolean {
  return category.kind === kind || category.id === UNCATEGORIZED.id
}

const nameKey = (name: string): string => name.normalize('NFKC').replace(/\s/g, '').toLowerCase()

/** The category of this kind with this name, however it is spaced or cased, archived or not. */
export function categoryNamed(
  { categories }: WithCategories,
  name: string,
  kind: CategoryKind,
): Category | undefined {
  const key = nameKey(name)
  return categories
    .pick(isLive)
    .find((other) => takesKind(other, kind) && nameKey(other.name) === key)
}

/** The category with this id, as long as new spending can still be filed under it. */
export function openCategoryOf(
  { categories }: WithCategories,
  id: string | undefined,
): Category | undefined {
  const category = id === undefined ? undefined : categories.get(id)
  return category?.kind === 'expense' && isLive(category) && !category.archived
    ? category
    : undefined
}

/** What a picker offers. A record's present category stays on offer, archived or of any kind. */
export function categoryChoices(
  ledger: WithCategories,
  kind: CategoryKind,
  ...presentIds: (string | null | undefined)[]
): Category[] {
  return orderedCategories(ledger).filter(
    (category) =>
      presentIds.includes(category.id) || (takesKind(category, kind) && !category.archived),
  )
}

/** Its place in the chart palette. Uncategorized has none, and is drawn in grey. */
export function colorSlotOf({ id, colorSlot }: Category): number | null {
  if (id === UNCATEGORIZED.id) return null
  return colorSlot ?? [...id].reduce((sum, letter) => sum + letter.charCodeAt(0), 0)
}
