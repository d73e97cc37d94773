import { COLLECTIONS, reportOf, setBudget, SHAPES } from '@payday/ledger'
import { expect, it } from 'vitest'
import frozen from './fixtures/store-v2.json'
import { MemoryDevice } from './testing'
import { stateOf } from './testing/helpers'

// Phones hold stores like this one. When it fails, add an upgrade step; never edit the fixture.
it('opens a store that version 2 wrote, and goes on writing to it', async () => {
  const device = new MemoryDevice()
  for (const [key, text] of Object.entries(frozen)) device.values.set(key, text)
  const opened = await device.launch()
  const ledger = await opened.whole()

  expect(stateOf(opened).health).toMatchObject({ rescues: 0, lost: [] })
  for (const [key, text] of Object.entries(frozen)) {
    const [name] = key.split('.')
    const rows = COLLECTIONS.includes(name) ? JSON.parse(text).rows : []
    const held = rows.map((row) => ledger[name].get(SHAPES[name].keyOf(row)))
    expect(held.map((row) => SHAPES[name].schema.parse(row))).toEqual(rows)
  }
  expect(reportOf(ledger, { start: '2027-03-25', end: '2027-04-22' })).toMatchObject({
    income: 3_500_000,
    expense: 215_000 + 60_000 + 20_000 + 5500,
    saved: 700_000,
  })

  await opened.commit(setBudget(null, 800_000))
  const { outbox } = await (await device.launch()).whole()
  expect(outbox.all().map(({ id }) => id)).toEqual(['queued', 'budget:overall'])
})
