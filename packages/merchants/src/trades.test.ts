import fc from 'fast-check'
import { expect, test } from 'vitest'
import { chainKey, chainName, isGateway, nameLikeness, tradeOf } from '.'
import { CHAINS, MARKETPLACES } from './data/chains'
import { TRADE_WORDS } from './data/trade-words'
import { entriesOf, keyOf } from './words'

const chains = [...Object.entries(CHAINS), ['Shopping', MARKETPLACES]].flatMap(([trade, list]) =>
  entriesOf(list).map((entry) => ({ trade, spellings: entry.split('|') })),
)

test('every spelling of every chain leads to that chain and its trade', () => {
  const strays = chains.flatMap(({ trade, spellings }) =>
    spellings.filter(
      (name) => chainName(name) !== spellings[0] || tradeOf(name) !== trade || isGateway(name),
    ),
  )
  expect(strays).toEqual([])
  const others = chains.flatMap(({ spellings }) => spellings.slice(1))
  expect(others.filter((spelling) => keyOf(spelling) !== spelling)).toEqual([])
})

test('every trade word gives its own trade', () => {
  const strays = Object.entries(TRADE_WORDS).flatMap(([trade, list]) =>
    entriesOf(list).filter((word) => tradeOf(`솔뫼 ${word.replace('-', '')}`) !== trade),
  )
  expect(strays).toEqual([])
})

test.each([
  ['병원앞약국', 'Health'],
  ['이마트약국', 'Health'],
  ['홈플러스 문화센터', 'Education'],
  ['솔뫼식당 병원점', 'Food'],
  ['CU 솔뫼대병원', 'Groceries'],
  ['솔뫼스터디카페', 'Education'],
  ['솔뫼정육식당', 'Food'],
  ['솔뫼PC방', 'Leisure'],
  ['롯데하이마트 솔뫼점', 'Shopping'],
  ['(주)파리크라상 쉐이크쉑 솔뫼점', 'Food'],
  ['(주)티머니 개인택', 'Transport'],
  ['스타벅스카드충전', 'Cafe'],
  ['Juniper Barber', 'Shopping'],
  ['자라섬', undefined],
  ['네이버페이', undefined],
  ['(주)솔뫼', undefined],
])('%s sells %s', (name, trade) => expect(tradeOf(name)).toBe(trade))

test('any two names are alike both ways or neither, and a name is the same as itself', () => {
  const piece = fc.constantFrom(
    ...'스타벅스,느린,커피,역삼,점,KT,X,카카오페이,충전,(주),(,),_, ,-,*,2,🍜'.split(','),
  )
  const name = fc.array(piece, { maxLength: 6 }).map((pieces) => pieces.join(''))
  fc.assert(
    fc.property(name, name, (a, b) => {
      expect(nameLikeness(a, b)).toBe(nameLikeness(b, a))
      expect(nameLikeness(a, a)).toBe(chainKey(a) === '' ? undefined : 'same')
    }),
  )
})
