import {
  dateOf,
  isWithin,
  payPeriodOf,
  rangeLabel,
  weekdayDateLabel,
  type LocalDate,
} from '@payday/calendar'
import { paydayRuleOf, type Ledger, type Transaction } from '@payday/ledger'
import { useEffect } from 'react'
import { currentMoment } from '@/shared/clock'
import { showSnack, type Snack } from '@/shared/ui'
import { showPeriodOf, useChosenDay } from './chosen-day'
import { ledgerStore } from './store'

interface ListFilter {
  hides: (row: Transaction) => boolean
  clear: () => void
}

const filters = new Set<ListFilter>()

/** A list that leaves rows out says which, so that a save can tell when its row is one of them. */
export function useListFilter(filter: ListFilter): void {
  useEffect(() => {
    filters.add(filter)
    return () => void filters.delete(filter)
  }, [filter])
}

/** The name of the pay period that holds `date`, unless that is the one in view. */
export function periodOutOfSight({ settings }: Ledger, date: LocalDate): string | undefined {
  const today = dateOf(currentMoment())
  const period = payPeriodOf(date, paydayRuleOf(settings))
  const isInView = isWithin(useChosenDay.getState().day ?? today, period)
  return isInView ? undefined : rangeLabel(period, today)
}

function whereabouts(ledger: Ledger, row: Transaction, formerDate?: LocalDate): Snack | undefined {
  const [date, today] = [dateOf(row.occurredAt), dateOf(currentMoment())]
  const period = periodOutOfSight(ledger, date)
  const hiding = [...filters].filter(({ hides }) => hides(row))

  const handleShow = (): void => {
    hiding.forEach(({ clear }) => clear())
    showPeriodOf(isWithin(today, payPeriodOf(date, paydayRuleOf(ledger.settings))) ? null : date)
  }
  const action = { label: 'Show', onPress: handleShow }

  if (period) return { message: `Saved in ${period}`, action }
  if (hiding.length > 0) return { message: 'Saved, but the filter hides it', action }
  if (date === (formerDate ?? today)) return undefined
  return { message: `Saved on ${weekdayDateLabel(date, today)}` }
}

/** Says where a saved row went if that is out of sight: another period, a filter, or down the list. */
export function sayWhereItWent(id: string, formerDate?: LocalDate): void {
  const { ledger } = ledgerStore.state.getState()
  const row = ledger?.transactions.get(id)
  const snack = ledger && row && !row.deleted && whereabouts(ledger, row, formerDate)
  if (snack) showSnack(snack)
}
