import { changeSettings, paydayRuleOf } from '../../settings'
import { saveValueCard } from '../../value-cards'
import { putItem } from '../test-items'
import { answerAudit, shownLosses } from './audited'
import { LOCAL_CARD, STORE_CARD } from './places'
import { reportsOf } from './reports'
import { FIRST_DAY, LAST_DAY, storyOf } from './story'
import { netAmountOf, trueSpending, type Spending } from './true-totals'
import { DAY, Dice, HOUR, momentAt } from './truth'
import { TruthfulUser } from './user'
import { describeFact } from './witness'

/** By then the last cancel has been reported. */
const CLOSING_DAY = LAST_DAY + 16

export interface LivedHousehold {
  home: TruthfulUser
  truth: { spending: Spending; onCards: number; captured: number }
}

function settleIn(home: TruthfulUser, spreadsInstallments: boolean): void {
  home.now = momentAt(FIRST_DAY * DAY)
  home.run(changeSettings({ spreadsInstallments }))
  const empty = { openingBalance: 0, archived: false }
  home.run(saveValueCard({ ...empty, id: STORE_CARD.id, name: STORE_CARD.name, kind: 'storeCard' }))
  home.run(saveValueCard({ ...empty, id: LOCAL_CARD.id, name: LOCAL_CARD.name, kind: 'giftCard' }))
}

/**
 * Lives two pay periods of one household. At an `oddness` of 1 the days are ordinary. At 3 cancels,
 * typed copies and late alerts are three times as common.
 */
export function liveHousehold(seed: number, oddness: number): LivedHousehold {
  const dice = new Dice(seed)
  const { items, facts } = storyOf(dice, oddness)
  const reports = reportsOf(dice, facts, oddness)
  const [home, spreads, visitsInTen] = [new TruthfulUser(), dice.chance(50), dice.between(2, 12)]
  settleIn(home, spreads)
  for (const item of items) putItem(home, item)

  // Only the card's own alert tells whose total a payment is in.
  const unheard = new Set(facts)
  const steps = reports.map((report): [number, () => void] => [
    report.time,
    () => {
      home.hear(report)
      if (/card/.test(report.alert.packageName)) unheard.delete(report.fact)
    },
  ])
  for (const fact of facts) {
    const { typedAt, bill } = fact
    if (typedAt) steps.push([typedAt, () => home.type(fact, typedAt)])
    // A transfer to savings makes no draft, so it is always recorded.
    if (bill && (dice.chance(60) || fact.category === 'Savings'))
      steps.push([bill.due + 9 * HOUR, () => home.record(fact)])
  }
  const visit = (percent: number) => (): void => {
    home.answer(dice, percent)
    answerAudit(home, unheard)
  }
  for (let n = 0; n < ((CLOSING_DAY - FIRST_DAY) * visitsInTen) / 10; n++)
    steps.push([dice.between(FIRST_DAY * DAY, CLOSING_DAY * DAY), visit(85)])
  // An answer can send a cancel back to the Inbox.
  steps.push([CLOSING_DAY * DAY, visit(100)], [CLOSING_DAY * DAY, visit(100)])

  for (const [time, step] of steps.sort(([a], [b]) => a - b)) {
    home.now = momentAt(time)
    step()
  }

  const added = new Set(home.entered.values())
  for (const fact of shownLosses(facts, reports).filter((lost) => !added.has(lost)))
    home.faults.push(`The loss of ${describeFact(fact)} was never raised`)
  const known = facts.filter((fact) => !fact.isLost || added.has(fact))
  const purchases = known.filter(({ cancels }) => !cancels)
  const onCards = purchases.reduce((sum, fact) => {
    if (fact.kind === 'topUp') return sum + netAmountOf(fact, facts)
    return fact.means === 'local' ? sum - fact.amount : sum
  }, 0)
  const captured = purchases.filter(
    ({ isLost, kind }) => !isLost && (!kind || kind === 'topUp'),
  ).length
  const spending = trueSpending(known, paydayRuleOf(home.ledger.settings), spreads)
  return { home, truth: { spending, onCards, captured } }
}
