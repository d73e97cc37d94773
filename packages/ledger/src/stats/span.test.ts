import { payPeriodOf, plusDays } from '@payday/calendar'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { paydayRuleOf, periodsByYear, periodsOnRecord, reportOf, spanOf } from '../index'
import { generatedHousehold, seoul, TestLedger } from '../testing'

const PAYDAY = { day: 25, weekendRule: 'none', holidays: false }
const TODAY = '2027-04-03'
const spanFor = (choice, day = TODAY) => spanOf(choice, payPeriodOf(day, PAYDAY), PAYDAY, TODAY)

test('three periods end with the one in view, and a running one cuts the span before as short', () => {
  expect(spanFor({ periods: 3 })).toMatchObject({
    start: '2027-01-25',
    end: '2027-04-24',
    before: { start: '2026-10-25', end: '2027-01-03', isCut: true },
  })
  expect(spanFor({ periods: 3 }, '2027-03-01').before).toEqual({
    start: '2026-09-25',
    end: '2026-12-24',
    isCut: false,
  })
  expect(spanFor({ periods: 1 }, '2027-05-01').before).toBeUndefined()
})

test('a year is its twelve periods, or those that have begun', () => {
  expect(spanFor({ year: 2026 })).toMatchObject({ start: '2025-12-25', end: '2026-12-24' })
  expect(spanFor({ year: 2027 })).toMatchObject({
    start: '2026-12-25',
    end: '2027-04-24',
    before: { start: '2025-12-25', end: '2026-04-03' },
  })
})

test('an average leaves out the periods before the first transaction', () => {
  expect(periodsOnRecord(spanFor({ periods: 12 }), { start: '2027-03-01', end: TODAY })).toBe(2)
})

test('the list of periods runs from the first transaction to today, by year', () => {
  const home = new TestLedger()
  home.add({ amount: 1000, occurredAt: seoul('01-10').replace('2027', '2026') })
  const years = periodsByYear(home.ledger, [TODAY])
  expect(years.map(({ year, periods }) => [year, periods.length])).toEqual([
    [2027, 4],
    [2026, 12],
  ])
})

test("a span's totals are the sum of its periods', through changed and moved paydays", () => {
  const household = generatedHousehold({ count: 600, days: 700, lastDay: TODAY, items: 2 })
  const spread = household.transactions
    .all()
    .filter((_, n) => n % 9 === 0)
    .map((row, n) => ({ ...row, installments: 2 + (n % 11), isSpread: true }))
  const transactions = household.transactions.put(spread)
  const choices = fc.constantFrom({ periods: 3 }, { periods: 6 }, { periods: 12 }, { year: 2026 })
  fc.assert(
    fc.property(choices, fc.nat(31), fc.nat(400), fc.nat(300), (choice, day, changedAgo, ago) => {
      const until = plusDays(TODAY, -changedAgo)
      const earlierPaydays = [{ day, weekendRule: 'next', holidays: false, until }]
      const movedPaydays = [{ from: '2027-03-25', to: '2027-03-22' }]
      const settings = { ...household.settings, earlierPaydays, movedPaydays }
      const ledger = { ...household, transactions, settings }
      const payday = paydayRuleOf(settings)
      const span = spanOf(choice, payPeriodOf(plusDays(TODAY, -ago), payday), payday, TODAY)
      const whole = reportOf(ledger, span)
      const parts = span.periods.map((period) => reportOf(ledger, period))
      const sumOf = (figureOf) => parts.reduce((sum, report) => sum + figureOf(report), 0)
      expect(span.periods).toHaveLength(choice.periods ?? span.periods.length)
      for (const figure of ['expense', 'income', 'net', 'pending'])
        expect(whole[figure]).toBe(sumOf((report) => report[figure]))
      for (const [id, spent] of whole.byCategory)
        expect(spent).toBe(sumOf(({ byCategory }) => byCategory.get(id) ?? 0))
    }),
    { numRuns: 40 },
  )
})
