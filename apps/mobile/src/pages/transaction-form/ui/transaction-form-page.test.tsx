import AsyncStorage from '@react-native-async-storage/async-storage'
import {
  doubleTap,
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

const chooseCategory = (name) => press(screen.getByRole('radio', { name: new RegExp(name) }))
const storedRows = () => storedLedger().transactions.all()

async function openAdd(home = new TestLedger()) {
  await launch({ home })
  await press('add')
}

test.each([
  ['1 2 000 plus 4 5 0 0 times 2', '₩21,000'],
  ['1 0 000 divide 3 times 3 equals', '₩10,000'],
  ['4 5 0 0 times 2 equals 5', '₩5'],
  ['4 5 0 0 plus', '₩4,500'],
])('the keys %s save %s', async (keys, expense) => {
  await openAdd()
  await pressKeys(keys)
  await chooseCategory('Food')
  await press('save')
  expect(screen.getByTestId('total-expense')).toHaveTextContent(expense)
})

test.each([
  ['5 000 divide 0', '₩5,000 ÷ 0', /divided by zero/],
  ['1 000 minus 2 000', '₩1,000 − 2,000', /below zero/],
  ['9 9 9 9 9 9 9 9 9 plus 1', '₩999,999,999 + 1', /at most/],
  ['0', '₩0', /at least ₩1/],
])('the keys %s are refused, and the typing is kept', async (keys, typed, cause) => {
  await openAdd()
  await pressKeys(keys)
  await chooseCategory('Food')
  await press('save')
  expect(screen.getByText(cause)).toBeOnTheScreen()
  expect(screen.getByTestId('amount')).toHaveTextContent(typed)
  expect(storedRows()).toEqual([])
})

test('Save asks for a category, and a double tap then saves once', async () => {
  await openAdd()
  await pressKeys('5 0 0')
  await press('save')
  expect(screen.getByText('Choose a category')).toBeOnTheScreen()
  await chooseCategory('Cafe')
  await doubleTap('save')
  expect(storedRows()).toHaveLength(1)
})

test('a settled split of 240,000 among 6 is 40,000 spent and 200,000 of Income', async () => {
  const home = new TestLedger()
  home.add({ type: 'income', amount: 3_500_000 })
  await openAdd(home)
  await pressKeys('2 4 0 000')
  await chooseCategory('Food')
  await flip('split')
  await type('split-people', '6')
  await flip('split-settled')
  await press('save')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩40,000')
  expect(screen.getByTestId('total-income')).toHaveTextContent('+₩3,700,000')
  expect(screen.getByTestId('total-net')).toHaveTextContent('₩3,460,000')
})

test('a share above the amount is refused at its field', async () => {
  await openAdd()
  await pressKeys('1 0 0 000')
  await chooseCategory('Food')
  await flip('split')
  await type('split-people', '3')
  expect(screen.getByText('The others pay back ₩66,667')).toBeOnTheScreen()
  await type('split-share', '100001')
  await press('save')
  expect(screen.getByText('My share cannot be more than the amount')).toBeOnTheScreen()
})

test('a failed write says so and keeps what was typed', async () => {
  await openAdd()
  await pressKeys('4 5 0 0')
  await chooseCategory('Food')
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('database or disk is full'))
  await press('save')
  expect(screen.getByText(/Nothing was saved.*disk is full/)).toBeOnTheScreen()
  await press('save')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩4,500')
})

test('an edit keeps the time and offset that it did not touch', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500, occurredAt: '2027-04-01T23:59:59-07:00' })
  await launch({ home })
  await press('entry-row')
  await type('memo', '점심')
  await press('save')
  expect(storedRows()).toMatchObject([{ memo: '점심', occurredAt: '2027-04-01T23:59:59-07:00' }])
})

test('Delete on the edit screen can be undone for five seconds', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500, occurredAt: seoul('04-01') })
  await launch({ home })
  for (const wait of [4500, 5000]) {
    await press('entry-row')
    await press('delete')
    expect(screen.getByTestId('total-expense')).toHaveTextContent('₩0')
    await settle(wait)
    if (wait < 5000) await press(screen.getByText('Undo'))
  }
  expect(screen.queryByText('Undo')).toBeNull()
})

test('a row whose memo is its category’s name says it once', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500, memo: 'Food' })
  await launch({ home })
  expect(screen.getByTestId('entry-row')).not.toHaveTextContent(/Food.*Food/)
})

test('a restored row with no category opens as Uncategorized, and its refund can be edited', async () => {
  const home = new TestLedger()
  const { id } = home.add({ amount: 9000, categoryId: null })
  home.add({ type: 'income', amount: 4000, categoryId: null, refundOf: id })
  await launch({ home })
  await press(screen.getByText('↩︎ ₩4,000'))
  await pressKeys('backspace')
  await press('save')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩8,600')
  await press(screen.getByText('of ₩9,000'))
  expect(screen.getByRole('radio', { name: /Uncategorized/ })).toBeChecked()
})

test('a double tap on a row opens one form', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500 })
  await launch({ home })
  await doubleTap('entry-row')
  await press('back')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩4,500')
})
