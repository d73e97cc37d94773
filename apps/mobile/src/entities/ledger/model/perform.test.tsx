import { act, doubleTap, launch, press, screen, settle, TestLedger } from '@test/app'
import { removeTransaction } from './remove-transaction'

async function deleteTwo() {
  const home = new TestLedger()
  const rows = [home.add({ amount: 9000, memo: 'Lunch' }), home.add({ amount: 4500 })]
  home.add({ amount: 100, memo: 'Kept' })
  await launch({ home })
  await act(() => removeTransaction(rows[0].id))
  await settle(2000)
  await act(() => removeTransaction(rows[1].id))
}

test('each deletion is named, and keeps its own five seconds', async () => {
  await deleteTwo()
  await settle(2900)
  expect(screen.getByText('Lunch ₩9,000 deleted')).toBeOnTheScreen()
  await settle(200)
  expect(screen.queryByText('Lunch ₩9,000 deleted')).toBeNull()
  expect(screen.getByText('Food ₩4,500 deleted')).toBeOnTheScreen()
})

test('both deletions can be undone, also after opening a row', async () => {
  await deleteTwo()
  await press('entry-row')
  await press('earlier-snackbar-action')
  await press('snackbar-action')
  await press('back')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩13,600')
})

test('a double tap that outruns the write deletes once, and Undo brings the row back', async () => {
  const home = new TestLedger()
  home.add({ amount: 9000 })
  await launch({ home })
  await press('entry-row')
  await doubleTap('delete')
  await press(screen.getByText('Undo'))
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩9,000')
})
