import { describe, expect, test } from 'vitest'
import { changeSettings } from '../settings'
import {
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
import { amendTransaction, inputOf, refundPurchase } from '../transactions'
import { fileDraft, registerDraft } from '.'

const slip = (amount, merchant, when, more) => ({ amount, merchant, when, ...more })
const cancel = (amount, merchant, when) => slip(amount, merchant, when, { isCancel: true })
const GATEWAY = '네이버파이낸셜'

/** What each purchase still costs, oldest first. */
function leftOf(home) {
  const entries = [...home.report('2027-04-03').entries].reverse()
  return entries.filter((it) => it.transaction.type === 'expense').map(({ spent }) => spent)
}

function buyOnline(home, from, amount, shop, when) {
  home.register(from(slip(amount, GATEWAY, when)), naverPayAlert(slip(amount, shop, when)))
}

function spreading() {
  const home = new TestInbox()
  home.run(changeSettings({ spreadsInstallments: true }))
  return home
}

describe('a partial cancel that fits two purchases', () => {
  test.each([
    ['the shop’s other purchase', '올리브영', shinhanAlert, false],
    ['another shop behind the gateway', '무신사', kbAlert, true],
  ])('counts once when its card names the gateway, beside %s', (_, shop, from, asks) => {
    const home = new TestInbox()
    buyOnline(home, kbAlert, 40_000, '올리브영', '04-05 10:00')
    buyOnline(home, from, 30_000, shop, '04-06 10:00')
    home.register(walletAlert(cancel(9000, '올리브영', '04-07 10:00')))
    const id = home.receive(kbAlert(cancel(9000, GATEWAY, '04-09 10:00')))
    home.run(registerDraft(id, asks ? home.same(id) : undefined))
    expect(leftOf(home)).toEqual([31_000, 30_000])
  })

  test('gives way to a cancel of the whole of the one that it took, with Undo', () => {
    const home = new TestInbox()
    home.register(kbAlert(slip(14_600, '달빛서점', '04-05 10:00')))
    home.register(kbAlert(slip(23_800, '달빛서점', '04-06 10:00')))
    home.register(kbAlert(cancel(6800, '달빛서점', '04-07 10:00')))
    const undo = home.run(
      registerDraft(home.receive(kbAlert(cancel(23_800, '달빛서점', '04-08 10:00')))),
    )
    expect([leftOf(home), home.totals()]).toEqual([
      [7800, 0],
      [7800, 0],
    ])
    home.run(undo)
    expect(leftOf(home)).toEqual([14_600, 17_000])
  })

  test('asks of a whole cancel of the one that it took, beside an older one of that price', () => {
    const home = new TestInbox()
    home.register(kbAlert(slip(23_800, '달빛서점', '02-10 10:00')))
    home.register(kbAlert(slip(14_600, '달빛서점', '04-05 10:00')))
    home.register(kbAlert(slip(23_800, '달빛서점', '04-06 10:00')))
    home.register(kbAlert(cancel(6800, '달빛서점', '04-07 10:00')))
    const id = home.receive(kbAlert(cancel(23_800, '달빛서점', '04-08 10:00')))
    home.run(registerDraft(id, home.same(id)))
    expect(leftOf(home)).toEqual([7800, 0])
  })

  test('gives way, after a question, to a partial one that it left no room', () => {
    const home = new TestInbox()
    home.register(kbAlert(slip(30_000, '달빛서점', '04-05 10:00')))
    home.register(kbAlert(slip(58_000, '달빛서점', '04-06 10:00')))
    home.register(kbAlert(cancel(25_000, '달빛서점', '04-07 10:00')))
    const id = home.receive(kbAlert(cancel(40_000, '달빛서점', '04-08 10:00')))
    home.run(registerDraft(id, home.same(id)))
    expect(leftOf(home)).toEqual([5000, 18_000])
  })

  test('asks if one is a marketplace’s draft, which then still waits for its chip', () => {
    const home = new TestInbox()
    const first = home.receive(kbAlert(slip(24_000, '쿠팡', '04-05 10:00')))
    home.run(fileDraft(first, starterId('Groceries')))
    const second = home.receive(kbAlert(slip(80_000, '쿠팡', '04-06 10:00')))
    const id = home.receive(kbAlert(cancel(7700, '쿠팡', '04-07 10:00')))
    home.run(registerDraft(id, home.same(id)))
    expect(home.waiting()).toEqual([second])
    home.run(fileDraft(second, starterId('Shopping')))
    expect(home.report().byCategory.get(starterId('Shopping'))).toBe(72_300)
  })

  test.each([
    ['spread', { installments: 3, isSpread: true }],
    ['split', { split: { people: 2, settled: false } }],
  ])('asks if one is %s', (_, fields) => {
    const home = new TestInbox()
    home.register(kbAlert(slip(600_000, '한빛가전', '04-05 10:00')))
    home.register(kbAlert(slip(300_000, '한빛가전', '04-06 10:00')))
    const [row] = home.rows()
    home.run(amendTransaction(row, { ...inputOf(row), ...fields }))
    home.receive(kbAlert(cancel(90_000, '한빛가전', '04-07 10:00')))
    expect(home.meanings()).toEqual(['same'])
  })
})

describe('two whole cancels of one amount', () => {
  test('each end on their own hold, though the second took the first before its own came', () => {
    const home = new TestInbox()
    const fuel = (when, more) => kbAlert(slip(150_000, '초록주유소', when, more))
    home.register(fuel('04-05 10:00'))
    const first = home.receive(fuel('04-05 10:04', { isCancel: true }))
    home.register(fuel('04-06 10:04', { isCancel: true }))
    home.run(registerDraft(first))
    home.register(postedAt(fuel('04-06 10:00'), '04-06 18:00'))
    expect(home.totals()).toEqual([0, 0])
  })

  test('through one gateway each meet the wallet’s cancel of their own card’s purchase', () => {
    const home = new TestInbox()
    buyOnline(home, shinhanAlert, 40_300, '올리브영', '04-05 10:00')
    buyOnline(home, kbAlert, 40_300, '달빛서점', '04-06 10:00')
    home.register(walletAlert(cancel(40_300, '올리브영', '04-07 10:00')))
    const own = home.register(walletAlert(cancel(40_300, '달빛서점', '04-07 12:00')))
    home.register(kbAlert(cancel(40_300, GATEWAY, '04-09 10:00')))
    expect([home.meaning(own).payment.alerts.length, home.totals()]).toEqual([2, [0, 0]])
  })
})

describe('equal cancels through one gateway and card', () => {
  const undone = (from, name, when) => from(cancel(40_300, name, when))

  function withOrders() {
    const home = new TestInbox()
    buyOnline(home, kbAlert, 40_300, '올리브영', '04-05 10:00')
    buyOnline(home, kbAlert, 40_300, '달빛서점', '04-06 10:00')
    home.register(undone(walletAlert, '올리브영', '04-07 10:00'))
    return home
  }

  test.each(['oldest', 'newest'])('pair off while a wallet’s still waits, %s first', (order) => {
    const home = withOrders()
    home.receive(undone(walletAlert, '달빛서점', '04-08 10:00'))
    home.receive(undone(kbAlert, GATEWAY, '04-09 10:00'), undone(kbAlert, GATEWAY, '04-10 10:00'))
    home.registerEach(order)
    expect(home.totals()).toEqual([0, 0])
  })

  test('pair off though the second cleared a draft, and the first one’s card waits', () => {
    const home = new TestInbox()
    buyOnline(home, kbAlert, 40_300, '올리브영', '04-05 10:00')
    home.receive(
      kbAlert(slip(40_300, GATEWAY, '04-06 10:00')),
      naverPayAlert(slip(40_300, '달빛서점', '04-06 10:00')),
    )
    home.register(undone(walletAlert, '올리브영', '04-07 10:00'))
    const first = home.receive(undone(kbAlert, GATEWAY, '04-09 10:00'))
    const wallets = home.receive(undone(walletAlert, '달빛서점', '04-12 10:00'))
    home.run(registerDraft(wallets, 'separate'))
    home.register(undone(kbAlert, GATEWAY, '04-14 10:00'))
    home.run(registerDraft(first))
    expect(home.totals()).toEqual([0, 0])
  })

  test('do not take the card’s copy of the first for the second', () => {
    const home = withOrders()
    home.receive(undone(kbAlert, GATEWAY, '04-09 10:00'))
    const id = home.receive(undone(walletAlert, '달빛서점', '04-12 10:00'))
    expect(home.meaning(id)).toMatchObject({ question: 'same', outcome: { kind: 'reversal' } })
  })
})

describe('a wallet’s cancel that its card shows to be on the wrong purchase', () => {
  const order = (when) => slip(40_000, '무신사', when)
  const [wallets, cards] = [
    walletAlert(cancel(40_000, '무신사', '04-25 14:00')),
    kbAlert(cancel(40_000, '무신사', '04-28 10:00')),
  ]
  const periods = (home) => ['03-20', '04-20', '04-26'].map((day) => home.totals(day)[0])

  /** The wallet's cancel takes Shinhan's purchase of that morning, though it was of one on KB. */
  function mistaken(kbDays, isWaiting = false) {
    const home = new TestInbox()
    for (const day of kbDays) home.register(kbAlert(order(`${day} 10:00`)))
    const newest = home.receive(shinhanAlert(order('04-25 10:00')))
    if (!isWaiting) home.run(registerDraft(newest))
    home.register(wallets)
    return home
  }

  function hearCard(home) {
    const id = home.receive(cards)
    return home.run(registerDraft(id, home.same(id)))
  }

  test.each([false, true])('moves, and a draft that it cleared waits again (%s)', (isWaiting) => {
    const home = mistaken(['04-18'], isWaiting)
    hearCard(home)
    expect(home.meanings()).toEqual(isWaiting ? ['new'] : [])
    home.registerEach()
    expect(periods(home)).toEqual([0, 0, 40_000])
  })

  test('never to a purchase made between the two alerts', () => {
    const home = mistaken(['04-18'])
    home.register(kbAlert(order('04-27 10:00')))
    hearCard(home)
    expect(periods(home)).toEqual([0, 0, 80_000])
  })

  test('asks anew where two others are as likely, with Undo', () => {
    const home = mistaken(['03-20', '04-01'])
    home.run(hearCard(home))
    expect(periods(home)).toEqual([40_000, 40_000, 0])
    const [copy] = home.waiting()
    home.run(registerDraft(copy, home.same(copy)))
    const [id] = home.waiting()
    home.run(registerDraft(id, home.same(id, { nth: 1 })))
    expect([periods(home), home.waiting()]).toEqual([[0, 40_000, 40_000], []])
  })

  test('moves when the card names the gateway of another order', () => {
    const home = new TestInbox()
    for (const [gateway, when] of [
      ['(주)케이지이니시스', '04-18 10:00'],
      [GATEWAY, '04-25 10:00'],
    ])
      home.register(kbAlert(slip(40_000, gateway, when)), naverPayAlert(order(when)))
    home.register(wallets)
    const id = home.receive(kbAlert(cancel(40_000, '(주)케이지이니시스', '04-28 10:00')))
    home.run(registerDraft(id, home.same(id)))
    expect(periods(home)).toEqual([0, 0, 40_000])
  })

  test('stays where the user matched it in Edit', () => {
    const home = new TestInbox()
    home.register(shinhanAlert(order('04-18 10:00')))
    home.register(kbAlert(order('04-25 10:00')))
    home.register(wallets)
    const [chosen, , refund] = home.rows()
    home.run(amendTransaction(refund, { ...inputOf(refund), refundOf: chosen.id }))
    hearCard(home)
    expect(periods(home)).toEqual([0, 0, 40_000])
  })

  test('stays where the user typed it', () => {
    const home = new TestInbox()
    home.register(shinhanAlert(order('04-18 10:00')))
    home.register(kbAlert(order('04-25 10:00')))
    home.run(refundPurchase(home.rows()[0].id, { id: 'typed', amount: 40_000 }))
    const id = home.receive(wallets)
    home.run(registerDraft(id, home.same(id)))
    hearCard(home)
    expect(periods(home)).toEqual([0, 0, 40_000])
  })
})

describe('a cancel that cleared a like draft before its own purchase came', () => {
  const fuel = (when, more) => kbAlert(slip(150_000, '초록주유소', when, more))
  const late = postedAt(fuel('04-23 10:00'), '04-23 18:00')

  test('moves to it, and the draft waits again', () => {
    const home = new TestInbox()
    const first = home.receive(fuel('04-22 10:00'))
    home.register(fuel('04-23 10:04', { isCancel: true }))
    home.register(late)
    expect([home.totals('04-23'), home.waiting()]).toEqual([[0, 0], [first]])
  })

  test('leaves the draft to its own cancel, which had become income', () => {
    const home = new TestInbox()
    home.receive(fuel('04-22 10:00'))
    const own = home.receive(fuel('04-22 10:04', { isCancel: true }))
    home.register(fuel('04-23 10:04', { isCancel: true }))
    home.run(registerDraft(own))
    home.register(late)
    expect([home.totals('04-22'), home.totals('04-23'), home.waiting()]).toEqual([
      [0, 0],
      [0, 0],
      [],
    ])
  })
})

describe('paid, cancelled and paid again', () => {
  const paid = (when, more) => slip(300_000, '한빛가전', `04-05 ${when}`, more)
  const undone = (when) => paid(when, { isCancel: true })

  test('in instalments within the cancel’s minute, it is the first that is cancelled', () => {
    const home = spreading()
    home.register(kbAlert(paid('14:05:10')))
    home.receive(kbAlert(undone('14:06:00')), kbAlert(paid('14:06:50', { months: 3 })))
    home.registerEach('newest')
    expect(home.totals()).toEqual([100_000, 0])
  })

  test('is parted by a late cancel that states the second one’s minute', () => {
    const home = new TestInbox()
    home.receive(kbAlert(paid('14:05:10')), kbAlert(paid('14:06:50')))
    home.receive(postedAt(kbAlert(undone('14:06')), '04-05 18:00'))
    home.registerEach()
    expect(home.totals()).toEqual([300_000, 0])
  })

  test('is parted after Register, where the first came late and the cancel later', () => {
    const home = new TestInbox()
    home.register(kbAlert(paid('14:07')))
    home.receive(postedAt(kbAlert(paid('14:06')), '04-05 17:00'))
    home.receive(postedAt(kbAlert(undone('14:06')), '04-05 18:00'))
    home.registerEach()
    expect(home.totals()).toEqual([300_000, 0])
  })

  test('does not join a late re-post of the first to the second', () => {
    const home = new TestInbox()
    const first = kbAlert(paid('14:05:05'))
    home.receive(first, kbAlert(undone('14:05:55')))
    const second = home.receive(tossAlert(paid('14:06:50')))
    home.receive(postedAt(first, '04-05 14:20'))
    expect(home.meaning(second).payment.alerts).toHaveLength(1)
  })

  test('does not join the first one’s wallet alert to the second one’s card', () => {
    const home = new TestInbox()
    home.receive(walletAlert(paid('14:05:10')), walletAlert(undone('14:06:00')))
    home.receive(kbAlert(paid('14:06:50')), walletAlert(paid('14:06:55')))
    home.receive(postedAt(shinhanAlert(paid('14:05')), '04-05 18:00'))
    home.registerEach()
    expect(home.totals()).toEqual([300_000, 0])
  })

  test('is parted by a late cancel, where Toss told of the first and the card of the second', () => {
    const home = new TestInbox()
    home.receive(tossAlert(paid('14:05:03')), kbAlert(paid('14:06:33')))
    const slow = home.receive(tossAlert(paid('14:13:26')))
    home.receive(postedAt(kbAlert(undone('14:05')), '04-05 16:11'))
    home.receive(postedAt(kbAlert(paid('14:04')), '04-05 16:40'))
    home.run(registerDraft(slow, home.same(slow)))
    home.registerEach()
    expect(home.totals()).toEqual([300_000, 0])
  })

  test('does not give the second one’s wallet alert a re-post of the first', () => {
    const home = new TestInbox()
    const first = kbAlert(paid('14:05'))
    home.receive(walletAlert(paid('14:05:12')), kbAlert(undone('14:05:57')))
    home.receive(walletAlert(paid('14:07:00')))
    home.receive(postedAt(first, '04-05 14:13:00'), postedAt(first, '04-05 14:13:01'))
    home.receive(postedAt(kbAlert(paid('14:06')), '04-05 19:00'))
    home.registerEach()
    expect(home.totals()).toEqual([300_000, 0])
  })

  test('is a question where the first is posted again in the next minute', () => {
    const home = new TestInbox()
    const first = kbAlert(paid('14:05:11'))
    home.receive(first, kbAlert(undone('14:05:58')), postedAt(first, '04-05 14:06:41'))
    expect(home.meanings().at(-1)).toBe('same')
  })

  test('is a question where the second may be a late re-post of the first', () => {
    const home = new TestInbox()
    home.receive(kbAlert(paid('14:05:10')), kbAlert(undone('14:05:50')))
    home.registerEach('newest')
    const id = home.receive(postedAt(kbAlert(paid('14:05')), '04-05 20:00'))
    home.run(registerDraft(id, home.same(id)))
    expect([home.totals(), home.waiting()]).toEqual([[0, 0], []])
  })
})

describe('a card’s alert that comes after its wallet’s was registered', () => {
  const sofa = (when, more) => slip(600_000, '달빛가구', when, more)

  test('spreads the purchase, if the user spreads them', () => {
    const home = spreading()
    home.register(walletAlert(sofa('04-05 10:00')))
    home.receive(postedAt(kbAlert(sofa('04-05 10:00', { months: 6 })), '04-05 18:00'))
    expect(home.totals()).toEqual([100_000, 0])
  })

  test.each([
    ['gives the row its time', undefined, '04-22 23:59'],
    ['leaves a date that the user set', '04-20 12:00', '04-20 12:00'],
  ])('%s', (_, typed, expected) => {
    const home = new TestInbox()
    const id = home.receive(walletAlert(sofa('04-23 00:00:05')))
    home.saveForm(id, typed && { occurredAt: seoul(typed) })
    home.receive(postedAt(kbAlert(sofa('04-22 23:59')), '04-23 08:00'))
    expect(home.rows()).toMatchObject([{ occurredAt: seoul(expected) }])
  })

  test('takes the cancel that had seemed to come before it', () => {
    const home = new TestInbox()
    home.register(kbAlert(sofa('04-05 10:01', { isCancel: true })))
    home.register(tossAlert(sofa('04-05 10:06')))
    const id = home.receive(postedAt(kbAlert(sofa('04-05 10:00')), '04-05 18:00'))
    home.run(registerDraft(id, home.same(id)))
    expect(home.totals()).toEqual([0, 0])
  })
})
