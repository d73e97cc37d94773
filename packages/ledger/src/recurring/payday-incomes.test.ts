import { paydaysIn } from '@payday/calendar'
import { expect, test } from 'vitest'
import { changePaydayWithIncomes, incomeDatesAfter, incomesLeftBehind, occurrencesIn } from '.'
import { paydayRuleOf } from '../settings'
import { putItem, seoul, starterId, TestLedger } from '../testing'

const PAY = { type: 'income', categoryId: starterId('Salary'), dayOfMonth: 25, weekendRule: 'prev' }
const SUMMER = { start: '2027-04-03', end: '2027-07-31' }
const payday = (fields) => ({
  paydayDay: 25,
  paydayWeekendRule: 'prev',
  holidays: false,
  ...fields,
})

test('the running incomes that fall on the old payday are offered the move', () => {
  const home = new TestLedger()
  putItem(home, { ...PAY, id: 'salary' })
  putItem(home, { ...PAY, id: 'own-rule', weekendRule: 'none' })
  putItem(home, { ...PAY, id: 'paused', active: false })
  putItem(home, { ...PAY, id: 'ended', endDate: '2027-03-31' })
  putItem(home, { ...PAY, id: 'interest', dayOfMonth: 3 })
  putItem(home, { id: 'rent', dayOfMonth: 25, weekendRule: 'prev' })
  const offered = (fields) =>
    incomesLeftBehind(home.ledger, payday(fields), '2027-04-03').map(({ id }) => id)
  expect(offered({ paydayDay: 10 })).toEqual(['salary', 'own-rule'])
  expect(offered({ paydayWeekendRule: 'next' })).toEqual(['salary'])
  expect(offered({ holidays: true })).toEqual([])
})

test.each([
  ['04-03', { paydayDay: 10 }, '04-09'],
  ['04-14', { paydayDay: 10 }, '05-10'],
  ['04-03', { paydayDay: 10 }, '06-10'],
  ['04-03', { paydayDay: 28 }, '04-28'],
  ['04-03', { paydayWeekendRule: 'next' }, '04-26'],
  ['04-24', { paydayWeekendRule: 'next' }, '05-25'],
])('changed on %s to %o from %s, the salary falls on every payday', (today, fields, first) => {
  const home = new TestLedger()
  putItem(home, { ...PAY, id: 'salary' })
  home.now = seoul(today)
  const change = { payday: payday(fields), firstPayday: `2027-${first}` }
  home.run(changePaydayWithIncomes(change, ['salary']))
  expect(occurrencesIn(home.ledger, SUMMER).map(({ due }) => due)).toEqual(
    paydaysIn(paydayRuleOf(home.ledger.settings), SUMMER).map(({ due }) => due),
  )
  expect(home.report(change.firstPayday).period.start).toBe(change.firstPayday)
})

test.each([
  [true, ['2027-05-28', '2027-06-28']],
  [false, ['2027-05-25', '2027-06-25']],
])('April has had its salary, so moved (%s) or not it is next due in May', (isMoved, dates) => {
  const home = new TestLedger()
  putItem(home, { ...PAY, id: 'salary' })
  home.now = seoul('04-26')
  const change = { payday: payday({ paydayDay: 28 }), firstPayday: '2027-04-28' }
  const item = home.ledger.recurring.get('salary')
  expect(incomeDatesAfter(home.ledger, change, { item, isMoved }, '2027-04-26')).toEqual(dates)
  home.run(changePaydayWithIncomes(change, isMoved ? ['salary'] : []))
  const due = occurrencesIn(home.ledger, { start: '2027-04-26', end: '2027-06-30' })
  expect(due.map((date) => date.due)).toEqual(dates)
})

test('an income that the user leaves stays on its day', () => {
  const home = new TestLedger()
  putItem(home, { ...PAY, id: 'salary' })
  home.run(changePaydayWithIncomes({ payday: payday({ paydayDay: 10 }) }, []))
  expect(home.ledger.recurring.get('salary').dayOfMonth).toBe(25)
})
