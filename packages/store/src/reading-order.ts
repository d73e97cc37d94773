import { monthOf, payPeriodOf, plusMonths, type LocalDate } from '@payday/calendar'
import { isPendingDraft, paydayRuleOf, reportOf, type Ledger } from '@payday/ledger'
import { documentName } from './documents'

/** An alert is compared with those of the ten weeks either side of it. */
const MONTHS_AROUND = [0, -1, 1, -2, 2, -3, 3]

/** Asks the ledger for what Home draws first, which is all that start-up waits for. */
export function firstScreen(ledger: Ledger, today: LocalDate): void {
  reportOf(ledger, payPeriodOf(today, paydayRuleOf(ledger.settings)))
  ledger.cardDrafts.pick(isPendingDraft)
}

/** What is read behind it: every transaction, and the alerts around today's and the waiting ones. */
export function historyOf({ transactions, cardDrafts }: Ledger, today: LocalDate): string[] {
  const waiting = cardDrafts.pick(isPendingDraft).map(({ postedAt }) => monthOf(postedAt))
  const near = [...new Set([monthOf(today), ...waiting])].flatMap((month) =>
    MONTHS_AROUND.map((offset) => plusMonths(month, offset)),
  )
  return [
    ...transactions.months.map((month) => documentName('transactions', month)).reverse(),
    ...[...new Set(near)].map((month) => documentName('cardDrafts', month)),
  ]
}
