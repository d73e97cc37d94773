import { dateOf, mondayOf, monthOf, plusDays, WEEKEND_RULES } from '@payday/calendar'
import fc from 'fast-check'
import { expect, it } from 'vitest'
import {
  comingDates,
  itemAsSaved,
  occurrencesIn,
  recordOccurrence,
  skipOccurrence,
  skippedDates,
  unskipOccurrence,
} from '.'
import { FREQUENCIES } from '../records'
import { changePayday } from '../settings'
import { madeOn } from '../testing'

const schedule = {
  dayOfMonth: fc.nat(31),
  weekday: fc.integer({ min: 1, max: 7 }),
  weekendRule: fc.constantFrom(...WEEKEND_RULES),
  amount: fc.integer({ min: 1, max: 9 }),
}
const anyTerms = {
  ...schedule,
  frequency: fc.constantFrom(...FREQUENCIES),
  active: fc.boolean(),
  endDate: fc.option(fc.nat(300).map((days) => plusDays('2027-01-01', days))),
}

const ACTS = {
  record: recordOccurrence,
  skip: skipOccurrence,
  unskip: unskipOccurrence,
  'record ahead': recordOccurrence,
  'skip ahead': skipOccurrence,
  nothing: undefined,
}

const storyOf = (terms) =>
  fc.array(
    fc.record({
      days: fc.integer({ min: 1, max: 25 }),
      edit: fc.record(terms, { requiredKeys: [] }),
      holidays: fc.option(fc.boolean(), { freq: 2 }),
      act: fc.constantFrom(...Object.keys(ACTS)),
    }),
    { maxLength: 12, size: 'max' },
  )

const today = (home) => dateOf(home.now)
const wait = (home, days) => home.on(plusDays(today(home), days).slice(5))
const like = (date) => expect.objectContaining(date)
const brief = ({ id, due, amount }) => ({ id, due, amount })

function change(home, { edit, holidays }) {
  if (holidays !== null)
    home.run(changePayday({ payday: { paydayDay: 25, paydayWeekendRule: 'prev', holidays } }))
  home.put(edit)
}

function answer(home, { act }) {
  const [date] =
    {
      unskip: skippedDates(home.ledger, today(home)),
      nothing: [],
      record: home.open,
      skip: home.open,
    }[act] ?? comingDates(home.ledger, home.item, today(home), 1)
  if (date) home.run(ACTS[act](date.id))
}

it('keeps every date that has waited as it was, and never adds one in the past', () => {
  fc.assert(
    fc.property(fc.record(schedule), storyOf(anyTerms), (terms, story) => {
      const home = madeOn('01-01', terms)
      /** The truth: each date as it stood on the evening of its due day. */
      const fellDue = new Map()
      const evening = () => {
        const range = { start: today(home), end: today(home) }
        for (const date of occurrencesIn(home.ledger, range)) {
          expect(fellDue.has(date.id)).toBe(false)
          fellDue.set(date.id, brief(date))
        }
      }
      for (const step of story) {
        for (let day = 0; day < step.days; day++) {
          evening()
          wait(home, 1)
        }
        const waited = home.open.map(({ id, due }) => ({ id, due }))
        const dueToday = waited.filter(({ due }) => due === today(home))
        change(home, step)
        const [shown, hiddenToday] = home.item.active ? [waited, []] : [[], dueToday]
        expect(home.open).toEqual(expect.arrayContaining(shown.map(like)))
        // A pause hides what is due today as well, and gives it back with the rest.
        for (const date of hiddenToday) fellDue.set(date.id, like(date))
        answer(home, step)
      }

      const end = plusDays(today(home), -1)
      const past = occurrencesIn(home.put({ active: true }).ledger, { start: '2026-01-01', end })
      const skips = new Set(
        home.ledger.transactions
          .all()
          .filter((row) => row.deleted)
          .map((row) => row.occurrenceId),
      )
      const isCompared = ([id]) => !skips.has(id)
      expect(
        Object.fromEntries(past.map((date) => [date.id, brief(date)]).filter(isCompared)),
      ).toEqual(
        Object.fromEntries(
          [...fellDue]
            .filter(isCompared)
            .filter(([id]) => !home.open.some((date) => date.id === id && date.due > end)),
        ),
      )
    }),
    { numRuns: 150 },
  )
})

it.each(FREQUENCIES)(
  'asks a %s item once for every month or week, however it is edited',
  (frequency) => {
    const cycleOf = frequency === 'weekly' ? mondayOf : monthOf
    fc.assert(
      fc.property(fc.record(schedule), storyOf(schedule), (terms, story) => {
        const home = madeOn('01-01', { ...terms, frequency })
        for (const step of story) {
          change(wait(home, step.days), step)
          answer(home, step)
        }
        home.on('12-31').payAll()
        for (const { id } of skippedDates(home.ledger, today(home))) home.run(recordOccurrence(id))

        const expected = new Set()
        for (let day = '2027-02-01'; day < '2027-11-29'; day = plusDays(day, 1))
          expected.add(`rent:${cycleOf(day)}`)
        const recorded = home.rows.map(({ occurrenceId }) => occurrenceId)
        expect(recorded).toEqual(expect.arrayContaining([...expected]))
        expect(new Set(recorded).size).toBe(recorded.length)
      }),
      { numRuns: 75 },
    )
  },
)

it('previews the dates that then fall due', () => {
  fc.assert(
    fc.property(fc.record(schedule), storyOf(anyTerms), (terms, story) => {
      const home = madeOn('01-01', terms)
      let preview = comingDates(home.ledger, home.item, today(home), 6)
      for (const step of story) {
        answer(wait(home, step.days), step)
        const saved = itemAsSaved(home.ledger, { ...home.item, ...step.edit }, today(home))
        preview = comingDates(home.ledger, saved, today(home), 6)
        home.put(step.edit)
      }
      const from = today(home)
      home.now = '2029-01-01T12:00:00+09:00'
      const fellDue = home.open.filter(({ due }) => due >= from).slice(0, 6)
      expect(fellDue.map(brief)).toEqual(preview.map(brief))
    }),
    { numRuns: 75 },
  )
})
