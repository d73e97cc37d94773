import type { Ledger } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { ledgerStore } from '@/entities/ledger'
import { useColors } from '@/shared/theme'
import { Button, hideSnack, Meter, Notice, showSnack } from '@/shared/ui'
import { usePickedBackup } from '../model/use-picked-backup'
import { RestoreSheet } from './restore-sheet'

interface RestoreButtonProps {
  variant?: 'tonal' | 'plain'
  /** Runs once the user has confirmed, before anything is replaced. */
  onBeforeRestore?: () => Promise<void>
}

export function RestoreButton({
  variant = 'tonal',
  onBeforeRestore,
}: RestoreButtonProps): ReactNode {
  const { backup, pick, discard } = usePickedBackup()
  const colors = useColors()
  const isChecking = backup.step === 'checking'

  const handleRestore = async (ledger: Ledger): Promise<void> => {
    await onBeforeRestore?.()
    await ledgerStore.restore(ledger)
    // An Undo that is still on offer belongs to the ledger that is gone.
    hideSnack()
    discard()
    // A snackbar outlives this screen, which a first ledger replaces with Home.
    showSnack({ message: 'Backup restored', testID: 'restore-done' })
  }

  return (
    <View className="gap-2">
      {backup.step === 'refused' && (
        <Notice
          kind="error"
          title={backup.title}
          message={`${backup.cause} Nothing was changed.`}
          testID="restore-error"
        />
      )}
      {backup.step === 'incomplete' && (
        <Notice
          title="This backup is several files"
          message={`Pick ${backup.missing} next. Nothing is changed until all are in.`}
          testID="restore-incomplete"
        />
      )}
      <Button
        label={
          isChecking ? `Checking the file… ${Math.floor(backup.share * 100)}%` : 'Restore a backup'
        }
        variant={variant}
        icon="folder-open-outline"
        isBusy={isChecking}
        testID="backup-restore"
        onPress={pick}
      />
      {isChecking && <Meter share={backup.share} color={colors.primary} />}
      {backup.step === 'valid' && (
        <RestoreSheet
          backup={backup.ledger}
          onConfirm={() => handleRestore(backup.ledger)}
          onClose={discard}
        />
      )}
    </View>
  )
}
