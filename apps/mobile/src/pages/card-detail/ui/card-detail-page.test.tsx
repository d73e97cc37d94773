import { saveValueCard } from '@payday/ledger'
import { starterId } from '@payday/ledger/testing'
import { launch, press, pressKeys, screen, seoul, storedLedger, TestLedger, type } from '@test/app'

const CARD = {
  id: 'bus',
  name: 'T-money',
  kind: 'transit',
  openingBalance: 10_000,
  archived: false,
}

const outlook = () => screen.getByTestId('card-outlook')

function homeWithCard() {
  const home = new TestLedger()
  home.run(saveValueCard(CARD))
  return home
}

test('a use that overdraws the card warns, and is saved', async () => {
  await launch({ home: homeWithCard(), url: '/card?id=bus' })
  await press('card-use')
  await pressKeys('1 0 0 0 0')
  expect(outlook()).toHaveTextContent('Leaves ₩0 on T-money')
  await pressKeys('plus 1')
  expect(outlook()).toHaveTextContent('Overdraws T-money by ₩1')
  await press(screen.getAllByTestId('category-chip')[0])
  await press('save')
  expect(screen.getByTestId('card-balance')).toHaveTextContent('−₩1')
})

test('editing a use does not count it twice', async () => {
  const home = homeWithCard()
  home.add({ amount: 8000, valueCardId: 'bus' })
  await launch({ home, url: '/card?id=bus' })
  await press('card-movement')
  expect(outlook()).toHaveTextContent('Leaves ₩2,000 on T-money')
  await pressKeys('times 2')
  expect(outlook()).toHaveTextContent('Overdraws T-money by ₩6,000')
})

test('a card is edited in place, and an empty opening balance is nothing', async () => {
  await launch({ home: homeWithCard(), url: '/card?id=bus' })
  await press('card-edit')
  await type('card-name', ' 스타벅스 ')
  await press('card-kind-storeCard')
  await type('card-opening-balance', '')
  await press('save')
  expect(storedLedger().valueCards.all()).toEqual([
    { ...CARD, name: '스타벅스', kind: 'storeCard', openingBalance: 0 },
  ])
})

test('an archived card keeps its balance, and Add no longer offers it', async () => {
  await launch({ home: homeWithCard(), url: '/cards' })
  await press('value-card')
  await press('card-archive')
  expect(screen.queryByTestId('card-use')).toBeNull()
  await press('back')
  expect(screen.getByText('Archived')).toBeOnTheScreen()
  expect(screen.getByTestId('value-card')).toHaveTextContent(/₩10,000/)
  await press('add')
  expect(screen.queryByTestId('value-card-chip')).toBeNull()
})

test('Add use starts in the category of the last use, and a coming top-up is not on the card', async () => {
  const home = homeWithCard()
  home.add({ amount: 1450, valueCardId: 'bus', categoryId: starterId('Transport') })
  home.add({ type: 'cardTopUp', amount: 20_000, valueCardId: 'bus', occurredAt: seoul('05-03') })
  await launch({ home, url: '/card?id=bus' })
  expect(screen.getByTestId('card-balance')).toHaveTextContent('₩8,550')
  await press('card-use')
  expect(screen.getByRole('radio', { name: /Transport/ })).toBeChecked()
})
