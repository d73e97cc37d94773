import { expect, postAlert, setClock, shown, test } from './support/app'

test('a bill that was recorded from its reminder and then sends an alert counts once', async ({
  page,
}) => {
  await setClock(page, '2027-04-21 19:30')
  await page.goto('/')
  await shown(page, 'due-row').filter({ hasText: 'Netflix' }).click()
  await shown(page, 'record-now').click()
  await expect(page.getByText('Netflix recorded')).toBeVisible()
  const expense = await shown(page, 'total-expense').innerText()

  await shown(page, 'open-inbox').click()
  await postAlert(page, { text: '[Hana Card] 17,000 KRW 넷플릭스' })
  const draft = shown(page, 'draft').filter({ hasText: '넷플릭스' })
  await draft.getByTestId('answer-same').click()
  await expect(draft).toHaveCount(0)
  await shown(page, 'back').click()
  await expect(shown(page, 'total-expense')).toHaveText(expense)
})
