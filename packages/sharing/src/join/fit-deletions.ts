import {
  applyChanges,
  SHARED_COLLECTIONS,
  stampJustAfter,
  type Ledger,
  type Rows,
} from '@payday/ledger'
import { compareVersions, type SharedRecord } from '../protocol'
import type { Fitting, JoinAnswers } from './questions'

const KEY = 'deleted'

/** The app's own tombstones come and go with the rows that they follow. */
const isDeletedByHand = (row: SharedRecord): boolean =>
  row.deleted &&
  !('mergedInto' in row && row.mergedInto) &&
  !('wentWithPurchase' in row && row.wentWithPurchase)

/**
 * A record that members have deleted since this phone had it goes here too, unless the user keeps it.
 * One that this phone never shared only has its id in common with theirs, and always stays.
 */
export function fitDeletions(mine: Ledger, theirs: Ledger, answers: JoinAnswers): Fitting {
  const answer = answers[KEY] ?? false
  let count = 0
  // A category stays for as long as it is in use.
  const kept = SHARED_COLLECTIONS.filter((name) => name !== 'categories').map((collection) => {
    const rows: readonly SharedRecord[] = theirs[collection].all()
    const staying = rows.filter(isDeletedByHand).flatMap((gone) => {
      const own = mine[collection].get(gone.id)
      if (!own || own.deleted || compareVersions(own, gone) > 0) return []
      if (own.authorId !== null) count += 1
      return answer || own.authorId === null
        ? { ...own, updatedAt: stampJustAfter(gone.updatedAt) }
        : []
    })
    return [collection, staying]
  })
  return {
    ledger: applyChanges(mine, Object.fromEntries(kept) as Rows),
    questions: count > 0 ? [{ kind: 'deleted', key: KEY, answer, count }] : [],
  }
}
