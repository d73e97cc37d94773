import { payPeriodOf, valueOn } from '@payday/calendar'
import { describe, expect, it } from 'vitest'
import {
  changePayday,
  hasPastPeriods,
  holidaySwitchOf,
  movePeriodStart,
  paydayMoveBy,
  paydayRuleOf,
} from '.'
import { findOccurrence, recordOccurrence } from '../recurring'
import { putItem, seoul, starterId, TestLedger } from '../testing'
import { deleteTransaction } from '../transactions'

const PAY = { type: 'income', amount: 4_200_000, categoryId: starterId('Salary') }
const payday = (fields) => ({
  paydayDay: 25,
  paydayWeekendRule: 'prev',
  holidays: false,
  ...fields,
})
const startOf = (home, day) => home.report(`2027-${day}`).period.start.slice(5)

/** How many salaries each of the last periods holds, oldest first. */
function salariesIn(home, count) {
  const rule = paydayRuleOf(home.ledger.settings)
  return Array.from({ length: count }, (_, n) => {
    const { start } = payPeriodOf(home.now.slice(0, 10), rule, n + 1 - count)
    return home.report(start).income / PAY.amount
  })
}

describe('a new payday', () => {
  function paidSinceApril() {
    const home = new TestLedger()
    for (const day of ['04-23', '05-25', '06-25', '07-23', '08-25', '09-24'])
      home.add({ ...PAY, occurredAt: seoul(day) })
    home.now = seoul('10-05')
    return home
  }
  const next = payday({ paydayWeekendRule: 'next' })

  it('leaves one salary in each past period', () => {
    const home = paidSinceApril()
    home.run(changePayday({ payday: next, firstPayday: '2027-10-25' }))
    expect(salariesIn(home, 6)).toEqual([1, 1, 1, 1, 1, 1])
    expect(startOf(home, '12-31')).toBe('12-27')
  })

  it('regroups them all if it was always this, and Undo puts them back', () => {
    const home = paidSinceApril()
    const undo = home.run(changePayday({ payday: next }))
    expect(salariesIn(home, 6)).toEqual([0, 1, 2, 0, 2, 0])
    home.run(undo)
    expect(salariesIn(home, 6)).toEqual([1, 1, 1, 1, 1, 1])
  })

  it('has nothing to ask until a transaction stands before this period', () => {
    const home = new TestLedger()
    const hasPast = () => hasPastPeriods(home.ledger, '2027-04-03')
    home.add({ amount: 1, occurredAt: seoul('03-25 00:00') })
    expect(hasPast()).toBe(false)
    const { id } = home.add({ amount: 1, occurredAt: seoul('03-24 23:59') })
    expect(hasPast()).toBe(true)
    home.run(deleteTransaction(id))
    expect(hasPast()).toBe(false)
  })

  it('flips the holiday switch for items from today, even if the payday always had it', () => {
    const home = new TestLedger()
    home.run(changePayday({ payday: payday({ holidays: true }) }))
    const isOn = (date) => valueOn(holidaySwitchOf(home.ledger.settings), date).holidays
    expect(['2027-04-02', '2027-04-03'].map(isOn)).toEqual([false, true])
    expect(startOf(home, '01-01')).toBe('12-24')
  })
})

describe('a salary that comes early', () => {
  function beforeSeptemberPayday(day, fields = {}) {
    const home = new TestLedger()
    home.now = seoul('08-25')
    putItem(home, { id: 'pay', ...PAY, dayOfMonth: 25, weekendRule: 'prev', ...fields })
    home.add(PAY)
    home.now = seoul(day)
    return home
  }
  function record(home) {
    const undo = home.run(recordOccurrence('pay:2027-09'))
    return { undo, row: findOccurrence(home.ledger, 'pay:2027-09').answer }
  }

  it('starts its period that day, with one salary in each', () => {
    const home = beforeSeptemberPayday('09-23')
    record(home)
    expect(salariesIn(home, 2)).toEqual([1, 1])
    expect(home.report().period).toEqual({ start: '2027-09-23', end: '2027-10-24' })
  })

  it.each([
    ['a week early', '09-17', {}, true],
    ['eight days early', '09-16', {}, false],
    ['on the day', '09-24', {}, false],
    ['under a weekend rule of its own', '09-23', { weekendRule: 'next' }, true],
    ['on payday, ahead of its own date', '09-24', { weekendRule: 'next' }, false],
    ['that is due on another day', '09-20', { dayOfMonth: 22 }, false],
    ['that is an expense', '09-23', { type: 'expense', categoryId: starterId('Food') }, false],
  ])('recorded %s', (_, day, fields, moves) => {
    const { ledger } = beforeSeptemberPayday(day, fields)
    const today = `2027-${day}`
    expect(paydayMoveBy(ledger, findOccurrence(ledger, 'pay:2027-09'), today)).toEqual(
      moves ? { from: '2027-09-24', to: today } : undefined,
    )
  })

  it('moves nothing when it is typed', () => {
    const home = beforeSeptemberPayday('09-23')
    home.add(PAY)
    expect(startOf(home, '09-30')).toBe('09-24')
  })

  it('moves the payday back on Undo, or when deleted, until that is undone', () => {
    const home = beforeSeptemberPayday('09-22')
    home.run(record(home).undo)
    expect(startOf(home, '09-30')).toBe('09-24')
    home.now = seoul('09-23')
    const undoDeletion = home.run(deleteTransaction(record(home).row.id))
    expect(startOf(home, '09-30')).toBe('09-24')
    home.run(undoDeletion)
    expect(startOf(home, '09-30')).toBe('09-23')
  })

  it('takes the payday along when its date is corrected', () => {
    const home = beforeSeptemberPayday('09-23')
    const { row } = record(home)
    const startAfter = (day) => {
      home.run(() => ({ transactions: [{ ...row, occurredAt: seoul(day) }] }))
      return startOf(home, '09-30')
    }
    expect(['09-21', '09-26', '09-01', '09-22'].map(startAfter).join()).toBe(
      '09-21,09-24,09-24,09-22',
    )
  })

  it('keeps the move when a partner’s recording stands for it, until they delete that', () => {
    const home = beforeSeptemberPayday('09-23')
    const { row } = record(home)
    const theirs = { ...row, id: 'theirs' }
    const sync = (...transactions) => home.run(() => ({ verbatim: { transactions } }))
    sync(theirs, { ...row, deleted: true, mergedInto: 'theirs' })
    expect(startOf(home, '09-30')).toBe('09-23')
    sync({ ...theirs, deleted: true })
    expect(startOf(home, '09-30')).toBe('09-24')
  })

  it('gives way to a move by hand, which outlives it', () => {
    const home = beforeSeptemberPayday('09-23')
    const { row } = record(home)
    home.run(movePeriodStart('2027-09-23', '2027-09-22'))
    home.run(deleteTransaction(row.id))
    expect(startOf(home, '09-30')).toBe('09-22')
  })
})

it('a start moves by hand up to seven days from its payday, however often it is moved', () => {
  const home = new TestLedger()
  home.run(movePeriodStart('2027-04-03', '2027-04-01'))
  expect(home.report('2027-03-31').period).toEqual({ start: '2027-02-25', end: '2027-03-31' })
  expect(() => home.run(movePeriodStart('2027-04-03', '2027-04-02'))).toThrow('up to 7 days')
  home.run(movePeriodStart('2027-04-03', '2027-03-18'))
  expect(home.report().period).toEqual({ start: '2027-03-18', end: '2027-04-22' })
})
