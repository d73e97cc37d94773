import { addTransaction, expect, setClock, shown, startLedger, test } from './support/app'

async function addSalaryItem(page) {
  await shown(page, 'open-recurring').click()
  await shown(page, 'recurring-add').click()
  await shown(page, 'item-name').fill('Salary')
  await shown(page, 'item-amount').fill('4200000')
  await page.getByRole('radio', { name: 'Income' }).click()
  await shown(page, 'category-chip').filter({ hasText: 'Salary' }).click()
  await shown(page, 'save').click()
  await expect(shown(page, 'recurring-add')).toBeVisible()
}

test('a salary recorded early starts its period, until it is deleted', async ({ page }) => {
  await startLedger(page, { now: '2027-09-23 12:00' })
  await addSalaryItem(page)
  await page.getByRole('button', { name: 'Record or skip Salary' }).click()
  await expect(shown(page, 'period-moves')).toContainText('Fri 24 Sep')
  await shown(page, 'record-now').click()
  await expect(shown(page, 'record-now')).toHaveCount(0)

  await page.goto('/')
  await expect(shown(page, 'period-label')).toHaveText('23 Sep – 24 Oct')
  await expect(shown(page, 'total-income')).toHaveText('+₩4,200,000')
  await shown(page, 'entry-row').click()
  await shown(page, 'delete').click()
  await expect(shown(page, 'period-label')).toHaveText('25 Aug – 23 Sep')
  await page.getByRole('button', { name: 'Undo' }).click()
  await expect(shown(page, 'period-label')).toHaveText('23 Sep – 24 Oct')
})

test('a new payday leaves the past as it was, after a restart too', async ({ page }) => {
  await startLedger(page, { now: '2027-03-01 12:00' })
  await addTransaction(page, { amount: 9000 })
  await setClock(page, '2027-04-03 12:00')
  await page.goto('/settings/payday')
  await shown(page, 'payday-day-10').click()
  await shown(page, 'save').click()
  await shown(page, 'payday-from-next').click()
  await expect(shown(page, 'period-label')).toHaveText('25 Mar – 8 Apr')

  await page.reload()
  await shown(page, 'period-previous').click()
  await expect(shown(page, 'period-label')).toHaveText('25 Feb – 24 Mar')
  await expect(shown(page, 'total-expense')).toHaveText('₩9,000')
})

test('on a small phone First run keeps the holiday offer and Restore in sight', async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 640 })
  await setClock(page, '2026-12-01 12:00')
  await page.goto('/')
  await expect(shown(page, 'holiday-notice')).toContainText('Fri 25 Dec is a public holiday')
  await expect(shown(page, 'holidays-offer')).toBeInViewport({ ratio: 1 })

  const chooser = page.waitForEvent('filechooser')
  await shown(page, 'backup-restore').click()
  const file = { name: 'notes.txt', mimeType: 'text/plain', buffer: Buffer.from('milk, eggs') }
  await (await chooser).setFiles(file)
  await expect(shown(page, 'restore-error')).toBeInViewport({ ratio: 1 })
  await expect(shown(page, 'backup-restore')).toBeInViewport({ ratio: 1 })
})
