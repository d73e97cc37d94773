import fc from 'fast-check'
import { describe, expect, it } from 'vitest'
import { archiveCategory } from '../categories'
import { applyChanges, isLive } from '../core'
import { UNSTAMPED } from '../records'
import { seoul, starterId, TestLedger } from '../testing'
import {
  budgetableCategories,
  budgetFor,
  budgetUsage,
  overallBudget,
  removeBudget,
  setBudget,
} from '.'

const FOOD = starterId('Food')
const APRIL = { start: '2027-03-25', end: '2027-04-22' }

const usageOf = (expense, amount) =>
  budgetUsage({ categoryId: null, amount }, { expense, byCategory: new Map() })

describe('how much of a budget is used', () => {
  it.each([
    [0, 0, 'under'],
    [79_960, 79, 'under'],
    [80_000, 80, 'near'],
    [85_000, 85, 'near'],
    [99_999, 99, 'near'],
    [100_000, 100, 'near'],
    [100_001, 101, 'over'],
    [250_900, 250, 'over'],
  ])('%i of 100,000 reads %i percent, %s', (used, percent, level) => {
    expect(usageOf(used, 100_000)).toMatchObject({ percent, level, remaining: 100_000 - used })
  })

  it('takes its level from the exact share, and its number agrees', () => {
    const nearAnEdge = fc
      .tuple(fc.integer({ min: 5, max: 999_999_999 }), fc.constantFrom(0.8, 1), fc.nat(4))
      .map(([amount, edge, step]) => [Math.round(amount * edge) + step - 2, amount])
    fc.assert(
      fc.property(nearAnEdge, ([used, amount]) => {
        const { percent, level } = usageOf(used, amount)
        expect([level === 'under', percent < 80]).toEqual(Array(2).fill(used * 5 < amount * 4))
        expect([level === 'over', percent > 100]).toEqual(Array(2).fill(used > amount))
      }),
    )
  })

  it('counts my share in this period, less refunds, and no top-up', () => {
    const home = new TestLedger()
    const shoes = home.add({ amount: 89_000 })
    home.add({ type: 'income', amount: 30_000, refundOf: shoes.id })
    home.add({ amount: 40_000, myShare: 10_000, splitCount: 4, categoryId: starterId('Cafe') })
    home.add({ type: 'cardTopUp', amount: 50_000, categoryId: null })
    home.add({ amount: 7000, occurredAt: seoul('03-24') })
    const used = (categoryId) => budgetUsage({ categoryId, amount: 1 }, home.report()).used
    expect([used(FOOD), used(null), used(starterId('Health'))]).toEqual([59_000, 69_000, 0])
  })
})

describe('setting a budget', () => {
  it('keeps one record through a change, a removal and its undo', () => {
    const home = new TestLedger()
    home.run(setBudget(null, 500_000))
    home.run(setBudget(null, 600_000))
    const undo = home.run(removeBudget(null))
    expect(overallBudget(home.ledger, APRIL)).toBeUndefined()
    home.run(undo)
    expect(home.ledger.budgets.all()).toMatchObject([
      { id: 'budget:overall', amount: 600_000, deleted: false },
    ])
  })

  it('has one in force when a backup brought others, and retires them', () => {
    const home = new TestLedger()
    const restored = (id, amount, updatedAt) => ({
      ...UNSTAMPED,
      id,
      categoryId: FOOD,
      amount,
      updatedAt,
    })
    home.ledger = applyChanges(home.ledger, {
      budgets: [restored('a', 1, seoul('03-01 12:00')), restored('b', 2, '2027-03-01T04:00:00Z')],
    })
    expect(budgetFor(home.ledger, FOOD, APRIL).amount).toBe(2)
    home.run(setBudget(FOOD, 3))
    expect(home.ledger.budgets.pick(isLive)).toMatchObject([{ id: `budget:${FOOD}`, amount: 3 }])
  })

  it('is offered for expense categories, and stays listed once its category is archived', () => {
    const home = new TestLedger()
    home.run(setBudget(FOOD, 100_000))
    for (const id of [FOOD, starterId('Cafe')]) home.run(archiveCategory(id, true))
    const { budgeted, unbudgeted } = budgetableCategories(home.ledger, APRIL)
    const names = unbudgeted.map(({ name }) => name)
    expect(budgeted).toMatchObject([{ name: 'Food' }])
    expect([names[0], ...names.slice(-2)]).toEqual(['Groceries', 'Insurance', 'Uncategorized'])
  })

  it('is not offered for savings, and is refused there', () => {
    const home = new TestLedger()
    const { unbudgeted } = budgetableCategories(home.ledger, APRIL)
    expect(unbudgeted.map(({ name }) => name)).not.toContain('Savings')
    expect(() => home.run(setBudget(starterId('Savings'), 1))).toThrow('take no budget')
  })

  it('refuses an amount of nothing', () => {
    expect(() => new TestLedger().run(setBudget(FOOD, 0))).toThrow('Enter at least ₩1')
  })
})
