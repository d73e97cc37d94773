import { describe, expect, it } from 'vitest'
import { orderedCategories, UNCATEGORIZED } from '../categories'
import { reportOf } from '../reports'
import { generatedLedger, TestLedger } from '../testing'
import { deleteTransaction } from '../transactions'
import { checkBackupSize, InvalidBackup, readBackup, recordCount, writeBackup } from '.'

const TODAY = '2027-04-03'

const uuid = (n) => `3f2b8c1e-9d4a-4c6b-8e5f-${String(n).padStart(12, '0')}`
const APRIL = { start: '2027-03-25', end: '2027-04-24' }

/** A version-1 file with the required fields alone. */
function plainFile() {
  const spent = (n, amount, categoryId, occurredAt) => ({
    id: uuid(n),
    type: 'expense',
    amount,
    occurredAt,
    categoryId,
    method: 'card',
    valueCardId: null,
    memo: '',
    splitCount: 1,
    myShare: amount,
    settlementStatus: 'none',
    recurringId: null,
    draftId: null,
    createdAt: occurredAt,
  })
  const item = (n, schedule) => ({
    id: uuid(n),
    name: 'Gym',
    amount: 9000,
    type: 'expense',
    categoryId: uuid(1),
    method: 'bill',
    weekendRule: 'none',
    remindAt: '09:00',
    startDate: '2027-01-01',
    endDate: null,
    active: true,
    lastRecordedFor: null,
    ...schedule,
  })
  return {
    schemaVersion: 1,
    settings: {
      paydayDay: 0,
      paydayWeekendRule: 'next',
      theme: 'dark',
      notificationAccessAsked: true,
      sharedLedgerId: uuid(9),
    },
    categories: [
      { id: uuid(1), emoji: '☕', name: '커피', kind: 'expense', sortOrder: 0, archived: false },
    ],
    transactions: [
      spent(2, 4500, uuid(1), '2027-04-01T09:00:00+09:00'),
      spent(3, 700, null, '2027-04-02T03:00:00.250Z'),
    ],
    recurring: [
      item(4, { frequency: 'weekly', weekday: 3, dayOfMonth: null }),
      item(5, { frequency: 'monthly', weekday: null, dayOfMonth: 0 }),
    ],
    budgets: [{ id: uuid(6), categoryId: null, amount: 100_000 }],
    valueCards: [],
    cardDrafts: [],
    merchantHints: [{ merchant: 'Cafe Bloom', categoryId: uuid(1) }],
  }
}

function readChanged(change = () => {}) {
  const file = plainFile()
  change(file)
  return readBackup(JSON.stringify(file), TODAY)
}

describe('a file with the required fields alone', () => {
  it('is restored with Sharing off, and gains Uncategorized', async () => {
    const ledger = await readChanged()
    expect(ledger.settings).toMatchObject({ paydayDay: 0, theme: 'dark', sharedLedgerId: null })
    expect(orderedCategories(ledger).map(({ name }) => name)).toEqual([
      '커피',
      'Savings',
      'Uncategorized',
    ])
    expect([...reportOf(ledger, APRIL).byCategory]).toEqual([
      [UNCATEGORIZED.id, 700],
      [uuid(1), 4500],
    ])
    expect(ledger.recurring.all()).toMatchObject([{ weekday: 3 }, { dayOfMonth: 0 }])
  })

  it('has one Uncategorized when it brings its own, and keeps what was filed there', async () => {
    const ledger = await readChanged((file) => {
      file.categories[0].name = 'Uncategorized'
      file.budgets[0].categoryId = uuid(1)
    })
    expect(ledger.categories.all()).toMatchObject([
      { id: UNCATEGORIZED.id, emoji: '☕' },
      { name: 'Savings' },
    ])
    for (const name of ['transactions', 'recurring', 'budgets', 'merchantHints'])
      expect(ledger[name].all()[0].categoryId).toBe(UNCATEGORIZED.id)
  })

  it('gets Uncategorized back when the file has it deleted', async () => {
    const ledger = await readChanged((file) =>
      file.categories.push({ ...UNCATEGORIZED, deleted: true, archived: true }),
    )
    expect(ledger.categories.get(UNCATEGORIZED.id)).toEqual(UNCATEGORIZED)
  })

  it('may name a card or a category that it does not hold', async () => {
    const ledger = await readChanged((file) =>
      Object.assign(file.transactions[0], { valueCardId: uuid(7), categoryId: uuid(8) }),
    )
    expect(reportOf(ledger, APRIL).expense).toBe(5200)
  })

  it('reads alike with indentation, CRLF and its keys in another order', async () => {
    const reversed = (_, value) =>
      value?.constructor === Object ? Object.fromEntries(Object.entries(value).reverse()) : value
    const text = JSON.stringify(plainFile(), reversed, '\t').replaceAll('\n', '\r\n')
    const [read, plain] = [await readBackup(text, TODAY), await readChanged()]
    expect(JSON.parse(writeBackup(read))).toEqual(JSON.parse(writeBackup(plain)))
  })
})

describe('a refusal names its cause', () => {
  it.each([
    [' \n', 'It is empty.'],
    ['milk, eggs', 'It is not JSON, or it has been cut short.'],
    [JSON.stringify(plainFile()).slice(0, -9), 'cut short'],
    ['['.repeat(100_000), 'not JSON'],
    ['null', 'no "schemaVersion"'],
    ['[]', 'no "schemaVersion"'],
    ['{"schemaVersion":0}', 'should be a whole number from 1, not 0.'],
    ['{"schemaVersion":"1"}', 'should be a whole number from 1, not the text "1".'],
    ['{"schemaVersion":3}', 'Update the app'],
    ['{"schemaVersion":1}', 'In "settings": It is missing.'],
  ])('text %#', async (text, cause) => {
    await expect(readBackup(text, TODAY)).rejects.toThrow(InvalidBackup)
    await expect(readBackup(text, TODAY)).rejects.toThrow(cause)
  })

  it.each([
    ['It has no "budgets" list.', (file) => delete file.budgets],
    ['Its "budgets" should be a list, not a set of fields.', (file) => (file.budgets = {})],
    [
      'field "theme": It should be "system" or "light" or "dark", not the text "blue".',
      (file) => (file.settings.theme = 'blue'),
    ],
    [
      'field "archived": It should be true or false, not 0.',
      (file) => (file.categories[0].archived = 0),
    ],
    [
      'field "merchant": It should be at most 200 characters long.',
      (file) => (file.merchantHints[0].merchant = 'a'.repeat(201)),
    ],
    [
      'In "settings", field "paydayDay": It should be at most 31.',
      (file) => (file.settings.paydayDay = 32),
    ],
    [
      'In "transactions", record 2, field "amount": Enter at least ₩1.',
      (file) => (file.transactions[1].amount = 0),
    ],
    [
      'record 1, field "amount": An amount is a whole number',
      (file) => (file.transactions[0].amount = '4500'),
    ],
    ['record 1, field "myShare"', (file) => (file.transactions[0].myShare = 4501)],
    [
      'record 1, field "occurredAt"',
      (file) => (file.transactions[0].occurredAt = '2027-02-30T09:00:00Z'),
    ],
    ['In "recurring", record 1, field "weekday"', (file) => (file.recurring[0].weekday = null)],
    [
      'In "recurring", record 2, field "dayOfMonth"',
      (file) => (file.recurring[1].dayOfMonth = null),
    ],
    [
      'In "recurring", record 3: It should be a set of fields in { }, not null.',
      (file) => file.recurring.push(null),
    ],
    [
      `In "transactions", record 2 repeats the id of record 1, "${uuid(2)}".`,
      (file) => (file.transactions[1].id = uuid(2)),
    ],
  ])('%s', async (cause, change) => {
    await expect(readChanged(change)).rejects.toThrow(cause)
  })

  it('allows 100 MB and no more', () => {
    expect(() => checkBackupSize(100_000_000)).not.toThrow()
    expect(() => checkBackupSize(100_000_001)).toThrow(
      'It is 101 MB, and a backup can be 100 MB at most.',
    )
  })
})

it('keeps a tombstone, and does not count it', async () => {
  const home = new TestLedger()
  home.add({ amount: 1000 })
  home.run(deleteTransaction(home.add({ amount: 2000 }).id))
  const ledger = await readBackup(writeBackup(home.ledger), TODAY)
  expect([ledger.transactions.all().length, recordCount(ledger, 'transactions')]).toEqual([2, 1])
})

it('reports its progress through a large file', async () => {
  const text = writeBackup(generatedLedger({ count: 12_000, days: 365, lastDay: '2027-04-03' }))
  const percents = []
  await readBackup(text, '2027-04-03', async (share) => void percents.push(Math.round(share * 100)))
  expect(percents).toEqual([21, 42, 62, 83])
})
