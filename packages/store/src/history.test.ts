import {
  applyChanges,
  deleteTransaction,
  isPendingDraft,
  reportOf,
  runCommand,
  saveTransaction,
  writeBackup,
} from '@payday/ledger'
import { generatedHousehold, seoul, starterId } from '@payday/ledger/testing'
import fc from 'fast-check'
import { expect, test } from 'vitest'
import { LedgerStore } from './index'
import { phoneWith, spend, stateOf } from './testing/helpers'

const PERIOD = { start: '2027-03-25', end: '2027-04-24' }
const BASE = generatedHousehold({ count: 400, days: 730, lastDay: '2027-04-03', items: 2 })
const [OLD_DRAFT] = BASE.cardDrafts.between({ start: '2025-06-01', end: '2025-06-30' })
const [OLD_ROW] = BASE.transactions.between({ start: '2026-09-01', end: '2026-09-30' })

/** Opens the store anew, and stops at the first screen. The history is read while `opening` runs. */
async function opened(ledger = BASE) {
  const { device } = await phoneWith(ledger)
  const store = new LedgerStore(device)
  const months = new Set()
  const { read } = device.storage
  device.storage.read = (keys) => {
    for (const key of keys) if (/\d\.\d/.test(key)) months.add(key.replace(/\.\d+$/, ''))
    return read(keys)
  }
  const shown = new Promise((resolve) =>
    store.state.subscribe((state) => state.ledger && resolve({ first: [...months].sort(), state })),
  )
  const opening = store.open()
  return { device, store, months, opening, ...(await shown) }
}

test('the first screen reads its own months, an old waiting draft and an old spread purchase', async () => {
  const ledger = applyChanges(BASE, {
    cardDrafts: [{ ...OLD_DRAFT, status: 'pending' }],
    transactions: [{ ...OLD_ROW, type: 'expense', installments: 12, isSpread: true }],
  })
  const { first, state } = await opened(ledger)
  expect(first).toEqual([
    'cardDrafts.2025-06',
    'transactions.2026-09',
    'transactions.2027-03',
    'transactions.2027-04',
  ])
  expect(state.status).toBe('recent')
  expect(reportOf(state.ledger, PERIOD)).toEqual(reportOf(ledger, PERIOD))
  expect(state.ledger.cardDrafts.pick(isPendingDraft)).toHaveLength(1)
  expect(() => state.ledger.transactions.all()).toThrow('not been read')
})

test('a new expense is stored before the history is in', async () => {
  const { device, store, months, opening } = await opened()
  await store.commit(
    saveTransaction({
      id: store.newId(),
      type: 'expense',
      amount: 4500,
      occurredAt: seoul('04-03'),
      categoryId: starterId('Food'),
      method: 'card',
      valueCardId: null,
      memo: 'Cafe Bloom',
      split: null,
    }),
  )
  expect(months).not.toContain('transactions.2025-06')
  await opening
  for (const each of [store, await device.launch()])
    expect(stateOf(each).ledger.transactions.all()).toHaveLength(401)
})

test('old drafts stay unread until something asks, and a screen can wait for them', async () => {
  const { store, opening } = await opened()
  await opening
  const { cardDrafts } = await store.current()
  expect(cardDrafts.between({ start: '2027-01-15', end: '2027-04-03' })).not.toEqual([])
  const thrown = await new Promise((resolve) => {
    try {
      cardDrafts.get(OLD_DRAFT.id)
    } catch (need) {
      need.then(() => resolve(need.message))
    }
  })
  expect(thrown).toContain('not been read')
  expect(cardDrafts.get(OLD_DRAFT.id)).toEqual(OLD_DRAFT)
})

const rowAt = (n) => BASE.transactions.all()[n]
const draftAt = (n) => BASE.cardDrafts.all()[n]
const commands = fc.oneof(
  fc.nat(399).map((n) => deleteTransaction(rowAt(n).id)),
  fc.nat(399).map((n) => spend(100, { id: `new-${n % 3}`, occurredAt: rowAt(n).occurredAt })),
  fc.nat(399).map((n) => () => ({ cardDrafts: [{ ...draftAt(n), status: 'pending' }] })),
  fc.nat(399).map((n) => () => ({ cardDrafts: [{ ...draftAt(n), postedAt: seoul('02-01') }] })),
  fc.nat(399).map((n) => () => ({ removed: { cardDrafts: [draftAt(n).id] } })),
  fc.constant((ledger, context) =>
    spend(1 + ledger.cardDrafts.pick(isPendingDraft).length, { id: 'count' })(ledger, context),
  ),
)

test('commands and their undoing give what they would with everything in memory', async () => {
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.tuple(commands, fc.boolean()), { maxLength: 6 }),
      async (steps) => {
        const { device, store, opening } = await opened()
        const context = { now: device.clock, newId: device.newId }
        let truth = BASE
        for (const [command, isUndone] of steps) {
          const undo = await store.commit(command)
          const outcome = runCommand(truth, command, context)
          truth = isUndone
            ? runCommand(outcome.ledger, outcome.undo, context).ledger
            : outcome.ledger
          if (isUndone) await store.commit(undo)
        }
        await opening
        for (const each of [store, await device.launch()])
          expect(writeBackup(await each.whole())).toBe(writeBackup(truth))
      },
    ),
    { numRuns: 20 },
  )
})

test('a month that another tab has changed since start-up is read as it is now', async () => {
  const { device, store, opening } = await opened()
  await opening
  await (await device.launch()).commit(() => ({ cardDrafts: [{ ...OLD_DRAFT, amount: 7 }] }))
  expect(await store.read(({ cardDrafts }) => cardDrafts.get(OLD_DRAFT.id).amount)).toBe(7)
  expect(stateOf(store).health).toMatchObject({ lost: [], rescues: 0 })
})

test('storage wiped under the running app gets its unread months from the safety copy', async () => {
  const { device, store, opening } = await opened()
  await opening
  device.values.clear()
  await store.current()
  device.files.clear()
  expect(writeBackup(await (await device.launch()).whole())).toBe(writeBackup(BASE))
})
