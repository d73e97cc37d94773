import { expect, it, vi } from 'vitest'
import { expenseChange, memoryVault } from '../testing'
import { finishLeaving, hasLeavesToTell } from './departures'
import { httpLedgerApi } from './http-api'

async function memberOf(fetch) {
  const vault = memoryVault()
  await vault.write('home', 'secret')
  const timeout = () => AbortSignal.timeout(5)
  return { vault, api: httpLedgerApi({ server: 'https://ledger.example', vault, fetch, timeout }) }
}

it('gives up on a server that never answers, and still forgets the token on leaving', async () => {
  const { api, vault } = await memberOf(
    (_, { signal }) => new Promise((_resolve, reject) => signal.addEventListener('abort', reject)),
  )
  await expect(api.pull('home', 0)).rejects.toMatchObject({ reason: 'unreachable' })
  await expect(api.leave('home')).rejects.toMatchObject({ reason: 'unreachable' })
  expect(await vault.read('home')).toBeNull()
})

it.each([
  ['a Wi-Fi sign-in page', new Response('<html>'), 'unreachable'],
  ['a proxy’s own 401', Response.json({ message: 'Denied' }, { status: 401 }), 'unreachable'],
  ['another program’s JSON', Response.json({ hello: 'world' }), 'invalid'],
])('never takes %s for an acknowledgement', async (_, response, reason) => {
  const { api } = await memberOf(async () => response)
  await expect(api.push('home', [])).rejects.toMatchObject({ reason })
})

it('makes no request without a token', async () => {
  const fetch = vi.fn()
  const { api } = await memberOf(fetch)
  await expect(api.pull('other', 0)).rejects.toMatchObject({ reason: 'notMember' })
  expect(fetch).not.toHaveBeenCalled()
})

it('tells the server later of a leave that it missed, with the token of that time', async () => {
  const fetch = vi.fn().mockRejectedValue(new Error('No signal'))
  const { api, vault } = await memberOf(fetch)
  const ports = { vault, fetch, timeout: () => undefined }
  await api.leave('home').catch(() => undefined)
  await vault.write('home', 'joined again')
  await finishLeaving(ports)
  expect(await hasLeavesToTell(vault)).toBe(true)

  fetch.mockResolvedValue(Response.json({ ok: true }))
  await finishLeaving(ports)
  expect(fetch.mock.lastCall).toMatchObject([
    'https://ledger.example/api/ledgers/home/leave',
    { headers: { Authorization: 'Bearer secret' } },
  ])
  expect([await hasLeavesToTell(vault), await vault.read('home')]).toEqual([false, 'joined again'])
})

it('takes the rest of a page that holds something other than a change', async () => {
  const changes = [null, { kind: 'goal', record: { id: 'g', name: 'Jeju' } }, expenseChange('a')]
  const { api } = await memberOf(async () => Response.json({ changes, cursor: 3, more: false }))
  expect(await api.pull('home', 0)).toMatchObject({
    changes: [{ record: { id: 'a' } }],
    unreadable: [{}, { key: 'goal/g', name: 'Jeju' }],
  })
})
