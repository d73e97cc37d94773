import { kbAlert, shinhanAlert } from '../packages/ledger/src/testing'
import {
  addItem,
  confirmItem,
  one,
  pickUpPhone,
  save,
  setBudget,
  tap,
  useTransitCard,
  visit,
  won,
} from './household/habits'
import { inDraft, post, test } from './household/inbox'
import { expect, shown } from './support/app'

const SAVINGS = { name: '적금', amount: 700_000, category: 'Savings', day: 2, rule: 'none' }

/** Home, the budget, the pie and the bars, for the period that is shown. */
async function expectOneExpense(page, slices) {
  const expense = won(Object.values(slices).reduce((sum, amount) => sum + amount))
  await expect(shown(page, 'total-expense')).toHaveText(expense)
  await expect(shown(page, 'total-saved')).toHaveText(won(SAVINGS.amount))
  await expect(shown(page, 'home-budget')).toContainText(`${expense} of`)
  await tap(page, 'tab-stats')
  await expect(shown(page, 'pie-total')).toHaveText(expense)
  await expect(shown(page, 'trend-expense')).toContainText(expense)
  await expect(shown(page, 'pie-legend-row')).toHaveCount(Object.keys(slices).length)
  for (const [category, amount] of Object.entries(slices))
    await expect(one(page, 'pie-legend-row', category)).toContainText(won(amount))
  await tap(page, 'tab-home')
}

test('top-ups, instalments and savings leave two periods with their true pies', async ({
  page,
}) => {
  await visit(page, 'recurring', () => addItem(page, SAVINGS))
  await visit(page, 'budgets', () => setBudget(page, 'Overall', 1_000_000))
  await tap(page, 'tab-cards')
  await tap(page, 'card-add')
  await shown(page, 'card-name').fill('스타벅스 카드')
  await save(page)
  await tap(page, 'tab-home')

  const file = (merchant, category) =>
    inDraft(page, merchant, 'category-chip').filter({ hasText: category }).click()
  await visit(page, 'inbox', async () => {
    await post(
      page,
      kbAlert({ amount: 50_000, merchant: '스타벅스카드충전', when: '04-02 09:00' }),
      shinhanAlert({ amount: 64_000, merchant: '이마트 역곡점', when: '04-02 12:00' }),
      kbAlert({ amount: 1_290_000, merchant: '하이마트', when: '04-02 15:00', months: 6 }),
    )
    await tap(page, 'draft-spread')
    await expect(shown(page, 'draft-spread')).toBeChecked()
    await file('하이마트', 'Shopping')
    await file('이마트 역곡점', 'Groceries')
    await inDraft(page, '스타벅스카드충전', 'treatment-chip').first().click()
    await expect(shown(page, 'inbox-tally')).toHaveText('Nothing waiting')
  })
  await pickUpPhone(page, '04-02 21:00')
  await confirmItem(page, SAVINGS.name, 'Today')
  await tap(page, 'tab-cards')
  await tap(page, 'value-card')
  await useTransitCard(page, 'card-use', 21_000, 'Cafe')
  await tap(page, 'back')
  await expect(shown(page, 'value-card')).toContainText('₩29,000')
  await tap(page, 'tab-home')
  await expectOneExpense(page, { Shopping: 215_000, Groceries: 64_000, Cafe: 21_000 })

  await visit(page, 'inbox', async () => {
    await post(
      page,
      kbAlert({ amount: 30_000, merchant: '스타벅스카드충전', when: '05-02 09:00' }),
      shinhanAlert({ amount: 41_000, merchant: '이마트 중동점', when: '05-02 12:00' }),
    )
    await tap(page, 'register-all')
    await expect(shown(page, 'inbox-tally')).toHaveText('Nothing waiting')
  })
  await pickUpPhone(page, '05-02 21:00')
  await confirmItem(page, SAVINGS.name, 'Today')
  await expectOneExpense(page, { Shopping: 215_000, Groceries: 41_000 })
})
