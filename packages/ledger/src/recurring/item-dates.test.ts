import { dateOf, plusDays, WEEKEND_RULES } from '@payday/calendar'
import fc from 'fast-check'
import { describe, expect, it } from 'vitest'
import {
  deleteItem,
  itemOutlooks,
  planReminders,
  recordOccurrence,
  saveItem,
  skipOccurrence,
  waitingDates,
  type ItemFields,
} from '.'
import { applyChanges, isLive } from '../core'
import { FREQUENCIES, UNSTAMPED, type Recurring } from '../records'
import { changeSettings } from '../settings'
import { itemFields, putItem, seoul, TestLedger } from '../testing'
import { deleteTransaction } from '../transactions'

class Household extends TestLedger {
  on(when: string) {
    this.now = seoul(when)
    return this
  }
  put(fields: Partial<ItemFields> = {}) {
    putItem(this, fields)
    return this
  }
  get item() {
    return this.ledger.recurring.get('rent')
  }
  get open() {
    return waitingDates(this.ledger, dateOf(this.now))
  }
  get waiting() {
    return this.open.map(({ due }) => due.slice(5))
  }
  get next() {
    return itemOutlooks(this.ledger, dateOf(this.now))[0]?.next?.due.slice(5)
  }
  get reminders() {
    return planReminders(this.ledger, this.now).map(({ date }) => date.slice(5))
  }
  get rows() {
    return this.ledger.transactions.pick(isLive)
  }
}

const madeOn = (when: string, fields?: Partial<ItemFields>) => new Household().on(when).put(fields)

describe('answering a date', () => {
  it('acceptance 4: reminds on Monday the 11th, and records once', () => {
    const home = madeOn('01-04')
    expect(planReminders(home.ledger, home.now)[0]).toMatchObject({
      date: '2027-01-11',
      time: '09:00',
    })
    home.on('01-11').run(recordOccurrence('rent:2027-01'))
    home.run(recordOccurrence('rent:2027-01', 1))
    home.run(skipOccurrence('rent:2027-01'))
    expect(home.rows).toMatchObject([{ amount: 650_000, recurringId: 'rent', memo: 'Rent' }])
    expect(home.item?.lastRecordedFor).toBe('2027-01-11')
  })

  it('keeps a skipped month skipped, also after its rule or day is changed', () => {
    const home = madeOn('04-03', { dayOfMonth: 25, weekendRule: 'prev' }).on('04-23')
    home.run(skipOccurrence('rent:2027-04'))
    expect(home.next).toBe('05-25')
    for (const edit of [
      { weekendRule: 'next' },
      { weekendRule: 'none' },
      { dayOfMonth: 30 },
    ] as const) {
      expect(home.on('04-23').put(edit).reminders[0]).toMatch(/^05/)
      expect(home.on('04-30').waiting).toEqual([])
    }
    expect([home.rows, home.item?.lastRecordedFor]).toEqual([[], null])
  })

  it('records both March dates of day 31, next', () => {
    const home = madeOn('01-15', { dayOfMonth: 31 }).on('04-30')
    expect(home.waiting).toEqual(['02-01', '03-01', '03-31', '04-30'])
    for (const { id } of home.open) home.run(recordOccurrence(id))
    expect(home.rows.map(({ occurredAt }) => occurredAt.slice(5, 10))).toEqual([
      '02-01',
      '03-01',
      '03-31',
      '04-30',
    ])
  })

  it('does not remind of a date that was recorded early, whatever its row is then dated', () => {
    const home = madeOn('05-20', { dayOfMonth: 1 }).on('05-28')
    home.run(recordOccurrence('rent:2027-06'))
    expect(home.rows).toMatchObject([{ occurredAt: seoul('05-28') }])
    home.run(() => ({
      transactions: home.rows.map((row) => ({ ...row, occurredAt: seoul('07-01') })),
    }))
    expect([home.reminders[0], home.next]).toEqual(['07-01', '07-01'])
  })

  it('keeps each missed week open until it is answered', () => {
    const home = madeOn('05-01', { frequency: 'weekly', weekday: 1 }).on('05-18')
    home.run(recordOccurrence('rent:2027-05-17'))
    home.run(skipOccurrence('rent:2027-05-10'))
    expect(home.waiting).toEqual(['05-03'])
  })

  it('opens today for an item made today, and nothing from before', () => {
    const home = madeOn('04-14 23:00', { dayOfMonth: 14 })
    expect([home.waiting, home.reminders[0]]).toEqual([['04-14'], '05-14'])
  })

  it('reopens on undo or delete, and lastRecordedFor follows without a new stamp', () => {
    const home = madeOn('03-01').on('04-14')
    const stamp = home.item?.updatedAt
    home.run(recordOccurrence('rent:2027-03'))
    home.run(home.run(skipOccurrence('rent:2027-04')))
    home.run(home.run(recordOccurrence('rent:2027-04')))
    expect([home.waiting, home.item?.lastRecordedFor]).toEqual([['04-12'], '2027-03-10'])
    const undo = home.run(deleteTransaction(home.rows[0].id))
    expect([home.waiting, home.item?.lastRecordedFor]).toEqual([['03-10', '04-12'], null])
    home.run(undo)
    expect(home.item).toMatchObject({ lastRecordedFor: '2027-03-10', updatedAt: stamp })
  })

  it('leaves the items alone in a commit that is about something else', () => {
    const home = madeOn('03-01')
    const { recurring } = home.ledger
    home.add({ amount: 4500 })
    expect(home.ledger.recurring).toBe(recurring)
  })

  it('refuses a date that the item does not have', () => {
    const home = madeOn('04-03', { endDate: '2027-04-30' })
    for (const id of [
      'rent:2027-03',
      'rent:2027-05',
      'rent:2027-04-12',
      'rent:2027-99',
      'rent',
      'gone:2027-04',
    ])
      expect(() => home.run(recordOccurrence(id))).toThrow('no longer on')
  })
})

describe('editing an item', () => {
  it.each([
    [{ name: ' ' }, 'Enter a name'],
    [{ amount: 0 }, 'Enter at least ₩1'],
    [{ amount: 1_000_000_000 }, '₩999,999,999 at most'],
    [{ endDate: '2026-12-31' }, 'The end date cannot be before the start date'],
    [{ categoryId: null }, 'Choose a category'],
  ])('refuses %o', (fields, message) => {
    expect(() => new TestLedger().run(saveItem(itemFields(fields)))).toThrow(message)
  })

  it('asks nothing for the time it was off, and still asks for what came before', () => {
    const home = madeOn('03-01').on('03-10').put({ active: false }).on('06-20')
    expect([home.waiting, home.reminders]).toEqual([[], []])
    expect(home.put({ active: true }).on('07-12').waiting).toEqual(['03-10', '07-12'])
  })

  it('falls due once its start is corrected, when it was made while the clock was ahead', () => {
    const home = madeOn('12-01', { startDate: '2027-12-01' }).on('03-01')
    expect(home.put({ startDate: '2027-03-01' }).on('03-11').waiting).toEqual(['03-10'])
  })

  it('keeps what was open and adds no past weeks when it becomes weekly', () => {
    const home = madeOn('03-01').on('04-12')
    home.run(recordOccurrence('rent:2027-04'))
    expect(home.put({ frequency: 'weekly', weekday: 1 }).on('04-19').waiting).toEqual([
      '03-10',
      '04-19',
    ])
    expect(home.put({ frequency: 'monthly' }).next).toBe('03-10')
    expect(home.reminders[0]).toBe('05-10')
  })

  it('forgets a frequency that is corrected on the same day', () => {
    expect(madeOn('04-14', { dayOfMonth: 14 }).put({ frequency: 'weekly' }).waiting).toEqual([])
  })

  it('keeps its transactions when it is deleted, and an ended one keeps what is overdue', () => {
    const home = madeOn('03-01', { endDate: '2027-04-30' }).on('06-01')
    home.run(recordOccurrence('rent:2027-03'))
    expect([home.waiting, home.reminders]).toEqual([['04-12'], []])
    home.run(deleteItem('rent'))
    expect([home.waiting, home.rows.length]).toEqual([[], 1])
  })

  it('never loses a waiting date or records a day twice, through any switching', () => {
    const edits = fc.record({ active: fc.boolean(), frequency: fc.constantFrom(...FREQUENCIES) })
    const steps = fc.array(fc.tuple(fc.nat(20), edits, fc.boolean()), { maxLength: 12 })
    const shapes = fc.record({
      dayOfMonth: fc.nat(31),
      weekday: fc.integer({ min: 1, max: 7 }),
      weekendRule: fc.constantFrom(...WEEKEND_RULES),
    })
    fc.assert(
      fc.property(shapes, steps, (shape, story) => {
        const home = madeOn('01-01', shape)
        const asked = new Set<string>()
        for (const [days, edit, answers] of story) {
          home.on(plusDays(dateOf(home.now), days).slice(5))
          for (const { due } of home.open) if (due < dateOf(home.now)) asked.add(due)
          for (const { id } of answers ? home.open : []) home.run(recordOccurrence(id))
          home.put(edit)
        }
        for (const { id } of home.put({ active: true }).open) home.run(recordOccurrence(id))
        const recorded = home.rows.map(({ recordedFor }) => recordedFor)
        expect(recorded).toEqual(expect.arrayContaining([...asked]))
        expect(new Set(recorded).size).toBe(recorded.length)
      }),
      { numRuns: 300 },
    )
  })
})

describe('an item that has only the basic fields', () => {
  function restored(fields: Partial<Recurring>) {
    const home = new Household()
    const item = {
      ...itemFields({ startDate: '2019-01-01' }),
      lastRecordedFor: null,
      ...UNSTAMPED,
      ...fields,
    }
    home.ledger = applyChanges(home.ledger, { recurring: [item] })
    return home
  }

  it('asks only about recent dates after its lastRecordedFor', () => {
    expect(restored({}).on('04-14').waiting).toEqual(['03-10', '04-12'])
    expect(restored({ lastRecordedFor: '2021-05-10' }).on('04-14').waiting).toEqual([
      '03-10',
      '04-12',
    ])
    expect(restored({ lastRecordedFor: '2027-03-10' }).on('04-14').waiting).toEqual(['04-12'])
  })

  it('keeps that value through a sync, a recording and its undo', () => {
    const home = restored({ lastRecordedFor: '2027-03-10' }).on('04-14')
    home.add({ amount: 650_000, recurringId: 'rent', occurredAt: seoul('03-12') })
    home.run(({ recurring }) => ({ verbatim: { recurring: recurring.all() } }))
    expect(home.item?.lastRecordedFor).toBe('2027-03-10')
    const undo = home.run(recordOccurrence('rent:2027-04'))
    expect(home.item?.lastRecordedFor).toBe('2027-04-12')
    home.run(undo)
    expect(home.item).toMatchObject({
      lastRecordedFor: '2027-03-10',
      updatedAt: UNSTAMPED.updatedAt,
    })
    expect(home.on('07-01').waiting).toEqual(['04-12', '05-10', '06-10'])
  })

  it('does not ask again for that month when its day is edited or holidays move it', () => {
    expect(
      restored({ lastRecordedFor: '2027-04-12' }).on('04-14').put({ dayOfMonth: 20 }).next,
    ).toBe('05-20')
    const home = restored({ lastRecordedFor: '2027-10-11' }).on('10-11')
    home.run(changeSettings({ holidays: true }))
    expect(home.next).toBe('11-10')
  })

  it('takes a transaction of its own on the due date as the answer', () => {
    const home = restored({}).on('04-14')
    home.add({ amount: 650_000, recurringId: 'rent', occurredAt: seoul('04-12') })
    expect(home.waiting).toEqual(['03-10'])
  })
})
