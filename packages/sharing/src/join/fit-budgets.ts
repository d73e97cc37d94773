import {
  applyChanges,
  categoryOf,
  isLive,
  stampJustAfter,
  type Budget,
  type Ledger,
} from '@payday/ledger'
import { compareVersions } from '../protocol'
import { withdrawn, type Fitting, type JoinAnswers, type JoinQuestion } from './questions'

/** Each category's budget record: the newest, since a backup can bring more than one. */
function budgetsOf({ budgets }: Ledger): Map<string | null, Budget> {
  const oldestFirst = [...budgets.pick(isLive)].sort(compareVersions)
  return new Map(oldestFirst.map((budget) => [budget.categoryId, budget]))
}

/** Where both have a budget one of them holds: the shared ledger's, unless the user says otherwise. */
export function fitBudgets(mine: Ledger, theirs: Ledger, answers: JoinAnswers): Fitting {
  const rivals = budgetsOf(theirs)
  const questions: JoinQuestion[] = []
  const budgets = [...budgetsOf(mine)].flatMap(([categoryId, own]) => {
    const rival = rivals.get(categoryId)
    if (!rival) return []
    const key = `budget/${categoryId}`
    // A member who comes back has an older version of the same budget, or has edited it since.
    const isShared = own.authorId !== null && own.authorId === rival.authorId
    if (isShared && compareVersions(own, rival) <= 0) return []
    const isChoice = !own.hasEnded && !rival.hasEnded && own.amount !== rival.amount
    const answer = isChoice
      ? (answers[key] ?? isShared)
      : isShared || (!own.hasEnded && rival.hasEnded === true)
    if (isChoice) {
      const name = categoryId === null ? 'Overall' : categoryOf(mine, categoryId).name
      questions.push({ kind: 'budget', key, answer, name, mine: own.amount, theirs: rival.amount })
    }
    const others = mine.budgets.pick(isLive).filter((budget) => budget.categoryId === categoryId)
    const chosen = { ...own, id: rival.id, updatedAt: stampJustAfter(rival.updatedAt) }
    return [...others.map(withdrawn), answer ? chosen : rival]
  })
  return { ledger: applyChanges(mine, { budgets }), questions }
}
