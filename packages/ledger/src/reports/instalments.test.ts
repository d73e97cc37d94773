import { payPeriodOf, plusDays } from '@payday/calendar'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { isFixedCost, paydayRuleOf, reportOf, settlementOf } from '../index'
import { seoul, starterId, TestLedger } from '../testing'

const periodOf = (home, offset) =>
  payPeriodOf('2027-04-03', paydayRuleOf(home.ledger.settings), offset)
const figures = (home, count, figure = 'expense') =>
  Array.from({ length: count }, (_, n) => reportOf(home.ledger, periodOf(home, n))[figure])
const refund = (home, { id, occurredAt, categoryId }, amount) =>
  home.add({ type: 'income', amount, refundOf: id, occurredAt, categoryId })
const markAsSavings = (home, name) =>
  home.run(({ categories }) => ({
    categories: [{ ...categories.get(starterId(name)), isSavings: true }],
  }))

test('an instalment purchase counts whole until it is spread', () => {
  const home = new TestLedger()
  const laptop = home.add({ amount: 1_290_000, installments: 6 })
  expect(figures(home, 2)).toEqual([1_290_000, 0])
  home.run(() => ({ transactions: [{ ...laptop, isSpread: true }] }))
  expect(figures(home, 7)).toEqual([...Array(6).fill(215_000), 0])
  const [second] = home.report('2027-05-01').entries
  expect(second).toMatchObject({ part: 2, date: '2027-04-23', transaction: { id: laptop.id } })
  expect(isFixedCost(second)).toBe(true)
})

test('the odd won are in the first part, and a partial cancel lowers the parts evenly', () => {
  const home = new TestLedger()
  const coat = home.add({ amount: 100_001, installments: 3, isSpread: true })
  expect(figures(home, 3)).toEqual([33_335, 33_333, 33_333])
  refund(home, coat, 40_000)
  expect(figures(home, 3)).toEqual([20_001, 20_000, 20_000])
  refund(home, coat, 60_001)
  expect(figures(home, 3)).toEqual([0, 0, 0])
  expect(home.report('2027-05-01').entries).toEqual([])
})

test('only my share is spread, and the others settle once', () => {
  const home = new TestLedger()
  const split = { splitCount: 2, myShare: 300_000, settlementStatus: 'pending' }
  const trip = home.add({ amount: 600_000, installments: 3, isSpread: true, ...split })
  expect(figures(home, 3)).toEqual([100_000, 100_000, 100_000])
  expect(figures(home, 3, 'pending')).toEqual([300_000, 0, 0])
  expect(settlementOf(home.ledger).owed).toMatchObject([{ pending: 300_000 }])
  home.run(() => ({ transactions: [{ ...trip, settlementStatus: 'settled' }] }))
  expect(figures(home, 3, 'income')).toEqual([300_000, 0, 0])
})

test('savings are Saved: not Expense, in no category, and Net stays', () => {
  const home = new TestLedger()
  markAsSavings(home, 'Education')
  home.add({ type: 'income', amount: 3_000_000, categoryId: starterId('Salary') })
  home.add({ amount: 700_000, categoryId: starterId('Education') })
  home.add({ amount: 9000 })
  expect(home.report()).toMatchObject({ expense: 9000, saved: 700_000, net: 2_991_000 })
  expect([...home.report().byCategory.keys()]).toEqual([starterId('Food')])
})

test('a cancelled top-up is neither income nor spending', () => {
  const home = new TestLedger()
  const topUp = home.add({
    type: 'cardTopUp',
    amount: 30_000,
    valueCardId: 'bus',
    categoryId: null,
  })
  refund(home, topUp, 30_000)
  expect(home.report()).toMatchObject({
    expense: 0,
    income: 0,
    entries: [{ kind: 'cardTopUp' }, { kind: 'cardTopUp', refunded: 30_000 }],
  })
})

test('a span adds up to its periods, and to any two halves, and no won goes missing', () => {
  const purchases = fc.record({
    amount: fc.integer({ min: 1, max: 9_999_999 }),
    mine: fc.nat(100),
    back: fc.oneof(fc.constant(0), fc.nat(100)),
    day: fc.nat(120),
    installments: fc.option(fc.integer({ min: 2, max: 7 }), { nil: undefined }),
    category: fc.constantFrom('Food', 'Cafe', 'Education'),
  })
  const paydays = fc.record({
    paydayDay: fc.nat(31),
    paydayWeekendRule: fc.constantFrom('prev', 'next', 'none'),
  })
  fc.assert(
    fc.property(paydays, fc.array(purchases), fc.nat(300), (payday, all, cut) => {
      const home = new TestLedger(payday)
      markAsSavings(home, 'Education')
      let kept = 0
      for (const { amount, mine, back, day, installments, category } of all) {
        const row = home.add({
          amount,
          myShare: Math.floor((amount * mine) / 100),
          occurredAt: seoul(plusDays('2027-04-03', day).slice(5)),
          categoryId: starterId(category),
          installments,
          isSpread: true,
        })
        const refunded = Math.floor((amount * back) / 100)
        if (refunded > 0) refund(home, row, refunded)
        kept += amount - refunded
      }
      const [start, end] = [periodOf(home, 0).start, periodOf(home, 11).end]
      const span = reportOf(home.ledger, { start, end })
      const halves = [
        reportOf(home.ledger, { start, end: plusDays(start, cut) }),
        reportOf(home.ledger, { start: plusDays(start, cut + 1), end }),
      ]
      expect(span.expense + span.saved + span.pending).toBe(kept)
      for (const figure of ['expense', 'saved', 'pending', 'net']) {
        expect(figures(home, 12, figure).reduce((sum, n) => sum + n)).toBe(span[figure])
        expect(halves[0][figure] + halves[1][figure]).toBe(span[figure])
      }
      const dates = span.entries.map(({ date }) => date)
      expect(dates).toEqual(dates.toSorted().toReversed())
    }),
  )
})
