import { isLive, Refusal, type Command, type Ledger } from '../core'
import { UNSTAMPED, type Category, type CategoryKind } from '../records'
import { categoryNamed, colorSlotOf, orderedCategories } from './lookup'
import { UNCATEGORIZED } from './starters'

export type CategoryInput = Pick<Category, 'id' | 'emoji' | 'name' | 'kind' | 'isSavings'>

type CategoryEdits = Partial<Pick<Category, 'emoji' | 'name' | 'isSavings' | 'archived'>>

/** What the user may edit and reorder: every category of a kind but Uncategorized, in order. */
export function editableCategories(
  ledger: Pick<Ledger, 'categories'>,
  kind: CategoryKind,
): Category[] {
  return orderedCategories(ledger).filter(
    (category) => category.kind === kind && category.id !== UNCATEGORIZED.id,
  )
}

export function isCategoryInUse({ transactions, recurring, budgets }: Ledger, id: string): boolean {
  return [budgets, recurring, transactions].some((table) =>
    table.all().some((row) => row.categoryId === id && !row.deleted),
  )
}

function editable({ categories }: Ledger, id: string): Category {
  const category = categories.get(id)
  if (id === UNCATEGORIZED.id) throw new Refusal('Uncategorized cannot be changed or removed')
  if (!category || !isLive(category)) throw new Refusal('This category is no longer in the ledger')
  return category
}

function leastUsedSlot(categories: readonly Category[], slotCount: number): number {
  const taken = categories.flatMap((category) => colorSlotOf(category) ?? [])
  const uses = Array.from(
    { length: slotCount },
    (_, slot) => taken.filter((used) => used % slotCount === slot).length,
  )
  return uses.indexOf(Math.min(...uses))
}

/** Two of one name would be two slices that nobody can tell apart. */
function refuseNamesake(ledger: Ledger, { id, name, kind }: CategoryInput): void {
  const namesake = categoryNamed(ledger, name, kind)
  if (!namesake || namesake.id === id) return
  const where = namesake.archived ? ', under Archived' : ''
  throw new Refusal(`There is already a category named ${namesake.name}${where}`, 'name')
}

/** Changes these fields alone. A category keeps its kind and its colour. */
export function editCategory(id: string, edits: CategoryEdits): Command {
  return (ledger) => {
    const stored = editable(ledger, id)
    const category = { ...stored, ...edits }
    if (category.name !== stored.name) refuseNamesake(ledger, category)
    return Object.keys(edits).length > 0 ? { categories: [category] } : {}
  }
}

/**
 * Adds a category after the others of its kind, in whichever of the palette's `slotCount` colours
 * is used least. Saving the same `id` again edits it.
 */
export function saveCategory(input: CategoryInput, slotCount: number): Command {
  return (ledger, context) => {
    const { id, kind, ...edits } = input
    if (ledger.categories.get(id)) return editCategory(id, edits)(ledger, context)
    refuseNamesake(ledger, input)
    const sortOrder = (editableCategories(ledger, kind).at(-1)?.sortOrder ?? -1) + 1
    const colorSlot = leastUsedSlot(ledger.categories.pick(isLive), slotCount)
    return { categories: [{ ...input, sortOrder, colorSlot, archived: false, ...UNSTAMPED }] }
  }
}

/** Swaps it with its neighbour among the unarchived categories of its kind. */
export function moveCategory(id: string, step: -1 | 1): Command {
  return (ledger) => {
    const moved = editable(ledger, id)
    const listed = editableCategories(ledger, moved.kind).filter(({ archived }) => !archived)
    const from = listed.indexOf(moved)
    const neighbour = from < 0 ? undefined : listed[from + step]
    if (!neighbour) return {}

    const swapped = new Map([
      [moved, neighbour],
      [neighbour, moved],
    ])
    // A backup or a partner can bring equal sort orders, which a plain swap would leave as they are.
    let sortOrder = -Infinity
    const categories = listed.flatMap((place) => {
      sortOrder = Math.max(place.sortOrder, sortOrder + 1)
      const category = swapped.get(place) ?? place
      return category.sortOrder === sortOrder ? [] : [{ ...category, sortOrder }]
    })
    return { categories }
  }
}

export function moveCategoryToTop(id: string): Command {
  return (ledger) => {
    const moved = editable(ledger, id)
    const [first = moved] = editableCategories(ledger, moved.kind)
    return first === moved ? {} : { categories: [{ ...moved, sortOrder: first.sortOrder - 1 }] }
  }
}

/** An archived category keeps its records and its slice, and is no longer offered. */
export function archiveCategory(id: string, archived: boolean): Command {
  return editCategory(id, { archived })
}

export function deleteCategory(id: string): Command {
  return (ledger) => {
    if (ledger.categories.get(id)?.deleted) return {}
    const category = editable(ledger, id)
    if (isCategoryInUse(ledger, id))
      throw new Refusal(`${category.name} is in use, so it can only be archived`)
    return { categories: [{ ...category, deleted: true }] }
  }
}
