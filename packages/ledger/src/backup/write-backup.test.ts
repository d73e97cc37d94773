import { describe, expect, it } from 'vitest'
import { applyChanges } from '../core'
import { generatedHousehold, seoul, TestLedger } from '../testing'
import {
  declineBackup,
  isBackupOffered,
  ledgerInBackup,
  makeBackup,
  missingPart,
  noteBackup,
  readBackup,
  readBackupFile,
  withFile,
  writeBackup,
} from '.'

const TODAY = '2027-04-03'
const now = seoul('04-03')
const textOf = ({ bytes }) => new TextDecoder().decode(bytes())
const contentsOf = (ledger) => JSON.parse(writeBackup(ledger))

describe('a ledger past the size limit', () => {
  const ledger = generatedHousehold({ count: 3500, days: 400, lastDay: TODAY })
  const maxBytes = 1_800_000

  it('is saved in files within it, which restore in any order', async () => {
    const { files } = await makeBackup(ledger, { now, maxBytes })
    expect(files.map(({ name }) => name)).toEqual(
      [1, 2, 3].map((n) => `payday-ledger-2027-04-03-part-${n}-of-3.json`),
    )
    expect(Math.max(...files.map(({ bytes }) => bytes().length))).toBeLessThan(maxBytes)

    const [first, second, third] = await Promise.all(
      files.map((file) => readBackupFile(textOf(file))),
    )
    const picked = [third, first, first].reduce(withFile, [])
    expect(missingPart(picked)).toBe('part 2 of 3')
    expect(contentsOf(ledgerInBackup(withFile(picked, second), TODAY))).toEqual(
      contentsOf(await readBackup(writeBackup(ledger), TODAY)),
    )

    const ofAnother = { ...second, part: { ...second.part, savedAt: seoul('04-02') } }
    expect(missingPart(withFile(picked, ofAnother))).toBe('part 1 of 3')
    await expect(readBackup(textOf(files[0]), TODAY)).rejects.toThrow('part 2 of 3 is missing')
  })
})

it('leaves out, and names, a record that a restore would refuse', async () => {
  const home = new TestLedger()
  home.add({ amount: 1000 })
  const damaged = { ...home.add({ id: 'lunch', amount: 9000 }), method: 'cbrd' }
  const ledger = applyChanges(home.ledger, { transactions: [damaged] })
  const { files, leftOut } = await makeBackup(ledger, { now })
  expect(leftOut).toEqual([expect.stringContaining('record lunch, field "method"')])
  expect((await readBackup(textOf(files[0]), TODAY)).transactions.all()).toMatchObject([
    { amount: 1000 },
  ])
})

it('keeps a field of a shared record that this version does not know', async () => {
  const home = new TestLedger()
  const row = { ...home.add({ amount: 1000 }), receipt: { lines: [1, 2] } }
  const { files } = await makeBackup(applyChanges(home.ledger, { transactions: [row] }), { now })
  expect((await readBackup(textOf(files[0]), TODAY)).transactions.all()).toEqual([row])
})

it('is offered once a pay period, when something is new and no backup is recent', () => {
  const home = new TestLedger()
  const isOfferedOn = (day) => isBackupOffered(home.ledger, `2027-${day}`)
  expect(isOfferedOn('04-03')).toBe(false)
  home.add({ amount: 1000 })
  expect(isOfferedOn('04-03')).toBe(true)
  home.run(declineBackup)
  expect(['04-22', '04-23'].map(isOfferedOn)).toEqual([false, true])

  home.now = seoul('05-20')
  home.run(noteBackup)
  expect(isOfferedOn('07-01')).toBe(false)
  home.now = seoul('05-21')
  home.add({ amount: 2000 })
  expect(['05-21', '05-25', '06-03', '06-04'].map(isOfferedOn)).toEqual([false, false, false, true])
})
