import { membershipOf, type Command, type Ledger, type Membership } from '@payday/ledger'
import type { Admission, SharedLedgerApi } from '../api'
import { mendLedger } from '../mend'
import { SharingFailure, sizeProblemOf, type RefusedChange } from '../protocol'
import { isStillQueued, markDelivered, markRefused, nextParcels, type Parcel } from './outbox'
import { takePage } from './take-changes'

/** What a round needs of the store. */
interface Store {
  current: () => Promise<Ledger>
  commit: (command: Command) => Promise<unknown>
}

/**
 * Pulls and pushes until neither side has anything new. It can be cut off anywhere and run again.
 * Once the phone has left, or its ledger has been replaced, it sends and applies nothing more.
 */
export async function syncRound(
  store: Store,
  api: SharedLedgerApi,
  { ledgerId, memberId }: Admission,
): Promise<void> {
  function memberIn(ledger: Ledger): Membership | undefined {
    const member = membershipOf(ledger)
    return member?.memberId === memberId ? member : undefined
  }

  function commit(command: Command): Promise<unknown> {
    return store.commit((ledger, context) => (memberIn(ledger) ? command(ledger, context) : {}))
  }

  async function pullAll(): Promise<void> {
    for (;;) {
      const asker = memberIn(await store.current())
      if (!asker) return
      const { cursor, readingId, invite } = asker
      const page = await api.pull(ledgerId, cursor, { readingId, inviteCode: invite?.code })
      await commit(takePage(asker, page))
      const after = memberIn(await store.current())
      if (!page.more && after && after.readingId === readingId && after.cursor >= page.cursor) break
    }
    await commit(mendLedger)
  }

  /** The changes that kept the push from being stored. */
  async function refusalsOf(parcels: readonly Parcel[]): Promise<readonly RefusedChange[]> {
    // One that is too large for any push travels alone, and the server could not name it.
    const cause = parcels.length === 1 && parcels[0] && sizeProblemOf(parcels[0].change)
    if (cause) return [{ index: 0, cause }]
    try {
      const changes = parcels.map(({ change }) => change)
      await api.push(ledgerId, changes)
      return []
    } catch (error) {
      if (error instanceof SharingFailure && error.refused.some(({ index }) => parcels[index]))
        return error.refused
      throw error
    }
  }

  /**
   * A change leaves the queue when a pull brings it back, so it is safe even if the server is
   * restored in between. Only one that the server has twice taken as no news is dropped unseen.
   */
  async function deliver(parcels: readonly Parcel[], isRepeat = false): Promise<unknown> {
    const refused = await refusalsOf(parcels)
    if (refused.length > 0) return commit(markRefused(parcels, refused))
    const { readingId } = memberIn(await store.current()) ?? {}
    await pullAll()
    const ledger = await store.current()
    const member = memberIn(ledger)
    const unseen = parcels.filter(({ entry }) => isStillQueued(ledger, entry))
    if (unseen.length === 0 || !member || member.readingId !== readingId) return undefined
    return isRepeat ? commit(markDelivered(unseen)) : deliver(unseen, true)
  }

  await pullAll()
  for (;;) {
    const ledger = await store.current()
    const parcels = memberIn(ledger) ? nextParcels(ledger) : []
    if (parcels.length === 0) return
    await deliver(parcels)
  }
}
