import Sqlite from 'better-sqlite3'
import {
  CompiledQuery,
  Kysely,
  Migrator,
  PostgresDialect,
  sql,
  SqliteDialect,
  type Dialect,
} from 'kysely'
import { mkdirSync } from 'node:fs'
import { join } from 'node:path'
import pg from 'pg'
import { logFault } from '../log'
import type { ServerSettings } from '../settings'
import { MIGRATIONS } from './migrations'
import type { ServerDatabase } from './tables'

/** Kysely prepares each query anew. Short ones are few and frequent, so they are kept. */
const MAX_REUSED_SQL = 300

function sqliteIn(folder: string): Dialect {
  mkdirSync(folder, { recursive: true, mode: 0o700 })
  const database = new Sqlite(join(folder, 'sharing.sqlite'))
  database.pragma('journal_mode = WAL')
  // A phone forgets a change once it is acknowledged, so it must outlive a power cut.
  database.pragma('synchronous = FULL')
  database.pragma('foreign_keys = ON')
  database.pragma('secure_delete = ON')

  const statements = new Map<string, Sqlite.Statement>()
  const prepare = (sql: string): Sqlite.Statement => {
    const statement = statements.get(sql) ?? database.prepare(sql)
    if (sql.length <= MAX_REUSED_SQL) statements.set(sql, statement)
    return statement
  }
  return new SqliteDialect({ database: { prepare, close: () => database.close() } })
}

/** A query that is stuck gives its connection back well before a phone gives up, at 20 s. */
const TIME_LIMITS = `set lock_timeout = '3s'; set statement_timeout = '15s';
  set idle_in_transaction_session_timeout = '15s'`
const NO_TIME_LIMITS = 'set lock_timeout = 0; set statement_timeout = 0'

function postgresAt(connectionString: string): Dialect {
  const pool = new pg.Pool({ connectionString, max: 20, connectionTimeoutMillis: 5000 })
  // A dropped connection is an `error` event, which ends the process unless it is listened to.
  pool.on('connect', (client) => client.on('error', (error) => logFault('PostgreSQL', error)))
  pool.on('error', () => undefined)
  return new PostgresDialect({
    pool,
    onCreateConnection: async (connection) => {
      await connection.executeQuery(CompiledQuery.raw(TIME_LIMITS))
    },
  })
}

/** A large database takes long to migrate, and a second server waits for the first. */
function migrate(database: ServerDatabase, isPostgres: boolean, last?: string): Promise<void> {
  return database.connection().execute(async (db) => {
    if (isPostgres) await sql.raw(NO_TIME_LIMITS).execute(db)
    const provider = { getMigrations: async () => MIGRATIONS }
    const migrator = new Migrator({ db, provider })
    const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest())
    if (error) throw error
    if (isPostgres) await sql.raw(TIME_LIMITS).execute(db)
  })
}

/** Opens PostgreSQL if it is named and SQLite otherwise, and brings its tables up to date. */
export async function openDatabase(
  { DATABASE_URL, DATA_DIR }: Pick<ServerSettings, 'DATABASE_URL' | 'DATA_DIR'>,
  lastMigration?: string,
): Promise<ServerDatabase> {
  try {
    const dialect = DATABASE_URL ? postgresAt(DATABASE_URL) : sqliteIn(DATA_DIR)
    const db: ServerDatabase = new Kysely({ dialect })
    await migrate(db, DATABASE_URL !== undefined, lastMigration)
    return db
  } catch (cause) {
    const { message, code } = cause as NodeJS.ErrnoException
    const place = DATABASE_URL ? 'DATABASE_URL' : `DATA_DIR (${DATA_DIR})`
    throw new Error(`the database at ${place} did not open: ${message || code}`, { cause })
  }
}
