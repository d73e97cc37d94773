import { deleteTransaction, membershipOf } from '@payday/ledger'
import { seoul, starterId } from '@payday/ledger/testing'
import { describe, expect, it } from 'vitest'
import { expenseChange, MemoryServer, sharingCouple, syncAll, type TestPhone } from '../testing'
import { isRefused, retryRefused } from './outbox'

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
    expect(ana.ledger.outbox.all()).toMatchObject([{ id: 'lunch' }])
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

  it('refills a server that was restored from an older backup', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    const ledgerId = membershipOf(ana.ledger)?.ledgerId ?? ''
    const backup = structuredClone(server.ledgers.get(ledgerId))
    await ana.write('lunch')
    await ana.sync()
    if (backup) server.ledgers.set(ledgerId, backup)
    await syncAll(ana, ben)
    expect(rowOf(ben, 'lunch')).toBeDefined()
  })
})

describe('conflicts', () => {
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

describe('a refund', () => {
  async function refundedOffline() {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('shoes', { amount: 89_000 })
    await syncAll(ana, ben)
    await ben.at('04-05').write('refund', { type: 'income', amount: 30_000, refundOf: 'shoes' })
    return [ana.at('04-04'), ben] as const
  }

  it('follows a purchase that the partner moved meanwhile', async () => {
    const [ana, ben] = await refundedOffline()
    const moved = { occurredAt: seoul('02-01'), categoryId: starterId('Shopping') }
    await ana.write('shoes', moved)
    await syncAll(ana, ben)
    expect(rowOf(ana, 'refund')).toMatchObject({ ...moved, amount: 30_000 })
    expect(ben.sharedRows()).toEqual(ana.sharedRows())
  })

  it('goes with a purchase that the partner deleted meanwhile', async () => {
    const [ana, ben] = await refundedOffline()
    await ana.run(deleteTransaction('shoes'))
    await syncAll(ben, ana)
    expect([ana, ben].map((phone) => rowOf(phone, 'refund')?.deleted)).toEqual([true, true])
  })

  it('comes back with its purchase even when the partner syncs between two pushes', async () => {
    const [ana, ben] = await refundedOffline()
    await syncAll(ben, ana)
    const undo = await ana.run(deleteTransaction('shoes'))
    await syncAll(ana, ben)
    await ana.run(undo)
    const filler = Array.from({ length: 399 }, (_, n) => expenseChange(`row-${n}`).record)
    await ana.run(() => ({ transactions: filler }))
    ana.api.onLeg = () => ben.sync()
    await syncAll(ana, ben)
    expect([ana, ben].map((phone) => rowOf(phone, 'refund')?.deleted)).toEqual([false, false])
  })
})
