import {
  categoryOf,
  deleteItem,
  deleteTransaction,
  membershipOf,
  saveItem,
  skipOccurrence,
  STARTER_CATEGORIES,
} from '@payday/ledger'
import { generatedLedger, itemFields, starterId } from '@payday/ledger/testing'
import { describe, expect, it } from 'vitest'
import { MemoryServer, sharingCouple, syncAll, TestPhone } from '../testing'
import { isByPartner, keepInvite, sharedCounts, stopSharing } from './membership'

const FOOD = starterId('Food')

async function strangers(server = new MemoryServer()) {
  return [await TestPhone.setUp(server, 'ana'), await TestPhone.setUp(server, 'ben', 10)] as const
}

const editFood = (phone: TestPhone, fields: object) =>
  phone.run((ledger) => ({ categories: [{ ...categoryOf(ledger, FOOD), ...fields }] }))

const partnerRows = ({ ledger }: TestPhone) =>
  ledger.transactions.all().flatMap((row) => (isByPartner(ledger, row) ? row.id : []))

describe('joining', () => {
  it('merges both histories, doubles no starter, and marks whose rows are whose', async () => {
    const [ana, ben] = await strangers()
    await ana.write('lunch')
    await ben.write('taxi')
    expect(sharedCounts(ben.ledger)).toMatchObject({ transactions: 1, budgets: 0 })
    await ben.join(await ana.create())
    await syncAll(ana, ben)
    expect(ben.sharedRows()).toEqual(ana.sharedRows())
    expect(ben.ledger.categories.all()).toHaveLength(STARTER_CATEGORIES.length)
    expect([partnerRows(ana), partnerRows(ben)]).toEqual([['taxi'], ['lunch']])
    expect(ben.ledger.settings.paydayDay).toBe(10)
  })

  it.each([0, 1])(
    'never lets an untouched starter overwrite an edited one (%i)',
    async (editor) => {
      const phones = await strangers()
      await editFood(phones[editor ? 1 : 0], { name: 'Meals' })
      await phones[1].join(await phones[0].create())
      await syncAll(...phones)
      expect(phones.map(({ ledger }) => categoryOf(ledger, FOOD).name)).toEqual(['Meals', 'Meals'])
    },
  )

  it('sends only the four shared kinds, and nothing that was deleted beforehand', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await strangers(server)
    await ben.write('present', { memo: 'private' })
    await ben.run(deleteTransaction('present'))
    for (const name of ['rent', 'private']) {
      await ben.run(saveItem(itemFields({ id: name, name })))
      await ben.run(skipOccurrence(`${name}:2027-04`))
    }
    await ben.run(deleteItem('private'))
    await editFood(ben, { deleted: true })
    await ben.join(await ana.create())
    await ben.run(() => ({
      valueCards: [
        { id: 'v', name: 'private', kind: 'transit', openingBalance: 0, archived: false },
      ],
      merchantHints: [{ merchant: 'private', categoryId: FOOD }],
    }))
    await syncAll(ben, ana)
    const sent = [...server.ledgers.values()].flatMap(({ records }) => [...records.values()])
    expect(JSON.stringify(sent)).not.toMatch(/private|payday/)
    expect(ana.ledger.transactions.all()).toMatchObject([{ memo: 'rent', skipped: true }])
    expect([ana, ben].map(({ ledger }) => categoryOf(ledger, FOOD).deleted)).toEqual([false, false])
  })

  it('carries 6,000 rows to a partner whose store refuses to read a value over 2 MB', async () => {
    const [ana, ben] = await strangers()
    await ana.store.replace(generatedLedger({ count: 6000, days: 30, lastDay: '2027-04-03' }))
    await ben.join(await ana.create())
    await ana.restart()
    await syncAll(ana, ben)
    await ben.restart()
    expect(ben.ledger.transactions.all()).toHaveLength(6000)
  })

  it('keeps the queue and my own rows when a refused phone joins again', async () => {
    const server = new MemoryServer()
    const [ana, ben] = await sharingCouple(server)
    const { ledgerId = '', memberId = '' } = membershipOf(ben.ledger) ?? {}
    server.ledgers.get(ledgerId)?.members.delete(memberId)
    await ben.write('taxi')
    await expect(ben.sync()).rejects.toMatchObject({ reason: 'notMember' })
    await ben.join((await ana.api.renewInvite(ledgerId)).inviteCode)
    await syncAll(ben, ana)
    expect([partnerRows(ana), partnerRows(ben)]).toEqual([['taxi'], []])
  })
})

it('drops a code once another member has replaced it', async () => {
  const [ana, ben] = await sharingCouple(new MemoryServer())
  const { ledgerId, invite } = membershipOf(ana.ledger)
  expect(invite.code).toHaveLength(6)
  await ben.run(keepInvite(ledgerId, await ben.api.renewInvite(ledgerId)))
  await syncAll(ana, ben)
  expect([ana, ben].map(({ ledger }) => membershipOf(ledger).invite?.code.length)).toEqual([
    undefined,
    6,
  ])
})

describe('leaving', () => {
  it('keeps a local copy, and queues nothing afterwards', async () => {
    const [ana, ben] = await sharingCouple(new MemoryServer())
    await ana.write('lunch')
    await syncAll(ana, ben)
    await ben.write('unsent')
    await ben.run(stopSharing)
    await ben.run(deleteTransaction('lunch'))
    await syncAll(ben, ana)
    expect(ben.ledger.outbox.all()).toEqual([])
    expect(ben.ledger.transactions.all().map(({ id }) => id)).toEqual(['lunch', 'unsent'])
    expect(ana.ledger.transactions.all()).toMatchObject([{ id: 'lunch', deleted: false }])
  })

  it.each(['pull', 'push'])(
    'applies and sends nothing after a restore during a %s',
    async (step) => {
      const [ana, ben] = await sharingCouple(new MemoryServer())
      await ana.write('lunch')
      await ana.sync()
      await ben.write('taxi')
      const restored = generatedLedger({ count: 3, days: 3, lastDay: '2027-04-03' })
      const callsAfter: string[] = []
      ben.api.onLeg = async (leg, call) => {
        if (ben.ledger === restored) callsAfter.push(call)
        else if (leg === 'reply' && call === step) await ben.store.replace(restored)
      }
      await ben.sync()
      expect(ben.ledger).toBe(restored)
      expect(callsAfter).toEqual([])
    },
  )
})
