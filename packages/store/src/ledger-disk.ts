import { dateOf, daysBetween, type Moment } from '@payday/calendar'
import { NEWER_VERSION, putInOrder, SCHEMA_VERSION, type Ledger } from '@payday/ledger'
import { causeOf } from './cause'
import { changedDocuments, documentsOf, SETTINGS_DOCUMENT, type Documents } from './documents'
import { documentOf, partRefsOf, UNSEALED_VERSION, type StoreIndex } from './format'
import type { StorePorts } from './ports'
import { revise, type Revision } from './revise'
import { isShelved, Shelves, type NotRead } from './shelves'
import { TwoCopies } from './two-copies'

/** What the user is told about storage. */
export interface Health {
  /** Rises whenever storage had lost something, which has been put back. */
  rescues: number
  /** Set if all of it came from the safety copy, which was saved then. */
  copiedAt: Moment | undefined
  /** The documents that lost rows in both copies. */
  lost: readonly string[]
  /** Why the safety copy is behind. */
  copyFault: string | undefined
}

/** A few years of a usual ledger. A larger one is checked in turns, a share each day. */
const PARTS_PER_INSPECTION = 100

const EMPTY: StoreIndex = {
  schemaVersion: SCHEMA_VERSION,
  revision: 0,
  documents: {},
  reaches: {},
  lost: [],
}

const damaged = (what: string): Error =>
  new Error(`The stored ${what} damaged, and so is the safety copy.`)

/** The ledger as it is stored. Its caller runs one method at a time. */
export class LedgerDisk {
  shelves: Shelves
  private isOpen = false
  private readonly copies: TwoCopies

  constructor(
    private readonly ports: StorePorts,
    private readonly request: (need: NotRead) => Promise<void>,
  ) {
    this.copies = new TwoCopies(ports)
    this.shelves = new Shelves(EMPTY, null, this.copies, request)
  }

  get health(): Health {
    const { rescues, copiedAt, copy } = this.copies
    const lost = [...new Set([...this.shelves.index.lost, ...this.shelves.damaged])].sort()
    return { rescues, copiedAt, lost, copyFault: copy.fault }
  }

  /** Reads all but the months. Null when there is no ledger yet. */
  async open(): Promise<Ledger | null> {
    this.isOpen = false
    const shelves = (this.shelves = await this.findShelves())
    const isCurrent = shelves.index.schemaVersion === SCHEMA_VERSION
    const hasLedger = SETTINGS_DOCUMENT in shelves.index.documents
    await shelves.read(shelves.unread().filter((name) => !isCurrent || !isShelved(name)))
    const settings = shelves.settings()
    if (hasLedger && !settings) throw damaged('settings are')
    this.isOpen = true
    if (!settings) return null

    const ledger = { settings, ...shelves.tables() }
    if (isCurrent) return ledger
    const upgraded = putInOrder(ledger, dateOf(this.ports.now()))
    this.isOpen = false
    await this.replace(upgraded, this.health.lost)
    return upgraded
  }

  /** Whether storage still holds what was last read or saved. Storage that was wiped is refilled. */
  async isUnchanged(): Promise<boolean> {
    const { index, indexText, held, damaged: withGaps } = this.shelves
    const text = await this.copies.indexText()
    if (!this.isOpen) return false
    if (text === indexText) return true
    const found = await this.copies.findIndex()
    if ((found.index?.revision ?? 0) > index.revision || found.from === 'storage') return false
    const whole = [...held].filter(([name]) => !withGaps.has(name))
    this.shelves.indexText = await this.copies.refill(
      index,
      whole.flatMap(([, { parts }]) => parts),
    )
    this.copies.rescues += 1
    await this.copies.copy.catchUp(index)
    return true
  }

  /**
   * Stores what a commit changed, all or nothing, and hands over the stored ledger before the safety
   * copy follows. If nothing changed, that is `before` itself, so that no screen redraws.
   */
  async save(before: Ledger, after: Ledger, onStored: (stored: Ledger) => void): Promise<void> {
    const { index, damaged: withGaps } = this.shelves
    const revision = revise(this.shelves, changedDocuments(before, after), this.ports.now())
    if (revision.changed.size === 0) return onStored(before)
    // Once it is written again a document shows no gap, so the index remembers it.
    const closed = [...withGaps].filter((name) => revision.changed.has(name))
    revision.index.lost = [...index.lost, ...closed]
    await this.write(this.shelves, revision, () => onStored(after))
  }

  /** Stores a whole ledger, or none, over whatever is there. */
  async replace(ledger: Ledger | null, lost: readonly string[] = []): Promise<void> {
    const { index = this.shelves.index } = await this.copies.findIndex()
    const shelves = new Shelves({ ...index, lost: [...lost] }, null, this.copies, this.request)
    const removed = Object.keys(index.documents).map((name) => [name, undefined] as const)
    const documents: Documents = new Map([...removed, ...(ledger ? documentsOf(ledger) : [])])
    await this.write(shelves, revise(shelves, documents, this.ports.now()))
  }

  /** Stores the damaged documents with the rows that are left, so that they are whole again. */
  async acceptLoss(): Promise<void> {
    const { index, held, damaged: withGaps } = this.shelves
    const left = [...withGaps].map(
      (name) =>
        [name, { rows: held.get(name)?.rows ?? [], reach: index.reaches[name] ?? '' }] as const,
    )
    const base = { index: { ...index, lost: [] }, held: new Map() }
    await this.write(this.shelves, revise(base, new Map(left), this.ports.now()))
  }

  /** Brings the safety copy up to date, and checks today's share of the parts in both copies. */
  async inspect(): Promise<void> {
    const { index } = this.shelves
    if (index.revision === 0 || index.schemaVersion !== SCHEMA_VERSION) return
    await this.copies.copy.catchUp(index)
    const refs = partRefsOf(index)
    const day = daysBetween('2000-01-01', dateOf(this.ports.now()))
    const turns = Math.ceil(refs.length / PARTS_PER_INSPECTION)
    const lost = await this.copies.inspect(refs.filter((_, n) => (n + day) % turns === 0))
    await this.shelves.read(lost.map(documentOf))
  }

  private async write(shelves: Shelves, revision: Revision, onStored?: () => void): Promise<void> {
    const commit = await this.copies.write(revision).catch((error: unknown) => {
      throw new Error(`Nothing was saved, because storage refused the write: ${causeOf(error)}`)
    })
    shelves.advance(revision, commit.indexText)
    this.shelves = shelves
    this.isOpen = true
    onStored?.()
    await this.copies.copy.follow(commit)
  }

  private async findShelves(): Promise<Shelves> {
    const { index = EMPTY, text, from } = await this.copies.findIndex()
    if (from === 'nowhere') throw damaged('index is')
    if (index.schemaVersion > SCHEMA_VERSION) throw new Error(NEWER_VERSION)
    const shelves = new Shelves(index, text, this.copies, this.request)
    if (from === 'storage' || from === 'blank') return shelves
    if (SETTINGS_DOCUMENT in index.documents) this.copies.rescues += 1
    this.copies.copiedAt = from === 'copy' ? index.savedAt : undefined
    // An upgrade writes everything anyway, and a full disk must not keep the ledger shut.
    if (index.schemaVersion !== UNSEALED_VERSION)
      shelves.indexText = await this.copies.refill(index).catch(() => text)
    return shelves
  }
}
