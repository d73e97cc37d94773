import { countFitting, MAX_PUSH_CHANGES } from '@payday/sharing'
import { setImmediate as nextTurn } from 'node:timers/promises'
import pLimit, { type LimitFunction } from 'p-limit'
import type { ServerSettings } from '../settings'
import { storePushes, type Push } from './store-pushes'
import type { ServerDatabase } from './tables'

interface Lane {
  inTurn: LimitFunction
  /** Oldest first. */
  waiting: Push[]
}

/**
 * Pushes that arrive together are stored together, and share one wait for the disk. SQLite has one
 * writer, and so one lane. On PostgreSQL each ledger has its own, so one that is stuck on a lock
 * holds up no other and takes one connection.
 */
export class PushQueue {
  private readonly lanes = new Map<string, Lane>()
  private readonly failures = new WeakMap<Push, unknown>()

  constructor(
    private readonly db: ServerDatabase,
    private readonly settings: ServerSettings,
  ) {}

  /** Resolves only once the push is committed. */
  async store(push: Push): Promise<void> {
    if (push.changes.length === 0) return
    const name = this.settings.DATABASE_URL ? push.ledgerId : ''
    const lane = this.lanes.get(name) ?? { inTurn: pLimit(1), waiting: [] }
    this.lanes.set(name, lane)
    lane.waiting.push(push)
    await lane.inTurn(async () => {
      if (lane.waiting[0] !== push) return
      await this.storeOldest(lane.waiting)
      if (lane.waiting.length === 0) this.lanes.delete(name)
    })
    if (this.failures.has(push)) throw this.failures.get(push)
  }

  private async storeOldest(waiting: Push[]): Promise<void> {
    await nextTurn()
    const sizes = waiting.map(({ changes }) => changes.length)
    const group = waiting.splice(0, countFitting(sizes, MAX_PUSH_CHANGES))
    try {
      for (const [push, refusal] of await storePushes(this.db, group, this.settings))
        this.failures.set(push, refusal)
    } catch (fault) {
      // Those behind would each wait as long for the same fault.
      for (const push of [...group, ...waiting.splice(0)]) this.failures.set(push, fault)
    }
  }
}
