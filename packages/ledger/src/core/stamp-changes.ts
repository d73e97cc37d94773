import type { Moment } from '@payday/calendar'
import {
  isPrivate,
  SHARED_COLLECTIONS,
  type Membership,
  type QueuedChange,
  type SharedCollection,
} from '../records'
import type { Changes } from './command'
import type { Ledger, Rows, RowTypes } from './ledger'

/** This phone's membership while Sharing is on. */
export function membershipOf({ settings, memberships }: Ledger): Membership | undefined {
  return settings.sharedLedgerId === null ? undefined : memberships.get(settings.sharedLedgerId)
}

/** Every id under which this ledger's owner has written to a shared ledger. */
export function ownMemberIds({
  settings,
  memberships,
}: Pick<Ledger, 'settings' | 'memberships'>): string[] {
  const ids = memberships.all().flatMap((member) => [...member.formerMemberIds, member.memberId])
  return [...new Set([...(settings.memberIds ?? []), ...ids])]
}

const FIRST_STAMP = Date.UTC(2000, 0)
/** A clock that runs past it leaves a year of later stamps for edits. */
const LAST_CLOCK = Date.UTC(2100, 0)
const LAST_STAMP = Date.UTC(2101, 0) - 1

/** A person's edit is at least this much later, which leaves room below it for the app's own mending. */
export const EDIT_STEP_MS = 100

/** Zero, as if never edited, for a stamp outside the years 2000 to 2100: none can freeze a record. */
export function instantOf(stamp: Moment): number {
  const instant = Date.parse(stamp)
  return instant >= FIRST_STAMP && instant <= LAST_STAMP ? instant : 0
}

function stampAt(instant: number): Moment {
  return new Date(Math.min(Math.max(instant, FIRST_STAMP), LAST_STAMP)).toISOString()
}

/** The stamp of the least possible edit. It is the same on every phone. */
export function stampJustAfter(replaced: Moment): Moment {
  return stampAt(instantOf(replaced) + 1)
}

/**
 * The records that restoring `backup` brings back from a shared deletion, each stamped after that
 * deletion, so that it stays when the phone joins again.
 */
export function recoveredRows(present: Pick<Ledger, SharedCollection>, backup: Ledger): Rows {
  const recovered = SHARED_COLLECTIONS.map((collection) => {
    const rows: readonly RowTypes[SharedCollection][] = present[collection].all()
    const back = rows.flatMap((gone) => {
      const row = gone.deleted && !isPrivate(gone) && backup[collection].get(gone.id)
      return row && !row.deleted ? { ...row, updatedAt: stampJustAfter(gone.updatedAt) } : []
    })
    return [collection, back]
  })
  return Object.fromEntries(recovered) as Rows
}

/** An edit is stamped later than the one it replaces, whatever the clock says. */
function stampAfter(replaced: Moment | undefined, now: Moment): Moment {
  const earliest = Math.max(replaced ? instantOf(replaced) : 0, FIRST_STAMP) + EDIT_STEP_MS
  return stampAt(Math.max(Math.min(Date.parse(now), LAST_CLOCK), earliest))
}

/** Stamps the shared records among the changes, and queues them if Sharing is on. */
export function stampChanges(ledger: Ledger, changes: Changes, now: Moment): Changes {
  const member = membershipOf(ledger)
  const stamped = { ...changes }
  const queued: QueuedChange[] = []
  for (const collection of SHARED_COLLECTIONS) {
    const rows = changes[collection]?.map((row) => {
      const replaced = ledger[collection].get(row.id)
      const updatedAt = stampAfter(replaced?.updatedAt, now)
      queued.push({ collection, id: row.id, updatedAt })
      return { ...row, updatedAt, authorId: row.authorId ?? member?.memberId ?? null }
    })
    if (rows) Object.assign(stamped, { [collection]: rows })
  }
  return member ? { ...stamped, outbox: [...(changes.outbox ?? []), ...queued] } : stamped
}
