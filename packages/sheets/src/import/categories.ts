import {
  applyChanges,
  categoryNamed,
  categorySchema,
  editCategory,
  isCategoryInUse,
  remembered,
  saveCategory,
  UNCATEGORIZED,
  type Category,
  type CategoryKind,
  type Command,
  type CommandContext,
  type Ledger,
} from '@payday/ledger'
import { UnreadableSheet } from '../files/unreadable-sheet'
import type { SheetRow } from '../rows/sheet'
import { cut, wordOf } from '../rows/text'
import { EXPENSE_STARTERS, INCOME_STARTERS } from '../rows/vocabulary'

const MAX_NAME_LENGTH = 20
const MAX_NEW_CATEGORIES = 200
const PLAIN_EMOJI = '📁'
/** What stands before a name's first letter, digit or bracket. */
const LEADING_SIGNS = /^[^\p{L}\p{N}([]*/u

/** One of the file's categories, and the ledger's that it goes into. */
export interface CategoryMatch {
  name: string
  category: Category
  isNew: boolean
}

const isEmoji = (text: string): boolean => categorySchema.shape.emoji.safeParse(text).success

function nameAndEmoji({ category, own }: SheetRow): { name: string; emoji: string } {
  const signs = own ? own.emoji : (LEADING_SIGNS.exec(category)?.[0] ?? '')
  const emoji = isEmoji(signs) ? signs.trim() : undefined
  const name = own || !emoji ? category : category.slice(signs.length) || category
  return { name: cut(name, MAX_NAME_LENGTH), emoji: emoji ?? PLAIN_EMOJI }
}

/** Finds or makes the category of each row, and keeps what it has made. */
export class CategoryFinder {
  readonly matches: CategoryMatch[] = []
  readonly written: Category[] = []
  private readonly ids = new Map<string, string>()

  constructor(
    private ledger: Ledger,
    private readonly context: CommandContext,
    private readonly colorCount: number,
  ) {}

  idFor(row: SheetRow): string {
    const kind = row.kind === 'income' ? 'income' : 'expense'
    if (row.category === '') return UNCATEGORIZED.id
    return remembered(this.ids, `${kind} ${row.category}`, () => this.find(row, kind).id)
  }

  private find(row: SheetRow, kind: CategoryKind): Category {
    const { name, emoji } = nameAndEmoji(row)
    const found =
      categoryNamed(this.ledger, name, kind) ?? (row.own ? undefined : this.starter(name, kind))
    const savings = row.own && row.kind === 'expense' ? { isSavings: row.own.isSaving } : {}
    const category = found
      ? this.withSavings(found, savings)
      : this.write(
          saveCategory(
            { id: this.context.newId(), name, emoji, kind, ...savings },
            this.colorCount,
          ),
        )
    if (!this.matches.some((match) => match.name === name && match.category.id === category.id))
      this.matches.push({ name, category, isNew: !found })
    return category
  }

  private starter(name: string, kind: CategoryKind): Category | undefined {
    const starter = (kind === 'income' ? INCOME_STARTERS : EXPENSE_STARTERS).get(wordOf(name))
    const category = starter && categoryNamed(this.ledger, starter, kind)
    return category?.archived ? undefined : category
  }

  /** A category that nothing uses yet becomes savings, or stops being so, as it was when exported. */
  private withSavings(category: Category, { isSavings }: Pick<Category, 'isSavings'>): Category {
    const isAsExported = isSavings === undefined || isSavings === (category.isSavings ?? false)
    return isAsExported ||
      category.id === UNCATEGORIZED.id ||
      isCategoryInUse(this.ledger, category.id)
      ? category
      : this.write(editCategory(category.id, { isSavings }))
  }

  private write(command: Command): Category {
    const changes = command(this.ledger, this.context)
    const [category = UNCATEGORIZED] = changes.categories ?? []
    this.ledger = applyChanges(this.ledger, changes)
    if (this.written.push(category) > MAX_NEW_CATEGORIES) {
      throw new UnreadableSheet(
        `It would add more than ${MAX_NEW_CATEGORIES} categories. If that column holds descriptions, name it 내용 or Description.`,
      )
    }
    return category
  }
}
