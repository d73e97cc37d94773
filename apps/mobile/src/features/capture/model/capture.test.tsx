import { plusDays } from '@payday/calendar'
import { pendingDrafts } from '@payday/ledger'
import { kbAlert } from '@payday/ledger/testing'
import AsyncStorage from '@react-native-async-storage/async-storage'
import {
  act,
  launch,
  press,
  relaunch,
  screen,
  seoul,
  settle,
  storedLedger,
  TestLedger,
} from '@test/app'
import { installListener } from '@test/listener'

const coffee = { amount: 4500, merchant: '느린커피', when: '04-03 09:10' }
const SET_UP = { access: true, approved: [kbAlert(coffee).packageName] }

const waiting = () => pendingDrafts(storedLedger())

test('killed between storing and acknowledging, an alert is neither lost nor doubled', async () => {
  const listener = installListener(SET_UP)
  listener.post(kbAlert(coffee))
  jest.spyOn(listener, 'acknowledge').mockRejectedValueOnce(new Error('Killed'))
  await launch({ home: new TestLedger() })
  expect([waiting().length, (await listener.queued(9)).length]).toEqual([1, 1])

  await relaunch()
  expect(storedLedger().cardDrafts.all()).toHaveLength(1)
  expect(await listener.queued(9)).toEqual([])
})

test('an alert that storage refuses stays queued, and the Inbox says so', async () => {
  const listener = installListener(SET_UP)
  await launch({ home: new TestLedger(), url: '/inbox' })
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('The disk is full'))
  await act(async () => listener.post(kbAlert(coffee)))
  await settle()
  expect(screen.getByTestId('capture-failure')).toHaveTextContent(/The disk is full/)

  await press('capture-retry')
  expect(screen.getAllByTestId('draft')).toHaveLength(1)
  expect(screen.queryByTestId('capture-failure')).toBeNull()
})

test('the Inbox tells of alerts that there was no room for, until the user has seen it', async () => {
  installListener({ ...SET_UP, missed: 3 })
  await launch({ home: new TestLedger(), url: '/inbox' })
  expect(screen.getByTestId('capture-missed')).toHaveTextContent(/3 alerts were missed/)

  await press('capture-forget-missed')
  expect(screen.queryByTestId('capture-missed')).toBeNull()
})

test('closed for five days, 2 approved alerts among 5,000 make two drafts in their own periods', async () => {
  const listener = installListener(SET_UP)
  for (let n = 0; n < 5000; n++) {
    const text = `${n}원 결제`
    listener.post({ packageName: 'org.example.game', title: '', text, postedAt: seoul('04-22') })
  }
  listener.post(kbAlert({ ...coffee, when: '04-21 09:10' }))
  listener.post(kbAlert({ ...coffee, amount: 7000, when: '04-24 09:10' }))
  await launch({ home: new TestLedger(), url: '/inbox', now: '04-26' })
  expect(storedLedger().cardDrafts.all()).toHaveLength(2)

  for (const button of screen.getAllByTestId('draft-register')) await press(button)
  await press('back')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩7,000')
  await press('period-previous')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩4,500')
})

test('a backlog of 1,000 alerts is all stored, and only a screenful is drawn', async () => {
  const listener = installListener(SET_UP)
  for (let n = 0; n < 1000; n++) {
    const when = `${plusDays('2027-01-01', n % 90).slice(5)} 09:10`
    listener.post(kbAlert({ ...coffee, amount: 1000 + n, when }))
  }
  await launch({ home: new TestLedger() })
  expect(screen.getByTestId('pending-drafts')).toHaveTextContent(/1000 card drafts/)
  expect(await listener.queued(1)).toEqual([])

  await press('pending-drafts')
  expect(screen.getAllByTestId('draft').length).toBeLessThan(30)
})

test('a listener that Android dropped is revived at launch, or by its button', async () => {
  const listener = installListener(SET_UP)
  listener.disconnect()
  await launch({ home: new TestLedger() })
  expect(screen.queryByTestId('capture-problem')).toBeNull()

  await act(async () => listener.disconnect())
  await settle()
  expect(screen.getByTestId('capture-problem')).toHaveTextContent(/Card alerts are disconnected/)
  await press('capture-problem')
  await press('capture-reconnect')
  expect(screen.queryByTestId('capture-disconnected')).toBeNull()
})

test('text that Android hid in a messaging app is named with its cure, and makes no draft', async () => {
  const packageName = 'com.kakao.talk'
  const listener = installListener({ access: true, approved: [packageName] })
  const text = '민감한 알림 콘텐츠 숨김'
  listener.post({ packageName, title: '', text, postedAt: seoul('04-03 09:10') })
  await launch({ home: new TestLedger() })
  await press('capture-problem')
  expect(screen.getByTestId('capture-hidden')).toHaveTextContent(/카카오톡 · Today 09:10/)
  expect(waiting()).toEqual([])

  await press('capture-hidden-help')
  expect(screen.getByText(/Enhanced notifications/)).toBeOnTheScreen()
  await press('capture-forget-hidden')
  expect(screen.queryByTestId('capture-hidden')).toBeNull()
})
