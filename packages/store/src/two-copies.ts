import type { Moment } from '@payday/calendar'
import {
  decodeIndex,
  decodePart,
  encodePart,
  INDEX_KEYS,
  isGoodPart,
  partKey,
  partRefsOf,
  UNSEALED_VERSION,
  type Part,
  type PartRef,
  type Stored,
  type StoreIndex,
} from './format'
import { SETTINGS_DOCUMENT } from './documents'
import type { DocumentStorage, StorePorts } from './ports'
import type { Revision } from './revise'
import { SafetyCopy, type Commit } from './safety-copy'
import { sealed } from './seal'
import { betterPart } from './version-1'

/** Few enough that checking and parsing them does not hold up a frame for long. */
const PARTS_PER_READ = 16

const NEVER_STORED = 'probe'

/** A value that cannot be read is null, as a damaged one. It rejects only if storage itself is down. */
async function readEach(
  storage: DocumentStorage,
  keys: readonly string[],
): Promise<readonly Stored[]> {
  try {
    return await storage.read(keys)
  } catch {
    await storage.read([NEVER_STORED])
    const texts: Stored[] = []
    for (const key of keys)
      texts.push(
        await storage.read([key]).then(
          ([text]) => text,
          () => null,
        ),
      )
    return texts
  }
}

export interface FoundIndex {
  /** Undefined when nothing was ever stored, or when every copy is damaged. */
  index: StoreIndex | undefined
  /** What storage holds under the index's key. */
  text: Stored
  from: 'storage' | 'spare' | 'copy' | 'nowhere' | 'blank'
}

/** Storage and its safety copy. Whichever is good is read, and the other is mended from it. */
export class TwoCopies {
  /** How often storage has had something put back. */
  rescues = 0
  /** When the safety copy was saved, if all of storage had to be taken from it. */
  copiedAt: Moment | undefined
  readonly copy: SafetyCopy
  private readonly storage: DocumentStorage

  constructor({ storage, safetyFolder }: StorePorts) {
    this.storage = storage
    this.copy = new SafetyCopy(safetyFolder, async (ref) => {
      const [text] = await readEach(storage, [ref.key])
      return isGoodPart(ref, text) ? text : undefined
    })
  }

  async indexText(): Promise<Stored> {
    return (await readEach(this.storage, INDEX_KEYS.slice(0, 1)))[0]
  }

  async findIndex(): Promise<FoundIndex> {
    const [texts, { index: copied, isBlank }] = await Promise.all([
      readEach(this.storage, [...INDEX_KEYS, partKey(SETTINGS_DOCUMENT, 0)]),
      this.copy.newestIndex(),
    ])
    const [text, spare] = texts
    const main = decodeIndex(text)
    const index = main ?? decodeIndex(spare)
    if (copied && copied.revision > (index?.revision ?? -1))
      return { index: copied, text, from: 'copy' }
    const isWhole = text === spare || main?.schemaVersion === UNSEALED_VERSION
    if (index) return { index, text, from: isWhole ? 'storage' : 'spare' }
    return { index, text, from: isBlank && !texts.some(Boolean) ? 'blank' : 'nowhere' }
  }

  /** A part that is damaged in both copies is undefined. */
  async read({ schemaVersion }: StoreIndex, refs: PartRef[]): Promise<(Part | undefined)[]> {
    const parts: (Part | undefined)[] = []
    await this.forEachText(refs, async (ref, stored) => {
      if (schemaVersion === UNSEALED_VERSION)
        parts.push(betterPart(ref, stored, await this.copy.part(ref)))
      else parts.push(decodePart(ref, isGoodPart(ref, stored) ? stored : await this.rescue(ref)))
    })
    return parts
  }

  /** Checks these parts in both copies. Resolves to those that are damaged in both. */
  async inspect(refs: readonly PartRef[]): Promise<PartRef[]> {
    const lost: PartRef[] = []
    await this.forEachText(refs, async (ref, stored) => {
      if (!isGoodPart(ref, stored)) {
        if (!(await this.rescue(ref))) lost.push(ref)
      } else if ((await this.copy.part(ref)) !== stored) await this.copy.mend(ref, stored)
    })
    return lost
  }

  /** Refills storage from memory and the safety copy. The index goes last, so it can be cut off. */
  async refill(index: StoreIndex, held: readonly Part[] = []): Promise<string> {
    await this.storage.write(held.map((part) => [part.key, encodePart(part)]))
    await this.inspect(partRefsOf(index))
    const text = sealed(index)
    await this.storage.write(INDEX_KEYS.map((key) => [key, text]))
    return text
  }

  /**
   * One atomic write to storage. Retired parts are blanked in it, because a separate removal could
   * be cut off and leave deleted data behind.
   */
  async write({ index, written, retired }: Revision): Promise<Commit> {
    const texts = new Map(written.map((part) => [part, encodePart(part)]))
    const indexText = sealed(index)
    const entries = new Map(retired.map(({ key }) => [key, '']))
    for (const [{ key }, text] of texts) entries.set(key, text)
    for (const key of INDEX_KEYS) entries.set(key, indexText)
    await this.storage.write([...entries])
    return { index, indexText, texts, retired }
  }

  private async rescue(ref: PartRef): Promise<string | undefined> {
    const text = await this.copy.part(ref)
    if (!isGoodPart(ref, text)) return undefined
    this.rescues += 1
    // If storage refuses it, the part is rescued again the next time.
    await this.storage.write([[ref.key, text]]).catch(() => undefined)
    return text
  }

  private async forEachText(
    refs: readonly PartRef[],
    visit: (ref: PartRef, stored: Stored) => Promise<void>,
  ): Promise<void> {
    for (let start = 0; start < refs.length; start += PARTS_PER_READ) {
      const batch = refs.slice(start, start + PARTS_PER_READ)
      const texts = await readEach(
        this.storage,
        batch.map(({ key }) => key),
      )
      for (const [n, ref] of batch.entries()) await visit(ref, texts[n])
    }
  }
}
