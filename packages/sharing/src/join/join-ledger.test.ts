import {
  budgetFor,
  categoryOf,
  deleteCategory,
  deleteTransaction,
  editCategory,
  isLive,
  lastCategoryOf,
  readBackup,
  recordOccurrence,
  saveCategory,
  saveItem,
  setBudget,
  taughtHints,
  waitingDates,
  writeBackup,
} from '@payday/ledger'
import { itemFields, starterId } from '@payday/ledger/testing'
import { describe, expect, it } from 'vitest'
import { isByPartner } from '../phone'
import { MemoryServer, sharingCouple, syncAll, TestPhone } from '../testing'
import { needsConsent } from './join-ledger'

const APRIL = { start: '2027-03-25', end: '2027-04-22' }
const [EDUCATION, INSURANCE] = ['Education', 'Insurance'].map(starterId)

const liveIds = ({ ledger }) =>
  ledger.transactions
    .pick(isLive)
    .map(({ id }) => id)
    .sort()
const named = ({ ledger }, collection, name) =>
  ledger[collection].pick(isLive).filter((row) => row.name === name)
const filedUnder = ({ ledger }, id) =>
  categoryOf(ledger, ledger.transactions.get(id).categoryId).name
const partnerRows = ({ ledger }) =>
  ledger.transactions
    .all()
    .filter((row) => isByPartner(ledger, row))
    .map(({ id }) => id)

async function strangers() {
  const server = new MemoryServer()
  return [await TestPhone.setUp(server, 'ana'), await TestPhone.setUp(server, 'ben')]
}

/** Ben joins the ledger that Ana makes. Resolves to what he was shown. */
async function meet(ana, ben, answers) {
  const code = await ana.create()
  await ana.sync()
  const plan = await ben.join(code, answers)
  await syncAll(ben, ana)
  expect(ben.sharedRows().filter(isLive)).toEqual(ana.sharedRows().filter(isLive))
  return plan
}

async function rejoin(phone, member, answers) {
  const { inviteCode } = await member.api.renewInvite(member.ledger.settings.sharedLedgerId)
  const plan = await phone.join(inviteCode, answers)
  await syncAll(phone, member)
  return plan
}

const restore = async (phone, file) => phone.store.restore(await readBackup(file, '2027-04-03'))

describe('two ledgers that meet', () => {
  it('asks nothing of a phone that brings nothing', async () => {
    const [ana, ben] = await strangers()
    await ana.write('lunch')
    await ana.run(editCategory(EDUCATION, { name: 'Pets' }))
    expect(needsConsent(await meet(ana, ben))).toBe(false)
    expect(named(ben, 'categories', 'Education')).toEqual([])
  })

  it.each([0, 1])('keeps each row’s category when phone %i has renamed a starter', async (n) => {
    const phones = await strangers()
    const [renamer, other] = n ? [...phones].reverse() : phones
    await renamer.run(editCategory(EDUCATION, { name: 'Pets' }))
    await renamer.write('vet', { categoryId: EDUCATION })
    await other.write('tuition', { categoryId: EDUCATION })
    await other.run(setBudget(EDUCATION, 300_000))
    await other.run((ledger) => ({ merchantHints: taughtHints(ledger, '해커스', EDUCATION) }))
    await meet(...phones)
    expect(['vet', 'tuition'].map((id) => filedUnder(other, id))).toEqual(['Pets', 'Education'])
    const [pets, education] = ['Pets', 'Education'].map(
      (name) => named(other, 'categories', name)[0].id,
    )
    expect([pets, education].map((id) => budgetFor(other.ledger, id, APRIL)?.amount)).toEqual([
      undefined,
      300_000,
    ])
    expect(lastCategoryOf(other.ledger, '해커스').id).toBe(education)
  })

  it.each(['before', 'after'])(
    'keeps a category in use that was deleted %s sharing began',
    async (when) => {
      const [ana, ben] = await strangers()
      await ben.write('premium', { categoryId: INSURANCE })
      await ben.run(setBudget(INSURANCE, 90_000))
      if (when === 'before') await ana.run(deleteCategory(INSURANCE))
      const code = await ana.create()
      await ana.run(deleteCategory(INSURANCE))
      await ana.sync()
      await ben.join(code)
      await syncAll(ben, ana)
      expect([ana, ben].map((phone) => filedUnder(phone, 'premium'))).toEqual([
        'Insurance',
        'Insurance',
      ])
      expect(budgetFor(ana.ledger, INSURANCE, APRIL).amount).toBe(90_000)
    },
  )

  async function household() {
    const phones = await strangers()
    for (const [n, phone] of phones.entries()) {
      const [baby, rent] = [`baby-${n}`, `rent-${n}`]
      await phone.run(saveCategory({ id: baby, emoji: '🐣', name: 'Baby', kind: 'expense' }, 12))
      await phone.write(`nappies-${n}`, { categoryId: baby })
      await phone.run(saveItem(itemFields({ id: rent })))
      await phone.run(
        saveItem(itemFields({ id: `pay-${n}`, name: 'Salary', type: 'income', dayOfMonth: 25 })),
      )
      await phone.at('04-12').run(recordOccurrence(`${rent}:2027-04`))
      await phone.run(setBudget(null, 2_000_000 - n * 500_000))
    }
    return phones
  }

  it('shows what it will do, and ends with one Baby, one Rent and two salaries', async () => {
    const [ana, ben] = await household()
    expect(await meet(ana, ben)).toMatchObject({
      sent: { transactions: 2, recurring: 1, budgets: 0, categories: 0 },
      received: { transactions: 2, recurring: 1, budgets: 0, categories: 0 },
      mergedCategories: ['Baby'],
      questions: [
        { name: 'Rent', answer: true },
        { name: 'Salary', answer: false },
        { name: 'Overall', mine: 1_500_000, theirs: 2_000_000, answer: false },
      ],
    })
    expect(named(ana, 'categories', 'Baby')).toHaveLength(1)
    expect(filedUnder(ana, 'nappies-1')).toBe('Baby')
    expect(['Rent', 'Salary'].map((name) => named(ana, 'recurring', name).length)).toEqual([1, 2])
    expect(liveIds(ana)).toHaveLength(3)
    expect(waitingDates(ben.ledger, '2027-04-12')).toEqual([])
    expect(budgetFor(ben.ledger, null, APRIL).amount).toBe(2_000_000)
  })

  it('follows the answers', async () => {
    const [ana, ben] = await household()
    await meet(ana, ben, { 'budget/null': true, 'item/rent-1': false })
    expect(budgetFor(ana.ledger, null, APRIL).amount).toBe(1_500_000)
    expect([named(ana, 'recurring', 'Rent').length, liveIds(ana).length]).toEqual([2, 4])
  })
})

describe('a phone that comes back', () => {
  async function couple(server = new MemoryServer()) {
    const [ana, ben] = await sharingCouple(server)
    await ana.write('lunch')
    await ben.write('taxi', { memo: 'Late ride' })
    await syncAll(ana, ben)
    return [ana, ben]
  }

  it('takes nothing from the others that it deleted from its copy, and sends what it edited', async () => {
    const [ana, ben] = await couple()
    await ana.leave()
    await ana.run(deleteTransaction('taxi'))
    await ana.write('lunch', { memo: 'edited' })
    await rejoin(ana, ben)
    expect([ana, ben].map(liveIds)).toEqual(Array(2).fill(['lunch', 'taxi']))
    expect(ben.ledger.transactions.get('lunch').memo).toBe('edited')
  })

  it('keeps the rows that it recovered from a backup', async () => {
    const [ana, ben] = await couple()
    const file = writeBackup(ana.ledger)
    await ben.at('04-09').run(deleteTransaction('lunch'))
    await syncAll(ben, ana)
    await ana.leave()
    await restore(ana, file)
    await rejoin(ana, ben)
    expect([ana, ben].map(liveIds)).toEqual(Array(2).fill(['lunch', 'taxi']))
  })

  it.each([
    [{}, ['taxi']],
    [{ deleted: true }, ['lunch', 'taxi']],
  ])('is asked about rows that were deleted while it was away (%j)', async (answers, ids) => {
    const [ana, ben] = await couple()
    await ana.leave()
    await ben.run(deleteTransaction('lunch'))
    await ben.sync()
    expect((await rejoin(ana, ben, answers)).questions).toMatchObject([
      { kind: 'deleted', count: 1 },
    ])
    expect([ana, ben].map(liveIds)).toEqual([ids, ids])
  })

  it('sends a new ledger nothing that was deleted in an earlier one, even to refill it', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await couple(server)
    await ben.run(deleteTransaction('taxi'))
    await syncAll(ben, ana)
    await ana.leave()
    await ana.create()
    const restoreServer = server.backUp()
    await ana.sync()
    restoreServer()
    await ana.sync()
    const keys = [...server.ledgers.get(ana.ledger.settings.sharedLedgerId).records.keys()]
    expect(keys.filter((key) => key.startsWith('transaction'))).toEqual(['transaction/lunch'])
  })

  it.each([
    ['names its owner', (file) => file, ['taxi', 'later']],
    ['does not', (file) => file.replace(/"memberIds":\[.*?\]/, '"unused":0'), ['later']],
  ])(
    'marks none of its owner’s rows on a new phone, from a backup that %s',
    async (_, edit, marked) => {
      const server = new MemoryServer()
      const [ana, ben] = await couple(server)
      const fresh = (await TestPhone.setUp(server, 'fresh')).at('04-04')
      await restore(fresh, edit(writeBackup(ana.ledger)))
      await rejoin(fresh, ben)
      await ben.write('later', { createdAt: '2027-04-05T12:00:00+09:00' })
      await syncAll(ben, fresh)
      expect(partnerRows(fresh)).toEqual(marked)
    },
  )
})
