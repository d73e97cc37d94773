import { expect, postAlert, setClock, shown, test as base } from '../support/app'
import { choosePayday, one, tap, wipeSample, won } from './habits'

/** Starts at Home, in an empty ledger on 1 April with payday on the 25th. */
export const test = base.extend({
  page: async ({ page }, use) => {
    await page.emulateMedia({ reducedMotion: 'reduce' })
    await wipeSample(page, '04-01 08:00')
    await choosePayday(page, 25)
    await use(page)
  },
})

/** Posts each alert as its own app, at its own time. The Inbox is open. */
export async function post(page, ...alerts) {
  for (const alert of alerts) {
    await setClock(page, alert.postedAt.slice(0, 16))
    await postAlert(page, alert)
  }
}

export const inDraft = (page, text, id) => one(page, 'draft', text).first().getByTestId(id)

/** Taps the top draft's main button until none waits. */
export async function tapMainButtons(page) {
  const tally = shown(page, 'inbox-tally')
  await expect(shown(page, 'draft').first()).toBeVisible()
  for (let left; (left = await shown(page, 'draft').count()) > 0;) {
    await shown(page, 'draft').first().getByTestId('draft-register').click()
    await expect.poll(() => shown(page, 'draft').count()).toBeLessThan(left)
  }
  await expect(tally).toHaveText('Nothing waiting')
}

/** Goes Home for the period's figures, and comes back to the Inbox. */
export async function expectSpent(page, amount) {
  await tap(page, 'back')
  await expect(shown(page, 'total-expense')).toHaveText(won(amount))
  await expect(shown(page, 'total-income')).toHaveText(/^\+?₩0$/)
  await tap(page, 'open-inbox')
}
