export { HolidayOffer } from './ui/holiday-offer'
export { PaydayFields } from './ui/payday-fields'
