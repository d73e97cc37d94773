import { plusDays, WEEKEND_RULES, type LocalDate, type Moment } from '@payday/calendar'
import { setBudget } from '../budgets'
import { applyChanges, type Ledger } from '../core'
import type { MerchantHint, Transaction } from '../records'
import { waitingDates } from '../recurring'
import { newTransaction } from '../transactions'
import { seededRandom, type History } from './generated-ledger'
import { GeneratedPayments, TRANSIT_CARD_ID } from './generated-payments'
import { putItem } from './test-items'
import { starterId, TestLedger } from './test-ledger'

const RECENT_DAYS = 60
const FIRST_MINUTE = 7 * 60
const MINUTES_A_DAY = 5 * 60

/** A salary, and bills of which every fifth is weekly. */
function putItems(home: TestLedger, count: number, startDate: LocalDate): void {
  const salary = { type: 'income', amount: 3_500_000, categoryId: starterId('Salary') } as const
  for (let n = 0; n < count; n++) {
    putItem(home, {
      id: `item-${n}`,
      name: `Bill ${n}`,
      amount: 9900 + n * 7300,
      frequency: n % 5 === 4 ? 'weekly' : 'monthly',
      dayOfMonth: (n * 7) % 32,
      weekday: (n % 7) + 1,
      weekendRule: WEEKEND_RULES[n % 3] ?? 'none',
      startDate,
      ...(n === 0 && { ...salary, name: 'Salary', dayOfMonth: 25, weekendRule: 'none' }),
    })
  }
}

function recordings(ledger: Ledger, lastDay: LocalDate): Transaction[] {
  return waitingDates(ledger, lastDay).map(({ id, item, due }) => {
    const { type, amount, categoryId, method, name: memo } = item
    const now = `${due}T06:00:00+09:00`
    const answer = { recurringId: item.id, recordedFor: due, occurrenceId: id, updatedAt: now }
    return newTransaction(
      { type, amount, categoryId, method, memo, ...answer },
      { now, newId: () => id },
    )
  })
}

/** Payments fall between 07:00 and noon, so that none is later than a test's usual clock. */
function momentAt(dates: readonly LocalDate[], share: number): Moment {
  const day = share * dates.length
  const second = Math.floor((FIRST_MINUTE + (day % 1) * MINUTES_A_DAY) * 60)
  return `${dates[Math.floor(day)]}T${new Date(second * 1000).toISOString().slice(11, 19)}+09:00`
}

function hintsFrom(rows: readonly Transaction[]): MerchantHint[] {
  return rows.flatMap(({ merchant, categoryId }) =>
    merchant && categoryId ? { merchant, categoryId } : [],
  )
}

/**
 * A ledger as years of use leave it: card payments at 3,000 merchants with 1.5 answered drafts
 * each, splits, refunds, a transit card, a budget, and recurring items with every date recorded.
 * It has `count` transactions, unless the items' records alone are more. Its payday is the 25th, unmoved.
 */
export function generatedHousehold({
  count,
  days,
  lastDay,
  seed = 1,
  items = 10,
}: History & { items?: number }): Ledger {
  const firstDay = plusDays(lastDay, 1 - days)
  const home = new TestLedger({ paydayWeekendRule: 'none' })
  home.now = `${firstDay}T00:00:00+09:00`
  putItems(home, items, firstDay)
  home.run(setBudget(null, 30_000_000))
  const recorded = recordings(home.ledger, lastDay)

  let ids = 0
  const newId = (): string =>
    `${String(seed).padStart(8, '0')}-0000-4000-9000-${String(++ids).padStart(12, '0')}`
  const payments = new GeneratedPayments(seededRandom(seed), newId)
  const { transactions, cardDrafts } = payments
  const dates = Array.from({ length: days }, (_, n) => plusDays(firstDay, n))
  const recentFrom = plusDays(lastDay, -RECENT_DAYS)
  const wanted = count - recorded.length
  while (transactions.length < wanted) {
    const now = momentAt(dates, transactions.length / wanted)
    payments.pay(now, { mayRefund: wanted - transactions.length > 1, isRecent: now > recentFrom })
  }

  const lastRecorded = new Map(recorded.map((row) => [row.recurringId, row.recordedFor]))
  return applyChanges(home.ledger, {
    transactions: [...recorded, ...transactions],
    cardDrafts,
    merchantHints: hintsFrom(transactions),
    recurring: home.ledger.recurring
      .all()
      .map((item) => ({ ...item, lastRecordedFor: lastRecorded.get(item.id) ?? null })),
    valueCards: [
      { id: TRANSIT_CARD_ID, name: 'T-money', kind: 'transit', openingBalance: 0, archived: false },
    ],
  })
}
