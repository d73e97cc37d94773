import {
  amendTransaction,
  applyChanges,
  categoryOf,
  deleteCategory,
  deleteTransaction,
  inputOf,
  membershipOf,
  runCommand,
} from '@payday/ledger'
import { seoul, starterId } from '@payday/ledger/testing'
import { describe, expect, it, vi } from 'vitest'
import { entryFor, jsonBytes, MAX_PUSH_BYTES } from '../protocol'
import {
  expenseChange,
  MemoryServer,
  pullEverything,
  sharingCouple,
  syncAll,
  type TestPhone,
} from '../testing'
import { isQueued, isRefused, retryRefused } from './outbox'
import { syncRound } from './sync-round'

const rowOf = ({ ledger }: TestPhone, id: string) => ledger.transactions.get(id)
const fail = () => Promise.reject(new Error('No signal'))
const pass = () => undefined

describe('the queue', () => {
  it('acceptance 12: a write made offline waits, outlives a restart, and reaches the partner', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    ana.api.onLeg = fail
    await ana.write('lunch', { amount: 12_500 })
    await expect(ana.sync()).rejects.toMatchObject({ reason: 'unreachable' })
    await ana.restart()
    expect(isQueued(ana.ledger, 'lunch')).toBe(true)
    ana.api.onLeg = pass
    await syncAll(ana, ben)
    expect(rowOf(ben, 'lunch')).toMatchObject({ amount: 12_500 })
    expect(ana.ledger.outbox.all()).toEqual([])
  })

  it('sends an edit that is made while the version before it is on its way', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('lunch', { memo: 'first' })
    ana.api.onLeg = async (leg, call) => {
      if (call !== 'push' || leg !== 'reply') return
      ana.api.onLeg = pass
      await ana.write('lunch', { memo: 'second' })
    }
    await ana.sync()
    await ben.sync()
    expect(rowOf(ben, 'lunch')?.memo).toBe('second')
  })

  it('writes nothing to storage when nothing is new', async () => {
    const [ana] = await sharingCouple(new MemoryServer())
    const before = ana.ledger
    await ana.sync()
    expect(ana.ledger).toBe(before)
  })

  it('reports a refused record, sends the rest, and sends it once it is edited', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('bad')
    await ana.write('good')
    await ana.run(({ transactions }) => ({
      verbatim: {
        transactions: transactions
          .all()
          .slice(0, 1)
          .map((row) => ({ ...row, amount: 0 })),
      },
    }))
    await syncAll(ana, ben)
    expect(ben.ledger.transactions.all()).toMatchObject([{ id: 'good' }])
    expect(ana.ledger.outbox.all()).toMatchObject([
      { id: 'bad', refusal: expect.stringContaining('amount') },
    ])
    await ana.write('bad', { amount: 9000 })
    await syncAll(ana, ben)
    expect(rowOf(ben, 'bad')?.amount).toBe(9000)
  })

  it('holds what a full ledger refuses until it is tried again', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    server.maxRecords = ana.sharedRows().length
    await ana.write('lunch')
    await ana.sync()
    expect(ana.ledger.outbox.pick(isRefused)).toHaveLength(1)
    server.maxRecords += 1
    await ana.run(retryRefused)
    await syncAll(ana, ben)
    expect(rowOf(ben, 'lunch')).toBeDefined()
  })

  it('sends a record of any size that the server takes, and names one that it cannot', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    const sizes = [...Array(100).fill(10_000), 3_000_000]
    const rows = sizes.map(
      (size, n) => expenseChange(`row-${n}`, { note: '가'.repeat(size) }).record,
    )
    const outbox = rows.map((row) => entryFor('transactions', row))
    const ledger = applyChanges(ana.ledger, { transactions: rows, outbox })
    const store = {
      ledger,
      current: async () => store.ledger,
      commit: async (command) => {
        store.ledger = runCommand(store.ledger, command, {
          now: seoul('04-03'),
          newId: () => 'id',
        }).ledger
      },
    }
    const push = vi.spyOn(ana.api, 'push')
    await syncRound(store, ana.api, membershipOf(ledger))
    expect(store.ledger.outbox.all()).toMatchObject([
      { id: 'row-100', refusal: expect.stringContaining('bytes') },
    ])
    expect(Math.max(...push.mock.calls.map(([, changes]) => jsonBytes({ changes })))).toBeLessThan(
      MAX_PUSH_BYTES,
    )
    expect(
      (await pullEverything(ben.api, ledger.settings.sharedLedgerId)).filter(
        ({ record }) => record.note,
      ),
    ).toHaveLength(100)
  })
})

describe('a server that is restored from an older copy', () => {
  const ids = ({ ledger }) =>
    ledger.transactions
      .all()
      .map(({ id }) => id)
      .sort()

  it('is refilled, though one phone writes past the other’s cursor first', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    const restore = server.backUp()
    await ben.write('lost')
    await ben.sync()
    restore()
    for (const id of ['a', 'b']) await ana.write(id)
    await syncAll(ana, ben)
    expect([ana, ben].map(ids)).toEqual(Array(2).fill(['a', 'b', 'lost']))
  })

  it('gets a change that it had acknowledged just before', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    const restore = server.backUp()
    await ana.write('lunch')
    ana.api.onLeg = (leg, call) => {
      if (leg !== 'reply' || call !== 'push') return
      ana.api.onLeg = pass
      restore()
    }
    await syncAll(ana, ben)
    expect(ids(ben)).toEqual(['lunch'])
  })
})

describe('a record from a later version', () => {
  it('keeps its unknown fields through a pull, an edit, Undo and a restart', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    const { ledgerId } = membershipOf(ana.ledger)
    const receipt = { pages: [{ url: 'one' }] }
    await ana.api.push(ledgerId, [expenseChange('lunch', { receipt })])
    await ben.sync()
    await ben.run(await ben.write('lunch', { amount: 9000, stray: true }))
    await ben.run(() => ({ transactions: [expenseChange('lunch', { memo: 'rebuilt' }).record] }))
    await ben.restart()
    await syncAll(ben, ana)
    expect(rowOf(ana, 'lunch')).toMatchObject({ memo: 'rebuilt', receipt })
    expect(rowOf(ana, 'lunch')).not.toHaveProperty('stray')
  })

  it('is named if it cannot be read, holds up no other, and arrives once it can be', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    for (const id of ['a', 'b', 'c']) await ana.write(id, { memo: `Memo ${id}` })
    await ana.sync()
    const { records } = server.ledgers.get(membershipOf(ana.ledger).ledgerId)
    records.get('transaction/b').change.record.type = 'loan'
    await ben.sync()
    expect(ben.ledger.transactions.all()).toHaveLength(2)
    expect(membershipOf(ben.ledger).unreadable).toMatchObject([
      { name: 'Memo b', cause: expect.stringContaining('type') },
    ])
    await ana.write('b', { memo: 'Edited' })
    await syncAll(ana, ben)
    expect([rowOf(ben, 'b').memo, membershipOf(ben.ledger).unreadable]).toEqual(['Edited', []])
  })
})

describe('conflicts', () => {
  it('keeps the partner’s amount when a form that was open before saves a memo', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('lunch')
    await syncAll(ana, ben)
    const opened = rowOf(ana, 'lunch')
    await ben.write('lunch', { amount: 9000, myShare: 9000 })
    await syncAll(ben, ana)
    await ana.run(amendTransaction(opened, { ...inputOf(opened), memo: 'Noodles' }))
    await syncAll(ana, ben)
    expect(rowOf(ben, 'lunch')).toMatchObject({ amount: 9000, memo: 'Noodles' })
  })

  it.each(['1970-03-01T00:00:00Z', '9999-12-31T23:59:59Z'])(
    'shares what a phone writes with its clock at %s, and lets the partner edit it',
    async (clock) => {
      const [ana, ben] = await sharingCouple(new MemoryServer())
      ana.device.clock = clock
      await ana.write('lunch')
      await syncAll(ana, ben)
      await ben.write('lunch', { memo: 'edited' })
      await syncAll(ben, ana)
      expect(rowOf(ana, 'lunch').memo).toBe('edited')
    },
  )

  it('keeps a category that one phone deletes while the other files a row under it', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    const categoryId = starterId('Insurance')
    await ben.write('premium', { categoryId })
    await ana.at('04-05').run(deleteCategory(categoryId))
    await syncAll(ana, ben)
    expect(categoryOf(ana.ledger, categoryId).name).toBe('Insurance')
  })

  it('lets the later of two offline edits win, whichever is sent first', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('lunch')
    await syncAll(ana, ben)
    await ben.at('04-05').write('lunch', { memo: 'later' })
    await ana.at('04-04').run(deleteTransaction('lunch'))
    await syncAll(ben, ana)
    expect(rowOf(ana, 'lunch')).toMatchObject({ memo: 'later', deleted: false })
    expect(ben.sharedRows()).toEqual(ana.sharedRows())
  })

  it('holds the edit of a phone whose clock is a day behind', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.at('04-03').write('lunch')
    await syncAll(ana, ben)
    await ben.at('04-02').write('lunch', { memo: 'edited' })
    await syncAll(ben, ana)
    expect([ana, ben].map((phone) => rowOf(phone, 'lunch')?.memo)).toEqual(['edited', 'edited'])
  })
})
