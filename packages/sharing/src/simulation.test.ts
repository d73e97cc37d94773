import {
  amendTransaction,
  deleteCategory,
  deleteTransaction,
  editCategory,
  inputOf,
  isLive,
  isPendingDraft,
  meaningOf,
  receiveAlerts,
  registerDraft,
  markSettled,
  newTransaction,
  recordOccurrence,
  refundPurchase,
  Refusal,
  saveCategory,
  saveItem,
  skipOccurrence,
} from '@payday/ledger'
import { itemFields, kbAlert, seededRandom, seoul, starterId } from '@payday/ledger/testing'
import fc from 'fast-check'
import { expect, it } from 'vitest'
import { isLockout, SharingFailure } from './protocol'
import { MemoryServer, syncAll, TestPhone } from './testing'

const SKEWS = [0, -86_400_000, 3_600_000]
const STEPS = 160
const RENT = 650_000
const CATEGORIES = ['baby', 'pets', 'garden']

/**
 * What really happened to one payment, kept apart from any phone. Where the latest edit rightly wins
 * over another, the truth is loosened to say so, and nowhere else.
 */
class Payment {
  /** The amounts of the recordings that nobody has undone. */
  confirmed = []
  refunds = new Map()
  editors = new Set()
  undoers = new Set()
  facts = {}
  mayBeGone = false
  mayBeBack = false

  constructor(n, occurrenceId) {
    Object.assign(this, { name: `payment-${n}`, amount: 90_000 + n * 1000, occurrenceId })
    this.shop = ['무신사', '이케아', '교보문고'][n % 3]
    this.categoryId = CATEGORIES[n % CATEGORIES.length]
  }

  rowsIn({ transactions }) {
    return transactions
      .pick(isLive)
      .filter((row) =>
        this.occurrenceId ? row.occurrenceId === this.occurrenceId : row.amount === this.amount,
      )
      .filter((row) => row.refundOf === undefined)
  }
}

/** Three phones with skewed clocks, a bad network, failing disks and a server that gets restored. */
class Household {
  payments = [
    ...['01', '02'].map((month, n) => new Payment(n, `rent:2027-${month}`)),
    ...[2, 3, 4].map((n) => new Payment(n)),
  ]
  server = Object.assign(new MemoryServer(), { pageSize: 7 })
  /** Calls on their way, which arrive or get lost in any order. */
  held = []
  running = []
  undos = new Map()
  moving = new Set()
  lockedOut = new Set()
  isCalm = true

  constructor(seed) {
    this.random = seededRandom(seed)
  }

  any(list) {
    return list[this.random(list.length)]
  }

  async setUp() {
    this.phones = await Promise.all(['a', 'b', 'c'].map((n) => TestPhone.setUp(this.server, n)))
    const [first, ...others] = this.phones
    await first.at('01-02').run(saveItem(itemFields({ amount: RENT })))
    for (const id of CATEGORIES)
      await first.run(saveCategory({ id, emoji: '🐣', name: id, kind: 'expense' }, 12))
    this.code = await first.create()
    for (const phone of others) await phone.join(this.code)
    await syncAll(...this.phones)
    this.copies = [this.server.backUp()]
    for (const phone of this.phones) this.makeUnreliable(phone)
    this.isCalm = false
  }

  makeUnreliable({ api, device }) {
    const happens = (oneIn) => !this.isCalm && this.random(oneIn) === 0
    api.onLeg = async () => {
      if (happens(5)) await new Promise((resolve) => this.held.push(resolve))
      if (happens(14)) throw new Error('Lost')
    }
    device.onStep = (step) => {
      if (step === 'write' && happens(30)) throw new Error('Disk full')
    }
    const { push } = api
    api.push = (...call) => {
      if (happens(4)) this.meanwhile(push(...call))
      return push(...call)
    }
  }

  meanwhile(work) {
    this.running.push(work.catch(expected))
  }

  async sync(phone) {
    await phone.sync().catch((error) => {
      if (isLockout(error) && phone.ledger.settings.sharedLedgerId) this.lockedOut.add(phone)
      throw error
    })
  }

  /** Leaves, or joins again. The first phone stays, or the ledger would end with its last member. */
  async move(phone) {
    if (phone === this.phones[0] || this.moving.has(phone)) return
    this.moving.add(phone)
    try {
      const isIn = phone.ledger.settings.sharedLedgerId && !this.lockedOut.delete(phone)
      await (isIn ? phone.leave() : phone.join(this.code))
    } finally {
      this.moving.delete(phone)
      for (const payment of this.payments) payment.mayBeBack ||= payment.undoers.has(phone)
    }
  }

  async confirm(phone, payment, command, amount) {
    let isNew = false
    const undo = await phone.run((ledger, context) => {
      const changes = payment.rowsIn(ledger).length === 0 ? command(ledger, context) : {}
      isNew = changes.transactions?.length > 0
      return changes
    })
    if (!isNew) return
    payment.confirmed.push(amount)
    this.undos.set(phone, async () => {
      await phone.run(undo)
      payment.confirmed.splice(payment.confirmed.indexOf(amount), 1)
      payment.undoers.add(phone)
    })
  }

  /** Runs the command on the payment's row, if this phone has one. */
  async onRow(phone, payment, commandFor) {
    let isDone = false
    const undo = await phone.run((ledger, context) => {
      const [row] = payment.rowsIn(ledger)
      isDone = row !== undefined
      return row ? commandFor(row)(ledger, context) : {}
    })
    return isDone && undo
  }

  async edit(phone, payment, facts, commandFor) {
    if (!(await this.onRow(phone, payment, commandFor))) return
    payment.editors.add(phone)
    Object.assign(payment.facts, facts)
  }

  acts(phone, payment) {
    const { name, amount, occurrenceId, categoryId } = payment
    const amend = (fields) => (row) => amendTransaction(row, { ...inputOf(row), ...fields })
    const slip = { amount, merchant: payment.shop, when: `03-2${name.at(-1)} 12:41` }
    const receive = (fields) => phone.run(receiveAlerts([kbAlert({ ...slip, ...fields })]))
    const register = (isCancel) => (ledger, context) => {
      const draft = ledger.cardDrafts
        .pick(isPendingDraft)
        .find((other) => other.merchant === payment.shop && other.isCancel === isCancel)
      const isReady = draft && !meaningOf(ledger, draft).question
      return isReady ? registerDraft(draft.id)(ledger, context) : {}
    }
    const billAlert = (ledger, context) => {
      const bill = { occurrenceId, recurringId: 'rent', categoryId: starterId('Housing') }
      const row = newTransaction({ type: 'expense', amount, alertKeys: [name], ...bill }, context)
      return { transactions: [row] }
    }
    const alerts = [
      async () => {
        await receive()
        await this.confirm(phone, payment, register(false), amount)
      },
      async () => {
        if (payment.rowsIn(phone.ledger).length === 0) return
        await receive({ amount: 30_000, when: slip.when.replace('12:', '18:'), isCancel: true })
        let refund
        await this.onRow(phone, payment, (row) => (ledger, context) => {
          const changes = register(true)(ledger, context)
          refund = changes.transactions?.find(({ refundOf }) => refundOf === row.id)
          return refund ? changes : {}
        })
        if (refund) payment.refunds.set('cancel', 30_000)
      },
    ]
    const bills = [
      () => this.confirm(phone, payment, recordOccurrence(occurrenceId), RENT),
      () => this.confirm(phone, payment, recordOccurrence(occurrenceId, amount), amount),
      () => this.confirm(phone, payment, billAlert, amount),
      () => phone.run(skipOccurrence(occurrenceId)),
    ]
    return [
      ...(occurrenceId ? bills : [...alerts, ...alerts]),
      async () => {
        const undo = this.undos.get(phone)
        this.undos.delete(phone)
        await undo?.()
      },
      async () => {
        const refund = { id: `refund-${this.random(1e9)}`, amount: 1 + this.random(50_000) }
        if (await this.onRow(phone, payment, (row) => refundPurchase(row.id, refund)))
          payment.refunds.set(refund.id, refund.amount)
      },
      async () => {
        if (phone.ledger.categories.get(categoryId).deleted) return
        await this.edit(phone, payment, { categoryId }, amend({ categoryId }))
      },
      () => this.edit(phone, payment, { memo: name }, amend({ memo: name })),
      () =>
        this.edit(phone, payment, { splitCount: 2 }, (row) =>
          row.splitCount === 2
            ? markSettled(row.id, true)
            : amend({ split: { people: 2, settled: false } })(row),
        ),
      async () => {
        if (this.random(3) > 0) return
        const undo = await this.onRow(phone, payment, (row) => deleteTransaction(row.id))
        if (!undo) return
        const wasSafe = !payment.mayBeGone
        payment.editors.add(phone)
        payment.mayBeGone = true
        if (this.random(4) === 0) return
        await phone.run(undo)
        payment.mayBeGone = !wasSafe
      },
      () => phone.run(editCategory(categoryId, { name: `${categoryId} ${this.random(99)}` })),
      () => phone.run(deleteCategory(categoryId)),
    ]
  }

  async step(phone) {
    const roll = this.random(100)
    const isOut = !phone.ledger.settings.sharedLedgerId || this.lockedOut.has(phone)
    if (roll < 50) await this.any(this.acts(phone, this.any(this.payments)))().catch(expected)
    else if (roll < 68) this.meanwhile(isOut ? this.move(phone) : this.sync(phone))
    else if (roll < 92) this.held.splice(this.random(this.held.length || 1), 1)[0]?.()
    else if (roll < 94) this.meanwhile(this.move(phone))
    else if (roll < 96) this.copies.push(this.server.backUp())
    else if (roll < 98) this.any(this.copies)()
    else if (!this.moving.has(phone)) await phone.restart()
    for (let turns = this.random(200); turns > 0; turns--) await Promise.resolve()
  }

  async live() {
    let time = Date.parse(seoul('04-03'))
    for (let step = 0; step < STEPS; step++) {
      const n = this.random(this.phones.length)
      time += this.random(3) * 1000
      this.phones[n].device.clock = new Date(time + SKEWS[n]).toISOString()
      await this.step(this.phones[n])
    }
  }

  async calmDown() {
    this.isCalm = true
    for (const arrive of this.held) arrive()
    await Promise.all(this.running)
    for (const phone of this.phones) {
      await phone.restart()
      await this.sync(phone).catch(expected)
      if (!phone.ledger.settings.sharedLedgerId || this.lockedOut.has(phone)) await this.move(phone)
    }
    await syncAll(...this.phones, ...this.phones)
  }
}

function expected(error) {
  const isPlanned = error instanceof Error && error.message.includes('Disk full')
  if (!(isPlanned || error instanceof SharingFailure || error instanceof Refusal)) throw error
}

function faultsOf(payment, ledger) {
  const { confirmed, editors, undoers, facts, mayBeGone, mayBeBack } = payment
  const [row, twin] = payment.rowsIn(ledger)
  if (twin) return ['is counted twice']
  if (!row) return confirmed.length > 0 && !mayBeGone ? ['is lost'] : []

  const sum = (amounts) => amounts.reduce((total, amount) => total + amount, 0)
  const refunds = ledger.transactions.pick(isLive).filter(({ refundOf }) => refundOf === row.id)
  const refunded = sum(refunds.map(({ amount }) => amount))
  const isOneHand = editors.size === 1 && undoers.size === 0 && !mayBeGone
  const faults = {
    'was undone and stands': confirmed.length === 0 && editors.size === 0 && !mayBeBack,
    'lost its amount':
      confirmed.includes(payment.amount) && !mayBeGone && row.amount !== payment.amount,
    'lost an edit': isOneHand && Object.entries(facts).some(([field, fact]) => row[field] !== fact),
    'lost its category': ledger.categories.get(row.categoryId).deleted,
    'is over-refunded': refunded > row.amount,
    'is wrongly refunded': refunded !== Math.min(row.amount, sum([...payment.refunds.values()])),
    'has a refund elsewhere': refunds.some(
      ({ occurredAt, categoryId }) =>
        occurredAt !== row.occurredAt || categoryId !== row.categoryId,
    ),
  }
  return Object.keys(faults).filter((fault) => faults[fault])
}

it('brings three phones to the truth through skew, loss, rejoining and a restored server', async () => {
  const endsOnTheTruth = async (seed) => {
    const household = new Household(seed)
    await household.setUp()
    await household.live()
    await household.calmDown()

    // A phone that has rejoined keeps its own old tombstones to itself.
    const [first, ...others] = household.phones.map((phone) => phone.sharedRows().filter(isLive))
    expect(others).toEqual([first, first])
    expect(household.phones.flatMap(({ ledger }) => ledger.outbox.all())).toEqual([])
    const { ledger } = household.phones[0]
    expect(
      household.payments.flatMap((payment) =>
        faultsOf(payment, ledger).map((fault) => `${payment.name} ${fault}`),
      ),
    ).toEqual([])
  }
  await fc.assert(fc.asyncProperty(fc.noShrink(fc.nat()), endsOnTheTruth), { numRuns: 60 })
})
