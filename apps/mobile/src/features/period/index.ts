export { showPeriodOf } from '@/entities/ledger'
export { usePeriod } from './model/use-period'
export { usePeriodReport } from './model/use-report'
export { PeriodStepper } from './ui/period-stepper'
