import {
  categoryOf,
  deleteTransaction,
  isLiveRefund,
  Refusal,
  refundAgainst,
  SHARED_COLLECTIONS,
  withRefunds,
  type Command,
} from '@payday/ledger'
import { seededRandom, seoul, starterId } from '@payday/ledger/testing'
import fc from 'fast-check'
import { expect, it } from 'vitest'
import { compareVersions, SharingFailure, type SharedRecord } from '../protocol'
import { expenseChange, MemoryServer, syncAll, TestPhone } from '../testing'

type Random = ReturnType<typeof seededRandom>

const SKEWS = [0, -86_400_000, 3_600_000]
const STEPS = 120

/** Few ids, so that the phones keep writing over one another. */
function anyEdit(random: Random): Command {
  const id = `row-${random(8)}`
  const purchase = { memo: `memo ${random(1e6)}`, occurredAt: seoul(`0${1 + random(4)}-15`) }
  const refund = expenseChange(`${id}.refund-${random(2)}`, { amount: 1 + random(2000) }).record
  const name = `Food ${random(1e6)}`
  const budget = { id: 'overall', categoryId: null, amount: 1 + random(1e6), deleted: !random(4) }
  const edits: Command[] = [
    (ledger) => ({ transactions: withRefunds(ledger, expenseChange(id, purchase).record) }),
    (ledger) => ({ transactions: [refundAgainst(ledger, refund, id)] }),
    deleteTransaction(id),
    () => ({ transactions: [expenseChange(`new-${purchase.memo.slice(5)}`).record] }),
    (ledger) => ({ categories: [{ ...categoryOf(ledger, starterId('Food')), name }] }),
    () => ({ budgets: [{ ...budget, updatedAt: seoul('01-01'), authorId: null }] }),
  ]
  return edits[random(edits.length + 1) % edits.length] ?? deleteTransaction(id)
}

function expected(error: unknown): void {
  const isPlanned = error instanceof Error && error.message.includes('Disk full')
  if (!(isPlanned || error instanceof SharingFailure || error instanceof Refusal)) throw error
}

async function simulate(seed: number) {
  const random = seededRandom(seed)
  const server = Object.assign(new MemoryServer(), { pageSize: 5 })
  const phones = await Promise.all(['a', 'b', 'c'].map((name) => TestPhone.setUp(server, name)))
  let code: string | undefined
  for (const phone of phones) await (code ? phone.join(code) : (code = await phone.create()))

  /** Calls on their way, which arrive or get lost in any order. */
  const held: (() => void)[] = []
  const running: Promise<unknown>[] = []
  let isCalm = false
  for (const { api, device } of phones) {
    api.onLeg = async () => {
      if (!isCalm && random(3) === 0) await new Promise<void>((resolve) => held.push(resolve))
      if (!isCalm && random(8) === 0) throw new Error('Lost')
    }
    device.onStep = (step) => {
      if (!isCalm && step === 'write' && random(25) === 0) throw new Error('Disk full')
    }
    const { push } = api
    api.push = (...call) => {
      if (random(4) === 0) running.push(push(...call).catch(expected))
      return push(...call)
    }
  }

  const written: SharedRecord[] = []
  let time = Date.parse(seoul('04-03'))
  for (let step = 0; step < STEPS; step++) {
    const n = random(phones.length)
    const phone = phones[n] as TestPhone
    time += random(3) * 1000
    phone.device.clock = new Date(time + (SKEWS[n] ?? 0)).toISOString()
    const action = random(10)
    if (action < 4) {
      await phone.run(anyEdit(random)).catch(expected)
      written.push(...phone.sharedRows())
    } else if (action < 6) running.push(phone.sync().catch(expected))
    else if (action < 9) held.splice(random(held.length || 1), 1)[0]?.()
    else await phone.restart()
    for (let turns = random(60); turns > 0; turns--) await Promise.resolve()
  }

  isCalm = true
  for (const arrive of held) arrive()
  await Promise.all(running)
  for (const phone of phones) await phone.restart()
  await syncAll(...phones, ...phones)
  return { phones, written }
}

it('brings three phones to one ledger through skew, loss, repeats and restarts', async () => {
  const converges = async (seed: number) => {
    const { phones, written } = await simulate(seed)
    const [first] = phones as [TestPhone]
    for (const phone of phones) {
      expect(phone.sharedRows()).toEqual(first.sharedRows())
      expect(phone.ledger.outbox.all()).toEqual([])
    }

    const final = new Map(
      SHARED_COLLECTIONS.flatMap((name) =>
        first.ledger[name].all().map((row): [string, SharedRecord] => [row.id, row]),
      ),
    )
    const lost = written.filter((row) => {
      const survivor = final.get(row.id)
      return !survivor || compareVersions(survivor, row) < 0
    })
    expect(lost).toEqual([])

    const { transactions } = first.ledger
    for (const refund of transactions.pick(isLiveRefund)) {
      const purchase = transactions.get(refund.refundOf ?? '')
      expect(purchase && purchase.occurredAt).toEqual(refund.occurredAt)
    }
  }
  await fc.assert(fc.asyncProperty(fc.noShrink(fc.nat()), converges), { numRuns: 60 })
})
