import fc from 'fast-check'
import { describe, expect, it } from 'vitest'
import { removeBudget, setBudget } from '../budgets'
import { applyChanges } from '../core'
import { lastCategoryOf } from '../merchants'
import { starterId, TestLedger } from '../testing'
import { deleteTransaction } from '../transactions'
import {
  archiveCategory,
  categoriesInOrder,
  categoryChoices,
  deleteCategory,
  editableCategories,
  editCategory,
  moveCategory,
  moveCategoryToTop,
  saveCategory,
  UNCATEGORIZED,
} from '.'

const SLOTS = 18
const [FOOD, CAFE, GROCERIES] = ['Food', 'Cafe', 'Groceries'].map(starterId)

const save = (home, fields) =>
  home.run(
    saveCategory({ id: 'pets', emoji: '🐶', name: 'Pets', kind: 'expense', ...fields }, SLOTS),
  )
const offered = (home) => categoryChoices(home.ledger, 'expense').map(({ name }) => name)

describe('saving', () => {
  it.each(['🇰🇷', '👨‍👩‍👧‍👦', '👍🏽', '☕', '☕️', '1️⃣', '🏴󠁧󠁢󠁳󠁣󠁴󠁿'])('takes %s as one emoji', (emoji) => {
    const home = new TestLedger()
    save(home, { emoji })
    expect(home.ledger.categories.get('pets').emoji).toBe(emoji)
  })

  it.each([
    [{ emoji: '' }, 'Enter one emoji'],
    [{ emoji: '🐶🐱' }, 'Enter one emoji'],
    [{ emoji: '개' }, 'Enter one emoji'],
    [{ emoji: '7' }, 'Enter one emoji'],
    [{ name: ' f ood' }, 'already a category named Food'],
    [{ name: 'Uncategorized', kind: 'income' }, 'already a category'],
    [{ name: '  ' }, 'Enter a name'],
    [{ name: '가'.repeat(21) }, '20 characters at most'],
  ])('refuses %j', (fields, message) => {
    expect(() => save(new TestLedger(), fields)).toThrow(message)
  })

  it('puts a new one last but for Uncategorized, in the least-used colour', () => {
    const home = new TestLedger()
    home.run(deleteCategory(GROCERIES))
    for (const id of ['a', 'b', 'c']) save(home, { id, name: id })
    expect(offered(home).slice(-4)).toEqual(['a', 'b', 'c', 'Uncategorized'])
    expect(['a', 'b', 'c'].map((id) => home.ledger.categories.get(id).colorSlot)).toEqual([
      2, 17, 0,
    ])
  })

  it('keeps the kind, place and colour of one that is edited', () => {
    const home = new TestLedger()
    save(home, { id: CAFE, kind: 'income' })
    expect(home.ledger.categories.get(CAFE)).toMatchObject({
      name: 'Pets',
      kind: 'expense',
      sortOrder: 1,
      colorSlot: 1,
    })
  })
})

describe('editing', () => {
  it('leaves the fields that it does not name, and writes nothing for none', () => {
    const home = new TestLedger()
    home.run(editCategory(FOOD, { name: 'Meals' }))
    home.run(editCategory(FOOD, { emoji: '🍜' }))
    expect(home.ledger.categories.get(FOOD)).toMatchObject({ name: 'Meals', emoji: '🍜' })
    expect(editCategory(FOOD, {})(home.ledger)).toEqual({})
  })

  it('refuses the name of an archived one, but not one of the other kind or its own', () => {
    const home = new TestLedger()
    home.run(archiveCategory(CAFE, true))
    expect(() => home.run(editCategory(FOOD, { name: 'cafe' }))).toThrow('Cafe, under Archived')
    for (const name of ['FOOD', 'Bonus']) home.run(editCategory(FOOD, { name }))
    expect(offered(home)[0]).toBe('Bonus')
  })
})

describe('the Savings starter', () => {
  const SAVINGS = starterId('Savings')
  const older = () => {
    const home = new TestLedger()
    home.ledger = { ...home.ledger, categories: home.ledger.categories.remove([SAVINGS]) }
    return home
  }

  it('is given to an older ledger once, and stays away once it is deleted', () => {
    const home = older()
    home.run(categoriesInOrder)
    expect(home.ledger.categories.get(SAVINGS)).toMatchObject({ name: 'Savings', isSavings: true })
    home.run(deleteCategory(SAVINGS))
    expect(categoriesInOrder(home.ledger).categories).toEqual([])
  })

  it('is not given to one that has its own', () => {
    const home = older()
    save(home, { name: 'savings' })
    expect(categoriesInOrder(home.ledger).categories).toEqual([])
  })
})

describe('reordering', () => {
  it('brings one to the top in one step', () => {
    const home = new TestLedger()
    for (const id of [starterId('Insurance'), GROCERIES]) home.run(moveCategoryToTop(id))
    expect(offered(home).slice(0, 4)).toEqual(['Groceries', 'Insurance', 'Food', 'Cafe'])
  })

  it('steps over an archived category, and writes only the two that swap', () => {
    const home = new TestLedger()
    home.run(archiveCategory(CAFE, true))
    expect(moveCategory(FOOD, 1)(home.ledger).categories).toHaveLength(2)
    home.run(moveCategory(FOOD, 1))
    expect(offered(home).slice(0, 3)).toEqual(['Groceries', 'Food', 'Transport'])
  })

  it('swaps two neighbours and moves no other, whatever the sort orders are', () => {
    const orders = fc.array(fc.integer({ min: -3, max: 3 }), { minLength: 14, maxLength: 14 })
    fc.assert(
      fc.property(orders, fc.nat(13), fc.constantFrom(-1, 1), (sortOrders, from, step) => {
        const home = new TestLedger()
        const listed = () => editableCategories(home.ledger, 'expense')
        home.ledger = applyChanges(home.ledger, {
          categories: listed().map((category, n) => ({ ...category, sortOrder: sortOrders[n] })),
        })
        const ids = listed().map(({ id }) => id)
        home.run(moveCategory(ids[from], step))
        const to = Math.min(Math.max(from + step, 0), 13)
        expect(listed().map(({ id }) => id)).toEqual(ids.with(from, ids[to]).with(to, ids[from]))
      }),
    )
  })
})

describe('deleting', () => {
  const deleteFood = (home) => () => home.run(deleteCategory(FOOD))

  it('is refused while a transaction or a budget uses it, and not once they are gone', () => {
    const home = new TestLedger()
    const { id } = home.add({ amount: 4500 })
    expect(deleteFood(home)).toThrow('Food is in use, so it can only be archived')
    home.run(deleteTransaction(id))
    home.run(setBudget(FOOD, 100_000))
    expect(deleteFood(home)).toThrow('in use')
    home.run(removeBudget(FOOD))
    deleteFood(home)()
    expect(offered(home)).not.toContain('Food')
  })

  it('is refused while a recurring item uses it, even one that is off', () => {
    const home = new TestLedger()
    home.ledger = applyChanges(home.ledger, {
      recurring: [{ id: 'meals', categoryId: FOOD, active: false, deleted: false }],
    })
    expect(deleteFood(home)).toThrow('in use')
  })

  it('forgets its merchants, and Undo brings back both', () => {
    const home = new TestLedger()
    home.run(() => ({ merchantHints: [{ merchant: 'Cafe Bloom', categoryId: CAFE }] }))
    const undo = home.run(deleteCategory(CAFE))
    expect(lastCategoryOf(home.ledger, 'Cafe Bloom')).toBeUndefined()
    home.run(undo)
    expect([lastCategoryOf(home.ledger, 'Cafe Bloom').id, offered(home)[1]]).toEqual([CAFE, 'Cafe'])
  })

  it('leaves Uncategorized alone', () => {
    for (const command of [
      deleteCategory(UNCATEGORIZED.id),
      archiveCategory(UNCATEGORIZED.id, true),
    ])
      expect(() => new TestLedger().run(command)).toThrow('Uncategorized cannot be')
  })
})

it('offers restored income the expense category that it came with', () => {
  const choices = categoryChoices(new TestLedger().ledger, 'income', starterId('Food'))
  expect(choices.map(({ name }) => name)).toContain('Food')
})
