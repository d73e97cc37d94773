import { describe, expect, it } from 'vitest'
import { amountsOf, findOccurrence, itemAsSaved, recordOccurrence } from '.'
import { MAX_EARLIER_TERMS } from '../records'
import { changePayday } from '../settings'
import { madeOn } from '../testing'

describe('a new day or rule', () => {
  it('asks for no date that was never due', () => {
    const home = madeOn('01-20').on('04-14').payAll().put({ dayOfMonth: 25 })
    expect([home.waiting, home.next]).toEqual([[], '05-25'])
  })

  it('does not either for a weekly item, or one that was paused', () => {
    const weekly = madeOn('01-20', { frequency: 'weekly', weekday: 1 }).on('04-14').payAll()
    expect([weekly.put({ weekday: 5 }).waiting, weekly.next]).toEqual([[], '04-23'])

    const paused = madeOn('01-01').on('02-12').payAll().put({ active: false })
    paused.on('03-20').put({ active: true }).on('04-14').payAll().put({ dayOfMonth: 25 })
    expect([paused.waiting, paused.next]).toEqual([[], '05-25'])
  })

  it('leaves a waiting date as it was, and gives its month no second one', () => {
    const home = madeOn('04-07').on('04-14')
    expect(home.put({ dayOfMonth: 5 }).waiting).toEqual(['04-12'])
    expect(home.on('04-15').put({ dayOfMonth: 20 }).on('05-20').waiting).toEqual(['04-12', '05-20'])
  })

  it('leaves the date that is due today', () => {
    const home = madeOn('03-01').on('03-10').put({ dayOfMonth: 25 })
    expect([home.waiting, home.reminders[0]]).toEqual([['03-10'], '04-26'])
  })

  it('moves this month’s date while both days are ahead', () => {
    expect(madeOn('04-01').on('04-07').put({ dayOfMonth: 20 }).next).toBe('04-20')
  })

  it('keeps the old day this month when the new one has passed', () => {
    const home = madeOn('04-07', { startDate: '2027-04-07' }).on('04-08').put({ dayOfMonth: 5 })
    expect(home.reminders.slice(0, 2)).toEqual(['04-12', '05-05'])
  })

  it('leaves a date that was recorded ahead', () => {
    const home = madeOn('04-01')
    home.run(recordOccurrence('rent:2027-04'))
    home.on('04-02').put({ dayOfMonth: 20 })
    expect(findOccurrence(home.ledger, 'rent:2027-04')).toMatchObject({
      due: '2027-04-12',
      status: 'recorded',
    })
    expect(home.next).toBe('05-20')
  })

  it('asks for both months when it puts two on one day', () => {
    const home = madeOn('02-05', { dayOfMonth: 31 }).on('02-20').put({ dayOfMonth: 1 })
    expect(home.on('03-01').open.map(({ id }) => id)).toEqual(['rent:2027-02', 'rent:2027-03'])
  })
})

describe('a new amount', () => {
  it('holds from today, and what is overdue keeps the old one', () => {
    const home = madeOn('03-01').on('04-12').put({ amount: 700_000 }).on('05-10').payAll()
    expect(home.rows.map(({ amount }) => amount)).toEqual([650_000, 700_000, 700_000])
    expect(amountsOf(home.item)).toEqual([700_000, 650_000])
  })

  it('replaces one that was mistyped today', () => {
    const home = madeOn('03-10', { amount: 65_000 }).put({ amount: 650_000 })
    expect([home.open[0].amount, amountsOf(home.item)]).toEqual([650_000, [650_000]])
  })

  it('can be given every week for years, and the recent ones are kept', () => {
    const home = madeOn('01-01')
    for (let n = 1; n <= 100; n++) {
      home.now = new Date(Date.UTC(2027, 0, 1 + 7 * n)).toISOString()
      home.put({ amount: n })
    }
    expect(home.item.earlier).toHaveLength(MAX_EARLIER_TERMS)
    expect(home.open.at(-1)).toMatchObject({ due: '2028-11-10', amount: 97 })
  })
})

describe('a new end date', () => {
  it('asks nothing for the time after the old one', () => {
    const home = madeOn('03-01', { dayOfMonth: 26, endDate: '2027-04-26' }).on('04-26').payAll()
    home.on('08-05').put({ endDate: null })
    expect([home.waiting, home.next]).toEqual([[], '08-26'])
  })

  it('leaves what already waits', () => {
    const home = madeOn('03-01').on('04-14').put({ endDate: '2027-03-31' }).on('06-01')
    expect([home.waiting, home.reminders]).toEqual([['03-10', '04-12'], []])
  })
})

it('keeps the day of a change that has yet to begin through an edit of something else', () => {
  const home = madeOn('04-01')
  const moved = itemAsSaved(home.ledger, { ...home.item, dayOfMonth: 20 }, '2027-05-21')
  home.run(() => ({ recurring: [moved] }))
  home.on('04-02').put({ name: '월세' }).put({ amount: 700_000 }).on('06-21')
  expect(home.waiting).toEqual(['04-12', '05-10', '06-21'])
  expect(home.open.map(({ amount }) => amount)).toEqual([700_000, 700_000, 700_000])
})

it('follows the holiday switch from the day on which it is flipped', () => {
  const home = madeOn('02-01', { dayOfMonth: 9, weekendRule: 'next' }).on('02-10')
  const payday = { paydayDay: 25, paydayWeekendRule: 'prev', holidays: true } as const
  home.run(changePayday({ payday }))
  expect(home.waiting.at(-1)).toBe('02-09')
  expect(findOccurrence(home.ledger, 'rent:2027-10')?.due).toBe('2027-10-12')
})

it('finds the first date of an item that starts years from now', () => {
  expect(madeOn('04-01', { startDate: '2031-02-01' }).next).toBe('02-10')
})
