import { nearbyMomentLabel } from '@payday/calendar'
import { useState, type ReactNode } from 'react'
import type { HiddenAlert } from '@/shared/card-alert-source'
import { useToday } from '@/shared/clock'
import { Button, Notice } from '@/shared/ui'
import { appNameOf } from '../model/apps'
import { forgetHiddenAlerts, useCaptureState } from '../model/capture'
import { CURES } from '../model/cures'
import { hiddenTitle } from '../model/status-line'
import { CureSheet } from './cure-sheet'

const MOST_LISTED = 3

/** Says where and when, so that the user can look each alert up in its own app. */
export function HiddenNotice({ alerts }: { alerts: readonly HiddenAlert[] }): ReactNode {
  const today = useToday()
  const installed = useCaptureState((state) => state.installed)
  const [isCureOpen, setIsCureOpen] = useState(false)
  const lines = alerts
    .slice(-MOST_LISTED)
    .map(
      ({ packageName, postedAt }) =>
        `${appNameOf(packageName, installed)} · ${nearbyMomentLabel(postedAt, today)}`,
    )
  if (alerts.length > MOST_LISTED) lines.push(`and ${alerts.length - MOST_LISTED} earlier`)

  return (
    <>
      <Notice
        kind="warning"
        title={hiddenTitle(alerts.length)}
        message={`${lines.join('\n')}\nLook in that app, and add any payment yourself.`}
        testID="capture-hidden"
      >
        <Button
          label="Stop Android hiding them"
          testID="capture-hidden-help"
          onPress={() => setIsCureOpen(true)}
        />
        <Button
          label="Got it"
          variant="plain"
          className="-my-2"
          testID="capture-forget-hidden"
          onPress={() => forgetHiddenAlerts(alerts)}
        />
      </Notice>
      {isCureOpen && <CureSheet cure={CURES.hidden} onClose={() => setIsCureOpen(false)} />}
    </>
  )
}
