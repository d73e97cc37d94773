import { sql } from 'kysely'
import type { ServerDatabase } from './tables'

/** Deletes nothing, but fails as a push would if a table is gone, locked or read-only. */
export async function checkHealth(db: ServerDatabase): Promise<void> {
  const never = sql<boolean>`1 = 0`
  for (const table of ['ledgers', 'members', 'records'] as const)
    await db.deleteFrom(table).where(never).execute()
}
