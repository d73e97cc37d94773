import {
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

// Node 20, like Hermes on Android, writes midnight as 24:00. See the date picker's patch.
test('the calendar gives the day that was tapped', async () => {
  await launch({ home: new TestLedger() })
  await press('add')
  await press('date')
  await settle()
  await press(screen.getByRole('button', { name: '14' }))
  expect(screen.getByTestId('date')).toHaveAccessibleName(/14 Apr/)
})

test.each([
  ['9', '09:00'],
  ['18', '18:00'],
  ['930', '09:30'],
])('a time typed as %s is %s', async (typed, time) => {
  const home = new TestLedger()
  const { id } = home.add({ amount: 4500 })
  await launch({ home, url: `/entry?id=${id}` })
  await type('time', typed)
  await press('save')
  expect(storedLedger().transactions.get(id).occurredAt).toBe(seoul(`04-03 ${time}`))
})

test('Add in an empty past period is dated in it, and stays in view', async () => {
  await launch({ home: new TestLedger() })
  await press('period-previous')
  await press(screen.getByText('Add a transaction'))
  await pressKeys('5 0 0')
  await press(screen.getAllByTestId('category-chip')[0])
  await press('save')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩500')
  expect(screen.getByText(/Saved on .*24 Mar/)).toBeOnTheScreen()
})

test('a row that is saved in another period says so, and Show leads to it', async () => {
  await launch({ home: new TestLedger() })
  await press('period-previous')
  await press('add')
  await pressKeys('5 0 0')
  await press(screen.getAllByTestId('category-chip')[0])
  await press('save')
  expect(screen.getByText('Saved in 25 Mar – 22 Apr')).toBeOnTheScreen()
  await press('snackbar-action')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩500')
})
