import { changeSettings, newLedger, readBackup, writeBackup } from '@payday/ledger'
import { seoul } from '@payday/ledger/testing'
import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { sealed } from './seal'
import { MemoryDevice } from './testing'
import {
  amountsOf,
  contentsOf,
  failWhen,
  history,
  PAYDAY,
  phoneWith,
  spend,
  stateOf,
} from './testing/helpers'

const healthOf = (store) => stateOf(store).health

describe('faults', () => {
  test('a failed write says so, changes nothing, and can be tried again', async () => {
    const { device, store } = await phoneWith()
    failWhen(device, (step) => step === 'write')
    await expect(store.commit(spend(4500))).rejects.toThrow(/Nothing was saved.*disk is full/)
    expect(amountsOf(store)).toEqual([])
    failWhen(device, () => false)
    await store.commit(spend(4500))
    expect(amountsOf(await device.launch())).toEqual([4500])
  })

  test('a failed read is an error, never a new ledger, and nothing is overwritten', async () => {
    const { device } = await phoneWith(history(300, 300))
    const before = new Map(device.values)
    for (let failing = 0; failing < 4; failing++) {
      failWhen(device, (step, n) => step === 'read' && n >= failing)
      const store = await device.launch()
      expect(stateOf(store).status).toBe('failed')
      failWhen(device, () => false)
      await store.start(newLedger(PAYDAY))
      expect(device.values).toEqual(before)
    }
  })

  test('cut off at any step, the store and its copy each hold the old ledger or the new', async () => {
    const jobs = [(store) => store.commit(spend(4500)), (store) => store.replace(history(450, 40))]
    for (const job of jobs) {
      const { store: whole } = await phoneWith(history(30, 90))
      const before = contentsOf(whole)
      await job(whole)
      for (let cut = 0; cut < 20; cut++) {
        const { device, store } = await phoneWith(history(30, 90))
        failWhen(device, (_, n) => n >= cut)
        const isConfirmed = await job(store).then(
          () => true,
          () => false,
        )
        await store.current().catch(() => undefined)
        failWhen(device, () => false)

        const wiped = new MemoryDevice()
        for (const [name, text] of device.files) wiped.files.set(name, text)
        expect([before, contentsOf(whole)]).toContainEqual(contentsOf(await wiped.launch()))

        const expected = isConfirmed ? contentsOf(whole) : before
        expect(contentsOf(await device.launch())).toEqual(expected)
        device.values.clear()
        expect(contentsOf(await device.launch())).toEqual(expected)
      }
    }
  })

  test('any one damaged or missing value is put back from the safety copy', async () => {
    const { device, store } = await phoneWith(history(300, 100))
    await store.commit(changeSettings({ theme: 'dark' }))
    const intact = new Map(device.values)
    for (const [key, text] of intact) {
      for (const damage of [text.slice(0, -5), '', '[]', 'null']) {
        device.values.set(key, damage)
        const restarted = await device.launch()
        expect(healthOf(restarted).rescues).toBe(1)
        expect(contentsOf(restarted)).toEqual(contentsOf(store))
        expect(device.values).toEqual(intact)
      }
    }
  })

  test('storage wiped under the running app is refilled from memory', async () => {
    const { device, store } = await phoneWith(history(300, 100))
    device.values.clear()
    device.files.clear()
    await store.commit(spend(4500))
    expect(healthOf(store).rescues).toBeGreaterThan(0)
    expect(amountsOf(await device.launch())).toHaveLength(301)
  })

  test('a flipped bit in any value or file is noticed, and mended from the other copy', async () => {
    const { device, store } = await phoneWith(history(60, 100))
    const intact = [new Map(device.values), new Map(device.files)]
    await fc.assert(
      fc.asyncProperty(fc.boolean(), fc.nat(), fc.nat(), fc.nat(6), async (isFile, n, at, bit) => {
        const place = isFile ? device.files : device.values
        const [key, text] = [...place][n % place.size]
        const flipped = String.fromCharCode(text.charCodeAt(at % text.length) ^ (1 << bit))
        place.set(
          key,
          text.slice(0, at % text.length) + flipped + text.slice((at % text.length) + 1),
        )
        const restarted = await device.launch()
        expect(healthOf(restarted)).toMatchObject({ rescues: isFile ? 0 : 1, lost: [] })
        expect(contentsOf(restarted)).toEqual(contentsOf(store))
        expect([device.values, device.files]).toEqual(intact)
      }),
      { numRuns: 300 },
    )
  })

  test('a value that throws when it is read comes from the other copy', async () => {
    const { device, store } = await phoneWith(history(60, 100))
    for (const name of [...device.values.keys(), ...device.files.keys()]) {
      device.unreadable.add(name)
      const restarted = await device.launch()
      await restarted.commit(() => ({}))
      expect(contentsOf(restarted)).toEqual(contentsOf(store))
      device.unreadable.clear()
    }
  })

  test('a safety copy that cannot be read stops neither opening nor a restore', async () => {
    const { device } = await phoneWith(history(60, 100))
    device.safetyFolder.read = device.safetyFolder.list = () => Promise.reject(new Error('EACCES'))
    const store = await device.launch()
    expect([amountsOf(store).length, healthOf(store).copyFault]).toEqual([60, 'EACCES'])
    await store.restore(history(10, 10))
    expect(amountsOf(await device.launch())).toHaveLength(10)

    device.values.clear()
    expect(stateOf(await device.launch()).status).toBe('failed')
  })

  test('an emptied copy file is written again, in a long ledger within a few days', async () => {
    const { device } = await phoneWith(history(250, 7500))
    const intact = new Map(device.files)
    for (const name of intact.keys()) if (!name.startsWith('index')) device.files.set(name, '')
    for (const day of ['04-03', '04-04', '04-05']) {
      expect(device.files).not.toEqual(intact)
      device.clock = seoul(day)
      await device.launch()
    }
    expect(device.files).toEqual(intact)
  })

  test('a copy that falls behind is reported, and a rescue from it says how old it is', async () => {
    const { device, store } = await phoneWith()
    await store.commit(spend(1000))
    await store.current()
    device.clock = seoul('04-09')
    failWhen(device, (step) => step === 'file-write')
    await store.commit(spend(2000))
    await store.current()
    expect(healthOf(store).copyFault).toContain('disk is full')

    device.values.set('index', '{')
    expect(amountsOf(await device.launch())).toEqual([1000, 2000])

    const wiped = new MemoryDevice()
    for (const [name, text] of device.files) wiped.files.set(name, text)
    const rescued = await wiped.launch()
    expect([amountsOf(rescued), healthOf(rescued).copiedAt]).toEqual([[1000], seoul('04-03')])

    failWhen(device, () => false)
    await store.commit(spend(3000))
    await store.current()
    expect(healthOf(store).copyFault).toBeUndefined()
    device.values.clear()
    expect(amountsOf(await device.launch())).toEqual([1000, 2000, 3000])
  })

  test('a store from a newer release asks for an update', async () => {
    const { device } = await phoneWith()
    const { crc: _, ...index } = JSON.parse(device.values.get('index'))
    device.values.set('index', sealed({ ...index, schemaVersion: 99 }))
    expect(stateOf(await device.launch()).cause).toContain('Update the app')
  })
})

describe('damage in both copies', () => {
  async function phoneWithout(...keys) {
    const { device, store } = await phoneWith(history(100, 100))
    const membership = {
      ledgerId: 'ours',
      memberId: 'me',
      formerMemberIds: [],
      server: '',
      cursor: 0,
    }
    await store.commit(() => ({ memberships: [membership] }))
    await store.current()
    device.files.clear()
    for (const key of keys) device.values.set(key, '{')
    return { device, store: await device.launch() }
  }

  test('one month is named, and the rest opens and can be exported', async () => {
    const { store } = await phoneWithout('transactions.2027-01.0')
    expect(healthOf(store).lost).toEqual(['transactions.2027-01'])
    const exported = await readBackup(writeBackup(await store.whole()), '2027-04-03')
    expect(exported.transactions.all()).toHaveLength(100 - 31)
  })

  test('it is named at every start, even once the month has new rows, until the user accepts it', async () => {
    const { device, store } = await phoneWithout('transactions.2027-01.0', 'transactions.2027-02.0')
    await store.commit(spend(4500, { occurredAt: seoul('01-10') }))
    const restarted = await device.launch()
    expect(healthOf(restarted).lost).toEqual(['transactions.2027-01', 'transactions.2027-02'])
    await restarted.acceptLoss()
    await restarted.commit(spend(700))
    for (const each of [restarted, await device.launch()])
      expect([healthOf(each).lost, amountsOf(each).length]).toEqual([[], 100 - 31 - 28 + 2])
  })

  test.each([
    [['transactions.2027-01.0'], 'ready', 1],
    [['settings.0'], 'failed', 1],
    [['index', 'index-spare'], 'failed', 0],
  ])(
    'a restore gets past %j, and keeps the memberships that can be read',
    async (keys, status, kept) => {
      const { device, store } = await phoneWithout(...keys)
      expect(stateOf(store).status).toBe(status)
      await store.restore(history(10, 10))
      const restarted = await device.launch()
      expect([amountsOf(restarted).length, healthOf(restarted).lost]).toEqual([10, []])
      expect(stateOf(restarted).ledger.memberships.all()).toHaveLength(kept)
    },
  )
})
