import { causeOf } from './cause'
import { decodeIndex, partRefsOf, type PartRef, type Stored, type StoreIndex } from './format'
import type { SafetyFolder } from './ports'
import { sealed } from './seal'

const INDEX_SLOTS = ['index-a.json', 'index-b.json'] as const

const fileOf = ({ key, revision }: PartRef): string => `${key}.r${revision}.json`

/** One commit, as it was written to storage. */
export interface Commit {
  index: StoreIndex
  indexText: string
  texts: ReadonlyMap<PartRef, string>
  retired: readonly PartRef[]
}

/** A part's text from storage. Undefined if it is damaged there. */
type Source = (ref: PartRef) => Promise<string | undefined>

/**
 * A second copy of the store, since AsyncStorage deletes its database when it fails to open it.
 * No good file is ever overwritten: a part's name holds its revision, the index is written last
 * and to the older of two slots, and only then are unused files removed.
 * It is a spare, so nothing here rejects: a commit stands without it.
 */
export class SafetyCopy {
  /** Why the copy is behind the store, until a later write brings it up to date. */
  fault: string | undefined
  /** The copy's revision and the slot that holds it, while they are known. */
  private held: { revision: number; slot: number } | undefined

  constructor(
    private readonly folder: SafetyFolder,
    private readonly source: Source,
  ) {}

  /** `isBlank` means that no copy was ever made, which is not the same as one that cannot be read. */
  async newestIndex(): Promise<{ index: StoreIndex | undefined; isBlank: boolean }> {
    const texts = await Promise.all(INDEX_SLOTS.map((name) => this.textOf(name)))
    const [a, b] = texts.map(decodeIndex)
    const slot = (b?.revision ?? -1) > (a?.revision ?? -1) ? 1 : 0
    const index = slot === 1 ? b : a
    this.held = index && { revision: index.revision, slot }
    return { index, isBlank: texts.every((text) => text === null) }
  }

  part(ref: PartRef): Promise<Stored> {
    return this.textOf(fileOf(ref))
  }

  /** Replaces a damaged file. */
  mend(ref: PartRef, text: string): Promise<void> {
    return this.attempt(() => this.folder.write(fileOf(ref), text))
  }

  async follow({ index, indexText, texts, retired }: Commit): Promise<void> {
    if (this.fault || this.held?.revision !== index.revision - 1)
      return this.catchUp(index, new Map([...texts].map(([ref, text]) => [fileOf(ref), text])))
    await this.attempt(async () => {
      await Promise.all([...texts].map(([ref, text]) => this.folder.write(fileOf(ref), text)))
      await this.writeIndex(index, indexText)
      await Promise.all(retired.map((ref) => this.folder.remove(fileOf(ref))))
    })
  }

  /** Makes the copy match the index, from whatever state it is in. */
  async catchUp(index: StoreIndex, atHand?: ReadonlyMap<string, string>): Promise<void> {
    this.fault = undefined
    await this.attempt(async () => {
      const { index: copied } = await this.newestIndex()
      const files = new Set(await this.folder.list())
      // A file that no index names may have been cut off, so it is written again.
      const whole = new Set(copied && partRefsOf(copied).map(fileOf))
      for (const ref of partRefsOf(index)) {
        const name = fileOf(ref)
        if (files.delete(name) && whole.has(name)) continue
        const text = atHand?.get(name) ?? (await this.source(ref))
        if (text) await this.folder.write(name, text)
      }
      if (copied?.revision !== index.revision) await this.writeIndex(index, sealed(index))
      for (const slot of INDEX_SLOTS) files.delete(slot)
      for (const name of files) await this.folder.remove(name)
    })
  }

  private async writeIndex({ revision }: StoreIndex, text: string): Promise<void> {
    const slot = this.held?.slot === 0 ? 1 : 0
    await this.folder.write(INDEX_SLOTS[slot], text)
    this.held = { revision, slot }
  }

  private textOf(name: string): Promise<Stored> {
    return this.folder.read(name).catch(() => undefined)
  }

  private attempt(work: () => Promise<void>): Promise<void> {
    return work().catch((error: unknown) => {
      this.fault = causeOf(error)
    })
  }
}
