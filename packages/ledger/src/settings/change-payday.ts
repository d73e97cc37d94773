import {
  changedFrom,
  dateOf,
  payPeriodOf,
  withNewPayday,
  withPaydayAlways,
  type LocalDate,
} from '@payday/calendar'
import { isLive, type Command, type Ledger } from '../core'
import type { PaydaySettings, Settings } from '../records'
import { holidaySwitchOf, paydayRuleOf } from './payday-rule'

export interface PaydayChange {
  payday: PaydaySettings
  /** The first of the new paydays. Without it, the payday was always this. */
  firstPayday?: LocalDate
}

/** The settings that making this change today would store. */
export function settingsAfter(
  settings: Settings,
  { payday, firstPayday }: PaydayChange,
  today: LocalDate,
): Settings {
  const { holidays } = payday
  const next = { day: payday.paydayDay, weekendRule: payday.paydayWeekendRule, holidays }
  const rule = paydayRuleOf(settings)
  const { earlier, moves = [] } = firstPayday
    ? withNewPayday(rule, next, firstPayday, today)
    : withPaydayAlways(rule, next)
  return {
    ...settings,
    ...payday,
    earlierPaydays: earlier,
    movedPaydays: settings.movedPaydays?.filter(({ from, to }) =>
      moves.some((kept) => kept.from === from && kept.to === to),
    ),
    earlierHolidays:
      holidays === settings.holidays
        ? settings.earlierHolidays
        : changedFrom(holidaySwitchOf(settings), { holidays }, today).earlier,
  }
}

export function changePayday(change: PaydayChange): Command {
  return ({ settings }, { now }) => ({ settings: settingsAfter(settings, change, dateOf(now)) })
}

/** Without a transaction before this period there is no past to keep, and nothing to ask. */
export function hasPastPeriods(
  { settings, transactions }: Pick<Ledger, 'settings' | 'transactions'>,
  today: LocalDate,
): boolean {
  const { end } = payPeriodOf(today, paydayRuleOf(settings), -1)
  return transactions.between({ start: '', end }).some(isLive)
}
