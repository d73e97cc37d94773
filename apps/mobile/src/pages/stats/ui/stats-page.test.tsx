import { UNCATEGORIZED } from '@payday/ledger'
import { starterId } from '@payday/ledger/testing'
import { within } from '@testing-library/react-native'
import {
  fireEvent,
  flip,
  launch,
  press,
  pressKeys,
  screen,
  seoul,
  settle,
  storedLedger,
  TestLedger,
  type,
} from '@test/app'

const [CAFE, HOUSING] = ['Cafe', 'Housing'].map(starterId)

const openStats = (home, now) => launch({ home, url: '/stats', now })
const total = () => screen.getByTestId('pie-total')
const legend = () =>
  screen.queryAllByTestId('pie-legend-row').map((row) => row.props.accessibilityLabel)
const pressRow = (name) =>
  press(screen.getByRole('button', { name: new RegExp(`^${name}, .*, .*, `) }))
const moveTo = (name) =>
  press(within(screen.getByTestId('move-sheet')).getByText(new RegExp(` ${name}$`)))

test('acceptance 7: 40,000 split 4 is 10,000 spent and 30,000 pending, then 30,000 of income', async () => {
  await openStats(new TestLedger())
  await press('add')
  await pressKeys('4 0 000')
  await press(screen.getByRole('radio', { name: /Food/ }))
  await flip('split')
  await type('split-people', '4')
  await press('save')
  expect(total()).toHaveTextContent('₩10,000')
  expect(screen.getByTestId('stats-pending')).toHaveTextContent('₩30,000')
  expect(screen.getByTestId('trend-income')).toHaveTextContent('₩0')

  await press('tab-transactions')
  await press('entry-row')
  await flip('split-settled')
  await press('save')
  await press('tab-stats')
  expect(total()).toHaveTextContent('₩10,000')
  expect(screen.queryByTestId('stats-pending')).toBeNull()
  expect(screen.getByTestId('trend-income')).toHaveTextContent('+₩30,000')
  await press('tab-home')
  expect(screen.getByTestId('total-income')).toHaveTextContent('+₩30,000')
})

test('a screen reader gets every slice, and a touch on the ring picks the one under it', async () => {
  const home = new TestLedger()
  home.add({ amount: 30_000 })
  home.add({ amount: 10_000, categoryId: CAFE })
  await openStats(home)
  const pie = screen.getByRole('img', {
    name: 'Spending by category: Food, 75%, ₩30,000; Cafe, 25%, ₩10,000',
  })
  const touch = (locationX, locationY) =>
    fireEvent(pie, 'responderRelease', { nativeEvent: { locationX, locationY } })
  touch(90, 90)
  expect(total()).toHaveTextContent('₩10,000')
  touch(90, 90)
  expect(total()).toHaveTextContent('₩40,000')
})

test('with no spending, Skia draws an empty ring and the centre says so', async () => {
  await openStats(new TestLedger())
  await settle(500)
  expect(screen.getByText('Nothing spent')).toBeOnTheScreen()
  expect(screen.UNSAFE_getByType('skPicture').props.picture.value.__typename__).toBe('Picture')
})

test('Other opens twenty rows of under 1 %, and each can be picked', async () => {
  const home = new TestLedger()
  home.add({ amount: 700_000 })
  home.add({ amount: 290_000, categoryId: CAFE })
  for (let n = 10; n < 30; n++) {
    home.run(() => ({ categories: [{ ...UNCATEGORIZED, id: `c${n}`, name: `C${n}` }] }))
    home.add({ amount: 500, categoryId: `c${n}` })
  }
  await openStats(home)
  expect(legend()).toEqual([
    'Food, 70%, ₩700,000, new',
    'Cafe, 29%, ₩290,000, new',
    'Other, 1%, ₩10,000, new',
  ])
  await pressRow('Other')
  expect(screen.getAllByText('<1%')).toHaveLength(20)
  await pressRow('C29')
  expect(total()).toHaveTextContent('₩500')
  await pressRow('Other')
  expect(legend()).toHaveLength(3)
})

test('Hide fixed costs changes the pie, and leaves the other charts whole', async () => {
  const home = new TestLedger()
  home.add({ amount: 700_000, categoryId: HOUSING, recurringId: 'rent', method: 'bill' })
  home.add({ amount: 12_500, method: 'card' })
  await openStats(home)
  await flip('hide-fixed-costs')
  expect(total()).toHaveTextContent('₩12,500')
  expect(legend()).toEqual(['Food, 100%, ₩12,500, new'])
  expect(screen.getByText('₩700,000 left out')).toBeOnTheScreen()
  expect(screen.getAllByTestId('method-share')[2]).toHaveTextContent('Bill · 98%₩700,000')
})

test('a period that has outrun the last one is compared with all of it', async () => {
  const home = new TestLedger()
  home.add({ amount: 6000, occurredAt: seoul('05-01') })
  await launch({ home, url: '/stats', now: '05-24' })
  expect(screen.getByTestId('changes-basis')).toHaveTextContent(/the period before/)
})

test('a running period says that it is compared with as many days, and steps with Home', async () => {
  const home = new TestLedger()
  home.add({ amount: 5000, occurredAt: seoul('03-06') })
  home.add({ amount: 70_000, occurredAt: seoul('03-07') })
  home.add({ amount: 6000 })
  await openStats(home)
  expect(legend()).toEqual(['Food, 100%, ₩6,000, ₩1,000 more'])
  expect(screen.getByTestId('changes-basis')).toHaveTextContent(/the first 10 days of last period/)
  await press(screen.getAllByTestId('trend-period')[4])
  expect(screen.getByTestId('trend-expense')).toHaveTextContent('₩75,000')
  await press('period-previous')
  expect(screen.getByTestId('changes-basis')).toHaveTextContent(/the period before/)
  await press('tab-home')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩75,000')
})

describe("a category's page", () => {
  async function openFood() {
    const home = new TestLedger()
    home.add({ amount: 9000, memo: '김밥천국', occurredAt: seoul('03-26') })
    for (const day of ['03-01', '04-01', '04-02'])
      home.add({ amount: 4500, memo: 'Cafe Bloom', occurredAt: seoul(day) })
    await openStats(home)
    await pressRow('Food')
    await press('legend-open')
  }

  test('moves one payment, and Undo brings it back', async () => {
    await openFood()
    await press(screen.getAllByTestId('move-payment')[0])
    await moveTo('Cafe')
    expect(screen.getByTestId('category-total')).toHaveTextContent('₩13,500')
    expect(storedLedger().merchantHints.all()).toEqual([])
    await press(screen.getByText('Undo'))
    expect(screen.getByTestId('category-total')).toHaveTextContent('₩18,000')
  })

  test.each([
    ['move-period', 2, '50%, ₩9,000, new'],
    ['move-all', 3, '50%, ₩9,000, ₩4,500 more'],
  ])("with %s moves %i of a merchant's, and the pie follows", async (scope, count, cafeRow) => {
    await openFood()
    await press(screen.getByRole('button', { name: /^Cafe Bloom, ₩9,000, 2 payments/ }))
    await press(scope)
    await moveTo('Cafe')
    expect(screen.getByText(`Moved ${count} payments to Cafe`)).toBeOnTheScreen()
    expect(storedLedger().merchantHints.all()).toEqual([
      { merchant: 'Cafe Bloom', categoryId: CAFE },
    ])
    await press('back')
    expect(legend()).toContain(`Cafe, ${cafeRow}`)
  })
})
