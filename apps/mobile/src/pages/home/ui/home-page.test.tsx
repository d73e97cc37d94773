import { starterId } from '@payday/ledger/testing'
import { launch, press, screen, seoul, TestLedger } from '@test/app'

const latest = () => screen.getAllByText(/^Row /).map(({ props }) => props.children)

test.each([
  [
    ['03-30', '04-01', '04-02', '04-03', '04-10', '04-20'],
    ['04-03', '04-02', '04-01'],
  ],
  [
    ['04-03', '04-10', '04-15', '04-20'],
    ['04-15', '04-10', '04-03'],
  ],
])('rows dated later do not push today’s out of Latest: %j', async (days, shown) => {
  const home = new TestLedger()
  for (const day of days) home.add({ amount: 1000, memo: `Row ${day}`, occurredAt: seoul(day) })
  await launch({ home })
  expect(latest()).toEqual(shown.map((day) => `Row ${day}`))
})

test('Saved is shown in a period that has any, apart from Expense and Net', async () => {
  const home = new TestLedger()
  home.add({ type: 'income', amount: 3_000_000, categoryId: starterId('Salary') })
  home.add({ amount: 700_000, categoryId: starterId('Savings') })
  await launch({ home })
  const figures = ['expense', 'net', 'saved'].map((name) => screen.getByTestId(`total-${name}`))
  expect(figures.map(({ props }) => props.children)).toEqual(['₩0', '₩3,000,000', '₩700,000'])
  await press('period-previous')
  expect(screen.queryByTestId('total-saved')).toBeNull()
})

test('Settlement can be reached once all is settled', async () => {
  const home = new TestLedger()
  home.add({ amount: 40_000, splitCount: 4, myShare: 10_000, settlementStatus: 'settled' })
  await launch({ home })
  expect(screen.getByTestId('open-settlement')).toHaveTextContent(/All settled/)
  await press('open-settlement')
  expect(screen).toHavePathname('/settlement')
})
