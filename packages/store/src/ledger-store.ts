import { dateOf, type LocalDate } from '@payday/calendar'
import {
  COLLECTIONS,
  Refusal,
  restoredOver,
  runCommand,
  type Command,
  type Ledger,
} from '@payday/ledger'
import pLimit from 'p-limit'
import { createStore, type StoreApi } from 'zustand/vanilla'
import { causeOf } from './cause'
import { LedgerDisk } from './ledger-disk'
import { stateShowing, type LedgerState } from './ledger-state'
import type { StorePorts } from './ports'
import { firstScreen, historyOf, inTurns } from './reading-order'
import type { NotRead } from './shelves'

/** The one way to read and change the ledger. Jobs run one at a time, and succeed only once stored. */
export class LedgerStore {
  readonly state: StoreApi<LedgerState> = createStore<LedgerState>(() => ({ status: 'opening' }))
  private readonly disk: LedgerDisk
  private readonly queue = pLimit(1)
  private ledger: Ledger | null = null
  private history: Promise<unknown> = Promise.resolve()

  constructor(private readonly ports: StorePorts) {
    this.disk = new LedgerDisk(ports, (need) => this.supply(need))
  }

  /** An id that no stored record has, so that saving under it reads no old month. */
  newId = (): string => {
    const id = this.ports.newId()
    this.disk.shelves.newIds.add(id)
    return id
  }

  /**
   * Reads the ledger, or reads it again after a failure. It never rejects: a failure becomes the state.
   * With `firstLedger`, a device that has none starts on that one and is never `new`.
   */
  async open(firstLedger?: () => Ledger): Promise<void> {
    this.state.setState({ status: 'opening' }, true)
    this.history = this.readInTurns(firstLedger).catch((error: unknown) => this.fail(error))
    await this.history
    // Whatever stops the inspection stops the next commit too, which reports it.
    await this.enqueue(() => this.inspect()).catch(() => undefined)
  }

  /** The ledger with its history, once every earlier job is done and another tab's changes are in. */
  async current(): Promise<Ledger> {
    await this.history
    return this.read((ledger) => ledger)
  }

  /** What a pure function makes of the ledger. Any month that it needs is read for it. */
  read<Result>(query: (ledger: Ledger) => Result): Promise<Result> {
    return this.withLedger((ledger) => this.disk.shelves.fulfil(() => query(ledger)))
  }

  /** The ledger with every month in memory, old alerts too. */
  whole(): Promise<Ledger> {
    return this.read((ledger) => {
      for (const collection of COLLECTIONS) ledger[collection].all()
      return ledger
    })
  }

  /** Resolves once it is stored, to the command that undoes it. The safety copy follows at once. */
  commit(command: Command): Promise<Command> {
    return new Promise((resolve, reject) => {
      this.withLedger(async (before) => {
        const context = { now: this.ports.now(), newId: this.newId }
        const { ledger, undo } = await this.disk.shelves.fulfil(() =>
          runCommand(before, command, context),
        )
        await this.disk.save(before, ledger, (stored) => {
          this.show(stored)
          resolve(undo)
        })
      }).catch(reject)
    })
  }

  /** Stores the first ledger, unless another tab has stored one meanwhile. */
  start(ledger: Ledger): Promise<void> {
    return this.enqueue(async () => {
      if (!(await this.catchUp())) await this.put(ledger)
    })
  }

  /** Replaces everything or nothing, even in a store that failed to open. Null leaves no ledger. */
  replace(ledger: Ledger | null): Promise<void> {
    return this.enqueue(() => this.put(ledger))
  }

  /** Replaces the ledger with a backup's, even in a store that failed to open. */
  restore(backup: Ledger): Promise<void> {
    return this.enqueue(async () => {
      const present = await this.catchUp().catch(() => null)
      const { shelves } = this.disk
      const kept = present ?? { ...shelves.tables(), settings: backup.settings }
      await this.put(await shelves.fulfil(() => restoredOver(kept, backup)))
    })
  }

  /** The user has been told what was lost in both copies, and carries on without it. */
  acceptLoss(): Promise<void> {
    return this.withLedger(() => this.disk.acceptLoss())
  }

  private get today(): LocalDate {
    return dateOf(this.ports.now())
  }

  private async readInTurns(firstLedger?: () => Ledger): Promise<void> {
    const unread = await this.enqueue(async () => {
      const ledger = await this.readFirstScreen()
      const rest = ledger ? this.disk.shelves.unread(historyOf(ledger, this.today)) : []
      if (!ledger && firstLedger) await this.put(firstLedger())
      else this.show(ledger, rest.length > 0 ? 'recent' : 'ready')
      return rest
    })
    const turns = inTurns(unread, this.disk.shelves.index)
    for (const months of turns) {
      await this.enqueue(async () => {
        const ledger = await this.catchUp()
        await this.disk.shelves.read(months)
        if (months === turns.at(-1)) this.show(ledger, 'ready')
      })
    }
  }

  private async readFirstScreen(): Promise<Ledger | null> {
    const ledger = await this.disk.open()
    if (ledger) await this.disk.shelves.fulfil(() => firstScreen(ledger, this.today))
    return ledger
  }

  private async inspect(): Promise<void> {
    if (this.state.getState().status === 'failed') return
    const ledger = await this.catchUp()
    await this.disk.inspect()
    if (ledger) this.show(ledger)
  }

  /** Takes in another tab's changes. */
  private async catchUp(): Promise<Ledger | null> {
    const hasFailed = this.state.getState().status === 'failed'
    if (!hasFailed && (await this.disk.isUnchanged())) return this.ledger
    const ledger = await this.readFirstScreen()
    if (ledger) await this.disk.shelves.read(historyOf(ledger, this.today))
    this.show(ledger, 'ready')
    return ledger
  }

  /** For a screen that has suspended. If another tab has written meanwhile, it gets a new ledger. */
  private supply({ shelves, documents }: NotRead): Promise<void> {
    return this.enqueue(async () => {
      const ledger = await this.catchUp()
      if (shelves === this.disk.shelves) await shelves.read(documents)
      this.show(ledger)
    }).catch((error: unknown) => this.fail(error))
  }

  private async put(ledger: Ledger | null): Promise<void> {
    await this.disk.replace(ledger)
    this.show(ledger, 'ready')
  }

  private withLedger<Result>(job: (ledger: Ledger) => Promise<Result>): Promise<Result> {
    return this.enqueue(async () => {
      const ledger = await this.catchUp()
      if (!ledger) throw new Refusal('There is no ledger on this device')
      return job(ledger).finally(() => this.show(this.ledger))
    })
  }

  private show(ledger: Ledger | null, status?: 'recent' | 'ready'): void {
    this.ledger = ledger
    this.state.setState((shown) => stateShowing(shown, ledger, this.disk.health, status), true)
  }

  private fail(error: unknown): void {
    this.state.setState({ status: 'failed', cause: causeOf(error) }, true)
  }

  private enqueue<Result>(job: () => Promise<Result>): Promise<Result> {
    return this.queue(() => this.ports.storage.exclusive(job))
  }
}
