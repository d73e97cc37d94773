import type { Generated, Kysely } from 'kysely'

export interface LedgerRow {
  id: string
  /** The position of the newest change. */
  head: number
  record_count: number
  /** What its records take, and what it has been promised. See `room.ts`. */
  bytes: number
  room: number
  invite_hash: string
  /** An ISO time in UTC, so that text order is time order. */
  invite_expires_at: string
}

interface MemberRow {
  token_hash: string
  id: string
  ledger_id: string
  reading_id: Generated<string | null>
  reading_cursor: Generated<number>
}

/** Only a record's latest version is kept. Storing one moves it to the ledger's next position. */
interface RecordRow {
  ledger_id: string
  key: string
  position: number
  /** The change as JSON, ready to be sent. */
  body: string
}

export type ServerDatabase = Kysely<{ ledgers: LedgerRow; members: MemberRow; records: RecordRow }>
