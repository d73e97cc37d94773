import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { kbAlert, postedAt as at, seoul, TestInbox, walletAlert } from '../testing'
import { dismissDrafts, paymentOf, pendingDrafts, receiveAlerts, registerDraft } from '.'

const coffee = { amount: 4500, merchant: '느린커피', when: '04-03 12:41:05' }

function inbox(...alerts) {
  const home = new TestInbox()
  const receive = (...more) => home.run(receiveAlerts(more))
  for (const alert of alerts) receive(alert)
  return { home, receive, drafts: () => pendingDrafts(home.ledger), asked: () => home.meanings() }
}

describe('one payment, one draft', () => {
  test('a draft holds what the alert says', () => {
    const alert = kbAlert({ ...coffee, total: 104_500 })
    expect(inbox(alert).drafts()).toMatchObject([
      {
        sourcePackage: alert.packageName,
        rawText: `KB Pay\n${alert.text}`,
        cardLabel: 'KB국민카드3317',
        amount: 4500,
        merchant: '느린커피',
        occurredAt: seoul('04-03 12:41:00'),
        runningTotal: 104_500,
        isCancel: false,
      },
    ])
  })

  test('an alert posted again a second later, and replayed at 18:00 after Register, is one transaction', () => {
    const alert = kbAlert(coffee)
    const { home, receive, drafts } = inbox(alert, at(alert, '04-03 12:41:06'))
    expect(drafts()).toHaveLength(1)
    home.run(registerDraft(drafts()[0].id))
    receive(alert, at(alert, '04-03 18:00'), at(alert, '06-20 09:00'))
    expect(drafts()).toEqual([])
    expect(home.ledger.transactions.all()).toHaveLength(1)
  })

  test.each([
    ['12:43:05', 1],
    ['12:43:06', 2],
  ])('the same dateless payment at 12:41:05 and %s makes %i', (time, count) => {
    const again = walletAlert({ ...coffee, when: `04-03 ${time}` })
    expect(inbox(walletAlert(coffee), again).drafts()).toHaveLength(count)
  })

  test.each(['+07:00', '-07:00', '+10:00'])(
    'a re-post and an SMS that reach the phone after a flight to %s make no draft',
    (zone) => {
      const alert = kbAlert(coffee)
      const repost = { ...alert, postedAt: `2027-04-03T22:00:00${zone}` }
      const sms = { ...repost, packageName: 'com.samsung.android.messaging', title: '' }
      expect(inbox(alert, repost, sms).drafts()).toHaveLength(1)
    },
  )

  test('the two minutes reach across midnight into another month', () => {
    const [first, second] = ['03-31 23:59:40', '04-01 00:00:20'].map((when) => ({
      ...coffee,
      when,
    }))
    expect(inbox(kbAlert(first), kbAlert(second)).drafts()).toHaveLength(1)
  })

  test('a duplicate of a dismissed draft stays away', () => {
    const { home, receive, drafts } = inbox(kbAlert(coffee))
    home.run(dismissDrafts([drafts()[0].id]))
    receive(walletAlert(coffee))
    expect(drafts()).toEqual([])
  })

  test.each(['card', 'wallet'])(
    'two apps make one draft with the fuller details, %s first',
    (first) => {
      const bread = { amount: 4750, when: '04-03 08:10:20' }
      const card = kbAlert({ ...bread, merchant: '파리바게뜨 역곡점' })
      const wallet = walletAlert({ ...bread, merchant: '파리바게뜨' })
      const { home, receive, drafts } = first === 'card' ? inbox(card, wallet) : inbox(wallet, card)
      const [draft] = drafts()
      expect(drafts().map((it) => paymentOf(home.ledger, it))).toMatchObject([
        { merchant: '파리바게뜨 역곡점', card: { digits: '3317' }, alerts: { length: 2 } },
      ])

      home.run(registerDraft(draft.id))
      const before = home.ledger
      receive(card, wallet)
      expect(home.ledger.cardDrafts).toBe(before.cardDrafts)
    },
  )

  test('an SMS that comes three days late still meets its push', () => {
    const sms = { ...kbAlert(coffee), packageName: 'com.android.mms', isMessage: true }
    const { home, drafts } = inbox(kbAlert(coffee), at(sms, '04-06 09:00'))
    expect(drafts()).toHaveLength(1)
    expect(home.ledger.cardDrafts.all()).toHaveLength(2)
  })
})

describe('two payments, two drafts', () => {
  const first = { ...coffee, total: 104_500 }
  const second = { ...coffee, when: '04-03 12:41:45', total: 109_000 }

  test('two coffees 40 s apart with different totals, in any order with their wallet alerts', () => {
    const alerts = [kbAlert(first), kbAlert(second), walletAlert(first), walletAlert(second)]
    expect(inbox(alerts[0], alerts[1]).asked()).toEqual(['new', 'new'])
    fc.assert(
      fc.property(fc.shuffledSubarray(alerts, { minLength: 4 }), (order) => {
        expect(inbox(...order).asked()).toEqual(['new', 'new'])
      }),
    )
  })

  test('the same dateless auto-pay text 30 days later', () => {
    const bill = walletAlert({ amount: 17_000, merchant: '넷플릭스', when: '04-03 09:00' })
    expect(inbox(bill, at(bill, '05-03 09:00')).asked()).toEqual(['new', 'new'])
  })

  test('a morning and a noon payment whose alerts arrive together', () => {
    const morning = at(kbAlert({ ...coffee, when: '04-03 08:00' }), coffee.when)
    expect(inbox(morning, kbAlert(coffee)).asked()).toEqual(['new', 'new'])
  })

  test('a cancel is no duplicate of its approval', () => {
    expect(inbox(kbAlert(coffee), kbAlert({ ...coffee, isCancel: true })).asked()).toEqual([
      'new',
      'reversal',
    ])
  })

  test('an alert with no amount is a duplicate only of its own re-post', () => {
    const hidden = { ...kbAlert(coffee), text: '결제 내역을 확인하세요' }
    const otherApp = { ...hidden, packageName: 'com.shcard.smartpay' }
    const { asked } = inbox(hidden, hidden, otherApp, at(hidden, '04-03 15:00'))
    expect(asked()).toEqual(['amount', 'amount', 'amount'])
  })
})

describe('what is kept', () => {
  const base = { title: '', postedAt: seoul('04-03') }

  test.each([
    ['an advert', 'com.shcard.smartpay', false, '(광고) 5만원 이상 결제 시 3,000원 캐시백!'],
    ['a chat', 'com.kakao.talk', true, '어제 32,000원 결제했어 반만 보내줘'],
    ['a chat in an unknown app', 'org.example.chat', true, '어제 32,000원 결제했어 반만 보내줘'],
    ['an unreadable message', 'com.shcard.smartpay', true, '민감한 알림 콘텐츠 숨김'],
  ])('nothing of %s', (_, packageName, isMessage, text) => {
    expect(inbox({ ...base, packageName, isMessage, text }).home.ledger.cardDrafts.all()).toEqual(
      [],
    )
  })

  test('no alert, however odd, holds up the one behind it', () => {
    const piece = fc.constantFrom(
      '승인 ',
      '4,500원 ',
      '(01개월)',
      '(999개월)',
      '누적',
      '99999999999999999999',
      '02/30 25:61',
      '0001/01/01 00:00',
      '😀',
      '\n',
      '가'.repeat(2100),
      '[카드]',
      'USD 1.5 ',
    )
    const text = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.array(piece).map((all) => all.join('')),
    )
    const odd = fc.record({
      packageName: fc.oneof(fc.string(), fc.constant('x'.repeat(300))),
      title: text,
      text,
      postedAt: fc.constantFrom(
        '',
        'soon',
        '2027-02-30T00:00:00+09:00',
        '1970-01-01T00:00:00Z',
        '0000-01-01T00:00:00Z',
        '9999-12-31T23:59:59Z',
        seoul('04-03'),
      ),
    })
    fc.assert(
      fc.property(odd, (alert) => {
        const { receive, drafts, asked } = inbox()
        receive(alert, kbAlert({ ...coffee, amount: 77_700 }))
        expect(drafts().some(({ amount }) => amount === 77_700)).toBe(true)
        expect(asked()).toHaveLength(drafts().length)
      }),
    )
  })

  test('batches change nothing, and neither does reading the queue again', () => {
    const alert = fc
      .tuple(
        fc.constantFrom(kbAlert, walletAlert),
        fc.record({
          amount: fc.constantFrom(4500, 9000),
          merchant: fc.constantFrom('느린커피', '느린커피 합정점', '초록마트'),
          when: fc.tuple(fc.nat(5), fc.nat(5)).map(([m, s]) => `04-03 12:4${m}:${s}0`),
          total: fc.constantFrom(undefined, 104_500, 109_000),
          isCancel: fc.boolean(),
        }),
      )
      .map(([alertOf, slip]) => alertOf(slip))
    fc.assert(
      fc.property(fc.array(alert, { maxLength: 20, size: 'max' }), (alerts) => {
        alerts.sort((a, b) => Date.parse(a.postedAt) - Date.parse(b.postedAt))
        const { home, receive } = inbox()
        receive(...alerts)
        const stored = home.ledger.cardDrafts.all()
        expect(new Set(inbox(...alerts).home.ledger.cardDrafts.all())).toEqual(new Set(stored))
        receive(...alerts)
        expect(home.ledger.cardDrafts.all()).toEqual(stored)
      }),
      { numRuns: 50 },
    )
  })
})
