import fc from 'fast-check'
import { expect, test } from 'vitest'
import {
  categoryChanges,
  changeOfSlice,
  colorSlotOf,
  findSlice,
  methodShares,
  newTransaction,
  paydayRuleOf,
  percentLabel,
  pieOf,
  refundAgainst,
  spendingByCategory,
  spanOf,
  periodsUpTo,
  reportOf,
  UNCATEGORIZED,
  withoutFixedCosts,
} from '../index'
import { seoul, starterId, TestLedger } from '../testing'

const [FOOD, CAFE, HOUSING] = ['Food', 'Cafe', 'Housing'].map(starterId)

const pie = (home, date) => pieOf(home.ledger, home.report(date).byCategory)
const nameOf = ({ category }) => category?.name ?? 'Other'
const legend = (slices) => slices.map((slice) => `${nameOf(slice)} ${percentLabel(slice)}`)
const sum = (items, key) => items.reduce((total, item) => total + item[key], 0)

function withCategories(count) {
  const home = new TestLedger()
  const categories = Array.from({ length: count }, (_, n) => ({
    ...UNCATEGORIZED,
    id: `c${n + 10}`,
    name: `C${n}`,
  }))
  home.run(() => ({ categories }))
  return home
}

/** A ledger with one expense in a category of its own for each amount. */
function spending(amounts) {
  const home = withCategories(amounts.length)
  amounts.forEach((amount, n) => home.add({ amount, categoryId: `c${n + 10}` }))
  return home
}

function changesOn(home, today, { hidesFixedCosts } = {}) {
  const payday = paydayRuleOf(home.ledger.settings)
  const span = spanOf({ periods: 1 }, home.report().period, payday, today)
  const [now, before] = [span, span.before]
    .map((range) => reportOf(home.ledger, range).entries)
    .map((entries) => spendingByCategory(hidesFixedCosts ? withoutFixedCosts(entries) : entries))
  return categoryChanges(home.ledger, now, before)
}

test('three categories of 10,000, one of them Uncategorized, are 34, 33 and 33 %', () => {
  const home = new TestLedger()
  for (const categoryId of [FOOD, CAFE, UNCATEGORIZED.id]) home.add({ amount: 10_000, categoryId })
  expect(legend(pie(home).slices)).toEqual(['Uncategorized 34%', 'Food 33%', 'Cafe 33%'])
})

test('twenty categories of 500 fold into an Other of 1 %, each of them "<1%"', () => {
  const { slices } = pie(spending([700_000, 290_000, ...Array(20).fill(500)]))
  expect(legend(slices)).toEqual(['C0 70%', 'C1 29%', 'Other 1%'])
  expect(slices[2].members.map(percentLabel)).toEqual(Array(20).fill('<1%'))
})

test('a lone sliver keeps its name', () => {
  expect(legend(pie(spending([999_999_999, 1])).slices)).toEqual(['C0 100%', 'C1 <1%'])
})

test('sixty like categories show the first eleven, and Other', () => {
  const whole = pie(spending(Array(60).fill(1000)))
  expect(whole.slices.map(({ members }) => members.length)).toEqual([...Array(11).fill(0), 49])
  expect(findSlice(whole, 'c69')).toMatchObject({ amount: 1000, percent: 1 })
})

test('no spending is no slices', () => {
  const home = new TestLedger()
  home.add({ type: 'income', amount: 3_500_000 })
  home.add({ amount: 9000, splitCount: 2, myShare: 0, settlementStatus: 'pending' })
  expect(pie(home)).toEqual({ total: 0, slices: [] })
  expect(methodShares(home.report()).map(percentLabel)).toEqual(['0%', '0%', '0%'])
})

test('categories that swap ranks, or are reordered or archived, keep their colour and slice', () => {
  const home = new TestLedger()
  const slots = (date) => pie(home, date).slices.map((s) => [nameOf(s), colorSlotOf(s.category)])
  home.add({ amount: 9000, categoryId: FOOD, occurredAt: seoul('03-01') })
  home.add({ amount: 1000, categoryId: CAFE, occurredAt: seoul('03-01') })
  home.add({ amount: 1000, categoryId: FOOD })
  home.add({ amount: 9000, categoryId: CAFE })
  home.run(({ categories }) => ({
    categories: [{ ...categories.get(FOOD), sortOrder: 50, archived: true }],
  }))
  expect(slots('2027-03-01').flat()).toEqual(['Food', 0, 'Cafe', 1])
  expect(slots('2027-04-03').flat()).toEqual(['Cafe', 1, 'Food', 0])
})

const rowPlan = fc.record({
  type: fc.constantFrom('expense', 'expense', 'expense', 'income', 'cardTopUp'),
  amount: fc.oneof(fc.integer({ min: 1, max: 9000 }), fc.integer({ min: 1, max: 999_999_999 })),
  // The last two of these name no category in the ledger.
  categoryId: fc.integer({ min: 10, max: 51 }).map((n) => `c${n}`),
  method: fc.constantFrom('cash', 'card', 'bill'),
  people: fc.integer({ min: 1, max: 3 }),
  refundedPart: fc.constantFrom(0, 0, 0.4, 1),
})

test("slices and methods sum to Home's expense, and their shares to 100", () => {
  fc.assert(
    fc.property(fc.array(rowPlan, { maxLength: 60, size: 'max' }), (plans) => {
      const home = withCategories(40)
      home.add({ amount: 1 })
      for (const { people, refundedPart, ...fields } of plans) {
        const row = home.add({ ...fields, myShare: Math.floor(fields.amount / people) })
        const amount = row.type === 'expense' ? Math.floor(row.amount * refundedPart) : 0
        if (amount === 0) continue
        const refund = newTransaction({ type: 'income', amount }, home)
        home.run((ledger) => ({ transactions: [refundAgainst(ledger, refund, row.id)] }))
      }
      const { expense } = home.report()
      const { total, slices } = pie(home)
      expect(total).toBe(expense)
      for (const parts of [slices, methodShares(home.report())]) {
        expect([sum(parts, 'amount'), sum(parts, 'percent')]).toEqual([expense, 100])
        for (const { amount, percent } of parts)
          expect(Math.abs(percent - (amount * 100) / expense)).toBeLessThan(1)
      }
      const ranked = slices.flatMap((slice) => (slice.category ? slice : slice.members))
      const amounts = ranked.map(({ amount }) => amount)
      expect(amounts).toEqual([...amounts].sort((a, b) => b - a))
      expect(sum(ranked, 'amount')).toBe(expense)
      expect(slices.length).toBeLessThanOrEqual(12)
    }),
  )
})

test('hiding fixed costs leaves out recurring items, now and before', () => {
  const home = new TestLedger()
  for (const occurredAt of [seoul('03-01'), seoul('04-01')]) {
    home.add({ amount: 700_000, categoryId: HOUSING, recurringId: 'rent', occurredAt })
    home.add({ amount: 8000, categoryId: HOUSING, occurredAt })
  }
  const rest = spendingByCategory(withoutFixedCosts(home.report().entries))
  expect(pieOf(home.ledger, rest).total).toBe(8000)
  expect(changesOn(home, '2027-04-03', { hidesFixedCosts: true })).toMatchObject([
    { before: 8000, now: 8000 },
  ])
})

test('a running period is compared with as many days, and a finished one with the whole', () => {
  const home = new TestLedger()
  home.add({ amount: 5000, occurredAt: seoul('03-06 23:59') })
  home.add({ amount: 70_000, occurredAt: seoul('03-07 00:00') })
  home.add({ amount: 20_000, categoryId: HOUSING, occurredAt: seoul('03-01') })
  home.add({ amount: 6000 })
  home.add({ amount: 4500, categoryId: CAFE })
  const on = (today) => changesOn(home, today).map((c) => `${nameOf(c)} ${c.before} ${c.now}`)
  expect(on('2027-04-03')).toEqual(['Housing 20000 0', 'Cafe 0 4500', 'Food 5000 6000'])
  expect(on('2027-05-01')).toEqual(['Food 75000 6000', 'Housing 20000 0', 'Cafe 0 4500'])
})

test('Other is compared over the categories that it holds now', () => {
  const home = spending([900_000, 500, 300])
  home.add({ amount: 40_000, categoryId: 'c11', occurredAt: seoul('03-01') })
  home.add({ amount: 100, occurredAt: seoul('03-01') })
  const changes = changesOn(home, '2027-04-03')
  expect(changeOfSlice(pie(home).slices[1], changes)).toEqual({ before: 40_000, now: 800 })
})

test('the trend is the six periods up to the chosen one, oldest first', () => {
  const home = new TestLedger()
  home.add({ type: 'income', amount: 3_500_000, occurredAt: seoul('02-25') })
  home.add({ amount: 12_500 })
  const trend = periodsUpTo(home.report().period, 6, paydayRuleOf(home.ledger.settings)).map(
    (period) => reportOf(home.ledger, period),
  )
  expect(
    trend.map(({ period, income, expense }) => `${period.start} ${income} ${expense}`),
  ).toEqual([
    '2026-10-23 0 0',
    '2026-11-25 0 0',
    '2026-12-25 0 0',
    '2027-01-25 0 0',
    '2027-02-25 3500000 0',
    '2027-03-25 0 12500',
  ])
})
