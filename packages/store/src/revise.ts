import type { Moment } from '@payday/calendar'
import { haveSameRows, SCHEMA_VERSION } from '@payday/ledger'
import type { Documents } from './documents'
import {
  partKey,
  partRefsOf,
  rowsPerPart,
  type Part,
  type PartRef,
  type StoreIndex,
} from './format'

export interface HeldDocument {
  rows: readonly unknown[]
  parts: readonly Part[]
}

/** One revision of the store: its index, and those of its documents that are in memory. */
export interface Snapshot {
  index: StoreIndex
  held: ReadonlyMap<string, HeldDocument>
}

/** The step from one revision to the next. */
export interface Revision {
  index: StoreIndex
  /** The documents that differ. One that is gone is undefined. */
  changed: ReadonlyMap<string, HeldDocument | undefined>
  written: readonly Part[]
  /** The parts that the new revision no longer uses. */
  retired: readonly PartRef[]
}

/** A part whose rows are unchanged is kept, and needs no writing. */
function cutIntoParts(
  name: string,
  rows: readonly unknown[],
  old: readonly Part[],
  revision: number,
): Part[] {
  const size = rowsPerPart(name)
  return Array.from({ length: Math.ceil(rows.length / size) }, (_, n) => {
    const part = { key: partKey(name, n), revision, rows: rows.slice(n * size, (n + 1) * size) }
    const kept = old[n]
    return kept && haveSameRows(kept.rows, part.rows) ? kept : part
  })
}

export function revise(base: Snapshot, next: Documents, savedAt: Moment): Revision {
  const revision = base.index.revision + 1
  const documents = { ...base.index.documents }
  const reaches = { ...base.index.reaches }
  const changed = new Map<string, HeldDocument | undefined>()

  for (const [name, document] of next) {
    const old = base.held.get(name)
    if (old && document && haveSameRows(old.rows, document.rows)) continue
    const held = document && {
      rows: document.rows,
      parts: cutIntoParts(name, document.rows, old?.parts ?? [], revision),
    }
    changed.set(name, held)
    if (held) documents[name] = held.parts.map((part) => part.revision)
    else delete documents[name]
    if (document?.reach) reaches[name] = document.reach
    else delete reaches[name]
  }

  const parts = [...changed.values()].flatMap((document) => document?.parts ?? [])
  const revisions = new Map(parts.map((part) => [part.key, part.revision]))
  return {
    index: { ...base.index, schemaVersion: SCHEMA_VERSION, revision, savedAt, documents, reaches },
    changed,
    written: parts.filter((part) => part.revision === revision),
    retired: partRefsOf(base.index, [...changed.keys()]).filter(
      (ref) => revisions.get(ref.key) !== ref.revision,
    ),
  }
}
