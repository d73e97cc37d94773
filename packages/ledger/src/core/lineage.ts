import type { Page, RowTest, TableShape } from './page'

/**
 * A table's stored pages as they were when the ledger was opened, which are read only when needed.
 * A table never answers without a page that could change the answer: it calls `demand` instead.
 */
export interface Shelf<Row> {
  /** Undefined until the page has been read. */
  page: (name: string) => Page<Row> | undefined
  /** `reachOfPage`, which is known without reading it. */
  reach: (name: string) => string
  /** Whether the key was made after the ledger was opened, so that no stored page has it. */
  isNew: (key: string) => boolean
  /** Throws, to have these pages read and the work done again. */
  demand: (names: readonly string[]) => never
}

/** A page that is undefined is on the shelf. */
export type Pages<Row> = ReadonlyMap<string, Page<Row> | undefined>

/** What a table shares with all those that are made from it. */
export class Lineage<Row> {
  readonly latestPicks = new WeakMap<RowTest<Row>, Page<Row>>()
  /** The pages that each key has ever been in. It only grows, so it holds for earlier tables too. */
  private readonly places = new Map<string, readonly string[]>()
  /** The first table's pages whose keys are not in `places` yet, newest first. */
  private readonly unsearched: Set<string>

  constructor(
    private readonly shape: TableShape<Row>,
    private readonly firstPages: Pages<Row>,
    readonly shelf?: Shelf<Row>,
  ) {
    this.unsearched = new Set([...firstPages.keys()].sort().reverse())
  }

  /** The pages that may hold the key. */
  placesOf(key: string): readonly string[] {
    if (!this.places.has(key) && !this.shelf?.isNew(key)) this.search(key)
    return this.places.get(key) ?? []
  }

  notePlace(key: string, name: string): void {
    const known = this.placesOf(key)
    if (!known.includes(name)) this.places.set(key, [...known, name])
  }

  private search(key: string): void {
    for (const name of this.unsearched) {
      const page = this.firstPages.get(name) ?? this.shelf?.page(name)
      if (!page) continue
      const place = [name]
      for (const row of page) this.places.set(this.shape.keyOf(row), place)
      this.unsearched.delete(name)
      if (this.places.has(key)) return
    }
    if (this.unsearched.size > 0) this.shelf?.demand([...this.unsearched])
  }
}
