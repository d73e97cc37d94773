import { writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { expect, it } from 'vitest'
import { temporaryFolder, TestServer } from '../testing/test-server'

const SCRIPT = `entry-${'0123456789abcdef'.repeat(2)}.js`

async function servedBuild() {
  const WEB_DIR = temporaryFolder()
  writeFileSync(join(WEB_DIR, 'index.html'), '<p>Payday</p>')
  for (const name of [SCRIPT, 'canvaskit.wasm'])
    writeFileSync(join(WEB_DIR, name), 'x'.repeat(5000))
  const { url } = await TestServer.start({ WEB_DIR })
  return (path: string, headers = {}) => fetch(url + path, { headers })
}

it('answers any route of the app with its page, but no missing file or API route', async () => {
  const get = await servedBuild()
  for (const path of ['/', '/settings/sharing', '/transaction/rent.2027-03'])
    expect(await (await get(path)).text()).toBe('<p>Payday</p>')
  for (const path of ['/gone.js', `/old-${SCRIPT}`, '/api/gone']) {
    const { status, headers } = await get(path)
    expect([status, headers.get('Cache-Control')]).toEqual([404, expect.stringMatching(/^no-/)])
  }
})

it('compresses files, and lets only hashed ones be cached for good', async () => {
  const get = await servedBuild()
  expect(Object.fromEntries((await get(`/${SCRIPT}`)).headers)).toMatchObject({
    'cache-control': 'public, max-age=31536000, immutable',
    'content-encoding': 'gzip',
  })
  const { headers } = await get('/canvaskit.wasm')
  expect(Object.fromEntries(headers)).toMatchObject({
    'cache-control': 'no-cache',
    'content-encoding': 'gzip',
    'content-type': 'application/wasm',
  })
  expect((await get('/canvaskit.wasm', { 'If-None-Match': headers.get('ETag') })).status).toBe(304)
})

it('lets the page run its own scripts alone, and in no frame', async () => {
  const { headers } = await (await servedBuild())('/settings')
  expect(headers.get('Content-Security-Policy').split('; ')).toEqual(
    expect.arrayContaining([
      "default-src 'self'",
      "script-src 'self' 'wasm-unsafe-eval'",
      "frame-ancestors 'none'",
    ]),
  )
  expect(Object.fromEntries(headers)).toMatchObject({
    'x-content-type-options': 'nosniff',
    'x-frame-options': 'DENY',
  })
})
