import { addTransaction, expect, setClock, shown, startLedger, test } from './support/app'

test('a past payment is found, and the year adds up through the card bar', async ({ page }) => {
  await startLedger(page, { now: '2027-02-03 12:00' })
  await addTransaction(page, { amount: 8000, memo: '김밥천국' })
  await setClock(page, '2027-04-03 12:00')
  await page.reload()
  await addTransaction(page, { amount: 40_000, memo: '김밥천국', people: 4 })

  await shown(page, 'tab-transactions').click()
  await shown(page, 'search').fill('김ㅂ')
  await expect(shown(page, 'list-total')).toHaveText('1 transaction ₩10,000 spent')
  await shown(page, 'search-all-periods').click()
  await expect(shown(page, 'entry-row')).toHaveCount(2)

  await shown(page, 'tab-stats').click()
  await shown(page, 'pie-range').click()
  await shown(page, 'pie-range-12').click()
  await expect(shown(page, 'pie-total')).toHaveText('₩18,000')
  // The bars' canvas lies over the row that is tapped.
  await expect(page.locator('canvas')).toHaveCount(3)
  await shown(page, 'method-share').filter({ hasText: 'Card' }).click()
  await shown(page, 'card-share').click()
  await expect(shown(page, 'list-total')).toContainText('₩48,000 charged')
})
