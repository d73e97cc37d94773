import { moveMoment, timeOf } from '@payday/calendar'
import { lastUseCategoryId, saveTransaction, TRANSACTION_TYPES } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { newId, useLedger } from '@/entities/ledger'
import { usePeriod } from '@/features/period'
import { currentMoment } from '@/shared/clock'
import type { FormStart } from '../model/form-values'
import { TransactionForm } from './transaction-form'

export type NewFormParams = {
  type?: string
  valueCardId?: string
  /** Dates it in the pay period in view, on the day nearest to today. */
  inPeriod?: string
}

export function NewForm({ type, valueCardId, inPeriod }: NewFormParams): ReactNode {
  const ledger = useLedger()
  const { period, today, isCurrent } = usePeriod()

  // Fixed when the form opens, so that saving twice writes one row.
  const [start] = useState((): FormStart => {
    const now = currentMoment()
    const nearestDay = period.end < today ? period.end : period.start
    const card = type === 'expense' && valueCardId && ledger.valueCards.get(valueCardId)
    return {
      id: newId(),
      occurredAt: inPeriod && !isCurrent ? moveMoment(now, nearestDay, timeOf(now)) : now,
      type: TRANSACTION_TYPES.find((known) => known === type),
      valueCardId,
      categoryId: card ? lastUseCategoryId(ledger, card) : null,
    }
  })

  return (
    <TransactionForm
      start={start}
      isStored={false}
      onSubmit={(input, save) => save(saveTransaction(input))}
    />
  )
}
