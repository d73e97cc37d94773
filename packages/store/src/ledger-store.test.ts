import { deleteTransaction, newLedger } from '@payday/ledger'
import { seoul } from '@payday/ledger/testing'
import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { MemoryDevice } from './testing'
import {
  amountsOf,
  contentsOf,
  history,
  PAYDAY,
  phoneWith,
  spend,
  stateOf,
} from './testing/helpers'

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
    expect(changed.sort()).toEqual(['index', 'index-spare', 'transactions.2027-04.0'])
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
