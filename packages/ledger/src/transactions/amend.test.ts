import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { UNCATEGORIZED } from '../categories'
import { lastCategoryOf } from '../merchants'
import { seoul, starterId, TestLedger } from '../testing'
import { saveValueCard } from '../value-cards'
import {
  amendTransaction,
  deleteTransaction,
  inputOf,
  refundPurchase,
  rememberedTreatment,
} from '.'

const SPLIT = { amount: 40_000, myShare: 10_000, splitCount: 4, settlementStatus: 'pending' }

const edit = (opened, fields) => amendTransaction(opened, { ...inputOf(opened), ...fields })

function homeWith(fields) {
  const home = new TestLedger()
  const row = home.add(fields)
  return { home, row, stored: () => home.ledger.transactions.get(row.id) }
}

describe('two edits of one row', () => {
  test('keep the fields that each changed, and the later one wins where both did', () => {
    const edits = fc.record(
      {
        amount: fc.integer({ min: 5000, max: 9000 }),
        memo: fc.constantFrom('점심', 'Lunch'),
        method: fc.constantFrom('cash', 'bill'),
        categoryId: fc.constantFrom(starterId('Cafe'), starterId('Health')),
        occurredAt: fc.constantFrom(seoul('01-05'), seoul('04-01')),
      },
      { requiredKeys: [] },
    )
    fc.assert(
      fc.property(edits, edits, (first, second) => {
        const { home, row, stored } = homeWith({ amount: 4500 })
        home.run(edit(row, first))
        home.run(edit(row, second))
        const whole = { ...inputOf(row), ...first, ...second }
        expect(inputOf(stored())).toEqual(whole)
        expect(stored().myShare).toBe(whole.amount)
      }),
    )
  })

  test('keep a settlement, a new amount and a new number of people together', () => {
    const { home, row, stored } = homeWith(SPLIT)
    home.run(edit(row, { split: { people: 4, settled: true } }))
    home.run(edit(row, { amount: 60_000 }))
    home.run(edit(row, { split: { people: 3, settled: false } }))
    expect(stored()).toMatchObject({ amount: 60_000, myShare: 20_000, settlementStatus: 'settled' })
  })

  test('reach the row that stands for it, if it was merged meanwhile', () => {
    const { home, row } = homeWith({ amount: 4500 })
    const standing = home.add({ amount: 4500 })
    home.run(() => ({ transactions: [{ ...row, deleted: true, mergedInto: standing.id }] }))
    home.run(edit(row, { memo: 'Lunch' }))
    expect(home.report().entries).toMatchObject([
      { transaction: { id: standing.id, memo: 'Lunch' } },
    ])
  })
})

test('a save that changes nothing writes nothing, so it brings no deleted row back', () => {
  const { home, row } = homeWith(SPLIT)
  home.run(deleteTransaction(row.id))
  expect(edit(row, {})(home.ledger, home)).toEqual({})
})

test.each([
  [{ type: 'cardTopUp', categoryId: null }],
  [{ type: 'cardTopUp', categoryId: null, valueCardId: 'a-partners' }],
  [{ categoryId: null, myShare: 1000, splitCount: 1 }],
])('a memo is all that changes on %o', (fields) => {
  const { home, row, stored } = homeWith({ amount: 4500, ...fields })
  home.run(edit(row, { memo: 'Bus' }))
  expect(stored()).toEqual({ ...row, memo: 'Bus', updatedAt: stored().updatedAt })
})

test('a corrected category is learned for the merchant, whatever the memo says', () => {
  const { home, row } = homeWith({ amount: 4500, merchant: 'Cafe Bloom' })
  home.run(edit(row, { memo: 'With Mina', categoryId: starterId('Cafe') }))
  expect(lastCategoryOf(home.ledger, 'Cafe Bloom').name).toBe('Cafe')
  expect(lastCategoryOf(home.ledger, 'With Mina')).toBeUndefined()
})

test('a payment that is made a top-up is one the next time, until it is made spending again', () => {
  const { home, row, stored } = homeWith({ amount: 50_000, merchant: '스타벅스카드충전' })
  const card = { id: 'coffee', name: 'Coffee', kind: 'storeCard', openingBalance: 0 }
  home.run(saveValueCard({ ...card, archived: false }))
  home.run(edit(row, { type: 'cardTopUp', valueCardId: card.id }))
  expect(rememberedTreatment(home.ledger, row)).toEqual({ kind: 'topUp', valueCardId: card.id })
  home.run(edit(stored(), { type: 'expense', valueCardId: null, categoryId: starterId('Cafe') }))
  expect(rememberedTreatment(home.ledger, row)).toEqual({ kind: 'spending' })
  expect(lastCategoryOf(home.ledger, row.merchant).name).toBe('Cafe')
})

test('spreading is remembered when it is chosen, and not when another field is saved', () => {
  const { home, row } = homeWith({ amount: 1_290_000, installments: 6 })
  home.run(edit(row, { isSpread: true }))
  expect([home.report().expense, home.ledger.settings.spreadsInstallments]).toEqual([215_000, true])
  home.run(edit(home.add({ amount: 9000, installments: 3, isSpread: false }), { memo: 'Whole' }))
  expect(home.ledger.settings.spreadsInstallments).toBe(true)
})

describe('a typed refund', () => {
  function refunded() {
    const { home, row } = homeWith({ amount: 50_000, occurredAt: seoul('03-01') })
    const other = home.add({ amount: 30_000 })
    home.run(refundPurchase(row.id, { id: 'back', amount: 12_000 }))
    const figures = () => [
      home.report('2027-03-01').expense,
      home.report().expense,
      home.report().income,
    ]
    return { home, other, figures, refund: () => home.ledger.transactions.get('back') }
  }

  test('comes off its purchase, in that period', () => {
    expect(refunded().figures()).toEqual([38_000, 30_000, 0])
  })

  test('can be matched to another purchase, to none, and to one again', () => {
    const { home, other, figures, refund } = refunded()
    home.run(edit(refund(), { refundOf: other.id }))
    expect(figures()).toEqual([50_000, 18_000, 0])
    home.run(edit(refund(), { refundOf: undefined, categoryId: UNCATEGORIZED.id }))
    expect(figures()).toEqual([50_000, 30_000, 12_000])
    home.run(edit(refund(), { refundOf: other.id }))
    expect(figures()).toEqual([50_000, 18_000, 0])
  })

  test('is not matched to a purchase that has too little left', () => {
    const { home, refund } = refunded()
    const small = home.add({ amount: 11_999 })
    expect(() => home.run(edit(refund(), { refundOf: small.id }))).toThrow('Only ₩11,999')
  })
})
