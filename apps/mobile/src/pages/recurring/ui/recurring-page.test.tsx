import { isLive, recordOccurrence } from '@payday/ledger'
import { itemFields, putItem } from '@payday/ledger/testing'
import {
  doubleTap,
  flip,
  launch,
  notifications,
  press,
  relaunch,
  screen,
  seoul,
  storedLedger,
  TestLedger,
  type,
} from '@test/app'

const rows = () => screen.getAllByTestId('item-row')
const preview = () => screen.getByTestId('date-preview')
const isChosen = (id) => screen.getByTestId(id).props.accessibilityState.checked

async function fillRent() {
  await press('recurring-add')
  await type('item-name', 'Rent')
  await type('item-amount', '650000')
  await press(screen.getByText('🏠 Housing'))
}

test('acceptance 4: the 10th, next weekday, is due on Monday the 11th and is recorded once', async () => {
  await launch({ home: new TestLedger(), url: '/recurring', now: '01-04' })
  await fillRent()
  await press('item-day-10')
  await press('item-rule-next')
  expect(preview()).toHaveTextContent(/Mon 11 Jan, moved from Sun 10.*Thu 10 Jun$/)
  await press('save')
  expect(rows()[0]).toHaveTextContent(/Mon 11 Jan, moved from Sun 10/)
  expect(notifications.fireUntil(seoul('01-11 08:59'))).toHaveLength(0)
  expect(notifications.fireUntil(seoul('01-11 09:00'))).toHaveLength(1)

  screen.unmount()
  await relaunch({ now: '01-11 09:00' })
  await press('due-row')
  await doubleTap('record-now')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩650,000')
  expect(screen.queryByTestId('due-row')).toBeNull()
  expect(storedLedger().recurring.all()).toMatchObject([{ lastRecordedFor: '2027-01-11' }])
})

test('an empty name, an amount out of range and an end before the start each say so', async () => {
  const home = new TestLedger()
  home.run(() => ({
    recurring: [{ ...itemFields({ endDate: '2026-12-31' }), lastRecordedFor: null }],
  }))
  await launch({ home, url: '/recurring/item?id=rent' })
  await type('item-name', ' ')
  await type('item-amount', '1000000000')
  await press('save')
  expect(screen.getByText('Enter a name')).toBeOnTheScreen()
  expect(screen.getByText(/₩999,999,999/)).toBeOnTheScreen()
  expect(screen.getByText('The end date cannot be before the start date')).toBeOnTheScreen()
  expect(storedLedger().recurring.get('rent')).toMatchObject({ name: 'Rent', amount: 650_000 })
})

test('permission is asked at the first save, and a refusal reads "Reminders off"', async () => {
  await launch({ home: new TestLedger(), url: '/recurring' })
  notifications.answer = { status: 'denied', canAskAgain: true }
  await fillRent()
  expect(notifications.timesAsked).toBe(0)
  await press('save')
  expect(screen.getByText('Reminders off')).toBeOnTheScreen()
  expect(screen.getByTestId('due-row')).toHaveTextContent(/Rent.*Today/)

  await fillRent()
  await press('save')
  expect(notifications.timesAsked).toBe(1)
  notifications.answer = { status: 'granted', canAskAgain: true }
  await press('allow-reminders')
  expect(screen.queryByText('Reminders off')).toBeNull()
})

test('a new income starts from the payday, and warns of a rule that lands it a period early', async () => {
  const home = new TestLedger({ paydayWeekendRule: 'next' })
  await launch({ home, url: '/recurring/item' })
  await press('type-income')
  expect([isChosen('item-day-25'), isChosen('item-rule-next')]).toEqual([true, true])
  expect(screen.queryByTestId('income-warning')).toBeNull()
  await press('item-rule-prev')
  expect(screen.getByTestId('income-warning')).toHaveTextContent(/Fri 23 Apr.*Mon 26 Apr/)
  await press('frequency-weekly')
  expect(screen.queryByTestId('item-rule-prev')).toBeNull()
})

test('the list is in order of due date, totals the period, and can record early', async () => {
  const home = new TestLedger()
  home.now = seoul('03-25')
  putItem(home)
  putItem(home, { id: 'phone', name: 'Phone', amount: 55_000, dayOfMonth: 1 })
  putItem(home, { id: 'gym', name: 'Gym', amount: 30_000, dayOfMonth: 24 })
  home.run(recordOccurrence('phone:2027-04'))
  await launch({ home, url: '/recurring' })
  expect(rows()[0]).toHaveTextContent(/Rent/)
  expect(rows()[1]).toHaveTextContent(/Gym.*Does not fall in this pay period/)
  expect(screen.getByTestId('fixed-paid')).toHaveTextContent('₩55,000')
  expect(screen.getByTestId('fixed-to-come')).toHaveTextContent('₩650,000')

  await press(screen.getByLabelText('Record or skip Rent'))
  await press('record-now')
  expect(screen.getByTestId('fixed-paid')).toHaveTextContent('₩705,000')
  expect(rows()[2]).toHaveTextContent(/Rent.*Mon 10 May/)
})

test('an item that is off or deleted schedules nothing, and its transactions stay', async () => {
  const home = new TestLedger()
  putItem(home)
  home.run(recordOccurrence('rent:2027-04'))
  await launch({ home, url: '/recurring' })
  await press('item-row')
  await flip('item-active')
  await press('save')
  expect(rows()[0]).toHaveTextContent(/Off/)
  expect(notifications.scheduled.size).toBe(0)
  await press('item-row')
  await press('delete')
  expect(screen.getByText('No recurring items yet')).toBeOnTheScreen()
  expect(storedLedger().transactions.all()).toMatchObject([{ deleted: false }])
})

test('a stored top-up item can be listed, edited and recorded', async () => {
  const home = new TestLedger()
  putItem(home, { type: 'cardTopUp', categoryId: null, dayOfMonth: 3, weekendRule: 'none' })
  await launch({ home, url: '/recurring' })
  await press('item-row')
  await type('item-amount', '50000')
  await press('save')
  await press('due-row')
  expect(screen.getByText('Top-up · not spending')).toBeOnTheScreen()
  await press('record-now')
  expect(storedLedger().transactions.all()).toMatchObject([{ type: 'cardTopUp', amount: 50_000 }])
  expect(screen.getByTestId('fixed-total')).toHaveTextContent('₩0')
})

test('a skipped date stays in the list, and can still be recorded', async () => {
  const home = new TestLedger()
  putItem(home)
  await launch({ home, url: '/recurring', now: '04-14' })
  expect(screen.getByTestId('due-row')).toHaveTextContent(/2 days overdue/)
  await press('due-row')
  await press('skip')
  expect(screen.getByText('Skipped')).toBeOnTheScreen()
  expect(screen.getByTestId('fixed-total')).toHaveTextContent('₩0')
  await press('due-row')
  await press('record-now')
  expect(screen.queryByText('Skipped')).toBeNull()
  expect(storedLedger().transactions.pick(isLive)).toMatchObject([
    { occurredAt: seoul('04-12 09:00') },
  ])
})
