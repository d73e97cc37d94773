import fc from 'fast-check'
import { afterEach, describe, expect, test, vi } from 'vitest'
import {
  comingPaydays,
  comparableSpans,
  dateOf,
  momentOf,
  monthlyDate,
  moveLabel,
  moveMoment,
  payPeriodOf,
  plusDays,
  progressThrough,
  rangeLabel,
  WEEKEND_RULES,
} from './index'

const payday = (day, weekendRule, holidays = false) => ({ day, weekendRule, holidays })

afterEach(() => vi.unstubAllEnvs())

describe('payPeriodOf', () => {
  test.each([
    [25, 'none', '2027-04-03', '2027-03-25', '2027-04-24'],
    [31, 'none', '2027-03-01', '2027-02-28', '2027-03-30'],
    [0, 'none', '2028-02-29', '2028-02-29', '2028-03-30'],
    [25, 'prev', '2027-09-24', '2027-09-24', '2027-10-24'],
    [29, 'none', '2028-01-05', '2027-12-29', '2028-01-28'],
    [1, 'prev', '2027-12-31', '2027-12-31', '2028-01-31'],
    [31, 'next', '2027-08-01', '2027-06-30', '2027-08-01'],
  ])('payday %i, %s, on %s', (day, rule, date, start, end) => {
    expect(payPeriodOf(date, payday(day, rule))).toEqual({ start, end })
  })

  test('moves a payday clear of Chuseok only when holidays count', () => {
    expect(payPeriodOf('2027-09-20', payday(15, 'prev', true)).start).toBe('2027-09-13')
    expect(payPeriodOf('2027-09-20', payday(15, 'prev')).start).toBe('2027-09-15')
  })

  test('puts every day in exactly one period, the same one in every time zone', () => {
    const zones = [
      'UTC',
      'America/Los_Angeles',
      'America/Santiago',
      'Pacific/Kiritimati',
      'Australia/Lord_Howe',
    ]
    const rules = fc.record({
      day: fc.integer({ min: 0, max: 31 }),
      weekendRule: fc.constantFrom(...WEEKEND_RULES),
      holidays: fc.boolean(),
    })
    fc.assert(
      fc.property(rules, fc.nat(5000), fc.constantFrom(...zones), (rule, days, zone) => {
        vi.stubEnv('TZ', 'Asia/Seoul')
        const date = plusDays('2018-01-01', days)
        const period = payPeriodOf(date, rule)
        vi.stubEnv('TZ', zone)
        expect(period.start <= date && date <= period.end).toBe(true)
        for (const day of [period.start, date, period.end])
          expect(payPeriodOf(day, rule)).toEqual(period)
        expect(payPeriodOf(date, rule, 1).start).toBe(plusDays(period.end, 1))
        expect(payPeriodOf(plusDays(period.start, -1), rule)).toEqual(payPeriodOf(date, rule, -1))
      }),
      { numRuns: 2000 },
    )
  })
})

test('the coming paydays include today and say why they moved', () => {
  const paydays = comingPaydays('2027-03-25', payday(25, 'prev'), 3)
  expect(paydays.map(({ due }) => due)).toEqual(['2027-03-25', '2027-04-23', '2027-05-25'])
  expect(paydays.map(moveLabel)).toEqual([null, 'moved from Sun 25', null])
  expect(moveLabel(monthlyDate('2027-07', payday(31, 'next')))).toBe('moved from Sat 31 Jul')
  expect(moveLabel(monthlyDate('2027-09', payday(15, 'prev', true)))).toBe(
    'moved from Wed 15, a holiday',
  )
})

test('progress counts payday as day 1', () => {
  const period = { start: '2027-03-25', end: '2027-04-22' }
  expect(progressThrough(period, '2027-03-25')).toEqual({ day: 1, length: 29, daysToPayday: 29 })
  expect(progressThrough(period, '2027-04-22')).toEqual({ day: 29, length: 29, daysToPayday: 1 })
})

test('a running period compares with as many days of the last, and never past its end', () => {
  const rule = payday(25, 'none')
  const period = payPeriodOf('2027-04-03', rule)
  expect(comparableSpans(period, rule, '2027-04-03').previous).toEqual({
    start: '2027-02-25',
    end: '2027-03-06',
  })
  expect(comparableSpans(period, rule, '2027-04-24').previous.end).toBe('2027-03-24')
  expect(comparableSpans(period, rule, '2027-06-01')).toMatchObject({
    previous: { start: '2027-02-25', end: '2027-03-24' },
    isRunning: false,
  })
})

test('labels add the year when it is not this year', () => {
  expect(rangeLabel({ start: '2027-03-25', end: '2027-04-24' }, '2027-04-03')).toBe(
    '25 Mar – 24 Apr',
  )
  expect(rangeLabel({ start: '2027-12-29', end: '2028-01-28' }, '2028-01-05')).toBe(
    '29 Dec 2027 – 28 Jan 2028',
  )
})

test('a moment keeps its written date and offset when the phone moves', () => {
  const moment = momentOf(new Date('2027-05-24T15:30:07Z'))
  vi.stubEnv('TZ', 'America/Los_Angeles')
  expect(dateOf(moment)).toBe('2027-05-25')
  expect(moveMoment(moment, '2027-05-26', '08:00')).toBe('2027-05-26T08:00:07+09:00')
})
