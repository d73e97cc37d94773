import { plusDays, type LocalDate } from '@payday/calendar'
import { STARTER_CATEGORIES } from '../categories'
import { applyChanges, type Ledger } from '../core'
import { METHODS } from '../records'
import { newLedger } from '../settings'
import { newTransaction } from '../transactions'

const MEMOS = [
  'Cafe Bloom',
  'GS25 역삼점',
  '쿠팡',
  '이마트',
  '택시',
  '약국',
  '점심',
  '영화',
  'Olive Young',
]

/** Whole numbers below a limit, the same ones for the same seed. */
export function seededRandom(seed: number): (limit: number) => number {
  let state = (seed % 2_147_483_646) + 1
  return (limit) => (state = (state * 48_271) % 2_147_483_647) % limit
}

export interface History {
  count: number
  /** The transactions are spread evenly over this many days, up to `lastDay`. */
  days: number
  lastDay: LocalDate
  seed?: number
}

/** A ledger of any size, for benchmarks and tests of scale. Its payday is the 25th, unmoved. */
export function generatedLedger({ count, days, lastDay, seed = 1 }: History): Ledger {
  const random = seededRandom(seed)
  const dates = Array.from({ length: days }, (_, n) => plusDays(lastDay, -n))
  const transactions = Array.from({ length: count }, (_, n) => {
    const category = STARTER_CATEGORIES[random(STARTER_CATEGORIES.length)]
    const now = `${dates[Math.floor((n * days) / count)]}T${10 + random(12)}:${10 + random(50)}:00+09:00`
    const id = `${String(seed).padStart(8, '0')}-0000-4000-9000-${String(n).padStart(12, '0')}`
    return newTransaction(
      {
        type: category?.kind ?? 'expense',
        categoryId: category?.id ?? null,
        amount: 1000 + random(900) * 100,
        method: METHODS[random(METHODS.length)] ?? 'card',
        memo: MEMOS[random(MEMOS.length)] ?? '',
        updatedAt: now,
      },
      { now, newId: () => id },
    )
  })
  return applyChanges(newLedger({ paydayDay: 25, paydayWeekendRule: 'none', holidays: false }), {
    transactions,
  })
}
