import * as places from './places'
import { DAY, HOUR, MINUTE, type Dice, type Fact } from './truth'

/** What one visit to a till comes to. */
type Outing = (dice: Dice, time: number) => Fact[]

function purchase(dice: Dice, time: number, shops = places.SHOPS): Fact {
  const [merchant, category, least, most] = dice.pick(shops)
  const amount = 100 * dice.between(least / 100, most / 100)
  const means = dice.pick(['kb', 'kb', 'shinhan', 'shinhan', 'check'] as const)
  const echo = dice.chance(40) ? dice.pick(['wallet', 'wallet', 'toss'] as const) : undefined
  return { time, amount, merchant, category, means, echo }
}

function onCredit(dice: Dice, time: number, fields: Partial<Fact> = {}): Fact {
  return { ...purchase(dice, time), means: dice.pick(['kb', 'shinhan'] as const), ...fields }
}

function online(dice: Dice, time: number): Fact {
  const gateway = dice.pick(places.GATEWAYS)
  return { ...purchase(dice, time, places.ONLINE_SHOPS), gateway, echo: 'wallet' }
}

function fromMarketplace(dice: Dice, time: number): Fact {
  const [category, amount] = [
    dice.pick(places.MARKETPLACE_CATEGORIES),
    10 * dice.between(900, 9000),
  ]
  return onCredit(dice, time, { merchant: places.MARKETPLACE, category, amount, echo: undefined })
}

function typed(dice: Dice, time: number): Fact {
  return { ...purchase(dice, time), typedAt: time + dice.between(MINUTE, 3 * HOUR) }
}

function cancelled(bought: Fact, after: number, amount = bought.amount): Fact[] {
  return [
    bought,
    { ...bought, time: bought.time + after, amount, cancels: bought, typedAt: undefined },
  ]
}

/** It ends in 5 won: one for the very price of another purchase would be taken for that one's. */
function partlyCancelled(dice: Dice, bought: Fact): Fact[] {
  const amount = 10 * dice.between(100, bought.amount / 10 - 100) + 5
  return cancelled(bought, dice.between(HOUR, 9 * DAY), amount)
}

function topUp(dice: Dice, time: number): Fact {
  const amount = 10_000 * dice.between(1, 5)
  return onCredit(dice, time, {
    merchant: places.STORE_CARD.topUp,
    kind: 'topUp',
    amount,
    echo: undefined,
  })
}

function abroad(dice: Dice, time: number): Fact {
  const dollars = dice.between(5, 90)
  const [foreign, amount] = [`USD ${dollars}.00`, dollars * dice.between(1400, 1450)]
  return {
    time,
    amount,
    foreign,
    merchant: 'NORTHWIND GAMES',
    category: 'Leisure',
    means: 'shinhan',
  }
}

function fromBank(dice: Dice, time: number, fields: Partial<Fact>): Fact[] {
  const amount = 1000 * dice.between(10, 90)
  return [{ time, amount, merchant: '우래옥', category: 'Food', means: 'bank', ...fields }]
}

const paidTwice: Outing = (dice, time) => {
  const first = onCredit(dice, time)
  return [first, { ...first, time: time + 40, means: dice.pick(['kb', 'shinhan'] as const) }]
}

const paidAgain: Outing = (dice, time) => {
  const first = onCredit(dice, time, { merchant: '밝은눈안과', category: 'Health' })
  first.amount = 1000 * dice.between(100, 400)
  const change = dice.pick<Partial<Fact>>([{}, { months: 3 }, { means: 'check' }])
  return [...cancelled(first, 50), { ...first, time: time + 100, ...change }]
}

const fuelled: Outing = (dice, time) => {
  const hold = onCredit(dice, time, {
    merchant: 'SK에너지 양재주유소',
    category: 'Transport',
    amount: 150_000,
  })
  const amount = 1000 * dice.between(40, 90)
  return [...cancelled(hold, 4 * MINUTE + 2), { ...hold, time: time + 4 * MINUTE, amount }]
}

const inInstalments: Outing = (dice, time) => {
  const [amount, months] = [1000 * dice.between(300, 1500), dice.pick([2, 3, 6])]
  const bought = onCredit(dice, time, {
    merchant: '한빛가전',
    category: 'Shopping',
    amount,
    months,
  })
  return dice.chance(25) ? partlyCancelled(dice, bought) : [bought]
}

const ordinary: Outing = (dice, time) => [purchase(dice, time)]

/** Each with the times in a hundred that it happens. The rest are ordinary purchases. */
const UNUSUAL: readonly (readonly [share: number, Outing])[] = [
  [6, (dice, time) => [online(dice, time)]],
  [4, (dice, time) => [fromMarketplace(dice, time)]],
  [1.5, (dice, time) => [typed(dice, time)]],
  [2, (dice, time) => [{ ...purchase(dice, time), means: 'local', echo: undefined }]],
  [1.5, (dice, time) => [onCredit(dice, time, { isLost: true })]],
  [1, (dice, time) => [topUp(dice, time)]],
  [0.5, (dice, time) => [abroad(dice, time)]],
  [1, (dice, time) => fromBank(dice, time, {})],
  [
    2,
    (dice, time) => fromBank(dice, time, { merchant: dice.pick(places.FRIENDS), kind: 'transfer' }),
  ],
  [1, paidTwice],
  [0.5, paidAgain],
  [1, fuelled],
  [1, inInstalments],
  [1, (dice, time) => cancelled(purchase(dice, time), dice.between(MINUTE, HOUR))],
  [1, (dice, time) => cancelled(online(dice, time), dice.between(HOUR, 9 * DAY))],
  [0.5, (dice, time) => partlyCancelled(dice, online(dice, time))],
  [0.5, (dice, time) => partlyCancelled(dice, fromMarketplace(dice, time))],
  [0.2, (dice, time) => cancelled(typed(dice, time), dice.between(4 * HOUR, DAY))],
  [0.2, (dice, time) => cancelled(topUp(dice, time), dice.between(MINUTE, DAY))],
  [0.2, (dice, time) => cancelled(abroad(dice, time), dice.between(HOUR, 3 * DAY))],
]

/** `oddness` multiplies the share of everything but the ordinary purchase. */
export function outing(dice: Dice, time: number, oddness: number): Fact[] {
  let roll = dice.below(1000) / 10
  const [, happening = ordinary] = UNUSUAL.find(([share]) => (roll -= share * oddness) < 0) ?? []
  return happening(dice, time)
}
