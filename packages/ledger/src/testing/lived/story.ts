import type { ItemFields } from '../../recurring'
import { itemFields } from '../test-items'
import { starterId } from '../test-ledger'
import { outing } from './outings'
import { BILLS, LOCAL_CARD } from './places'
import { DAY, HOUR, type Dice, type Fact } from './truth'

/** 25 March to 24 May: two pay periods. */
export const [FIRST_DAY, LAST_DAY] = [24, 84]
const MONTH_STARTS = [31, 61]
const VISITING_HOURS = [8, 10, 12, 15, 18, 20, 23]

export interface Story {
  items: ItemFields[]
  /** Oldest first. */
  facts: Fact[]
}

function billed(dice: Dice, { name, ...charge }: (typeof BILLS)[number]): Story {
  const dayOfMonth = dice.between(5, 12)
  const item = itemFields({
    id: name,
    name,
    amount: charge.amount,
    categoryId: starterId(charge.category),
    dayOfMonth,
    weekendRule: 'none',
    startDate: '2027-03-25',
  })
  const facts = MONTH_STARTS.map((start): Fact => {
    const due = (start + dayOfMonth - 1) * DAY
    const isVariable = name === 'KT' || 'foreign' in charge
    const amount = charge.amount + (isVariable ? 10 * dice.below(3) * dice.below(90) : 0)
    const time = due + dice.below(3) * DAY + dice.between(6 * HOUR, 7 * HOUR)
    return { ...charge, amount, time, bill: { itemId: name, due } }
  })
  return { items: [item], facts }
}

function monthly(start: number): Fact[] {
  const fromBank = { category: '', means: 'bank', time: (start + 13) * DAY + 5 * HOUR } as const
  return [
    { ...fromBank, kind: 'cardBill', merchant: '신한카드', amount: 812_340 + start },
    { ...fromBank, kind: 'cardBill', merchant: 'KB카드', amount: 634_120 + start },
    {
      ...fromBank,
      kind: 'topUp',
      merchant: LOCAL_CARD.topUp,
      amount: 190_000,
      means: 'kb',
      time: start * DAY + HOUR,
    },
  ]
}

export function storyOf(dice: Dice, oddness: number): Story {
  const bills = BILLS.map((bill) => billed(dice, bill))
  const facts = [...bills.flatMap((bill) => bill.facts), ...MONTH_STARTS.flatMap(monthly)]
  for (let day = FIRST_DAY; day <= LAST_DAY; day++) {
    for (const hour of VISITING_HOURS.filter(() => dice.chance(45)))
      facts.push(...outing(dice, day * DAY + hour * HOUR + dice.below(HOUR), oddness))
  }
  return {
    items: bills.flatMap(({ items }) => items),
    facts: facts.sort((a, b) => a.time - b.time),
  }
}
