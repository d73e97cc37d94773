import {
  categoryChanges,
  periodsOnRecord,
  pieOf,
  recordedRange,
  spendingByCategory,
  withoutFixedCosts,
  type CategoryChange,
  type Entry,
  type PeriodReport,
  type Pie,
  type Slice,
} from '@payday/ledger'
import { useLedger } from '@/entities/ledger'
import { sharedReportOf } from '@/features/period'
import { useSpan, useStatsView, type ChosenSpan } from './use-span'
import { basisOf } from './wording'

export interface PieView {
  span: ChosenSpan
  /** All of the span, fixed costs included. */
  report: PeriodReport
  pie: Pie
  /** The entries that the pie is made of. */
  entries: readonly Entry[]
  hidesFixedCosts: boolean
  /** The spending that is hidden. */
  leftOut: number
  /** How many periods an average is taken over. Undefined for a span of one. */
  averagedOver: number | undefined
}

/** What the pie and its legend share. */
export interface PickProps {
  view: PieView
  picked: Slice | undefined
  onPick: (key: string | undefined) => void
}

function shownOf(
  report: PeriodReport,
  hidesFixedCosts: boolean,
): Pick<PeriodReport, 'entries' | 'byCategory'> {
  if (!hidesFixedCosts) return report
  const entries = withoutFixedCosts(report.entries)
  return { entries, byCategory: spendingByCategory(entries) }
}

export function usePie(): PieView {
  const ledger = useLedger()
  const span = useSpan()
  const hidesFixedCosts = useStatsView((view) => view.hidesFixedCosts)
  const report = sharedReportOf(ledger, span)
  const { entries, byCategory } = shownOf(report, hidesFixedCosts)
  const pie = pieOf(ledger, byCategory)
  const averagedOver =
    span.periods.length > 1 ? periodsOnRecord(span, recordedRange(ledger)) : undefined
  const leftOut = report.expense - pie.total
  return { span, report, pie, entries, hidesFixedCosts, leftOut, averagedOver }
}

export interface Comparison {
  changes: readonly CategoryChange[]
  /** What the span is held against, in words. */
  basis: string
}

/** Null for a span that has not begun. */
export function useComparison(
  { span, report }: PieView,
  hidesFixedCosts: boolean,
): Comparison | null {
  const ledger = useLedger()
  if (!span.before) return null
  const now = shownOf(report, hidesFixedCosts).byCategory
  const before = shownOf(sharedReportOf(ledger, span.before), hidesFixedCosts).byCategory
  return { changes: categoryChanges(ledger, now, before), basis: basisOf(span.choice, span.before) }
}
