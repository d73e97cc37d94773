import {
  monthOf,
  monthlyDate,
  occurrencesOf,
  payPeriodOf,
  type LocalDate,
  type PayPeriod,
} from '@payday/calendar'
import { categoryOf } from '../categories'
import { compareText, isLive, type Ledger } from '../core'
import type { Recurring } from '../records'
import { isFixedCost, type PeriodReport } from '../reports'
import { paydayRuleOf } from '../settings'
import { datesOf } from './item-occurrences'
import {
  comingDates,
  isOpen,
  occurrencesIn,
  waitingDatesOf,
  type ItemOccurrence,
  type LedgerWithItems,
} from './occurrences'

export interface FixedCosts {
  /** What the items' transactions and the instalments in the period have cost. */
  paid: number
  toCome: number
  /** The open expenses behind `toCome`, overdue ones included. */
  bills: ItemOccurrence[]
  /** The same three for savings categories, whose money is not Expense. */
  saved: number
  toSave: number
  savings: ItemOccurrence[]
}

const totalOf = (dates: ItemOccurrence[]): number =>
  dates.reduce((sum, { amount }) => sum + amount, 0)

export function fixedCostsOf(
  ledger: LedgerWithItems & Pick<Ledger, 'categories'>,
  { period, entries }: PeriodReport,
): FixedCosts {
  const open = occurrencesIn(ledger, period).filter(
    (date) => isOpen(date) && date.item.type === 'expense',
  )
  const savings = open.filter(({ item }) => categoryOf(ledger, item.categoryId).isSavings)
  const bills = open.filter((date) => !savings.includes(date))
  const fixed = entries.filter(isFixedCost)
  return {
    paid: fixed.reduce((sum, { spent }) => sum + spent, 0),
    toCome: totalOf(bills),
    bills,
    saved: fixed.reduce((sum, { saved }) => sum + saved, 0),
    toSave: totalOf(savings),
    savings,
  }
}

/** A pay period in which a monthly item falls twice or not at all. */
export interface OddPeriod {
  which: 'this' | 'next'
  times: number
}

/** An item that was made, or was off, for some of the period is not said to miss it. */
function timesIn(ledger: LedgerWithItems, item: Recurring, period: PayPeriod): number | undefined {
  const { start, end } = period
  const times = datesOf(ledger, item, period).length
  if (times > 0) return times
  const window = { from: start, to: end, holidays: ledger.settings.holidays }
  const isInTerm = item.startDate <= start && end <= (item.endDate ?? end)
  return isInTerm && occurrencesOf(item, window).length === 0 ? 0 : undefined
}

function oddPeriodOf(
  ledger: LedgerWithItems,
  item: Recurring,
  periods: Record<OddPeriod['which'], PayPeriod>,
): OddPeriod | undefined {
  if (item.frequency !== 'monthly' || !item.active) return undefined
  return (['this', 'next'] as const)
    .map((which) => ({ which, times: timesIn(ledger, item, periods[which]) ?? 1 }))
    .find(({ times }) => times !== 1)
}

export interface ItemOutlook {
  item: Recurring
  /** Its oldest open date. An item that is off, or has ended, has none. */
  next: ItemOccurrence | undefined
  oddPeriod: OddPeriod | undefined
}

/** Every item by its next due date, then those with none. */
export function itemOutlooks(ledger: LedgerWithItems, today: LocalDate): ItemOutlook[] {
  const payday = paydayRuleOf(ledger.settings)
  const periods = { this: payPeriodOf(today, payday), next: payPeriodOf(today, payday, 1) }
  const rank = ({ next, item }: ItemOutlook): string => `${next?.due ?? 'never'} ${item.name}`
  return ledger.recurring
    .pick(isLive)
    .map((item) => ({
      item,
      next: waitingDatesOf(ledger, item, today)[0] ?? comingDates(ledger, item, today, 1)[0],
      oddPeriod: oddPeriodOf(ledger, item, periods),
    }))
    .sort((a, b) => compareText(rank(a), rank(b)))
}

/** The first coming date of an income that belongs to a payday, yet lands in the period before it. */
export function incomeBeforePayday(
  ledger: LedgerWithItems,
  item: Recurring,
  today: LocalDate,
): { due: LocalDate; payday: LocalDate } | undefined {
  if (item.type !== 'income' || item.frequency !== 'monthly') return undefined
  for (const { nominal, due } of comingDates(ledger, item, today, 24)) {
    const payday = monthlyDate(monthOf(nominal), paydayRuleOf(ledger.settings))
    if (nominal >= payday.nominal && due < payday.due) return { due, payday: payday.due }
  }
  return undefined
}
