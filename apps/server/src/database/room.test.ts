import { PULL_PAGE_BYTES } from '@payday/sharing'
import { expenseChange, expenseChanges, pullEverything } from '@payday/sharing/testing'
import { expect, it } from 'vitest'
import { TestServer } from '../testing/test-server'

const largeChanges = (count, prefix) =>
  Array.from({ length: count }, (_, n) =>
    expenseChange(`${prefix}-${n}`, { note: '가'.repeat(10_000) }),
  )

it('holds strangers to the server’s room, and keeps a ledger’s own part from them', async () => {
  const server = await TestServer.start({ MAX_MEGABYTES: '2' })
  const api = server.client()
  const home = (await api.createLedger()).ledgerId
  await api.push(home, expenseChanges(100))

  const fill = async (ledgerId) => {
    for (let n = 0; n < 100; n++) await api.push(ledgerId, largeChanges(1, n))
  }
  const strangers = await Promise.all([1, 2, 3].map(() => api.createLedger()))
  const refusals = await Promise.all(strangers.map(({ ledgerId }) => fill(ledgerId).catch(String)))
  expect(refusals).toEqual(Array(3).fill('Error: The shared ledger is full'))
  await expect(api.createLedger()).rejects.toThrow('This server takes no more ledgers')

  await api.push(home, expenseChanges(150, 'more'))
  const rows = await (await server.database()).selectFrom('records').select('body').execute()
  const stored = Buffer.byteLength(rows.map(({ body }) => body).join(''))
  expect(stored).toBeGreaterThan(1_500_000)
  expect(stored).toBeLessThan(2_000_000)

  const [{ ledgerId }] = strangers
  await api.push(ledgerId, [expenseChange('0-0', { updatedAt: '2027-05-01T00:00:00Z' })])
  await api.leave(ledgerId)
  expect(await api.createLedger()).toHaveProperty('inviteCode')
})

it('makes one ledger of ten that are asked for at once, when it may have one', async () => {
  const server = await TestServer.start({ MAX_LEDGERS: '1' })
  const replies = await Promise.all(Array.from({ length: 10 }, () => server.post('/ledgers')))
  expect(replies.filter(({ ok }) => ok)).toHaveLength(1)
})

it('ends a page at its bytes, and leaves nothing out', async () => {
  const api = (await TestServer.start()).client()
  const { ledgerId } = await api.createLedger()
  await api.push(ledgerId, largeChanges(60, 'row'))
  const { changes, more } = await api.pull(ledgerId, 0)
  expect(more).toBe(true)
  expect(Buffer.byteLength(JSON.stringify(changes))).toBeLessThanOrEqual(PULL_PAGE_BYTES)
  expect(await pullEverything(api, ledgerId)).toHaveLength(60)
})
