import {
  amendTransaction,
  deleteTransaction,
  inputOf,
  isLive,
  isPendingDraft,
  receiveAlerts,
  recordOccurrence,
  refundPurchase,
  registerDraft,
  reportOf,
  saveItem,
  skipOccurrence,
  waitingDates,
} from '@payday/ledger'
import { itemFields, kbAlert, starterId } from '@payday/ledger/testing'
import { describe, expect, it } from 'vitest'
import { MemoryServer, sharingCouple, syncAll } from '../testing'
import { mendLedger } from '.'

const APRIL = 'rent:2027-04'
const liveRows = ({ ledger }) => ledger.transactions.pick(isLive)
const amend = (row, fields) => amendTransaction(row, { ...inputOf(row), ...fields })

/** Syncs both, and gives the Expense that they agree on. */
async function agreedExpense(phones) {
  await syncAll(...phones)
  expect(phones[0].sharedRows()).toEqual(phones[1].sharedRows())
  return reportOf(phones[0].ledger, { start: '2027-03-25', end: '2027-04-22' }).expense
}

async function register(phone, slip) {
  await phone.at(slip.when).run(receiveAlerts([kbAlert(slip)]))
  for (const { id } of phone.ledger.cardDrafts.pick(isPendingDraft))
    await phone.run(registerDraft(id))
}

async function coupleWithRent(fields) {
  const phones = await sharingCouple(new MemoryServer())
  await phones[0].at('04-03').run(saveItem(itemFields(fields)))
  await syncAll(...phones)
  return phones
}

it('keeps one row and the new name when both phones record the rent and one renames it', async () => {
  const [ana, ben] = await coupleWithRent()
  await ana.at('04-12 09:00').run(recordOccurrence('rent:2027-04'))
  await ana.run(saveItem(itemFields({ name: '월세' })))
  await ben.at('04-12 10:00').run(recordOccurrence('rent:2027-04'))
  await syncAll(ana, ben)
  expect(ana.sharedRows()).toEqual(ben.sharedRows())
  expect(ben.ledger.transactions.pick(isLive)).toHaveLength(1)
  expect(ben.ledger.recurring.all()).toMatchObject([
    { name: '월세', lastRecordedFor: '2027-04-12' },
  ])
})

it('stops asking one phone once the other has recorded or skipped', async () => {
  const [ana, ben] = await coupleWithRent()
  await ana.at('05-10').run(recordOccurrence('rent:2027-04'))
  await ana.run(skipOccurrence('rent:2027-05'))
  await syncAll(ana, ben)
  expect(waitingDates(ben.ledger, '2027-05-10')).toEqual([])
  expect(ben.ledger.recurring.get('rent')?.lastRecordedFor).toBe('2027-04-12')
})

describe.each([0, 1])('with phone %i the first to sync', (first) => {
  const inOrder = (phones) => (first ? [...phones].reverse() : phones)

  it.each([
    ['skips it', (ben) => ben.run(skipOccurrence(APRIL))],
    ['records it and undoes that', async (ben) => ben.run(await ben.run(recordOccurrence(APRIL)))],
  ])('keeps the rent when the partner later %s', async (_, act) => {
    const [ana, ben] = await coupleWithRent()
    await ana.at('04-12 09:00').run(recordOccurrence(APRIL))
    await act(ben.at('04-12 10:00'))
    expect(await agreedExpense(inOrder([ana, ben]))).toBe(650_000)
    expect(waitingDates(ben.ledger, '2027-04-12')).toEqual([])
  })

  it('takes a typed amount over the item’s own, and carries a category, split and memo over', async () => {
    const [ana, ben] = await coupleWithRent({ amount: 150_000 })
    await ana.at('04-12 09:00').run(recordOccurrence(APRIL, 212_400))
    await ben.at('04-12 10:00').run(recordOccurrence(APRIL))
    const chosen = { categoryId: starterId('Health'), memo: 'With gas' }
    await ben.run(amend(liveRows(ben)[0], { ...chosen, split: { people: 2, settled: false } }))
    expect(await agreedExpense(inOrder([ana, ben]))).toBe(106_200)
    expect(liveRows(ana)).toMatchObject([{ amount: 212_400, ...chosen }])
  })

  it('takes an alert’s amount over a typed one', async () => {
    const [ana, ben] = await coupleWithRent({ amount: 150_000 })
    await ana.write('bill', { amount: 212_400, occurrenceId: APRIL, alertKeys: ['gas'] })
    await ben.at('04-12 10:00').run(recordOccurrence(APRIL, 200_000))
    expect(await agreedExpense(inOrder([ana, ben]))).toBe(212_400)
  })

  it('counts one alert and one cancel once, when both phones register them', async () => {
    const phones = await sharingCouple(new MemoryServer())
    const slip = { amount: 90_000, merchant: '무신사', when: '04-03 12:41' }
    for (const phone of phones) {
      await register(phone, slip)
      await register(phone, { ...slip, amount: 30_000, when: '04-05 10:00', isCancel: true })
    }
    expect(await agreedExpense(inOrder(phones))).toBe(60_000)
    expect(liveRows(phones[0])).toHaveLength(2)
  })

  it('keeps two cards’ payments apart, though each was taken for the one bill', async () => {
    const phones = await coupleWithRent()
    for (const [n, card] of ['신한카드 1234', 'KB국민카드 3317'].entries())
      await phones[n].write(`bill-${n}`, { occurrenceId: APRIL, alertKeys: [card], card })
    expect(await agreedExpense(inOrder(phones))).toBe(9000)
  })

  it.each([0, 1])('keeps the other’s row when phone %i undoes its own after a sync', async (n) => {
    const phones = await coupleWithRent()
    const undos = [
      await phones[0].at('04-12').run(recordOccurrence(APRIL, 700_000)),
      await phones[1].at('04-12').run(recordOccurrence(APRIL)),
    ]
    await syncAll(...inOrder(phones))
    await phones[n].run(undos[n])
    expect(await agreedExpense(inOrder(phones))).toBe(n ? 700_000 : 650_000)
  })

  it('brings a merged row and its refund back when its twin is deleted unseen', async () => {
    const [ana, ben] = await coupleWithRent()
    await ana.at('04-12').run(recordOccurrence(APRIL, 700_000))
    await ana.sync()
    await ben.at('04-12').run(recordOccurrence(APRIL))
    await ben.run(refundPurchase(liveRows(ben)[0].id, { id: 'back', amount: 50_000 }))
    await ben.sync()
    await ana.run(deleteTransaction(liveRows(ana)[0].id))
    expect(await agreedExpense(inOrder([ana, ben]))).toBe(600_000)
  })

  it('deletes the twins that were known along with the row, and Undo brings back one', async () => {
    const phones = await coupleWithRent()
    for (const phone of phones) await phone.at('04-12').run(recordOccurrence(APRIL))
    await syncAll(...inOrder(phones))
    const undo = await phones[0].run(deleteTransaction(liveRows(phones[0])[0].id))
    expect(await agreedExpense(phones)).toBe(0)
    await phones[0].run(undo)
    expect(await agreedExpense(phones)).toBe(650_000)
  })

  it('keeps an edit that was made to a row while the partner merged it away', async () => {
    const [ana, ben] = await coupleWithRent()
    await ben.at('04-12').run(recordOccurrence(APRIL))
    await ben.sync()
    await ana.at('04-12').run(recordOccurrence(APRIL, 700_000))
    await ana.sync()
    await ben.run(amend(liveRows(ben)[0], { memo: 'With parking' }))
    await agreedExpense(inOrder([ana, ben]))
    expect(liveRows(ana)).toMatchObject([{ amount: 700_000, memo: 'With parking' }])
  })

  it('keeps an edit that only one of two merges has seen', async () => {
    const [ana, ben] = await coupleWithRent()
    await ana.at('04-12').run(recordOccurrence(APRIL))
    await ben.at('04-12').run(recordOccurrence(APRIL, 700_000))
    const [anas, bens] = [liveRows(ana), liveRows(ben)]
    await ana.run(amend(anas[0], { memo: 'Apr' }))
    await ana.run(() => ({ verbatim: { transactions: bens } }))
    await ben.run(() => ({ verbatim: { transactions: anas } }))
    for (const phone of [ana, ben]) await phone.run(mendLedger)
    await agreedExpense(inOrder([ana, ben]))
    expect(liveRows(ben)).toMatchObject([{ amount: 700_000, memo: 'Apr' }])
  })
})
