import { nearbyMomentLabel, type LocalDate } from '@payday/calendar'
import type { CaptureState } from './capture'

/** "Access on · connected · last alert Today 12:41". */
export function statusLine({ status }: CaptureState, today: LocalDate): string {
  if (!status) return 'Checking…'
  const { access, connected, lastAlertAt } = status
  if (!access) return 'Access off'
  return [
    'Access on',
    connected ? 'connected' : 'not connected',
    lastAlertAt ? `last alert: ${nearbyMomentLabel(lastAlertAt, today)}` : 'no alert yet',
  ].join(' · ')
}

export function missedTitle(count: number): string {
  return count === 1 ? 'An alert was missed' : `${count} alerts were missed`
}

export function hiddenTitle(count: number): string {
  return `Android hid the text of ${count === 1 ? 'an alert' : `${count} alerts`}`
}

/** Why payments may be missing, in a line for Home. The Inbox has the cure. */
export function captureProblem({ status, approved, failure }: CaptureState): string | undefined {
  if (failure !== null) return 'New card alerts could not be collected'
  if (!status || approved.length === 0) return undefined
  if (status.missed > 0) return missedTitle(status.missed)
  if (!status.access) return undefined
  if (!status.connected) return 'Card alerts are disconnected'
  return status.hidden.length > 0 ? hiddenTitle(status.hidden.length) : undefined
}
