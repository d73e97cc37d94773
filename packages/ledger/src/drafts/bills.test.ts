import { describe, expect, test } from 'vitest'
import {
  occurrencesIn,
  likePaymentsOf,
  recordOccurrence,
  skipOccurrence,
  tiePayment,
  waitingDates,
} from '../recurring'
import { debitAlert, foreignAlert, kbAlert, putItem, seoul, starterId, TestInbox } from '../testing'
import { amendTransaction, inputOf } from '../transactions'
import { estimateOf, readyDrafts, registerDraft, rowToEdit, setApartFromBills } from '.'

const SUBSCRIPTIONS = starterId('Subscriptions')
const charge = (amount, merchant, when, more) => kbAlert({ amount, merchant, when, ...more })

/** Items are due on the 12th, a Monday in April. */
function withItem(name, amount, fields) {
  const home = new TestInbox()
  putItem(home, { id: 'item', name, amount, dayOfMonth: 12, categoryId: SUBSCRIPTIONS, ...fields })
  return home
}

function record(home, month = '04') {
  home.now = seoul(`${month}-12 09:00`)
  home.run(recordOccurrence(`item:2027-${month}`))
  return home
}

const dateIn = (home, month = '04') =>
  occurrencesIn(home.ledger, { start: `2027-${month}-01`, end: `2027-${month}-28` })[0]

describe('a bill’s alert', () => {
  test.each([
    ['open', () => ({})],
    ['recorded', recordOccurrence('item:2027-04')],
    ['skipped', skipOccurrence('item:2027-04')],
  ])('counts once, five days late, its date %s', (_, before) => {
    const home = withItem('KT', 59_000)
    home.now = seoul('04-12 09:00')
    home.run(before)
    home.receive(charge(59_000, 'KT', '04-17 03:10'))
    expect(readyDrafts(home.ledger)).toEqual([])
    home.registerEach()
    home.run(recordOccurrence('item:2027-04'))
    expect(home.rows()).toMatchObject([
      { amount: 59_000, categoryId: SUBSCRIPTIONS, occurredAt: seoul('04-17 03:10') },
    ])
    expect(waitingDates(home.ledger, '2027-04-20')).toEqual([])
  })

  test.each([
    ['KT', 55_000, 'KTX 승차권', 59_800],
    ['쿠팡', 7890, '쿠팡이츠', 9500],
    ['Netflix', 17_000, 'NETFLIX.COM', 89_000],
  ])('of %s is not what %i at %s is', (name, amount, merchant, paid) => {
    const home = record(withItem(name, amount))
    home.register(charge(paid, merchant, '04-14 10:00'))
    expect(home.totals()).toEqual([amount + paid, 0])
  })

  test.each([
    ['only its amount, three days off', 17_000, '초록마트', '04-15', 'same'],
    ['only its amount, four days off', 17_000, '초록마트', '04-16', 'new'],
    ['only its merchant, ten days off', 18_500, 'NETFLIX.COM', '04-22', 'same'],
    ['both, ten days off', 17_000, 'NETFLIX.COM', '04-22', 'bill'],
    ['both, eleven days off', 17_000, 'NETFLIX.COM', '04-23', 'new'],
    ['a gateway’s name alone', 18_500, '네이버파이낸셜', '04-12', 'new'],
  ])('with %s', (_, amount, merchant, day, meaning) => {
    const home = withItem('Netflix', 17_000)
    home.receive(charge(amount, merchant, `${day} 10:00`))
    expect(home.meanings()).toEqual([meaning])
  })

  test('of APPLE is not what a purchase in dollars from APPLE is', () => {
    const home = record(withItem('APPLE', 14_900))
    const id = home.receive(foreignAlert('USD 9.99', { merchant: 'APPLE', when: '04-14 10:00' }))
    expect(home.meaning(id, 14_200).question).toBe('same')
    home.saveForm(id, { amount: 14_200 }, 'separate')
    expect(home.totals()).toEqual([29_100, 0])
  })

  test('pays one date only, and can be said to be no bill', () => {
    const home = withItem('Netflix', 17_000)
    const apart = home.receive(charge(17_000, 'Netflix', '04-11 10:00'))
    home.run(setApartFromBills(apart))
    home.registerEach()
    home.register(charge(17_000, 'Netflix', '04-12 10:00'))
    home.register(charge(17_000, 'Netflix', '04-13 10:00'))
    expect(home.rows().map(({ recurringId }) => recurringId)).toEqual([null, 'item', null])
  })

  test('can be either of two items that fit, and is remembered as the one chosen', () => {
    const home = withItem('Netflix', 13_500, { dayOfMonth: 6 })
    putItem(home, { id: 'tving', name: 'Tving', amount: 13_500, dayOfMonth: 7 })
    const id = home.receive(charge(13_500, '넷플릭스', '04-07 10:00'))
    expect(home.meaning(id).doubts.map(({ date }) => date.item.name)).toEqual(['Netflix', 'Tving'])
    home.run(registerDraft(id, home.same(id)))
    home.register(charge(13_500, '넷플릭스', '05-07 10:00'))
    expect(home.rows().map(({ recurringId }) => recurringId)).toEqual(['item', 'item'])
  })

  test('asks in its form too, and a tie keeps the recorded split', () => {
    const home = record(withItem('Netflix', 17_000))
    const [row] = home.rows()
    home.run(amendTransaction(row, { ...inputOf(row), split: { people: 4, settled: false } }))
    const id = home.receive(charge(17_000, '넷플릭스', '04-12 10:00'))
    expect(() => home.saveForm(id)).toThrow('a question')
    home.run(home.saveForm(id, {}, home.same(id)))
    home.saveForm(id, { memo: 'Family plan' }, home.same(id))
    expect(home.rows()).toMatchObject([
      { myShare: 4250, categoryId: SUBSCRIPTIONS, memo: 'Family plan' },
    ])

    const [may] = record(home, '05').rows().slice(1)
    home.run(amendTransaction(may, { ...inputOf(may), split: { people: 4, settled: false } }))
    home.saveForm(home.receive(charge(17_000, '넷플릭스', '05-12 10:00')))
    expect(home.totals()).toEqual([4250, 0])
  })

  test('in dollars asks once it has its amount, and next month is known, with an estimate', () => {
    const home = record(withItem('ChatGPT', 29_000))
    const alert = (when, figure = 'USD 20.00') =>
      foreignAlert(figure, { merchant: 'OPENAI *CHATGPT', when })
    const april = home.receive(alert('04-12 10:00'))
    home.saveForm(april, { amount: 29_000 }, home.same(april, { amount: 29_000 }))
    expect(home.rows()).toMatchObject([{ amount: 29_000, categoryId: SUBSCRIPTIONS }])

    const may = record(home, '05').receive(alert('05-12 10:00'))
    const meaning = home.meaning(may)
    expect(estimateOf(home.ledger, meaning).amount).toBe(29_000)
    expect(rowToEdit(home.ledger, meaning.payment.draft, home).categoryId).toBe(SUBSCRIPTIONS)
    expect(home.meaning(home.receive(alert('05-13 10:00', 'USD 25.00')), 36_000).question).toBe(
      'same',
    )
    home.saveForm(may, { amount: 29_400 })
    expect(home.totals()).toEqual([29_400, 0])
  })

  test('from a bank goes the same way, and never asks whether it was spending', () => {
    const home = record(withItem('한빛도시가스', 48_000))
    home.register(debitAlert({ amount: 48_000, merchant: '한빛도시가스', when: '04-13 10:00' }))
    expect(home.totals()).toEqual([48_000, 0])
  })

  test.each([
    [true, 17_000, 0],
    [true, 5000, 12_000],
    [false, 5000, 12_000],
  ])('still waiting (recorded: %s) and cancelled by %i leaves %i', (isRecorded, amount, left) => {
    const home = withItem('Netflix', 17_000)
    if (isRecorded) record(home)
    home.receive(charge(17_000, 'Netflix', '04-12 10:00'))
    home.register(charge(amount, 'Netflix', '04-13 10:00', { isCancel: true }))
    expect([home.totals(), home.waiting(), dateIn(home).status]).toEqual([
      [left, 0],
      [],
      'recorded',
    ])
  })
})

describe('the due sheet', () => {
  test('asks of a like payment that was typed, and a tie makes it the date’s', () => {
    const home = withItem('Rent', 650_000)
    const typed = home.add({ amount: 650_000, occurredAt: seoul('04-12 08:00') })
    home.add({ amount: 650_000, occurredAt: seoul('04-07 08:00') })
    home.add({ amount: 12_000, occurredAt: seoul('04-12 08:00') })
    expect(likePaymentsOf(home.ledger, dateIn(home)).map(({ id }) => id)).toEqual([typed.id])
    home.run(tiePayment(typed.id, 'item:2027-04'))
    expect(dateIn(home)).toMatchObject({
      status: 'recorded',
      answer: { id: typed.id, categoryId: typed.categoryId },
    })
    expect(home.rows()).toHaveLength(3)
  })
})
