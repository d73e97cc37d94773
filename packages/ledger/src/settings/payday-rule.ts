import type { Dated, PaydayRule } from '@payday/calendar'
import { remembered } from '../core'
import type { PaydaySettings, Settings } from '../records'

type PaydayHistory = PaydaySettings & Pick<Settings, 'earlierPaydays' | 'movedPaydays'>

const rules = new WeakMap<PaydayHistory, PaydayRule>()

/** What `payPeriodOf` takes. The same settings give the very same rule. */
export function paydayRuleOf(settings: PaydayHistory): PaydayRule {
  return remembered(rules, settings, () => ({
    day: settings.paydayDay,
    weekendRule: settings.paydayWeekendRule,
    holidays: settings.holidays,
    earlier: settings.earlierPaydays,
    moves: settings.movedPaydays?.flatMap(({ from, to }) => (to === null ? [] : { from, to })),
  }))
}

/** The holiday switch as recurring items read it: each flip holds from the day on which it was made. */
export function holidaySwitchOf({
  holidays,
  earlierHolidays = [],
}: Pick<Settings, 'holidays' | 'earlierHolidays'>): Dated<{ holidays: boolean }> {
  return { latest: { holidays }, earlier: earlierHolidays }
}
