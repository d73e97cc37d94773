import {
  acceptPush,
  keyOfChange,
  ledgerFull,
  notMember,
  SharingFailure,
  type Admission,
  type Change,
} from '@payday/sharing'
import type { ServerSettings } from '../settings'
import { extendedRoom, weightOf } from './room'
import type { ServerDatabase } from './tables'

export interface Push extends Admission {
  changes: readonly Change[]
}

/** The stored texts of the pushed records, by key. */
async function rivalsOf(
  db: ServerDatabase,
  { ledgerId, changes }: Push,
): Promise<Map<string, string>> {
  const rows = await db
    .selectFrom('records')
    .select(['key', 'body'])
    .where('ledger_id', '=', ledgerId)
    .where('key', 'in', changes.map(keyOfChange))
    .execute()
  return new Map(rows.map(({ key, body }) => [key, body]))
}

/**
 * Positions are given out under the ledger's lock, so they commit in order and no pull skips one.
 * It refuses a push before it writes anything.
 */
async function storePush(db: ServerDatabase, push: Push, settings: ServerSettings): Promise<void> {
  const { ledgerId, memberId, changes } = push
  const ledger = await db
    .selectFrom('ledgers')
    .select(['head', 'record_count', 'bytes', 'room'])
    .where('id', '=', ledgerId)
    // SQLite's one connection needs no lock.
    .$if(settings.DATABASE_URL !== undefined, (query) => query.forUpdate())
    .executeTakeFirstOrThrow(notMember)
  const rivals = await rivalsOf(db, push)
  const { winners, added } = acceptPush(changes, {
    stored: (key) => {
      const body = rivals.get(key)
      return body === undefined ? undefined : (JSON.parse(body) as Change).record
    },
    room: settings.MAX_RECORDS - ledger.record_count,
    memberId,
  })
  if (winners.length === 0) return

  const growths = new Map<string, number>()
  const rows = winners.map((change, n) => {
    const [key, body] = [keyOfChange(change), JSON.stringify(change)]
    const rival = rivals.get(key)
    growths.set(key, weightOf(body) - (rival === undefined ? 0 : weightOf(rival)))
    return { ledger_id: ledgerId, key, position: ledger.head + 1 + n, body }
  })
  const bytes = [...growths.values()].reduce((sum, growth) => sum + growth, ledger.bytes)
  const room = await extendedRoom(db, settings, { bytes, room: ledger.room })
  if (bytes > Math.max(room, ledger.bytes))
    throw ledgerFull(changes, (change) => (growths.get(keyOfChange(change)) ?? 0) > 0)

  await db
    .insertInto('records')
    .values(rows)
    .onConflict((conflict) =>
      conflict.columns(['ledger_id', 'key']).doUpdateSet((row) => ({
        position: row.ref('excluded.position'),
        body: row.ref('excluded.body'),
      })),
    )
    .execute()
  const [head, record_count] = [ledger.head + rows.length, ledger.record_count + added]
  await db
    .updateTable('ledgers')
    .set({ head, record_count, bytes, room })
    .where('id', '=', ledgerId)
    .execute()
}

/** Stores the pushes in one transaction, and returns those that it refused. */
export function storePushes(
  database: ServerDatabase,
  pushes: readonly Push[],
  settings: ServerSettings,
): Promise<Map<Push, SharingFailure>> {
  return database.transaction().execute(async (db) => {
    const refusals = new Map<Push, SharingFailure>()
    for (const push of pushes) {
      await storePush(db, push, settings).catch((error: unknown) => {
        if (!(error instanceof SharingFailure)) throw error
        refusals.set(push, error)
      })
    }
    return refusals
  })
}
