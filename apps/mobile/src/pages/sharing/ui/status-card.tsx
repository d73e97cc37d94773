import { useTransition, type ReactNode } from 'react'
import { StatusLabel, syncNow, type SyncStatus } from '@/features/sync'
import { Button, Card, LiveRegion, Text } from '@/shared/ui'
import { changeCount } from '../model/wording'

export function StatusCard({ status }: { status: SyncStatus }): ReactNode {
  const { cause, waiting, state } = status
  const [isBusy, startWork] = useTransition()
  const notes = [cause && `${cause}.`, waiting > 0 && `${changeCount(waiting)} to send.`]
  return (
    <Card>
      <LiveRegion className="gap-1">
        <StatusLabel line={status} isLarge />
        <Text variant="small" tone="muted" testID="sync-detail">
          {notes.filter(Boolean).join(' ') || 'Changes go both ways while the app is open.'}
        </Text>
      </LiveRegion>
      {state !== 'lockedOut' && (
        <Button
          label="Sync now"
          variant="tonal"
          testID="sync-now"
          isBusy={isBusy}
          onPress={() => startWork(syncNow)}
        />
      )}
    </Card>
  )
}
