import { monthOf, payPeriodOf, plusMonths, type LocalDate } from '@payday/calendar'
import { isPendingDraft, paydayRuleOf, reportOf, type Ledger } from '@payday/ledger'
import { documentName } from './documents'
import type { StoreIndex } from './format'

/** An alert is compared with those of the ten weeks either side of it. */
const MONTHS_AROUND = [0, -1, 1, -2, 2, -3, 3]

/** A commit that comes while the history is being read waits for about this much of it. */
const PARTS_PER_TURN = 12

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

export function inTurns(names: readonly string[], { documents }: StoreIndex): string[][] {
  const turns: string[][] = []
  let parts = PARTS_PER_TURN
  for (const name of names) {
    if (parts >= PARTS_PER_TURN) {
      turns.push([])
      parts = 0
    }
    turns.at(-1)?.push(name)
    parts += documents[name]?.length ?? 0
  }
  return turns
}
