import { dateOf, type LocalDate } from '@payday/calendar'
import {
  applyChanges,
  isGuessAt,
  isPrivate,
  itemsInOrder,
  membershipOf,
  type Changes,
  type Command,
  type Ledger,
  type Membership,
  type Rows,
  type SharedCollection,
} from '@payday/ledger'
import type { ChangePage } from '../api'
import {
  COLLECTION_OF,
  compareVersions,
  entryFor,
  keyOfChange,
  type Change,
  type SharedRecord,
} from '../protocol'
import { outboxKeyOf, queueEverything } from './outbox'

/** Enough to name some on the screen. Reading again finds them all. */
const MAX_UNREADABLE = 100

/** Pulls the ledger from its start, and then sends whatever the server turns out to lack. */
export const readAgain: Command = (ledger, { newId }) => {
  const member = membershipOf(ledger)
  if (!member) return {}
  return {
    ...queueEverything(ledger, member.memberId),
    memberships: [{ ...member, cursor: 0, readingId: newId(), unreadable: undefined }],
  }
}

function replacesGuess({ recurring }: Ledger, change: Change): boolean {
  if (change.kind !== 'recurring') return false
  const mine = recurring.get(change.record.id)
  return mine !== undefined && isGuessAt(mine, change.record)
}

/** The versions that beat this phone's, and the queued changes that the server no longer needs. */
function takenFrom(ledger: Ledger, changes: readonly Change[]): Changes {
  const taken: { [C in SharedCollection]?: SharedRecord[] } = {}
  const settled: string[] = []
  for (const change of changes) {
    const { kind, record } = change
    const collection = COLLECTION_OF[kind]
    const mine = ledger[collection].get(record.id)
    const lead =
      !mine || isPrivate(mine) || replacesGuess(ledger, change) ? 1 : compareVersions(record, mine)
    if (lead < 0) continue
    if (lead > 0 || record.authorId !== mine?.authorId) (taken[collection] ??= []).push(record)
    const key = outboxKeyOf(entryFor(collection, record))
    if (ledger.outbox.get(key)) settled.push(key)
  }
  return { verbatim: taken as Rows, removed: { outbox: settled } }
}

/** The server still holds what version 1 wrote in version 1's form. */
function inOrder(ledger: Ledger, taken: Changes, today: LocalDate): Changes {
  const { recurring = [], transactions = [] } = taken.verbatim ?? {}
  const fixed = itemsInOrder(applyChanges(ledger, taken), today)
  const verbatim = {
    ...taken.verbatim,
    recurring: [...recurring, ...(fixed.recurring ?? [])],
    transactions: [...transactions, ...(fixed.transactions ?? [])],
    outbox: fixed.outbox,
  }
  return { ...taken, verbatim }
}

function stillUnreadable(member: Membership, page: ChangePage): Membership['unreadable'] {
  const fresh = page.unreadable ?? []
  const replaced = new Set([...page.changes.map(keyOfChange), ...fresh.map(({ key }) => key)])
  const earlier = member.unreadable?.filter(({ key }) => !replaced.has(key)) ?? []
  return [...earlier, ...fresh].slice(-MAX_UNREADABLE)
}

/** Takes in the page that `asker` pulled and moves the cursor past it, in one write. */
export function takePage(asker: Membership, page: ChangePage): Command {
  return (ledger, context) => {
    const member = membershipOf(ledger)
    if (member?.cursor !== asker.cursor || member.readingId !== asker.readingId) return {}
    // Version 1 kept no reading, so nothing vouches for its cursor either.
    if (page.isRestored || page.cursor < member.cursor || member.readingId === undefined)
      return readAgain(ledger, context)

    const isCodeOld = page.isInviteReplaced && member.invite?.code === asker.invite?.code
    if (page.cursor === member.cursor && !isCodeOld) return {}
    const moved = {
      ...member,
      cursor: page.cursor,
      unreadable: stillUnreadable(member, page),
      invite: isCodeOld ? undefined : member.invite,
    }
    const taken = takenFrom(ledger, page.changes)
    const changes = page.more ? taken : inOrder(ledger, taken, dateOf(context.now))
    return { ...changes, memberships: [moved] }
  }
}
