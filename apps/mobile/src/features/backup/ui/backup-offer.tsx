import { declineBackup, isBackupOffered } from '@payday/ledger'
import { useState, type ReactNode } from 'react'
import { View } from 'react-native'
import { perform, useHasHistory, useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Button, IconButton, Sheet, Text } from '@/shared/ui'
import { ExportButtons } from './export-buttons'
import { LastBackup } from './last-backup'

/** Home's one quiet line. Its sheet outlives it, since an export is what makes the line go. */
export function BackupOffer(): ReactNode {
  const ledger = useLedger()
  const today = useToday()
  const isOffered = useHasHistory() && isBackupOffered(ledger, today)
  const [isOpen, setIsOpen] = useState(false)
  return (
    <>
      {isOffered && (
        <View className="flex-row items-center pl-1" testID="backup-offer">
          <Text variant="small" tone="muted" className="flex-1">
            No recent backup
          </Text>
          <Button
            label="Back up"
            variant="plain"
            testID="backup-offer-open"
            onPress={() => setIsOpen(true)}
          />
          <IconButton
            icon="close"
            label="No backup this pay period"
            tone="muted"
            testID="backup-offer-dismiss"
            onPress={() => perform(declineBackup)}
          />
        </View>
      )}
      {isOpen && (
        <Sheet title="Back up your ledger" onClose={() => setIsOpen(false)}>
          <View className="gap-2">
            <LastBackup />
            <ExportButtons />
          </View>
        </Sheet>
      )}
    </>
  )
}
