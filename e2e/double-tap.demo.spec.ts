import { doubleTap, expect, pressKeys, setClock, shown, test } from './support/app'

/**
 * Each line: a route, the steps that lead to a control, and last the control. A step is a test id,
 * `id=text` to type, `#digits` for the keypad, or a pattern for a button's name.
 */
const CONTROLS = {
  'Add and Edit': [
    ['/', 'add'],
    ['/', 'add', '#9000', 'category-chip', 'save'],
    ['/entry', '#9000', 'date'],
    ['/entry', '#9000', 'date', /^20$/],
    ['/entry', '#9000', 'date', /^Yesterday/],
    ['/entry', '#9000', 'date', /^Close/],
    ['/', 'add', '#9000', 'back'],
    ['/', 'add', '#9000', 'back', 'confirm'],
    ['/', 'add', '#9000', 'back', /^Keep editing/],
    ['/transactions', 'entry-row'],
    ['/transactions', 'entry-row', 'back'],
    ['/transactions', 'entry-row', 'delete'],
    ['/transactions', 'entry-row', 'delete', 'entry-row', 'delete', 'snackbar-action'],
    ['/transactions', 'entry-row', 'refund-add', 'refund-amount=100', 'refund-save'],
    [
      '/transactions',
      'entry-row',
      'refund-add',
      'refund-amount=100',
      'refund-save',
      'refund-remove',
    ],
    ['/transactions', /↩/, 'match-change', 'match-none'],
  ],
  'the Inbox': [
    ['/inbox', 'draft-register'],
    ['/inbox', 'draft-dismiss'],
    ['/inbox', 'category-chip'],
    ['/inbox', 'register-all'],
    ['/inbox', 'draft-edit', 'save'],
  ],
  'recurring items': [
    ['/', 'due-row', 'record-now'],
    ['/', 'due-row', 'skip'],
    ['/recurring', 'item-row', 'item-name=Renamed', 'save'],
    ['/recurring', 'item-row', 'delete'],
  ],
  'budgets, cards, settlement and Stats': [
    ['/budgets', 'budget-row', 'budget-amount=123000', 'save'],
    ['/budgets', 'budget-row', 'delete'],
    ['/cards', 'card-add', 'card-name=Gift', 'save'],
    ['/cards', 'value-card', 'card-archive'],
    ['/cards', 'value-card', 'card-archive', 'card-unarchive'],
    ['/settlement', 'settle'],
    ['/settlement', 'splits-settled', 'unsettle'],
    ['/stats', 'pie-legend-row', 'pie-open', 'top-merchant', 'move-target'],
  ],
  Settings: [
    ['/settings/categories', /^Move Groceries up/],
    ['/settings/categories', /^Move Cafe down/],
    ['/settings/categories', /^Move Transport to the top/],
    ['/settings/categories', 'category-add', 'category-name=Pets', 'category-emoji=🐶', 'save'],
    ['/settings/categories', 'category-line', 'category-archive'],
    ['/settings/categories', 'category-line', 'category-archive', /^Unarchive/],
    [
      '/settings/categories',
      'category-add',
      'category-name=Pets',
      'category-emoji=🐶',
      'save',
      /^Pets/,
      'delete',
    ],
    ['/settings/payday', 'payday-day-10', 'save'],
    ['/settings', 'delete-all'],
    ['/settings', 'delete-all', 'confirm'],
  ],
}

/** Runs in the page: all that is stored, and all that the screen says apart from the snackbar. */
async function readState() {
  const settled = (request) =>
    new Promise((resolve) => (request.onsuccess = () => resolve(request.result)))
  const stored = []
  for (const { name } of await indexedDB.databases()) {
    const database = await settled(indexedDB.open(name))
    for (const store of database.objectStoreNames)
      stored.push(await settled(database.transaction(store).objectStore(store).getAll()))
    database.close()
  }
  const snacks = [...document.querySelectorAll('[data-testid$=snackbar]')]
  const text = snacks.reduce(
    (rest, { innerText }) => rest.replace(innerText, ''),
    document.body.innerText,
  )
  const chosen = [...document.querySelectorAll('[aria-checked=true], :checked')]
  const bytes = new TextEncoder().encode(JSON.stringify(stored))
  return {
    stored: new Uint32Array(await crypto.subtle.digest('SHA-1', bytes)).join(),
    address: location.href,
    text: text.trim().split(/\n+/),
    chosen: chosen.map(({ ariaLabel, textContent }) => ariaLabel ?? textContent),
  }
}

/** The state once it has stopped changing. */
async function stateOf(page) {
  let [before, state] = []
  do {
    before = JSON.stringify(state)
    await page.waitForTimeout(250)
    state = await page.evaluate(readState)
  } while (JSON.stringify(state) !== before)
  return state
}

const controlOf = (page, step) =>
  (step instanceof RegExp ? page.getByRole('button', { name: step }) : shown(page, step)).first()

function take(page, step) {
  if (step instanceof RegExp) return controlOf(page, step).click()
  if (step.startsWith('#')) return pressKeys(page, step.slice(1))
  const [id, text] = step.split('=')
  return text ? controlOf(page, id).fill(text) : controlOf(page, id).click()
}

test.beforeEach(async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' })
  await setClock(page, '2027-04-14 19:30')
})

for (const [screens, lines] of Object.entries(CONTROLS)) {
  test.describe(`a double tap ends as one tap does, in ${screens}`, () => {
    for (const [route, ...steps] of lines) {
      test(`${route} ${steps.join(' ')}`, async ({ page }) => {
        await page.goto(route)
        for (const step of steps.slice(0, -1)) await take(page, step)
        const control = controlOf(page, steps.at(-1))
        await control.scrollIntoViewIfNeeded()
        const before = await stateOf(page)

        let afterOne
        const between = async () => {
          await expect.poll(() => page.evaluate(readState)).not.toEqual(before)
          afterOne = await stateOf(page)
        }
        // The far end of a wide button is where Undo comes to lie.
        await doubleTap(page, control, { across: 0.85, between })
        expect(await stateOf(page)).toEqual(afterOne)
      })
    }
  })
}

test('keys and period arrows take every quick tap, and so does another spot', async ({ page }) => {
  await page.goto('/')
  await page.evaluate(() => (window.tapGap = 100))
  await shown(page, 'period-previous').click({ clickCount: 2 })
  await expect(shown(page, 'period-label')).toHaveText('25 Jan – 24 Feb')
  await shown(page, 'add').click()
  await pressKeys(page, '1100')
  await expect(shown(page, 'amount')).toHaveText('₩1,100')
})
