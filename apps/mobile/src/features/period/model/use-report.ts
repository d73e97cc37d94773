import type { DateRange } from '@payday/calendar'
import { remembered, reportOf, type Ledger, type PeriodReport } from '@payday/ledger'
import { useLedger } from '@/entities/ledger'
import { usePeriod } from './use-period'

const reports = new WeakMap<Ledger, unknown>()

/** `reportOf`, worked out once for all the parts of a screen that ask for the same days. */
export function sharedReportOf(ledger: Ledger, { start, end }: DateRange): PeriodReport {
  const ofLedger = remembered(reports, ledger, () => new Map<string, PeriodReport>())
  return remembered(ofLedger, start + end, () => reportOf(ledger, { start, end }))
}

export function usePeriodReport(): PeriodReport {
  return sharedReportOf(useLedger(), usePeriod().period)
}
