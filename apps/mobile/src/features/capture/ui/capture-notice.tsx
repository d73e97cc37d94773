import type { ReactNode } from 'react'
import { Button, Notice } from '@/shared/ui'
import { collectAlerts, forgetMissedAlerts, resumeCapture, useCaptureState } from '../model/capture'
import { missedTitle } from '../model/status-line'
import { AccessNotice } from './access-notice'
import { HiddenNotice } from './hidden-notice'

/** The first thing that keeps alerts from arriving, with its cure. With none, it shows its children. */
export function CaptureNotice({ children }: { children?: ReactNode }): ReactNode {
  const { status, failure } = useCaptureState()
  if (failure !== null) {
    return (
      <Notice
        kind="error"
        title="New alerts could not be collected"
        message={`They are still waiting, so none is lost. ${failure}`}
        testID="capture-failure"
      >
        <Button label="Try again" testID="capture-retry" onPress={collectAlerts} />
      </Notice>
    )
  }
  if (!status) return null
  if (status.missed > 0) {
    return (
      <Notice
        kind="warning"
        title={missedTitle(status.missed)}
        message="The phone had no room to keep more. Free some storage, then compare your card statement with the ledger and add what is missing."
        testID="capture-missed"
      >
        <Button label="Got it" testID="capture-forget-missed" onPress={forgetMissedAlerts} />
      </Notice>
    )
  }
  if (!status.access) return <AccessNotice />
  if (!status.connected) {
    return (
      <Notice
        kind="warning"
        title="Android is not delivering alerts"
        message="Access is on, but the connection has dropped. If reconnecting does not help, turn the access off and on, and set this app’s battery use to Unrestricted."
        testID="capture-disconnected"
      >
        <Button label="Reconnect" testID="capture-reconnect" onPress={resumeCapture} />
      </Notice>
    )
  }
  return status.hidden.length > 0 ? <HiddenNotice alerts={status.hidden} /> : children
}
