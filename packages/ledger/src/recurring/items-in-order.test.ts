import { describe, expect, it } from 'vitest'
import { findOccurrence, itemsInOrder, recordOccurrence } from '.'
import { applyChanges } from '../core'
import { UNSTAMPED } from '../records'
import { changePayday } from '../settings'
import { itemFields, seoul, RentingHousehold } from '../testing'
import { newTransaction } from '../transactions'

const SHARING = {
  settings: { sharedLedgerId: 'ours' },
  memberships: [{ ledgerId: 'ours', memberId: 'me', formerMemberIds: [], server: '', cursor: 0 }],
}

/** The rent and its rows as they were stored, put in order on that day. */
function upgraded(when, fields, rows = [], more = {}) {
  const home = new RentingHousehold().on(when)
  const item = { ...itemFields({ startDate: '2019-01-01' }), lastRecordedFor: null, ...UNSTAMPED }
  const transactions = rows.map((row) =>
    newTransaction({ type: 'expense', amount: 650_000, recurringId: 'rent', ...row }, home),
  )
  const stored = applyChanges(home.ledger, {
    recurring: [{ ...item, ...fields }],
    transactions,
    ...more,
  })
  home.ledger = applyChanges(stored, itemsInOrder(stored, `2027-${when}`))
  expect(Object.values(itemsInOrder(home.ledger, '2028-01-01')).flat()).toEqual([])
  return home
}

describe('an item of version 1', () => {
  const rows = [
    { id: 'rent:2027-02', recordedFor: '2027-02-10', occurredAt: seoul('02-10') },
    { id: 'rent:2027-03', recordedFor: '2027-03-10', deleted: true, skipped: true },
    { id: 'rent:2027-04', recordedFor: '2027-04-12', deleted: true },
  ]
  const made = { activeSince: '2027-01-05', lastRecordedFor: '2027-02-10' }

  it('keeps what was recorded, skipped and waiting', () => {
    const home = upgraded('04-14', made, rows)
    expect([home.waiting, home.skipped]).toEqual([['01-11', '04-12'], ['03-10']])
    expect(findOccurrence(home.ledger, 'rent:2027-02')?.answer?.id).toBe('rent:2027-02')
    expect(home.item).not.toHaveProperty('activeSince')
  })

  it('keeps its pauses and its earlier frequency', () => {
    const earlierSpells = [
      { frequency: 'weekly', from: '2027-01-05', to: '2027-01-18' },
      { frequency: 'monthly', from: '2027-01-18', to: '2027-02-10' },
    ]
    const past = { activeSince: '2027-04-01', earlierSpells }
    const waiting = ['01-11', '01-18', '02-10', '04-12']
    expect(upgraded('04-14', past).waiting).toEqual(waiting)
    const off = upgraded('04-14', { ...past, active: false })
    expect(off.waiting).toEqual([])
    expect(off.put({ active: true }).waiting).toEqual(waiting.slice(0, 3))
  })

  it('becomes the same records on two phones, on any day, with nothing to send', () => {
    const [ana, ben] = ['04-14', '09-01'].map((day) =>
      upgraded(
        day,
        made,
        rows.map((row) => ({ occurredAt: seoul('04-01'), createdAt: seoul('04-01'), ...row })),
        SHARING,
      ),
    )
    expect(ana.item).toEqual(ben.item)
    expect(ana.ledger.transactions.all()).toEqual(ben.ledger.transactions.all())
    expect([ana.item.updatedAt, ana.ledger.outbox.all()]).toEqual([UNSTAMPED.updatedAt, []])
  })

  it('keeps a field that a newer version gave it', () => {
    expect(upgraded('04-14', { ...made, payee: 'Kim' }).item).toHaveProperty('payee', 'Kim')
  })
})

describe('an item that has only the basic fields', () => {
  it.each([
    [null, ['03-10', '04-12']],
    ['2021-05-10', ['03-10', '04-12']],
    ['2027-03-10', ['04-12']],
    ['2027-03-11', ['04-12']],
    ['2027-05-10', []],
  ])('asks only about recent dates after a lastRecordedFor of %s', (lastRecordedFor, waiting) => {
    expect(upgraded('04-14', { lastRecordedFor }).waiting).toEqual(waiting)
  })

  it('keeps that value through a recording and its undo, and drops no date afterwards', () => {
    const home = upgraded('04-14', { lastRecordedFor: '2027-03-10' })
    const undo = home.run(recordOccurrence('rent:2027-04'))
    expect(home.item.lastRecordedFor).toBe('2027-04-12')
    home.run(undo)
    expect(home.item.lastRecordedFor).toBe('2027-03-10')
    expect(home.on('07-01').waiting).toEqual(['04-12', '05-10', '06-10'])
  })

  it('does not ask again for that month when its day is edited or holidays move it', () => {
    const paid = upgraded('04-14', { lastRecordedFor: '2027-04-12' })
    expect(paid.put({ dayOfMonth: 20 }).next).toBe('05-20')
    const home = upgraded('10-11', { lastRecordedFor: '2027-10-11' })
    home.run(changePayday({ payday: { paydayDay: 25, paydayWeekendRule: 'prev', holidays: true } }))
    expect(home.next).toBe('11-10')
  })

  it('takes a row on a due date as its answer, and the newest other as that of the last one', () => {
    const home = upgraded('04-14', { lastRecordedFor: '2027-03-10' }, [
      { id: 'late', occurredAt: seoul('03-12') },
      { id: 'on-time', occurredAt: seoul('04-12') },
      { id: 'old', occurredAt: seoul('01-20') },
    ])
    expect(home.waiting).toEqual([])
    expect(home.rows.map(({ occurrenceId }) => occurrenceId)).toEqual([
      undefined,
      'rent:2027-03',
      'rent:2027-04',
    ])
  })

  it('never gives two rows one date', () => {
    const twice = [{ occurredAt: seoul('04-12') }, { occurredAt: seoul('04-12') }]
    const ids = upgraded('04-14', {}, twice).rows.map(({ occurrenceId }) => occurrenceId)
    expect(ids).toEqual(['rent:2027-04', undefined])
  })

  it('is sent by each sharing phone, and the one that asks furthest back is the latest', () => {
    const [ana, ben] = ['04-14', '06-01'].map((day) => upgraded(day, {}, [], SHARING))
    expect(ana.item.updatedAt > ben.item.updatedAt).toBe(true)
    expect(ben.ledger.outbox.all()).toMatchObject([{ id: 'rent', updatedAt: ben.item.updatedAt }])
  })
})
