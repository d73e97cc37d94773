import { readBackup, writeBackup } from '@payday/ledger'
import { generatedLedger } from '@payday/ledger/testing'
import { expect, it } from 'vitest'
import { MemoryDevice } from './testing'

const OLD = generatedLedger({ count: 500, days: 70, lastDay: '2027-04-03', seed: 1 })
const NEW = await readBackup(
  writeBackup(generatedLedger({ count: 500, days: 70, lastDay: '2027-03-10', seed: 2 })),
  '2027-04-03',
)

const heldBy = (store) => writeBackup(store.state.getState().ledger)

/** Restores NEW over OLD on a device whose steps fail while `fails` holds of their number. */
async function restoreWith(fails) {
  const device = new MemoryDevice()
  const store = await device.launch()
  await store.start(OLD)
  let steps = 0
  device.onStep = () => {
    if (fails(steps++)) throw new Error('disk full')
  }
  const expected = writeBackup(
    await store.replace(NEW).then(
      () => NEW,
      () => OLD,
    ),
  )
  device.onStep = () => undefined
  return { device, store, expected, steps }
}

it.each([
  ['one step fails', (at) => (step) => step === at],
  ['every step from one on fails', (at) => (step) => step >= at],
])('leaves the old ledger whole, or else stores all of the new, when %s', async (_, failing) => {
  const { steps } = await restoreWith(() => false)
  const outcomes = new Set()
  for (let at = 0; at < steps; at++) {
    const { device, store, expected } = await restoreWith(failing(at))
    expect(heldBy(store)).toBe(expected)
    expect(heldBy(await device.launch())).toBe(expected)
    device.values.clear()
    expect(heldBy(await device.launch())).toBe(expected)
    outcomes.add(expected)
  }
  expect(outcomes.size).toBe(2)
})
