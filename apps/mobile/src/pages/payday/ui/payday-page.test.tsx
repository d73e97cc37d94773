import { putItem, starterId } from '@payday/ledger/testing'
import { flip, launch, press, screen, seoul, storedLedger, TestLedger } from '@test/app'

const shownPeriod = () =>
  ['period-label', 'total-expense'].map((id) => screen.getByTestId(id).props.children)
const salaryDay = () => storedLedger().recurring.get('pay').dayOfMonth

async function openPayday(days = ['03-05', '03-15', '03-30']) {
  const home = new TestLedger()
  days.forEach((day, n) => home.add({ amount: 1000 * 10 ** n, occurredAt: seoul(day) }))
  const pay = { type: 'income', categoryId: starterId('Salary'), weekendRule: 'prev' }
  putItem(home, { ...pay, id: 'pay', name: 'Salary', dayOfMonth: 25 })
  await launch({ home, url: '/settings/payday' })
  return home
}

test('a new payday starts on its next day, previews the short period, and takes the salary along', async () => {
  const home = await openPayday()
  await press('payday-day-10')
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/Fri 9 Apr, moved from Sat 10/)
  await press('save')
  expect(screen.getByTestId('periods-preview')).toHaveTextContent(
    /25 Mar – 8 Apr15 days, cut short9 Apr – 9 May31 days/,
  )
  await press('payday-from-next')

  expect([...shownPeriod(), salaryDay()]).toEqual(['25 Mar – 8 Apr', '₩100,000', 10])
  await press('period-previous')
  expect(shownPeriod()).toEqual(['25 Feb – 24 Mar', '₩11,000'])
  expect(storedLedger().transactions.all()).toEqual(home.ledger.transactions.all())
})

test('it can start on another of its days, and leave the salary', async () => {
  await openPayday()
  await press('payday-day-10')
  await press('save')
  await press('payday-later')
  expect(screen.getByText('Due Fri 23 Apr, then Mon 10 May')).toBeOnTheScreen()
  await flip('payday-move-item')
  expect(screen.getByText('Due Fri 23 Apr, then Tue 25 May')).toBeOnTheScreen()
  await press('payday-from-next')
  await press('period-next')
  expect([shownPeriod()[0], salaryDay()]).toEqual(['23 Apr – 9 May', 25])
})

test('"It was always this" regroups past periods too, until Undo', async () => {
  await openPayday()
  await press('payday-day-10')
  await press('save')
  await press('payday-from-always')
  expect(shownPeriod()).toEqual(['10 Mar – 8 Apr', '₩110,000'])
  await press(screen.getByText('Undo'))
  expect([...shownPeriod(), salaryDay()]).toEqual(['25 Mar – 22 Apr', '₩100,000', 25])
})

test('with no transaction before this period, Save finishes the change', async () => {
  await openPayday(['03-30'])
  expect(screen.queryByTestId('payday-move-item')).toBeNull()
  await press('payday-day-10')
  expect(screen.getByText('Move Salary to the new payday too')).toBeOnTheScreen()
  await press('save')
  expect([...shownPeriod(), salaryDay()]).toEqual(['10 Mar – 8 Apr', '₩1,000', 10])
})

test('saving with nothing changed asks nothing', async () => {
  await openPayday()
  await press('save')
  expect(shownPeriod()[0]).toBe('25 Mar – 22 Apr')
})

test('one payday is moved by hand, and the preview follows', async () => {
  await openPayday()
  await press('payday-move')
  await press('payday-later')
  await press('payday-start-2027-04-20')
  await press('payday-move-save')
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/Tue 20 Apr, moved.*Tue 25 May/)
  await press('back')
  expect(shownPeriod()[0]).toBe('25 Mar – 19 Apr')
})
