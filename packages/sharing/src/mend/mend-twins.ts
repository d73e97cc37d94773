import { areDifferentCards, cardOf } from '@payday/card-alerts'
import { compareText, standingRowOf, type Ledger, type Transaction } from '@payday/ledger'
import { markIndexOf, marksOf, sharesMark } from './marks'
import { mergeTwins, type Twins } from './merge-twins'
import type { RowEdits } from './row-edits'

function isMerged({ deleted, mergedInto }: Transaction): boolean {
  return deleted && mergedInto !== undefined
}

/** A merged row stays away while its standing row holds it, or was deleted with it in sight. */
function isAccountedFor(edits: RowEdits, row: Transaction): boolean {
  const standing = standingRowOf({ transactions: edits }, row.id)
  // It has yet to arrive, and the phone that merged them has both.
  if (!standing) return true
  if (isMerged(standing) || !standing.twinIds?.includes(row.id)) return false
  return standing.deleted || sharesMark(standing, row)
}

/** Alerts from two cards are two payments, even if each phone took its own for the month's bill. */
function areTwins(a: Transaction, b: Transaction): boolean {
  if (a.alertKeys?.some((key) => b.alertKeys?.includes(key))) return true
  return sharesMark(a, b) && !areDifferentCards(cardOf(a.card ?? ''), cardOf(b.card ?? ''))
}

/** Rows that are one payment, directly or by way of another. */
function groupsOf(rows: readonly Transaction[]): Set<Twins> {
  const groups = new Set<Twins>()
  const byMark = new Map<string, Twins[]>()
  for (const row of rows) {
    const near = new Set(marksOf(row).flatMap((mark) => byMark.get(mark) ?? []))
    const joined = [...near].filter(
      (group) => groups.has(group) && group.some((other) => areTwins(row, other)),
    )
    const group: Twins = [row, ...joined.flat()]
    for (const old of joined) groups.delete(old)
    groups.add(group)
    for (const mark of new Set(group.flatMap(marksOf)))
      byMark.set(mark, [...(byMark.get(mark) ?? []), group])
  }
  return groups
}

/** Leaves one live row for each payment, however many phones recorded it and whoever took theirs back. */
export function mendTwins(ledger: Ledger, edits: RowEdits): void {
  const strays = ledger.transactions.pick(isMerged).filter((row) => !isAccountedFor(edits, row))
  edits.put(strays.map((row) => ({ ...row, deleted: false, mergedInto: undefined })))

  const { holders, rivals } = markIndexOf(ledger.transactions)
  const suspects = [...rivals, ...edits.touched()]
  const held = suspects.flatMap(marksOf).flatMap((mark) => holders.get(mark) ?? [])
  const ids = [...new Set([...suspects, ...held].map(({ id }) => id))].sort(compareText)
  for (const twins of groupsOf(ids.flatMap((id) => edits.get(id) ?? []))) {
    if (twins.length > 1) edits.put(mergeTwins(ledger, twins))
  }
}
