import { sql } from 'kysely'
import type { ServerSettings } from '../settings'
import type { LedgerRow, ServerDatabase } from './tables'

const MEGABYTE = 1_000_000
/** What a record's keys and indexes take beside its text. */
export const RECORD_OVERHEAD = 300
/** Enough for the default 200,000 records. A larger `MAX_RECORDS` raises it. */
const BYTES_PER_RECORD = 1250
const LEAST_LEDGER_CAP = 250 * MEGABYTE
/** A new ledger is promised this part of the free room, so that many can start. */
const FIRST_SHARE = 1 / 64
const LEAST_ROOM = 128_000
/** Any number that nothing else on the database locks. */
const ROOM_LOCK = 25_032_504

export const weightOf = (body: string): number => Buffer.byteLength(body) + RECORD_OVERHEAD

/**
 * Each ledger is promised its room ahead of its use, and the promises never pass `MAX_MEGABYTES`.
 * So whatever others store, none of it comes out of a ledger that exists.
 * Until the transaction ends, nobody else can promise any or make a ledger.
 */
async function lockedTotals(
  db: ServerDatabase,
  { DATABASE_URL, MAX_MEGABYTES }: ServerSettings,
): Promise<{ ledgers: number; free: number }> {
  // SQLite's one connection needs no lock.
  if (DATABASE_URL) await sql`select pg_advisory_xact_lock(${ROOM_LOCK})`.execute(db)
  const { ledgers, promised } = await db
    .selectFrom('ledgers')
    .select(({ fn }) => [fn.countAll().as('ledgers'), fn.sum('room').as('promised')])
    .executeTakeFirstOrThrow()
  return { ledgers: Number(ledgers), free: MAX_MEGABYTES * MEGABYTE - Number(promised) }
}

function capOf({ MAX_RECORDS }: ServerSettings): number {
  return Math.max(MAX_RECORDS * BYTES_PER_RECORD, LEAST_LEDGER_CAP)
}

/** Undefined when the server takes no more. */
export async function roomForNewLedger(
  db: ServerDatabase,
  settings: ServerSettings,
): Promise<number | undefined> {
  const { ledgers, free } = await lockedTotals(db, settings)
  if (ledgers >= settings.MAX_LEDGERS || free < LEAST_ROOM) return undefined
  return Math.min(Math.max(Math.floor(free * FIRST_SHARE), LEAST_ROOM), capOf(settings))
}

/** A ledger that is half full is promised three times what it holds, as far as there is room. */
export async function extendedRoom(
  db: ServerDatabase,
  settings: ServerSettings,
  { bytes, room }: Pick<LedgerRow, 'bytes' | 'room'>,
): Promise<number> {
  if (bytes * 2 <= room || room >= capOf(settings)) return room
  const { free } = await lockedTotals(db, settings)
  return Math.min(bytes * 3, room + Math.max(free, 0), capOf(settings))
}
