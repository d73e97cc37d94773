import { compareText, instantOf } from '@payday/ledger'
import type { SharedRecord } from './change'

/** The stamp is compared apart, the server settles the author, and each phone derives the rest. */
const NOT_CONTENT = new Set(['updatedAt', 'authorId', 'lastRecordedFor'])

function contentOf(record: SharedRecord): string {
  return JSON.stringify(
    Object.entries(record)
      .filter(([field, value]) => value !== undefined && !NOT_CONTENT.has(field))
      .sort(([a], [b]) => compareText(a, b)),
  )
}

/**
 * Above zero when `a` wins, and zero when the two are one version. The later instant wins, and a
 * tie falls to the content, so that the server and every phone choose alike in any order. The
 * fuller wins it, so a record that an upgrade has filled in beats its older form.
 */
export function compareVersions(a: SharedRecord, b: SharedRecord): number {
  const lead = instantOf(a.updatedAt) - instantOf(b.updatedAt)
  if (lead !== 0) return lead
  const [one, other] = [contentOf(a), contentOf(b)]
  return one.length - other.length || compareText(one, other)
}
