import type { Moment } from '@payday/calendar'
import pLimit from 'p-limit'
import { LedgerStore } from '../ledger-store'
import type { DocumentStorage, SafetyFolder, StorePorts } from '../ports'

/** Android refuses to read a value past about 2 MB; a Hangul letter takes three bytes. */
const MAX_READABLE_LENGTH = 2_000_000 / 3

export type DeviceStep = 'read' | 'write' | 'file-write' | 'file-remove'

/** A phone's storage in memory, with Android's limits. It outlives the stores that are opened on it. */
export class MemoryDevice implements StorePorts {
  readonly values = new Map<string, string>()
  readonly files = new Map<string, string>()
  clock: Moment = '2027-04-03T12:00:00+09:00'
  /** Called before each step. Throw from it to make that step fail. */
  onStep: (step: DeviceStep) => void = () => undefined
  /** The keys and file names whose reading fails. */
  readonly unreadable = new Set<string>()
  private ids = 0

  constructor(private readonly name = 'phone') {}

  now = (): Moment => this.clock
  newId = (): string => `${this.name}-${++this.ids}`

  readonly storage: DocumentStorage = {
    read: async (keys) => {
      this.onStep('read')
      const texts = keys.map((key) => this.values.get(key) ?? null)
      const isTooBig = texts.some((text) => text && text.length > MAX_READABLE_LENGTH)
      if (isTooBig || keys.some((key) => this.unreadable.has(key)))
        throw new Error('Row too big to fit into CursorWindow')
      return texts
    },
    write: async (entries) => {
      this.onStep('write')
      for (const [key, text] of entries) this.values.set(key, text)
    },
    exclusive: pLimit(1),
  }

  readonly safetyFolder: SafetyFolder = {
    list: async () => [...this.files.keys()],
    read: async (name) => {
      if (this.unreadable.has(name)) throw new Error('EIO (I/O error)')
      return this.files.get(name) ?? null
    },
    write: async (name, text) => {
      this.files.set(name, text.slice(0, text.length / 2))
      this.onStep('file-write')
      this.files.set(name, text)
    },
    remove: async (name) => {
      this.onStep('file-remove')
      this.files.delete(name)
    },
  }

  /** Starts the app anew on this device. */
  async launch(): Promise<LedgerStore> {
    const store = new LedgerStore(this)
    await store.open()
    return store
  }
}
