import { describe, expect, test } from 'vitest'
import { UNCATEGORIZED } from '../categories'
import { changeSettings } from '../settings'
import {
  foreignAlert,
  kbAlert,
  naverPayAlert,
  postedAt,
  seoul,
  starterId,
  TestInbox,
  walletAlert,
} from '../testing'
import { cardBalance, cardHistory, saveValueCard } from '../value-cards'
import {
  fileDraft,
  needsSorting,
  otherTreatments,
  readyDrafts,
  registerDraft,
  registerReadyDrafts,
  treatDraft,
} from '.'

const [CAFE, FOOD, SHOPPING] = ['Cafe', 'Food', 'Shopping'].map(starterId)
const paid = (amount, merchant, day, more) =>
  kbAlert({ amount, merchant, when: `04-${day} 10:00`, ...more })
const categoryOn = (home, id) => home.meaning(id).outcome.category.name
const hasChips = (home, id) =>
  needsSorting(home.ledger, home.meaning(id).payment, home.meaning(id).outcome)
const offered = (home, id) =>
  otherTreatments(home.ledger, home.meaning(id).payment, home.meaning(id).outcome)
const readyIds = (home) => readyDrafts(home.ledger).map(({ payment }) => payment.draft.id)

function withCard(name, kind) {
  const home = new TestInbox()
  const card = { id: 'card', name, kind, openingBalance: 0, archived: false }
  home.run(saveValueCard(card))
  return { home, card, balance: () => cardBalance(home.ledger, card, '2027-12-31') }
}

describe('Register', () => {
  test('makes a card expense at the payment’s own time, once however often it is tapped', () => {
    const home = new TestInbox()
    const alert = kbAlert({
      amount: 386_000,
      merchant: '밝은눈안과',
      when: '04-22 23:58',
      months: 3,
    })
    const id = home.receive(postedAt(alert, '04-23 00:05'))
    home.run(home.run(registerDraft(id)))
    home.run(registerDraft(id))
    home.run(registerDraft(id))
    expect(home.rows()).toMatchObject([
      {
        amount: 386_000,
        occurredAt: seoul('04-22 23:58'),
        merchant: '밝은눈안과',
        card: 'KB국민카드 3317',
        categoryId: UNCATEGORIZED.id,
        installments: 3,
      },
    ])
    expect(home.ledger.merchantHints.all()).toEqual([])
  })

  test('refuses a foreign payment until the form gives its amount', () => {
    const home = new TestInbox()
    const id = home.receive(
      foreignAlert('USD 18.40', { merchant: 'NORTHWIND', when: '04-02 03:12' }),
    )
    expect(() => home.run(registerDraft(id))).toThrow('Enter the amount in won first')
    home.saveForm(id, { amount: 25_900 })
    expect(home.rows()).toMatchObject([
      { amount: 25_900, myShare: 25_900, foreignAmount: 'USD 18.40' },
    ])
  })

  test('all takes the counted drafts that have a category and no question', () => {
    const home = new TestInbox()
    home.run(fileDraft(home.receive(paid(4500, '느린커피', '01')), CAFE))
    home.receive(paid(5000, '느린커피', '02'), paid(5500, '느린커피', '03'))
    home.add({ amount: 6000, occurredAt: seoul('04-04 10:00') })
    const left = [
      paid(6000, '느린커피', '04'),
      paid(9000, '초록마트', '05'),
      paid(700, '느린커피', '06', { isCancel: true }),
    ].map((alert) => home.receive(alert))
    const ids = readyIds(home)
    left.push(home.receive(paid(6500, '느린커피', '07')))

    const undo = home.run(registerReadyDrafts(ids))
    expect([home.report().byCategory.get(CAFE), home.waiting()]).toEqual([15_000, left])
    home.run(undo)
    expect([home.rows().length, home.waiting().length]).toEqual([2, 6])
  })
})

describe('categories', () => {
  test.each(['스타벅스 강남R점', '스타벅스', '스타벅스코리'])(
    '%s follows its chain’s chip',
    (merchant) => {
      const home = new TestInbox()
      home.run(fileDraft(home.receive(paid(4500, '스타벅스 역삼점', '01')), CAFE))
      const id = home.receive(paid(5000, merchant, '02'))
      expect([categoryOn(home, id), hasChips(home, id)]).toEqual(['Cafe', false])
    },
  )

  test('one chosen in the form is learned, and is kept when a fuller name merges in', () => {
    const home = new TestInbox()
    home.saveForm(home.receive(paid(4500, 'Slow Roasters', '01')), { categoryId: CAFE })
    const slip = { amount: 5000, when: '04-02 10:00' }
    const id = home.receive(
      walletAlert({ ...slip, merchant: 'SLOW ROASTERS' }),
      kbAlert({ ...slip, merchant: 'Slow Roasters Mapo' }),
    )
    expect(categoryOn(home, id)).toBe('Cafe')
  })

  test('a chip on one of two marketplace drafts files that one only', () => {
    const home = new TestInbox()
    const [first, second] = [
      home.receive(paid(12_000, '쿠팡', '01')),
      home.receive(paid(31_000, '쿠팡', '02')),
    ]
    home.run(fileDraft(first, FOOD))
    expect([home.waiting(), categoryOn(home, second)]).toEqual([[second], 'Uncategorized'])
    home.run(fileDraft(second, SHOPPING))
    const next = home.receive(paid(8000, '쿠팡', '03'))
    expect([categoryOn(home, next), hasChips(home, next), readyIds(home)]).toEqual([
      'Shopping',
      true,
      [],
    ])
  })

  test('a gateway learns none, and the shop behind it does', () => {
    const home = new TestInbox()
    const behind = (amount, day) => [
      paid(amount, '네이버파이낸셜', day),
      naverPayAlert({ amount, merchant: '달빛서점', when: `04-${day} 10:00` }),
    ]
    home.run(fileDraft(home.receive(paid(9000, '네이버파이낸셜', '01')), FOOD))
    home.run(fileDraft(home.receive(...behind(12_000, '02')), SHOPPING))
    const drafts = [
      home.receive(paid(7000, '네이버파이낸셜', '03')),
      home.receive(...behind(15_000, '04')),
    ]
    expect(drafts.map((id) => categoryOn(home, id))).toEqual(['Uncategorized', 'Shopping'])
    expect(readyIds(home)).toEqual([drafts[1]])
  })
})

describe('what the user makes of a merchant', () => {
  test('a top-up is remembered, can be cancelled, and can be made spending again', () => {
    const { home, card, balance } = withCard('스타벅스 카드', 'storeCard')
    const first = home.receive(paid(50_000, '스타벅스카드충전', '01'))
    home.run(treatDraft(first, offered(home, first)[0]))
    home.register(paid(30_000, '스타벅스카드충전', '02'))
    expect([balance(), home.totals()]).toEqual([80_000, [0, 0]])
    home.register(paid(30_000, '스타벅스카드충전', '03', { isCancel: true }))
    expect([balance(), home.totals()]).toEqual([50_000, [0, 0]])
    expect(cardHistory(home.ledger, card).map(({ kind, change }) => [kind, change])).toEqual([
      ['cancelledTopUp', -30_000],
      ['topUp', 30_000],
      ['topUp', 50_000],
    ])

    home.run(fileDraft(home.receive(paid(10_000, '스타벅스카드충전', '04')), CAFE))
    home.register(paid(20_000, '스타벅스카드충전', '05'))
    expect([balance(), home.totals()]).toEqual([50_000, [30_000, 0]])
  })

  test('a first top-up that is partly cancelled still waits for its chip', () => {
    const { home, balance } = withCard('스타벅스 카드', 'storeCard')
    const id = home.receive(paid(50_000, '스타벅스카드충전', '01'))
    home.register(paid(20_000, '스타벅스카드충전', '02', { isCancel: true }))
    home.run(treatDraft(id, offered(home, id)[0]))
    expect([balance(), home.totals()]).toEqual([30_000, [0, 0]])
  })

  test('with no such card, a top-up is offered nothing and stays an expense', () => {
    const home = new TestInbox()
    expect(offered(home, home.receive(paid(50_000, '스타벅스카드충전', '01')))).toEqual([])
  })

  test('a local-currency card’s uses are known by its alerts, at any shop', () => {
    const { home, balance } = withCard('경기지역화폐', 'giftCard')
    const use = (amount, shop, day) => ({
      packageName: 'gov.gyeonggi.ggcard',
      title: `결제 완료 ${amount}원`,
      text: `${shop}\n경기지역화폐 총 보유 잔액 ${day}0,000원`,
      postedAt: seoul(`04-${day} 10:00`),
    })
    home.saveForm(home.receive(paid(190_000, '경기지역화폐', '01')), {
      type: 'cardTopUp',
      valueCardId: 'card',
    })
    const id = home.receive(use('30,000', '초록식당', '12'))
    home.run(treatDraft(id, offered(home, id)[0]))
    home.register(use('8,000', '느린커피', '13'))
    home.register(paid(5000, '초록식당', '14'))
    expect([balance(), home.totals()]).toEqual([152_000, [43_000, 0]])
  })

  test('a wallet’s charge that is not spending is shown again, and its cancel changes nothing', () => {
    const home = new TestInbox()
    home.run(
      treatDraft(home.receive(paid(50_000, '네이버페이충전', '01')), { kind: 'notSpending' }),
    )
    home.saveForm(home.receive(paid(30_000, '네이버페이충전', '02')))
    home.register(paid(30_000, '네이버페이충전', '03', { isCancel: true }))
    expect([home.rows(), home.waiting()]).toEqual([[], []])
  })

  test('instalments count whole until the user chooses to spread them', () => {
    const home = new TestInbox()
    home.register(paid(600_000, '한빛가전', '01', { months: 3 }))
    home.run(changeSettings({ spreadsInstallments: true }))
    home.register(paid(1_290_000, '달빛가구', '02', { months: 6 }))
    expect(['04-02', '05-02', '09-02', '10-02'].map((day) => home.totals(day)[0])).toEqual([
      815_000, 215_000, 215_000, 0,
    ])
  })
})
