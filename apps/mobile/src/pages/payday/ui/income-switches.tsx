import { weekdayDateLabel, type LocalDate } from '@payday/calendar'
import { incomeDatesAfter } from '@payday/ledger'
import type { ReactNode } from 'react'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { SwitchRow } from '@/shared/ui'
import type { IncomeMoves } from '../model/use-income-moves'

interface IncomeSwitchesProps {
  incomes: IncomeMoves
  /** Without it, the payday was always this. */
  firstPayday?: LocalDate
}

export function IncomeSwitches({ incomes, firstPayday }: IncomeSwitchesProps): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const { payday, items, movedIds, setIsMoved } = incomes
  return items.map((item) => {
    const isMoved = movedIds.includes(item.id)
    const dates = incomeDatesAfter(ledger, { payday, firstPayday }, { item, isMoved }, today)
    const labels = dates.map((date) => weekdayDateLabel(date, today))
    return (
      <SwitchRow
        key={item.id}
        label={`Move ${item.name} to the new payday too`}
        detail={labels.length > 0 ? `Due ${labels.join(', then ')}` : undefined}
        testID="payday-move-item"
        value={isMoved}
        onChange={(value) => setIsMoved(item.id, value)}
      />
    )
  })
}
