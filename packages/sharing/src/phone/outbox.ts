import {
  isPrivate,
  SHAPES,
  SHARED_COLLECTIONS,
  type Changes,
  type Command,
  type Ledger,
  type QueuedChange,
} from '@payday/ledger'
import { entryFor, KIND_OF, type Change, type RefusedChange, type SharedRecord } from '../protocol'

/** With a purchase for each refund among them, the longest rows stay under a push's limits. */
const BATCH_SIZE = 400

export interface Parcel {
  entry: QueuedChange
  change: Change
}

export const keyOfEntry = SHAPES.outbox.keyOf

export function isWaiting(entry: QueuedChange): boolean {
  return entry.refusal === undefined
}

/** Whether a transaction has a change that the server has yet to take. */
export function isQueued({ outbox }: Pick<Ledger, 'outbox'>, id: string): boolean {
  return outbox.get(keyOfEntry({ collection: 'transactions', id, updatedAt: '' })) !== undefined
}

export function isRefused(entry: QueuedChange): boolean {
  return !isWaiting(entry)
}

/** Queues all that the shared ledger should hold, and signs what has no author yet. */
export function queueEverything(ledger: Ledger, memberId: string): Changes {
  const signed: Changes['verbatim'] = {}
  const outbox = SHARED_COLLECTIONS.flatMap((collection) => {
    const rows: readonly SharedRecord[] = ledger[collection].all()
    const shared = rows.filter((row) => !isPrivate(row))
    const unsigned = shared.filter(({ authorId }) => authorId === null)
    Object.assign(signed, { [collection]: unsigned.map((row) => ({ ...row, authorId: memberId })) })
    return shared.map((row) => entryFor(collection, row))
  })
  return { verbatim: { ...signed, outbox } }
}

function isWaitingSetUp(entry: QueuedChange): boolean {
  return isWaiting(entry) && entry.collection !== 'transactions'
}

/**
 * The next push. Categories, budgets and items go first, and then the newest transactions. A refund
 * never goes ahead of its purchase, or a partner would make it follow the purchase as it was.
 */
export function nextParcels(ledger: Ledger): Parcel[] {
  const newest = (test: typeof isWaiting): QueuedChange[] =>
    ledger.outbox.pick(test).slice(-BATCH_SIZE)
  const entries = new Set([...newest(isWaiting), ...newest(isWaitingSetUp)].slice(-BATCH_SIZE))
  const parcels: Parcel[] = []
  for (const entry of entries) {
    const record = ledger[entry.collection].get(entry.id)
    if (!record) continue
    const change = { kind: KIND_OF[entry.collection], record } as Change
    parcels.push({ entry, change })
    const purchaseId = change.kind === 'transaction' ? change.record.refundOf : undefined
    const purchase = purchaseId && ledger.outbox.get(keyOfEntry({ ...entry, id: purchaseId }))
    if (purchase && isWaiting(purchase)) entries.add(purchase)
  }
  return parcels
}

/** False once the record has been edited again, since that edit has yet to be sent. */
function isStillQueued({ outbox }: Ledger, sent: QueuedChange): boolean {
  return outbox.get(keyOfEntry(sent))?.updatedAt === sent.updatedAt
}

export function markDelivered(parcels: readonly Parcel[]): Command {
  return (ledger) => {
    const delivered = parcels.filter(({ entry }) => isStillQueued(ledger, entry))
    return { removed: { outbox: delivered.map(({ entry }) => keyOfEntry(entry)) } }
  }
}

export function markRefused(
  parcels: readonly Parcel[],
  refused: readonly RefusedChange[],
): Command {
  return (ledger) => {
    const outbox = refused.flatMap(({ index, cause }) => {
      const entry = parcels[index]?.entry
      return entry && isStillQueued(ledger, entry) ? { ...entry, refusal: cause } : []
    })
    return { verbatim: { outbox } }
  }
}

export const retryRefused: Command = ({ outbox }) => ({
  verbatim: { outbox: outbox.pick(isRefused).map((entry) => ({ ...entry, refusal: undefined })) },
})
