import { kbAlert, putItem, starterId, walletAlert } from '@payday/ledger/testing'
import {
  act,
  doubleTap,
  launch,
  press,
  pressKeys,
  relaunch,
  screen,
  seoul,
  settle,
  storedLedger,
  TestLedger,
} from '@test/app'
import { HANA_PAY, installListener } from '@test/listener'
import { within } from '@testing-library/react-native'
import { notificationAsync } from 'expo-haptics'

jest.mock('expo-haptics', () => ({ notificationAsync: jest.fn(async () => undefined) }))

const coffee = { amount: 4500, merchant: '느린커피', when: '04-03 09:10' }
const APPS = [HANA_PAY, kbAlert(coffee).packageName, walletAlert(coffee).packageName]

const sample = (when) => ({
  packageName: HANA_PAY,
  title: 'Payment approved',
  text: '[Hana Card] 12,500 KRW Cafe Bloom 03/24 12:41',
  postedAt: seoul(when),
})

const drafts = () => screen.queryAllByTestId('draft')
const inDraft = (n, testID) => within(drafts()[n]).getByTestId(testID)
const recorded = () =>
  storedLedger()
    .transactions.all()
    .filter(({ deleted }) => !deleted)

async function openInbox(alerts, { now = '04-03 20:00', home = new TestLedger() } = {}) {
  const listener = installListener({ access: true, approved: APPS })
  await launch({ home, url: '/inbox', now })
  for (const alert of alerts) await act(async () => listener.post(alert))
  await settle()
}

test('acceptance 5: a payment alert becomes a draft, and Register makes it an expense', async () => {
  await openInbox([sample('03-24 12:41:05')], { now: '03-24 12:42' })
  for (const fact of [
    '₩12,500',
    'Cafe Bloom',
    '하나Pay',
    'Hana Card',
    'Today 12:41',
    'Uncategorized',
  ])
    expect(drafts()[0]).toHaveTextContent(fact, { exact: false })

  await press('draft-register')
  expect(drafts()).toHaveLength(0)
  expect(notificationAsync).toHaveBeenCalled()
  await relaunch({ now: '03-24 18:00' })
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩12,500')
  expect(recorded()).toMatchObject([{ type: 'expense', method: 'card', memo: 'Cafe Bloom' }])
})

test('acceptance 6: the same alert twice within a minute makes one draft', async () => {
  await openInbox([sample('03-24 12:41:05'), sample('03-24 12:41:50')], { now: '03-24 12:42' })
  expect(drafts()).toHaveLength(1)
  await press('back')
  expect(screen.getByTestId('pending-drafts')).toHaveTextContent(/1 card draft to review/)
})

test('a double tap registers once, and its Undo still works', async () => {
  await openInbox([kbAlert(coffee)])
  await doubleTap('draft-register')
  expect(recorded()).toHaveLength(1)
  await press(screen.getByText('Undo'))
  expect([recorded().length, drafts().length]).toEqual([0, 1])
})

test('Dismiss records nothing, and can be undone', async () => {
  await openInbox([kbAlert(coffee)])
  await press('draft-dismiss')
  await settle(500)
  expect(screen.getByText('All caught up')).toBeOnTheScreen()
  await press(screen.getByText('Undo'))
  expect([recorded().length, drafts().length]).toEqual([0, 1])
})

test('a chip registers and teaches the merchant, and Register all leaves what needs a look', async () => {
  await openInbox([
    kbAlert({ amount: 9000, merchant: '초록마트', when: '04-01 18:00' }),
    kbAlert({ ...coffee, when: '04-02 08:10' }),
    kbAlert({ ...coffee, when: '04-02 09:10' }),
    kbAlert(coffee),
  ])
  expect(screen.queryByTestId('register-all')).toBeNull()
  await press(within(drafts()[0]).getByText(/ Cafe$/))
  expect(recorded()).toMatchObject([{ merchant: '느린커피', categoryId: starterId('Cafe') }])
  expect(inDraft(0, 'draft-edit')).toHaveTextContent(/Cafe · Yesterday/)
  expect(screen.getByTestId('inbox-tally')).toHaveTextContent('2 ready, ₩9,000 · 1 needs a look')

  await press('register-all')
  expect(recorded().map(({ memo }) => memo)).toEqual(['느린커피', '느린커피', '느린커피'])
  expect(drafts()).toHaveLength(1)
})

test('the original text of both apps’ alerts is one tap away', async () => {
  await openInbox([kbAlert(coffee), walletAlert(coffee)])
  await press('draft-original')
  const [card, wallet] = screen.getAllByTestId('original-alert')
  expect(card).toHaveTextContent(/KB국민카드3317승인/)
  expect(wallet).toHaveTextContent(/삼성 월렛.*₩4,500 결제 완료/)
})

test.each([
  ['answer-same', 1],
  ['answer-separate', 2],
])('a draft beside a typed row asks, and %s finishes it', async (answer, rows) => {
  const home = new TestLedger()
  home.add({ amount: 4500, memo: 'Latte', occurredAt: seoul('04-03 09:15') })
  await openInbox([kbAlert(coffee)], { home })
  expect(screen.getByTestId('other-row')).toHaveTextContent(/Latte.*Today 09:15/)
  expect(screen.queryByTestId('draft-register')).toBeNull()

  await press(answer)
  expect([recorded().length, drafts().length]).toEqual([rows, 0])
  await press(screen.getByText('Undo'))
  expect([recorded().length, drafts().length]).toEqual([1, 1])
})

test('a foreign payment asks for its amount in the prefilled form', async () => {
  const text = 'KB국민카드3317해외승인 한*결\nUSD 18.40\n04/02 03:12 NORTHWIND BOOKS'
  await openInbox([{ ...kbAlert(coffee), text }])
  expect(screen.getByTestId('draft-amount')).toHaveTextContent('USD 18.40')
  expect(screen.queryByTestId('draft-register')).toBeNull()

  await press('draft-enter-amount')
  await pressKeys('2 6 000')
  await press('save')
  expect(recorded()).toMatchObject([
    { amount: 26_000, memo: 'NORTHWIND BOOKS', occurredAt: seoul('04-02 03:12') },
  ])
  expect(screen.getByText('All caught up')).toBeOnTheScreen()
})

test('a cancel shows its purchase, takes another, and is reversed in that one’s period', async () => {
  const home = new TestLedger()
  home.add({ amount: 9000, memo: '느린커피', occurredAt: seoul('04-01') })
  home.add({ id: 'beans', amount: 20_000, memo: 'Beans', occurredAt: seoul('03-20') })
  await openInbox([kbAlert({ ...coffee, isCancel: true })], { home })
  expect(screen.getByTestId('draft-match')).toHaveTextContent(
    /part of the ₩9,000 purchase: 느린커피/,
  )

  await press('draft-change-match')
  await press(screen.getByText('Beans'))
  await press('draft-register')
  expect(screen.getByTestId('snackbar')).toHaveTextContent(/Reversed ₩4,500 in 25 Feb – 24 Mar/)
  expect(recorded().find(({ type }) => type === 'income').refundOf).toBe('beans')
})

test('one tap clears a purchase that is still a draft, and its cancel', async () => {
  await openInbox([kbAlert(coffee), kbAlert({ ...coffee, when: '04-03 09:30', isCancel: true })])
  await press(screen.getByText('Clear both'))
  expect([recorded().length, drafts().length]).toEqual([0, 0])
})

test('a purchase from a shop that an item is named after can be kept apart from it', async () => {
  const home = new TestLedger()
  putItem(home, { name: '느린커피', amount: 4500, dayOfMonth: 3, weekendRule: 'none' })
  await openInbox([kbAlert(coffee)], { home })
  expect(screen.getByTestId('draft-bill')).toHaveTextContent(/Counts once, as 느린커피/)
  await press('draft-not-bill')
  await press('draft-register')
  expect(recorded()).toMatchObject([{ amount: 4500, recurringId: null }])
})

test('an item’s merchant at another price asks, in the draft and again in its form', async () => {
  const home = new TestLedger()
  const item = { id: 'beans', name: '느린커피', amount: 5000, dayOfMonth: 3, weekendRule: 'none' }
  putItem(home, item)
  await openInbox([kbAlert(coffee)], { home })
  expect(screen.getByTestId('other-row')).toHaveTextContent(/느린커피.*Recurring.*₩5,000/)

  await press('draft-edit')
  await press('save')
  expect(recorded()).toEqual([])
  await press('answer-same')
  expect(recorded()).toMatchObject([{ amount: 4500, recurringId: 'beans' }])
})

test('a chip says in which period a late draft went', async () => {
  await openInbox([kbAlert({ ...coffee, when: '03-20 09:10' })])
  await press(screen.getAllByTestId('category-chip')[0])
  expect(screen.getByTestId('snackbar')).toHaveTextContent(/₩4,500 as Cafe in 25 Feb – 24 Mar/)
})

test('Dismiss many can keep this period’s drafts, and can be undone', async () => {
  await openInbox([kbAlert({ ...coffee, when: '03-20 09:10' }), kbAlert(coffee)])
  await press('dismiss-many')
  await press('dismiss-older')
  expect(inDraft(0, 'draft-edit')).toHaveTextContent(/Today 09:10/)
  expect(drafts()).toHaveLength(1)
  await press(screen.getByText('Undo'))
  expect(drafts()).toHaveLength(2)
})
