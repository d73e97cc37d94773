import { seoul, TestLedger } from '@payday/ledger/testing'
import AsyncStorage from '@react-native-async-storage/async-storage'
import { act, cleanupAsync, fireEvent, renderRouter, screen } from 'expo-router/testing-library'
import { join } from 'node:path'
import { ledgerStore } from '@/entities/ledger'
import { showPeriodOf } from '@/features/period'
import { safetyFolder } from '@/shared/storage'
import { hideSnack } from '@/shared/ui'
import { phone as notifications } from './notifications'

export { act, fireEvent, notifications, screen, seoul, TestLedger }

/** Lets commits, and the renders and navigation that follow them, run to their end. */
export const settle = (ms = 50) => act(() => jest.advanceTimersByTimeAsync(ms))

/** Starts the app on what is stored, as after it was closed. */
export async function relaunch({ url = '/', now = '04-03' } = {}) {
  await cleanupAsync()
  hideSnack()
  showPeriodOf(null)
  ledgerStore.state.setState({ status: 'opening' }, true)
  renderRouter(join(__dirname, '../src/app'), { initialUrl: url })
  jest.setSystemTime(new Date(seoul(now)))
  await settle()
}

/** Installs the app afresh. With `home`, a `TestLedger`, that ledger is already on the phone. */
export async function launch({ home, ...options } = {}) {
  notifications.reset()
  await AsyncStorage.clear()
  for (const name of await safetyFolder.list()) await safetyFolder.remove(name)
  await ledgerStore.open()
  if (home) await ledgerStore.start(home.ledger)
  await relaunch(options)
}

const elementOf = (target) => (typeof target === 'string' ? screen.getByTestId(target) : target)

/** Presses the element with this test id, or the given element. */
export async function press(target) {
  fireEvent.press(elementOf(target))
  await settle()
}

let tapTime = 0

/** Two taps on one spot, 150 ms apart, the second before the first one's write has ended. */
export async function doubleTap(target) {
  const element = elementOf(target)
  tapTime += 1000
  act(() => {
    for (const timestamp of [tapTime, tapTime + 150])
      fireEvent.press(element, { nativeEvent: { pageX: 100, pageY: 100, timestamp } })
  })
  await settle()
}

export async function pressKeys(keys) {
  for (const key of keys.split(' ')) await press(`key-${key}`)
}

export async function type(testID, text) {
  fireEvent.changeText(screen.getByTestId(testID), text)
  await settle()
}

export async function flip(testID) {
  const toggle = screen.getByTestId(testID)
  fireEvent(toggle, 'valueChange', !(toggle.props.value ?? toggle.props.on))
  await settle()
}

export const storedLedger = () => ledgerStore.state.getState().ledger
