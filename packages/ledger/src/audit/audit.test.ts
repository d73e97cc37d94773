import { describe, expect, test } from 'vitest'
import { dismissDrafts, registerDraft } from '../drafts'
import { recordOccurrence } from '../recurring'
import {
  debitAlert,
  foreignAlert,
  kbAlert,
  postedAt,
  putItem,
  seoul,
  shinhanAlert,
  starterId,
  TestInbox,
} from '../testing'
import {
  addMissedPayment,
  auditAgain,
  ignoreMissedPayment,
  missedPayments,
  silencedIssuers,
} from '.'

/** A Shinhan card whose alerts state what is owed. */
class Audited extends TestInbox {
  owed = 500_000

  /** Its totals have added up this often by 14 May. */
  constructor(matches = 3) {
    super()
    for (let n = matches; n >= 0; n--) this.pay(7000 + n * 100, `05-${14 - n} 12:00`)
  }
  alertOf(amount, when, more) {
    this.owed += more?.isCancel ? -amount : amount
    return shinhanAlert({ amount, merchant: '초록식당', when, total: this.owed, ...more })
  }
  pay(amount, when, more) {
    this.receive(this.alertOf(amount, when, more))
    return this
  }
  /** The total moves with no alert, and a payment on that day of May shows it. */
  lose(amount, day = '17') {
    this.owed += amount
    return this.pay(4000 + Number(day), `05-${day} 12:00`)
  }
  missed(when = '05-31 12:00') {
    return missedPayments(this.ledger, seoul(when))
  }
  get gaps() {
    return this.missed().map(({ amount }) => amount)
  }
  addMissed(amount, when) {
    const typed = { id: this.newId(), type: 'expense', amount, occurredAt: seoul(when), memo: '' }
    const rest = { categoryId: starterId('Food'), method: 'card', valueCardId: null, split: null }
    this.run(addMissedPayment(this.missed()[0], { ...typed, ...rest }))
  }
}

describe('a rise beyond the payments seen', () => {
  test('is raised after an hour, with its dates, and never counted by itself', () => {
    const home = new Audited().lose(23_450)
    expect(home.missed('05-17 12:59')).toEqual([])
    expect(home.missed('05-17 13:00')).toMatchObject([
      { issuer: '신한카드', amount: 23_450, dates: { start: '2027-05-14', end: '2027-05-17' } },
    ])
    expect(home.rows()).toEqual([])
  })

  test.each([
    ['of 1,000', 3, 1000, [1000]],
    ['of 999', 3, 999, []],
    ['that is a fall', 3, -400_000, []],
    ['after only two matches', 2, 23_450, []],
  ])('%s', (_, matches, amount, gaps) => {
    expect(new Audited(matches).lose(amount).gaps).toEqual(gaps)
  })

  test('is silent across a foreign payment', () => {
    const home = new Audited()
    home.receive(foreignAlert('USD 18.40', { merchant: 'NORTHWIND', when: '05-15 03:00' }))
    expect(home.lose(25_900).gaps).toEqual([])
  })

  test('is not read from a bank’s balance', () => {
    const home = new TestInbox()
    for (const [n, total] of [10_000, 11_000, 12_000, 13_000, 90_000].entries())
      home.receive(debitAlert({ amount: 1000, merchant: '우래옥', when: `05-1${n} 12:00`, total }))
    expect([home.waiting().length, missedPayments(home.ledger, seoul('05-20'))]).toEqual([5, []])
  })

  test('is not made by dismissed drafts, or by two members’ totals in turn', () => {
    const home = new Audited()
    home.pay(3000, '05-15 12:00', { total: 103_000 })
    home.owed -= 3000
    home.pay(5000, '05-16 12:00').run(dismissDrafts(home.waiting()))
    expect(home.gaps).toEqual([])
  })

  test('is found when it brings the card back to a total that it has had before', () => {
    const home = new Audited()
    home.lose(-30_000, '15').pay(6000, '05-16 12:00')
    expect(home.lose(30_000 - 4015 - 6000).gaps).toEqual([19_985])
  })

  test('is found when it equals an auto-pay that an earlier total held beside a foreign cancel', () => {
    const home = new Audited()
    const abroad = (when, isCancel) =>
      foreignAlert('USD 9.00', { merchant: 'NORTH', when, isCancel })
    home.receive(abroad('05-14 13:00'), abroad('05-14 15:00', true))
    home.pay(13_500, '05-15 06:00', { total: undefined }).lose(0, '16')
    expect(home.lose(13_500).gaps).toEqual([13_500])
  })

  test('is not made by a re-post that waits for its answer', () => {
    const home = new Audited().pay(9000, '05-15 12:00')
    const cancel = home.alertOf(9000, '05-15 12:01:05', { isCancel: true })
    home.receive(cancel, home.alertOf(9000, '05-15 12:01:50'), postedAt(cancel, '05-15 18:00'))
    expect([home.meanings().at(-1), home.lose(0).gaps]).toEqual(['same', []])
  })

  test('is found when it equals a payment that was cancelled, before or after', () => {
    const [before, after] = [new Audited(), new Audited()]
    before.pay(9000, '05-15 12:00').pay(9000, '05-15 13:00', { isCancel: true }).lose(9000)
    after.lose(9000).pay(4017, '05-17 14:00', { isCancel: true })
    expect([before.gaps, after.gaps]).toEqual([[9000], [9000]])
  })

  test('is found after alerts of one minute that came out of order', () => {
    const home = new Audited().pay(150_000, '05-15 12:00')
    const fuel = home.alertOf(59_000, '05-15 12:04')
    home.pay(150_000, '05-15 12:04', { isCancel: true }).receive(postedAt(fuel, '05-15 18:00'))
    expect([home.gaps, home.lose(10_000).gaps]).toEqual([[], [10_000]])
  })
})

describe('what takes it away', () => {
  test('a late alert', () => {
    const home = new Audited()
    const late = home.alertOf(23_450, '05-15 12:00')
    expect(home.lose(0).gaps).toEqual([23_450])
    home.receive(postedAt(late, '05-18 09:00'))
    expect(home.gaps).toEqual([])
  })

  test.each([
    ['a typed row', {}, []],
    ['one that was rounded', { amount: 23_000 }, []],
    ['not cash', { method: 'cash' }, [23_450]],
    ['not another issuer’s', { card: 'KB국민카드 3317' }, [23_450]],
    ['not an earlier one', { occurredAt: seoul('05-13') }, [23_450]],
  ])('%s', (_, fields, gaps) => {
    const home = new Audited().lose(23_450)
    home.add({ amount: 23_450, occurredAt: seoul('05-16'), method: 'card', ...fields })
    expect(home.gaps).toEqual(gaps)
  })

  test('a recorded bill, which auto-pay enters days late', () => {
    const home = new Audited().lose(55_000)
    putItem(home, { id: 'kt', name: 'KT', amount: 55_000, dayOfMonth: 17 })
    expect(home.gaps).toEqual([55_000])
    home.run(recordOccurrence('kt:2027-05'))
    expect(home.gaps).toEqual([])
  })

  test.each([
    [30_620, []],
    [32_000, [32_000]],
  ])('a bill recorded at 29,000 and charged at %i, if that is within a tenth', (amount, gaps) => {
    const home = new Audited().lose(amount)
    putItem(home, { id: 'chat', name: 'ChatGPT', amount: 29_000, dayOfMonth: 17 })
    home.run(recordOccurrence('chat:2027-05'))
    expect(home.gaps).toEqual(gaps)
  })

  test('an alert with no total, but not a later one of a like amount', () => {
    const home = new Audited().lose(14_100).pay(13_500, '05-17 18:00', { total: undefined })
    expect(home.lose(0, '18').missed()).toMatchObject([{ amount: 14_100 }])
  })

  test('Add, by as much as is added, and its late alert then asks', () => {
    const home = new Audited()
    const late = home.alertOf(20_000, '05-15 12:00')
    home.lose(3450).addMissed(20_000, '05-17 12:00')
    expect(home.gaps).toEqual([3450])
    const id = home.receive(postedAt(late, '05-18 09:00'))
    home.run(registerDraft(id, home.same(id)))
    expect([home.gaps, home.rows().length]).toEqual([[3450], 1])
  })

  test('Add on one gap leaves an earlier one of a like amount', () => {
    const home = new Audited().lose(4500).lose(4700, '18')
    home.addMissed(4700, '05-18 09:00')
    expect(home.gaps).toEqual([4500])
  })

  test('Add on one gap leaves an equal one that ended earlier that day', () => {
    const home = new Audited().lose(4500)
    const earlier = home.missed()
    home.lose(4500, '18').addMissed(4500, '05-17 20:00')
    expect(home.missed()).toEqual(earlier)
  })
})

describe('it does not nag', () => {
  const ignore = (home) => home.run(ignoreMissedPayment(home.missed()[0]))

  test('one line an issuer, the newest', () => {
    const home = new Audited().lose(5000).lose(8000, '18')
    for (const [n, total] of [1000, 2000, 3000, 4000, 11_000].entries())
      home.receive(kbAlert({ amount: 1000, merchant: '느린커피', when: `05-2${n} 12:00`, total }))
    expect(home.gaps).toEqual([8000, 6000])
  })

  test('two Ignores in a row silence the issuer, until the user asks again', () => {
    const home = new Audited().lose(5000).lose(8000, '18').lose(12_000, '19')
    ignore(home)
    ignore(home)
    expect([home.gaps, silencedIssuers(home.ledger)]).toEqual([[], ['신한카드']])
    home.run(auditAgain('신한카드'))
    expect(home.gaps).toEqual([5000])
  })

  test('a double tap is one Ignore, and an Add between two starts the count anew', () => {
    const home = new Audited().lose(2000, '16').lose(5000).lose(8000, '18').lose(12_000, '19')
    const [newest] = home.missed()
    home.run(ignoreMissedPayment(newest))
    home.run(ignoreMissedPayment(newest))
    home.addMissed(8000, '05-18 12:00')
    ignore(home)
    expect(home.gaps).toEqual([2000])
  })
})
