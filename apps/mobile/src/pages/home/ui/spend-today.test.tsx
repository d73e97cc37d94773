import { setBudget } from '@payday/ledger'
import { putItem } from '@payday/ledger/testing'
import { launch, press, screen, seoul, TestLedger } from '@test/app'

test('Home says what can be spent today, and a tap shows the sum', async () => {
  const home = new TestLedger()
  home.run(setBudget(null, 1_000_000))
  home.add({ amount: 150_000, occurredAt: seoul('04-02') })
  putItem(home)
  await launch({ home })
  expect(screen.getByTestId('spend-today-amount')).toHaveTextContent('₩10,000')
  await press('spend-today')
  expect(screen.getByText('Rent, due 12 Apr')).toBeOnTheScreen()
  expect(screen.getByText('÷ 20')).toBeOnTheScreen()
})

test('spending past the share says by how much, and what tomorrow has', async () => {
  const home = new TestLedger()
  home.run(setBudget(null, 2_000_000))
  home.add({ amount: 150_000 })
  await launch({ home })
  expect(screen.getByTestId('spend-today')).toHaveTextContent(/₩97,368 tomorrow₩50,000 over/)
  await press('spend-today')
  expect(screen.getByTestId('spend-today-sum')).toHaveTextContent(
    /₩2,000,000.*÷ 20Today’s share₩100,000Spent today.₩150,000Over today₩50,000/,
  )
})

test('with no budget and no income it is absent', async () => {
  const home = new TestLedger()
  home.add({ amount: 150_000 })
  await launch({ home })
  expect(screen.queryByTestId('spend-today')).toBeNull()
})
