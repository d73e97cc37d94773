import type { ReactNode } from 'react'
import { pickFolder, shareSheet } from '@/shared/files'
import { useColors } from '@/shared/theme'
import { Button, Meter, Notice, showSnack } from '@/shared/ui'
import { useExport } from '../model/use-export'

/** Sharing a file claims no success, since the share sheet does not tell whether it was kept. */
export function ExportButtons(): ReactNode {
  const [state, start] = useExport()
  const colors = useColors()
  const isBusy = state.step === 'writing'

  const handleSave = async (): Promise<void> => {
    if (pickFolder && (await start(pickFolder))) showSnack({ message: 'Backup saved' })
  }

  return (
    <>
      {state.step === 'failed' && (
        <Notice kind="error" title="The backup could not be exported" message={state.cause} />
      )}
      {state.step === 'done' && state.names.length > 1 && (
        <Notice
          title={`This backup is ${state.names.length} files`}
          message="Keep them together. A restore asks for each."
        />
      )}
      {state.step === 'done' && state.leftOut.length > 0 && (
        <Notice
          kind="warning"
          title={`Damaged records left out of the backup: ${state.leftOut.length}`}
          message={state.leftOut.slice(0, 3).join('\n')}
        />
      )}
      <Button
        label="Export a backup"
        variant="tonal"
        icon="share-social-outline"
        isBusy={isBusy}
        testID="backup-export"
        onPress={() => start(shareSheet)}
      />
      {pickFolder && (
        <Button
          label="Save a backup to a folder"
          variant="tonal"
          icon="download-outline"
          disabled={isBusy}
          testID="backup-save"
          onPress={handleSave}
        />
      )}
      {isBusy && state.share > 0 && <Meter share={state.share} color={colors.primary} />}
    </>
  )
}
