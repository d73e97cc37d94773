export * from './answer-commands'
export { isGuessAt, itemsInOrder } from './items-in-order'
export { followRecordings } from './last-recorded'
export { amountsOf } from './terms'
export * from './item-commands'
export {
  comingDates,
  findItemDate,
  itemDatesIn,
  keepsOldDay,
  skippedDates,
  waitingDates,
  waitingDatesOf,
  type ItemDate,
} from './item-dates'
export * from './period-outlook'
export { planReminders, type Reminder } from './reminder-plan'
export * from './spend-today'
export * from './bill-commands'
export * from './bill-match'
export * from './payday-incomes'
