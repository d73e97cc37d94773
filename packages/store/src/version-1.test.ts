import {
  cardBalance,
  COLLECTIONS,
  membershipOf,
  overallBudget,
  reportOf,
  setBudget,
  SHAPES,
  waitingDates,
} from '@payday/ledger'
import { expect, it } from 'vitest'
import frozen from './fixtures/store-v1.json'
import { MemoryDevice } from './testing'
import { contentsOf, failWhen, stateOf } from './testing/helpers'

const PERIOD = { start: '2027-03-25', end: '2027-04-22' }

// Phones hold stores like this one. When a test fails, add an upgrade step; never edit the fixture.
function oldPhone() {
  const device = new MemoryDevice()
  for (const [key, text] of Object.entries(frozen)) {
    device.values.set(key, text)
    device.files.set(key === 'index' ? 'index-a.json' : `${key}.r1.json`, text)
  }
  return device
}

it('opens a store that version 1 wrote, and goes on writing to it', async () => {
  const device = oldPhone()
  await (await device.launch()).commit(setBudget(null, 700_000))
  const store = await device.launch()
  const ledger = await store.whole()

  expect(stateOf(store).health).toMatchObject({ rescues: 0, lost: [] })
  for (const name of COLLECTIONS) {
    const rows = ledger[name].all()
    expect(rows.map((row) => SHAPES[name].schema.parse(row))).toEqual(rows)
  }
  for (const [key, text] of Object.entries(frozen)) {
    const [name] = key.split('.')
    const rows = COLLECTIONS.includes(name) ? JSON.parse(text).rows : []
    expect(rows.filter((row) => !ledger[name].get(SHAPES[name].keyOf(row)))).toEqual([])
  }
  expect(reportOf(ledger, PERIOD)).toMatchObject({
    income: 3_500_000,
    expense: 59_000 + 17_000 + 10_000 + 1450,
  })
  expect(waitingDates(ledger, '2027-04-03')).toEqual([])
  expect(['bought', 'id-5'].map((id) => ledger.transactions.get(id))).toMatchObject([
    { merchant: 'Cafe Bloom', card: '하나카드', alertAmount: 89_000 },
    { merchant: 'Cafe Bloom', card: '하나카드', refundOf: 'bought' },
  ])
  expect(ledger.cardDrafts.get('alert-1')).toMatchObject({
    transactionId: 'bought',
    duplicateIds: ['alert-2'],
  })
  expect(cardBalance(ledger, ledger.valueCards.get('transit'))).toBe(28_550)
  expect([overallBudget(ledger, PERIOD).amount, membershipOf(ledger).cursor]).toEqual([700_000, 12])
})

it('upgrades to the same ledger if the database is wiped, a value is damaged, or it is cut off', async () => {
  const expected = contentsOf(await oldPhone().launch())
  const key = 'transactions.2027-03.0'
  const mishaps = [
    (device) => device.values.clear(),
    (device) => device.values.set(key, frozen[key].replace('"method":"card"', '"method":"cbrd"')),
    (device) => device.files.set(`${key}.r1.json`, ''),
    ...Array.from({ length: 40 }, (_, cut) => async (device) => {
      failWhen(device, (_step, n) => n >= cut)
      await device.launch()
      failWhen(device, () => false)
    }),
  ]
  for (const mishap of mishaps) {
    const device = oldPhone()
    await mishap(device)
    expect(contentsOf(await device.launch())).toEqual(expected)
    device.values.clear()
    expect(contentsOf(await device.launch())).toEqual(expected)
  }
})
