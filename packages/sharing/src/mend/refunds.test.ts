import { deleteTransaction, markSettled, refundPurchase, reportOf } from '@payday/ledger'
import { seoul, starterId } from '@payday/ledger/testing'
import { describe, expect, it } from 'vitest'
import { expenseChange, MemoryServer, sharingCouple, syncAll } from '../testing'

const rowOf = ({ ledger }, id) => ledger.transactions.get(id)
const expenseOf = ({ ledger }) =>
  reportOf(ledger, { start: '2027-03-25', end: '2027-04-22' }).expense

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

  it('stays when its purchase is deleted unseen, and that is undone', async () => {
    const [ana, ben] = await refundedOffline()
    const undo = await ana.run(deleteTransaction('shoes'))
    await syncAll(ana, ben)
    await ana.run(undo)
    await syncAll(ana, ben)
    expect([ana, ben].map(expenseOf)).toEqual([59_000, 59_000])
  })

  it('comes back with a deleted split that the partner settled meanwhile', async () => {
    const [ana, ben] = await refundedOffline()
    await ben.write('shoes', { splitCount: 2, myShare: 44_500, settlementStatus: 'pending' })
    await syncAll(ben, ana)
    await ana.at('04-06').run(deleteTransaction('shoes'))
    await ben.at('04-07').run(markSettled('shoes', true))
    await syncAll(ana, ben)
    expect([ana, ben].map(expenseOf)).toEqual([29_500, 29_500])
  })

  it('stays deleted if someone deleted it, whatever becomes of its purchase', async () => {
    const [ana, ben] = await refundedOffline()
    await ben.run(deleteTransaction('refund'))
    await ana.run(await ana.run(deleteTransaction('shoes')))
    await syncAll(ana, ben)
    expect([ana, ben].map(expenseOf)).toEqual([89_000, 89_000])
  })

  it('is cut to what is left of its purchase, and is whole again once there is room', async () => {
    const [ana, ben] = await refundedOffline()
    await ana.run(refundPurchase('shoes', { id: 'late', amount: 80_000 }))
    await syncAll(ana, ben)
    const amounts = () => ['refund', 'late'].map((id) => rowOf(ben, id).amount)
    expect(amounts()).toEqual([30_000, 59_000])
    await ana.write('shoes', { amount: 120_000, myShare: 120_000 })
    await syncAll(ana, ben)
    expect(amounts()).toEqual([30_000, 80_000])
  })
})
