import { sql, type ColumnDefinitionBuilder, type Kysely, type Migration } from 'kysely'
import { RECORD_OVERHEAD } from './room'

const required = (column: ColumnDefinitionBuilder): ColumnDefinitionBuilder => column.notNull()
const ofLedger = (column: ColumnDefinitionBuilder): ColumnDefinitionBuilder =>
  column.notNull().references('ledgers.id').onDelete('cascade')

async function createTables({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('ledgers')
    .ifNotExists()
    .addColumn('id', 'text', (column) => column.primaryKey())
    .addColumn('head', 'integer', required)
    .addColumn('record_count', 'integer', required)
    .addColumn('invite_hash', 'text', (column) => column.notNull().unique())
    .addColumn('invite_expires_at', 'text', required)
    .execute()
  await schema
    .createTable('members')
    .ifNotExists()
    .addColumn('token_hash', 'text', (column) => column.primaryKey())
    .addColumn('id', 'text', required)
    .addColumn('ledger_id', 'text', ofLedger)
    .addUniqueConstraint('members_of_ledger', ['ledger_id', 'id'])
    .execute()
  await schema
    .createTable('records')
    .ifNotExists()
    .addColumn('ledger_id', 'text', ofLedger)
    .addColumn('key', 'text', required)
    .addColumn('position', 'integer', required)
    .addColumn('body', 'text', required)
    .addPrimaryKeyConstraint('records_by_key', ['ledger_id', 'key'])
    .addUniqueConstraint('records_in_order', ['ledger_id', 'position'])
    .execute()
}

const NEW_COLUMNS = [
  // Exact far past 2 GB, and both drivers read it as a number.
  ['ledgers', 'bytes', sql`double precision not null default 0`],
  ['ledgers', 'room', sql`double precision not null default 0`],
  ['members', 'reading_id', sql`text`],
  ['members', 'reading_cursor', sql`integer not null default 0`],
] as const

/** A ledger that exists is promised room to double, and its part of 500 MB up to 16 MB. */
async function addRoomAndReadings(db: Kysely<unknown>): Promise<void> {
  const tables = await db.introspection.getTables()
  for (const [table, column, type] of NEW_COLUMNS) {
    const isThere = tables.some(
      ({ name, columns }) => name === table && columns.some((other) => other.name === column),
    )
    if (!isThere) await db.schema.alterTable(table).addColumn(column, type).execute()
  }
  await sql`update ledgers set bytes = (
    select coalesce(sum(octet_length(body) + ${sql.lit(RECORD_OVERHEAD)}), 0)
    from records where ledger_id = ledgers.id)`.execute(db)
  await sql`update ledgers set room = 2 * bytes + (
    select 500000000 / case when count(*) > 32 then count(*) else 32 end from ledgers)`.execute(db)
}

/** Append only. Kysely runs them outside a transaction on SQLite, so each must bear running twice. */
export const MIGRATIONS: Record<string, Migration> = {
  '001-tables': { up: createTables },
  '002-room-and-readings': { up: addRoomAndReadings },
}
