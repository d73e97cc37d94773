import { monthOf, type DateRange, type LocalDate } from '@payday/calendar'
import type { KeysOf } from './group-by'
import { Lineage, type Pages, type Shelf } from './lineage'
import {
  countBefore,
  countWhile,
  FOR_EVER,
  groupsOf,
  haveSameRows,
  indexOf,
  joined,
  pageFrom,
  pickFrom,
  reachOfPage,
  type Page,
  type RowTest,
  type TableShape,
} from './page'
import { remembered } from './remembered'

const ONLY_PAGE = 'all'
const NONE: readonly never[] = []

/** An immutable set of records. A change shares every page that it does not touch. */
export class Table<Row> {
  private readonly picks = new WeakMap<object, unknown>()
  private orderedNames: readonly string[] | undefined
  /** The few pages that have a row which counts beyond its month. */
  private reaches: { name: string; reach: string }[] | undefined
  private everyPage: readonly Page<Row>[] | undefined
  private everyRow: Page<Row> | undefined

  constructor(
    readonly shape: TableShape<Row>,
    /** For the store, which writes only the pages that are not on the shelf. */
    readonly ownPages: Pages<Row> = new Map(),
    private readonly lineage = new Lineage(shape, ownPages),
  ) {}

  static onShelf<Row>(shape: TableShape<Row>, names: string[], shelf: Shelf<Row>): Table<Row> {
    const pages = new Map(names.map((name) => [name, undefined]))
    return new Table(shape, pages, new Lineage(shape, pages, shelf))
  }

  /** The names of the pages: in a paged table, the months that have rows, oldest first. */
  get months(): readonly string[] {
    return (this.orderedNames ??= [...this.ownPages.keys()].sort())
  }

  /** Every page by its name, oldest first. */
  get pages(): ReadonlyMap<string, Page<Row>> {
    const pages = this.allPages()
    return new Map(this.months.map((name, n) => [name, pages[n] ?? NONE]))
  }

  get(key: string): Row | undefined {
    for (const name of this.lineage.placesOf(key)) {
      const row = this.indexOfPage(name).get(key)
      if (row) return row
    }
    return undefined
  }

  /** Every row, tombstones included. */
  all(): Page<Row> {
    return (this.everyRow ??= joined(this.allPages()))
  }

  /**
   * The rows that pass `test`: the very same array after a change that touches none of them.
   * Each page remembers its answer, so pass a module-level function.
   */
  pick(test: RowTest<Row>): Page<Row> {
    return remembered(this.picks, test, () => {
      const pages = test === this.shape.isWaiting ? this.pagesReaching(FOR_EVER) : this.allPages()
      const rows = joined(pages.map((page) => pickFrom(page, test)))
      const latest = this.lineage.latestPicks.get(test)
      if (latest && haveSameRows(latest, rows)) return latest
      this.lineage.latestPicks.set(test, rows)
      return rows
    })
  }

  /** The rows that `keysOf` files under `key`, oldest first. Pass a module-level function. */
  having(keysOf: KeysOf<Row>, key: string): Row[] {
    const rows: Row[] = []
    for (const page of this.allPages()) rows.push(...(groupsOf(page, keysOf).get(key) ?? NONE))
    return rows
  }

  /** A paged table's rows whose written date is in the range, oldest first. */
  between({ start, end }: DateRange): Row[] {
    const { months } = this
    const [first, last] = [monthOf(start), monthOf(end)]
    const names = months.slice(
      countWhile(months, (name) => name < first),
      countWhile(months, (name) => name <= last),
    )
    const pages = this.pagesNamed(names)
    return joined(
      pages.map((page) =>
        page.slice(
          countBefore(page, start, this.shape),
          countBefore(page, `${end}T24`, this.shape),
        ),
      ),
    )
  }

  /** Like `pick`, but only in the months that have a row which may still count on `date` or later. */
  reaching(date: LocalDate, test: RowTest<Row>): Row[] {
    return joined(this.pagesReaching(monthOf(date)).map((page) => pickFrom(page, test)))
  }

  /** Adds rows, or replaces those with the same keys. */
  put(rows: readonly Row[]): Table<Row> {
    return this.changed(new Map(rows.map((row) => [this.shape.keyOf(row), row])))
  }

  remove(keys: readonly string[]): Table<Row> {
    return this.changed(new Map(keys.map((key) => [key, undefined])))
  }

  private changed(changes: Map<string, Row | undefined>): Table<Row> {
    if (changes.size === 0) return this
    // All that are missing are demanded at once.
    const targets = new Set(
      [...changes.values()].flatMap((row) => (row ? this.pageNameOf(row) : [])),
    )
    this.pagesNamed([...targets])

    const edited = new Map<string, Map<string, Row>>()
    const edit = (name: string): Map<string, Row> =>
      remembered(edited, name, () => new Map(this.indexOfPage(name)))
    for (const [key, row] of changes) {
      const old = this.get(key)
      const name = row && this.pageNameOf(row)
      if (old && this.pageNameOf(old) !== name) edit(this.pageNameOf(old)).delete(key)
      if (!row || !name) continue
      edit(name).set(key, row)
      this.lineage.notePlace(key, name)
    }
    const pages = new Map(this.ownPages)
    for (const [name, index] of edited) {
      if (index.size === 0) pages.delete(name)
      else pages.set(name, pageFrom(index, this.shape))
    }
    return new Table(this.shape, pages, this.lineage)
  }

  private pageNameOf(row: Row): string {
    return this.shape.momentOf ? monthOf(this.shape.momentOf(row)) : ONLY_PAGE
  }

  private indexOfPage(name: string): ReadonlyMap<string, Row> {
    return indexOf(this.pageAtHand(name) ?? NONE, this.shape)
  }

  private pageAtHand(name: string): Page<Row> | undefined {
    if (!this.ownPages.has(name)) return NONE
    return this.ownPages.get(name) ?? this.lineage.shelf?.page(name)
  }

  private pagesNamed(names: readonly string[]): Page<Row>[] {
    const unread = names.filter((name) => !this.pageAtHand(name))
    if (unread.length > 0) this.lineage.shelf?.demand(unread)
    return names.map((name) => this.pageAtHand(name) ?? NONE)
  }

  private allPages(): readonly Page<Row>[] {
    return (this.everyPage ??= this.pagesNamed(this.months))
  }

  private pagesReaching(month: string): Page<Row>[] {
    this.reaches ??= this.months.flatMap((name) => {
      const own = this.ownPages.get(name)
      const reach = own ? reachOfPage(own, this.shape) : this.lineage.shelf?.reach(name)
      return reach ? { name, reach } : []
    })
    return this.pagesNamed(
      this.reaches.filter(({ reach }) => reach >= month).map(({ name }) => name),
    )
  }
}
