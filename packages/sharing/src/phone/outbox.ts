import {
  instantOf,
  isPrivate,
  NEVER_EDITED,
  SHAPES,
  SHARED_COLLECTIONS,
  type Changes,
  type Command,
  type Ledger,
  type QueuedChange,
} from '@payday/ledger'
import {
  countFitting,
  entryFor,
  jsonBytes,
  MAX_PUSH_BYTES,
  KIND_OF,
  type Change,
  type RefusedChange,
  type SharedRecord,
} from '../protocol'

/** Small enough that the phone stays responsive while it stores the answer. */
const BATCH_SIZE = 400
/** Leaves room for the push's own brackets. */
const BATCH_BYTES = MAX_PUSH_BYTES - 100

export interface Parcel {
  entry: QueuedChange
  change: Change
}

export const outboxKeyOf = SHAPES.outbox.keyOf

export function isWaiting(entry: QueuedChange): boolean {
  return entry.refusal === undefined
}

/** Whether a transaction has a change that the server has yet to take. */
export function isQueued({ outbox }: Pick<Ledger, 'outbox'>, id: string): boolean {
  return outbox.get(outboxKeyOf({ collection: 'transactions', id, updatedAt: '' })) !== undefined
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

function isWaitingRow(entry: QueuedChange): boolean {
  return isWaiting(entry) && entry.collection === 'transactions'
}

function isWaitingSetUp(entry: QueuedChange): boolean {
  return isWaiting(entry) && entry.collection !== 'transactions'
}

function parcelsOf(ledger: Ledger, entries: readonly QueuedChange[]): Parcel[] {
  return entries.flatMap((entry) => {
    const record = ledger[entry.collection].get(entry.id)
    if (!record) return []
    const updatedAt = instantOf(record.updatedAt) > 0 ? record.updatedAt : NEVER_EDITED
    const change = { kind: KIND_OF[entry.collection], record: { ...record, updatedAt } } as Change
    return { entry, change }
  })
}

/**
 * The next push. Categories, budgets and items go first, and then the newest transactions. A deleted
 * category goes last, or a partner would bring it back for rows that have since been moved out of it.
 */
export function nextParcels(ledger: Ledger): Parcel[] {
  const isLast = ({ collection, id }: QueuedChange): boolean =>
    collection === 'categories' && ledger.categories.get(id)?.deleted === true
  const setUp = ledger.outbox.pick(isWaitingSetUp)
  const newest = ledger.outbox.pick(isWaitingRow).slice(-BATCH_SIZE).reverse()
  const entries = [...setUp.filter((entry) => !isLast(entry)), ...newest, ...setUp.filter(isLast)]
  const parcels = parcelsOf(ledger, entries.slice(0, BATCH_SIZE))
  const sizes = parcels.map(({ change }) => jsonBytes(change))
  return parcels.slice(0, countFitting(sizes, BATCH_BYTES))
}

/** False once the record has been edited again, since that edit has yet to be sent. */
export function isStillQueued({ outbox }: Ledger, sent: QueuedChange): boolean {
  return outbox.get(outboxKeyOf(sent))?.updatedAt === sent.updatedAt
}

export function markDelivered(parcels: readonly Parcel[]): Command {
  return (ledger) => {
    const delivered = parcels.filter(({ entry }) => isStillQueued(ledger, entry))
    return { removed: { outbox: delivered.map(({ entry }) => outboxKeyOf(entry)) } }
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
