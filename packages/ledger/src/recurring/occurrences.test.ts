import { describe, expect, it } from 'vitest'
import {
  deleteItem,
  editItem,
  planReminders,
  recordOccurrence,
  saveItem,
  skipOccurrence,
  unskipOccurrence,
} from '.'
import { itemFields, seoul, TestLedger, madeOn } from '../testing'
import { deleteTransaction } from '../transactions'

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

  it('puts back a skip, however overdue or far ahead its date', () => {
    const home = madeOn('03-01').on('04-13')
    home.run(skipOccurrence('rent:2027-03'))
    home.on('04-14').run(skipOccurrence('rent:2027-05'))
    expect([home.skipped, home.waiting]).toEqual([['05-10', '03-10'], ['04-12']])
    home.run(unskipOccurrence('rent:2027-05'))
    const undo = home.run(unskipOccurrence('rent:2027-03'))
    expect([home.skipped, home.waiting, home.reminders[0]]).toEqual([
      [],
      ['03-10', '04-12'],
      '05-10',
    ])
    home.run(undo)
    expect(home.skipped).toEqual(['03-10'])
  })

  it('records a skipped date: Undo skips it again, and deleting the row makes it wait', () => {
    const home = madeOn('04-01').on('04-14')
    home.run(skipOccurrence('rent:2027-04'))
    home.run(home.run(recordOccurrence('rent:2027-04')))
    expect(home.skipped).toEqual(['04-12'])
    home.run(recordOccurrence('rent:2027-04'))
    home.run(deleteTransaction(home.rows[0].id))
    expect([home.skipped, home.waiting]).toEqual([[], ['04-12']])
  })

  it('lets a recording outrank the skip of a phone that had not seen it', () => {
    const [ana, ben] = [madeOn('04-01').on('04-12'), madeOn('04-01').on('04-13')]
    ana.run(recordOccurrence('rent:2027-04'))
    ben.run(skipOccurrence('rent:2027-04'))
    const skips = ben.ledger.transactions.all().map((row) => ({ ...row, id: 'a-skip' }))
    ana.run(() => ({ verbatim: { transactions: skips } }))
    expect([ana.skipped, ana.waiting, ana.report().expense]).toEqual([[], [], 650_000])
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

  it('writes only the fields that were changed', () => {
    const home = madeOn('03-01').put({ amount: 700_000 })
    home.run(editItem('rent', { name: '월세' }))
    expect(home.item).toMatchObject({ name: '월세', amount: 700_000 })
    const { item } = home
    home.run(editItem('rent', {}))
    expect(home.item).toBe(item)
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
})
