import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  cardShares,
  findBetween,
  findEverywhere,
  listTotalOf,
  methodShares,
  paymentCards,
} from '../index'
import { seoul, starterId, TestLedger } from '../testing'
import { searchPattern } from './search-pattern'

const APRIL = { start: '2027-04-01', end: '2027-04-30' }
const amounts = (entries) => entries.map(({ transaction }) => transaction.amount)
const cardNamed = (home, name) => paymentCards(home.ledger).find((card) => card.name === name)
const refund = (home, { id, occurredAt, categoryId, method }, amount) =>
  home.add({ type: 'income', amount, refundOf: id, occurredAt, categoryId, method })

test.each([
  ['김밥천국', 'ㄱ 기 김 김ㅂ 김바 김밥 김밥ㅊ 김밥처 김밥천 김밥천ㄱ 김밥천구 김밥천국'],
  ['스타벅스', 'ㅅ 스 슽 스타 스탑 스타버 스타벅 스타벇 스타벅스'],
  ['달걀과 닭', 'ㄷ 다 달 닭 달갸 달걀 달걁 달걀고 달걀과 달걀괃 달걀과다 달걀과달 달걀과닭'],
  ['김밥', '김ㅂㆍ 김ㅂᆢ'],
])('%s stays found at every key', (name, keys) => {
  expect(keys.split(' ').filter((typed) => !searchPattern(typed).test(name))).toEqual([])
})

test.each([
  ['김ㅂ', '김치'],
  ['기밥', '김밥'],
  ['과', '고기'],
  ['a.c', 'abc'],
])('%s does not find %s', (typed, text) => {
  expect(searchPattern(typed).test(text)).toBe(false)
})

test('any text finds itself, signs included', () => {
  const letters = fc.oneof(
    fc.string({ unit: 'grapheme-ascii', maxLength: 1 }),
    fc.integer({ min: 0xac00, max: 0xd7a3 }).map((code) => String.fromCharCode(code)),
    fc.constant('🍚'),
  )
  fc.assert(
    fc.property(fc.string({ unit: letters }), (text) => {
      expect(text).toMatch(searchPattern(text))
    }),
  )
})

test('search looks in memo, merchant and card, and takes an amount, in every period', () => {
  const home = new TestLedger()
  home.add({
    amount: 12_500,
    memo: 'Gift',
    merchant: '올리브영 역삼점',
    occurredAt: seoul('01-10'),
  })
  home.add({ amount: 40_000, myShare: 12_500, card: '신한카드 1234', occurredAt: seoul('02-10') })
  home.add({ amount: 125_000, merchant: '올리브영' })
  const found = (search) => amounts(findEverywhere(home.ledger, { search }))
  expect(found('gift')).toEqual([12_500])
  expect(found('올리브영')).toEqual([125_000, 12_500])
  expect(found('올리브영역삼')).toEqual([12_500])
  expect([found('신한'), found('1234')]).toEqual([[40_000], [40_000]])
  for (const typed of ['12500', '12,500', '₩12,500', '￦12500', '12500원'])
    expect(found(typed)).toEqual([40_000, 12_500])
})

test('over all periods a spread purchase is one match, less its refund', () => {
  const home = new TestLedger()
  const sofa = home.add({ amount: 900_000, merchant: 'Sofa', installments: 3, isSpread: true })
  refund(home, sofa, 300_000)
  const filter = { search: 'sofa' }
  const found = findEverywhere(home.ledger, filter)
  expect(amounts(found)).toEqual([300_000, 900_000])
  expect(listTotalOf(found, filter).expense).toBe(600_000)
})

test("the Income filter lists settled splits, and comes to Home's Income", () => {
  const home = new TestLedger()
  home.add({ type: 'income', amount: 3_000_000, categoryId: starterId('Salary') })
  home.add({ amount: 40_000, myShare: 10_000, splitCount: 4, settlementStatus: 'settled' })
  home.add({ amount: 20_000, myShare: 10_000, splitCount: 2, settlementStatus: 'pending' })
  const totalOf = (filter) => listTotalOf(findBetween(home.ledger, APRIL, filter), filter)
  expect(totalOf({ type: 'income' })).toMatchObject({ income: home.report().income, expense: 0 })
  expect(totalOf({ type: 'expense' })).toMatchObject({ income: 0, expense: 20_000 })
})

test('a statement is what the card was charged', () => {
  const home = new TestLedger()
  const card = '신한카드 1234'
  home.add({ amount: 40_000, myShare: 10_000, splitCount: 4, card })
  home.add({ type: 'cardTopUp', amount: 30_000, valueCardId: 'bus', categoryId: null, card })
  home.add({ amount: 55_000, method: 'bill', card: '신한카드' })
  home.add({ amount: 600_000, installments: 6, isSpread: true, card })
  refund(home, home.add({ amount: 9000, card }), 4000)
  home.add({ amount: 1450, valueCardId: 'bus' })
  home.add({ amount: 7000, card: 'KB국민카드 3317' })
  home.add({ amount: 90_000, installments: 3, isSpread: true, card, occurredAt: seoul('03-31') })
  const filter = { card: cardNamed(home, card) }
  expect(listTotalOf(findBetween(home.ledger, APRIL, filter), filter).charged).toBe(730_000)
})

test.each([
  [['신한카드', '신한카드 1234', '신한카드 1*3*', '신한카드 234'], ['신한카드 1234']],
  [
    ['신한카드', '신한카드 1234', '신한카드 5520', '신한카드 5*2*'],
    ['신한카드', '신한카드 1234', '신한카드 5520'],
  ],
  [
    ['삼성카드', '신한카드 1234', '삼성카드 1234'],
    ['삼성카드 1234', '신한카드 1234'],
  ],
  [
    ['현대카드', '신한카드 1234', '카드 1234'],
    ['신한카드 1234', '현대카드'],
  ],
])('the names %j are the cards %j', (names, cards) => {
  const home = new TestLedger()
  for (const card of names) home.add({ amount: 1000, card })
  expect(paymentCards(home.ledger).map(({ name }) => name)).toEqual(cards)
})

test("the cards' rows add up to the card bar", () => {
  const payments = fc.record({
    amount: fc.integer({ min: 2, max: 999_999 }),
    method: fc.constantFrom('cash', 'card', 'bill'),
    card: fc.constantFrom(
      undefined,
      '',
      '신한카드',
      '신한카드 1234',
      '신한카드 5520',
      'KB국민카드 3*1*',
    ),
    valueCardId: fc.constantFrom(null, null, 'bus'),
    installments: fc.constantFrom(undefined, 3),
    isSpread: fc.boolean(),
    occurredAt: fc.constantFrom(seoul('02-27'), seoul('04-02')),
  })
  fc.assert(
    fc.property(fc.array(fc.tuple(payments, fc.boolean())), (all) => {
      const home = new TestLedger()
      for (const [payment, isRefunded] of all) {
        const row = home.add(payment)
        if (isRefunded) refund(home, row, 1)
      }
      const rows = cardShares(home.report(), paymentCards(home.ledger))
      const bar = methodShares(home.report()).find(({ method }) => method === 'card')
      expect(rows.reduce((sum, { amount }) => sum + amount, 0)).toBe(bar.amount)
    }),
  )
})
