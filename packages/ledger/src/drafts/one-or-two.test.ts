import { describe, expect, test } from 'vitest'
import {
  checkCardAlert,
  debitAlert,
  foreignAlert,
  kbAlert,
  naverPayAlert,
  postedAt,
  seoul,
  shinhanAlert,
  starterId,
  TestInbox,
  tossAlert,
  walletAlert,
} from '../testing'
import {
  canPullOut,
  dismissDrafts,
  markNotSpending,
  pullOutAlert,
  registerDraft,
  rememberedChoices,
} from '.'

const ORDERS = ['oldest', 'newest']
const lunch = { amount: 9000, merchant: '초록식당', when: '04-03 12:41:05' }

describe('two payments', () => {
  const fridge = { amount: 386_000, merchant: '한빛가전' }
  const paid = kbAlert({ ...fridge, when: '04-03 14:05' })
  const cancelled = kbAlert({ ...fridge, when: '04-03 14:06', isCancel: true })
  const again = { ...fridge, when: '04-03 14:07' }

  test.each(
    [
      ['in instalments', kbAlert({ ...again, months: 3 })],
      ['on another card', shinhanAlert(again)],
      ['just the same', kbAlert(again)],
    ].flatMap((row) => ORDERS.map((order) => [...row, order])),
  )('paid, cancelled and paid again %s is one purchase', (_, repaid, order) => {
    const late = postedAt(cancelled, '04-03 14:09')
    for (const alerts of [
      [paid, cancelled, repaid],
      [paid, repaid, late],
    ]) {
      const home = new TestInbox()
      home.receive(...alerts)
      home.registerEach(order)
      expect(home.totals()).toEqual([386_000, 0])
    }
  })

  test('even when all three fall in one minute, and read the same', () => {
    const home = new TestInbox()
    for (const [second, isCancel] of [
      ['10', false],
      ['25', true],
      ['50', false],
    ])
      home.register(kbAlert({ ...fridge, when: `04-03 14:05:${second}`, isCancel }))
    expect(home.totals()).toEqual([386_000, 0])
    expect(new Set(home.rows().flatMap(({ alertKeys }) => alertKeys)).size).toBe(3)
  })

  test.each([
    ['another issuer', shinhanAlert(lunch)],
    ['other digits', kbAlert({ ...lunch, card: '9902' })],
    ['another plan', kbAlert({ ...lunch, months: 3 })],
    ['another shop', kbAlert({ ...lunch, merchant: '느린커피' })],
  ])('with %s in the same minute, nothing is merged or asked', (_, second) => {
    const home = new TestInbox()
    home.receive(kbAlert(lunch), second)
    home.registerEach()
    expect(home.totals()).toEqual([18_000, 0])
  })

  test.each(['before', 'after'])(
    'two like charges are parted %s Register, and one is cancelled',
    (when) => {
      const home = new TestInbox()
      const charge = { amount: 84_000, merchant: '달빛숙소' }
      const id = home.receive(
        kbAlert({ ...charge, when: '04-03 14:05:10' }),
        kbAlert({ ...charge, when: '04-03 14:05:50' }),
      )
      const { alerts } = home.meaning(id).payment
      expect(alerts).toHaveLength(2)
      if (when === 'after') home.run(registerDraft(id))
      home.run(pullOutAlert(alerts[1].id))
      home.registerEach()
      expect(new Set(home.rows().flatMap(({ alertKeys }) => alertKeys)).size).toBe(2)
      home.register(kbAlert({ ...charge, when: '04-03 18:00', isCancel: true }))
      expect(home.totals()).toEqual([84_000, 0])
    },
  )

  test('the first alert can be pulled out too, and Undo puts it back', () => {
    const home = new TestInbox()
    const id = home.register(kbAlert(lunch), walletAlert(lunch))
    const undo = home.run(pullOutAlert(id))
    expect([home.meanings(), home.rows().map(({ card }) => card)]).toEqual([['new'], [undefined]])
    home.run(undo)
    expect([home.waiting(), home.rows()[0].card]).toEqual([[], 'KB국민카드 3317'])
  })

  test('a re-post with the same running total cannot be pulled out', () => {
    const home = new TestInbox()
    const alert = kbAlert({ ...lunch, total: 109_000 })
    const { payment } = home.meaning(home.receive(alert, postedAt(alert, '04-03 12:41:40')))
    expect(payment.alerts.map((it) => canPullOut(payment, it))).toEqual([false, false])
  })
})

describe('one payment', () => {
  const card = kbAlert({ amount: 23_400, merchant: '네이버파이낸셜', when: '04-03 20:10:04' })
  const wallet = naverPayAlert({ amount: 23_400, merchant: '올리브영', when: '04-03 20:10:06' })

  test.each([
    ['the card first', [[card, wallet]]],
    ['the wallet first', [[wallet, card]]],
    ['the card registered before the wallet speaks', [[card], [wallet]]],
  ])(
    'a gateway and its wallet give the shop’s name, %s, and the card’s cancel finds it',
    (_, [first, later = []]) => {
      const home = new TestInbox()
      home.register(kbAlert({ amount: 51_000, merchant: '네이버파이낸셜', when: '04-02 10:00' }))
      home.register(...first)
      home.receive(...later)
      expect([home.waiting(), home.rows()[1]]).toMatchObject([
        [],
        { merchant: '올리브영', memo: '올리브영' },
      ])
      home.register(
        kbAlert({
          amount: 23_400,
          merchant: '네이버파이낸셜',
          when: '04-05 09:00',
          isCancel: true,
        }),
      )
      expect(home.rows().at(-1).refundOf).toBe(home.rows()[1].id)
    },
  )

  test('a foreign payment from the card and from Google Wallet', () => {
    const home = new TestInbox()
    home.receive(foreignAlert('EUR 12.60', { merchant: 'CAFE NORD', when: '04-03 20:10' }), {
      packageName: 'com.google.android.apps.walletnfcrel',
      title: 'CAFE NORD',
      text: '€12.60 with Visa ••8120',
      postedAt: seoul('04-03 20:10:09'),
    })
    expect(home.meanings()).toEqual(['amount'])
  })
})

describe('a question', () => {
  const autoPay = {
    packageName: 'com.shcard.smartpay',
    title: '신한카드',
    text: '자동납부 승인 33,100원 04/27 한빛통신',
  }

  test.each([
    ['Toss three minutes late', kbAlert(lunch), tossAlert({ ...lunch, when: '04-03 12:44:10' })],
    [
      'another app with another name',
      kbAlert(lunch),
      walletAlert({ ...lunch, merchant: 'GREEN KITCHEN' }),
    ],
    ['a dated text again', postedAt(autoPay, '04-27 09:00'), postedAt(autoPay, '04-27 09:10')],
  ])('is asked of %s, and either answer finishes the draft', (_, first, second) => {
    for (const isRegistered of [false, true]) {
      const home = new TestInbox()
      const known = isRegistered ? home.register(first) : home.receive(first)
      const id = home.receive(second)
      const { amount } = home.meaning(id).payment
      expect(() => home.run(registerDraft(id))).toThrow('a question')

      const undo = home.run(registerDraft(id, home.same(id)))
      expect(home.meaning(known).payment.alerts).toHaveLength(2)
      expect(home.waiting()).not.toContain(id)
      home.run(undo)
      home.run(registerDraft(id, 'separate'))
      home.registerEach()
      expect(home.totals()).toEqual([2 * amount, 0])
    }
  })

  test('is asked between an unreadable alert that was given an amount and a wallet’s, either way round', () => {
    const unreadable = { ...kbAlert(lunch), text: '결제 내역을 확인하세요' }
    const wallet = walletAlert({ ...lunch, amount: 7700, when: '04-03 12:41:35' })
    const home = new TestInbox()
    home.saveForm(home.receive(unreadable), { amount: 7700 })
    const id = home.receive(wallet)
    home.run(registerDraft(id, home.same(id)))
    expect(home.rows()).toMatchObject([{ amount: 7700, merchant: '초록식당' }])

    const other = new TestInbox()
    const first = other.receive(unreadable)
    other.register(wallet)
    expect(other.meaning(first, 7700).question).toBe('same')
  })

  test.each([
    ['by card that evening', { occurredAt: seoul('04-03 21:00') }, 'same'],
    ['as cash that minute', { occurredAt: seoul('04-03 12:42'), method: 'cash' }, 'same'],
    ['as cash that evening', { occurredAt: seoul('04-03 21:00'), method: 'cash' }, 'new'],
    [
      'next day, with the shop’s name',
      { occurredAt: seoul('04-04 09:00'), memo: '초록식당' },
      'same',
    ],
    ['from a partner’s alert', { occurredAt: seoul('04-03 12:41'), draftId: 'theirs' }, 'same'],
    [
      'on a partner’s own card',
      { occurredAt: seoul('04-03 12:41'), draftId: 'x', card: '신한카드 2046' },
      'new',
    ],
    ['the day before', { occurredAt: seoul('04-02 12:41') }, 'new'],
    ['and deleted', { occurredAt: seoul('04-03 12:41'), deleted: true }, 'new'],
  ])('beside the same amount entered %s', (_, fields, meaning) => {
    const home = new TestInbox()
    home.receive(kbAlert(lunch))
    home.add({ amount: 9000, ...fields })
    expect(home.meanings()).toEqual([meaning])
  })

  test.each([
    ['with no time', {}, 'same'],
    ['under another name', { merchant: 'GREEN KITCHEN' }, 'same'],
    ['with a card that names no issuer', { card: '노리 체크' }, 'same'],
    ['as cash', { method: 'cash' }, 'same'],
    ['on another issuer’s card', { card: '신한카드' }, 'new'],
    ['for the day before', { occurredAt: seoul('04-02 00:00') }, 'new'],
  ])('beside a row that was imported %s', (_, fields, meaning) => {
    const home = new TestInbox()
    const imported = { id: 'sheet:1', merchant: '초록식당', card: 'KB국민카드', method: 'card' }
    home.add({ ...imported, amount: 9000, occurredAt: seoul('04-03 00:00'), ...fields })
    const id = home.receive(kbAlert(lunch))
    expect(home.meanings()).toEqual([meaning])
    home.run(registerDraft(id, meaning === 'same' ? home.same(id) : undefined))
    expect(home.totals()).toEqual([meaning === 'same' ? 9000 : 18_000, 0])
  })

  test('"Same payment" keeps what was typed, and gives the row its merchant and card', () => {
    const home = new TestInbox()
    const split = { splitCount: 2, myShare: 4500, settlementStatus: 'pending' }
    const typed = home.add({
      amount: 9000,
      memo: 'With Mina',
      categoryId: starterId('Leisure'),
      ...split,
    })
    const id = home.receive(kbAlert(lunch))
    home.run(registerDraft(id, home.same(id)))
    expect(home.rows()).toMatchObject([
      {
        id: typed.id,
        memo: 'With Mina',
        categoryId: typed.categoryId,
        ...split,
        merchant: '초록식당',
        card: 'KB국민카드 3317',
      },
    ])
  })

  test('a partner’s row of the very same alert, or of its cancel, is no question', () => {
    const [mine, theirs] = [new TestInbox(), new TestInbox()]
    theirs.newId = () => `their-${theirs.ledger.cardDrafts.all().length}-${theirs.rows().length}`
    for (const alert of [
      kbAlert({ ...lunch, amount: 90_000 }),
      kbAlert({ ...lunch, amount: 30_000, when: '04-04 10:00', isCancel: true }),
    ]) {
      theirs.register(alert)
      mine.run(() => ({ verbatim: { transactions: theirs.rows() } }))
      mine.register(alert)
    }
    expect([mine.totals(), mine.rows().length]).toEqual([[60_000, 0], 2])
  })

  test('is asked of a copy of a dismissed draft too', () => {
    const home = new TestInbox()
    home.run(dismissDrafts([home.receive(kbAlert(lunch))]))
    home.receive(tossAlert({ ...lunch, when: '04-03 12:45' }))
    expect(home.meanings()).toEqual(['same'])
  })
})

describe('a bank’s plain debit', () => {
  const debit = (merchant, when) => debitAlert({ amount: 32_000, merchant, when })

  test('asks once for a payee that is spending', () => {
    const home = new TestInbox()
    const id = home.receive(debit('우래옥', '04-03 12:00'))
    home.receive(debit('우래옥', '04-04 12:00'))
    expect(home.meanings()).toEqual(['spending', 'spending'])
    home.run(registerDraft(id, 'separate'))
    home.registerEach()
    expect(home.totals()).toEqual([64_000, 0])
  })

  test('that is not spending is erased, and its payee’s later ones are never stored, until forgotten', () => {
    const home = new TestInbox()
    const id = home.receive(debit('김도윤', '04-03 12:00'))
    home.receive(debit('김도윤', '04-04 12:00'))
    home.run(home.run(markNotSpending(id)))
    expect(home.meanings()).toEqual(['spending', 'spending'])

    home.run(markNotSpending(id))
    home.receive(debit('김도윤', '04-05 12:00'))
    expect(home.ledger.cardDrafts.all()).toEqual([])
    home.run(rememberedChoices(home.ledger)[0].forget)
    home.receive(debit('김도윤', '04-06 12:00'))
    expect(home.meanings()).toEqual(['spending'])
  })

  test.each(['초록식당', '체크카드'])(
    'named %s merges with its card’s own alert, in either order',
    (name) => {
      const alerts = [checkCardAlert(lunch), debitAlert({ ...lunch, merchant: name })]
      for (const order of [alerts, [...alerts].reverse()]) {
        const home = new TestInbox()
        home.register(...order)
        expect(home.rows()).toMatchObject([
          { amount: 9000, merchant: '초록식당', card: '우리카드 7712' },
        ])
      }
    },
  )
})
