import { incomesLeftBehind, type PaydaySettings, type Recurring } from '@payday/ledger'
import { useState } from 'react'
import { useWatch, type Control } from 'react-hook-form'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'

export interface IncomeMoves {
  payday: PaydaySettings
  items: readonly Recurring[]
  movedIds: readonly string[]
  setIsMoved: (id: string, isMoved: boolean) => void
}

/** The income items that the form's payday would leave behind. Each moves unless the user says not. */
export function useIncomeMoves(control: Control<PaydaySettings>): IncomeMoves {
  const [paydayDay, paydayWeekendRule, holidays] = useWatch({
    control,
    name: ['paydayDay', 'paydayWeekendRule', 'holidays'],
  })
  const payday = { paydayDay, paydayWeekendRule, holidays }
  const items = incomesLeftBehind(useLedger(), payday, useToday())
  const [answers, setAnswers] = useState<Record<string, boolean>>({})
  return {
    payday,
    items,
    movedIds: items.map(({ id }) => id).filter((id) => answers[id] ?? true),
    setIsMoved: (id, isMoved) => setAnswers({ ...answers, [id]: isMoved }),
  }
}
