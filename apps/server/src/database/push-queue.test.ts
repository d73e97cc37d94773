import { expenseChanges, memoryVault } from '@payday/sharing/testing'
import { expect, it, vi } from 'vitest'
import { clientOf } from '../testing/http-client'
import { holdLocks, mutedLog, POSTGRES_URL, runSql, TestServer } from '../testing/test-server'

it('never lets a cursor skip a change while many push at once', async () => {
  const first = await TestServer.start()
  // PostgreSQL can stand behind several servers; an SQLite file has one.
  const second = POSTGRES_URL ? await TestServer.start(first.environment) : first
  const vault = memoryVault()
  const reader = clientOf(first.url, vault)
  const { ledgerId } = await reader.createLedger()

  const pushed: string[] = []
  const write = async (writer: number) => {
    const api = clientOf((writer % 2 ? first : second).url, vault)
    for (let n = 0; n < 20; n++) {
      // A long push that began first would commit after a short one, were they not taking turns.
      const changes = expenseChanges(writer === 0 ? 200 : 1, `${writer}-${n}`)
      await api.push(ledgerId, changes)
      pushed.push(...changes.map(({ record }) => record.id))
    }
  }
  let isDone = false
  const writing = Promise.all(Array.from({ length: 8 }, (_, n) => write(n))).finally(() => {
    isDone = true
  })

  const seen: string[] = []
  for (let cursor = 0, isLast = false; !isLast;) {
    const wasDone = isDone
    const page = await reader.pull(ledgerId, cursor)
    seen.push(...page.changes.map(({ record }) => record.id))
    cursor = page.cursor
    isLast = wasDone && !page.more
  }
  await writing
  expect(seen.sort()).toEqual(pushed.sort())
})

it.runIf(POSTGRES_URL)('carries on after PostgreSQL drops its connections', async () => {
  const server = await TestServer.start()
  mutedLog()
  const api = server.client()
  const { ledgerId } = await api.createLedger()
  await runSql(
    server.environment.DATABASE_URL ?? '',
    `select pg_terminate_backend(pid) from pg_stat_activity
     where datname = current_database() and pid <> pg_backend_pid()`,
  )
  await vi.waitFor(() => api.push(ledgerId, expenseChanges(1)), 10_000)
  expect((await api.pull(ledgerId, 0)).changes).toHaveLength(1)
})

it('stores the pushes that arrive together with a refused one', async () => {
  const api = (await TestServer.start({ MAX_RECORDS: '1' })).client()
  const ledgers = await Promise.all([1, 2, 3, 4, 5, 6].map(() => api.createLedger()))
  const pushes = ledgers.map(({ ledgerId }, n) => api.push(ledgerId, expenseChanges(1 + (n % 2))))
  const outcomes = await Promise.allSettled(pushes)
  const pages = await Promise.all(ledgers.map(({ ledgerId }) => api.pull(ledgerId, 0)))
  expect(outcomes.map(({ status }) => Number(status === 'fulfilled'))).toEqual([1, 0, 1, 0, 1, 0])
  expect(pages.map(({ changes }) => changes.length)).toEqual([1, 0, 1, 0, 1, 0])
})

it('keeps each ledger’s positions its own when two servers take pushes to many', async () => {
  const first = await TestServer.start()
  const second = POSTGRES_URL ? await TestServer.start(first.environment) : first
  const vault = memoryVault()
  const [one, other] = [clientOf(first.url, vault), clientOf(second.url, vault)]
  const ledgers = await Promise.all(Array.from({ length: 20 }, () => one.createLedger()))
  const ids = ledgers.map(({ ledgerId }) => ledgerId)
  await Promise.all([
    ...ids.map((id, n) => one.push(id, expenseChanges(n + 1, 'one'))),
    ...[...ids].reverse().map((id) => other.push(id, expenseChanges(100, 'other'))),
  ])
  for (const [n, id] of ids.entries()) {
    const { changes, cursor } = await one.pull(id, 0)
    expect([changes.length, cursor]).toEqual([101 + n, 101 + n])
  }
})

it.runIf(POSTGRES_URL)('lets a ledger that is stuck on a lock hold up no other', async () => {
  const server = await TestServer.start()
  const api = server.client()
  mutedLog()
  const [stuck, free] = [(await api.createLedger()).ledgerId, (await api.createLedger()).ledgerId]
  const lock = `select from ledgers where id = '${stuck}' for update`
  const release = await holdLocks(server.environment.DATABASE_URL, lock)
  const ended = []
  const pushes = Array.from({ length: 30 }, (_, n) =>
    api.push(stuck, expenseChanges(1, `${n}`)).catch(({ reason }) => ended.push(reason)),
  )
  await api.push(free, expenseChanges(1))
  await api.push(free, expenseChanges(2))
  expect(ended).toEqual([])
  await Promise.all(pushes)
  expect(ended).toEqual(Array(30).fill('unreachable'))
  await release()
  await api.push(stuck, expenseChanges(1))
})

it.runIf(POSTGRES_URL)('is not healthy while no push can be stored', async () => {
  const server = await TestServer.start()
  mutedLog()
  const health = async () => (await fetch(`${server.url}/api/health`)).status
  const release = await holdLocks(server.environment.DATABASE_URL, 'lock records in share mode')
  expect(await health()).toBe(503)
  await release()
  expect(await health()).toBe(200)
})
