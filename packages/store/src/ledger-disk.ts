import { dateOf, isWithin, monthOf, payPeriodOf } from '@payday/calendar'
import { paydayRuleOf, putInOrder, SCHEMA_VERSION, type Ledger } from '@payday/ledger'
import { documentsOf, ledgerFrom, splitName } from './documents'
import {
  decodeIndex,
  INDEX_KEY,
  partRefsOf,
  SETTINGS_DOCUMENT,
  type Part,
  type StoreIndex,
} from './format'
import type { StorePorts } from './ports'
import { SafetyCopy } from './safety-copy'
import { encodeParts, entriesToWrite, partsOf, revise, type Snapshot } from './snapshot'
import { StoreReader } from './store-reader'

export interface Reading {
  /** Null when there is no ledger yet. */
  ledger: Ledger | null
  /** Whether storage had lost something, which has been put back. */
  wasRescued: boolean
}

/** The copy is a spare: a commit stands without it, and the next one brings it up to date. */
const spare = (work: Promise<void>): Promise<void> => work.catch(() => undefined)

const isMonthPage = (document: string): boolean => /\d$/.test(document)

/** The ledger as it is stored. Its caller runs one method at a time. */
export class LedgerDisk {
  private readonly copy: SafetyCopy
  private snapshot: Snapshot | undefined

  constructor(private readonly ports: StorePorts) {
    this.copy = new SafetyCopy(ports.safetyFolder)
  }

  /** Reads everything. `onRecent` gets today's pay period as soon as it is in. */
  async load(onRecent?: (ledger: Ledger) => void): Promise<Reading> {
    this.snapshot = undefined
    const reader = await StoreReader.open(this.ports.storage, this.copy)
    if (!reader) return { ledger: null, wasRescued: false }
    const { schemaVersion, documents: names } = reader.index
    const hasLedger = SETTINGS_DOCUMENT in names
    if (onRecent && hasLedger && schemaVersion === SCHEMA_VERSION)
      onRecent(await this.readRecent(reader))

    const documents = await reader.read(() => true)
    const snapshot = reader.snapshot()
    const wasRescued = reader.isIndexRescued || reader.rescued.length > 0
    if (wasRescued) await spare(this.writeBack(snapshot, reader.rescued))
    await spare(this.copy.catchUp(snapshot))
    this.snapshot = snapshot

    if (!hasLedger) return { ledger: null, wasRescued: false }
    if (schemaVersion === SCHEMA_VERSION) return { ledger: ledgerFrom(documents), wasRescued }
    const ledger = putInOrder(ledgerFrom(documents), dateOf(this.ports.now()))
    await this.save(ledger)
    return { ledger, wasRescued }
  }

  /** Whether storage still holds what was last read or saved. Storage that was wiped is refilled. */
  async check(): Promise<'same' | 'changed' | 'refilled'> {
    const [indexText] = await this.ports.storage.read([INDEX_KEY])
    if (!this.snapshot) return 'changed'
    if (indexText) return indexText === this.snapshot.indexText ? 'same' : 'changed'
    if (((await this.copy.newestIndex())?.revision ?? 0) > this.snapshot.index.revision)
      return 'changed'
    await this.writeBack(this.snapshot, partsOf(this.snapshot))
    await spare(this.copy.catchUp(this.snapshot))
    return 'refilled'
  }

  /** Stores what differs, all or nothing. Returns whether anything did. */
  async save(ledger: Ledger | null): Promise<boolean> {
    const revision = revise(this.snapshot ?? (await this.unreadSnapshot()), documentsOf(ledger))
    const { snapshot, written, retired } = revision
    if (this.snapshot && written.length + retired.length === 0) return false
    const texts = encodeParts(written)
    await this.ports.storage.write(entriesToWrite(snapshot.indexText, texts, retired))
    this.snapshot = snapshot
    await spare(this.copy.follow(revision, texts))
    return true
  }

  private async readRecent(reader: StoreReader): Promise<Ledger> {
    const { settings } = ledgerFrom(await reader.read((name) => !isMonthPage(name)))
    const { start, end } = payPeriodOf(dateOf(this.ports.now()), paydayRuleOf(settings))
    const months = { start: monthOf(start), end: monthOf(end) }
    const isRecent = (name: string): boolean => {
      const { collection, page } = splitName(name)
      return collection === 'transactions' && isWithin(page, months)
    }
    return ledgerFrom(await reader.read(isRecent))
  }

  private writeBack({ indexText }: Snapshot, parts: readonly Part[]): Promise<void> {
    return this.ports.storage.write(entriesToWrite(indexText, encodeParts(parts), []))
  }

  /** Stands for a store that is empty or could not be read, so that a save replaces all of it. */
  private async unreadSnapshot(): Promise<Snapshot> {
    const [indexText] = await this.ports.storage.read([INDEX_KEY])
    const [stored, copied] = [decodeIndex(indexText), await this.copy.newestIndex()]
    const index: StoreIndex = {
      schemaVersion: SCHEMA_VERSION,
      revision: Math.max(stored?.revision ?? 0, copied?.revision ?? 0),
      documents: stored?.documents ?? {},
    }
    const documents = Object.keys(index.documents).map(
      (name) =>
        [
          name,
          { rows: [], parts: partRefsOf(index, name).map((ref) => ({ ...ref, rows: [] })) },
        ] as const,
    )
    return { index, indexText: indexText ?? '', documents: new Map(documents) }
  }
}
