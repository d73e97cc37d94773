import type { Changes, Ledger, Rows } from '../core'
import type { Recurring } from '../records'
import { answersTo } from './answers'

function itemsTouchedBy({ recurring = [], transactions = [] }: Rows): string[] {
  return [...recurring.map(({ id }) => id), ...transactions.flatMap((row) => row.recurringId ?? [])]
}

/** The item with its `lastRecordedFor` put right, or nothing if it is right already. */
function followed(ledger: Ledger, item: Recurring): Recurring[] {
  // One that is not yet in order still needs the value that it came with.
  if (!item.earlier) return []
  let last = item.recordedElsewhere?.due ?? null
  for (const { deleted, recordedFor } of answersTo(ledger, item.id).rows) {
    if (!deleted && recordedFor && recordedFor > (last ?? '')) last = recordedFor
  }
  return last === item.lastRecordedFor ? [] : [{ ...item, lastRecordedFor: last }]
}

/**
 * Brings `lastRecordedFor` in line after `changes`. It is neither stamped nor queued: each phone
 * works it out, so recording an item never outranks a partner's edit of it.
 */
export function followRecordings(ledger: Ledger, changes: Changes): Ledger {
  const touched = new Set([changes, changes.verbatim ?? {}].flatMap(itemsTouchedBy))
  const items = [...touched]
    .flatMap((id) => ledger.recurring.get(id) ?? [])
    .flatMap((item) => followed(ledger, item))
  return items.length === 0 ? ledger : { ...ledger, recurring: ledger.recurring.put(items) }
}
