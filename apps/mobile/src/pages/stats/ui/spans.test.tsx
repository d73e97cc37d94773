import { starterId } from '@payday/ledger/testing'
import { flip, launch, press, screen, seoul, TestLedger } from '@test/app'

const total = () => screen.getByTestId('pie-total')
const legend = () =>
  screen.getAllByTestId('pie-legend-row').map((row) => row.props.accessibilityLabel)

function household() {
  const home = new TestLedger()
  const rent = {
    amount: 500_000,
    categoryId: starterId('Housing'),
    recurringId: 'rent',
    method: 'bill',
  }
  home.add({ amount: 6000, occurredAt: '2026-11-01T12:00:00+09:00' })
  for (const day of ['02-01', '03-01', '04-01']) {
    home.add({
      amount: 10_000,
      merchant: '김밥천국',
      card: '신한카드 1234',
      occurredAt: seoul(day),
    })
    home.add({ ...rent, occurredAt: seoul(day) })
  }
  return home
}

async function openSpan(testID) {
  await launch({ home: household(), url: '/stats' })
  await press('pie-range')
  await press(testID)
}

test('three periods have averages and changes, and drill down like one', async () => {
  await openSpan('pie-range-3')
  expect(total()).toHaveTextContent('₩1,530,000')
  await flip('hide-fixed-costs')
  expect(legend()).toEqual(['Food, 100%, ₩30,000, ₩24,000 more, ₩10,000 a period'])
  await press('pie-legend-row')
  await press('legend-open')
  expect(screen.getByTestId('category-total')).toHaveTextContent('₩30,000')
  expect(screen.getByTestId('top-merchant')).toHaveTextContent(/3 payments/)
})

test('a year steps by years', async () => {
  await openSpan('pie-range-year')
  expect(total()).toHaveTextContent('₩1,530,000')
  await press('period-previous')
  expect(screen.getByTestId('period-label')).toHaveTextContent('2026')
  expect(total()).toHaveTextContent('₩6,000')
  await press('period-today')
  expect(total()).toHaveTextContent('₩510,000')
})

test("the card bar opens into its cards, and a card into its statement for the span's days", async () => {
  await openSpan('pie-range-6')
  await press(screen.getAllByTestId('method-share')[1])
  const [named, typed] = screen.getAllByTestId('card-share')
  expect(typed).toHaveTextContent(/Card not named₩6,000/)
  await press(named)
  expect(screen.getByTestId('list-total')).toHaveTextContent(/₩30,000 charged/)
})

test('a change is that of the figure beside it, also with a payment dated ahead', async () => {
  const home = new TestLedger()
  home.add({ amount: 45_000, occurredAt: seoul('03-01') })
  home.add({ amount: 45_000 })
  home.add({ amount: 35_000, occurredAt: seoul('04-20') })
  await launch({ home, url: '/stats' })
  expect(legend()).toEqual(['Food, 100%, ₩80,000, ₩35,000 more'])
})
