import { MAX_ALERT_LENGTH, MESSAGE_HINT, PAYMENT_HINT } from '@payday/card-alerts'

import { createNativeSource } from './native-source'

function nativeModule() {
  const remove = jest.fn()
  return {
    remove,
    setRules: jest.fn(),
    approve: jest.fn(),
    queued: jest.fn(async () => ['alert']),
    addListener: jest.fn(() => ({ remove })),
  }
}

test('approving hands over the payment rule and the messengers', async () => {
  const native = nativeModule()
  await createNativeSource(native).approve(['com.kakao.talk'])

  const [hint, messageHint, messengers, maxLength] = native.setRules.mock.calls[0]
  expect([hint, messageHint, maxLength]).toEqual([PAYMENT_HINT, MESSAGE_HINT, MAX_ALERT_LENGTH])
  expect(messengers).toContain('com.kakao.talk')
  expect(messengers).not.toContain('com.hanaskcard.paycla')
  expect(native.approve).toHaveBeenCalledWith(['com.kakao.talk'])
})

test('no app is approved if the rules cannot be saved', async () => {
  const native = nativeModule()
  native.setRules.mockRejectedValue(new Error('disk full'))

  await expect(createNativeSource(native).approve(['com.kakao.talk'])).rejects.toThrow('disk full')
  expect(native.approve).not.toHaveBeenCalled()
})

test("reading the queue brings the listener's rules up to date", async () => {
  const native = nativeModule()

  expect(await createNativeSource(native).queued(50)).toEqual(['alert'])
  expect(native.queued).toHaveBeenCalledWith(50)
  expect(native.setRules).toHaveBeenCalledTimes(1)
})

test('unsubscribing removes the native listener', () => {
  const native = nativeModule()
  const unsubscribe = createNativeSource(native).subscribe(jest.fn())
  expect(native.remove).not.toHaveBeenCalled()

  unsubscribe()
  expect(native.remove).toHaveBeenCalledTimes(1)
})
