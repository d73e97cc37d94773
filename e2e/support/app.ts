import { test as base, expect } from '@playwright/test'
import { paceTaps } from './phone.js'

/** Fails a test in which the page throws, or asks anything of another origin. */
export const test = base.extend({
  page: async ({ page, baseURL }, use) => {
    const faults = []
    page.on('pageerror', (error) => faults.push(error.message))
    await page.route(
      (url) => url.origin !== baseURL,
      (route) => {
        faults.push(`A request to ${route.request().url()}`)
        return route.abort()
      },
    )
    await paceTaps(page.context())
    await use(page)
    expect(faults).toEqual([])
  },
})

export { expect }

/** The element with this test id on the screen in front; those behind it stay in the page. */
export const shown = (page, id) => page.getByTestId(id).filter({ visible: true })

/** Sets the phone's clock, which then runs on. `when` is like "2027-04-03 12:00", in Seoul. */
export const setClock = (page, when) =>
  page.clock.setSystemTime(new Date(`${when.replace(' ', 'T')}:00+09:00`))

export async function startLedger(
  page,
  { day = 25, rule = 'prev', now = '2027-04-03 12:00' } = {},
) {
  await paceTaps(page)
  await setClock(page, now)
  await page.goto('/')
  await shown(page, `payday-day-${day}`).click()
  await shown(page, `payday-rule-${rule}`).click()
  await shown(page, 'first-run-done').click()
  await expect(shown(page, 'period-label')).toBeVisible()
}

/**
 * Taps the target, and 200 ms later by the app's clock whatever has come to lie on that spot.
 * `between` runs after the first tap, and `across` is how far along the target the spot is.
 */
export async function doubleTap(
  page,
  target,
  { across = 0.5, between = () => page.waitForTimeout(300) } = {},
) {
  await target.click({ trial: true })
  const { width, height } = await target.boundingBox()
  // A sheet may still be sliding in, so the spot is known only once the first tap has landed.
  await page.evaluate(() =>
    addEventListener('pointerdown', ({ x, y }) => (window.tapSpot = { x, y }), true),
  )
  await target.tap({ position: { x: width * across, y: height / 2 } })
  const { x, y } = await page.evaluate(() => window.tapSpot)
  await page.evaluate(() => (window.tapGap = 200))
  await between()
  await page.touchscreen.tap(x, y)
  await page.evaluate(() => (window.tapGap = 1000))
}

/** Posts an alert from the demo's Inbox, and waits until it is stored. */
export async function postAlert(page, { packageName = '', title = '', text }) {
  await shown(page, 'demo-alert-app').fill(packageName)
  await shown(page, 'demo-alert-title').fill(title)
  await shown(page, 'demo-alert-text').fill(text)
  await shown(page, 'demo-alert-post').click()
  await expect(shown(page, 'demo-alert-outcome')).toHaveText(/^Posted|^Not a payment/)
}

const KEY_NAMES = { '+': 'plus', '-': 'minus', '*': 'times', '/': 'divide', '=': 'equals' }

export async function pressKeys(page, keys) {
  for (const key of String(keys)) await shown(page, `key-${KEY_NAMES[key] ?? key}`).click()
}

export async function addTransaction(
  page,
  { amount, category = 'Food', type, memo, method, people },
) {
  await shown(page, 'add').click()
  if (type) await shown(page, `type-${type}`).click()
  await pressKeys(page, amount)
  await shown(page, 'category-chip').filter({ hasText: category }).click()
  if (memo) await shown(page, 'memo').fill(memo)
  if (method) await shown(page, `method-${method}`).click()
  if (people) {
    await page.getByRole('switch', { name: 'Split with others' }).click()
    await shown(page, 'split-people').fill(String(people))
  }
  await shown(page, 'save').click()
  await expect(shown(page, 'add')).toBeVisible()
}
