import { comparableSpans, progressThrough } from '@payday/calendar'
import {
  categoryChanges,
  pieOf,
  spendingByCategory,
  withoutFixedCosts,
  type CategoryChange,
  type Entry,
  type Pie,
  type Slice,
} from '@payday/ledger'
import { create } from 'zustand'
import { useLedger } from '@/entities/ledger'
import { usePeriod, usePeriodReport } from '@/features/period'

/** Kept outside the screen, since it holds for the category's page and over a change of tab. */
const useFixedCosts = create(() => ({ areHidden: false }))

export function hideFixedCosts(areHidden: boolean): void {
  useFixedCosts.setState({ areHidden })
}

export interface PieView {
  pie: Pie
  /** The entries that the pie is made of. */
  entries: readonly Entry[]
  hidesFixedCosts: boolean
  /** The spending that is hidden. */
  leftOut: number
}

/** What the pie and its legend share. */
export interface PickProps {
  view: PieView
  picked: Slice | undefined
  onPick: (key: string | undefined) => void
}

export function usePie(): PieView {
  const { categories } = useLedger()
  const report = usePeriodReport()
  const hidesFixedCosts = useFixedCosts().areHidden
  const entries = hidesFixedCosts ? withoutFixedCosts(report.entries) : report.entries
  const byCategory = hidesFixedCosts ? spendingByCategory(entries) : report.byCategory
  const pie = pieOf({ categories }, byCategory)
  return { pie, entries, hidesFixedCosts, leftOut: report.expense - pie.total }
}

export interface Comparison {
  changes: readonly CategoryChange[]
  /** What the period is held against, in words. */
  basis: string
}

/** Null for a period that has not begun. */
export function useComparison(hidesFixedCosts: boolean): Comparison | null {
  const { categories, transactions, settings } = useLedger()
  const { period, payday, today } = usePeriod()
  if (period.start > today) return null
  const spans = comparableSpans(period, payday, today)
  // The last period may be shorter than this one has run.
  const { length } = progressThrough(spans.previous, today)
  const days = length === 1 ? 'day' : `${length} days`
  return {
    changes: categoryChanges({ categories, transactions, settings }, spans, { hidesFixedCosts }),
    basis: spans.isRunning ? `the first ${days} of last period` : 'the period before',
  }
}
