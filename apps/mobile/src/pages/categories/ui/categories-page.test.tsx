import { categoryChoices } from '@payday/ledger'
import { flip, launch, press, screen, storedLedger, TestLedger, type } from '@test/app'

const open = (home = new TestLedger()) => launch({ home, url: '/settings/categories' })
const offered = (kind) =>
  categoryChoices(storedLedger(), kind).map(({ emoji, name }) => `${emoji} ${name}`)

test('a category is added to the kind in view, with one emoji, and moved up', async () => {
  await open()
  await press('kind-income')
  await press('category-add')
  await type('category-name', '이자')
  await type('category-emoji', '🏦🏦')
  await press('save')
  expect(screen.getByText('Enter one emoji')).toBeOnTheScreen()
  await press(screen.getByText('🏦'))
  await press('save')
  await press(screen.getByLabelText('Move 이자 up'))
  expect(offered('income').slice(2, 4)).toEqual(['🏦 이자', '💵 Other income'])
})

test('one that is in use can only be archived, and comes back', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500 })
  await open(home)
  await press(screen.getByText('Food'))
  expect(screen.queryByTestId('delete')).toBeNull()
  await press('category-archive')
  expect(offered('expense')).not.toContain('🍚 Food')
  await press(screen.getByLabelText('Unarchive Food'))
  expect(offered('expense')[0]).toBe('🍚 Food')
})

test('one that nothing uses is deleted, with Undo', async () => {
  await open()
  await press(screen.getByText('Cafe'))
  await press('delete')
  expect(screen.queryByText('Cafe')).toBeNull()
  await press(screen.getByText('Undo'))
  expect(screen.getByText('Cafe')).toBeOnTheScreen()
})

test('a second Food is refused at its name, and a new one can be savings and go to the top', async () => {
  await open()
  await press('category-add')
  await type('category-name', 'Food')
  await type('category-emoji', '🍚')
  await press('save')
  expect(screen.getByText('There is already a category named Food')).toBeOnTheScreen()
  await type('category-name', '적금')
  await flip('category-savings')
  await press('save')
  expect(screen.getByText('적금 added at the end of the list')).toBeOnTheScreen()
  await press(screen.getByLabelText('Move 적금 to the top'))
  expect(categoryChoices(storedLedger(), 'expense')[0]).toMatchObject({
    name: '적금',
    isSavings: true,
  })
})

test('Archive keeps the name that was typed', async () => {
  const home = new TestLedger()
  home.add({ amount: 4500 })
  await open(home)
  await press(screen.getByText('Food'))
  await type('category-name', 'Meals')
  await press('category-archive')
  expect(screen.getByLabelText('Unarchive Meals')).toBeOnTheScreen()
})
