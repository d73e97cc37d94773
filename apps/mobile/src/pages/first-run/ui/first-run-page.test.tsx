import AsyncStorage from '@react-native-async-storage/async-storage'
import { launch, press, relaunch, screen, TestLedger } from '@test/app'

async function startWith(day, rule, now) {
  await launch({ now })
  await press(`payday-day-${day}`)
  await press(`payday-rule-${rule}`)
  await press('first-run-done')
  return screen.getByTestId('period-label')
}

test('acceptance 1: payday 25, unchanged, on 3 April shows 25 Mar – 24 Apr', async () => {
  expect(await startWith(25, 'none', '04-03')).toHaveTextContent('25 Mar – 24 Apr')
})

test('acceptance 2: payday 31 starts the February period on the 28th', async () => {
  expect(await startWith(31, 'none', '02-28')).toHaveTextContent('28 Feb – 30 Mar')
})

test('acceptance 3: a Saturday 25th moves back to Friday the 24th', async () => {
  expect(await startWith(25, 'prev', '09-30')).toHaveTextContent('24 Sep – 24 Oct')
})

test.each([
  [1, 'prev', '12-31', '31 Dec 2027 – 31 Jan 2028'],
  [31, 'next', '08-01', '30 Jun – 1 Aug'],
  [29, 'none', '01-05', '29 Dec 2026 – 28 Jan 2027'],
])('payday %i, %s, on %s shows %s', async (day, rule, now, label) => {
  expect(await startWith(day, rule, now)).toHaveTextContent(label)
})

test('the preview says why a payday moves', async () => {
  await launch()
  expect(screen.getByTestId('date-preview')).toHaveTextContent(
    /Fri 23 Apr, moved from Sun 25.*Tue 25 May.*Fri 25 Jun/,
  )
})

test('a payday on a public holiday is pointed out, and one tap moves it', async () => {
  await launch({ now: '12-01' })
  await press('payday-day-24')
  expect(screen.queryByTestId('holiday-notice')).toBeNull()
  await press('payday-day-25')
  await press('payday-rule-next')
  expect(screen.getByTestId('holiday-notice')).toHaveTextContent(
    /Mon 27 Dec is a public holiday. Are you paid on Tue 28 Dec/,
  )
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/Mon 27 Dec, a public holiday/)
  await press('holidays-offer')
  expect(screen.queryByTestId('holiday-notice')).toBeNull()
  await press('first-run-done')
  expect(screen.getByTestId('period-label')).toHaveTextContent('25 Nov – 27 Dec')
})

test('a failed read shows an error, never First run, and a retry opens the ledger', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500 })
  await launch({ home })
  screen.unmount()
  const read = AsyncStorage.multiGet.getMockImplementation()
  AsyncStorage.multiGet.mockRejectedValue(new Error('database is locked'))
  await relaunch()
  AsyncStorage.multiGet.mockImplementation(read)
  expect(screen.getByText('database is locked')).toBeOnTheScreen()
  expect(screen.queryByTestId('first-run-done')).toBeNull()
  await press(screen.getByText('Try again'))
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩4,500')
})
