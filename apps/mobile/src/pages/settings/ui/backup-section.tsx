import type { ReactNode } from 'react'
import { ExportButtons, LastBackup, RestoreButton, StorageNotices } from '@/features/backup'
import { leaveSharedLedger } from '@/features/sync'
import { Card, Section } from '@/shared/ui'

export function BackupSection(): ReactNode {
  return (
    <Section title="Backup">
      <Card className="gap-2">
        <StorageNotices />
        <LastBackup />
        <ExportButtons />
        <RestoreButton onBeforeRestore={leaveSharedLedger} />
      </Card>
    </Section>
  )
}
