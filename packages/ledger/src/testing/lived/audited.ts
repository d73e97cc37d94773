import { addMissedPayment, missedPayments } from '../../audit'
import { accountOf, ISSUERS, type Report } from './reports'
import { momentAt, type Fact } from './truth'
import type { TruthfulUser } from './user'

const MATCHES_NEEDED = 3

/** The lost payments that lie alone between two totals, once that issuer's totals have added up. */
export function shownLosses(facts: readonly Fact[], reports: readonly Report[]): Fact[] {
  const totalled = new Set(reports.filter(({ hasTotal }) => hasTotal).map(({ fact }) => fact))
  return (['kb', 'shinhan'] as const).flatMap((card) => {
    const shown: Fact[] = []
    let [matches, between]: [number, Fact[]] = [-1, []]
    for (const fact of facts.filter((it) => accountOf(it) === card)) {
      if (!totalled.has(fact)) {
        between.push(fact)
        continue
      }
      if (between.length === 0) matches += 1
      if (matches >= MATCHES_NEEDED && between.every(({ isLost }) => isLost)) shown.push(...between)
      between = []
    }
    return shown
  })
}

/** For each line of the audit, the user looks in the card's app and adds a payment that is missing. */
export function answerAudit(user: TruthfulUser, unheard: ReadonlySet<Fact>): void {
  for (const missed of missedPayments(user.ledger, user.now)) {
    const entered = new Set(user.entered.values())
    const upTo = user.factOfDraft(missed.id)?.time ?? 0
    const missing = [...unheard]
      .filter(
        (fact) => ISSUERS[fact.means] === missed.issuer && !entered.has(fact) && !fact.cancels,
      )
      .filter(({ time }) => momentAt(time) >= missed.dates.start && time <= upTo)
    const fact = missing.at(-1)
    if (!fact || missed.amount > missing.reduce((sum, { amount }) => sum + amount, 0)) {
      user.faults.push(`${missed.issuer} raised ${missed.amount} by ${missed.paidBy} for no loss`)
    } else if (fact.isLost) {
      user.act([fact], addMissedPayment(missed, user.inputFor(fact)))
      answerAudit(user, unheard)
      return
    }
  }
}
