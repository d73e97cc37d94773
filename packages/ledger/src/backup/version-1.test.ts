import { expect, it } from 'vitest'
import { reportOf } from '../reports'
import { cardBalance } from '../value-cards'
import frozen from './fixtures/backup-v1.json'
import { readBackup, writeBackup } from '.'

const TODAY = '2027-04-03'

// Users hold files like this one. When it fails, add an upgrade step; never edit the fixture.
it('restores a backup that version 1 wrote', async () => {
  const ledger = await readBackup(JSON.stringify(frozen), TODAY)
  expect(JSON.parse(writeBackup(ledger))).toMatchObject({
    ...frozen,
    schemaVersion: 2,
    settings: { ...frozen.settings, schemaVersion: 2 },
  })
  expect(reportOf(ledger, { start: '2027-03-25', end: '2027-04-22' })).toMatchObject({
    income: 3_500_000,
    expense: 59_000 + 17_000 + 10_000 + 1450,
    pending: 30_000,
  })
  expect(cardBalance(ledger, ledger.valueCards.get('transit'))).toBe(28_550)
})
