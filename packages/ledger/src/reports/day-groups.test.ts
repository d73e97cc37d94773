import { expect, test } from 'vitest'
import { findEverywhere, firstDaysOf } from '../index'
import { seoul, TestLedger } from '../testing'

test.each([
  [1, [2]],
  [2, [2]],
  [3, [2, 3]],
  [6, [2, 3, 1]],
  [7, [2, 3, 1]],
])('the first %i entries are listed with the rest of their days', (count, sizes) => {
  const home = new TestLedger()
  for (const day of ['03-01', '03-02', '03-02', '03-02', '03-03', '03-03'])
    home.add({ amount: 1000, occurredAt: seoul(day) })
  const days = firstDaysOf(findEverywhere(home.ledger, {}), count)
  expect(days.map(({ entries }) => entries.length)).toEqual(sizes)
})
