// Retakes the pictures in docs/images from the demo. Run `node scripts/build.mjs demo` first.
import { chromium } from '@playwright/test'
import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { mkdtempSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { LAUNCH, PHONE } from '../e2e/support/phone.js'

/** A name, a theme, a route, and the test ids to press there. */
const PICTURES = [
  ['home', 'light', '/'],
  ['inbox', 'light', '/inbox'],
  ['stats', 'dark', '/stats'],
  ['recurring', 'dark', '/recurring'],
  [
    'add',
    'light',
    '/entry',
    'key-1',
    'key-2',
    'key-000',
    'key-plus',
    'key-4',
    'key-000',
    'category-chip',
  ],
  ['transactions', 'dark', '/transactions'],
  ['payday', 'light', '/settings/payday'],
]

const PORT = '18095'
const env = { ...process.env, PORT, DATA_DIR: mkdtempSync(join(tmpdir(), 'payday-pictures-')) }
const server = spawn('node', ['dist/demo/server.js'], { env })
await once(server.stdout, 'data')
const browser = await chromium.launch(LAUNCH)
try {
  const viewport = { width: 390, height: 820 }
  const page = await browser.newPage({
    ...PHONE,
    viewport,
    deviceScaleFactor: 1.5,
    reducedMotion: 'reduce',
  })
  await page.clock.setSystemTime(new Date('2027-04-14T19:30:00+09:00'))
  for (const [name, colorScheme, route, ...presses] of PICTURES) {
    await page.emulateMedia({ colorScheme })
    await page.goto(`http://127.0.0.1:${PORT}${route}`)
    for (const id of presses) await page.getByTestId(id).first().click()
    // The demo's alert field is no part of the app.
    if (name === 'inbox')
      await page
        .getByTestId('draft')
        .first()
        .evaluate((draft) => draft.scrollIntoView())
    await page.waitForTimeout(3000)
    await page.screenshot({ path: `docs/images/${name}.png` })
  }
} finally {
  await browser.close()
  server.kill()
}
