import { kbAlert } from '@payday/ledger/testing'
import {
  act,
  flip,
  launch,
  press,
  pressKeys,
  relaunch,
  screen,
  settle,
  TestLedger,
  type,
} from '@test/app'
import { HANA_PAY, installListener } from '@test/listener'

const alert = kbAlert({ amount: 4500, merchant: '느린커피', when: '04-03 09:10' })
const KB_PAY = alert.packageName
const installed = [KB_PAY, HANA_PAY, 'com.kakao.talk']
  .map((packageName) => ({ packageName, label: packageName }))
  .concat(
    { packageName: 'org.example.canteen', label: 'Office Canteen' },
    { packageName: 'org.example.weather', label: 'Weather' },
  )

test('a new phone goes from Home through access and its card apps to a first draft', async () => {
  const listener = installListener({ installed })
  await launch({ home: new TestLedger() })
  await press('pending-drafts')
  expect(screen.getByTestId('access-banner')).toHaveTextContent(/never leaves this phone/)
  await press('access-open')
  await press('choose-card-apps')
  await flip(`card-app-${KB_PAY}`)
  expect(await listener.approvedApps()).toEqual([KB_PAY])

  await act(async () => listener.post(alert))
  await press('back')
  expect(screen.getAllByTestId('draft')).toHaveLength(1)
  await relaunch({ url: '/settings' })
  expect(screen.getByTestId('settings-card-alerts')).toHaveTextContent(
    /Access on · connected · last alert: Today 09:10/,
  )
})

test('with access denied the banner stays and offers help, and manual entry works', async () => {
  const listener = installListener({ installed })
  jest.spyOn(listener, 'openAccessSettings').mockResolvedValue()
  jest.spyOn(listener, 'openAppInfo')
  await launch({ home: new TestLedger(), url: '/inbox' })
  await press('access-open')
  await press('access-help')
  await press('open-app-info')
  expect(listener.openAccessSettings).toHaveBeenCalledTimes(1)
  expect(listener.openAppInfo).toHaveBeenCalledTimes(1)

  await press('inbox-add')
  await pressKeys('7 000')
  await press(screen.getAllByTestId('category-chip')[0])
  await press('save')
  expect(screen.getByTestId('access-banner')).toBeOnTheScreen()
  await press('back')
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩7,000')
})

test('All on leaves messages alone, and any other app can be added and turned off', async () => {
  const listener = installListener({ access: true, installed })
  await launch({ home: new TestLedger(), url: '/settings/card-apps' })
  await press('card-apps-all')
  await press('add-card-app')
  await type('app-search', 'CANT')
  await press('app-choice')
  expect(new Set(await listener.approvedApps())).toEqual(
    new Set([KB_PAY, HANA_PAY, 'org.example.canteen']),
  )
  await flip('card-app-org.example.canteen')
  expect(await listener.approvedApps()).toHaveLength(2)
})

test('a switch that the listener cannot store stays off, and says why', async () => {
  const listener = installListener({ access: true, installed })
  jest.spyOn(listener, 'approve').mockRejectedValue(new Error('The disk is full'))
  await launch({ home: new TestLedger(), url: '/settings/card-apps' })
  await flip(`card-app-${KB_PAY}`)
  expect(screen.getByTestId('snackbar')).toHaveTextContent(/The disk is full/)
  expect(screen.getByTestId(`card-app-${KB_PAY}`)).toHaveProp('on', false)
})

test('battery limits are shown when they are on, and lead to App info', async () => {
  const listener = installListener({ access: true, installed, isBatteryLimited: true })
  jest.spyOn(listener, 'openAppInfo')
  await launch({ home: new TestLedger(), url: '/settings/card-apps' })
  expect(screen.getByTestId('cure-battery')).toHaveTextContent(/On for this app/)
  await press('cure-battery')
  await press('open-app-info')
  expect(listener.openAppInfo).toHaveBeenCalledTimes(1)
})

test.each(['/inbox', '/settings/card-apps'])('with no listener, %s leads Home', async (url) => {
  await launch({ home: new TestLedger(), url })
  await settle()
  expect(screen.queryByTestId('open-inbox')).toBeNull()
  await press('open-settings')
  expect(screen.queryByTestId('settings-card-alerts')).toBeNull()
})
