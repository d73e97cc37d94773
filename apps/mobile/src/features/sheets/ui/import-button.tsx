import type { Command, Ledger } from '@payday/ledger'
import type { ReactNode } from 'react'
import { View } from 'react-native'
import { perform } from '@/entities/ledger'
import { nextPaint } from '@/shared/clock'
import { useColors } from '@/shared/theme'
import { Button, Meter, Notice, showSnack } from '@/shared/ui'
import { importSheet, type Preview } from '../model/import-sheet'
import { noteImport, useImportUndo } from '../model/last-import'
import { usePickedSheet } from '../model/use-picked-sheet'
import { rowCount } from '../model/wording'
import { PreviewSheet } from './preview-sheet'

interface SheetImportButtonProps {
  variant?: 'tonal' | 'plain'
  /** On a device with no ledger: the one to start, with the imported rows in it. */
  firstLedger?: () => Ledger
}

async function takeBack(undo: Command): Promise<void> {
  if (await perform(undo)) showSnack({ message: 'The imported rows were removed' })
}

export function SheetImportButton({
  variant = 'tonal',
  firstLedger,
}: SheetImportButtonProps): ReactNode {
  const { picked, pick, show, discard } = usePickedSheet(firstLedger)
  const lastUndo = useImportUndo()
  const colors = useColors()
  const isReading = picked.step === 'reading'

  const handleImport = async (preview: Preview): Promise<void> => {
    const { added } = preview.plan
    await nextPaint()
    const undo = added > 0 ? await importSheet(preview) : undefined
    if (undo) noteImport(undo)
    discard()
    // A snackbar outlives this screen, which a first ledger replaces with Home.
    showSnack({
      message: undo ? `${rowCount(added)} imported` : 'Nothing was added',
      action: undo && { label: 'Undo', onPress: () => void takeBack(undo) },
      testID: 'import-done',
    })
  }

  return (
    <View className="gap-2">
      {picked.step === 'refused' && (
        <Notice
          kind="error"
          title="This file cannot be imported"
          message={`${picked.cause} Nothing was changed.`}
          testID="import-error"
        />
      )}
      <Button
        label={
          isReading
            ? `Reading the file… ${Math.floor(picked.share * 100)}%`
            : 'Import a spreadsheet'
        }
        variant={variant}
        icon="download-outline"
        isBusy={isReading}
        testID="sheet-import"
        onPress={pick}
      />
      {isReading && <Meter share={picked.share} color={colors.primary} />}
      {lastUndo && (
        <Button
          label="Remove the imported rows"
          variant="plain"
          testID="import-undo"
          onPress={() => takeBack(lastUndo)}
        />
      )}
      {picked.step === 'read' && (
        <PreviewSheet
          preview={picked.preview}
          onChange={show}
          onConfirm={() => handleImport(picked.preview)}
          onClose={discard}
        />
      )}
    </View>
  )
}
