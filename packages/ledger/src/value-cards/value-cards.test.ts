import fc from 'fast-check'
import { expect, it } from 'vitest'
import { seoul, starterId, TestLedger } from '../testing'
import { deleteTransaction, saveTransaction } from '../transactions'
import { cardBalance, cardHistory, lastUseCategoryId, outlookOfUse, saveValueCard } from '.'

const CARD = {
  id: 'bus',
  name: 'T-money',
  kind: 'transit',
  openingBalance: 10_000,
  archived: false,
}
const OTHER = { ...CARD, id: 'cafe' }
const TODAY = '2027-04-03'
const on = { valueCardId: CARD.id }

it('adds top-ups and takes off uses, of every period and of this card alone', () => {
  const home = new TestLedger()
  home.add({ ...on, amount: 1450 })
  home.add({ ...on, type: 'cardTopUp', amount: 20_000, occurredAt: seoul('01-05') })
  home.add({ valueCardId: OTHER.id, amount: 4500 })
  home.add({ ...on, type: 'income', amount: 777 })
  home.run(deleteTransaction(home.add({ ...on, amount: 900 }).id))
  expect(cardBalance(home.ledger, CARD)).toBe(28_550)
  expect(cardHistory(home.ledger, CARD)).toMatchObject([
    { change: -1450, balance: 28_550 },
    { change: 20_000, balance: 30_000 },
  ])
})

it('takes the whole of a split purchase, and gets a refund back', () => {
  const home = new TestLedger()
  const { id } = home.add({ ...on, amount: 12_000, myShare: 4000, splitCount: 3 })
  expect(cardBalance(home.ledger, CARD)).toBe(-2000)
  home.add({ ...on, type: 'income', amount: 3000, refundOf: id })
  expect(cardBalance(home.ledger, CARD)).toBe(1000)
})

it('foresees the balance that saving a new or edited use leaves', () => {
  const stored = fc.record({
    type: fc.constantFrom('expense', 'cardTopUp'),
    valueCardId: fc.constantFrom(CARD.id, OTHER.id, null),
    amount: fc.integer({ min: 500, max: 30_000 }),
  })
  const amounts = fc.integer({ min: 500, max: 90_000 })
  fc.assert(
    fc.property(
      fc.array(stored),
      fc.nat(12),
      amounts,
      fc.boolean(),
      (rows, n, amount, hasRefund) => {
        const home = new TestLedger()
        const edited = rows.map((row) => home.add(row))[n]
        if (edited?.type === 'expense' && hasRefund)
          home.add({
            type: 'income',
            amount: 500,
            refundOf: edited.id,
            valueCardId: edited.valueCardId,
          })
        const use = { id: edited?.id ?? 'new', amount }
        const foreseen = outlookOfUse(
          home.ledger,
          CARD,
          { ...use, occurredAt: home.now },
          TODAY,
        ).balance
        const rest = { occurredAt: home.now, method: 'card', memo: '', split: null }
        home.run(
          saveTransaction({
            ...use,
            ...on,
            ...rest,
            type: 'expense',
            categoryId: starterId('Food'),
          }),
        )
        expect(cardBalance(home.ledger, CARD)).toBe(foreseen)
      },
    ),
  )
})

it('leaves a top-up that is dated next month out of today', () => {
  const home = new TestLedger()
  home.add({ ...on, type: 'cardTopUp', amount: 20_000, occurredAt: seoul('05-03') })
  expect(cardBalance(home.ledger, CARD, TODAY)).toBe(10_000)
  expect(cardBalance(home.ledger, CARD, '2027-05-03')).toBe(30_000)
})

it.each([
  ['03-01', 12_000, { balance: 13_000, overdraft: { amount: 7000, date: '2027-03-10' } }],
  ['03-01', 5000, { balance: 20_000, overdraft: undefined }],
  ['03-15', 6000, { balance: 19_000, overdraft: { amount: 1000, date: '2027-03-15' } }],
  ['03-25', 12_000, { balance: 13_000, overdraft: undefined }],
  ['04-03', 26_000, { balance: -1000, overdraft: { amount: 1000, date: TODAY } }],
])('a use on %s of %i is weighed against the balance from then on', (day, amount, outlook) => {
  const home = new TestLedger()
  home.add({ ...on, amount: 5000, occurredAt: seoul('03-10') })
  home.add({ ...on, type: 'cardTopUp', amount: 20_000, occurredAt: seoul('03-20') })
  home.add({ ...on, type: 'cardTopUp', amount: 50_000, occurredAt: seoul('05-03') })
  const use = { id: 'new', amount, occurredAt: seoul(day) }
  expect(outlookOfUse(home.ledger, CARD, use, TODAY)).toEqual(outlook)
})

it('knows the category of the latest use of this card', () => {
  const home = new TestLedger()
  expect(lastUseCategoryId(home.ledger, CARD)).toBeUndefined()
  home.add({ ...on, amount: 900, occurredAt: seoul('03-01') })
  home.add({ ...on, amount: 1450, occurredAt: seoul('03-02'), categoryId: starterId('Transport') })
  home.add({ ...on, type: 'cardTopUp', amount: 20_000, categoryId: null })
  home.add({ valueCardId: OTHER.id, amount: 4500 })
  expect(lastUseCategoryId(home.ledger, CARD)).toBe(starterId('Transport'))
})

it('edits a card in place, and refuses one with no name', () => {
  const home = new TestLedger()
  home.run(saveValueCard(CARD))
  home.run(saveValueCard({ ...CARD, archived: true }))
  expect(home.ledger.valueCards.all()).toEqual([{ ...CARD, archived: true }])
  expect(() => home.run(saveValueCard({ ...OTHER, name: ' ' }))).toThrow('Enter a name')
})
