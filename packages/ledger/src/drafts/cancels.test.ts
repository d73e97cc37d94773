import { describe, expect, test } from 'vitest'
import {
  foreignAlert,
  kbAlert,
  kbPartialCancel,
  postedAt,
  seoul,
  shinhanAlert,
  starterId,
  TestInbox,
  walletAlert,
} from '../testing'
import { amendTransaction, deleteTransaction, inputOf, refundPurchase } from '../transactions'
import { choosePurchase, dismissDrafts, estimateOf, purchasesForRefund, registerDraft } from '.'

const ORDERS = ['oldest', 'newest']
const bought = (amount, merchant, when, from = kbAlert) => from({ amount, merchant, when })
const cancel = (amount, merchant, when, from = kbAlert) =>
  from({ amount, merchant, when, isCancel: true })
const abroad = (figure, when, isCancel) =>
  foreignAlert(figure, { merchant: 'NORTHWIND BOOKS', when, isCancel })

/** What each purchase still costs, oldest first. */
function leftOf(home) {
  const refunded = ({ id }) => home.rows().filter((row) => row.refundOf === id)
  return home
    .rows()
    .filter(({ type }) => type !== 'income')
    .map((row) => refunded(row).reduce((left, { amount }) => left - amount, row.amount))
}

function withPurchases(...alerts) {
  const home = new TestInbox()
  for (const alert of alerts) home.register(alert)
  return home
}

function edit(home, row, fields) {
  home.run(amendTransaction(row, { ...inputOf(row), ...fields }))
}

describe('a cancel finds its own purchase', () => {
  test.each([
    [
      'by the date that it states',
      [bought(50_000, '지마켓', '04-09 10:00'), bought(30_000, '지마켓', '04-26 10:00')],
      kbPartialCancel({ amount: 12_000, merchant: '지마켓', when: '04-28 10:00' }, '04-09'),
      [38_000, 30_000],
    ],
    [
      'not by a name that only starts alike',
      [bought(42_000, '쿠팡', '04-01 10:00'), bought(23_000, '쿠팡이츠', '04-02 10:00')],
      cancel(9900, '쿠팡', '04-03 10:00'),
      [32_100, 23_000],
    ],
    [
      'on its own card',
      [
        bought(10_000, '다이소', '01-12 10:00'),
        bought(26_000, '다이소', '04-03 10:00', shinhanAlert),
      ],
      cancel(10_000, '다이소', '04-03 11:00', shinhanAlert),
      [10_000, 16_000],
    ],
    [
      'by the whole amount, then the newest, and never a later one',
      ['03-28', '03-29', '03-30', '04-03'].map((day, n) =>
        bought(n === 2 ? 20_000 : 9000, '초록마트', `${day} 10:00`),
      ),
      postedAt(cancel(9000, '초록마트', '04-02 10:00'), '04-03 11:00'),
      [9000, 0, 20_000, 9000],
    ],
    [
      'at once, though last period had the like',
      [bought(4500, '느린커피', '04-22 09:00'), bought(4500, '느린커피', '04-23 09:00')],
      cancel(4500, '느린커피', '04-23 09:01'),
      [4500, 0],
    ],
  ])('%s', (_, purchases, alert, left) => {
    const home = withPurchases(...purchases)
    home.register(alert)
    expect(leftOf(home)).toEqual(left)
  })

  test('and lowers that purchase’s period, not Income', () => {
    const home = withPurchases(bought(120_000, '초록마트 연희점', '04-20 15:00'))
    home.register(cancel(120_000, '초록마트 연희', '04-26 10:00'))
    expect([home.totals('04-20'), home.totals('04-26')]).toEqual([
      [0, 0],
      [0, 0],
    ])
    expect(home.rows()[1]).toMatchObject({
      occurredAt: seoul('04-20 15:00'),
      cancelledAt: seoul('04-26 10:00'),
    })
  })

  test.each([false, true])('whose alert came late, the cancel registered first: %s', (isEarly) => {
    for (const earlier of [[], [bought(9000, '초록마트', '04-22 10:00')]]) {
      const home = withPurchases(...earlier)
      const id = home.receive(cancel(9000, '초록마트', '04-23 10:05'))
      if (isEarly) home.run(registerDraft(id))
      home.receive(postedAt(bought(9000, '초록마트', '04-23 10:00'), '04-23 15:00'))
      home.registerEach()
      expect([home.totals('04-22')[0], home.totals('04-23')]).toEqual([
        9000 * earlier.length,
        [0, 0],
      ])
    }
  })

  test('or asks, between two that are about as likely and in different periods', () => {
    const home = withPurchases(
      bought(30_000, '무신사', '04-20 10:00'),
      bought(30_000, '무신사', '04-26 10:00'),
    )
    const id = home.receive(cancel(30_000, '무신사', '04-28 10:00'))
    home.run(registerDraft(id, home.same(id, { nth: 1 })))
    expect(leftOf(home)).toEqual([0, 30_000])
  })

  test('or asks, where the newest is hours old and last period’s only a little older', () => {
    const home = withPurchases(
      bought(30_000, '무신사', '04-22 10:00'),
      bought(30_000, '무신사', '04-24 10:00'),
    )
    home.receive(cancel(30_000, '무신사', '04-24 22:00'))
    expect(home.meanings()).toEqual(['same'])
  })

  test('that only a wallet has told of yet, before an older one on its card', () => {
    const home = withPurchases(
      bought(150_000, '초록주유소', '04-01 10:00'),
      bought(150_000, '초록주유소', '04-04 10:00', walletAlert),
    )
    home.register(cancel(150_000, '초록주유소', '04-04 10:04'))
    expect(leftOf(home)).toEqual([150_000, 0])
  })

  test.each([
    ['on another card', cancel(9000, '초록마트', '04-02 10:00', shinhanAlert)],
    ['under another name', cancel(9000, '햇감자 3kg', '04-02 10:00', walletAlert)],
  ])('or asks of one %s', (_, alert) => {
    const home = withPurchases(bought(9000, '초록마트', '04-01 10:00'))
    const id = home.receive(alert)
    expect(home.meanings()).toEqual(['same'])
    home.run(home.run(registerDraft(id, home.same(id))))
    home.run(registerDraft(id, 'separate'))
    expect(home.totals()).toEqual([9000, 9000])
  })

  test('or follows the user’s choice while that purchase exists', () => {
    const home = withPurchases(
      bought(9000, '초록마트', '04-01 10:00'),
      bought(12_000, '느린커피', '04-01 11:00'),
    )
    const [likeliest, chosen] = home.rows()
    const id = home.receive(cancel(9000, '초록마트', '04-02 10:00'))
    home.run(choosePurchase(id, chosen.id))
    expect(home.meaning(id).outcome.purchase.id).toBe(chosen.id)
    home.run(deleteTransaction(chosen.id))
    expect(home.meaning(id).outcome.purchase.id).toBe(likeliest.id)
    home.run(choosePurchase(id, null))
    home.run(registerDraft(id))
    expect(home.totals()).toEqual([9000, 9000])
    expect(purchasesForRefund(home.ledger, home.rows()[1]).map(({ id }) => id)).toEqual([
      likeliest.id,
    ])
  })
})

describe('a cancel follows what its purchase became', () => {
  const [approval, whole] = [
    bought(31_000, '초록마트', '04-02 10:00'),
    cancel(31_000, '초록마트', '04-03 10:00'),
  ]

  test.each([
    ['dismissed', (home) => home.run(dismissDrafts([home.receive(approval)]))],
    [
      'deleted',
      (home) => (home.register(approval), home.run(deleteTransaction(home.rows()[1].id))),
    ],
  ])('%s: nothing changes', (_, drop) => {
    const home = withPurchases(bought(45_000, '초록마트', '03-28 10:00'))
    drop(home)
    home.register(whole)
    expect(home.totals()).toEqual([45_000, 0])
  })

  test.each(ORDERS)('a typed row, answered %s first', (order) => {
    for (const [answer, expense] of [
      ['same', 0],
      ['separate', 31_000],
    ]) {
      const home = new TestInbox()
      home.add({ amount: 31_000, occurredAt: seoul('04-02 21:00') })
      const [paid, cancelled] = [home.receive(approval), home.receive(whole)]
      if (order === 'newest') home.run(registerDraft(cancelled))
      home.run(registerDraft(paid, answer === 'same' ? home.same(paid) : answer))
      home.registerEach()
      expect(home.totals()).toEqual([expense, 0])
    }
  })

  test('a typed row for which its approval was dismissed, after a question', () => {
    const home = new TestInbox()
    home.add({ amount: 31_000, occurredAt: seoul('04-02 21:00') })
    home.run(dismissDrafts([home.receive(approval)]))
    const id = home.receive(whole)
    home.run(registerDraft(id, home.same(id)))
    expect(home.totals()).toEqual([0, 0])
  })

  test.each([28_000, 35_000])('an amount edited to %i, under a new memo', (amount) => {
    const home = withPurchases(approval)
    edit(home, home.rows()[0], { amount, memo: 'Picnic', categoryId: starterId('Leisure') })
    home.register(whole)
    expect(home.totals()).toEqual([0, 0])
  })

  test('a draft: a whole cancel clears both, and a partial one registers it, with Undo', () => {
    const home = new TestInbox()
    home.receive(approval)
    home.register(whole)
    expect([home.rows(), home.waiting()]).toEqual([[], []])
    home.receive(bought(89_000, '달빛서점', '04-03 11:00'))
    const undo = home.run(registerDraft(home.receive(cancel(30_000, '달빛서점', '04-03 12:00'))))
    expect([home.totals(), home.waiting()]).toEqual([[59_000, 0], []])
    home.run(undo)
    expect([home.rows(), home.waiting().length]).toEqual([[], 2])
  })
})

describe('one cancel from two apps', () => {
  test.each(ORDERS)('days apart is one, if nothing is left to reverse (%s first)', (order) => {
    for (const isEachAtOnce of [true, false]) {
      const home = new TestInbox()
      for (const alert of [
        bought(45_000, '초록마트', '03-30 10:00'),
        bought(31_000, '초록마트', '04-01 10:00'),
        cancel(31_000, '초록마트', '04-02 10:00', walletAlert),
        cancel(31_000, '초록마트', '04-06 10:00'),
      ]) {
        home.receive(alert)
        if (isEachAtOnce) home.registerEach()
      }
      home.registerEach(order)
      expect(home.totals()).toEqual([45_000, 0])
    }
  })

  test('asks while there is', () => {
    const home = withPurchases(bought(90_000, '초록마트', '04-01 10:00'))
    home.register(cancel(30_000, '초록마트', '04-02 10:00', walletAlert))
    const id = home.receive(cancel(30_000, '초록마트', '04-06 10:00'))
    const undo = home.run(registerDraft(id, home.same(id)))
    expect(home.totals()).toEqual([60_000, 0])
    home.run(undo)
    home.run(registerDraft(id, 'separate'))
    expect(home.totals()).toEqual([30_000, 0])
  })

  test('asks beside a refund that was typed', () => {
    const home = withPurchases(bought(90_000, '초록마트', '04-01 10:00'))
    home.run(refundPurchase(home.rows()[0].id, { id: 'typed', amount: 30_000 }))
    const id = home.receive(cancel(30_000, '초록마트', '04-06 10:00'))
    home.run(registerDraft(id, home.same(id)))
    expect(home.totals()).toEqual([60_000, 0])
  })
})

describe('a cancel abroad', () => {
  function boughtAbroad() {
    const home = new TestInbox()
    home.saveForm(home.receive(abroad('USD 50.00', '04-01 03:00')), { amount: 68_400 })
    return home
  }

  test('that passes its purchase a little asks whether it cancels the whole', () => {
    const home = boughtAbroad()
    const id = home.receive(cancel(69_100, 'NORTHWIND BOOKS', '04-03 10:00', shinhanAlert))
    home.run(registerDraft(id, home.same(id)))
    expect(home.totals()).toEqual([0, 0])
  })

  test('of the whole figure needs no amount, whether or not its purchase has one', () => {
    const waiting = new TestInbox()
    waiting.receive(abroad('USD 50.00', '04-01 03:00'))
    for (const home of [boughtAbroad(), waiting]) {
      home.register(abroad('USD 50.00', '04-03 03:00', true))
      expect([home.totals(), home.waiting()]).toEqual([[0, 0], []])
    }
  })

  function boughtTwice(...amounts) {
    const home = new TestInbox()
    for (const [n, when] of ['04-02 23:41', '04-04 23:00'].entries()) {
      const id = home.receive(abroad('USD 76.00', when))
      if (amounts[n]) home.saveForm(id, { amount: amounts[n] })
    }
    return [home, home.receive(abroad('USD 76.00', '04-05 10:55', true))]
  }

  test('asks between two of its figure that cost different won, whatever is typed for it', () => {
    const [home, id] = boughtTwice(106_932, 107_388)
    const amount = estimateOf(home.ledger, home.meaning(id)).amount
    home.saveForm(id, { amount }, home.same(id, { amount, nth: 1 }))
    expect(leftOf(home)).toEqual([0, 107_388])
  })

  test('asks between two that have no won yet, and takes either of two that cost the same', () => {
    const doubtsOf = ([home, id]) => home.meaning(id).doubts.length
    expect([boughtTwice(), boughtTwice(106_932, 106_932)].map(doubtsOf)).toEqual([2, 0])
  })

  test('moves to a purchase whose alert came late, at that one’s won', () => {
    const home = boughtAbroad()
    home.register(abroad('USD 50.00', '04-05 03:05', true))
    const late = home.receive(postedAt(abroad('USD 50.00', '04-05 03:00'), '04-05 09:00'))
    home.saveForm(late, { amount: 69_000 })
    expect(leftOf(home)).toEqual([68_400, 0])
  })

  test('of a part is estimated at its purchase’s rate', () => {
    const home = boughtAbroad()
    const id = home.receive(abroad('USD 12.50', '04-03 03:00', true))
    expect(estimateOf(home.ledger, home.meaning(id)).amount).toBe(17_100)
  })

  test('of a part is matched while its purchase is still a draft', () => {
    const home = new TestInbox()
    const paid = home.receive(abroad('USD 50.00', '04-01 03:00'))
    const id = home.receive(abroad('USD 12.50', '04-03 03:00', true))
    expect(home.meaning(id)).toMatchObject({
      question: 'amount',
      outcome: { purchase: { id: paid } },
    })
    home.saveForm(id, { amount: 17_000 })
    home.saveForm(paid, { amount: 68_400 })
    expect([home.totals(), home.waiting()]).toEqual([[51_400, 0], []])
  })
})
