import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import {
  comparableSpans,
  nextFirstPayday,
  paydaysAround,
  paydaysIn,
  payPeriodOf,
  plusDays,
  startChoices,
  WEEKEND_RULES,
  withNewPayday,
  withPaydayAlways,
} from '.'

const payday = (day, weekendRule = 'prev', holidays = false) => ({ day, weekendRule, holidays })
const startsOf = (rule, start, end) => paydaysIn(rule, { start, end }).map(({ due }) => due)
const spring = (rule) => startsOf(rule, '2027-03-01', '2027-06-15').map((day) => day.slice(5))

function changed(rule, next, day, first?) {
  const today = `2027-${day}`
  const firstPayday = first ? `2027-${first}` : nextFirstPayday(rule, next, today)
  return withNewPayday(rule, next, firstPayday, today)
}

describe('a new payday, from the 25th', () => {
  test.each([
    ['cuts this period short', payday(10), '04-03', '03-25 04-09 05-10 06-10'],
    ['lets the old one come first', payday(10), '04-14', '03-25 04-23 05-10 06-10'],
    ['can begin today', payday(10), '04-09', '03-25 04-09 05-10 06-10'],
    ['stretches this period', payday(28), '04-03', '03-25 04-28 05-28'],
    ['stretches it across the month', payday(1), '04-03', '03-25 04-30 06-01'],
    ['keeps a period that has begun', payday(28), '04-26', '03-25 04-23 04-28 05-28'],
    ['may be a new weekend rule', payday(25, 'next'), '04-03', '03-25 04-26 05-25'],
    ['does not pay April twice', payday(25, 'next'), '04-24', '03-25 04-23 05-25'],
  ])('%s', (_, next, today, starts) => {
    expect(spring(changed(payday(25), next, today)).join(' ')).toBe(starts)
  })

  test.each([
    [payday(10), '06-10', '03-25 04-23 05-25 06-10'],
    [payday(10), '03-10', '03-10 04-09 05-10 06-10'],
    [payday(28), '03-26', '03-26 04-28 05-28'],
  ])('starts on the day that is picked: %o on %s', (next, first, starts) => {
    expect(spring(changed(payday(25), next, '04-03', first)).join(' ')).toBe(starts)
  })

  test('takes the place of one that has yet to begin', () => {
    const slip = changed(payday(25), payday(10), '04-03')
    expect(spring(changed(slip, payday(25), '04-04'))).toEqual(spring(payday(25)))
    expect(spring(changed(slip, payday(20), '04-04')).join(' ')).toBe('03-25 04-20 05-20')
  })

  test('keeps a period that an early salary began', () => {
    const early = { ...payday(25), moves: [{ from: '2027-04-23', to: '2027-04-20' }] }
    expect(spring(changed(early, payday(23), '04-21')).join(' ')).toBe('03-25 04-20 05-21')
  })

  test('that always held keeps only the moves of its own paydays', () => {
    const moves = [
      { from: '2027-03-25', to: '2027-03-22' },
      { from: '2027-04-23', to: '2027-04-20' },
    ]
    const rule = withPaydayAlways({ ...payday(25), moves }, payday(25, 'next'))
    expect(spring(rule).join(' ')).toBe('03-22 04-26 05-25')
  })

  test('is compared with the short period before it, and no further back', () => {
    const rule = changed(payday(25), payday(10), '04-03')
    expect(comparableSpans(payPeriodOf('2027-05-01', rule), rule, '2027-05-01').previous).toEqual({
      start: '2027-03-25',
      end: '2027-04-08',
    })
  })
})

describe('over any run of changes and moves', () => {
  const [FIRST, LAST] = ['2026-03-01', '2029-01-01']
  const rules = fc.record({
    day: fc.integer({ min: 0, max: 31 }),
    weekendRule: fc.constantFrom(...WEEKEND_RULES),
    holidays: fc.boolean(),
  })
  const steps = fc.record({
    wait: fc.oneof(fc.nat(4), fc.nat(45)),
    act: fc.constantFrom('change', 'change', 'move', 'move', 'always'),
    next: rules,
    offset: fc.constantFrom(0, 0, 0, 1, 1, 2, -1, -2),
    choice: fc.nat(14),
  })

  function change(rule, today, { next, offset }) {
    const [{ due: first }] = paydaysAround(nextFirstPayday(rule, next, today), next, offset)
    const after = withNewPayday(rule, next, first, today)
    // A start in the past stands in for an old payday up to a week before it, itself moved a week.
    const settled = first < today ? plusDays(first, -15) : plusDays(today, first > today ? 0 : -1)
    expect(startsOf(after, FIRST, settled)).toEqual(startsOf(rule, FIRST, settled))
    expect(startsOf(after, first, LAST)).toEqual(startsOf(next, first, LAST))
    return after
  }

  function move(rule, today, { offset, choice }) {
    const [{ due, scheduled }] = paydaysAround(today, rule, offset)
    const choices = startChoices(due, rule)
    const to = choices[choice % choices.length]
    const after = { ...rule, moves: [...(rule.moves ?? []), { from: scheduled, to }] }
    expect(choices).toContain(due)
    expect(startsOf(after, FIRST, LAST)).toEqual(
      startsOf(rule, FIRST, LAST).map((start) => (start === due ? to : start)),
    )
    return after
  }

  const always = (rule, _, { next }) => withPaydayAlways(rule, next)

  test('the past stays put, and every day is in exactly one period', () => {
    fc.assert(
      fc.property(rules, fc.array(steps, { maxLength: 8, size: 'max' }), (first, run) => {
        let [rule, today] = [first, '2026-12-01']
        for (const step of run) {
          today = plusDays(today, step.wait)
          rule = { change, move, always }[step.act](rule, today, step)
        }
        const starts = startsOf(rule, '2026-09-01', plusDays(today, 130))
        starts.slice(1).forEach((next, n) => {
          const period = { start: starts[n], end: plusDays(next, -1) }
          expect([
            payPeriodOf(period.start, rule),
            payPeriodOf(period.end, rule),
            payPeriodOf(starts[0], rule, n),
            payPeriodOf(starts.at(-1), rule, n + 1 - starts.length),
          ]).toEqual(Array(4).fill(period))
        })
      }),
      { numRuns: 300 },
    )
  })
})
