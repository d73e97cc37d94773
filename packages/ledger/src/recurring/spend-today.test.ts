import { plusDays } from '@payday/calendar'
import fc from 'fast-check'
import { describe, expect, it } from 'vitest'
import { dailyAllowance, recordOccurrence } from '.'
import { setBudget } from '../budgets'
import { putItem, seoul, starterId, TestLedger } from '../testing'

const SAVINGS = starterId('Savings')
const allowanceOf = (home) => dailyAllowance(home.ledger, home.report(), home.now.slice(0, 10))

/** 100,000 for each of the 20 days to payday. */
function withBudget() {
  const home = new TestLedger()
  home.run(setBudget(null, 2_000_000))
  return home
}

describe('what can be spent today', () => {
  it('falls as today is spent, and shows tomorrow’s share once it is gone', () => {
    const home = withBudget()
    home.add({ amount: 30_000 })
    expect(allowanceOf(home)).toMatchObject({ leftToday: 70_000, tomorrow: undefined })
    home.add({ amount: 120_000 })
    expect(allowanceOf(home)).toMatchObject({
      share: 100_000,
      leftToday: -50_000,
      tomorrow: 97_368,
    })
    home.now = seoul('04-04')
    expect(allowanceOf(home).leftToday).toBe(97_368)
  })

  it('shares other days’ spending and the bills over the days to payday', () => {
    const home = withBudget()
    home.add({ amount: 100_000, occurredAt: seoul('04-02') })
    home.add({ amount: 49_990, occurredAt: seoul('04-04') })
    putItem(home)
    expect(allowanceOf(home)).toMatchObject({ left: 1_200_010, days: 20, leftToday: 60_000 })
    home.run(recordOccurrence('rent:2027-04'))
    expect(allowanceOf(home)).toMatchObject({ left: 1_200_010, leftToday: 60_000, bills: [] })
  })

  it('takes an instalment as a fixed cost of its period', () => {
    const home = withBudget()
    home.add({ amount: 1_200_000, installments: 6, isSpread: true })
    expect(allowanceOf(home)).toMatchObject({ left: 1_800_000, leftToday: 90_000 })
  })

  it('is over by all of today once nothing is left, and has no tomorrow on the eve of payday', () => {
    const home = withBudget()
    home.add({ amount: 2_100_000 })
    home.now = seoul('04-22')
    home.add({ amount: 4500 })
    expect(allowanceOf(home)).toMatchObject({ share: 0, leftToday: -4500, tomorrow: undefined })
  })

  it('starts from Net without a budget, and is absent without income', () => {
    const home = new TestLedger()
    home.add({ amount: 240_000, splitCount: 6, myShare: 40_000, settlementStatus: 'settled' })
    expect(allowanceOf(home)).toBeUndefined()
    home.add({ type: 'income', amount: 3_500_000 })
    expect(allowanceOf(home)).toMatchObject({ left: 3_460_000, leftToday: 135_000 })
  })

  it('takes savings, made and to come, off income but not off a budget', () => {
    const home = new TestLedger()
    home.add({ type: 'income', amount: 3_000_000 })
    home.add({ amount: 300_000, categoryId: SAVINGS })
    putItem(home, { amount: 700_000, categoryId: SAVINGS })
    expect(allowanceOf(home)).toMatchObject({ source: 'income', leftToday: 100_000 })
    home.run(setBudget(null, 1_000_000))
    expect(allowanceOf(home)).toMatchObject({ saved: 0, bills: [], leftToday: 50_000 })
  })

  it('spent to the won every day, uses up the budget exactly', () => {
    fc.assert(
      fc.property(fc.integer({ min: 20, max: 9_999_999 }), (budget) => {
        const home = new TestLedger()
        home.run(setBudget(null, budget))
        let promised = allowanceOf(home).leftToday
        for (let day = 0; day < 20; day++) {
          home.now = `${plusDays('2027-04-03', day)}T12:00:00+09:00`
          expect(allowanceOf(home).leftToday).toBe(promised)
          home.add({ amount: promised })
          promised = allowanceOf(home).tomorrow
        }
        expect(home.report().expense).toBe(budget)
      }),
      { numRuns: 20 },
    )
  })
})
