import { dateOf, LAST_DAY, payPeriodOf, plusDays, type LocalDate } from '@payday/calendar'
import { isLive, type Command, type Ledger } from '../core'
import type { PaydaySettings, Recurring } from '../records'
import { changePayday, paydayRuleOf, settingsAfter, type PaydayChange } from '../settings'
import { itemAsSaved } from './item-commands'
import { comingDates } from './occurrences'

const isSameDay = (a: number, b: number): boolean =>
  (a === LAST_DAY ? 31 : a) === (b === LAST_DAY ? 31 : b)

/** An item that had a weekend rule of its own keeps it. */
function onNewPayday(item: Recurring, old: PaydaySettings, next: PaydaySettings): Recurring {
  const weekendRule =
    item.weekendRule === old.paydayWeekendRule ? next.paydayWeekendRule : item.weekendRule
  return { ...item, dayOfMonth: next.paydayDay, weekendRule }
}

/** The running income items that fall on the present payday, and would be left behind by `next`. */
export function incomesLeftBehind(
  { settings, recurring }: Pick<Ledger, 'settings' | 'recurring'>,
  next: PaydaySettings,
  today: LocalDate,
): Recurring[] {
  return recurring.pick(isLive).filter((item) => {
    const isRunning = item.active && today <= (item.endDate ?? today)
    const isPay = item.type === 'income' && item.frequency === 'monthly'
    if (!isRunning || !isPay || !isSameDay(item.dayOfMonth, settings.paydayDay)) return false
    const { dayOfMonth, weekendRule } = onNewPayday(item, settings, next)
    return !isSameDay(dayOfMonth, item.dayOfMonth) || weekendRule !== item.weekendRule
  })
}

function takenAlong(
  ledger: Ledger,
  item: Recurring,
  change: PaydayChange,
  today: LocalDate,
): Recurring {
  const { payday, firstPayday = today } = change
  // When the first new payday is months away, the item keeps its old day until then too.
  const passedOver = payPeriodOf(plusDays(firstPayday, -1), paydayRuleOf(payday)).start
  const from = passedOver < today ? today : plusDays(passedOver, 1)
  return itemAsSaved(ledger, onNewPayday(item, ledger.settings, payday), from)
}

/** Changes the payday, and takes those of `incomesLeftBehind` along whose ids are given. */
export function changePaydayWithIncomes(change: PaydayChange, itemIds: readonly string[]): Command {
  return (ledger, context) => {
    const today = dateOf(context.now)
    return {
      ...changePayday(change)(ledger, context),
      recurring: incomesLeftBehind(ledger, change.payday, today)
        .filter(({ id }) => itemIds.includes(id))
        .map((item) => takenAlong(ledger, item, change, today)),
    }
  }
}

/**
 * An income's next two dates after the change. A month has one, so even an income that is taken
 * along can miss the first new payday.
 */
export function incomeDatesAfter(
  ledger: Ledger,
  change: PaydayChange,
  { item, isMoved }: { item: Recurring; isMoved: boolean },
  today: LocalDate,
): LocalDate[] {
  const settings = settingsAfter(ledger.settings, change, today)
  const saved = isMoved ? takenAlong(ledger, item, change, today) : item
  const { recurring, transactions } = ledger
  return comingDates({ settings, recurring, transactions }, saved, today, 2).map(({ due }) => due)
}
