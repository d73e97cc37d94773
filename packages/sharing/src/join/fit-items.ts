import { applyChanges, isLive, stampJustAfter, type Ledger, type Recurring } from '@payday/ledger'
import { withdrawn, type Fitting, type JoinAnswers, type JoinQuestion } from './questions'

const kindOf = ({ name, type, frequency }: Recurring): string =>
  [name.normalize('NFKC').replace(/\s/g, '').toLowerCase(), type, frequency].join('/')

/** The shared item takes over its answers, so that a date that both recorded merges as any does. */
function replaced(ledger: Ledger, own: Recurring, shared: Recurring): Ledger {
  const answers = ledger.transactions.all().filter(({ recurringId }) => recurringId === own.id)
  const hints = ledger.merchantHints.all().filter((hint) => hint.recurringIds?.includes(own.id))
  return applyChanges(ledger, {
    recurring: [withdrawn(own), shared],
    transactions: answers.map((row) => ({
      ...row,
      recurringId: shared.id,
      occurrenceId: row.occurrenceId?.replace(own.id, shared.id),
      updatedAt: stampJustAfter(row.updatedAt),
    })),
    merchantHints: hints.map((hint) => ({
      ...hint,
      recurringIds: hint.recurringIds?.map((id) => (id === own.id ? shared.id : id)),
    })),
  })
}

/**
 * Two items of one name may be the household's one rent, or each partner's own salary or phone
 * bill. Only an expense at one amount is taken to be the same, and the user can say otherwise.
 */
export function fitItems(mine: Ledger, theirs: Ledger, answers: JoinAnswers): Fitting {
  const unpaired = new Set(
    theirs.recurring.pick(isLive).filter(({ id }) => !mine.recurring.get(id)),
  )
  const strangers = mine.recurring.pick(isLive).filter(({ id }) => !theirs.recurring.get(id))
  const pairs = new Map<Recurring, Recurring>()
  for (const needsSameAmount of [true, false]) {
    for (const own of strangers.filter((item) => !pairs.has(item))) {
      const shared = [...unpaired].find(
        (item) => kindOf(item) === kindOf(own) && (!needsSameAmount || item.amount === own.amount),
      )
      if (shared && unpaired.delete(shared)) pairs.set(own, shared)
    }
  }

  let ledger = mine
  const questions = [...pairs].map(([own, shared]): JoinQuestion => {
    const key = `item/${own.id}`
    const answer = answers[key] ?? (own.type === 'expense' && own.amount === shared.amount)
    if (answer) ledger = replaced(ledger, own, shared)
    return { kind: 'item', key, answer, name: own.name, mine: own.amount, theirs: shared.amount }
  })
  return { ledger, questions }
}
