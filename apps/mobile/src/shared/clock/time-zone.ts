import { reloadAppAsync } from 'expo'
import { router } from 'expo-router'
import { onForeground } from './clock'

/** Hermes remembers the offset that `Date` uses, while `Intl` asks Android each time. */
function isZoneStale(): boolean {
  const now = new Date()
  const clock = new Intl.DateTimeFormat('en-GB', {
    hour: '2-digit',
    minute: '2-digit',
    hourCycle: 'h23',
  })
  const [hours, minutes] = clock.format(now).split(':').map(Number)
  return hours !== now.getHours() || minutes !== now.getMinutes()
}

/**
 * JavaScript outlives the screen on Android, and only a reload gives it a new time zone. One waits
 * for a return to a tab, so that no form loses its text. Returns the way to stop.
 */
export function followTimeZone(): () => void {
  return onForeground(() => {
    if (!router.canDismiss() && isZoneStale()) void reloadAppAsync('The time zone has changed')
  })
}
