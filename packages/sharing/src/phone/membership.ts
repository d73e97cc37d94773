import {
  applyChanges,
  COLLECTIONS,
  isLive,
  isPrivate,
  membershipOf,
  ownMemberIds,
  SHARED_COLLECTIONS,
  type Collection,
  type Command,
  type CommandContext,
  type Ledger,
  type Membership,
  type Rows,
  type SharedCollection,
  type Tables,
  type Transaction,
} from '@payday/ledger'
import type { Admission, Invite } from '../api'
import { INVITE_LIFE_MS, type SharedRecord } from '../protocol'
import { outboxKeyOf, queueEverything } from './outbox'

function rowsChanged(before: Tables, after: Tables): Rows {
  const changed = <C extends Collection>(collection: C): Rows => {
    const [old, table] = [before[collection], after[collection]]
    if (old === table) return {}
    return { [collection]: table.all().filter((row) => old.get(table.shape.keyOf(row)) !== row) }
  }
  return Object.assign({}, ...COLLECTIONS.map(changed))
}

/** The end is reckoned on this phone, so that a wrong clock never shows a fresh code as expired. */
function inviteFrom(code: string, { now }: CommandContext): Membership['invite'] {
  return { code, expiresAt: new Date(Date.parse(now) + INVITE_LIFE_MS).toISOString() }
}

/**
 * Cuts every tombstone loose from the ledger that it was shared in. It is then never sent, and gives
 * way to a member's version. A phone that was only locked out keeps its deletions.
 */
export function withPrivateDeletions(ledger: Ledger, ledgerId: string): Ledger {
  if (ledger.settings.sharedLedgerId === ledgerId) return ledger
  const isLiveSkip = (row: SharedRecord): boolean =>
    'skipped' in row &&
    row.skipped === true &&
    ledger.recurring.get(row.recurringId ?? '')?.deleted === false
  const tombstones = SHARED_COLLECTIONS.map((collection) => {
    const rows: readonly SharedRecord[] = ledger[collection].all()
    const signed = rows.filter((row) => row.deleted && !isPrivate(row) && !isLiveSkip(row))
    return [collection, signed.map((row) => ({ ...row, authorId: null, skipped: undefined }))]
  })
  return applyChanges(ledger, { verbatim: Object.fromEntries(tombstones) as Rows })
}

function holdsSignedRows({ transactions }: Ledger): boolean {
  return transactions.all().some(({ authorId }) => authorId !== null)
}

/**
 * Turns Sharing on, with the ledger as `prepare` leaves it. Everything is queued, so joining again
 * also keeps what was waiting.
 */
export function startSharing(
  server: string,
  { ledgerId, memberId, inviteCode }: Admission & Partial<Invite>,
  prepare: (ledger: Ledger, context: CommandContext) => Ledger = (ledger) => ledger,
): Command {
  return (before, context) => {
    const prepared = prepare(withPrivateDeletions(before, ledgerId), context)
    const after = applyChanges(prepared, queueEverything(prepared, memberId))
    const former = before.memberships.get(ledgerId)
    const cannotTell = ownMemberIds(before).length === 0 && holdsSignedRows(before)
    const member: Membership = {
      ledgerId,
      memberId,
      formerMemberIds: former ? [...former.formerMemberIds, former.memberId] : [],
      server,
      cursor: 0,
      readingId: context.newId(),
      invite: inviteCode === undefined ? undefined : inviteFrom(inviteCode, context),
      unmarkedBefore: cannotTell ? context.now : former?.unmarkedBefore,
    }
    const stale = after.outbox.all().filter(({ collection, id }) => {
      const record = after[collection].get(id)
      return !record || isPrivate(record)
    })
    return {
      verbatim: rowsChanged(before, after),
      removed: { outbox: stale.map(outboxKeyOf) },
      settings: { sharedLedgerId: ledgerId },
      memberships: [member],
    }
  }
}

/** Every record stays, and so does the membership, which tells this phone's rows from a partner's. */
export const stopSharing: Command = ({ outbox }) => ({
  settings: { sharedLedgerId: null },
  removed: { outbox: outbox.all().map(outboxKeyOf) },
})

export function keepInvite(ledgerId: string, { inviteCode }: Invite): Command {
  return (ledger, context) => {
    const invite = inviteFrom(inviteCode, context)
    const member = membershipOf(ledger)
    return member?.ledgerId === ledgerId ? { memberships: [{ ...member, invite }] } : {}
  }
}

/** What turning Sharing on would show to the other members. */
export function sharedCounts(ledger: Ledger): Record<SharedCollection, number> {
  return {
    transactions: ledger.transactions.pick(isLive).length,
    categories: ledger.categories.pick(isLive).length,
    budgets: ledger.budgets.pick(isLive).length,
    recurring: ledger.recurring.pick(isLive).length,
  }
}

/** Rows from a backup that does not say who its owner was could be anyone's, and are not marked. */
export function isByPartner(
  ledger: Pick<Ledger, 'settings' | 'memberships'>,
  { authorId, createdAt }: Pick<Transaction, 'authorId' | 'createdAt'>,
): boolean {
  if (authorId === null) return false
  const mine = ownMemberIds(ledger)
  const isUntold = ({ unmarkedBefore }: Membership): boolean =>
    unmarkedBefore !== undefined && Date.parse(createdAt) < Date.parse(unmarkedBefore)
  return mine.length > 0 && !mine.includes(authorId) && !ledger.memberships.all().some(isUntold)
}
