import { useState, type ReactNode } from 'react'
import { ledgerStore } from '@/entities/ledger'
import { stopCapture } from '@/features/capture'
import { showPeriodOf } from '@/features/period'
import { leaveSharedLedger, useMembership } from '@/features/sync'
import { forgetSharedFiles } from '@/shared/files'
import { Button, ConfirmSheet, hideSnack, Text } from '@/shared/ui'

async function deleteAllData(): Promise<void> {
  await leaveSharedLedger()
  await stopCapture()
  forgetSharedFiles()
  await ledgerStore.replace(null)
  // An Undo that is still on offer, and the period in view, belong to the ledger that is gone.
  hideSnack()
  showPeriodOf(null)
}

export function DeleteAllButton(): ReactNode {
  const [isAsking, setIsAsking] = useState(false)
  const isSharing = useMembership() !== undefined
  return (
    <>
      <Button
        label="Delete all data"
        variant="plain-danger"
        testID="delete-all"
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <ConfirmSheet
          title="Delete all data?"
          confirmLabel="Delete everything"
          isDestructive
          onConfirm={deleteAllData}
          onClose={() => setIsAsking(false)}
        >
          <Text tone="muted">
            Every record and setting on this device is erased. Only a backup can bring them back.
            {isSharing && ' You leave the shared ledger, and its other members lose nothing.'}
          </Text>
        </ConfirmSheet>
      )}
    </>
  )
}
