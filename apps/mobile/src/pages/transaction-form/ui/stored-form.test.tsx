import { archiveCategory, saveValueCard } from '@payday/ledger'
import { starterId } from '@payday/ledger/testing'
import {
  act,
  flip,
  launch,
  press,
  pressKeys,
  screen,
  storedLedger,
  TestLedger,
  type,
} from '@test/app'
import { ledgerStore } from '@/entities/ledger'

const radio = (name) => screen.getByRole('radio', { name })
const stored = (id = 'row') => storedLedger().transactions.get(id)
const expense = () => screen.getByTestId('total-expense')

async function openEdit(fields, prepare = () => undefined) {
  const home = new TestLedger()
  home.add({ id: 'row', ...fields })
  prepare(home)
  await launch({ home, url: '/entry?id=row' })
}

test('a split and its category outlive a look at Income', async () => {
  await openEdit({ amount: 40_000, myShare: 15_000, splitCount: 3, settlementStatus: 'pending' })
  await press('type-income')
  await press('type-expense')
  await type('memo', 'Dinner')
  await press('save')
  expect(stored()).toMatchObject({ memo: 'Dinner', myShare: 15_000, categoryId: starterId('Food') })
})

test('a split that is out of sight is neither checked nor saved', async () => {
  await openEdit({ amount: 40_000, myShare: 15_000, splitCount: 3, settlementStatus: 'pending' })
  await type('split-people', '')
  await press('type-income')
  await press(radio(/Bonus/))
  await press('save')
  expect(stored()).toMatchObject({ type: 'income', myShare: 40_000, settlementStatus: 'none' })
})

test('an amount that is corrected while Edit is open stays when a memo is saved', async () => {
  await openEdit({ amount: 4500 })
  const corrected = { ...stored(), amount: 5400, myShare: 5400 }
  await act(() => ledgerStore.commit(() => ({ transactions: [corrected] })))
  await type('memo', 'Lunch')
  await press('save')
  expect(stored()).toMatchObject({ amount: 5400, myShare: 5400, memo: 'Lunch' })
})

test('an archived category and card stay on offer after a wrong tap', async () => {
  await openEdit({ amount: 1450, valueCardId: 'bus' }, (home) => {
    home.run(archiveCategory(starterId('Food'), true))
    home.run(
      saveValueCard({
        id: 'bus',
        name: 'T-money',
        kind: 'transit',
        openingBalance: 0,
        archived: true,
      }),
    )
  })
  await press(radio(/Cafe/))
  await press(radio('None'))
  expect(radio(/Food/)).not.toBeChecked()
  expect(radio('T-money')).not.toBeChecked()
})

test('a partner’s top-up opens without asking for a card, and keeps its own', async () => {
  await openEdit({ type: 'cardTopUp', amount: 20_000, categoryId: null, valueCardId: 'theirs' })
  expect(screen.queryByText(/Add a transit/)).toBeNull()
  await type('memo', 'Bus')
  await press('save')
  expect(stored()).toMatchObject({ memo: 'Bus', valueCardId: 'theirs' })
})

test('Edit shows the merchant and the card apart from the memo', async () => {
  await openEdit({ amount: 4500, merchant: 'Cafe Bloom', card: '신한카드 1234' })
  expect(screen.getByTestId('entry-origin')).toHaveTextContent('Cafe Bloom · 신한카드 1234')
  expect(screen.getByTestId('memo')).toHaveDisplayValue('')
})

test('a purchase is spread from Edit, and the next one starts spread', async () => {
  await openEdit({ amount: 1_290_000, installments: 6 })
  await flip('spread')
  await press('save')
  expect(expense()).toHaveTextContent('₩215,000')

  await press('add')
  await pressKeys('9 0 000')
  await press(radio(/Shopping/))
  await flip('installments')
  await type('installment-months', '1')
  await press('save')
  expect(screen.getByText(/Enter 2 to/)).toBeOnTheScreen()
  await type('installment-months', '9')
  await press('save')
  expect(expense()).toHaveTextContent('₩225,000')
})

test('a refund is typed on its purchase, up to what is left, and is not lost to Close', async () => {
  await openEdit({ amount: 50_000 })
  await press('refund-add')
  await type('refund-amount', '50001')
  await press('refund-save')
  expect(screen.getByText(/Only ₩50,000/)).toBeOnTheScreen()
  await type('refund-amount', '12000')
  await press(screen.getByLabelText('Close'))
  await press(screen.getByText('Keep editing'))
  await press('refund-save')
  expect(screen.getByTestId('refund-row')).toHaveTextContent(/₩12,000 refunded/)
  await press('save')
  expect(expense()).toHaveTextContent('₩38,000')
})

describe('a registered refund', () => {
  const openRefund = () =>
    openEdit({ type: 'income', amount: 9900, refundOf: 'eats', merchant: '쿠팡' }, (home) => {
      const occurredAt = home.now.replace('T12', 'T09')
      home.add({ id: 'shop', amount: 42_000, merchant: '쿠팡', occurredAt })
      home.add({ id: 'eats', amount: 23_000, merchant: '쿠팡이츠', occurredAt })
    })

  test('is matched to another purchase', async () => {
    await openRefund()
    await press('match-change')
    await press(screen.getByText('₩42,000'))
    await press('save')
    expect(stored().refundOf).toBe('shop')
  })

  test('is matched to none, and then counts as income', async () => {
    await openRefund()
    await press('match-change')
    await press('match-none')
    await press('save')
    expect(expense()).toHaveTextContent('₩65,000')
    expect(screen.getByTestId('total-income')).toHaveTextContent('+₩9,900')
  })
})
