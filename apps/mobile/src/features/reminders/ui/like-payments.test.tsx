import { madeOn, starterId } from '@payday/ledger/testing'
import {
  act,
  launch,
  notifications,
  press,
  screen,
  seoul,
  settle,
  storedLedger,
  type,
} from '@test/app'

const expense = () => screen.getByTestId('total-expense')

/** The rent is due on 12 April, and these rows were typed that day. */
async function launchWith(...rows) {
  const home = madeOn('04-03').on('04-12 08:00')
  for (const row of rows) home.add(row)
  await launch({ home, now: '04-12 08:30' })
}

test('rent that was typed on its due day is asked about, and counts once', async () => {
  await launchWith({
    amount: 650_000,
    splitCount: 2,
    myShare: 325_000,
    settlementStatus: 'pending',
  })
  await press('due-row')
  expect(screen.queryByTestId('record-now')).toBeNull()
  expect(screen.getByTestId('like-payment')).toHaveTextContent(/₩650,000/)
  await press('answer-same')
  expect(screen.queryByTestId('due-row')).toBeNull()
  expect(expense()).toHaveTextContent('₩325,000')
  expect(storedLedger().transactions.all()).toMatchObject([
    { recurringId: 'rent', categoryId: starterId('Food') },
  ])
  await press(screen.getByText('Undo'))
  expect(screen.getByTestId('due-row')).toBeOnTheScreen()
})

test('the reminder’s Record now asks too, and the other answer records in that tap', async () => {
  await launchWith({ amount: 650_000 })
  const [reminder] = notifications.fireUntil(seoul('04-12 09:00'))
  act(() => notifications.tap(reminder, 'Record now'))
  await settle()
  await press('answer-separate')
  expect(expense()).toHaveTextContent('₩1,300,000')
})

test('another amount that is already in the ledger asks before it is recorded', async () => {
  await launchWith({ amount: 683_400 })
  await press('due-row')
  await type('due-amount', '683400')
  await press('record-now')
  await press('answer-same')
  expect(expense()).toHaveTextContent('₩683,400')
})

test('of two like payments, either can be chosen', async () => {
  await launchWith({ amount: 650_000, memo: 'Laptop' }, { amount: 650_000, memo: 'Landlord' })
  await press('due-row')
  expect(screen.getAllByTestId('like-payment')[1]).toHaveTextContent(/Landlord/)
  await press(screen.getAllByTestId('answer-same')[1])
  expect(storedLedger().transactions.all()).toMatchObject([
    { memo: 'Laptop', recurringId: null },
    { memo: 'Landlord', recurringId: 'rent' },
  ])
})
