import {
  isWithin,
  payPeriodOf,
  type LocalDate,
  type PaydayRule,
  type PayPeriod,
} from '@payday/calendar'
import { paydayRuleOf } from '@payday/ledger'
import { useEffect } from 'react'
import { showPeriodOf, useChosenDay, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'

interface ChosenPeriod {
  period: PayPeriod
  payday: PaydayRule
  today: LocalDate
  isCurrent: boolean
}

/** The pay period that Home, Transactions and Stats show together. */
export function usePeriod(): ChosenPeriod {
  const today = useToday()
  const { day } = useChosenDay()
  const payday = paydayRuleOf(useLedger().settings)
  const period = payPeriodOf(day ?? today, payday)
  const isCurrent = isWithin(today, period)

  // However the period in view came to hold today, from then on it follows today.
  useEffect(() => {
    if (isCurrent && day !== null) showPeriodOf(null)
  }, [isCurrent, day])

  return { period, payday, today, isCurrent }
}
