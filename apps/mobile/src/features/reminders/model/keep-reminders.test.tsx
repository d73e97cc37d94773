import { recordOccurrence } from '@payday/ledger'
import { madeOn } from '@payday/ledger/testing'
import { act, launch, notifications, relaunch, seoul, settle } from '@test/app'
import { ledgerStore } from '@/entities/ledger'

const isArmed = () => notifications.scheduled.has('rent:2027-04')

async function commit(command) {
  await act(() => ledgerStore.commit(command))
  await settle()
}

test('an alarm that is late outlives a change and a launch, until its date is answered', async () => {
  const home = madeOn('04-03')
  await launch({ home, now: '04-12 08:00' })
  jest.setSystemTime(new Date(seoul('04-12 09:05')))
  const coffee = home.add({ amount: 4500 })
  await commit(() => ({ transactions: [coffee] }))
  expect(isArmed()).toBe(true)
  await relaunch({ now: '04-12 09:10' })
  expect(isArmed()).toBe(true)
  await commit(recordOccurrence('rent:2027-04'))
  expect(isArmed()).toBe(false)
})
