import { nextFirstPayday, payPeriodOf, plusDays, WEEKEND_RULES } from '@payday/calendar'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { paydayRuleOf } from '.'
import { overallBudget, setBudget } from '../budgets'
import { changePaydayWithIncomes, comingDates, recordOccurrence, waitingDates } from '../recurring'
import { putItem, starterId, TestLedger } from '../testing'

const todayOf = (home) => home.now.slice(0, 10)

/** The last finished periods with their budgets and totals, and the dates that are overdue. */
function pastOf(home, yesterday) {
  const periods = [-1, -2, -3].map((offset) => {
    const { start } = payPeriodOf(yesterday, paydayRuleOf(home.ledger.settings), offset)
    const { period, income } = home.report(start)
    return { period, income, budget: overallBudget(home.ledger, period) }
  })
  const overdue = waitingDates(home.ledger, yesterday).map(({ id, due }) => `${id} ${due}`)
  return { periods, overdue }
}

const ACTS = {
  change(home, { payday }) {
    const rules = [home.ledger.settings, payday].map(paydayRuleOf)
    const firstPayday = nextFirstPayday(...rules, todayOf(home))
    home.run(changePaydayWithIncomes({ payday, firstPayday }, ['pay']))
    expect(home.report(firstPayday).period.start).toBe(firstPayday)
  },
  record(home) {
    const [date] = comingDates(home.ledger, home.ledger.recurring.get('pay'), todayOf(home), 1)
    home.run(recordOccurrence(date.id))
  },
  budget(home, { amount }) {
    home.run(setBudget(null, amount, home.report().period))
  },
}

test('no new payday, early salary or budget alters a finished period or an overdue date', () => {
  const steps = fc.record({
    wait: fc.nat(30),
    act: fc.constantFrom(...Object.keys(ACTS)),
    amount: fc.integer({ min: 1, max: 99 }),
    payday: fc.record({
      paydayDay: fc.integer({ min: 0, max: 31 }),
      paydayWeekendRule: fc.constantFrom(...WEEKEND_RULES),
      holidays: fc.boolean(),
    }),
  })
  fc.assert(
    fc.property(fc.array(steps, { maxLength: 14, size: 'max' }), (run) => {
      const home = new TestLedger()
      const pay = { type: 'income', categoryId: starterId('Salary'), weekendRule: 'prev' }
      putItem(home, { ...pay, id: 'pay', dayOfMonth: 25 })
      putItem(home, { dayOfMonth: 5 })
      for (const step of run) {
        home.now = plusDays(todayOf(home), step.wait) + home.now.slice(10)
        const yesterday = plusDays(todayOf(home), -1)
        const before = pastOf(home, yesterday)
        ACTS[step.act](home, step)
        expect(pastOf(home, yesterday)).toEqual(before)
      }
    }),
  )
})
