import { payPeriodOf } from '@payday/calendar'
import { editCategory, paydayRuleOf, reportOf, saveCategory } from '@payday/ledger'
import { seoul, starterId, TestLedger } from '@payday/ledger/testing'
import fc from 'fast-check'
import { strToU8 } from 'fflate'
import Papa from 'papaparse'
import { expect, test } from 'vitest'
import { planImport, readSheet, writeSheet } from '.'

async function importInto(home, text) {
  const sheet = await readSheet(strToU8(text))
  const plan = planImport(home.ledger, sheet, { colorCount: 12 }, home)
  home.run(() => plan.changes)
  return { ...plan, leftOut: sheet.leftOut }
}

const rowsOf = (text) => Papa.parse(text, { header: true, skipEmptyLines: true }).data

function refund(home, purchase, amount) {
  const { id, occurredAt, categoryId, valueCardId } = purchase
  home.add({ type: 'income', amount, refundOf: id, occurredAt, categoryId, valueCardId })
}

test('the file has a byte-order mark, and each row its pay period, shop, card and my share', () => {
  const home = new TestLedger()
  const split = { splitCount: 4, myShare: 10_000, settlementStatus: 'pending' }
  refund(
    home,
    home.add({ amount: 40_000, merchant: '솔뫼식당', card: '신한카드 1234', ...split }),
    8000,
  )
  home.add({ amount: 500, deleted: true })
  const text = writeSheet(home.ledger)
  expect(text.startsWith('\ufeffDate,')).toBe(true)
  expect(rowsOf(text)).toMatchObject([
    {
      Date: '2027-04-03',
      'Pay period': '2027-03-25 ~ 2027-04-22',
      Type: 'Expense',
      Category: 'Food',
      Merchant: '솔뫼식당',
      Card: '신한카드 1234',
      Amount: '40000',
      'My share': '10000',
    },
    { Type: 'Refund', Amount: '-8000', 'My share': '-2000' },
  ])
})

test.each(['=1+1', '+82 10', '-5', '@home', '＝1', "'=1", '=a\n=b', "'tis", 'a, "b"', 'a, "'])(
  'the text %j is never a formula, and comes back as it was',
  async (text) => {
    const [home, other] = [new TestLedger(), new TestLedger()]
    home.run(saveCategory({ id: 'own', emoji: '🐈', name: text, kind: 'expense' }, 12))
    home.add({ amount: 1, memo: text, merchant: text, card: text, categoryId: 'own' })
    const file = writeSheet(home.ledger)
    expect(Object.values(rowsOf(file)[0]).filter((cell) => /^[=+\-@＝]/.test(cell))).toEqual([])
    await importInto(other, file)
    expect(other.report().entries).toMatchObject([
      {
        transaction: { memo: text, merchant: text, card: text },
        category: { name: text, emoji: '🐈' },
      },
    ])
  },
)

test('any ledger’s export adds nothing to it, and gives an empty one the same totals in every period', async () => {
  const payment = fc.record({
    kind: fc.constantFrom(
      'Food',
      'Savings',
      'Insurance',
      '식비',
      'Salary',
      'Uncategorized',
      'top-up',
    ),
    amount: fc.integer({ min: 4, max: 900_001 }),
    when: fc.constantFrom('01-24 23:59', '01-25 00:00', '02-14', '03-30'),
    split: fc.constantFrom('none', 'pending', 'settled'),
    installments: fc.constantFrom(undefined, 3),
    isSpread: fc.boolean(),
    refunds: fc.nat(2),
  })
  const figures = ({ ledger }) =>
    [0, 1, 2, 3, 4, 5].map((offset) => {
      const period = payPeriodOf('2027-01-01', paydayRuleOf(ledger.settings), offset)
      const { expense, income, saved, pending, byCategory } = reportOf(ledger, period)
      const slices = [...byCategory].map(([id, sum]) => `${ledger.categories.get(id).name} ${sum}`)
      return { expense, income, saved, pending, slices: slices.sort() }
    })

  await fc.assert(
    fc.asyncProperty(fc.array(payment, { minLength: 1, maxLength: 12 }), async (payments) => {
      const [home, other] = [new TestLedger(), new TestLedger()]
      home.run(saveCategory({ id: 'meals', emoji: '🍜', name: '식비', kind: 'expense' }, 12))
      home.run(editCategory(starterId('Insurance'), { isSavings: true }))
      home.run(() => ({
        valueCards: [
          { id: 'bus', name: '티머니', kind: 'transit', openingBalance: 0, archived: false },
        ],
      }))
      for (const { kind, amount, when, split, refunds, ...plan } of payments) {
        const fields = { amount, occurredAt: seoul(when) }
        if (kind === 'Salary') {
          home.add({ ...fields, type: 'income', categoryId: starterId(kind) })
          continue
        }
        const shares = split !== 'none' && {
          splitCount: 3,
          myShare: Math.round(amount / 3),
          settlementStatus: split,
        }
        const purchase = home.add(
          kind === 'top-up'
            ? { ...fields, type: 'cardTopUp', categoryId: null, valueCardId: 'bus' }
            : {
                ...fields,
                ...plan,
                ...shares,
                categoryId: kind === '식비' ? 'meals' : starterId(kind),
              },
        )
        for (let n = 0; n < refunds; n++) refund(home, purchase, Math.floor(amount / 3))
      }
      const file = writeSheet(home.ledger)
      expect((await importInto(other, file)).leftOut).toEqual([])
      expect(figures(other)).toEqual(figures(home))
      expect([(await importInto(home, file)).added, (await importInto(other, file)).added]).toEqual(
        [0, 0],
      )
    }),
    { numRuns: 60 },
  )
})
