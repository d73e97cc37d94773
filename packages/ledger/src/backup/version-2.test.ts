import { expect, it } from 'vitest'
import { waitingDates } from '../recurring'
import { reportOf } from '../reports'
import frozen from './fixtures/backup-v2.json'
import { readBackup, writeBackup } from '.'

const TODAY = '2027-04-03'

// Users hold files like this one. When it fails, add an upgrade step; never edit the fixture.
it('restores a backup that version 2 wrote', async () => {
  const ledger = await readBackup(JSON.stringify(frozen), TODAY)
  expect(JSON.parse(writeBackup(ledger))).toMatchObject(frozen)
  expect(reportOf(ledger, { start: '2027-03-25', end: '2027-04-22' })).toMatchObject({
    income: 3_500_000,
    expense: 215_000 + 60_000 + 20_000 + 5500,
    saved: 700_000,
    pending: 40_000,
  })
  expect(waitingDates(ledger, TODAY).map(({ due }) => due)).toEqual(['2027-04-01'])
})
