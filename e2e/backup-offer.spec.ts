import { addTransaction, doubleTap, expect, shown, startLedger, test } from './support/app'

test.beforeEach(async ({ page }) => {
  await startLedger(page)
  await addTransaction(page, { amount: 4500 })
})

test('double taps on Home’s offer open one sheet, and export one file', async ({ page }) => {
  const files = []
  page.on('download', (download) => files.push(download.suggestedFilename()))
  await doubleTap(page, shown(page, 'backup-offer-open'))
  await expect(shown(page, 'last-backup')).toHaveText('No backup made on this device yet')
  await doubleTap(page, shown(page, 'backup-export'))
  await expect(shown(page, 'last-backup')).toContainText('Last backup: Today')
  await page.reload()
  await expect(shown(page, 'total-expense')).toHaveText('₩4,500')
  await expect(shown(page, 'backup-offer')).toHaveCount(0)
  expect(files).toEqual(['payday-ledger-2027-04-03.json'])
})

test('a double tap that dismisses the offer opens nothing that takes its place', async ({
  page,
}) => {
  await doubleTap(page, shown(page, 'backup-offer-dismiss'))
  await expect(shown(page, 'backup-offer')).toHaveCount(0)
  await expect(page).toHaveURL('/')
  await expect(shown(page, 'total-expense')).toHaveText('₩4,500')
})
