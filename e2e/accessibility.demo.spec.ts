import axe from 'axe-core'
import { expect, setClock, shown, test } from './support/app'

const WCAG_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa']

/** Every screen, and its sheets: a route, then the test ids that are pressed in turn. */
const TOUR = [
  ['/', 'spend-today'],
  ['/', 'due-row'],
  ['/transactions', 'filter-category'],
  ['/transactions', 'entry-row'],
  ['/entry', 'split', 'save', 'date'],
  ['/stats', 'pie-legend-row', 'pie-open', 'top-merchant'],
  ['/cards', 'value-card', 'card-edit'],
  ['/inbox', 'draft-original'],
  ['/inbox', 'dismiss-many'],
  ['/inbox', 'draft-register', 'back', 'tab-transactions', 'entry-row', 'row-alerts'],
  ['/recurring', 'item-row'],
  ['/budgets', 'budget-row'],
  ['/settlement'],
  ['/settings', 'delete-all', 'confirm'],
  ['/settings/payday'],
  ['/settings/categories', 'category-add'],
  ['/settings/card-apps', 'add-card-app'],
  ['/settings/remembered'],
  ['/settings/sharing', 'sharing-create'],
  ['/no-such-screen'],
]

/** Calls `inspect` on each stop of the tour, and returns all that it finds. */
async function tour(page, inspect) {
  await page.emulateMedia({ reducedMotion: 'reduce' })
  await setClock(page, '2027-04-14 19:30')
  const findings = []
  for (const [route, ...presses] of TOUR) {
    await page.goto(route)
    for (const press of [null, ...presses]) {
      if (press) await shown(page, press).first().click()
      await expect(page.getByRole('button').first()).toBeVisible()
      await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0)
      await page.waitForTimeout(300)
      findings.push(...(await inspect()).map((finding) => `${route} ${press ?? ''}: ${finding}`))
    }
  }
  return findings
}

test.describe.configure({ timeout: 300_000 })

for (const colorScheme of ['light', 'dark']) {
  test(`no screen breaks a WCAG AA rule in the ${colorScheme} theme`, async ({ page }) => {
    await page.emulateMedia({ colorScheme })
    await page.addInitScript(axe.source)
    const findings = await tour(page, async () => {
      const { violations } = await page.evaluate((runOnly) => window.axe.run({ runOnly }), WCAG_AA)
      return violations.flatMap(({ id, nodes }) =>
        nodes.map(({ html }) => `${id} ${html.slice(0, 200)}`),
      )
    })
    expect(findings).toEqual([])
  })
}

/** Runs in the page: the amounts that are broken over lines, or reach past a box that clips them. */
function clippedAmounts() {
  const clipped = []
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT)
  while (texts.nextNode()) {
    const { data, parentElement } = texts.currentNode
    if (!parentElement.checkVisibility({ visibilityProperty: true, opacityProperty: true }))
      continue
    for (const { 0: amount, index } of data.matchAll(/₩[\d,]*\d/g)) {
      const range = new Range()
      range.setStart(texts.currentNode, index)
      range.setEnd(texts.currentNode, index + amount.length)
      const { left, right } = range.getBoundingClientRect()
      let isWhole =
        new Set([...range.getClientRects()].map(({ top }) => Math.round(top / 10))).size === 1
      for (let box = parentElement; box; box = box.parentElement) {
        const edges = box.getBoundingClientRect()
        if (getComputedStyle(box).overflowX === 'hidden')
          isWhole &&= left >= edges.left - 1 && right <= edges.right + 1
      }
      if (!isWhole) clipped.push(amount)
    }
  }
  return clipped
}

test('text at 200 % clips no amount', async ({ page }) => {
  await page.addInitScript(() =>
    addEventListener('DOMContentLoaded', () => (document.documentElement.style.fontSize = '200%')),
  )
  expect(await tour(page, () => page.evaluate(clippedAmounts))).toEqual([])
})

test('an expense can be added with the keyboard alone', async ({ page }) => {
  const tabTo = async (target) => {
    await target.waitFor()
    for (
      let tabs = 0;
      !(await target.evaluate((element) => element === document.activeElement));
      tabs++
    ) {
      expect(tabs).toBeLessThan(80)
      await page.keyboard.press('Tab')
    }
  }
  await page.goto('/')
  for (const id of ['add', 'category-chip', 'key-7', 'key-000', 'save']) {
    await tabTo(shown(page, id).first())
    await page.keyboard.press('Enter')
  }
  await expect(shown(page, 'entry-row').first()).toContainText('₩7,000')
})
