import { reloadAppAsync } from 'expo'
import { router } from 'expo-router'
import { AppState } from 'react-native'
import { followTimeZone } from './time-zone'

jest.mock('expo', () => ({ ...jest.requireActual('expo'), reloadAppAsync: jest.fn() }))

const { DateTimeFormat } = Intl

afterEach(() => jest.restoreAllMocks())

test.each([
  ['the zone is the same', undefined, false, 0],
  ['the zone has changed', 'Asia/Kathmandu', false, 1],
  ['the zone has changed under an open form', 'Asia/Kathmandu', true, 0],
])('on a return when %s', (_, timeZone, isFormOpen, reloads) => {
  reloadAppAsync.mockClear()
  jest.spyOn(router, 'canDismiss').mockReturnValue(isFormOpen)
  jest
    .spyOn(Intl, 'DateTimeFormat')
    .mockImplementation((locale, options) => new DateTimeFormat(locale, { ...options, timeZone }))
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_event, listener) => {
    listener('active')
    return { remove() {} }
  })

  followTimeZone()
  expect(reloadAppAsync).toHaveBeenCalledTimes(reloads)
})
