export { describeOutcome, figureOf, titleOf, treatmentLabel } from './model/wording'
export { AlertList, AlertsSheet } from './ui/alert-list'
export { SameQuestion } from './ui/same-question'
