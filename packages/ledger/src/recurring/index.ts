export * from './answer-commands'
export { isGuessAt, itemsInOrder } from './items-in-order'
export { followRecordings } from './last-recorded'
export { amountsOf } from './terms'
export * from './item-commands'
export {
  comingDates,
  findOccurrence,
  occurrencesIn,
  keepsOldDay,
  skippedDates,
  waitingDates,
  waitingDatesOf,
  type ItemOccurrence,
} from './occurrences'
export * from './period-outlook'
export { planReminders, type Reminder } from './reminder-plan'
export * from './spend-today'
export * from './bill-commands'
export * from './bill-match'
export * from './payday-incomes'
