import type { ReactNode } from 'react'
import { SwitchRow } from '@/shared/ui'
import type { IncomeMoves } from '../model/use-income-moves'

export function IncomeSwitches({ incomes }: { incomes: IncomeMoves }): ReactNode {
  const { items, movedIds, setIsMoved } = incomes
  return items.map(({ id, name }) => (
    <SwitchRow
      key={id}
      label={`Move ${name} to the new payday too`}
      testID="payday-move-item"
      value={movedIds.includes(id)}
      onChange={(isMoved) => setIsMoved(id, isMoved)}
    />
  ))
}
