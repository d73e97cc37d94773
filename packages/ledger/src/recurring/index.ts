export { answerFields, NO_LONGER_DUE, recordOccurrence, skipOccurrence } from './answer-commands'
export * from './item-commands'
export {
  amountsOf,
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
