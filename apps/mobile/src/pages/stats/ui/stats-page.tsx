import { findSlice, type SpanChoice } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { PeriodStepper, type OtherSpan } from '@/features/period'
import { usePainted } from '@/shared/clock'
import { Screen } from '@/shared/ui'
import { usePie } from '../model/use-pie'
import { chooseSpan } from '../model/use-span'
import { CategoryChanges } from './category-changes'
import { Legend } from './legend'
import { MethodBars } from './method-bars'
import { PieCard } from './pie-card'
import { Trend } from './trend'

function yearStepperOf(choice: SpanChoice): OtherSpan | undefined {
  if (!('year' in choice)) return undefined
  const onStep = (offset: number): void => chooseSpan({ year: choice.year + offset })
  return { label: String(choice.year), steps: { unit: 'year', onStep } }
}

export function StatsPage(): ReactNode {
  const view = usePie()
  // A pick lasts from period to period, so that stepping follows one category.
  const [pickedKey, setPickedKey] = useState<string>()
  const picked = findSlice(view.pie, pickedKey)
  // The other charts are below the fold, and need not hold up the first frame.
  const isPieDrawn = usePainted()

  return (
    <Screen header={<PeriodStepper instead={yearStepperOf(view.span.choice)} />}>
      <PieCard view={view} picked={picked} onPick={setPickedKey} />
      {view.pie.total > 0 && <Legend view={view} picked={picked} onPick={setPickedKey} />}
      {isPieDrawn && (
        <>
          <MethodBars view={view} />
          <Trend />
          <CategoryChanges view={view} />
        </>
      )}
    </Screen>
  )
}
