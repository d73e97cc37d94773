import {
  instantOf,
  ledgerOf,
  SHARED_COLLECTIONS,
  type Command,
  type Ledger,
  type Rows,
  type SharedCollection,
} from '@payday/ledger'
import type { Admission, SharedLedgerApi } from '../api'
import { startSharing, withPrivateDeletions } from '../phone'
import { COLLECTION_OF, type SharedRecord } from '../protocol'
import { fitBudgets } from './fit-budgets'
import { fitCategories } from './fit-categories'
import { fitDeletions } from './fit-deletions'
import { fitItems } from './fit-items'
import type { Fitting, JoinAnswers, JoinQuestion } from './questions'

/** A place in a shared ledger, and what that ledger held. Nothing on the phone has changed yet. */
export interface Arrival extends Admission {
  rows: Rows
}

type Counts = Record<SharedCollection, number>

/** What joining will do. */
export interface JoinPlan {
  /** Live records that only this phone has, and that only the shared ledger has. */
  sent: Counts
  received: Counts
  mergedCategories: string[]
  partedCategories: string[]
  questions: JoinQuestion[]
}

interface Rehearsal extends Fitting {
  merged: string[]
  parted: string[]
}

/** Takes a place with the code, and reads the ledger. If the reading fails, it gives the place up. */
export async function arriveWith(api: SharedLedgerApi, code: string): Promise<Arrival> {
  const { ledgerId, memberId } = await api.join(code)
  const rows: { [C in SharedCollection]?: SharedRecord[] } = {}
  try {
    for (let page = { cursor: 0, more: true }; page.more;) {
      const { changes, ...next } = await api.pull(ledgerId, page.cursor)
      for (const { kind, record } of changes) (rows[COLLECTION_OF[kind]] ??= []).push(record)
      page = next
    }
  } catch (error) {
    api.leave(ledgerId).catch(() => undefined)
    throw error
  }
  return { ledgerId, memberId, rows: rows as Rows }
}

function fitted(
  mine: Ledger,
  theirs: Ledger,
  { ledgerId, answers, newId }: { ledgerId: string; answers: JoinAnswers; newId: () => string },
): Rehearsal {
  const wasMember = mine.memberships.get(ledgerId) !== undefined
  return [fitItems, fitBudgets, fitDeletions].reduce<Rehearsal>(
    (before, fit) => {
      const { ledger, questions } = fit(before.ledger, theirs, answers)
      return { ...before, ledger, questions: [...before.questions, ...questions] }
    },
    { ...fitCategories(mine, theirs, { wasMember, newId }), questions: [] },
  )
}

/** An untouched starter is no news to anyone. */
function countsOnlyIn(ledger: Ledger, other: Ledger): Counts {
  const counts = SHARED_COLLECTIONS.map((collection) => {
    const rows: readonly SharedRecord[] = ledger[collection].all()
    const own = rows.filter((row) => !row.deleted && !other[collection].get(row.id))
    const isNews = (row: SharedRecord): boolean =>
      collection !== 'categories' || instantOf(row.updatedAt) > 0
    return [collection, own.filter(isNews).length]
  })
  return Object.fromEntries(counts) as Counts
}

export function planJoin(mine: Ledger, arrival: Arrival, answers: JoinAnswers = {}): JoinPlan {
  const { ledgerId, rows } = arrival
  const theirs = ledgerOf(mine.settings, rows)
  let ids = 0
  const { ledger, questions, merged, parted } = fitted(
    withPrivateDeletions(mine, ledgerId),
    theirs,
    { ledgerId, answers, newId: () => `planned-${++ids}` },
  )
  return {
    sent: countsOnlyIn(ledger, theirs),
    received: countsOnlyIn(theirs, ledger),
    mergedCategories: merged,
    partedCategories: parted,
    questions,
  }
}

/** A phone that brings nothing of its own has nothing to be shown. */
export function needsConsent(plan: JoinPlan): boolean {
  const { sent, mergedCategories, partedCategories, questions } = plan
  return (
    Object.values(sent).some((count) => count > 0) ||
    [mergedCategories, partedCategories, questions].some(({ length }) => length > 0)
  )
}

/** Fits this phone's records to the shared ledger's, and turns Sharing on. */
export function completeJoin(server: string, arrival: Arrival, answers: JoinAnswers = {}): Command {
  const { ledgerId, memberId, rows } = arrival
  return startSharing(
    server,
    { ledgerId, memberId },
    (mine, { newId }) =>
      fitted(mine, ledgerOf(mine.settings, rows), { ledgerId, answers, newId }).ledger,
  )
}
