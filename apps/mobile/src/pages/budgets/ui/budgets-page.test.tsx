import { setBudget } from '@payday/ledger'
import { starterId } from '@payday/ledger/testing'
import { launch, press, pressKeys, screen, seoul, TestLedger, type } from '@test/app'

test("Home's bar follows each change, in the period that is shown", async () => {
  const home = new TestLedger()
  home.run(setBudget(null, 100_000))
  home.add({ amount: 79_960 })
  home.add({ amount: 5000, occurredAt: seoul('03-01') })
  await launch({ home })
  expect(screen.getByTestId('home-budget')).toHaveTextContent(/79%.*₩20,040 left/)

  await press('add')
  await pressKeys('2 0 0 4 1')
  await press(screen.getAllByTestId('category-chip')[0])
  await press('save')
  expect(screen.getByTestId('home-budget')).toHaveTextContent(/101%.*₩1 over/)
  await press('period-previous')
  expect(screen.getByTestId('budget-percent')).toHaveTextContent('5%')
})

test('an amount of nothing is refused beside the field', async () => {
  await launch({ home: new TestLedger(), url: '/budgets' })
  await press('budget-overall')
  await type('budget-amount', '0')
  await press('save')
  expect(screen.getByText('Enter at least ₩1')).toBeOnTheScreen()
  await type('budget-amount', '2400000')
  await press('save')
  expect(screen.getByTestId('budget-overall')).toHaveTextContent(/0%₩0 of ₩2,400,000/)
  expect(screen.queryByTestId('budget-amount')).toBeNull()
})

test('a new amount and a removal hold from the period in view', async () => {
  const home = new TestLedger()
  home.run(setBudget(null, 500_000))
  home.add({ amount: 450_000, occurredAt: seoul('03-10') })
  await launch({ home, url: '/budgets' })
  await press('budget-overall')
  await type('budget-amount', '300000')
  await press('save')
  await press('period-next')
  await press('budget-overall')
  await press('delete')
  expect(screen.queryByTestId('budget-percent')).toBeNull()
  await press('period-previous')
  expect(screen.getByTestId('budget-overall')).toHaveTextContent(/₩0 of ₩300,000/)
  await press('period-previous')
  expect(screen.getByTestId('budget-overall')).toHaveTextContent(/90%₩450,000 of ₩500,000/)
})

test('closing the sheet asks before it drops a typed amount', async () => {
  await launch({ home: new TestLedger(), url: '/budgets' })
  await press('budget-overall')
  await type('budget-amount', '300000')
  await press(screen.getByLabelText('Close'))
  await press(screen.getByText('Keep editing'))
  expect(screen.getByTestId('budget-amount')).toHaveDisplayValue('300,000')
})

test('a budget is removed, and Undo brings it back', async () => {
  const home = new TestLedger()
  home.run(setBudget(starterId('Cafe'), 90_000))
  await launch({ home, url: '/budgets' })
  await press(screen.getByText(/Cafe/))
  expect(screen.getByTestId('budget-amount')).toHaveDisplayValue('90,000')
  await press('delete')
  expect(screen.queryByTestId('budget-percent')).toBeNull()
  await press(screen.getByText('Undo'))
  expect(screen.getByText('₩90,000 left')).toBeOnTheScreen()
})
