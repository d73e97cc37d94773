export { currentMoment, onForeground, useMinute, useToday } from './clock'
export { followTimeZone } from './time-zone'
