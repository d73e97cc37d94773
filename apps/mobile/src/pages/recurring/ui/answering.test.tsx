import { recordOccurrence, skipOccurrence } from '@payday/ledger'
import { madeOn, starterId } from '@payday/ledger/testing'
import { launch, press, screen } from '@test/app'

const text = (id) => screen.getByTestId(id)

test('ahead of its date, the button names the date that it records', async () => {
  const home = madeOn('01-04').on('01-11')
  home.run(recordOccurrence('rent:2027-01'))
  await launch({ home, url: '/recurring', now: '01-11' })
  await press('answer-next')
  expect(screen.queryByText('Record now')).toBeNull()
  expect(text('record-now')).toHaveTextContent('Record 10 Feb early')
  await press('record-now')
  expect(screen.getByText('Rent for 10 Feb recorded')).toBeOnTheScreen()
})

test('a skip that is 34 days overdue, and a coming one, can each be put back', async () => {
  const home = madeOn('03-01')
  home.run(skipOccurrence('rent:2027-04'))
  await launch({ home, url: '/recurring', now: '04-13' })
  expect(screen.getAllByTestId('overdue')[0]).toHaveTextContent(/34 days overdue/)
  await press('answer-next')
  await press('skip')
  await press('answer-next')
  expect(text('skip')).toHaveTextContent('Skip 10 May')
  await press('skip')
  expect(text('item-row')).toHaveTextContent(/Thu 10 Jun/)

  await press(screen.getByText('Mon 10 May'))
  await press('unskip')
  expect(text('item-row')).toHaveTextContent(/Mon 10 May/)
  await press(screen.getByText('Wed 10 Mar'))
  await press('unskip')
  expect(text('item-row')).toHaveTextContent(/Wed 10 Mar.*34 days overdue/)
})

describe('a salary that comes a day early', () => {
  const salary = { name: 'Salary', type: 'income', categoryId: starterId('Salary') }
  async function openSheet() {
    const home = madeOn('09-01', { ...salary, dayOfMonth: 25, weekendRule: 'prev' })
    await launch({ home, url: '/recurring', now: '09-23' })
    await press('answer-next')
    expect(text('period-moves')).toHaveTextContent(/new pay period today.*Fri 24 Sep/)
    expect(screen.getByText('Income')).toBeOnTheScreen()
  }

  test('starts the new period, and Undo moves it back', async () => {
    await openSheet()
    await press('record-now')
    expect(screen.getByText('Fixed costs, 23 Sep – 24 Oct')).toBeOnTheScreen()
    await press(screen.getByText('Undo'))
    expect(screen.getByText('Fixed costs, 25 Aug – 23 Sep')).toBeOnTheScreen()
  })

  test('can leave the period alone', async () => {
    await openSheet()
    await press('record-keep-period')
    expect(screen.getByText('Fixed costs, 25 Aug – 23 Sep')).toBeOnTheScreen()
    expect(text('item-row')).toHaveTextContent(/Mon 25 Oct/)
  })
})
