import {
  changeSettings,
  COLLECTIONS,
  deleteTransaction,
  newLedger,
  newTransaction,
  reportOf,
} from '@payday/ledger'
import { generatedLedger, seoul, starterId } from '@payday/ledger/testing'
import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { LedgerStore } from './index'
import { MemoryDevice } from './testing'

const PAYDAY = { paydayDay: 25, paydayWeekendRule: 'prev', holidays: false }
const history = (count, days) => generatedLedger({ count, days, lastDay: '2027-04-03' })
const spend = (amount, fields) => (_, context) => ({
  transactions: [
    newTransaction({ type: 'expense', amount, categoryId: starterId('Food'), ...fields }, context),
  ],
})
const stateOf = (store) => store.state.getState()
const contentsOf = (store) => {
  const { ledger } = stateOf(store)
  return [ledger.settings, ...COLLECTIONS.map((name) => ledger[name].all())]
}
const amountsOf = (store) =>
  stateOf(store)
    .ledger.transactions.all()
    .map(({ amount }) => amount)

async function phoneWith(ledger = newLedger(PAYDAY)) {
  const device = new MemoryDevice()
  const store = await device.launch()
  await store.start(ledger)
  return { device, store }
}

function failWhen(device, shouldFail) {
  let steps = 0
  device.onStep = (step) => {
    if (shouldFail(step, steps++)) throw new Error('database or disk is full')
  }
}

describe('storing', () => {
  test('a phone with nothing stored is new', async () => {
    expect(stateOf(await new MemoryDevice().launch())).toEqual({ status: 'new' })
  })

  test('any run of commits reads back the same after a restart', async () => {
    const edit = fc.record({
      id: fc.nat(8),
      month: fc.integer({ min: 1, max: 4 }),
      remove: fc.boolean(),
    })
    await fc.assert(
      fc.asyncProperty(fc.array(edit, { maxLength: 20 }), async (edits) => {
        const { device, store } = await phoneWith()
        await Promise.all(
          edits.map(({ id, month, remove }) =>
            store.commit(
              remove
                ? deleteTransaction(`t${id}`)
                : spend(100, { id: `t${id}`, occurredAt: seoul(`0${month}-10`) }),
            ),
          ),
        )
        expect(contentsOf(await device.launch())).toEqual(contentsOf(store))
        expect(amountsOf(store)).toHaveLength(
          new Set(edits.filter((e) => !e.remove).map((e) => e.id)).size,
        )
      }),
    )
  })

  test('6,000 rows in one month come back from a store that cannot read 2 MB', async () => {
    const { device } = await phoneWith(history(6000, 3))
    expect(amountsOf(await device.launch())).toHaveLength(6000)
  })

  test('an add writes one part and the index, however long the history', async () => {
    const { device, store } = await phoneWith(history(5000, 3650))
    const before = new Map(device.values)
    await store.commit(spend(4500))
    const changed = [...device.values.keys()].filter(
      (key) => device.values.get(key) !== before.get(key),
    )
    expect(changed.sort()).toEqual(['index', 'transactions.2027-04.0'])
  })

  test('today’s period shows first, and a write waits for the rest', async () => {
    const { device, store: earlier } = await phoneWith(history(1000, 1000))
    const store = new LedgerStore(device)
    const states = []
    store.state.subscribe((state) => states.push(state))
    void store.open()
    await store.commit(spend(4500))

    const recent = states.find(({ status }) => status === 'recent').ledger
    const span = { start: '2027-03-25', end: '2027-04-24' }
    expect(recent.transactions.all().length).toBe(34)
    expect(reportOf(recent, span)).toEqual(reportOf(stateOf(earlier).ledger, span))
    expect(amountsOf(await device.launch())).toHaveLength(1001)
  })

  test('deleting all data leaves none of it in the store or the safety copy', async () => {
    const { device, store } = await phoneWith(history(500, 60))
    await store.replace(null)
    expect([...device.values.values(), ...device.files.values()].join()).not.toMatch(/Cafe|payday/)
    expect(stateOf(await device.launch())).toEqual({ status: 'new' })
  })

  test('two tabs each keep what the other wrote', async () => {
    const device = new MemoryDevice()
    const [first, second] = [await device.launch(), await device.launch()]
    await first.start(newLedger(PAYDAY))
    await first.commit(spend(1000))
    await second.start(newLedger({ ...PAYDAY, paydayDay: 1 }))
    await Promise.all([second.commit(spend(2000)), first.commit(spend(3000))])
    device.values.clear()
    const restarted = await device.launch()
    expect(amountsOf(restarted).sort()).toEqual([1000, 2000, 3000])
    expect(stateOf(restarted).ledger.settings.paydayDay).toBe(25)
  })
})

describe('faults', () => {
  test('a failed write says so, changes nothing, and can be tried again', async () => {
    const { device, store } = await phoneWith()
    failWhen(device, (step) => step === 'write')
    await expect(store.commit(spend(4500))).rejects.toThrow(/Nothing was saved.*disk is full/)
    expect(amountsOf(store)).toEqual([])
    failWhen(device, () => false)
    await store.commit(spend(4500))
    expect(amountsOf(await device.launch())).toEqual([4500])
  })

  test('a failed read is an error, never a new ledger, and nothing is overwritten', async () => {
    const { device } = await phoneWith(history(300, 300))
    const before = new Map(device.values)
    for (let failing = 0; failing < 4; failing++) {
      failWhen(device, (_, n) => n === failing)
      const store = await device.launch()
      expect(stateOf(store).status).toBe('failed')
      await store.start(newLedger(PAYDAY))
      expect(device.values).toEqual(before)
    }
  })

  test('cut off at any step, the store and its copy each hold the old ledger or the new', async () => {
    const jobs = [(store) => store.commit(spend(4500)), (store) => store.replace(history(450, 40))]
    for (const job of jobs) {
      const { store: whole } = await phoneWith(history(30, 90))
      const before = contentsOf(whole)
      await job(whole)
      for (let cut = 0; cut < 20; cut++) {
        const { device, store } = await phoneWith(history(30, 90))
        failWhen(device, (_, n) => n >= cut)
        const isConfirmed = await job(store).then(
          () => true,
          () => false,
        )
        failWhen(device, () => false)

        const wiped = new MemoryDevice()
        for (const [name, text] of device.files) wiped.files.set(name, text)
        expect([before, contentsOf(whole)]).toContainEqual(contentsOf(await wiped.launch()))

        const expected = isConfirmed ? contentsOf(whole) : before
        expect(contentsOf(await device.launch())).toEqual(expected)
        device.values.clear()
        expect(contentsOf(await device.launch())).toEqual(expected)
      }
    }
  })

  test('any one damaged or missing value is put back from the safety copy', async () => {
    const { device, store } = await phoneWith(history(300, 100))
    await store.commit(changeSettings({ theme: 'dark' }))
    const intact = new Map(device.values)
    for (const [key, text] of intact) {
      for (const damage of [text.slice(0, -5), '', '[]', 'null']) {
        device.values.set(key, damage)
        const restarted = await device.launch()
        expect(stateOf(restarted).rescues).toBe(1)
        expect(contentsOf(restarted)).toEqual(contentsOf(store))
        expect(device.values).toEqual(intact)
      }
    }
  })

  test('storage wiped under the running app is refilled from memory', async () => {
    const { device, store } = await phoneWith(history(300, 100))
    device.values.clear()
    device.files.clear()
    await store.commit(spend(4500))
    expect(stateOf(store).rescues).toBe(1)
    expect(amountsOf(await device.launch())).toHaveLength(301)
  })

  test('with the copy gone too, damage is an error that a restore gets past', async () => {
    for (const key of ['index', 'transactions.2027-01.0']) {
      const { device } = await phoneWith(history(300, 100))
      device.files.clear()
      device.values.set(key, '{')
      const store = await device.launch()
      expect(stateOf(store).cause).toContain('damaged')
      await store.replace(history(10, 10))
      expect(amountsOf(await device.launch())).toHaveLength(10)
    }
  })

  test('a store from a newer release asks for an update', async () => {
    const { device } = await phoneWith()
    device.values.set(
      'index',
      device.values.get('index').replace('"schemaVersion":2', '"schemaVersion":99'),
    )
    expect(stateOf(await device.launch()).cause).toContain('Update the app')
  })
})
