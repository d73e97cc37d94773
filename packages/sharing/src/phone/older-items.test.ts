import {
  editItem,
  isLive,
  itemsInOrder,
  recordOccurrence,
  saveItem,
  skippedDates,
  waitingDates,
} from '@payday/ledger'
import { itemFields, seoul } from '@payday/ledger/testing'
import { expect, it } from 'vitest'
import { MemoryServer } from '../testing/memory-server'
import { expenseChange } from '../testing/sample-changes'
import { sharingCouple, syncAll } from '../testing/test-phone'
import { readAgain } from './take-changes'

const STAMP = { updatedAt: '2027-01-05T03:00:00.000Z', authorId: null, deleted: false }
const RENT = { ...itemFields(), lastRecordedFor: null, ...STAMP }

const answer = (month, recordedFor, fields = {}) => ({
  ...expenseChange(`rent:2027-${month}`, { amount: 650_000, myShare: 650_000 }).record,
  occurredAt: seoul(recordedFor.slice(5)),
  recurringId: 'rent',
  recordedFor,
  ...STAMP,
  ...fields,
})

/** The server and both phones hold these as version 1 wrote them. Then each phone upgrades on its day. */
async function upgradedCouple(item, rows, days) {
  const phones = await sharingCouple(new MemoryServer())
  const [{ api, ledger }] = phones
  const authorId = ledger.memberships.all()[0].memberId
  const [recurring, transactions] = [[item], rows].map((all) =>
    all.map((one) => ({ ...one, authorId })),
  )
  await api.push(ledger.settings.sharedLedgerId, [
    ...recurring.map((record) => ({ kind: 'recurring', record })),
    ...transactions.map((record) => ({ kind: 'transaction', record })),
  ])
  for (const [n, phone] of phones.entries()) {
    await phone.at(days[n]).run(() => ({ verbatim: { recurring, transactions } }))
    await phone.run((stored) => ({ verbatim: itemsInOrder(stored, `2027-${days[n]}`) }))
  }
  return phones
}

const dues = (dates) => dates.map(({ due }) => due.slice(5))

it('keeps every answer and waiting date when two phones upgrade on different days', async () => {
  const rows = [
    answer('01', '2027-01-11'),
    answer('02', '2027-02-10', { deleted: true, skipped: true }),
  ]
  const item = { ...RENT, activeSince: '2027-01-05' }
  const [ana, ben] = await upgradedCouple(item, rows, ['04-14', '05-20'])
  await ana.run(recordOccurrence('rent:2027-04'))
  await syncAll(ana, ben)
  await ben.run(editItem('rent', { dayOfMonth: 25 }))
  await syncAll(ben, ana)

  expect(ana.sharedRows()).toEqual(ben.sharedRows())
  expect(dues(waitingDates(ana.ledger, '2027-05-31'))).toEqual(['03-10', '05-10'])
  expect(dues(skippedDates(ana.ledger, '2027-05-31'))).toEqual(['02-10'])
  expect(ana.ledger.transactions.pick(isLive)).toHaveLength(2)
})

it('agrees on how far back another program’s item asks', async () => {
  const [ana, ben] = await upgradedCouple(RENT, [], ['04-14', '05-20'])
  await syncAll(ben, ana)
  expect(ana.sharedRows()).toEqual(ben.sharedRows())
  expect(dues(waitingDates(ben.ledger, '2027-05-20'))).toEqual(['03-10', '04-12', '05-10'])
})

it('keeps an item’s past when a phone that pulled it under version 1 upgrades', async () => {
  const [ana, ben] = await sharingCouple(new MemoryServer())
  await ana.at('01-05').run(saveItem(itemFields()))
  await syncAll(ana, ben)
  const whole = ana.ledger.recurring.get('rent')
  await ben.at('05-20').run(() => ({ verbatim: { recurring: [{ ...whole, earlier: undefined }] } }))
  await ben.run((stored) => ({ verbatim: itemsInOrder(stored, '2027-05-20') }))
  await ben.run(readAgain)
  await syncAll(ben, ana)
  expect([ana, ben].map(({ ledger }) => ledger.recurring.get('rent'))).toEqual([whole, whole])
  expect(dues(waitingDates(ben.ledger, '2027-05-20'))).toHaveLength(5)
})
