import { launch, press, screen, seoul, TestLedger } from '@test/app'

const SPLIT = { amount: 40_000, myShare: 10_000, splitCount: 4, settlementStatus: 'pending' }

test('Home leads to what is owed from any period, also once all of it is settled', async () => {
  const home = new TestLedger()
  home.add(SPLIT)
  home.add({ ...SPLIT, myShare: 0, occurredAt: seoul('01-05') })
  await launch({ home })
  await press('open-settlement')
  expect(screen.getByTestId('owed-total')).toHaveTextContent('₩70,000')
  await press(screen.getAllByTestId('settle')[0])
  await press('settle')
  expect(
    screen.getByText('Food settled: ₩40,000 of income in 25 Dec 2026 – 24 Jan 2027'),
  ).toBeOnTheScreen()
  expect(screen.getByText('Nobody owes you anything')).toBeOnTheScreen()
  await press('back')
  expect(screen.getByTestId('total-income')).toHaveTextContent(/₩30,000/)
  expect(screen.getByTestId('open-settlement')).toBeOnTheScreen()
})

test('a settled split can be marked as pending again', async () => {
  const home = new TestLedger()
  home.add({ ...SPLIT, settlementStatus: 'settled' })
  await launch({ home, url: '/settlement' })
  await press('splits-settled')
  await press('unsettle')
  expect(screen.getByTestId('owed-total')).toHaveTextContent('₩30,000')
})
