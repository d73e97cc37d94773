import {
  countFitting,
  isVouchedFor,
  notMember,
  PULL_PAGE_BYTES,
  PULL_PAGE_SIZE,
  RESTORED_PAGE,
  type Beliefs,
} from '@payday/sharing'
import { sql } from 'kysely'
import { hashOf, type Member } from './members'
import type { ServerDatabase } from './tables'

/** Sizes are read first, so that no more text than a page's is ever in memory. */
async function rowsAfter(
  db: ServerDatabase,
  ledgerId: string,
  since: number,
): Promise<{ bodies: string[]; last: number | undefined }> {
  const newer = db
    .selectFrom('records')
    .where('ledger_id', '=', ledgerId)
    .where('position', '>', since)
    .orderBy('position')
  const sized = await newer
    .select(['position', sql<number>`octet_length(body)`.as('bytes')])
    .limit(PULL_PAGE_SIZE)
    .execute()
  const sizes = sized.map(({ bytes }) => bytes)
  const last = sized[countFitting(sizes, PULL_PAGE_BYTES) - 1]?.position
  const rows = await newer
    .select('body')
    .where('position', '<=', last ?? since)
    .execute()
  return { bodies: rows.map(({ body }) => body), last }
}

/** A `ChangePage` as JSON, joined from the stored texts without parsing them. */
export async function pageTextOf(
  db: ServerDatabase,
  { ledgerId, memberId, reading }: Member,
  since: number,
  { readingId, inviteCode }: Beliefs,
): Promise<string> {
  const isKnown = (cursor: number): boolean =>
    readingId === undefined || isVouchedFor(reading, { readingId, cursor })
  if (!isKnown(since)) return JSON.stringify(RESTORED_PAGE)

  const { head, invite_hash } = await db
    .selectFrom('ledgers')
    .select(['head', 'invite_hash'])
    .where('id', '=', ledgerId)
    .executeTakeFirstOrThrow(notMember)
  const { bodies, last } =
    since < head ? await rowsAfter(db, ledgerId, since) : { bodies: [], last: undefined }
  const cursor = last ?? head
  if (!isKnown(cursor)) {
    await db
      .updateTable('members')
      .set({ reading_id: readingId, reading_cursor: cursor })
      .where('ledger_id', '=', ledgerId)
      .where('id', '=', memberId)
      .execute()
  }
  const isInviteReplaced = (inviteCode && hashOf(inviteCode) !== invite_hash) || undefined
  const rest = JSON.stringify({ cursor, more: cursor < head, isInviteReplaced })
  return `{"changes":[${bodies.join(',')}],${rest.slice(1)}`
}
