import { nearbyMomentLabel } from '@payday/calendar'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { useLedger } from '@/entities/ledger'
import { useToday } from '@/shared/clock'
import { Text } from '@/shared/ui'

export function LastBackup(): ReactNode {
  const { lastBackupAt } = useLedger().settings
  const today = useToday()
  return (
    <View className="gap-1 pb-1">
      <Text testID="last-backup">
        {lastBackupAt
          ? `Last backup: ${nearbyMomentLabel(lastBackupAt, today)}`
          : 'No backup made on this device yet'}
      </Text>
      <Text variant="small" tone="muted">
        A file with all your data. It is not encrypted, so keep it somewhere private.
      </Text>
    </View>
  )
}
