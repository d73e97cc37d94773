import { starterId } from '@payday/ledger/testing'
import { within } from '@testing-library/react-native'
import { act, launch, press, screen, seoul, settle, TestLedger, type } from '@test/app'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'

const rows = () => screen.queryAllByTestId('entry-row')
const total = () => screen.getByTestId('list-total')

function household() {
  const home = new TestLedger()
  home.add({ id: 'late', amount: 10_000, memo: 'Cafe Bloom', occurredAt: seoul('04-22 23:59:59') })
  home.add({
    amount: 3000,
    memo: '택시',
    method: 'cash',
    categoryId: starterId('Transport'),
    occurredAt: seoul('04-22'),
  })
  home.add({ amount: 7000, memo: 'Payday snack', occurredAt: seoul('04-23 00:00:00') })
  return home
}

test('rows a second apart fall in different periods, on Home and in the list alike', async () => {
  await launch({ home: household(), url: '/transactions', now: '04-22' })
  expect(screen.getByTestId('day-expense')).toHaveTextContent('₩13,000')
  await press('period-next')
  expect(screen.getByTestId('day-expense')).toHaveTextContent('₩7,000')
  await press('tab-home')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩7,000')
  await press('period-today')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩13,000')
})

test('search and filters narrow the list, and can be cleared', async () => {
  await launch({ home: household(), url: '/transactions', now: '04-22' })
  await type('search', 'cAFE')
  expect(rows()).toHaveLength(1)
  await press('filter-method')
  await press('method-cash')
  expect(rows()).toHaveLength(0)
  await press(screen.getByText('Clear filters'))
  expect(rows()).toHaveLength(2)
})

test('a long swipe deletes, and a short one does not', async () => {
  await launch({ home: household(), url: '/transactions', now: '04-22' })
  for (const [translationX, left] of [
    [-40, 2],
    [-200, 1],
  ]) {
    act(() =>
      fireGestureHandler(getByGestureTestId('swipe-late'), [{ translationX: 0 }, { translationX }]),
    )
    await settle()
    expect(rows()).toHaveLength(left)
  }
})

test('an empty period says so and offers Add', async () => {
  await launch({ home: new TestLedger(), url: '/transactions' })
  expect(screen.getByText('No transactions this period')).toBeOnTheScreen()
  await press(screen.getByText('Add a transaction'))
  expect(screen.getByTestId('save')).toBeOnTheScreen()
})

test('a search counts the matches of other periods, lists them in one tap, and outlives the tab', async () => {
  const home = new TestLedger()
  home.add({ amount: 9000, merchant: '김밥천국' })
  home.add({ amount: 8000, merchant: '김밥천국', occurredAt: seoul('01-10') })
  home.add({ amount: 7000, merchant: '김밥천국', memo: 'Lunch', occurredAt: seoul('02-10') })
  home.add({ amount: 3000, merchant: '김치나라' })
  await launch({ home, url: '/transactions' })
  expect(screen.queryByTestId('list-total')).toBeNull()
  await type('search', '김ㅂ')
  expect(total()).toHaveTextContent('1 transaction ₩9,000 spent')
  expect(screen.getByTestId('search-all-periods')).toHaveTextContent(/2 more in other periods/)
  await press('search-all-periods')
  await press('tab-home')
  await press('tab-transactions')
  expect(screen.getByTestId('period-label')).toHaveTextContent('All periods')
  expect(total()).toHaveTextContent('3 transactions ₩24,000 spent')
  await type('search', '')
  expect(screen.getByTestId('period-label')).toHaveTextContent('25 Mar – 22 Apr')
  expect(rows()).toHaveLength(2)
})

test("a card's statement for a calendar month is what it was charged, and steps by months", async () => {
  const home = new TestLedger()
  const card = '신한카드 1234'
  home.add({ amount: 40_000, myShare: 10_000, splitCount: 4, card, occurredAt: seoul('03-02') })
  home.add({ amount: 5000, card: '신한카드', occurredAt: seoul('03-31 23:59') })
  home.add({ amount: 7000, card: 'KB국민카드 3317', occurredAt: seoul('03-30') })
  home.add({ amount: 1000, card })
  await launch({ home, url: '/transactions' })
  await press('filter-card')
  await press(screen.getByRole('radio', { name: card }))
  expect(total()).toHaveTextContent(/₩6,000 charged/)
  await press('filter-dates')
  await press(screen.getByRole('radio', { name: 'March 2027' }))
  expect(total()).toHaveTextContent(/2 transactions · 신한카드 1234 ₩45,000 charged/)
  // Recycled rows are placed by their offset, so the tree is not in the list's order.
  const split = rows().find((row) => within(row).queryByText(/1234/))
  expect(split).toHaveTextContent(/신한카드 1234.*₩40,000$/)
  await press('period-next')
  expect(total()).toHaveTextContent(/₩1,000 charged/)
})

test('the Income filter lists a settled split, and a salary names no card', async () => {
  const home = new TestLedger()
  home.add({ amount: 40_000, myShare: 10_000, splitCount: 4, settlementStatus: 'settled' })
  home.add({ type: 'income', amount: 100_000, categoryId: starterId('Salary') })
  await launch({ home, url: '/transactions' })
  await press('filter-type')
  await press('type-income')
  expect(total()).toHaveTextContent('2 transactions +₩130,000 income')
  expect(rows()[0]).not.toHaveTextContent(/Card/)
  expect(rows()[1]).toHaveTextContent(/paid back for a split\+₩30,000/)
})

test('a spread purchase shows its part in a later period', async () => {
  const home = new TestLedger()
  home.add({ amount: 1_290_000, merchant: '하이마트', installments: 6, isSpread: true })
  await launch({ home, url: '/transactions', now: '05-01' })
  expect(rows()).toHaveLength(1)
  expect(rows()[0]).toHaveTextContent(/하이마트.*2\/6₩215,000of ₩1,290,000/)
})
