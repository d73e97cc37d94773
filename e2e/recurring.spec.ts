import {
  addTransaction,
  doubleTap,
  expect,
  setClock,
  shown,
  startLedger,
  test,
} from './support/app'

async function fillRent(page) {
  await shown(page, 'open-recurring').click()
  await shown(page, 'recurring-add').click()
  await shown(page, 'item-name').fill('Rent')
  await shown(page, 'item-amount').fill('650000')
  await shown(page, 'category-chip').filter({ hasText: 'Housing' }).click()
  await shown(page, 'item-day-10').click()
  await shown(page, 'item-rule-next').click()
}

test('acceptance 4: a Sunday’s item waits on Monday, and a double tap records it once', async ({
  page,
}) => {
  await startLedger(page, { now: '2027-01-04 12:00' })
  await fillRent(page)
  await expect(shown(page, 'date-preview')).toContainText('Mon 11 Jan, moved from Sun 10')
  await shown(page, 'save').click()
  await expect(page.getByText('Reminders off')).toBeVisible()

  await setClock(page, '2027-01-10 12:00')
  await page.goto('/')
  await expect(shown(page, 'total-expense')).toHaveText('₩0')
  await expect(shown(page, 'due-row')).toHaveCount(0)

  await setClock(page, '2027-01-11 09:00')
  await page.reload()
  await shown(page, 'due-row').click()
  await doubleTap(page, shown(page, 'record-now'))
  await expect(shown(page, 'total-expense')).toHaveText('₩650,000')
  await expect(shown(page, 'entry-row')).toHaveCount(1)
  await page.getByRole('button', { name: 'Undo' }).click()
  await expect(shown(page, 'total-expense')).toHaveText('₩0')
  await expect(shown(page, 'due-row')).toHaveCount(1)
})

test('an end before the start is refused, and the typing stays', async ({ page }) => {
  await startLedger(page, { now: '2027-04-20 12:00' })
  await fillRent(page)
  await shown(page, 'item-end').click()
  await page.getByRole('dialog').getByText('15', { exact: true }).click()
  await shown(page, 'save').click()
  await expect(page.getByText('The end date cannot be before the start date')).toBeVisible()
  await expect(shown(page, 'item-amount')).toHaveValue('650,000')
})

test('a new day leaves the overdue rent as it was, and its skip can be put back', async ({
  page,
}) => {
  await startLedger(page, { now: '2027-04-07 12:00' })
  await fillRent(page)
  await shown(page, 'save').click()
  await expect(shown(page, 'item-row')).toBeVisible()

  await setClock(page, '2027-04-14 12:00')
  await page.reload()
  await shown(page, 'item-row').click()
  await shown(page, 'item-day-5').click()
  await expect(shown(page, 'date-preview')).toContainText('Wed 5 May')
  await shown(page, 'save').click()
  await expect(shown(page, 'due-row')).toContainText(/Mon 12 Apr.*2 days overdue/)

  await shown(page, 'due-row').click()
  await shown(page, 'skip').click()
  await expect(shown(page, 'item-row')).toContainText('Wed 5 May')
  await shown(page, 'due-row').click()
  await shown(page, 'unskip').click()
  await expect(shown(page, 'item-row')).toContainText('Mon 12 Apr')
})

test('rent that was typed on its due day is asked about, and counts once', async ({ page }) => {
  await startLedger(page, { now: '2027-05-10 12:00' })
  await addTransaction(page, { amount: 650_000, category: 'Housing' })
  await fillRent(page)
  await shown(page, 'save').click()
  await shown(page, 'answer-next').click()
  await shown(page, 'answer-same').click()
  await expect(shown(page, 'fixed-paid')).toHaveText('₩650,000')
  await shown(page, 'back').click()
  await expect(shown(page, 'total-expense')).toHaveText('₩650,000')
})
