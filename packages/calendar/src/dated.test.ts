import fc from 'fast-check'
import { expect, test } from 'vitest'
import { changedFrom, isWithin, plusDays, stretchesOf, valueOn } from '.'

const DAYS = Array.from({ length: 40 }, (_, n) => plusDays('2027-02-10', n))

test('a setting agrees, day by day, with a diary in which each change overwrites the rest', () => {
  fc.assert(
    fc.property(fc.array(fc.nat(DAYS.length - 1), { maxLength: 8 }), (changes) => {
      let setting = { latest: { amount: -1 }, earlier: [] }
      const diary = DAYS.map(() => -1)
      changes.forEach((day, amount) => {
        setting = changedFrom(setting, { amount }, DAYS[day])
        diary.fill(amount, day)
      })
      const holding = (day) => stretchesOf(setting).filter((stretch) => isWithin(day, stretch))
      expect(DAYS.map((day) => valueOn(setting, day).amount)).toEqual(diary)
      expect(DAYS.map((day) => holding(day).map(({ value }) => value.amount))).toEqual(
        diary.map((amount) => [amount]),
      )
    }),
  )
})

test('changes on one day leave one earlier value', () => {
  const first = changedFrom({ latest: { amount: 1 }, earlier: [] }, { amount: 2 }, DAYS[3])
  expect(changedFrom(first, { amount: 3 }, DAYS[3])).toEqual({
    latest: { amount: 3 },
    earlier: [{ amount: 1, until: DAYS[3] }],
  })
})
