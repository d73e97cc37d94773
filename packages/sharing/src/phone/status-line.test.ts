import { expect, it } from 'vitest'
import { statusLineOf } from './status-line'

it.each([
  [{ age: 59_999 }, 'Synced just now'],
  [{ age: -5000 }, 'Synced just now'],
  [{ age: 150_000 }, 'Synced 2 min ago'],
  [{ age: 7_300_000 }, 'Synced 2 h ago'],
  [{ age: undefined }, 'Syncing…'],
  [{ waiting: 1 }, 'Syncing…'],
  [{ refused: 1 }, '1 change not shared'],
  [{ unreadable: 2 }, '2 changes could not be read'],
  [{ isReachable: false, isLockedOut: true }, 'Not sharing. Join again'],
  [{ isReachable: false, waiting: 3 }, 'Offline – changes queued'],
])('reads %j as "%s"', (facts, text) => {
  expect(statusLineOf({ isReachable: true, waiting: 0, refused: 0, age: 0, ...facts }).text).toBe(
    text,
  )
})
