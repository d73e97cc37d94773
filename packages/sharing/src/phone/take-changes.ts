import {
  isPrivate,
  type Changes,
  type Ledger,
  type Membership,
  type SharedCollection,
} from '@payday/ledger'
import type { ChangePage } from '../api'
import { COLLECTION_OF, compareVersions, entryFor, type SharedRecord } from '../protocol'
import { keyOfEntry, queueEverything } from './outbox'

/** Takes in a pulled page and moves the cursor past it, in one write. */
export function takePage(ledger: Ledger, member: Membership, page: ChangePage): Changes {
  // The server has been restored from a backup, so it gets everything again.
  if (page.cursor < member.cursor)
    return { ...queueEverything(ledger, member.memberId), memberships: [{ ...member, cursor: 0 }] }

  const taken: { [C in SharedCollection]?: SharedRecord[] } = {}
  const settled: string[] = []
  for (const { kind, record } of page.changes) {
    const collection = COLLECTION_OF[kind]
    const mine = ledger[collection].get(record.id)
    const lead = !mine || isPrivate(mine) ? 1 : compareVersions(record, mine)
    if (lead < 0) continue
    if (lead > 0 || record.authorId !== mine?.authorId) (taken[collection] ??= []).push(record)
    const key = keyOfEntry(entryFor(collection, record))
    if (ledger.outbox.get(key)) settled.push(key)
  }
  return {
    verbatim: taken as Changes['verbatim'],
    removed: { outbox: settled },
    memberships: page.cursor === member.cursor ? [] : [{ ...member, cursor: page.cursor }],
  }
}
