import {
  membershipOf,
  type Changes,
  type Command,
  type Ledger,
  type Membership,
} from '@payday/ledger'
import type { Admission, SharedLedgerApi } from '../api'
import { mendLedger } from '../mend'
import { SharingFailure } from '../protocol'
import { markDelivered, markRefused, nextParcels, type Parcel } from './outbox'
import { takePage } from './take-changes'

/** What a round needs of the store. */
interface Books {
  current: () => Promise<Ledger>
  commit: (command: Command) => Promise<unknown>
}

/**
 * Pulls and pushes until neither side has anything new. It can be cut off anywhere and run again.
 * Once the phone has left, or its ledger has been replaced, it sends and applies nothing more.
 */
export async function syncRound(
  books: Books,
  api: SharedLedgerApi,
  { ledgerId, memberId }: Admission,
): Promise<void> {
  function memberIn(ledger: Ledger): Membership | undefined {
    const member = membershipOf(ledger)
    return member?.memberId === memberId ? member : undefined
  }

  function commit(command: Command): Promise<unknown> {
    return books.commit((ledger, context) => (memberIn(ledger) ? command(ledger, context) : {}))
  }

  async function pullAll(): Promise<void> {
    for (let more = true; more;) {
      const since = memberIn(await books.current())?.cursor
      if (since === undefined) return
      const page = await api.pull(ledgerId, since)
      await commit((ledger): Changes => {
        const member = memberIn(ledger)
        return member?.cursor === since ? takePage(ledger, member, page) : {}
      })
      more = page.more
    }
    await commit(mendLedger)
  }

  async function send(parcels: readonly Parcel[]): Promise<Command> {
    try {
      const changes = parcels.map(({ change }) => change)
      await api.push(ledgerId, changes)
      return markDelivered(parcels)
    } catch (error) {
      if (error instanceof SharingFailure && error.refused.some(({ index }) => parcels[index]))
        return markRefused(parcels, error.refused)
      throw error
    }
  }

  /** Returns whether there was anything to send. */
  async function pushAll(): Promise<boolean> {
    for (let pushes = 0; ; pushes++) {
      const ledger = await books.current()
      const parcels = memberIn(ledger) ? nextParcels(ledger) : []
      if (parcels.length === 0) return pushes > 0
      await commit(await send(parcels))
    }
  }

  do await pullAll()
  while (await pushAll())
}
