import { STARTER_CATEGORIES } from '@payday/ledger'
import { INVITE_LIFE_MS, type Change } from '@payday/sharing'
import {
  expenseChange,
  expenseChanges,
  MemoryServer,
  pullEverything,
} from '@payday/sharing/testing'
import { describe, expect, it } from 'vitest'
import { TestServer } from './testing/test-server'

const VERSIONS = {
  'in memory': async (maxRecords = 5000) => Object.assign(new MemoryServer(), { maxRecords }),
  'over HTTP': (maxRecords = 5000) => TestServer.start({ MAX_RECORDS: String(maxRecords) }),
}

describe.each(Object.entries(VERSIONS))('SharedLedgerApi %s', (_, start) => {
  async function couple(maxRecords?: number) {
    const server = await start(maxRecords)
    const [ana, ben] = [server.client(), server.client()]
    const created = await ana.createLedger()
    const joined = await ben.join(created.inviteCode)
    const pulled = async () => (await pullEverything(ben, created.ledgerId)).map((c) => c.record)
    return { server, ana, ben, ...created, joined, pulled }
  }

  it('admits a second member by a six-character code, whatever its case and spaces', async () => {
    const { server, ledgerId, memberId, inviteCode, joined } = await couple()
    expect(inviteCode).toMatch(/^[2-9A-HJKMNP-Z]{6}$/)
    expect(joined.ledgerId).toBe(ledgerId)
    expect(joined.memberId).not.toBe(memberId)
    const typed = ` ${inviteCode.slice(0, 3)} ${inviteCode.slice(3)}\n`.toLowerCase()
    expect(await server.client().join(typed)).toMatchObject({ ledgerId })
  })

  it.each(['', 'OOOOOO', 'ABC', '가나다라마바', "' or 1=1", '\0'])(
    'finds no code %j',
    async (code) => {
      const { ben } = await couple()
      await expect(ben.join(code)).rejects.toMatchObject({ message: 'Code not found' })
    },
  )

  it('ends a code after seven days, or when a new one is made', async () => {
    const { server, ben, ledgerId, inviteCode } = await couple()
    const join = (code: string) => server.client().join(code)
    const renewed = await ben.renewInvite(ledgerId)
    await expect(join(inviteCode)).rejects.toMatchObject({ reason: 'codeNotFound' })
    server.clock += INVITE_LIFE_MS - 1
    expect(await join(renewed.inviteCode)).toMatchObject({ ledgerId })
    server.clock += 1
    await expect(join(renewed.inviteCode)).rejects.toMatchObject({ reason: 'codeNotFound' })
  })

  it('carries text as it is, signs an unsigned record, and takes a repeat as no change', async () => {
    const { ana, ben, ledgerId, memberId } = await couple()
    const change = expenseChange('a', { memo: '점심 🍚 "\\ \0 \ud83d <b>' })
    await ana.push(ledgerId, [change])
    const { changes, cursor } = await ben.pull(ledgerId, 0)
    expect(changes).toEqual([{ ...change, record: { ...change.record, authorId: memberId } }])
    await ana.push(ledgerId, [change])
    await ben.push(ledgerId, [change])
    await ben.push(ledgerId, [])
    expect(await ben.pull(ledgerId, cursor)).toEqual({ changes: [], cursor, more: false })
  })

  it('keeps the latest instant, whatever the offset or the order of arrival', async () => {
    const { ana, ledgerId, pulled } = await couple()
    const early = expenseChange('a', { memo: 'early', updatedAt: '2027-04-03T12:00:00+09:00' })
    const late = expenseChange('a', { memo: 'late', updatedAt: '2027-04-03T04:00:00Z' })
    await ana.push(ledgerId, [early, late, early])
    await ana.push(ledgerId, [early])
    expect(await pulled()).toMatchObject([{ memo: 'late' }])
  })

  it('settles a tie alike in either order', async () => {
    const { ana, ben, ledgerId, pulled } = await couple()
    await ana.push(ledgerId, [expenseChange('a', { memo: 'x' }), expenseChange('b', { memo: 'y' })])
    await ben.push(ledgerId, [expenseChange('a', { memo: 'y' }), expenseChange('b', { memo: 'x' })])
    expect(await pulled()).toMatchObject([{ memo: 'y' }, { memo: 'y' }])
  })

  it('delivers a write that is stamped long before the last pull', async () => {
    const { ana, ben, ledgerId } = await couple()
    await ana.push(ledgerId, [expenseChange('new')])
    const { cursor } = await ben.pull(ledgerId, 0)
    await ana.push(ledgerId, [expenseChange('old', { updatedAt: '2020-01-01T00:00:00Z' })])
    expect((await ben.pull(ledgerId, cursor)).changes).toMatchObject([{ record: { id: 'old' } }])
  })

  it('keeps kinds with one id apart, and takes records with no optional field', async () => {
    const { ana, ledgerId, pulled } = await couple()
    const category = { id: 'a', emoji: '🍜', name: 'Noodles', kind: 'expense', sortOrder: 1 }
    await ana.push(ledgerId, [
      expenseChange('a'),
      { kind: 'category', record: { ...category, archived: false } },
      { kind: 'budget', record: { id: 'a', categoryId: null, amount: 100_000 } },
    ] as Change[])
    expect(await pulled()).toMatchObject([{ amount: 4500 }, category, { amount: 100_000 }])
  })

  it('keeps the fields that it does not know, at any depth', async () => {
    const { ana, ledgerId, pulled } = await couple()
    const earlier = [{ amount: 5, until: '2027-01-01', reason: 'Moved house' }]
    const record = { id: 'a', categoryId: null, amount: 9, earlier, rollover: { months: [1, 2] } }
    await ana.push(ledgerId, [{ kind: 'budget', record }])
    expect(await pulled()).toMatchObject([record])
  })

  it('vouches only for the cursors that it has given to a reading', async () => {
    const { ana, ben, ledgerId } = await couple()
    const isRestored = async (since, readingId) =>
      (await ben.pull(ledgerId, since, { readingId })).isRestored === true
    await ana.push(ledgerId, expenseChanges(2))
    await ben.pull(ledgerId, 0, { readingId: 'first' })
    await ana.push(ledgerId, expenseChanges(2, 'more'))
    expect([await isRestored(3, 'first'), await isRestored(2, 'other')]).toEqual([true, true])
    expect([await isRestored(2, 'first'), await isRestored(4, 'first')]).toEqual([false, false])
  })

  it('says when the code that a phone shows has been replaced', async () => {
    const { ana, ben, ledgerId, inviteCode } = await couple()
    const isReplaced = async () => (await ana.pull(ledgerId, 0, { inviteCode })).isInviteReplaced
    expect(await isReplaced()).toBeUndefined()
    await ben.renewInvite(ledgerId)
    expect(await isReplaced()).toBe(true)
  })

  it('pages a long history, and says when a cursor is ahead of it', async () => {
    const { ana, ben, ledgerId, pulled } = await couple()
    await ana.push(ledgerId, expenseChanges(1000))
    expect(await ben.pull(ledgerId, 0)).toMatchObject({ cursor: 1000, more: false })
    await ana.push(ledgerId, expenseChanges(1, 'last'))
    expect(await ben.pull(ledgerId, 0)).toMatchObject({ cursor: 1000, more: true })
    expect(await pulled()).toHaveLength(1001)
    expect(await ben.pull(ledgerId, 1e14)).toEqual({ changes: [], cursor: 1001, more: false })
  })

  it('stores nothing of a push with bad records, and names each', async () => {
    const { ana, ledgerId, pulled } = await couple()
    const changes = [expenseChange('a'), expenseChange('b', { amount: 0 }), { kind: 'cardDraft' }]
    await expect(ana.push(ledgerId, changes as Change[])).rejects.toMatchObject({
      reason: 'invalid',
      refused: [{ index: 1, cause: 'record.amount: Enter at least ₩1' }, { index: 2 }],
    })
    await expect(ana.push(ledgerId, expenseChanges(1001))).rejects.toMatchObject({
      reason: 'tooLarge',
    })
    expect(await pulled()).toEqual([])
  })

  it('refuses new records in a full ledger, and still takes edits', async () => {
    const { ana, ledgerId, pulled } = await couple(2)
    await ana.push(ledgerId, [expenseChange('a'), expenseChange('b')])
    const edit = expenseChange('b', { memo: 'edited', updatedAt: '2027-05-01T00:00:00Z' })
    await expect(ana.push(ledgerId, [edit, expenseChange('c')])).rejects.toMatchObject({
      refused: [{ index: 1, cause: 'The shared ledger is full' }],
    })
    await ana.push(ledgerId, [edit])
    expect(await pulled()).toMatchObject([{ id: 'a' }, { memo: 'edited' }])
  })

  it('keeps ledgers apart', async () => {
    const { server, ana, ledgerId } = await couple()
    const stranger = server.client()
    const own = await stranger.createLedger()
    const changes = STARTER_CATEGORIES.map((record) => ({ kind: 'category' as const, record }))
    await ana.push(ledgerId, changes)
    expect(await pullEverything(stranger, own.ledgerId)).toEqual([])
    await expect(stranger.pull(ledgerId, 0)).rejects.toMatchObject({ reason: 'notMember' })
  })

  it('keeps a leaver’s rows for the others, and ends with its last member', async () => {
    const { ana, ben, ledgerId, inviteCode, pulled } = await couple()
    await ana.push(ledgerId, [expenseChange('a')])
    await ana.leave(ledgerId)
    await expect(ana.pull(ledgerId, 0)).rejects.toMatchObject({ reason: 'notMember' })
    expect(await pulled()).toHaveLength(1)
    await ben.leave(ledgerId)
    await expect(ana.join(inviteCode)).rejects.toMatchObject({ reason: 'codeNotFound' })
  })
})
