import { expect, test } from 'vitest'
import {
  deleteTransaction,
  merchantMoveOf,
  hintFor,
  newTransaction,
  idsPaidTo,
  purchasesIn,
  recategorize,
  refundAgainst,
  topMerchants,
} from '../index'
import { putItem, seoul, starterId, TestLedger } from '../testing'

const [FOOD, CAFE] = ['Food', 'Cafe'].map(starterId)
const toCafe = (rows, merchant) =>
  recategorize({ transactionIds: rows.map(({ id }) => id), categoryId: CAFE, merchant })

const registered = (home, merchant) => home.add({ amount: 4500, merchant })

function moveAll(home, merchant, hidesFixedCosts = false) {
  const move = merchantMoveOf(home.ledger, merchant, { categoryId: FOOD, hidesFixedCosts })
  const itemIds = move.items.map(({ id }) => id)
  home.run(recategorize({ transactionIds: move.purchaseIds, categoryId: CAFE, merchant, itemIds }))
  return move
}

test('a moved purchase takes its refund along, and Undo brings both back', () => {
  const home = new TestLedger()
  const purchase = home.add({ amount: 89_000 })
  const refund = newTransaction({ type: 'income', amount: 30_000 }, home)
  home.run((ledger) => ({ transactions: [refundAgainst(ledger, refund, purchase.id)] }))
  const undo = home.run(toCafe([purchase]))
  expect([...home.report().byCategory]).toEqual([[CAFE, 59_000]])
  expect(home.ledger.transactions.get(refund.id).categoryId).toBe(CAFE)
  expect(purchasesIn(home.report().entries, CAFE)).toHaveLength(1)
  home.run(undo)
  expect([...home.report().byCategory]).toEqual([[FOOD, 59_000]])
  expect(home.ledger.transactions.get(refund.id).categoryId).toBe(FOOD)
})

test('one typed row teaches nothing, and one from a card alert teaches its merchant', () => {
  const home = new TestLedger()
  home.run(toCafe([home.add({ amount: 3000, memo: 'GS25' }), registered(home, 'Cafe Bloom')]))
  expect(home.ledger.merchantHints.all()).toEqual([{ merchant: 'Cafe Bloom', categoryId: CAFE }])
})

test("moving all of a merchant's leaves one hint, however it was spelled", () => {
  const home = new TestLedger()
  registered(home, '(주)메가커피')
  registered(home, '메가 커피')
  home.add({ amount: 2000, memo: '메가커피', occurredAt: seoul('01-05') })
  home.add({ amount: 2000, memo: '메가커피', categoryId: starterId('Leisure') })
  home.add({ amount: 9000, memo: '김밥천국' })
  expect(moveAll(home, '메가커피').purchaseIds).toHaveLength(3)
  expect(purchasesIn(home.report().entries, FOOD)).toMatchObject([
    { transaction: { memo: '김밥천국' } },
  ])
  expect(home.ledger.merchantHints.all()).toHaveLength(1)
  expect(hintFor(home.ledger, '메가커피').categoryId).toBe(CAFE)
})

test('a row that was deleted meanwhile stays as it is', () => {
  const home = new TestLedger()
  const row = home.add({ amount: 3000 })
  home.run(deleteTransaction(row.id))
  home.run(toCafe([row]))
  expect(home.ledger.transactions.get(row.id)).toMatchObject({ deleted: true, categoryId: FOOD })
})

test.each([
  [starterId('Salary'), 'Salary is for income'],
  ['gone', 'no longer in the ledger'],
])('a move to %s is refused', (categoryId, cause) => {
  const home = new TestLedger()
  const transactionIds = [home.add({ amount: 3000 }).id]
  expect(() => home.run(recategorize({ transactionIds, categoryId }))).toThrow(cause)
})

test('top merchants join spellings, count my share, and leave out rows without a memo', () => {
  const home = new TestLedger()
  home.add({ amount: 4000, memo: 'CAFE BLOOM', occurredAt: seoul('04-01') })
  home.add({ amount: 5000, memo: 'Cafe Bloom' })
  home.add({ amount: 40_000, memo: '하남돼지집', splitCount: 4, myShare: 10_000 })
  home.add({ amount: 99_000 })
  expect(topMerchants(purchasesIn(home.report().entries, FOOD))).toEqual([
    { name: '하남돼지집', amount: 10_000, count: 1 },
    { name: 'Cafe Bloom', amount: 9000, count: 2 },
  ])
  expect(idsPaidTo('', home.report().entries)).toEqual([])
})

test("a chain's branches are one merchant, whatever the memo, and a cancelled visit is none", () => {
  const home = new TestLedger()
  home.add({ amount: 5000, merchant: '스타벅스 역삼점', memo: 'With Jisu' })
  home.add({ amount: 6000, merchant: '스타벅스 강남R점' })
  const { id } = home.add({ amount: 7000, merchant: '스타벅스' })
  home.add({ type: 'income', amount: 7000, refundOf: id })
  home.add({ amount: 3000, merchant: '네이버파이낸셜', memo: 'Socks' })
  expect(topMerchants(purchasesIn(home.report().entries, FOOD))).toEqual([
    { name: '스타벅스', amount: 11_000, count: 2 },
    { name: 'Socks', amount: 3000, count: 1 },
  ])
})

test.each([
  ['go along with their merchant', false, CAFE],
  ['stay while fixed costs are hidden', true, FOOD],
])('a recurring item and its payments %s', (_, hidesFixedCosts, categoryId) => {
  const home = new TestLedger()
  putItem(home, { id: 'beans', name: 'Bean box', categoryId: FOOD })
  putItem(home, { id: 'lunch', name: 'Canteen', categoryId: FOOD })
  const bill = home.add({ amount: 30_000, merchant: 'Cafe Bloom', recurringId: 'beans' })
  const coffee = registered(home, 'Cafe Bloom')
  const { itemsLeft } = moveAll(home, 'Cafe Bloom', hidesFixedCosts)
  const { transactions, recurring } = home.ledger
  expect(transactions.get(coffee.id).categoryId).toBe(CAFE)
  expect(transactions.get(bill.id).categoryId).toBe(categoryId)
  expect(recurring.get('beans').categoryId).toBe(categoryId)
  expect(recurring.get('lunch').categoryId).toBe(FOOD)
  expect(itemsLeft).toHaveLength(hidesFixedCosts ? 1 : 0)
})
