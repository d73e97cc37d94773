import { addTransaction, doubleTap, expect, shown, startLedger, test as base } from './support/app'

/** A second phone: a browser context of its own, on the same real server. */
const test = base.extend({
  partner: async ({ browser }, use) => {
    const context = await browser.newContext()
    await use(await context.newPage())
    await context.close()
  },
})

async function join(page, code) {
  await shown(page, 'sharing-code').fill(code)
  await shown(page, 'sharing-join').click()
}

async function goHomeOnceSynced(page) {
  await expect(shown(page, 'sync-status')).toContainText('Synced')
  await shown(page, 'back').click()
}

/** Both end on Home, in step. */
async function share(page, partner) {
  await Promise.all([startLedger(page), startLedger(partner, { day: 10 })])
  await Promise.all([page.goto('/settings/sharing'), partner.goto('/settings/sharing')])
  await shown(page, 'sharing-create').click()
  const code = await shown(page, 'invite-code').textContent()
  await join(partner, code.toLowerCase())
  await Promise.all([page, partner].map(goHomeOnceSynced))
  return code
}

const rowOf = (page, memo) => shown(page, 'entry-row').filter({ hasText: memo })
const AFTER_A_POLL = { timeout: 30_000 }

test('acceptance 12: a transaction added offline is queued, then reaches the partner', async ({
  page,
  partner,
}) => {
  await share(page, partner)
  await page.context().setOffline(true)
  await addTransaction(page, { amount: 12_500, memo: 'Cafe Bloom' })
  await expect(shown(page, 'sync-status')).toHaveText('Offline – changes queued')
  await expect(rowOf(page, 'Cafe Bloom')).toContainText('queued')
  await expect(rowOf(partner, 'Cafe Bloom')).toHaveCount(0)

  await page.context().setOffline(false)
  await expect(shown(page, 'sync-status')).toContainText('Synced')
  await expect(rowOf(partner, 'Cafe Bloom')).toContainText('by partner', AFTER_A_POLL)
  await expect(shown(partner, 'total-expense')).toHaveText('₩12,500')
  await expect(rowOf(page, 'Cafe Bloom')).not.toContainText(/by.partner|queued/)
})

test('a lost token keeps the queue, and deleting all data costs the partner nothing', async ({
  page,
  partner,
}) => {
  const code = await share(page, partner)
  await partner.evaluate(() => localStorage.clear())
  await addTransaction(partner, { amount: 9000, memo: 'Taxi' })
  await shown(partner, 'sync-pill').filter({ hasText: 'Join again' }).click()
  await expect(shown(partner, 'sync-status')).toHaveText('Not sharing. Join again')
  await join(partner, code)
  await shown(partner, 'confirm').click()
  await expect(shown(partner, 'sync-status')).toContainText('Synced')

  await partner.goto('/settings')
  await shown(partner, 'delete-all').click()
  const leaving = partner.waitForResponse('**/leave')
  await shown(partner, 'confirm').click()
  expect((await leaving).ok()).toBe(true)
  await expect(shown(partner, 'first-run-done')).toBeVisible()

  await page.reload()
  await expect(shown(page, 'sync-status')).toContainText('Synced')
  await expect(rowOf(page, 'Taxi')).toBeVisible()
})

test('the app calls the server only when asked, and a wrong code changes nothing', async ({
  page,
}) => {
  const calls = []
  page.on('request', (request) => calls.push(...(/\/api\/.*/.exec(request.url()) ?? [])))
  await startLedger(page)
  await addTransaction(page, { amount: 4500 })
  await page.goto('/settings/sharing')
  await expect(shown(page, 'shared-transactions')).toHaveText('1')
  await join(page, ' ')
  await expect(page.getByText('Enter the code')).toBeVisible()
  await join(page, 'OOOOOO')
  await expect(page.getByText('Code not found')).toBeVisible()
  await expect(shown(page, 'sharing-create')).toBeEnabled()
  expect(calls).toEqual(['/api/join'])
})

test('joining shows what it will send, and sends nothing until Join', async ({ page, partner }) => {
  await Promise.all([startLedger(page), startLedger(partner)])
  await addTransaction(page, { amount: 4500, memo: 'Lunch' })
  await addTransaction(partner, { amount: 9000, memo: 'Taxi' })
  await Promise.all([page.goto('/settings/sharing'), partner.goto('/settings/sharing')])
  await shown(page, 'sharing-create').click()
  await expect(shown(page, 'sync-status')).toContainText('Synced')
  const code = await shown(page, 'invite-code').textContent()

  const posts = []
  partner.on(
    'request',
    (call) => call.method() === 'POST' && posts.push(call.url().split('/').at(-1)),
  )
  await join(partner, code)
  await expect(shown(partner, 'join-summary')).toContainText('send 1 · get 1')
  await partner.getByRole('button', { name: 'Cancel' }).click()
  await expect.poll(() => posts).toEqual(['join', 'leave'])

  await join(partner, code)
  await shown(partner, 'confirm').click()
  await shown(partner, 'invite-renew').click()
  await expect(shown(page, 'invite-code')).toHaveCount(0, AFTER_A_POLL)
  await goHomeOnceSynced(partner)
  await expect(shown(partner, 'total-expense')).toHaveText('₩13,500')
})

test('double taps create one ledger and join it once, and none answers the question', async ({
  page,
  partner,
}) => {
  await Promise.all([startLedger(page), startLedger(partner)])
  await addTransaction(partner, { amount: 9000, memo: 'Taxi' })
  const posts = []
  for (const phone of [page, partner]) {
    await phone.goto('/settings/sharing')
    phone.on('request', (call) =>
      posts.push(...(/(ledgers|join|invite|leave)$/.exec(call.url())?.slice(1) ?? [])),
    )
  }
  await doubleTap(page, shown(page, 'sharing-create'))
  await shown(partner, 'sharing-code').fill(await shown(page, 'invite-code').textContent())
  await doubleTap(partner, shown(partner, 'sharing-join'), {
    between: () => expect(shown(partner, 'confirm')).toBeInViewport({ ratio: 1 }),
  })
  await expect(shown(partner, 'join-summary')).toContainText('send 1')
  await doubleTap(partner, shown(partner, 'confirm'))
  await expect(shown(partner, 'confirm')).toHaveCount(0)
  await goHomeOnceSynced(partner)
  expect(posts).toEqual(['ledgers', 'join'])
})

test('a leave made offline reaches the server later, after a restart too', async ({ page }) => {
  await startLedger(page)
  await page.goto('/settings/sharing')
  await shown(page, 'sharing-create').click()
  const code = await shown(page, 'invite-code').textContent()
  await page.route('**/leave', (route) => route.abort())
  await shown(page, 'sharing-leave').click()
  await Promise.all([page.waitForEvent('requestfailed'), shown(page, 'confirm').click()])
  await Promise.all([page.waitForEvent('requestfailed'), page.reload()])

  const leaving = page.waitForResponse('**/leave')
  await page.unroute('**/leave')
  await leaving
  await join(page, code)
  await expect(page.getByText('Code not found')).toBeVisible()
})
