import {
  SHAPES,
  Table,
  tablesFrom,
  type Collection,
  type RowTypes,
  type Settings,
  type Tables,
} from '@payday/ledger'
import { documentName, SETTINGS_DOCUMENT, splitName } from './documents'
import { documentOf, partRefsOf, type Stored, type StoreIndex } from './format'
import type { HeldDocument, Revision, Snapshot } from './revise'
import type { TwoCopies } from './two-copies'

/** The collections that grow with the years. The others are read whole at start-up. */
const SHELVED: readonly string[] = ['transactions', 'cardDrafts'] satisfies Collection[]

export const isShelved = (document: string): boolean =>
  SHELVED.includes(splitName(document).collection)

/**
 * Thrown by a table that needs months which have not been read. The store reads them and runs
 * the command again. To React it is a promise, so a screen suspends until they are in.
 */
export class NotRead extends Error {
  constructor(
    readonly shelves: Shelves,
    readonly documents: readonly string[],
    // oxlint-disable-next-line unicorn/no-thenable
    readonly then: (onRead: () => void) => void,
  ) {
    super('This part of the ledger has not been read yet. Try again.')
  }
}

/** The store from one opening on: its index, and the documents that have been read or written. */
export class Shelves implements Snapshot {
  readonly held = new Map<string, HeldDocument>()
  /** Those of them that have a part which is damaged in both copies, and is read as empty. */
  readonly damaged = new Set<string>()
  readonly newIds = new Set<string>()
  /** Each document as it was read. A table that was made before a commit still sees it so. */
  private readonly asRead = new Map<string, readonly unknown[]>()

  constructor(
    public index: StoreIndex,
    /** What storage holds under the index's key, by which another tab's write is noticed. */
    public indexText: Stored,
    private readonly copies: TwoCopies,
    private readonly request: (need: NotRead) => Promise<void>,
  ) {}

  unread(names: readonly string[] = Object.keys(this.index.documents)): string[] {
    return names.filter((name) => name in this.index.documents && !this.held.has(name))
  }

  async read(names: readonly string[]): Promise<void> {
    const unread = this.unread(names)
    const refs = partRefsOf(this.index, unread)
    const found = await this.copies.read(this.index, refs)
    const parts = refs.map((ref, n) => {
      if (!found[n]) this.damaged.add(documentOf(ref))
      return found[n] ?? { ...ref, rows: [] }
    })
    for (const name of unread) {
      const own = parts.splice(0, this.index.documents[name]?.length)
      const rows = ([] as unknown[]).concat(...own.map((part) => part.rows))
      this.held.set(name, { rows, parts: own })
      this.asRead.set(name, rows)
    }
  }

  /** Runs a pure job, and again after reading whatever it turns out to need. */
  async fulfil<Result>(job: () => Result): Promise<Result> {
    try {
      return job()
    } catch (error) {
      const isOurs = error instanceof NotRead && error.shelves === this
      if (!isOurs || this.unread(error.documents).length === 0) throw error
      await this.read(error.documents)
      return this.fulfil(job)
    }
  }

  advance({ index, changed }: Revision, indexText: string): void {
    this.index = index
    this.indexText = indexText
    for (const [name, document] of changed) {
      this.damaged.delete(name)
      if (document) this.held.set(name, document)
      else this.held.delete(name)
    }
  }

  settings(): Settings | undefined {
    return this.asRead.get(SETTINGS_DOCUMENT)?.[0] as Settings | undefined
  }

  /** Rows were checked when they were committed, so they are not checked again at every start. */
  tables(): Tables {
    const names = Object.keys(this.index.documents).map(splitName)
    const { reaches } = this.index
    return tablesFrom(<C extends Collection>(collection: C) => {
      const pages = names.filter((name) => name.collection === collection).map(({ page }) => page)
      const nameOf = (page: string): string => documentName(collection, page)
      const rowsOf = (page: string) => this.asRead.get(nameOf(page)) as RowTypes[C][] | undefined
      if (this.unread(pages.map(nameOf)).length === 0)
        return new Table(SHAPES[collection], new Map(pages.map((page) => [page, rowsOf(page)])))
      return Table.onShelf(SHAPES[collection], pages, {
        page: rowsOf,
        reach: (page) => reaches[nameOf(page)] ?? '',
        isNew: (key) => this.newIds.has(key),
        demand: (wanted) => this.demand(wanted.map(nameOf)),
      })
    })
  }

  private demand(documents: readonly string[]): never {
    const need: NotRead = new NotRead(
      this,
      documents,
      (onRead) => void this.request(need).then(onRead),
    )
    throw need
  }
}
