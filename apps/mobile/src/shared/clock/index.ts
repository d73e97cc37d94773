export { currentMoment, onForeground, useMinute, useToday } from './clock'
export { drawnProgress, nextPaint } from './next-paint'
export { followTimeZone } from './time-zone'
export { usePainted } from './use-painted'
