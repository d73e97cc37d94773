import { spanOf, type Span, type SpanChoice } from '@payday/ledger'
import { useChosenDay } from '@/entities/ledger'
import { usePeriod, viewState } from '@/features/period'

const ONE_PERIOD: SpanChoice = { periods: 1 }

/** It holds for a category's page too. */
export const useStatsView = viewState({ choice: ONE_PERIOD as SpanChoice, hidesFixedCosts: false })

// A run of periods ends with the one in view, and moves with it. A year does not, so it gives way.
useChosenDay.subscribe(() =>
  useStatsView.setState(({ choice }) => ({ choice: 'year' in choice ? ONE_PERIOD : choice })),
)

export function chooseSpan(choice: SpanChoice): void {
  useStatsView.setState({ choice })
}

export function hideFixedCosts(hidesFixedCosts: boolean): void {
  useStatsView.setState({ hidesFixedCosts })
}

export interface ChosenSpan extends Span {
  choice: SpanChoice
}

/** The pay periods that Stats adds up. */
export function useSpan(): ChosenSpan {
  const { period, payday, today } = usePeriod()
  const choice = useStatsView((view) => view.choice)
  return { ...spanOf(choice, period, payday, today), choice }
}
