import { editItem } from '@payday/ledger'
import { madeOn } from '@payday/ledger/testing'
import { act, launch, press, screen, settle, storedLedger, type } from '@test/app'
import { ledgerStore } from '@/entities/ledger'

async function editRent(now) {
  await launch({ home: madeOn('04-07'), url: '/recurring', now })
  await press('item-row')
}

test('the preview says that an overdue date stays, and it does', async () => {
  await editRent('04-14')
  await press('item-day-5')
  await type('item-amount', '700000')
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/^Next due dates.?Wed 5 May/)
  expect(screen.getByTestId('item-past')).toHaveTextContent(/12 Apr is overdue.*₩650,000/)
  await press('save')
  expect(screen.getByTestId('due-row')).toHaveTextContent(/Mon 12 Apr.*₩650,000/)
  expect(screen.getByTestId('item-row')).toHaveTextContent(/₩700,000/)
})

test('the preview keeps this month’s old day when the new one has passed', async () => {
  await editRent('04-08')
  await press('item-day-5')
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/Mon 12 Apr.*Wed 5 May/)
  expect(screen.getByTestId('item-past')).toHaveTextContent(/12 Apr keeps its old day/)
  await press('save')
  expect(screen.getByTestId('item-row')).toHaveTextContent(/Mon 12 Apr/)
})

test('the form says that a past start date asks for nothing, and none waits', async () => {
  await launch({
    home: madeOn('04-14', { startDate: '2027-04-14' }),
    url: '/recurring',
    now: '04-14',
  })
  await press('item-row')
  expect(screen.queryByTestId('past-start')).toBeNull()
  await press('item-start')
  await settle()
  await press(screen.getByRole('button', { name: '2' }))
  expect(screen.getByTestId('past-start')).toHaveTextContent(/asks for nothing/)
  await press('save')
  expect(storedLedger().recurring.get('rent').startDate).toBe('2027-04-02')
  expect(screen.queryByTestId('due-row')).toBeNull()
})

test('a save leaves what a partner changed while the form was open', async () => {
  await editRent('04-08')
  await type('item-name', '월세')
  await act(() => ledgerStore.commit(editItem('rent', { amount: 700_000, dayOfMonth: 20 })))
  expect(screen.getByTestId('date-preview')).toHaveTextContent(/Tue 20 Apr/)
  await press('save')
  expect(storedLedger().recurring.get('rent')).toMatchObject({
    name: '월세',
    amount: 700_000,
    dayOfMonth: 20,
  })
})
