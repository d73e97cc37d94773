import { payPeriodOf, plusDays } from '@payday/calendar'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { budgetUsage, overallBudget, removeBudget, setBudget } from '.'
import { isLive } from '../core'
import { seoul, TestLedger } from '../testing'

const RULE = { day: 25, weekendRule: 'prev', holidays: false }
/** Period 0 is 25 March to 22 April. */
const period = (offset, rule = RULE) => payPeriodOf('2027-04-03', rule, offset)
const amountsIn = (home, offsets, rule = RULE) =>
  offsets.map((offset) => overallBudget(home.ledger, period(offset, rule))?.amount)

test('a lower budget in April leaves March at 90 %', () => {
  const home = new TestLedger()
  home.add({ amount: 450_000, occurredAt: seoul('03-10') })
  home.run(setBudget(null, 500_000))
  home.run(setBudget(null, 300_000, period(0)))
  const march = home.report('2027-03-10')
  expect(budgetUsage(overallBudget(home.ledger, march.period), march).percent).toBe(90)
  expect(amountsIn(home, [0, 1])).toEqual([300_000, 300_000])
})

test('a removed budget stays in the periods before, and Undo brings it back to the rest', () => {
  const home = new TestLedger()
  home.run(setBudget(null, 500_000, period(-1)))
  const undo = home.run(removeBudget(null, period(0)))
  expect(amountsIn(home, [-2, -1, 0, 1])).toEqual([undefined, 500_000, undefined, undefined])
  home.run(undo)
  expect(amountsIn(home, [-2, -1, 0, 1])).toEqual([undefined, 500_000, 500_000, 500_000])
})

test('one that is removed in the period in which it was made leaves no record', () => {
  const home = new TestLedger()
  home.run(setBudget(null, 500_000, period(0)))
  home.now = seoul('04-10')
  home.run(removeBudget(null, period(0)))
  expect(home.ledger.budgets.pick(isLive)).toEqual([])
})

test('a partner paid on the 10th has the new amount at once, and keeps the period that is over', () => {
  const home = new TestLedger()
  home.run(setBudget(null, 500_000))
  home.now = seoul('04-14')
  home.run(setBudget(null, 300_000, period(0)))
  expect(amountsIn(home, [0, 1], { ...RULE, day: 10 })).toEqual([500_000, 300_000])
})

test('every change holds from the period in view, and alters none before it', () => {
  const offsets = Array.from({ length: 10 }, (_, n) => n - 3)
  const steps = fc.record({
    wait: fc.nat(15),
    inView: fc.nat(offsets.length - 1),
    amount: fc.option(fc.integer({ min: 1, max: 9 }), { nil: undefined, freq: 3 }),
  })
  fc.assert(
    fc.property(fc.array(steps), (run) => {
      const home = new TestLedger()
      const truth = offsets.map(() => undefined)
      for (const { wait, inView, amount } of run) {
        home.now = plusDays(home.now.slice(0, 10), wait) + home.now.slice(10)
        const from = period(offsets[inView])
        home.run(amount ? setBudget(null, amount, from) : removeBudget(null, from))
        expect(amountsIn(home, offsets)).toEqual(truth.fill(amount, inView))
      }
    }),
  )
})
