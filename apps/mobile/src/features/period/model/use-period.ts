import {
  isWithin,
  payPeriodOf,
  type LocalDate,
  type MonthlyRule,
  type PayPeriod,
} from '@payday/calendar'
import { paydayRuleOf, reportOf, type PeriodReport } from '@payday/ledger'
import { create } from 'zustand'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'

/** A day in the chosen period. Null follows today, so the screens turn over on payday. */
const useChosenDay = create<{ day: LocalDate | null }>(() => ({ day: null }))

export function showPeriodOf(day: LocalDate | null): void {
  useChosenDay.setState({ day })
}

interface ChosenPeriod {
  period: PayPeriod
  payday: MonthlyRule
  today: LocalDate
  isCurrent: boolean
}

/** The pay period that Home, Transactions and Stats show together. */
export function usePeriod(): ChosenPeriod {
  const today = useToday()
  const { day } = useChosenDay()
  const payday = paydayRuleOf(useLedger().settings)
  const period = payPeriodOf(day ?? today, payday)
  return { period, payday, today, isCurrent: isWithin(today, period) }
}

export function usePeriodReport(): PeriodReport {
  const { categories, transactions, settings } = useLedger()
  const { start, end } = usePeriod().period
  return reportOf({ categories, transactions, settings }, { start, end })
}
