import { changeSettings } from '@payday/ledger'
import { act, launch, press, screen, seoul, settle, TestLedger } from '@test/app'
import { ledgerStore } from '@/entities/ledger'

const label = () => screen.getByTestId('period-label')

async function passTo(when) {
  jest.setSystemTime(new Date(seoul(when)))
  await settle(60_000)
}

test('a period stepped ahead follows today once a new payday has it hold today', async () => {
  await launch({ home: new TestLedger({ paydayWeekendRule: 'none' }), now: '04-20' })
  await press('period-next')
  await act(() => ledgerStore.commit(changeSettings({ paydayDay: 10 })))
  expect(label()).toHaveTextContent('10 Apr – 9 May')
  await passTo('05-10 00:00')
  expect(label()).toHaveTextContent('10 May – 9 Jun')
})

test('so it does when its payday comes, while a past one stays', async () => {
  await launch({ home: new TestLedger({ paydayWeekendRule: 'none' }) })
  await press('period-next')
  await passTo('04-25')
  await passTo('05-25')
  expect(label()).toHaveTextContent('25 May – 24 Jun')
  await press('period-previous')
  await passTo('06-25')
  expect(label()).toHaveTextContent('25 Apr – 24 May')
})

test('the label lists the periods by year, each with its Expense', async () => {
  const home = new TestLedger()
  home.add({ amount: 77_000, occurredAt: '2025-10-01T12:00:00+09:00' })
  await launch({ home })
  await press('period-jump')
  await press(screen.getByText('2025'))
  await press(screen.getByText('₩77,000'))
  expect(label()).toHaveTextContent('25 Sep 2025 – 23 Oct 2025')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩77,000')
})
