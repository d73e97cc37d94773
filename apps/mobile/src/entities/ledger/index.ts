export { showPeriodOf, useChosenDay } from './model/chosen-day'
export {
  CARD_KIND_LABELS,
  METHOD_LABELS,
  METHOD_OPTIONS,
  optionsOf,
  TYPE_LABELS,
  WEEKEND_RULE_LABELS,
  weekendRuleOptions,
} from './model/labels'
export { openLedger } from './model/open-ledger'
export { offerUndo, perform, performDeletion, saveForm } from './model/perform'
export { removeTransaction } from './model/remove-transaction'
export { rowTitle } from './model/row-name'
export { ledgerStore, newId, useHasHistory, useLedger, useLedgerState } from './model/store'
export { useNameReading } from './model/use-name-reading'
export { useStorageWatch } from './model/use-storage-watch'
export { periodOutOfSight, sayWhereItWent, useListFilter } from './model/whereabouts'
export { BudgetBar } from './ui/budget-bar'
export { CategoryBadge } from './ui/category-badge'
export { CategoryControl } from './ui/category-control'
export { DatePreview } from './ui/date-preview'
export { editTransaction, EntryRow } from './ui/entry-row'
export { NoEntries } from './ui/no-entries'
export { WithHistory } from './ui/with-history'
