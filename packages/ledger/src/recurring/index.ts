export * from './answer-commands'
export { itemsInOrder } from './items-in-order'
export { followRecordings } from './last-recorded'
export { amountsOf } from './terms'
export * from './item-commands'
export {
  comingDates,
  findItemDate,
  itemDatesIn,
  skippedDates,
  waitingDates,
  type ItemDate,
} from './item-dates'
export * from './period-outlook'
export { planReminders, type Reminder } from './reminder-plan'
export * from './spend-today'
export { billInput, registerAsBill, setApartFromBills } from './bill-commands'
export { billFor, type BillMatch } from './bill-match'
export * from './payday-incomes'
