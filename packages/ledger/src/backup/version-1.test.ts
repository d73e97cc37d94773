import { expect, it } from 'vitest'
import { SHAPES } from '../core'
import { reportOf } from '../reports'
import { cardBalance } from '../value-cards'
import frozen from './fixtures/backup-v1.json'
import { BACKED_UP, readBackup, writeBackup } from '.'

const TODAY = '2027-04-03'

// Users hold files like this one. When it fails, add an upgrade step; never edit the fixture.
it('restores a backup that version 1 wrote', async () => {
  const ledger = await readBackup(JSON.stringify(frozen), TODAY)
  const lists = BACKED_UP.map((name) => [
    name,
    frozen[name].map((row) => ledger[name].get(SHAPES[name].keyOf(row))),
  ])
  // The fields that version 2 keeps in another form.
  const recurring = frozen.recurring.map(
    ({ activeSince: _a, earlierSpells: _e, inherited: _i, ...item }) => item,
  )
  const { schemaVersion: _, settings, ...records } = frozen
  expect(Object.fromEntries(lists)).toMatchObject({ ...records, recurring })
  expect(ledger.settings).toMatchObject({ ...settings, schemaVersion: 2 })
  const again = await readBackup(writeBackup(ledger), '2027-09-01')
  expect(JSON.parse(writeBackup(again))).toEqual(JSON.parse(writeBackup(ledger)))
  expect(reportOf(ledger, { start: '2027-03-25', end: '2027-04-22' })).toMatchObject({
    income: 3_500_000,
    expense: 59_000 + 17_000 + 10_000 + 1450,
    pending: 30_000,
  })
  expect(['bought', 'id-5'].map((id) => ledger.transactions.get(id))).toMatchObject([
    { merchant: 'Cafe Bloom', card: '하나카드', alertAmount: 89_000 },
    { merchant: 'Cafe Bloom', card: '하나카드', refundOf: 'bought' },
  ])
  expect(ledger.cardDrafts.get('alert-1')).toMatchObject({
    transactionId: 'bought',
    duplicateIds: ['alert-2'],
  })
  expect(cardBalance(ledger, ledger.valueCards.get('transit'))).toBe(28_550)
})
