import { receiveAlerts } from '@payday/ledger'
import { kbAlert, starterId } from '@payday/ledger/testing'
import { launch, press, screen, storedLedger, TestLedger } from '@test/app'
import { installListener } from '@test/listener'
import { waitFor, within } from '@testing-library/react-native'

const tallies = (text) =>
  waitFor(() => expect(screen.getByTestId('inbox-tally')).toHaveTextContent(text), {
    timeout: 20_000,
  })

test('a backlog is counted behind the taps, and again when a tap teaches its merchant', async () => {
  const home = new TestLedger()
  const alerts = Array.from({ length: 70 }, (_, n) =>
    kbAlert({
      amount: 1000,
      merchant: n % 2 ? '느린커피' : '초록마트',
      when: `03-${10 + Math.floor(n / 5)} 1${n % 5}:00`,
    }),
  )
  home.run(receiveAlerts(alerts))
  installListener({ access: true, approved: [alerts[0].packageName] })
  await launch({ home, url: '/inbox', now: '04-03 20:00' })
  await tallies('70 need a look')

  await press(within(screen.getAllByTestId('draft')[0]).getByText(/ Cafe$/))
  await tallies('34 ready, ₩34,000 · 35 need a look')

  await press(screen.getAllByTestId('draft-dismiss')[1])
  expect(screen.getByTestId('inbox-tally')).toHaveTextContent('33 ready, ₩33,000 · 35 need a look')

  await press('register-all')
  await tallies('35 need a look')
  const categories = storedLedger()
    .transactions.all()
    .map(({ categoryId }) => categoryId)
  expect(categories).toEqual(Array.from({ length: 34 }, () => starterId('Cafe')))
})
