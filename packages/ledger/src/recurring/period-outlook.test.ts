import { describe, expect, it } from 'vitest'
import { fixedCostsOf, itemOutlooks, planReminders, recordOccurrence, skipOccurrence } from '.'
import { putItem, seoul, starterId, TestLedger } from '../testing'
import { MAX_REMINDERS } from './reminder-plan'

const TODAY = '2027-04-03'

describe('the period', () => {
  it('totals what was paid, at its own amount, and what is to come', () => {
    const home = new TestLedger()
    putItem(home)
    putItem(home, { id: 'gym', frequency: 'weekly', weekday: 1, amount: 10_000 })
    putItem(home, { id: 'pay', type: 'income', categoryId: starterId('Salary') })
    home.run(recordOccurrence('gym:2027-04-05', 12_000))
    home.run(skipOccurrence('gym:2027-04-12'))
    home.add({ amount: 4500 })
    expect(fixedCostsOf(home.ledger, home.report())).toMatchObject({
      paid: 12_000,
      toCome: 660_000,
    })
  })

  it('counts each part of a spread purchase, and keeps savings apart', () => {
    const home = new TestLedger()
    const savings = { amount: 700_000, categoryId: starterId('Savings') }
    putItem(home, { ...savings, id: 'deposit' })
    putItem(home, { ...savings, id: 'pension', amount: 100_000 })
    home.run(recordOccurrence('pension:2027-04'))
    home.add({ amount: 1_290_000, installments: 6, isSpread: true, occurredAt: seoul('02-01') })
    expect(fixedCostsOf(home.ledger, home.report())).toMatchObject({
      paid: 215_000,
      toCome: 0,
      bills: [],
      saved: 100_000,
      toSave: 700_000,
    })
  })

  it('says when a monthly item falls twice or not at all, but not before it starts', () => {
    const home = new TestLedger()
    putItem(home, { dayOfMonth: 24, weekendRule: 'none' })
    putItem(home, { id: 'later', startDate: '2028-01-01' })
    const oddOn = (today: string) =>
      itemOutlooks(home.ledger, today).map(({ oddPeriod }) => oddPeriod)
    expect(oddOn(TODAY)).toEqual([{ which: 'this', times: 0 }, undefined])
    expect(oddOn('2027-04-23')).toEqual([{ which: 'this', times: 2 }, undefined])
    expect(oddOn('2027-03-20')).toEqual([{ which: 'next', times: 0 }, undefined])
  })
})

describe('the reminders', () => {
  it('reach a year ahead, one for each date, and leave out a time that has passed', () => {
    const home = new TestLedger()
    putItem(home)
    const datesAt = (when: string) =>
      planReminders(home.ledger, seoul(when)).map(({ date }) => date)
    expect(new Set(datesAt('04-12 08:59')).size).toBe(13)
    expect(datesAt('04-12 08:59')[0]).toBe('2027-04-12')
    expect(datesAt('04-12 09:00')[0]).toBe('2027-05-10')
  })

  it('are the nearest ones when there are more than Android takes', () => {
    const home = new TestLedger()
    for (let n = 0; n < 150; n++)
      putItem(home, { id: `item-${n}`, remindAt: n < 100 ? '09:00' : '21:00' })
    const plan = planReminders(home.ledger, home.now)
    expect(plan).toHaveLength(MAX_REMINDERS)
    expect(plan.at(-1)).toMatchObject({ date: '2027-06-10', time: '09:00' })
  })
})
