import { isLive, membershipOf, overallBudget, reportOf, waitingDates } from '@payday/ledger'
import { KIND_OF } from '@payday/sharing'
import { memoryVault, syncAll, TestPhone } from '@payday/sharing/testing'
import { readFileSync } from 'node:fs'
import { expect, it } from 'vitest'
import { hashOf, openDatabase } from './database'
import { clientOf } from './testing/http-client'
import { emptyDatabase, TestServer } from './testing/test-server'

const APRIL = { start: '2027-03-25', end: '2027-04-22' }
const entriesOf = (path) =>
  Object.entries(JSON.parse(readFileSync(new URL(path, import.meta.url), 'utf8')))
const storeOf = (version) =>
  entriesOf(`../../../packages/store/src/fixtures/store-v${version}.json`)

/** What that phone had sent: everything but its budgets, which are still in its queue. */
const sent = storeOf(1).flatMap(([key, text]) => {
  const kind = KIND_OF[key.split('.')[0]]
  const rows = kind && kind !== 'budget' ? JSON.parse(text).rows : []
  return rows.map((row) => ({ kind, record: { ...row, authorId: row.authorId ?? 'me' } }))
})

async function versionOneDatabase() {
  const environment = await emptyDatabase()
  const db = await openDatabase(environment, '001-tables')
  const invite = { invite_hash: hashOf('K7M2QX'), invite_expires_at: '2027-04-04T03:00:00.000Z' }
  const ledger = { id: 'ours', head: sent.length, record_count: sent.length, ...invite }
  const member = { token_hash: hashOf('secret'), id: 'me', ledger_id: 'ours' }
  const records = sent.map((change, n) => ({
    ledger_id: 'ours',
    key: `${change.kind}/${change.record.id}`,
    position: n + 1,
    body: JSON.stringify(change),
  }))
  await db.insertInto('ledgers').values(ledger).execute()
  await db.insertInto('members').values(member).execute()
  await db.insertInto('records').values(records).execute()
  await db.destroy()
  return environment
}

async function phoneOfVersion(version, server) {
  const vault = memoryVault()
  const phone = new TestPhone({ client: () => clientOf(server.url, vault) }, 'old')
  for (const [key, text] of storeOf(version)) phone.device.values.set(key, text)
  await phone.restart()
  await vault.write(phone.ledger.settings.sharedLedgerId, 'secret')
  return phone
}

it.each(['upgraded', 'new'])(
  'goes on syncing what version 1 stored and queued, when the %s phone is first',
  async (first) => {
    const server = await TestServer.start(await versionOneDatabase())
    const [old, fresh] = [await phoneOfVersion(1, server), await TestPhone.setUp(server, 'fresh')]
    const figuresOf = ({ ledger }) => ({
      expense: reportOf(ledger, APRIL).expense,
      budget: overallBudget(ledger, APRIL),
      waiting: waitingDates(ledger, '2027-04-03').map(({ id }) => id),
    })
    const before = figuresOf(old)
    expect(before.expense).toBe(87_450)

    if (first === 'upgraded') await old.sync()
    await fresh.join('K7M2QX')
    await syncAll(fresh, old)
    expect([old, fresh].map(figuresOf)).toEqual([before, before])
    expect(fresh.sharedRows().filter(isLive)).toEqual(old.sharedRows().filter(isLive))
    expect([old.ledger.outbox.all(), membershipOf(old.ledger).invite.code]).toEqual([[], 'K7M2QX'])
  },
)

// Servers hold tables like these. When it fails, add a migration; never edit the fixture.
it('goes on syncing what version 2 stored and queued', async () => {
  const environment = await emptyDatabase()
  const db = await openDatabase(environment, '002-room-and-readings')
  for (const [table, rows] of entriesOf('./fixtures/tables-v2.json'))
    await db.insertInto(table).values(rows).execute()
  await db.destroy()

  const server = await TestServer.start(environment)
  const [old, fresh] = [await phoneOfVersion(2, server), await TestPhone.setUp(server, 'fresh')]
  const { invite, readingId } = membershipOf(old.ledger)
  await fresh.join(invite.code)
  await fresh.sync()
  expect(reportOf(fresh.ledger, APRIL).expense).toBe(295_000)
  await syncAll(old, fresh)
  expect(reportOf(fresh.ledger, APRIL).expense).toBe(295_000 + 5500)
  expect(fresh.sharedRows().filter(isLive)).toEqual(old.sharedRows().filter(isLive))
  expect([old.ledger.outbox.all(), membershipOf(old.ledger).readingId]).toEqual([[], readingId])
})

it('is refilled after its tables are put back as they were', async () => {
  const server = await TestServer.start()
  const [ana, ben] = [await TestPhone.setUp(server, 'ana'), await TestPhone.setUp(server, 'ben')]
  await ben.join(await ana.create())
  await syncAll(ana, ben)
  const db = await server.database()
  const tables = ['ledgers', 'members', 'records']
  const copy = await Promise.all(tables.map((name) => db.selectFrom(name).selectAll().execute()))
  await ben.write('lost')
  await ben.sync()
  await db.deleteFrom('ledgers').execute()
  for (const [n, name] of tables.entries()) await db.insertInto(name).values(copy[n]).execute()

  for (const id of ['a', 'b']) await ana.write(id)
  await syncAll(ana, ben)
  expect([ana, ben].map(({ ledger }) => ledger.transactions.all().length)).toEqual([3, 3])
})
