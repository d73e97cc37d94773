import {
  isInTerm,
  occurrenceIn,
  stretchesOf,
  valueOn,
  type LocalDate,
  type Occurrence,
} from '@payday/calendar'
import { compareText, remembered } from '../core'
import type { Recurring, Settings, Terms } from '../records'
import { holidaySwitchOf } from '../settings'
import type { Cycle } from './occurrence-id'
import { datedTermsOf } from './terms'

/** Everything that decides an item's dates, from one day on. */
interface Rule {
  from: LocalDate
  terms: Terms
  holidays: boolean
}

const rules = new WeakMap<Settings, WeakMap<Recurring, Rule[]>>()

/** One for each edit of the item and each flip of the holiday switch, oldest first. */
function rulesOf(item: Recurring, settings: Settings): Rule[] {
  const known = remembered(rules, settings, () => new WeakMap())
  return remembered(known, item, () => {
    const [terms, holidaySwitch] = [datedTermsOf(item), holidaySwitchOf(settings)]
    return [
      ...stretchesOf(terms).map(({ start, value }) => ({ from: start, terms: value })),
      ...holidaySwitch.earlier.map(({ until }) => ({ from: until, terms: valueOn(terms, until) })),
    ]
      .sort((a, b) => compareText(a.from, b.from))
      .map((rule) => ({ ...rule, holidays: valueOn(holidaySwitch, rule.from).holidays }))
  })
}

/** What a new rule makes of the one date that a month or a week had until then. */
function dateUnder(rule: Rule, cycle: Cycle, old: Occurrence | undefined): Occurrence | undefined {
  const { from, terms, holidays } = rule
  if (old && old.due <= from) return old
  if (!terms.active || terms.frequency !== cycle.frequency) return undefined
  const fresh = occurrenceIn(cycle.start, terms, holidays)
  const date = fresh.due < from ? old : fresh
  return date && isInTerm(date, terms) ? date : undefined
}

/**
 * The item's date for a month or a week. One that had come when a rule changed stays as it was,
 * and so does one whose new day had already passed.
 */
export function scheduledDate(
  item: Recurring,
  settings: Settings,
  cycle: Cycle,
): Occurrence | undefined {
  return rulesOf(item, settings).reduce<Occurrence | undefined>(
    (date, rule) => dateUnder(rule, cycle, date),
    undefined,
  )
}
