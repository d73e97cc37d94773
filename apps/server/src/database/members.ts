import {
  codeNotFound,
  INVITE_LIFE_MS,
  newInviteCode,
  notMember,
  plainInviteCode,
  SharingFailure,
  type Admission,
  type Invite,
  type Reading,
} from '@payday/sharing'
import { createHash, randomBytes, randomInt, randomUUID } from 'node:crypto'
import type { ServerSettings } from '../settings'
import { roomForNewLedger } from './room'
import type { ServerDatabase } from './tables'

/** Far above any household, since a phone that is lost keeps its place. */
const MAX_MEMBERS = 100

type Pass = Admission & { token: string }

export interface Member extends Admission {
  reading: Reading
}

export const hashOf = (secret: string): string => createHash('sha256').update(secret).digest('hex')

/**
 * Changes nothing, and holds the ledger's row until the transaction ends, so that joins and leaves
 * take turns. An update does that in both databases.
 */
function lockingLedger(db: ServerDatabase) {
  return db.updateTable('ledgers').set((row) => ({ head: row.ref('head') }))
}

async function memberCount(db: ServerDatabase, ledgerId: string): Promise<number> {
  const members = db.selectFrom('members').select('id').where('ledger_id', '=', ledgerId)
  return (await members.execute()).length
}

async function admit(db: ServerDatabase, ledgerId: string): Promise<Pass> {
  const [memberId, token] = [randomUUID(), randomBytes(32).toString('base64url')]
  await db
    .insertInto('members')
    .values({ token_hash: hashOf(token), id: memberId, ledger_id: ledgerId })
    .execute()
  return { ledgerId, memberId, token }
}

async function unusedInvite(db: ServerDatabase): Promise<Invite> {
  const inviteCode = newInviteCode((limit) => randomInt(limit))
  const holder = await db
    .selectFrom('ledgers')
    .select('id')
    .where('invite_hash', '=', hashOf(inviteCode))
    .executeTakeFirst()
  return holder ? unusedInvite(db) : { inviteCode }
}

function columnsOf(
  { inviteCode }: Invite,
  now: number,
): { invite_hash: string; invite_expires_at: string } {
  const expiry = new Date(now + INVITE_LIFE_MS)
  return { invite_hash: hashOf(inviteCode), invite_expires_at: expiry.toISOString() }
}

export function createLedger(
  database: ServerDatabase,
  now: number,
  settings: ServerSettings,
): Promise<Pass & Invite> {
  return database.transaction().execute(async (db) => {
    const room = await roomForNewLedger(db, settings)
    if (room === undefined)
      throw new SharingFailure('tooLarge', 'This server takes no more ledgers')
    const [id, invite] = [randomUUID(), await unusedInvite(db)]
    await db
      .insertInto('ledgers')
      .values({ id, head: 0, record_count: 0, bytes: 0, room, ...columnsOf(invite, now) })
      .execute()
    return { ...(await admit(db, id)), ...invite }
  })
}

export function joinLedger(database: ServerDatabase, code: string, now: number): Promise<Pass> {
  return database.transaction().execute(async (db) => {
    const { id } = await lockingLedger(db)
      .where('invite_hash', '=', hashOf(plainInviteCode(code)))
      .where('invite_expires_at', '>', new Date(now).toISOString())
      .returning('id')
      .executeTakeFirstOrThrow(codeNotFound)
    if ((await memberCount(db, id)) >= MAX_MEMBERS)
      throw new SharingFailure('tooLarge', `A ledger can have ${MAX_MEMBERS} members at most`)
    return admit(db, id)
  })
}

export async function renewInvite(
  db: ServerDatabase,
  ledgerId: string,
  now: number,
): Promise<Invite> {
  const invite = await unusedInvite(db)
  await db.updateTable('ledgers').set(columnsOf(invite, now)).where('id', '=', ledgerId).execute()
  return invite
}

/** The last member takes the ledger and its records along. */
export function leaveLedger(
  database: ServerDatabase,
  { ledgerId, memberId }: Admission,
): Promise<void> {
  return database.transaction().execute(async (db) => {
    await lockingLedger(db).where('id', '=', ledgerId).execute()
    await db
      .deleteFrom('members')
      .where('ledger_id', '=', ledgerId)
      .where('id', '=', memberId)
      .execute()
    if ((await memberCount(db, ledgerId)) === 0)
      await db.deleteFrom('ledgers').where('id', '=', ledgerId).execute()
  })
}

/** Fails alike for a bad token, another ledger's token and a ledger that does not exist. */
export async function memberWith(
  db: ServerDatabase,
  ledgerId: string,
  token: string,
): Promise<Member> {
  const member = await db
    .selectFrom('members')
    .select(['id', 'ledger_id', 'reading_id', 'reading_cursor'])
    .where('token_hash', '=', hashOf(token))
    .executeTakeFirst()
  if (member?.ledger_id !== ledgerId) throw notMember()
  const reading = { readingId: member.reading_id, cursor: member.reading_cursor }
  return { ledgerId, memberId: member.id, reading }
}
