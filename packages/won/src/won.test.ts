import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { calculate, evenShare, MAX_AMOUNT, pressKey, proportionOf, signedWon, won } from './index'

const amounts = fc.integer({ min: 1, max: MAX_AMOUNT })
const typeKeys = (keys) => keys.reduce((typed, key, n) => pressKey(typed, key, keys[n - 1]), '')
const type = (keys) => typeKeys(keys.split(' '))

test('amounts read as won', () => {
  expect([won(0), won(12_500), won(-1_000_000)]).toEqual(['₩0', '₩12,500', '−₩1,000,000'])
  expect([signedWon(999), signedWon(0), signedWon(-5)]).toEqual(['+₩999', '₩0', '−₩5'])
  fc.assert(
    fc.property(amounts, (amount) => {
      expect(calculate(won(amount))).toEqual({ amount })
    }),
  )
})

describe('shares', () => {
  test('round halves up', () => {
    expect([evenShare(100_000, 3), evenShare(5, 2), evenShare(1, 3)]).toEqual([33_333, 3, 0])
    fc.assert(
      fc.property(amounts, fc.integer({ min: 1, max: 999 }), (amount, people) => {
        expect(evenShare(amount, people)).toBe(Math.round(amount / people))
      }),
    )
  })

  test('stay exact at the largest amounts', () => {
    expect(proportionOf(MAX_AMOUNT, MAX_AMOUNT - 1, MAX_AMOUNT)).toBe(MAX_AMOUNT - 1)
  })
})

describe('calculate', () => {
  test.each([
    ['12000+4500×2', 21_000],
    ['10000÷3×3', 10_000],
    ['10000−1000÷3', 9667],
    ['1000−2000+5000', 4000],
    ['4500×', 4500],
    ['１２,５００원', 12_500],
  ])('%s is %i', (expression, amount) => expect(calculate(expression)).toEqual({ amount }))

  test.each([
    ['', 'Enter an amount'],
    ['5000÷0', 'divided by zero'],
    ['1000−2000', 'below zero'],
    ['999999999+1', '₩999,999,999 at most'],
    ['12.5', 'whole won'],
    ['-500', 'whole won'],
    ['9'.repeat(101), 'too long'],
  ])('refuses "%s"', (expression, cause) => expect(calculate(expression).problem).toContain(cause))
})

describe('the keypad', () => {
  test('drops leading zeros and lets a second operator replace the first', () => {
    expect(type('times 0 000 7 plus minus 000 5 000')).toBe('7−5000')
  })

  test('= writes the result, or keeps the typing when there is none', () => {
    expect(type('1 2 000 plus 4 5 0 0 times 2 equals')).toBe('21000')
    expect(type('5 divide 0 equals')).toBe('5÷0')
  })

  test.each([
    ['4 5 0 0 times 2 equals 5', '5'],
    ['4 5 0 0 times 2 equals 5 0', '50'],
    ['4 5 0 0 times 2 equals plus 5', '9000+5'],
    ['4 5 0 0 times 2 equals backspace 5', '9005'],
    ['1 minus 2 equals 5', '1−25'],
  ])('after a result a digit starts anew, and any other key goes on: %s', (keys, typed) => {
    expect(type(keys)).toBe(typed)
  })

  test('any keys and any text give a whole amount in range, or a message', () => {
    const keys = fc.constantFrom(
      ...'0 1 7 9 000 plus minus times divide equals backspace'.split(' '),
    )
    const keyed = fc.array(keys, { maxLength: 200, size: 'max' }).map(typeKeys)
    fc.assert(
      fc.property(fc.oneof(keyed, fc.string({ unit: 'binary' })), (text) => {
        const { amount, problem } = calculate(text)
        expect(
          Boolean(problem) || (Number.isInteger(amount) && amount >= 0 && amount <= MAX_AMOUNT),
        ).toBe(true)
      }),
      { numRuns: 2000 },
    )
  })
})
